import {replaceMentionTokens, type LastMessage, type Message} from '@lanyard/protocol';
import {defineMessages, type IntlShape} from 'react-intl';

import {formatUserName, type NameSource} from './names';
import {formatSystemEvent} from './system_events';

export const MESSAGE_LABELS = defineMessages({
    deleted: {id: 'message.deleted', defaultMessage: 'Message deleted'},
    voice: {id: 'message.kind.voice', defaultMessage: 'Voice note'},
    image: {id: 'message.kind.image', defaultMessage: 'Photo'},
    video: {id: 'message.kind.video', defaultMessage: 'Video'},
    file: {id: 'message.kind.file', defaultMessage: 'File'},
    location: {id: 'message.kind.location', defaultMessage: 'Location'},
});

/** Returns message `text` with each mention token replaced by the user's name. */
export function formatMessageText(intl: IntlShape, source: NameSource, text: string): string {
    return replaceMentionTokens(text, (userId) => formatUserName(intl, source, userId));
}

/** Returns a one-line summary of `message` for the Chats list or a quote. */
export function formatMessageSummary(intl: IntlShape, source: NameSource, message: LastMessage | Message): string {
    if (message.deleted) {
        return intl.formatMessage(MESSAGE_LABELS.deleted);
    }
    if (message.kind === 'system') {
        return message.systemEvent ? formatSystemEvent(intl, source, message.senderId, message.systemEvent) : '';
    }
    if (message.kind === 'text') {
        return formatMessageText(intl, source, message.text ?? '').replace(/\s+/g, ' ');
    }
    const fileName = 'fileName' in message ? message.fileName : message.attachment?.fileName;
    return message.kind === 'file' && fileName ? fileName : intl.formatMessage(MESSAGE_LABELS[message.kind]);
}
