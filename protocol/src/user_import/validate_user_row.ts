import * as z from 'zod/v3';

import {emailSchema, nameSchema, roleSchema, titleSchema, type Role} from '../fields';
import {DEFAULT_LANGUAGE, languageSchema} from '../languages';
import {normalizeSearchText} from '../search_text';

import {parseDepartmentPath} from './department_paths';
import {MAX_IMPORT_DEPARTMENT_DEPTH} from './import_limits';
import {parseLanguage} from './parse_language';

import type {UserCsvRow} from './parse_user_csv';

export const importedProfileSchema = z.object({
    email: emailSchema,
    displayName: nameSchema,
    title: titleSchema,

    // Department names from the top level down. The server creates the missing ones.
    departmentPath: z.array(nameSchema).max(MAX_IMPORT_DEPARTMENT_DEPTH),
    managerEmail: emailSchema.nullable(),
    role: roleSchema,
    preferredLanguage: languageSchema,
});

export type ImportedProfile = z.output<typeof importedProfileSchema>;

const INVALID_FIELD_REASONS = {
    email: 'invalid_email',
    displayName: 'invalid_name',
    title: 'invalid_title',
    departmentPath: 'invalid_department',
    managerEmail: 'invalid_manager_email',
    role: 'invalid_role',
    preferredLanguage: 'invalid_language',
} as const;

export type InvalidRowReason = 'extra_cells' | typeof INVALID_FIELD_REASONS[keyof ImportedProfile];

const ROLES_BY_NAME = new Map<string, Role>([
    ['', 'member'],
    ['member', 'member'],
    ['user', 'member'],
    ['employee', 'member'],
    ['admin', 'admin'],
    ['administrator', 'admin'],
]);

/** Removes differences of case, accents and character width, and a final period. */
function normalizeKeyword(cell: string): string {
    return normalizeSearchText(cell).replace(/\.$/, '');
}

/** Returns the profile that `row` describes, or the reason for its first invalid cell. */
export function validateUserRow(row: UserCsvRow): {profile: ImportedProfile} | {reason: InvalidRowReason} {
    if (row.hasExtraCells) {
        return {reason: 'extra_cells'};
    }

    const result = importedProfileSchema.safeParse({
        email: row.email.normalize('NFKC'),
        displayName: row.name,
        title: row.title,
        departmentPath: parseDepartmentPath(row.department),
        managerEmail: row.managerEmail.normalize('NFKC') || null,
        role: ROLES_BY_NAME.get(normalizeKeyword(row.role)),
        preferredLanguage: row.language ? parseLanguage(normalizeKeyword(row.language)) : DEFAULT_LANGUAGE,
    });
    if (result.success) {
        return {profile: result.data};
    }
    const invalidField = result.error.issues[0]?.path[0] as keyof ImportedProfile;
    return {reason: INVALID_FIELD_REASONS[invalidField]};
}
