import {
    buildImportBatches,
    formatPasswordCsv,
    MAX_IMPORT_FILE_SIZE_BYTES,
    parseUserCsv,
    planUserImport,
    type ImportPlan,
    type ImportRow,
    type ImportRowResult,
    type UserCsvError,
    type UserCsvResult,
} from '@lanyard/protocol';
import {randomUUID} from 'expo-crypto';

import {getPasswordFileLocation} from '@managers/password_files';

import {runAction, runCallableAction, runOnlineAction, type ActionResult} from '../action_result';

import {getSecureRandomBytes} from './admin_users';

import type {Session} from '@managers/session/session';
import type {PickedFile} from '@services/media/document_picker';
import type {FileService} from '@services/media/files';

export type ImportFile = {fileName: string} & (
    | {plan: ImportPlan; ignoredHeaders: string[]; error?: undefined}
    | {plan?: undefined; error: UserCsvError}
);

/** One execution of an ImportPlan. Its passwords exist only in memory. */
export type ImportRun = {
    importId: string;
    rowCount: number;
    pendingBatches: ImportRow[][];
    processedRows: Array<ImportRow & ImportRowResult>;
};

async function readUserCsv(files: FileService, {uri, sizeBytes}: PickedFile): Promise<UserCsvResult> {
    try {
        // A cloud provider can report a `sizeBytes` of 0 to the picker.
        if (Math.max(sizeBytes, await files.getFileSize(uri) ?? 0) > MAX_IMPORT_FILE_SIZE_BYTES) {
            return {error: {reason: 'file_too_large'}};
        }
        return parseUserCsv(await files.readTextFile(uri));
    } finally {
        await files.deleteTemporaryFile(uri);
    }
}

/** Lets the admin pick a file and plans its import without writing anything. The data is null if they cancel. */
export function pickImportFile({services, store}: Session): Promise<ActionResult<ImportFile | null>> {
    return runAction(async () => {
        // Providers disagree on the MIME type of a CSV file, so a filter would hide valid files.
        const [file] = await services.documentPicker.pickDocuments({multiple: false});
        if (!file) {
            return null;
        }

        const result = await readUserCsv(services.files, file);
        if ('error' in result) {
            return {fileName: file.fileName, error: result.error};
        }
        const {users, departments} = store.getState();
        const plan = planUserImport(result.rows, {users: Object.values(users), departments: Object.values(departments)});
        return {fileName: file.fileName, plan, ignoredHeaders: result.ignoredHeaders};
    });
}

export function createImportRun(plan: ImportPlan): ImportRun {
    const pendingBatches = buildImportBatches(plan, getSecureRandomBytes);
    return {importId: randomUUID(), rowCount: pendingBatches.flat().length, pendingBatches, processedRows: []};
}

/** Sends the first pending batch and returns the advanced run. After a failure, repeating the call with the same `run` is safe. */
export function importNextBatch(session: Session, run: ImportRun): Promise<ActionResult<ImportRun>> {
    return runOnlineAction(session, async () => {
        const [rows = [], ...pendingBatches] = run.pendingBatches;
        const {results} = await session.client.callFunction('importUsers', {importId: run.importId, rows});
        const processedRows = rows.map((row, index) => ({...row, ...results[index] as ImportRowResult}));
        return {...run, pendingBatches, processedRows: [...run.processedRows, ...processedRows]};
    });
}

/** Returns the rows whose temporary password is in effect. */
export function getPasswordRows({processedRows}: ImportRun): Array<ImportRow & {userId: string}> {
    return processedRows.filter((row) => 'userId' in row);
}

/** Opens the share sheet with the passwords of `run`. The sheet's own copy stays until `deletePasswordFiles`. */
export function sharePasswordFile({services, userId}: Session, run: ImportRun): Promise<ActionResult> {
    return runAction(async () => {
        const location = getPasswordFileLocation(userId);
        try {
            const {uri} = await services.files.writeTextFile(location, formatPasswordCsv(getPasswordRows(run)));

            // A name of its own keeps the file from replacing that of an earlier run.
            const fileName = `lanyard-passwords-${run.importId.slice(0, 8)}.csv`;
            await services.shareSheet.shareFile({userId, uri, fileName, mimeType: 'text/csv'});
        } finally {
            await services.files.deletePath(location);
        }
    });
}

export function confirmPasswordsShared(session: Session, run: ImportRun): Promise<ActionResult<{staleUserIds: string[]}>> {
    return runCallableAction(session, 'confirmPasswordsShared', {importId: run.importId, userIds: getPasswordRows(run).map((row) => row.userId)});
}
