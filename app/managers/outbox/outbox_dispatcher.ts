import uniqBy from 'lodash/uniqBy';

import {selectMessage, selectOutboxItem} from '@selectors/messages';
import {observeFields} from '@store/session_store';
import {getErrorReason, logUnexpectedError} from '@utils/errors';
import {getRetryDelayMs} from '@utils/retry';
import {awaitWithTimeout, TimeoutError} from '@utils/timeout';

import {releaseAttachment, transferAttachment} from './attachment_transfer';
import {createMessageWriter, type WriteOutcome} from './message_writer';
import {patchOutboxItem, removeOutboxItem, updateOutboxItem} from './outbox_items';

import type {Manager, ManagerContext} from '../manager';
import type {ErrorReason} from '@constants/error_reasons';
import type {OutboxItem} from '@store/outbox_item';

const MAX_FAILURE_COUNT = 5;
export const WRITE_TIMEOUT_MS = 15_000;

/** No automatic retry can succeed after these. */
const PERMANENT_REASONS: ErrorReason[] = ['not_a_member', 'conversation_archived', 'message_not_found', 'media_not_found', 'media_unsupported', 'file_too_large'];

export type OutboxDispatcher = Manager & {

    /** Aborts the running attempt of `messageId`, or its wait for the next one. Neither counts as a failure. */
    interruptItem: (messageId: string) => void;
};

/** Items with the same key go out one at a time and in order. Attachments queue apart, so an upload holds up no text. */
function getQueueKey({attachmentSource, message, state}: OutboxItem): string {
    if (state === 'discarded') {
        return message.id;
    }
    return `${message.conversationId}/${attachmentSource ? 'attachment' : 'text'}`;
}

/** Sends the store's outbox items while the device is online, and removes each one when it is finished. */
export function startOutboxDispatcher(context: ManagerContext): OutboxDispatcher {
    const {store} = context;
    const writer = createMessageWriter(context.client);
    const runningAttempts = new Map<string, AbortController>();
    const retryTimers = new Map<string, ReturnType<typeof setTimeout>>();
    let isStopped = false;

    function finishItem(messageId: string): void {
        const item = selectOutboxItem(store.getState(), messageId);
        if (item && !isStopped) {
            removeOutboxItem(context, messageId);
            interruptItem(messageId);
            releaseAttachment(context, item).catch((error) => logUnexpectedError(`releasing the files of message ${messageId} failed`, error));
        }
    }

    function markSent(messageId: string, outcome: WriteOutcome): void {
        if (selectOutboxItem(store.getState(), messageId)?.state === 'discarded') {
            return;
        }

        // A message that was stored earlier can precede the open chat's range, which would then never receive it.
        if (outcome === 'already_stored') {
            finishItem(messageId);
        } else {
            patchOutboxItem(context, messageId, {state: 'sent'});
        }
    }

    async function sendItem(item: OutboxItem, signal: AbortSignal): Promise<void> {
        if (item.attachmentSource) {
            patchOutboxItem(context, item.message.id, {state: 'uploading'});
            await transferAttachment(context, item, signal);
        }
        if (!signal.aborted) {
            // The transfer compresses a video, which changes the message's attachment.
            const {message} = selectOutboxItem(store.getState(), item.message.id) ?? item;

            // `markSent` also runs if the write succeeds after this attempt has timed out.
            await awaitWithTimeout(writer.storeMessage(message).then((outcome) => markSent(message.id, outcome)), WRITE_TIMEOUT_MS, signal);
        }
    }

    async function retractItem({message}: OutboxItem, signal: AbortSignal): Promise<void> {
        await awaitWithTimeout(writer.retractMessage(message.id), WRITE_TIMEOUT_MS, signal);
        finishItem(message.id);
    }

    function recordFailure(messageId: string, error: unknown): void {
        const item = selectOutboxItem(store.getState(), messageId);
        if (!item || item.state === 'sent') {
            return;
        }
        logUnexpectedError(`sending message ${messageId} failed`, error);

        // A connection can die without a network event, for example on a change from Wi-Fi to cellular.
        if (error instanceof TimeoutError) {
            void context.client.network.reconnect();
        }

        const failure = {failureCount: item.failureCount + 1, failureReason: getErrorReason(error)};
        const isDiscarded = item.state === 'discarded';
        if (!isDiscarded && (failure.failureCount >= MAX_FAILURE_COUNT || PERMANENT_REASONS.includes(failure.failureReason))) {
            updateOutboxItem(context, messageId, {...failure, state: 'failed'});
            return;
        }
        retryTimers.set(messageId, setTimeout(() => interruptItem(messageId), getRetryDelayMs(failure.failureCount)));
        updateOutboxItem(context, messageId, {...failure, state: isDiscarded ? 'discarded' : 'queued'});
    }

    async function attemptItem(item: OutboxItem): Promise<void> {
        const controller = new AbortController();
        runningAttempts.set(item.message.id, controller);
        try {
            await (item.state === 'discarded' ? retractItem(item, controller.signal) : sendItem(item, controller.signal));
        } catch (error) {
            if (!controller.signal.aborted) {
                // Ends the attempt's other uploads.
                controller.abort();
                recordFailure(item.message.id, error);
            }
        }
        runningAttempts.delete(item.message.id);
        startAttempts();
    }

    function startAttempts(): void {
        const {isOnline, outbox} = store.getState();
        if (!isOnline || isStopped) {
            return;
        }
        const pendingItems = outbox.filter((item) => item.state !== 'failed' && item.state !== 'sent');
        for (const item of uniqBy(pendingItems, getQueueKey)) {
            if (!runningAttempts.has(item.message.id) && !retryTimers.has(item.message.id)) {
                void attemptItem(item);
            }
        }
    }

    /** An open chat keeps a sent item until it has received the stored message, so that the bubble never disappears. */
    function finishStoredItems(): void {
        const state = store.getState();
        for (const {message, state: itemState} of state.outbox) {
            const isReceived = selectMessage(state, message.conversationId, message.id) !== undefined;
            const isAwaited = state.messageRanges[message.conversationId] !== undefined;
            if (itemState !== 'discarded' && (isReceived || (itemState === 'sent' && !isAwaited))) {
                finishItem(message.id);
            }
        }
    }

    function interruptItem(messageId: string): void {
        runningAttempts.get(messageId)?.abort();
        clearTimeout(retryTimers.get(messageId));
        retryTimers.delete(messageId);
        startAttempts();
    }

    function interruptAllItems(): void {
        store.getState().outbox.forEach((item) => interruptItem(item.message.id));
    }

    const unsubscribe = observeFields(store, ['isOnline', 'messageRanges', 'outbox'], ({isOnline, outbox}) => {
        finishStoredItems();
        if (!isOnline) {
            interruptAllItems();
        } else if (outbox.length > 0) {
            // A later task, so that a new message is drawn before the SDK starts to work on it.
            setTimeout(startAttempts, 0);
        }
    });

    return {
        interruptItem,
        stop() {
            isStopped = true;
            unsubscribe();
            interruptAllItems();
        },
    };
}
