import {getReactionId, getReceiptId, getTypingStateId} from '@lanyard/protocol';
import times from 'lodash/times';

import {buildUser} from '@dev/seed/entity_builders';
import {writeEntities} from '@dev/seed/entity_writers';
import {createTestStaff, findAuthAccount} from '@test/support/admin_data';
import {mediaContext} from '@test/support/media_data';
import {createTestDirectConversation, createTestGroup, createTestMessage} from '@test/support/server_data';
import {listStoredEntities, readStoredEntity} from '@test/support/stored_entities';

import {DOCUMENT_BATCH_SIZE} from '../../firestore/query_batches';

import {deleteUserAccount} from './delete_user_account';

let orgId, admin, member;

const deleteMember = () => deleteUserAccount(mediaContext, admin, {userId: member.id});

beforeEach(async () => {
    // A constant clock keeps the callable's time limit from ending the job early on a slow machine.
    jest.spyOn(Date, 'now').mockReturnValue(Date.now());
    ({orgId, admin, member} = await createTestStaff());
});

afterEach(() => jest.restoreAllMocks());

describe('deleteUserAccount', () => {
    it('should reduce the user document to a tombstone', async () => {
        expect(await deleteMember()).toEqual({completed: true});
        expect(await readStoredEntity(`users/${member.id}`)).toEqual({id: member.id, orgId, status: 'deleted', updatedAt: expect.any(Number)});
    });

    it('should delete the Auth account', async () => {
        await deleteMember();

        expect(await findAuthAccount(member.email)).toBeNull();
    });

    it('should pass an owned group to the longest-standing member', async () => {
        const group = await createTestGroup(mediaContext, [member, admin]);

        await deleteMember();

        expect(await readStoredEntity(`conversations/${group.id}`)).toMatchObject({ownerId: admin.id, memberIds: [admin.id]});
    });

    it('should delete the membership, the receipt and the typing state', async () => {
        const {id} = await createTestGroup(mediaContext, [admin, member]);
        await writeEntities(mediaContext.firestore, 'typingStates', [{id: getTypingStateId(id, member.id), orgId, userId: member.id, typing: true}]);
        const paths = [`conversations/${id}/memberships/${member.id}`, `receipts/${getReceiptId(id, member.id)}`, `typingStates/${getTypingStateId(id, member.id)}`];

        await deleteMember();

        expect(await Promise.all(paths.map(readStoredEntity))).toEqual([null, null, null]);
    });

    it('should archive a direct conversation and keep its messages', async () => {
        const conversation = await createTestDirectConversation(mediaContext, admin, member);
        const message = await createTestMessage(mediaContext, conversation, member);

        await deleteMember();

        expect(await readStoredEntity(`conversations/${conversation.id}`)).toMatchObject({archived: true});
        expect(await readStoredEntity(`messages/${message.id}`)).toEqual(message);
    });

    it('should clear the manager of more reports than one batch holds', async () => {
        await writeEntities(mediaContext.firestore, 'users', times(DOCUMENT_BATCH_SIZE + 1, () => buildUser({orgId, managerId: member.id})));

        await deleteMember();

        expect((await listStoredEntities('users', orgId)).filter((user) => user.managerId)).toEqual([]);
    });

    it('should turn a reaction into a tombstone that devices synchronize', async () => {
        const reaction = {id: getReactionId('message1', member.id), orgId, messageId: 'message1', userId: member.id, emoji: '👍', updatedAt: 1000};
        await writeEntities(mediaContext.firestore, 'reactions', [reaction]);

        await deleteMember();

        const {emoji, updatedAt} = await readStoredEntity(`reactions/${reaction.id}`);
        expect(emoji).toBeNull();
        expect(updatedAt).toBeGreaterThan(reaction.updatedAt);
    });
});
