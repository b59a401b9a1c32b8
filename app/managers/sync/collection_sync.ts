import {WRITE_DELAY_MS} from '@storage/user_storage';
import {subscribeWithRetry} from '@utils/retry';

import {subscribeFromCursor, type FeedBatch} from './change_feed';
import {createPagedSource} from './paged_source';
import {startUserPrefetch} from './user_prefetch';

import type {Manager, ManagerContext} from '../manager';
import type {ChangeSource} from '@client/firestore_requests';
import type {Entity, EpochMs, User, UserTombstone} from '@lanyard/protocol';
import type {SyncedCollection} from '@store/session_store';

type CollectionDefinition<T> = {
    name: SyncedCollection;
    source: ChangeSource<T>;
    getKey: (entity: T) => string;
    isTombstone?: (entity: T) => boolean;
    onRemove?: (key: string) => void;

    /** The delay of each write after the first. */
    rewriteDelayMs?: number;
};

type CollectionSync<T> = Manager & {

    /** Changes the cached copy of an entity that the server no longer reports. */
    patchEntity: (key: string, changes: Partial<T>) => void;
};

/** Data and cursor are one record, so a crash cannot leave the cursor ahead of the data. */
type CollectionRecord<T> = {entities: Record<string, T>; cursor: EpochMs};

/**
 * Each write encrypts the whole collection, and a change that a crash loses is downloaded again. Memberships must not wait this
 * long, because a session deletes the drafts of every chat without a cached membership.
 */
const LONG_REWRITE_DELAY_MS = 30_000;

async function startCollectionSync<T extends Entity>(context: ManagerContext, definition: CollectionDefinition<T>): Promise<CollectionSync<T>> {
    const {name, source, getKey, isTombstone, onRemove, rewriteDelayMs = WRITE_DELAY_MS} = definition;
    const {authTime, storage, store} = context;
    const savedRecord = await storage.read<CollectionRecord<T>>(name);
    let {entities, cursor} = savedRecord ?? {entities: {}, cursor: 0};
    let hasUnsavedChanges = !savedRecord;

    function publishEntities(): void {
        // A new `loadedCollections` object would render every row of the Chats list.
        store.setState(({loadedCollections}) => (
            {[name]: entities, loadedCollections: loadedCollections[name] ? loadedCollections : {...loadedCollections, [name]: true}}
        ));
    }

    function mergeEntities(changedEntities: T[]): void {
        entities = {...entities};
        for (const entity of changedEntities) {
            if (isTombstone?.(entity)) {
                delete entities[getKey(entity)];
                onRemove?.(getKey(entity));
            } else {
                entities[getKey(entity)] = entity;
            }
        }
    }

    function handleBatch(batch: FeedBatch<T>): void {
        if (batch.entities.length > 0) {
            mergeEntities(batch.entities);
            hasUnsavedChanges = true;
        }
        if (batch.cursor !== null && hasUnsavedChanges) {
            const delayMs = cursor === 0 ? WRITE_DELAY_MS : rewriteDelayMs;
            cursor = batch.cursor;
            hasUnsavedChanges = false;
            storage.scheduleWrite(name, {entities, cursor} satisfies CollectionRecord<T>, delayMs);
            publishEntities();
        }
    }

    function patchEntity(key: string, changes: Partial<T>): void {
        const entity = entities[key];
        if (entity) {
            handleBatch({entities: [{...entity, ...changes}], cursor});
        }
    }

    if (savedRecord) {
        publishEntities();
    }
    return {patchEntity, stop: subscribeWithRetry((onError) => subscribeFromCursor(source, cursor, authTime, {next: handleBatch, error: onError}))};
}

/** Puts the cached directory and chat list into the store, and keeps both in step with the server. */
export function startCollectionSyncs(context: ManagerContext): Promise<Manager[]> {
    const {conversations, directory, receipts} = context.client;
    const conversationSync = startCollectionSync(context, {
        name: 'conversations',
        source: conversations.subscribeToConversations,
        getKey: (conversation) => conversation.id,
        rewriteDelayMs: LONG_REWRITE_DELAY_MS,
    });
    const userSync = startCollectionSync(context, {
        name: 'users',
        source: createPagedSource<User | UserTombstone>(directory.subscribeToUsers, directory.fetchUserPage, context.authTime),
        getKey: (user) => user.id,
        isTombstone: (user) => user.status === 'deleted',
        rewriteDelayMs: LONG_REWRITE_DELAY_MS,
    });

    return Promise.all([
        conversationSync,
        userSync,

        // `userSync` resolves when it has read the cache, which makes the prefetch unnecessary.
        userSync.then(() => startUserPrefetch(context)),
        startCollectionSync(context, {
            name: 'memberships',
            source: conversations.subscribeToMemberships,
            getKey: (membership) => membership.conversationId,
            isTombstone: (membership) => membership.leftAt !== null,
            onRemove: async (conversationId) => (await conversationSync).patchEntity(conversationId, {lastMessage: null}),
        }),
        startCollectionSync(context, {
            name: 'ownReceipts',
            source: receipts.subscribeToOwnReceipts,
            getKey: (receipt) => receipt.conversationId,
            rewriteDelayMs: LONG_REWRITE_DELAY_MS,
        }),
        startCollectionSync(context, {
            name: 'departments',
            source: directory.subscribeToDepartments,
            getKey: (department) => department.id,
            isTombstone: (department) => department.deleted,
        }),
    ]);
}
