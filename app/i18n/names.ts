import {getDirectPartnerId, type Conversation, type User} from '@lanyard/protocol';

import {LABELS} from './labels';

import type {IntlShape} from 'react-intl';

/** The part of the session state from which names are resolved. */
export type NameSource = {
    currentUser: User;
    users: Record<string, User>;
    loadedCollections: {users?: boolean};
};

/** Returns "Former member" for a deleted user, and an empty string while the directory is still loading. */
export function formatUserName(intl: IntlShape, {users, loadedCollections}: NameSource, userId: string): string {
    return users[userId]?.displayName ?? (loadedCollections.users ? intl.formatMessage(LABELS.formerMember) : '');
}

/** Returns the first word of the user's `displayName`. */
export function formatShortUserName(intl: IntlShape, source: NameSource, userId: string): string {
    return source.users[userId]?.displayName.split(' ')[0] ?? formatUserName(intl, source, userId);
}

export function formatConversationName(intl: IntlShape, source: NameSource, conversation: Conversation): string {
    return conversation.name ?? formatUserName(intl, source, getDirectPartnerId(conversation.id, source.currentUser.id));
}
