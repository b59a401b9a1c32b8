import {writeEntities} from '@dev/seed/entity_writers';
import {createTestStaff} from '@test/support/admin_data';
import {mediaContext} from '@test/support/media_data';
import {listStoredEntities} from '@test/support/stored_entities';

import {authenticateCaller} from '../../callable/authenticate_caller';
import {adminHandlers} from '../admin_handlers';

let orgId, admin, member;

const callOnMember = (name, fields) => adminHandlers[name](mediaContext, admin, {...fields, userId: member.id});
const authenticateMember = (authTimeSeconds) => authenticateCaller(mediaContext.firestore, {uid: member.id, orgId, auth_time: authTimeSeconds}, 'temporary_password');

beforeEach(async () => {
    ({orgId, admin, member} = await createTestStaff());
});

afterEach(() => jest.restoreAllMocks());

describe.each([
    ['setAccountStatus', {status: 'suspended'}, 'account_disabled', 'user_suspended'],
    ['resetUserPassword', {temporaryPassword: 'k7mq-x2fd-9hwa'}, 'session_revoked', 'user_password_reset'],
    ['revokeUserSessions', {}, 'session_revoked', 'user_sessions_revoked'],
    ['deleteUserAccount', {}, 'account_disabled', 'user_deleted'],
])('ending sessions with %s', (name, fields, expectedReason, expectedAction) => {
    it('should refuse a token that was issued in the same second', async () => {
        const now = Date.now();
        jest.spyOn(Date, 'now').mockReturnValue(now);

        await callOnMember(name, fields);

        await expect(authenticateMember(Math.floor(now / 1000))).rejects.toHaveProperty('details.reason', expectedReason);
    });

    it('should delete the device tokens of that user only', async () => {
        await writeEntities(mediaContext.firestore, 'deviceTokens', [member, admin].map(({id}) => ({id, orgId, userId: id})));

        await callOnMember(name, fields);

        expect(await listStoredEntities('deviceTokens', orgId)).toMatchObject([{userId: admin.id}]);
    });

    it('should record an audit event', async () => {
        await callOnMember(name, fields);

        expect(await listStoredEntities('auditEvents', orgId)).toMatchObject([{action: expectedAction, actorId: admin.id, targetId: member.id}]);
    });
});

describe('refresh tokens', () => {
    it.each([
        ['setAccountStatus', {status: 'suspended'}],
        ['resetUserPassword', {temporaryPassword: 'k7mq-x2fd-9hwa'}],
        ['revokeUserSessions', {}],
    ])('should be revoked by %s', async (name, fields) => {
        const revokeRefreshTokens = jest.spyOn(mediaContext.auth, 'revokeRefreshTokens');

        await callOnMember(name, fields);

        expect(revokeRefreshTokens).toHaveBeenCalledWith(member.id);
    });
});
