import {DepartmentPathIndex} from './department_paths';
import {orderByManager, type ManagerRejectionReason} from './order_by_manager';
import {hasUnsharedPassword} from './temporary_password';
import {validateUserRow, type ImportedProfile, type InvalidRowReason} from './validate_user_row';

import type {UserCsvRow} from './parse_user_csv';
import type {Department} from '../entities/organization';
import type {User} from '../entities/user';

export type ImportSkipReason = 'account_exists' | 'duplicate_row';
export type ImportRejectionReason = InvalidRowReason | ManagerRejectionReason | 'conflicting_duplicate';

export type PlannedUser = ImportedProfile & {line: number};
type ExcludedRow<Reason> = Pick<PlannedUser, 'line' | 'email' | 'displayName'> & {reason: Reason};

/** Every row of the file is in exactly one of the first four lists. */
export type ImportPlan = {

    /** Managers come before their reports, so an interrupted import leaves no reference to a missing manager. */
    usersToCreate: PlannedUser[];

    /** Accounts from an import whose passwords were never shared. They get a new password; their profiles stay as they are. */
    usersToReissue: PlannedUser[];
    skippedRows: Array<ExcludedRow<ImportSkipReason>>;
    rejectedRows: Array<ExcludedRow<ImportRejectionReason>>;
    departmentPathsToCreate: string[][];
};

type Directory = {users: User[]; departments: Department[]};

function excludeRow<Reason extends string>({line, email, displayName}: PlannedUser, reason: Reason): ExcludedRow<Reason> {
    return {line, email, displayName, reason};
}

function hasSameProfile(first: PlannedUser, second: PlannedUser): boolean {
    return JSON.stringify({...first, line: 0}) === JSON.stringify({...second, line: 0});
}

function compareLines(first: {line: number}, second: {line: number}): number {
    return first.line - second.line;
}

/** Returns the valid rows, and adds the others to `plan`. */
function filterValidRows(rows: UserCsvRow[], plan: ImportPlan): PlannedUser[] {
    const validRows: PlannedUser[] = [];
    for (const row of rows) {
        const result = validateUserRow(row);
        if ('profile' in result) {
            validRows.push({...result.profile, line: row.line});
        } else {
            plan.rejectedRows.push({line: row.line, email: row.email, displayName: row.name, reason: result.reason});
        }
    }
    return validRows;
}

/** Returns one row per e-mail, and adds the others to `plan`. Rows that share an e-mail but differ are all rejected. */
function filterUniqueRows(rows: PlannedUser[], plan: ImportPlan): PlannedUser[] {
    const firstRowsByEmail = new Map<string, PlannedUser>();
    const conflictingEmails = new Set<string>();
    for (const row of rows) {
        const firstRow = firstRowsByEmail.get(row.email);
        if (!firstRow) {
            firstRowsByEmail.set(row.email, row);
        } else if (!hasSameProfile(firstRow, row)) {
            conflictingEmails.add(row.email);
        }
    }

    const uniqueRows: PlannedUser[] = [];
    for (const row of rows) {
        if (conflictingEmails.has(row.email)) {
            plan.rejectedRows.push(excludeRow(row, 'conflicting_duplicate'));
        } else if (firstRowsByEmail.get(row.email) === row) {
            uniqueRows.push(row);
        } else {
            plan.skippedRows.push(excludeRow(row, 'duplicate_row'));
        }
    }
    return uniqueRows;
}

/** Returns the rows that have no account yet, and adds the others to `plan`. */
function filterNewRows(rows: PlannedUser[], users: User[], plan: ImportPlan): PlannedUser[] {
    const usersByEmail = new Map(users.map((user) => [user.email, user]));
    const newRows: PlannedUser[] = [];
    for (const row of rows) {
        const user = usersByEmail.get(row.email);
        if (!user) {
            newRows.push(row);
        } else if (hasUnsharedPassword(user)) {
            plan.usersToReissue.push(row);
        } else {
            plan.skippedRows.push(excludeRow(row, 'account_exists'));
        }
    }
    return newRows;
}

/** Decides what importing `rows` into `directory` does with each row. It writes nothing. */
export function planUserImport(rows: UserCsvRow[], directory: Directory): ImportPlan {
    const plan: ImportPlan = {usersToCreate: [], usersToReissue: [], skippedRows: [], rejectedRows: [], departmentPathsToCreate: []};
    const validRows = filterValidRows(rows, plan);
    const uniqueRows = filterUniqueRows(validRows, plan);
    const newRows = filterNewRows(uniqueRows, directory.users, plan);

    const {orderedRows, rejections} = orderByManager(newRows, directory.users.map((user) => user.email));
    const rejectedEmails = new Set<string | null>(plan.rejectedRows.map((row) => row.email.toLowerCase()));
    for (const {row, reason} of rejections) {
        plan.rejectedRows.push(excludeRow(row, rejectedEmails.has(row.managerEmail) ? 'manager_rejected' : reason));
    }

    const pathIndex = new DepartmentPathIndex(directory.departments);
    plan.usersToCreate = orderedRows.map((row) => ({...row, departmentPath: pathIndex.resolvePath(row.departmentPath)}));
    plan.departmentPathsToCreate = pathIndex.addedPaths;
    plan.skippedRows.sort(compareLines);
    plan.rejectedRows.sort(compareLines);
    return plan;
}
