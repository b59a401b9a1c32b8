import {openUserStorage} from '@storage/user_storage';
import {createSessionStore} from '@store/session_store';

import {startConnectivityManager} from '../connectivity';
import {startDraftPersistence} from '../draft_persistence';
import {startFieldPersistence} from '../field_persistence';
import {startMediaManager, type MediaManager} from '../media/media_manager';
import {startOutbox, type Outbox} from '../outbox/outbox';
import {startPasswordFileCleanup} from '../password_files';
import {startPushManager, type PushManager} from '../push/push_manager';
import {startReactionManager} from '../reaction_manager';
import {startReceiptSummarySync} from '../receipts/receipt_summary_sync';
import {startReceiptWriter} from '../receipts/receipt_writer';
import {startUnreadCounter} from '../receipts/unread_counter';
import {startCollectionSyncs} from '../sync/collection_sync';
import {startMessageSync, type MessageSync} from '../sync/message_sync';
import {startTranslationManager, type TranslationManager} from '../translation/translation_manager';
import {startTypingManager, type TypingManager} from '../typing/typing_manager';

import {startSharedPhoneCleanup} from './shared_phone_cleanup';

import type {ManagerContext} from '../manager';
import type {User} from '@lanyard/protocol';

const PERSISTED_FIELDS = ['messageCacheIndex', 'receiptSummaries', 'seenMessages', 'unreadSummaries'] as const;

export type SignInCause = 'sign_in' | 'first_password_change' | 'password_change';

/** Everything that belongs to one sign-in. Nothing in it is shared with the next user of the phone. */
export type Session = ManagerContext & {
    signInCause: SignInCause;
    media: MediaManager;
    messageSync: MessageSync;
    outbox: Outbox;
    push: PushManager;
    translation: TranslationManager;
    typing: TypingManager;

    /** Stops every manager at once, and resolves when their records are on disk. */
    stop: () => Promise<void>;
};

/** Resolves when the user's cache is in the store, without waiting for the server. */
export async function startSession(baseContext: Omit<ManagerContext, 'mediaStore' | 'storage' | 'store'>, user: User, signInCause: SignInCause): Promise<Session> {
    const {client, services} = baseContext;
    const context: ManagerContext = {
        ...baseContext,
        mediaStore: services.createMediaStore(client.callFunction),
        storage: await openUserStorage(services, user.id),
        store: createSessionStore(user),
    };

    const [outbox, collectionSyncs, fieldPersisters] = await Promise.all([
        startOutbox(context),
        startCollectionSyncs(context),
        Promise.all(PERSISTED_FIELDS.map((field) => startFieldPersistence(context, field))),
    ]);

    const exposedManagers = {
        outbox,
        messageSync: startMessageSync(context),
        media: await startMediaManager(context),
        push: await startPushManager(context),
        translation: await startTranslationManager(context),
        typing: startTypingManager(context),
    };
    const managers = [
        ...collectionSyncs,
        ...Object.values(exposedManagers),
        startConnectivityManager(context),
        startSharedPhoneCleanup(context),
        startReceiptWriter(context),
        startReceiptSummarySync(context),
        startUnreadCounter(context),
        startReactionManager(context),
        await startPasswordFileCleanup(context),
        await startDraftPersistence(context),
        ...fieldPersisters,
    ];

    return {
        ...context,
        ...exposedManagers,
        signInCause,
        stop() {
            managers.forEach((manager) => manager.stop());
            return context.storage.flush();
        },
    };
}
