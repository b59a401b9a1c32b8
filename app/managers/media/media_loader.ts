import {selectOutboxItemByKey} from '@selectors/media';
import {assertNotAborted} from '@services/media/media_errors';
import {setEntry, type SessionState} from '@store/session_store';
import {AppError, getErrorReason, logUnexpectedError} from '@utils/errors';

import {registerCachedFile} from './local_files';
import {getMediaPath, type MediaReference} from './media_paths';

import type {Manager, ManagerContext} from '../manager';
import type {EpochMs} from '@lanyard/protocol';
import type {Unsubscribe} from '@utils/subscription';

/** Each method reports its progress and its result in `mediaFiles`. */
export type MediaLoader = Manager & {

    /** Returns the URI of the draft's, the outbox's or the cache's copy, or null if the phone has none. */
    findFile: (reference: MediaReference) => Promise<string | null>;

    /** Like `findFile`, but downloads a missing file. Concurrent calls for one key share the download. */
    loadFile: (reference: MediaReference) => Promise<string>;

    /** Calls `loadFile`, and cancels the download once every caller has released the file. */
    retainFile: (reference: MediaReference) => Unsubscribe;
    cancelDownload: (key: string) => void;
    getLastUseTime: (key: string) => EpochMs | undefined;
};

/** A forwarded attachment has no object of its own before it is sent, so it uses the cached file of the source message. */
function findForwardSourcePath(state: SessionState, key: string): string | undefined {
    const source = selectOutboxItemByKey(state, key)?.attachmentSource;
    if (source?.type !== 'copy') {
        return undefined;
    }
    return Object.values(state.cachedFiles).find((file) => 'messageId' in file && file.messageId === source.sourceMessageId && key.endsWith(file.type))?.path;
}

/** No download starts before `cacheLoading` resolves, because loading the cache deletes every partial file. */
export function createMediaLoader(context: ManagerContext, cacheLoading: Promise<void>): MediaLoader {
    const {mediaStore, services: {files}, store, userId} = context;
    const runningLoads = new Map<string, {result: Promise<string>; controller: AbortController}>();
    const retainCounts = new Map<string, number>();
    const lastUseTimes = new Map<string, EpochMs>();

    async function findFile(reference: MediaReference): Promise<string | null> {
        const {key} = reference;
        const path = getMediaPath(reference);
        lastUseTimes.set(key, Date.now());

        // A sent file moves from `durable` to `cache`, so this order finds it at any moment.
        const file = await files.findFile({userId, area: 'durable', path}) ??
            await files.findFile({userId, area: 'cache', path: findForwardSourcePath(store.getState(), key) ?? path});

        const fileState = store.getState().mediaFiles[key];
        if (file?.uri !== (fileState?.status === 'ready' ? fileState.uri : undefined)) {
            setEntry(store, 'mediaFiles', key, file ? {status: 'ready', uri: file.uri} : undefined);
        }
        return file?.uri ?? null;
    }

    async function downloadFile(reference: MediaReference, signal: AbortSignal): Promise<string> {
        function reportProgress(progress: number): void {
            if (runningLoads.get(reference.key)?.controller.signal === signal) {
                setEntry(store, 'mediaFiles', reference.key, {status: 'downloading', progress});
            }
        }

        assertNotAborted(signal);
        if (!store.getState().isOnline) {
            throw new AppError('offline', `key ${reference.key} is not cached`);
        }
        if (selectOutboxItemByKey(store.getState(), reference.key)) {
            throw new AppError('media_not_found', `key ${reference.key} belongs to a message that is not sent yet`);
        }
        reportProgress(0);
        const [url] = await Promise.all([mediaStore.getUrl(reference.key), cacheLoading]);
        assertNotAborted(signal);

        const path = getMediaPath(reference);
        const file = await files.downloadFile(url, {userId, area: 'cache', path}, {signal, onProgress: reportProgress});
        registerCachedFile(context, path, file);
        return file.uri;
    }

    async function runLoad(reference: MediaReference, signal: AbortSignal): Promise<string> {
        try {
            return await findFile(reference) ?? await downloadFile(reference, signal);
        } catch (error) {
            assertNotAborted(signal);
            setEntry(store, 'mediaFiles', reference.key, {status: 'failed', reason: getErrorReason(error)});
            throw error;
        } finally {
            if (!signal.aborted) {
                runningLoads.delete(reference.key);
            }
        }
    }

    function loadFile(reference: MediaReference): Promise<string> {
        let load = runningLoads.get(reference.key);
        if (!load) {
            const controller = new AbortController();
            load = {controller, result: runLoad(reference, controller.signal)};
            runningLoads.set(reference.key, load);
        }
        return load.result;
    }

    function cancelDownload(key: string): void {
        runningLoads.get(key)?.controller.abort();
        runningLoads.delete(key);
        if (store.getState().mediaFiles[key]?.status === 'downloading') {
            setEntry(store, 'mediaFiles', key, undefined);
        }
    }

    function changeRetainCount(key: string, change: number): number {
        const retainCount = (retainCounts.get(key) ?? 0) + change;
        retainCounts.set(key, retainCount);
        return retainCount;
    }

    function retainFile(reference: MediaReference): Unsubscribe {
        changeRetainCount(reference.key, 1);
        loadFile(reference).catch((error) => logUnexpectedError(`loading key ${reference.key} failed`, error));
        return () => {
            if (changeRetainCount(reference.key, -1) === 0) {
                cancelDownload(reference.key);
            }
        };
    }

    return {
        findFile,
        loadFile,
        retainFile,
        cancelDownload,
        getLastUseTime: (key) => lastUseTimes.get(key),
        stop: () => [...runningLoads.keys()].forEach(cancelDownload),
    };
}
