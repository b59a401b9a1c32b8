import {randomUUID} from 'node:crypto';

import {getDirectConversationId} from '@lanyard/protocol';

import {buildConversation, buildMessage, buildOrganization, buildUser} from '@dev/seed/entity_builders';
import {writeAccount, writeConversation, writeEntities} from '@dev/seed/entity_writers';

/** Returns the new organization's id. */
export async function createTestOrganization(context, overrides = {}) {
    const organization = buildOrganization(overrides);
    await writeEntities(context.firestore, 'organizations', [organization]);
    return organization.id;
}

/** Returns the user with its generated `password`, and with `authTimeSeconds` so that it serves as a handler's caller. */
export async function createTestUser(context, orgId, overrides = {}) {
    const user = buildUser({orgId, updatedAt: Date.now(), ...overrides});
    const password = randomUUID();
    await writeAccount(context, user, password);
    return {...user, password, authTimeSeconds: Math.floor(Date.now() / 1000)};
}

/** The first of `members` owns the group. */
export async function createTestGroup(context, members, overrides = {}) {
    const [owner] = members;
    const memberIds = members.map((member) => member.id);
    const conversation = buildConversation({orgId: owner.orgId, ownerId: owner.id, memberIds, lastMessageAt: Date.now(), updatedAt: Date.now(), ...overrides});
    await writeConversation(context.firestore, conversation);
    return conversation;
}

export function createTestDirectConversation(context, firstUser, secondUser, overrides = {}) {
    const id = getDirectConversationId(firstUser.id, secondUser.id);
    return createTestGroup(context, [firstUser, secondUser], {id, directKey: id, type: 'direct', name: null, ownerId: null, ...overrides});
}

export async function createTestMessage(context, conversation, sender, overrides = {}) {
    const message = buildMessage({
        orgId: conversation.orgId,
        conversationId: conversation.id,
        senderId: sender.id,
        sourceLanguage: sender.preferredLanguage,
        createdAt: Date.now(),
        ...overrides,
    });
    await writeEntities(context.firestore, 'messages', [message]);
    return message;
}

/** Returns the `text` of each stored message of the conversation, oldest first. */
export async function readMessageTexts(context, conversationId) {
    const snapshot = await context.firestore.collection('messages').where('conversationId', '==', conversationId).orderBy('createdAt').get();
    return snapshot.docs.map((document) => document.get('text'));
}

export async function readDeviceTokens(context, user) {
    const snapshot = await context.firestore.collection('deviceTokens').where('userId', '==', user.id).get();
    return snapshot.docs.map((document) => document.data());
}
