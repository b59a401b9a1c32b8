import {createTestStaff, findAuthAccount} from '@test/support/admin_data';
import {isolatedContext} from '@test/support/server_context';
import {readStoredEntity} from '@test/support/stored_entities';

import {authenticateCaller} from '../../callable/authenticate_caller';

import {setAccountStatus} from './set_account_status';

let orgId, admin, member;

const setMemberStatus = (status) => setAccountStatus(isolatedContext, admin, {userId: member.id, status});
const authenticateMember = () => authenticateCaller(isolatedContext.firestore, {uid: member.id, orgId, auth_time: member.authTimeSeconds}, 'member');

beforeEach(async () => {
    ({orgId, admin, member} = await createTestStaff());
});

afterEach(() => jest.restoreAllMocks());

describe('setAccountStatus', () => {
    it('should disable the Auth account on suspension', async () => {
        await setMemberStatus('suspended');

        expect(await findAuthAccount(member.email)).toMatchObject({disabled: true});
    });

    it('should end access even when Auth is unavailable', async () => {
        jest.spyOn(isolatedContext.auth, 'updateUser').mockRejectedValue(new Error('Auth unavailable'));

        await expect(setMemberStatus('suspended')).rejects.toThrow('Auth unavailable');
        await expect(authenticateMember()).rejects.toHaveProperty('details.reason', 'account_disabled');
    });

    it('should disable the Auth account when a suspension is repeated after an Auth failure', async () => {
        jest.spyOn(isolatedContext.auth, 'updateUser').mockRejectedValueOnce(new Error('Auth unavailable'));
        await expect(setMemberStatus('suspended')).rejects.toThrow('Auth unavailable');

        await setMemberStatus('suspended');

        expect(await findAuthAccount(member.email)).toMatchObject({disabled: true});
    });

    it('should enable the account on reactivation', async () => {
        await setMemberStatus('suspended');
        await setMemberStatus('active');

        expect(await findAuthAccount(member.email)).toMatchObject({disabled: false});
        expect(await readStoredEntity(`users/${member.id}`)).toMatchObject({status: 'active'});
    });

    it('should keep refusing an old token after reactivation', async () => {
        await setMemberStatus('suspended');
        await setMemberStatus('active');

        await expect(authenticateMember()).rejects.toHaveProperty('details.reason', 'session_revoked');
    });
});
