import times from 'lodash/times';

import {buildMessage} from '@dev/seed/entity_builders';
import {writeEntities} from '@dev/seed/entity_writers';
import {buildCreateUserRequest, createTestDeletionRequest, createTestStaff, findAuthAccount} from '@test/support/admin_data';
import {mediaContext} from '@test/support/media_data';
import {createTestGroup} from '@test/support/server_data';
import {listStoredEntities, readStoredEntity} from '@test/support/stored_entities';

import {createUserAccount} from '../users/create_user_account';

import {beginAccountDeletion, CONVERSATION_BATCH_SIZE} from './account_deletion';
import {CONTENT_ERASURE_STEPS, MESSAGE_PAGE_SIZE} from './content_erasure_steps';
import {decideDeletionRequest} from './decide_deletion_request';
import {deleteUserAccount} from './delete_user_account';
import {resumeAccountDeletions, runAccountDeletion} from './run_account_deletion';

jest.mock('firebase-functions/logger');

let orgId, admin, member;

const deleteMember = () => deleteUserAccount(mediaContext, admin, {userId: member.id});
const beginErasure = () => mediaContext.firestore.runTransaction((transaction) => (
    beginAccountDeletion(mediaContext.firestore, transaction, {orgId, userId: member.id, erasesContent: true})
));

beforeEach(async () => {
    ({orgId, admin, member} = await createTestStaff());
});

afterEach(() => jest.restoreAllMocks());

describe('deleteUserAccount while Auth is unavailable', () => {
    beforeEach(() => {
        jest.spyOn(mediaContext.auth, 'deleteUser').mockRejectedValueOnce(new Error('Auth unavailable'));
    });

    it('should be completed by the scheduled function', async () => {
        const group = await createTestGroup(mediaContext, [admin, member]);
        expect(await deleteMember()).toEqual({completed: false});

        await resumeAccountDeletions(mediaContext, Infinity);

        expect(await findAuthAccount(member.email)).toBeNull();
        expect(await readStoredEntity(`conversations/${group.id}`)).toMatchObject({memberIds: [admin.id]});
        expect(await listStoredEntities('accountDeletions', orgId)).toEqual([]);
    });

    it('should not affect a new account that reuses the e-mail before the retry', async () => {
        await deleteMember();
        const {userId} = await createUserAccount(mediaContext, admin, buildCreateUserRequest({email: member.email}));

        await resumeAccountDeletions(mediaContext, Infinity);

        expect(await findAuthAccount(member.email)).toMatchObject({uid: userId});
    });
});

describe('an erasure while the object store is unavailable', () => {
    it('should erase the previews of more conversations than one batch holds', async () => {
        const lastMessage = {senderId: member.id, kind: 'text', text: 'hello'};
        await Promise.all(times(CONVERSATION_BATCH_SIZE + 1, () => createTestGroup(mediaContext, [admin, member], {lastMessage})));
        jest.spyOn(mediaContext.objectStore, 'deleteByPrefix').mockRejectedValue(new Error('store unavailable'));

        await runAccountDeletion(mediaContext, await beginErasure(), Infinity);

        expect((await listStoredEntities('conversations', orgId)).filter((conversation) => conversation.lastMessage.text)).toEqual([]);
    });
});

describe('an interrupted erasure', () => {
    const readCompletedAt = async () => (await readStoredEntity(`deletionRequests/${member.id}`)).completedAt;
    const countMessagesWithText = async () => (await listStoredEntities('messages', orgId)).filter((message) => message.text).length;

    beforeEach(() => createTestDeletionRequest(member));

    it('should set completedAt only after the object store has recovered', async () => {
        jest.spyOn(mediaContext.objectStore, 'deleteByPrefix').mockRejectedValueOnce(new Error('store unavailable'));
        expect(await decideDeletionRequest(mediaContext, admin, {userId: member.id, decision: 'approved'})).toEqual({completed: false});
        expect(await readCompletedAt()).toBeNull();

        await resumeAccountDeletions(mediaContext, Infinity);

        expect(await readCompletedAt()).toEqual(expect.any(Number));
    });

    it('should stop at the deadline without setting completedAt', async () => {
        expect(await runAccountDeletion(mediaContext, await beginErasure(), Date.now())).toBe(false);
        expect(await readCompletedAt()).toBeNull();
    });

    it('should continue after the last finished batch of messages', async () => {
        const group = await createTestGroup(mediaContext, [admin, member]);
        await writeEntities(mediaContext.firestore, 'messages', times(MESSAGE_PAGE_SIZE + 1, () => buildMessage({orgId, conversationId: group.id, senderId: member.id})));
        const [eraseMessages] = CONTENT_ERASURE_STEPS;
        await eraseMessages(mediaContext, await beginErasure());
        expect(await countMessagesWithText()).toBe(1);

        await resumeAccountDeletions(mediaContext, Infinity);

        expect(await countMessagesWithText()).toBe(0);
    });
});
