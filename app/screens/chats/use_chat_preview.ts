import {useIntl, type IntlShape} from 'react-intl';

import {useNameSource} from '@hooks/use_name_source';
import {useSessionSelector} from '@hooks/use_session_selector';
import {useTranslatedLastMessage} from '@hooks/use_translated_last_message';
import {CHAT_LABELS} from '@i18n/chat_labels';
import {formatErrorReason} from '@i18n/errors';
import {LABELS} from '@i18n/labels';
import {formatMessageSummary, formatMessageText, MESSAGE_LABELS} from '@i18n/message_preview';
import {formatShortUserName, type NameSource} from '@i18n/names';
import {selectDraftAttachmentKind} from '@selectors/chat_list';

import type {IconName} from '@components/icon';
import type {Conversation, LastMessage, Message, MessageKind} from '@lanyard/protocol';

export type ChatPreview = {
    type: 'draft' | 'message' | 'notice';
    prefix?: string;
    icon?: IconName;
    text: string;
};

const KIND_ICONS: Partial<Record<MessageKind, IconName>> = {
    file: 'paperclip',
    image: 'image-outline',
    location: 'map-marker-outline',
    video: 'video-outline',
    voice: 'microphone-outline',
};

function formatPrefix(intl: IntlShape, label: string): string {
    return intl.formatMessage({id: 'chats.preview.prefix', defaultMessage: '{label}:'}, {label});
}

function formatDraftPrefix(intl: IntlShape): string {
    return formatPrefix(intl, intl.formatMessage(CHAT_LABELS.draft));
}

function formatSenderPrefix(intl: IntlShape, source: NameSource, conversation: Conversation, {kind, senderId}: LastMessage | Message): string | undefined {
    if (kind === 'system') {
        return undefined;
    }
    if (senderId === source.currentUser.id) {
        return formatPrefix(intl, intl.formatMessage(LABELS.you));
    }
    return conversation.type === 'group' ? formatPrefix(intl, formatShortUserName(intl, source, senderId)) : undefined;
}

/** Returns the second line of a row: the draft, else `outgoingMessage`, else the last stored message. */
export function useChatPreview(conversation: Conversation, outgoingMessage: Message | undefined): ChatPreview {
    const intl = useIntl();
    const nameSource = useNameSource();
    const isMember = useSessionSelector((state) => conversation.id in state.memberships);
    const draftText = useSessionSelector((state) => state.drafts[conversation.id]?.text.trim());
    const draftKind = useSessionSelector((state) => selectDraftAttachmentKind(state, conversation.id));
    const lastMessage = useTranslatedLastMessage(conversation);
    const message = outgoingMessage ?? lastMessage;

    if (!isMember) {
        return {type: 'notice', text: formatErrorReason(intl, 'not_a_member')};
    }
    if (draftText) {
        return {type: 'draft', prefix: formatDraftPrefix(intl), text: formatMessageText(intl, nameSource, draftText).replace(/\s+/g, ' ')};
    }
    if (draftKind) {
        return {type: 'draft', prefix: formatDraftPrefix(intl), icon: KIND_ICONS[draftKind], text: intl.formatMessage(MESSAGE_LABELS[draftKind])};
    }
    if (!message) {
        return {type: 'notice', text: intl.formatMessage({id: 'chats.preview.no_messages', defaultMessage: 'No messages yet'})};
    }

    const text = formatMessageSummary(intl, nameSource, message);
    if (message.deleted) {
        return {type: 'notice', text};
    }
    return {type: 'message', prefix: formatSenderPrefix(intl, nameSource, conversation, message), icon: KIND_ICONS[message.kind], text};
}
