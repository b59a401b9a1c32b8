import {createTestDeletionRequest, createTestStaff} from '@test/support/admin_data';
import {mediaContext} from '@test/support/media_data';
import {createTestGroup, createTestMessage} from '@test/support/server_data';
import {listStoredEntities, readStoredEntity} from '@test/support/stored_entities';

import {updateConversationSummary} from '../../messages/update_conversation_summary';

import {decideDeletionRequest} from './decide_deletion_request';
import {deleteUserAccount} from './delete_user_account';

let orgId, admin, member, group;

const approveRequest = () => decideDeletionRequest(mediaContext, admin, {userId: member.id, decision: 'approved'});
const rejectRequest = () => decideDeletionRequest(mediaContext, admin, {userId: member.id, decision: 'rejected', rejectionReason: 'Legal hold'});

beforeEach(async () => {
    // A constant clock keeps the callable's time limit from ending the job early on a slow machine.
    jest.spyOn(Date, 'now').mockReturnValue(Date.now());
    ({orgId, admin, member} = await createTestStaff());
    group = await createTestGroup(mediaContext, [admin, member]);
    await createTestDeletionRequest(member);
});

afterEach(() => jest.restoreAllMocks());

describe('decideDeletionRequest', () => {
    it('should store a rejection with its reason and keep the account', async () => {
        await rejectRequest();

        expect(await readStoredEntity(`deletionRequests/${member.id}`)).toMatchObject({status: 'rejected', rejectionReason: 'Legal hold', decidedBy: admin.id, completedAt: null});
        expect(await readStoredEntity(`users/${member.id}`)).toMatchObject({status: 'active'});
    });

    it('should complete an approved request at once', async () => {
        expect(await approveRequest()).toEqual({completed: true});
        expect(await readStoredEntity(`deletionRequests/${member.id}`)).toMatchObject({status: 'approved', decidedBy: admin.id, completedAt: expect.any(Number)});
    });

    it.each([['deletion_request_approved', approveRequest], ['deletion_request_rejected', rejectRequest]])('should record the audit event %s', async (action, decideRequest) => {
        await decideRequest();

        expect(await listStoredEntities('auditEvents', orgId)).toMatchObject([{action, targetId: member.id}]);
    });

    it('should refuse a request that is already decided', async () => {
        await rejectRequest();

        await expect(approveRequest()).rejects.toHaveProperty('details.reason', 'deletion_request_not_pending');
    });

    it('should set lastDeletionAt no earlier than the tombstones, so that devices drop the text', async () => {
        const {id} = await createTestMessage(mediaContext, group, member);

        await approveRequest();

        const message = await readStoredEntity(`messages/${id}`);
        expect(message).toMatchObject({deleted: true, text: null});
        expect((await readStoredEntity(`conversations/${group.id}`)).lastDeletionAt).toBeGreaterThanOrEqual(message.updatedAt);
    });

    it('should erase sourceLanguage, a copy of preferredLanguage, from a message and its preview', async () => {
        const {id} = await createTestMessage(mediaContext, group, member, {sourceLanguage: 'uk'});
        await updateConversationSummary(mediaContext.firestore, group.id, id);

        await approveRequest();

        expect(await readStoredEntity(`messages/${id}`)).toMatchObject({sourceLanguage: null});
        expect(await readStoredEntity(`conversations/${group.id}`)).toMatchObject({lastMessage: {id, sourceLanguage: null}});
    });

    it('should keep a copy that a colleague forwarded, and its preview', async () => {
        const copy = await createTestMessage(mediaContext, group, admin, {forwarded: true});
        const lastMessage = {id: copy.id, senderId: admin.id, kind: 'text', text: copy.text, deleted: false};
        await mediaContext.firestore.doc(`conversations/${group.id}`).update({lastMessage});

        await approveRequest();

        expect(await readStoredEntity(`messages/${copy.id}`)).toEqual(copy);
        expect(await readStoredEntity(`conversations/${group.id}`)).toMatchObject({lastMessage});
    });

    it('should keep the system message that announces the departure', async () => {
        await approveRequest();

        expect(await listStoredEntities('messages', orgId)).toMatchObject([{systemEvent: {type: 'member_left'}, deleted: false}]);
    });

    it('should erase the messages of a user who was deleted while the request was pending', async () => {
        const {id} = await createTestMessage(mediaContext, group, member);
        await deleteUserAccount(mediaContext, admin, {userId: member.id});

        await approveRequest();

        expect(await readStoredEntity(`messages/${id}`)).toMatchObject({deleted: true, text: null});
    });
});
