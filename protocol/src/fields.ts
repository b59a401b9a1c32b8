import * as z from 'zod/v3';

import {
    MAX_EMAIL_LENGTH,
    MAX_GROUP_NAME_LENGTH,
    MAX_NAME_LENGTH,
    MAX_PASSWORD_LENGTH,
    MAX_TEXT_LENGTH,
    MAX_TITLE_LENGTH,
    MIN_PASSWORD_LENGTH,
} from './limits';

/** Returns a refinement of a string's length in code points. zod's `min` and `max` count an emoji as two UTF-16 code units. */
export function createLengthCheck(minimum: number, maximum: number): (text: string, context: z.RefinementCtx) => void {
    return (text, context) => {
        const codePointCount = Array.from(text).length;
        if (codePointCount < minimum) {
            context.addIssue({code: 'too_small', type: 'string', minimum, inclusive: true});
        } else if (codePointCount > maximum) {
            context.addIssue({code: 'too_big', type: 'string', maximum, inclusive: true});
        }
    };
}

/** A document id. The character set keeps it one segment of a Firestore path or a storage key. */
export const idSchema = z.string().regex(/^[A-Za-z0-9][A-Za-z0-9_-]{0,127}$/);
export const uuidSchema = z.string().uuid();

export const emailSchema = z.string().trim().toLowerCase().min(1).max(MAX_EMAIL_LENGTH).pipe(z.string().email());
export const passwordSchema = z.string().superRefine(createLengthCheck(MIN_PASSWORD_LENGTH, MAX_PASSWORD_LENGTH));

/** The name of a user, a department or an organization. */
export const nameSchema = z.string().trim().superRefine(createLengthCheck(1, MAX_NAME_LENGTH));
export const titleSchema = z.string().trim().superRefine(createLengthCheck(0, MAX_TITLE_LENGTH));
export const roleSchema = z.enum(['member', 'admin']);
export const groupNameSchema = z.string().trim().superRefine(createLengthCheck(1, MAX_GROUP_NAME_LENGTH));

/** The length is in UTF-16 code units, as in firestore.rules. */
export const messageTextSchema = z.string().trim().min(1).max(MAX_TEXT_LENGTH);

export type Role = z.output<typeof roleSchema>;
