import {SHARED_COPY_DIRECTORY} from '@services/media/share_sheet';
import {logUnexpectedError} from '@utils/errors';

import {startFieldPersistence} from '../field_persistence';

import {startCachePruner} from './cache_pruner';
import {startDeletionSync} from './deletion_sync';
import {deleteUnusedDurableFiles, loadDraftAttachments} from './draft_attachments';
import {loadCachedFiles} from './local_files';
import {createMediaLoader, type MediaLoader} from './media_loader';

import type {Manager, ManagerContext} from '../manager';

export type MediaManager = MediaLoader & {

    /** A picker or the camera can return after the session has ended. */
    isStopped: () => boolean;
};

async function scanFiles(context: ManagerContext): Promise<void> {
    const {services, userId} = context;
    await Promise.all([
        loadCachedFiles(context),
        deleteUnusedDurableFiles(context),
        services.files.deletePath({userId, area: 'cache', path: SHARED_COPY_DIRECTORY}),
    ]);
}

/** Provides the local copies of attachments and avatars, and deletes those that the phone must not keep. */
export async function startMediaManager(context: ManagerContext): Promise<MediaManager> {
    const [cursorPersistence] = await Promise.all([startFieldPersistence(context, 'mediaDeletionCursors'), loadDraftAttachments(context)]);

    // Sign-in does not wait for the scan.
    const scan = scanFiles(context).catch((error) => logUnexpectedError('scanning the media files failed', error));
    const loader = createMediaLoader(context, scan);
    const managers: Manager[] = [loader, startCachePruner(context, loader), startDeletionSync(context), cursorPersistence];
    let isStopped = false;

    return {
        ...loader,
        isStopped: () => isStopped,
        stop() {
            isStopped = true;
            managers.forEach((manager) => manager.stop());
        },
    };
}
