import {selectHasLeftConversation} from '@selectors/conversations';
import {OUTBOX_RECORD_PREFIX} from '@storage/record_names';

import {deleteMediaFiles, listMediaFiles} from './local_files';
import {getAttachmentFiles, isFileOfMessages} from './media_paths';

import type {ManagerContext} from '../manager';
import type {UserStorage} from '@storage/user_storage';
import type {DraftAttachment} from '@store/draft';

const DRAFT_RECORD_PREFIX = 'draft_attachments/';

/** A newer file can belong to a capture that the previous session is still importing. */
const MIN_ORPHAN_AGE_MS = 10 * 60 * 1000;

export async function loadDraftAttachments({storage, store}: ManagerContext): Promise<void> {
    const drafts = await Promise.all(storage.listNames(DRAFT_RECORD_PREFIX).map((name) => storage.read<DraftAttachment>(name)));
    store.setState({draftAttachments: drafts.filter((draft) => draft !== null)});
}

/** Each draft is its own record, so a session that has ended can add one without overwriting a later session's. */
export async function addDraftAttachment({storage, store}: ManagerContext, draft: DraftAttachment): Promise<void> {
    store.setState(({draftAttachments}) => ({draftAttachments: [...draftAttachments, draft]}));
    await storage.write(DRAFT_RECORD_PREFIX + draft.attachment.id, draft);
}

export function hideDraftAttachment({store}: ManagerContext, {attachment}: DraftAttachment): void {
    store.setState(({draftAttachments}) => ({draftAttachments: draftAttachments.filter((draft) => draft.attachment.id !== attachment.id)}));
}

export function removeDraftRecord({storage}: ManagerContext, {attachment}: DraftAttachment): Promise<void> {
    return storage.remove(DRAFT_RECORD_PREFIX + attachment.id);
}

export async function deleteDraftAttachment(context: ManagerContext, draft: DraftAttachment): Promise<void> {
    hideDraftAttachment(context, draft);
    await removeDraftRecord(context, draft);
    await deleteMediaFiles(context, 'durable', getAttachmentFiles(draft.attachment));
}

/** Returns the ids in the names of the records `{recordPrefix}{messageId}`. */
export function listMessageIds(storage: UserStorage, recordPrefix: string): string[] {
    return storage.listNames(recordPrefix).map((name) => name.slice(recordPrefix.length));
}

/** Also takes the ids from record names, so that a record that is unreadable in this session keeps its files. */
function getUnsentMessageIds({storage, store}: ManagerContext): string[] {
    const {draftAttachments, outbox} = store.getState();
    return [
        ...listMessageIds(storage, DRAFT_RECORD_PREFIX),
        ...listMessageIds(storage, OUTBOX_RECORD_PREFIX),
        ...draftAttachments.map((draft) => draft.attachment.id),
        ...outbox.map((item) => item.message.id),
    ];
}

/** Deletes the drafts of conversations that the user has left, and the durable files of no draft or outbox item. */
export async function deleteUnusedDurableFiles(context: ManagerContext): Promise<void> {
    const {services, store, userId} = context;
    const obsoleteDrafts = store.getState().draftAttachments.filter((draft) => selectHasLeftConversation(store.getState(), draft.conversationId));
    await Promise.all(obsoleteDrafts.map((draft) => deleteDraftAttachment(context, draft)));

    const entries = await listMediaFiles(context, 'durable');
    const unsentMessageIds = getUnsentMessageIds(context);
    const orphans = entries.filter(({path, modifiedAt}) => !isFileOfMessages(path, unsentMessageIds) && Date.now() - modifiedAt >= MIN_ORPHAN_AGE_MS);
    await Promise.all(orphans.map(({path}) => services.files.deletePath({userId, area: 'durable', path})));
}
