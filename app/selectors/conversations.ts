import {selectIsAdmin} from './users';

import type {Conversation} from '@lanyard/protocol';
import type {SessionState} from '@store/session_store';

export function selectAreConversationsLoaded({loadedCollections}: SessionState): boolean {
    return Boolean(loadedCollections.conversations && loadedCollections.memberships);
}

/** `state.conversations` also keeps the conversations that the user has left, for a rejoin. */
export function selectJoinedConversations({conversations, memberships}: SessionState): Conversation[] {
    return Object.values(conversations).filter((conversation) => conversation.id in memberships);
}

/** Returns undefined unless the user is a member of the conversation. */
export function selectJoinedConversation({conversations, memberships}: SessionState, conversationId: string): Conversation | undefined {
    return memberships[conversationId] && conversations[conversationId];
}

export function selectHasLeftConversation({loadedCollections, memberships}: SessionState, conversationId: string): boolean {
    return Boolean(loadedCollections.memberships) && !(conversationId in memberships);
}

export function selectCanManageGroup(state: SessionState, conversationId: string): boolean {
    const conversation = selectJoinedConversation(state, conversationId);
    return conversation?.type === 'group' && (conversation.ownerId === state.currentUser.id || selectIsAdmin(state));
}
