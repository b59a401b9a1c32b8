import {isSameDay} from 'date-fns/isSameDay';
import {type ReactNode, useCallback, useMemo} from 'react';
import {useShallow} from 'zustand/react/shallow';

import {useSession} from '@context/session';
import {useSessionSelector} from '@hooks/use_session_selector';

import {useConversationControls, useTimelineSelector} from '../conversation_context';
import {MessageRow} from '../message/message_row';

import {InvertedList, ListEndContext} from './inverted_list';
import {OlderPageStatus} from './older_page_status';

import type {Message} from '@lanyard/protocol';

type Props = {
    conversationId: string;

    /** Newest first, with the messages of the outbox. */
    messages: Message[];

    /** The messages that were just sent and are not in `messages` yet, oldest first. */
    unlistedMessages: Message[];
};

const MAX_CONTINUATION_GAP_MS = 5 * 60 * 1000;
const OLDER_PAGE_STATUS = <OlderPageStatus/>;

function isContinuation(message: Message, previousMessage: Message | undefined): boolean {
    return previousMessage?.senderId === message.senderId &&
        previousMessage.kind !== 'system' &&
        message.kind !== 'system' &&
        message.createdAt - previousMessage.createdAt < MAX_CONTINUATION_GAP_MS &&
        isSameDay(message.createdAt, previousMessage.createdAt);
}

export function MessageList({conversationId, messages, unlistedMessages}: Props): ReactNode {
    const {userId} = useSession();
    const {timeline} = useConversationControls();
    const isGroup = useSessionSelector((state) => state.conversations[conversationId]?.type === 'group');
    const range = useSessionSelector((state) => state.messageRanges[conversationId]);
    const [firstUnreadId, highlightedId, isAtLatest, listKey, scrollRequest, windowEndId] = useTimelineSelector(useShallow((state) => (
        [state.firstUnreadId, state.highlightedId, state.isAtLatest, state.listKey, state.scrollRequest, state.windowEndId] as const
    )));

    const windowMessages = useMemo(() => {
        const windowEndIndex = windowEndId ? messages.findIndex((message) => message.id === windowEndId) : -1;
        return windowEndIndex > 0 ? messages.slice(windowEndIndex) : messages;
    }, [messages, windowEndId]);
    const newestSentId = useMemo(() => (
        range?.messages.find((message) => message.senderId === userId && message.kind !== 'system' && !message.deleted)?.id
    ), [range, userId]);

    const renderRow = useCallback((message: Message, previousMessage: Message | undefined): ReactNode => {
        const isFirstUnread = message.id === firstUnreadId;
        return (
            <MessageRow
                hasReadByLink={isGroup && message.id === newestSentId}
                isContinuation={!isFirstUnread && isContinuation(message, previousMessage)}
                isFirstUnread={isFirstUnread}
                isGroup={isGroup}
                isHighlighted={message.id === highlightedId}
                key={message.id}
                message={message}
            />
        );
    }, [firstUnreadId, highlightedId, isGroup, newestSentId]);
    const unlistedRows = unlistedMessages.map((message, index) => renderRow(message, unlistedMessages[index - 1] ?? messages[0]));

    return (
        <ListEndContext value={unlistedRows}>
            <InvertedList
                hasNewerMessages={windowMessages !== messages}
                header={range?.hasOlderMessages ? OLDER_PAGE_STATUS : null}
                isAtLatest={isAtLatest}
                key={listKey}
                messages={windowMessages}
                onOldestReached={range?.hasOlderMessages ? timeline.loadOlderPage : undefined}
                onScrollComplete={timeline.completeScrollRequest}
                onViewportChange={timeline.reportViewport}
                renderRow={renderRow}
                scrollRequest={scrollRequest}
            />
        </ListEndContext>
    );
}
