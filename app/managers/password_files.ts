import {SHARED_COPY_DIRECTORY} from '@services/media/share_sheet';
import {logUnexpectedError} from '@utils/errors';

import type {Manager, ManagerContext} from './manager';
import type {FileLocation} from '@services/media/files';

/** Returns the location of the file that holds the temporary passwords of an import during sharing. */
export function getPasswordFileLocation(userId: string): FileLocation {
    return {userId, area: 'cache', path: 'temporary_passwords.csv'};
}

/** Deletes the password file and the share sheet's copy of it. */
export async function deletePasswordFiles({services, userId}: ManagerContext): Promise<void> {
    try {
        await services.files.deletePath(getPasswordFileLocation(userId));
        await services.files.deletePath({userId, area: 'cache', path: SHARED_COPY_DIRECTORY});
    } catch (error) {
        logUnexpectedError('deleting the password files failed', error);
    }
}

/** Deletes the password files of an import when a session stops, and when it starts, because the previous process can have been killed. */
export async function startPasswordFileCleanup(context: ManagerContext): Promise<Manager> {
    await deletePasswordFiles(context);
    return {stop: () => deletePasswordFiles(context)};
}
