import {importAttachment, type AttachmentInput} from '@managers/media/attachment_import';
import {addDraftAttachment, deleteDraftAttachment, hideDraftAttachment, removeDraftRecord} from '@managers/media/draft_attachments';
import {getAttachmentFiles} from '@managers/media/media_paths';
import {selectOutboxItem} from '@selectors/messages';

import {runAction, type ActionResult} from '../action_result';

import {consumeReplyToId} from './drafts';
import {createEmptyMessage} from './outbox';

import type {Session} from '@managers/session/session';
import type {DraftAttachment} from '@store/draft';

function isUserDataErased({appStore, media, userId}: Session): boolean {
    return media.isStopped() && !(userId in appStore.getState().settings.accounts);
}

async function keepAsDraft(session: Session, draft: DraftAttachment): Promise<void> {
    await addDraftAttachment(session, draft);

    // Checked last, because the erasure can run at any point of the import.
    if (isUserDataErased(session)) {
        await deleteDraftAttachment(session, draft);
    }
}

/** Queues `draft`, as a reply if the conversation's text draft has a `replyToId`. */
export async function sendDraftAttachment(session: Session, draft: DraftAttachment): Promise<void> {
    const {attachment, conversationId, kind} = draft;
    hideDraftAttachment(session, draft);

    // A crash between the two writes below leaves both the outbox item and the draft.
    if (!selectOutboxItem(session.store.getState(), attachment.id)) {
        const replyToId = consumeReplyToId(session, conversationId);
        const message = {...createEmptyMessage(session, conversationId, kind), id: attachment.id, attachment, replyToId};
        await session.outbox.enqueueMessage(message, {type: 'upload', files: getAttachmentFiles(attachment)});
    }
    await removeDraftRecord(session, draft);
}

export function discardDraftAttachment(session: Session, draft: DraftAttachment): Promise<ActionResult> {
    return runAction(() => deleteDraftAttachment(session, draft));
}

/** Keeps the temporary file `input` in the conversation's draft, with Send and Discard. Works after `session` has ended. */
export function saveDraftAttachment(session: Session, conversationId: string, input: AttachmentInput): Promise<ActionResult> {
    return runAction(async () => keepAsDraft(session, await importAttachment(session, conversationId, input)));
}

/**
 * Queues the temporary file `input` as a message, and returns its id. If `session` has ended by then, the file becomes a
 * draft of the session that `getLatestSession` returns, which differs once the same user has signed in again.
 */
export function sendAttachment(session: Session, conversationId: string, input: AttachmentInput, getLatestSession = async (): Promise<Session> => session): Promise<ActionResult<string>> {
    return runAction(async () => {
        const draft = await importAttachment(session, conversationId, input);
        await (session.media.isStopped() ? keepAsDraft(await getLatestSession(), draft) : sendDraftAttachment(session, draft));
        return draft.attachment.id;
    });
}
