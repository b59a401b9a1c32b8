import {assertFails, assertSucceeds} from '@firebase/rules-unit-testing';
import {orderBy, where} from 'firebase/firestore';

import {requestDeletion} from './client_writes';
import {createRulesFixture, createUserClient, storeEntity} from './rules_environment';

describe('rules for deletion requests', () => {
    let fixture;
    let requester;
    let requestPath;

    beforeAll(async () => {
        fixture = await createRulesFixture();
    });

    beforeEach(async () => {
        requester = await createUserClient(fixture.orgId);
        requestPath = `deletionRequests/${requester.id}`;
    });

    function storeRequest(status) {
        return storeEntity('deletionRequests', {id: requester.id, orgId: fixture.orgId, userId: requester.id, status, createdAt: 5000});
    }

    it('should allow a user to create a pending request', async () => {
        await assertSucceeds(requestDeletion(requester));
    });

    it('should allow a new request after a rejection', async () => {
        await storeRequest('rejected');

        await assertSucceeds(requestDeletion(requester));
    });

    it('should deny the requester an approval of their rejected request', async () => {
        await storeRequest('rejected');

        await assertFails(requestDeletion(requester, {status: 'approved'}));
    });

    it('should deny another user a renewal of a rejected request', async () => {
        await storeRequest('rejected');

        await assertFails(requestDeletion(fixture.admin, {userId: requester.id}, requester.id));
    });

    it.each(['pending', 'approved'])('should deny a new request while one is %s', async (status) => {
        await storeRequest(status);

        await assertFails(requestDeletion(requester));
    });

    it.each([
        {status: 'approved'},
        {decidedBy: 'user1'},
        {completedAt: new Date(0)},
        {createdAt: new Date(0)},
        {userId: 'user1'},
        {orgId: 'org2'},
        {note: 'urgent'},
    ])('should deny a request with %j', async (overrides) => {
        await assertFails(requestDeletion(requester, overrides));
    });

    it('should deny a request in the name of another user', async () => {
        await assertFails(requestDeletion(fixture.admin, {userId: requester.id}, requester.id));
    });

    it('should allow a user to get their missing request', async () => {
        await assertSucceeds(requester.getDocument(requestPath));
    });

    it('should deny a get of the missing request of another user', async () => {
        await assertFails(fixture.colleague.getDocument(requestPath));
    });

    describe('with a pending request', () => {
        beforeEach(() => storeRequest('pending'));

        it('should allow the requester to get it', async () => {
            await assertSucceeds(requester.getDocument(requestPath));
        });

        it('should allow an admin to list requests', async () => {
            await assertSucceeds(fixture.admin.listDocuments('deletionRequests', orderBy('createdAt', 'desc')));
        });

        it('should allow the requester to list it by userId', async () => {
            await assertSucceeds(requester.listDocuments('deletionRequests', where('userId', '==', requester.id)));
        });

        it('should deny a list by the userId of another user', async () => {
            await assertFails(fixture.colleague.listDocuments('deletionRequests', where('userId', '==', requester.id)));
        });

        it('should deny a list by a member', async () => {
            await assertFails(requester.listDocuments('deletionRequests'));
        });

        it.each(['colleague', 'otherOrganizationAdmin'])('should deny a get by %s', async (relation) => {
            await assertFails(fixture[relation].getDocument(requestPath));
        });

        it('should deny an approval from the client of an admin', async () => {
            await assertFails(fixture.admin.updateDocument(requestPath, {status: 'approved'}));
        });

        it('should deny a delete by the requester', async () => {
            await assertFails(requester.deleteDocument(requestPath));
        });
    });
});
