import * as z from 'zod/v3';

import {createLengthCheck, emailSchema, idSchema, nameSchema, passwordSchema, roleSchema, titleSchema, uuidSchema} from '../fields';
import {languageSchema} from '../languages';
import {IMPORT_BATCH_SIZE, MAX_IMPORT_ROW_COUNT} from '../user_import/import_limits';
import {importedProfileSchema} from '../user_import/validate_user_row';

import type {Conversation} from '../entities/conversation';

export const MAX_MOVED_USER_COUNT = 500;
const MAX_REJECTION_REASON_LENGTH = 500;

export const rejectionReasonSchema = z.string().trim().superRefine(createLengthCheck(1, MAX_REJECTION_REASON_LENGTH));

/** The fields of a user that an admin sets. */
export const userProfileSchema = z.object({
    email: emailSchema,
    displayName: nameSchema,
    title: titleSchema,
    departmentId: idSchema.nullable(),
    managerId: idSchema.nullable(),
    role: roleSchema,
    preferredLanguage: languageSchema,
});

/** `managerEmail` belongs to an existing user or to an earlier row. */
const importRowSchema = importedProfileSchema.extend({
    temporaryPassword: passwordSchema,

    // True allows replacing a temporary password that another import set and never confirmed as shared.
    reissuePassword: z.boolean(),
});

export const adminRequestSchemas = {
    createUserAccount: userProfileSchema.extend({temporaryPassword: passwordSchema}),

    // An absent field keeps its value, so a form sends only the fields that changed.
    updateUserAccount: userProfileSchema.partial().extend({userId: idSchema}),
    setAccountStatus: z.object({userId: idSchema, status: z.enum(['active', 'suspended'])}),
    resetUserPassword: z.object({userId: idSchema, temporaryPassword: passwordSchema}),
    revokeUserSessions: z.object({userId: idSchema}),
    deleteUserAccount: z.object({userId: idSchema}),
    moveUsers: z.object({userIds: z.array(idSchema).min(1).max(MAX_MOVED_USER_COUNT), departmentId: idSchema.nullable()}),

    // The client generates one `importId` for all batches of a run. Repeating a request is safe.
    importUsers: z.object({
        importId: uuidSchema,
        rows: z.array(importRowSchema).min(1).max(IMPORT_BATCH_SIZE).refine(
            (rows) => new Set(rows.map((row) => row.email)).size === rows.length,
            'rows contains a duplicate email',
        ),
    }),

    // Called after the admin has shared the passwords of `userIds`. Until then, a later import offers to reissue them.
    confirmPasswordsShared: z.object({importId: uuidSchema, userIds: z.array(idSchema).min(1).max(MAX_IMPORT_ROW_COUNT)}),

    // `cursor` is null for the first page, then the previous page's `nextCursor`. `conversationId` selects that one group.
    listGroups: z.object({cursor: idSchema.nullable(), conversationId: idSchema.optional()}),
    setGroupArchived: z.object({conversationId: idSchema, archived: z.boolean()}),

    addDepartment: z.object({name: nameSchema, parentId: idSchema.nullable()}),
    renameDepartment: z.object({departmentId: idSchema, name: nameSchema}),

    // `index` is the final position among the children of `parentId`. Null, or an index past the end, appends.
    moveDepartment: z.object({departmentId: idSchema, parentId: idSchema.nullable(), index: z.number().int().safe().min(0).nullable()}),
    removeDepartment: z.object({departmentId: idSchema}),

    decideDeletionRequest: z.discriminatedUnion('decision', [
        z.object({userId: idSchema, decision: z.literal('approved')}),
        z.object({userId: idSchema, decision: z.literal('rejected'), rejectionReason: rejectionReasonSchema}),
    ]),
    updateOrganization: z.object({name: nameSchema.optional(), pushPreviewEnabled: z.boolean().optional()}),
};

export type UserProfile = z.output<typeof userProfileSchema>;
export type ImportRow = z.output<typeof importRowSchema>;

/** The row's `temporaryPassword` is in effect exactly when the result has a `userId`. */
export type ImportRowResult = {email: string} & (
    | {outcome: 'created' | 'password_reissued'; userId: string}
    | {outcome: 'skipped'}
    | {outcome: 'rejected'; reason: 'email_in_use' | 'manager_not_found'}
);

/** What an admin can see of any group. It holds no message content. */
export type GroupSummary = Pick<Conversation, 'id' | 'avatarKey' | 'ownerId' | 'archived' | 'memberIds' | 'lastMessageAt'> & {name: string};

/** Access has ended in both cases. With `completed` false, a scheduled function removes the remaining data. */
type DeletionProgress = {completed: boolean};

export type AdminResponses = {
    createUserAccount: {userId: string};
    updateUserAccount: null;
    setAccountStatus: null;
    resetUserPassword: null;
    revokeUserSessions: null;
    deleteUserAccount: DeletionProgress;
    moveUsers: null;

    /** One result per row, in the order of `rows`. */
    importUsers: {results: ImportRowResult[]};

    /** `staleUserIds` are the users whose password another import has replaced since. */
    confirmPasswordsShared: {staleUserIds: string[]};
    listGroups: {groups: GroupSummary[]; nextCursor: string | null};
    setGroupArchived: null;
    addDepartment: {departmentId: string};
    renameDepartment: null;
    moveDepartment: null;
    removeDepartment: null;
    decideDeletionRequest: DeletionProgress;
    updateOrganization: null;
};

export type AdminRefusalReason =
    | 'email_in_use'
    | 'manager_not_found'
    | 'manager_cycle'
    | 'own_account'
    | 'department_not_found'
    | 'department_name_in_use'
    | 'department_not_empty'
    | 'department_cycle'
    | 'deletion_request_not_pending';
