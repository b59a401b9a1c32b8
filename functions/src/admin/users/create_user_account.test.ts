import {buildCreateUserRequest, createTestDepartment, createTestStaff, findAuthAccount, readPassword} from '@test/support/admin_data';
import {isolatedContext} from '@test/support/server_context';
import {listStoredEntities, readStoredEntity} from '@test/support/stored_entities';

import {createUserAccount} from './create_user_account';

let orgId, admin, member;

beforeEach(async () => {
    ({orgId, admin, member} = await createTestStaff());
});

afterEach(() => jest.restoreAllMocks());

describe('createUserAccount', () => {
    it('should store the profile and require a password change', async () => {
        const department = await createTestDepartment(orgId);
        const {temporaryPassword, ...profile} = buildCreateUserRequest({departmentId: department.id, managerId: member.id});

        const {userId} = await createUserAccount(isolatedContext, admin, {...profile, temporaryPassword});

        expect(await readStoredEntity(`users/${userId}`)).toMatchObject({...profile, orgId, status: 'active', mustChangePassword: true});
    });

    it('should keep temporaryPassword out of the user document', async () => {
        const request = buildCreateUserRequest();

        const {userId} = await createUserAccount(isolatedContext, admin, request);

        expect(JSON.stringify(await readStoredEntity(`users/${userId}`))).not.toContain(request.temporaryPassword);
    });

    it('should create an Auth account with the password and the claims', async () => {
        const request = buildCreateUserRequest({role: 'admin'});

        const {userId} = await createUserAccount(isolatedContext, admin, request);

        expect(await findAuthAccount(request.email)).toMatchObject({uid: userId, customClaims: {orgId, role: 'admin'}});
        expect(await readPassword(request.email)).toBe(request.temporaryPassword);
    });

    it('should record an audit event', async () => {
        const {userId} = await createUserAccount(isolatedContext, admin, buildCreateUserRequest());

        expect(await listStoredEntities('auditEvents', orgId)).toMatchObject([{action: 'user_created', actorId: admin.id, targetId: userId}]);
    });

    it('should refuse an e-mail in use and leave that account unchanged', async () => {
        await expect(createUserAccount(isolatedContext, admin, buildCreateUserRequest({email: member.email}))).rejects.toHaveProperty('details.reason', 'email_in_use');
        expect(await readPassword(member.email)).toBe(member.password);
    });

    it('should leave no Auth account when the transaction is refused', async () => {
        const request = buildCreateUserRequest({managerId: 'missing'});

        await expect(createUserAccount(isolatedContext, admin, request)).rejects.toHaveProperty('details.reason', 'manager_not_found');
        expect(await findAuthAccount(request.email)).toBeNull();
    });

    it('should leave no Auth account when setting the claims fails', async () => {
        const request = buildCreateUserRequest();
        jest.spyOn(isolatedContext.auth, 'setCustomUserClaims').mockRejectedValueOnce(new Error('Auth unavailable'));

        await expect(createUserAccount(isolatedContext, admin, request)).rejects.toThrow('Auth unavailable');
        expect(await findAuthAccount(request.email)).toBeNull();
    });

    it('should keep the Auth account when only the acknowledgement of the commit is lost', async () => {
        const request = buildCreateUserRequest();
        jest.spyOn(isolatedContext.firestore, 'runTransaction').mockImplementationOnce(async (operation) => {
            await isolatedContext.firestore.runTransaction(operation);
            throw new Error('connection reset');
        });

        await expect(createUserAccount(isolatedContext, admin, request)).rejects.toThrow('connection reset');
        expect(await readPassword(request.email)).toBe(request.temporaryPassword);
    });

    it('should reuse an e-mail that a crash left on an Auth account without a user document', async () => {
        const request = buildCreateUserRequest();
        await isolatedContext.auth.createUser({email: request.email});

        const {userId} = await createUserAccount(isolatedContext, admin, request);

        expect(await findAuthAccount(request.email)).toMatchObject({uid: userId});
    });

    it('should create one account when a second request for the e-mail completes before the first commits', async () => {
        const firstRequest = buildCreateUserRequest();
        const secondRequest = buildCreateUserRequest({email: firstRequest.email});
        jest.spyOn(isolatedContext.firestore, 'runTransaction').mockImplementationOnce(async (operation) => {
            await createUserAccount(isolatedContext, admin, secondRequest);
            return isolatedContext.firestore.runTransaction(operation);
        });

        await expect(createUserAccount(isolatedContext, admin, firstRequest)).rejects.toHaveProperty('details.reason', 'email_in_use');
        expect((await listStoredEntities('users', orgId)).filter((user) => user.email === firstRequest.email)).toHaveLength(1);
        expect(await readPassword(firstRequest.email)).toBe(secondRequest.temporaryPassword);
    });
});
