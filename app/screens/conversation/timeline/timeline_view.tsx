import differenceBy from 'lodash/differenceBy';
import {memo, type ReactNode, useDeferredValue, useMemo} from 'react';
import {useIntl} from 'react-intl';
import {StyleSheet, View} from 'react-native';
import {useShallow} from 'zustand/react/shallow';

import {EmptyState} from '@components/empty_state';
import {LoadingState} from '@components/loading_state';
import {useSessionSelector} from '@hooks/use_session_selector';
import {getOutboxMessage, mergeOutboxMessages, selectReadOnlyReason} from '@selectors/messages';

import {useTimelineSelector} from '../conversation_context';

import {JumpToLatestButton} from './jump_to_latest_button';
import {MessageList} from './message_list';

import type {SessionState} from '@store/session_store';

type Props = {
    conversationId: string;
};

const styles = StyleSheet.create({
    timeline: {flex: 1},
    seekIndicator: {left: 0, pointerEvents: 'none', position: 'absolute', right: 0, top: 0},
});

/** Returns why a conversation lists no message. */
function selectEmptyCause(state: SessionState, conversationId: string): 'read_only' | 'no_messages' | 'loading' | 'not_cached' {
    const readOnlyReason = selectReadOnlyReason(state, conversationId);
    const isLoading = (state.messageRanges[conversationId]?.status ?? 'loading') === 'loading';
    if (!isLoading || readOnlyReason === 'not_a_member') {
        return readOnlyReason ? 'read_only' : 'no_messages';
    }
    const isCached = state.messageCacheIndex.some((entry) => entry.conversationId === conversationId);
    return state.isOnline || isCached ? 'loading' : 'not_cached';
}

function EmptyTimeline({conversationId}: Props): ReactNode {
    const intl = useIntl();
    const cause = useSessionSelector((state) => selectEmptyCause(state, conversationId));

    switch (cause) {
        case 'read_only':
            return null;
        case 'loading':
            return <LoadingState/>;
        case 'no_messages':
            return (
                <EmptyState
                    body={intl.formatMessage({id: 'conversation.empty.body', defaultMessage: 'Say hello to start the conversation.'})}
                    icon='message-text-outline'
                    title={intl.formatMessage({id: 'conversation.empty.title', defaultMessage: 'No messages yet'})}
                />
            );
        case 'not_cached':
            return (
                <EmptyState
                    body={intl.formatMessage({id: 'conversation.not_cached.body', defaultMessage: 'This chat will load when you’re back online. You can still write a message.'})}
                    icon='cloud-outline'
                    title={intl.formatMessage({id: 'conversation.not_cached.title', defaultMessage: 'No saved messages'})}
                />
            );
    }
}

export const TimelineView = memo(({conversationId}: Props): ReactNode => {
    const storedMessages = useSessionSelector((state) => state.messageRanges[conversationId]?.messages);
    const outboxItems = useSessionSelector(useShallow((state) => state.outbox.filter((item) => item.message.conversationId === conversationId)));
    const status = useTimelineSelector((state) => state.status);
    const isAtLatest = useTimelineSelector((state) => state.isAtLatest);

    // A new item renders the list's cell around every mounted row again. A sent message is drawn first, and listed afterwards.
    const listedItems = useDeferredValue(outboxItems);
    const unlistedMessages = differenceBy(outboxItems, listedItems, (item) => item.message.id).map(getOutboxMessage);
    const messages = useMemo(() => mergeOutboxMessages(storedMessages ?? [], listedItems), [listedItems, storedMessages]);

    if (messages.length === 0 && unlistedMessages.length === 0) {
        return <View style={styles.timeline}><EmptyTimeline conversationId={conversationId}/></View>;
    }

    // Listing stored messages before the position is known would mark the newest ones as read.
    const isPositionPending = Boolean(storedMessages?.length) && (status === 'opening' || status === 'paging');

    return (
        <View style={styles.timeline}>
            {isPositionPending ? <LoadingState/> : (
                <MessageList
                    conversationId={conversationId}
                    messages={messages}
                    unlistedMessages={unlistedMessages}
                />
            )}
            {status === 'seeking' && <View style={styles.seekIndicator}><LoadingState/></View>}
            {(!isAtLatest || status === 'paging') && <JumpToLatestButton conversationId={conversationId}/>}
        </View>
    );
});
