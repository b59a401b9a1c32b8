import {randomUUID} from 'node:crypto';

import {assertFails, assertSucceeds} from '@firebase/rules-unit-testing';
import {MESSAGE_TOMBSTONE_FIELDS} from '@lanyard/protocol';
import {serverTimestamp, where} from 'firebase/firestore';

import {buildUser} from '@dev/seed/entity_builders';
import {createTestGroup, createTestMessage, createTestOrganization} from '@test/support/server_data';

import {requestDeletion, sendMessage, writeReaction, writeTypingState} from './client_writes';
import {adminContext, AUTH_TIME_SECONDS, createSignedOutClient, createUserClient, storeEntity} from './rules_environment';

const listByConversation = (collectionId) => ({caller, group}) => caller.listDocuments(collectionId, where('conversationId', '==', group.id));

/** One operation for each `allow` statement of the rules, except the get of one's own user and a renewed deletion request. */
const OPERATIONS = Object.entries({
    'get the organization': ({caller}) => caller.getDocument(`organizations/${caller.orgId}`),
    'list departments': ({caller}) => caller.listDocuments('departments'),
    'get a user': ({caller, colleague}) => caller.getDocument(`users/${colleague.id}`),
    'list users': ({caller}) => caller.listDocuments('users'),
    'update preferences': ({caller}) => caller.updateDocument(`users/${caller.id}`, {preferredLanguage: 'es'}),
    'get a conversation': ({caller, group}) => caller.getDocument(`conversations/${group.id}`),
    'get a membership': ({caller, group}) => caller.getDocument(`conversations/${group.id}/memberships/${caller.id}`),
    'update a membership': ({caller, group}) => caller.updateDocument(`conversations/${group.id}/memberships/${caller.id}`, {muted: true}),
    'list receipts': listByConversation('receipts'),
    'update a receipt': ({caller, group}) => caller.updateDocument(`receipts/${group.id}_${caller.id}`, {readAt: serverTimestamp()}),
    'list typing states': listByConversation('typingStates'),
    'write a typing state': ({caller, group}) => writeTypingState(caller, group),
    'list reactions': listByConversation('reactions'),
    'write a reaction': ({caller, message}) => writeReaction(caller, message),
    'list translations': listByConversation('translations'),
    'get a missing translation': ({caller, message}) => caller.getDocument(`translations/${message.id}_es`),
    'list messages': listByConversation('messages'),
    'get an own message': ({caller, message}) => caller.getDocument(`messages/${message.id}`),
    'get a missing message': ({caller}) => caller.getDocument(`messages/${randomUUID()}`),
    'send a message': ({caller, group}) => sendMessage(caller, group),
    'delete a message': ({caller, message}) => caller.updateDocument(`messages/${message.id}`, MESSAGE_TOMBSTONE_FIELDS),
    'get a device token': ({caller}) => caller.getDocument(`deviceTokens/${caller.id}`),
    'update a device token': ({caller}) => caller.updateDocument(`deviceTokens/${caller.id}`, {activeConversationId: null}),
    'delete a device token': ({caller}) => caller.deleteDocument(`deviceTokens/${caller.id}`),
    'delete a missing device token': ({caller}) => caller.deleteDocument(`deviceTokens/${randomUUID()}`),
    'get the own deletion request': ({caller}) => caller.getDocument(`deletionRequests/${caller.id}`),
    'list deletion requests': ({caller}) => caller.listDocuments('deletionRequests'),
    'request deletion': ({caller}) => requestDeletion(caller),
    'list audit events': ({caller}) => caller.listDocuments('auditEvents'),
});

const INACTIVE_USER_FIELDS = [
    {status: 'suspended'},
    {status: 'deleted'},
    {mustChangePassword: true},
    {sessionsValidAfter: AUTH_TIME_SECONDS + 1},
];

async function createAdminClient(overrides, claims) {
    return createUserClient(await createTestOrganization(adminContext), {role: 'admin', ...overrides}, claims);
}

async function createTargetDocuments(caller) {
    const group = await createTestGroup(adminContext, [caller]);
    const message = await createTestMessage(adminContext, group, caller);
    await storeEntity('deviceTokens', {id: caller.id, orgId: caller.orgId, userId: caller.id});
    const colleague = buildUser({orgId: caller.orgId});
    await storeEntity('users', colleague);
    return {caller, colleague, group, message};
}

describe('rules for the status of the caller', () => {
    let caller;

    describe('an active user whose auth_time equals sessionsValidAfter', () => {
        beforeAll(async () => {
            caller = await createAdminClient({sessionsValidAfter: AUTH_TIME_SECONDS});
        });

        it.each(OPERATIONS)('should be allowed to %s', async (_description, runOperation) => {
            await assertSucceeds(runOperation(await createTargetDocuments(caller)));
        });
    });

    describe.each([
        ...INACTIVE_USER_FIELDS.map((fields) => [`a user with ${JSON.stringify(fields)}`, () => createAdminClient(fields)]),
        ['a user whose orgId claim differs from their document', () => createAdminClient({}, {orgId: 'org2'})],
        ['a signed-out user', async () => {
            const user = await createAdminClient();
            return {...user, ...createSignedOutClient(user.orgId)};
        }],
    ])('%s', (_callerDescription, createCaller) => {
        let targetDocuments;

        beforeAll(async () => {
            targetDocuments = await createTargetDocuments(await createCaller());
        });

        it.each(OPERATIONS)('should not be allowed to %s', async (_description, runOperation) => {
            await assertFails(runOperation(targetDocuments));
        });
    });

    it.each(INACTIVE_USER_FIELDS)('should allow a user with %j to get their own user document', async (fields) => {
        const user = await createAdminClient(fields);

        await assertSucceeds(user.getDocument(`users/${user.id}`));
    });
});
