import {useMemo} from 'react';
import {useShallow} from 'zustand/react/shallow';

import {useSessionSelector} from '@hooks/use_session_selector';
import {listConversations, selectDraftConversationIds, type SentMessages} from '@selectors/chat_list';

import type {Conversation} from '@lanyard/protocol';

/** Sorts the conversations when an input of their order changes, and not on other store updates such as a keystroke. */
export function useListedConversations(sentMessages: SentMessages): Conversation[] {
    const conversations = useSessionSelector((state) => state.conversations);
    const memberships = useSessionSelector((state) => state.memberships);
    const outbox = useSessionSelector((state) => state.outbox);
    const draftConversationIds = useSessionSelector(useShallow(selectDraftConversationIds));

    const sortedConversations = useMemo(
        () => listConversations({conversations, memberships, outbox}, draftConversationIds, sentMessages),
        [conversations, draftConversationIds, memberships, outbox, sentMessages],
    );

    // A new draft rarely changes the order, and the list measures all of its rows again for a new array.
    const reuseEqualArray = useShallow((array: Conversation[]) => array);
    return reuseEqualArray(sortedConversations);
}
