import {adminRequestSchemas, requestSchemas} from '@lanyard/protocol';
import difference from 'lodash/difference';

import {createUserDocuments} from '@test/support/conversation_data';
import {isolatedContext} from '@test/support/server_context';

import {defineFunctions} from '../create_functions';

const AUTH_TIME_SECONDS = 1_800_000_000;
const CALLABLE_NAMES = Object.keys(requestSchemas);
const ADMIN_CALLABLE_NAMES = Object.keys(adminRequestSchemas);

const functions = defineFunctions(() => isolatedContext);

/** Sends an invalid request with an admin's token, so a caller who passes authentication gets `invalid_request`. */
async function callFunction(name, userOverrides, tokenOverrides = {}) {
    const [user] = await createUserDocuments('org1', 1, {role: 'admin', ...userOverrides});
    const token = {uid: user.id, orgId: user.orgId, role: 'admin', auth_time: AUTH_TIME_SECONDS, ...tokenOverrides};
    return functions[name].run({auth: {uid: token.uid, token}, data: 'not an object'});
}

describe('the exported callables', () => {
    it('should be exactly those of requestSchemas', () => {
        const exportedNames = Object.keys(functions).filter((name) => functions[name].__endpoint.callableTrigger);

        expect(new Set(exportedNames)).toEqual(new Set(CALLABLE_NAMES));
    });

    it('should be the only HTTP functions', () => {
        expect(Object.keys(functions).filter((name) => functions[name].__endpoint.httpsTrigger)).toEqual([]);
    });

    describe.each(CALLABLE_NAMES)('%s', (name) => {
        it('should refuse a signed-out caller', async () => {
            await expect(functions[name].run({data: {}})).rejects.toHaveProperty('details.reason', 'unauthenticated');
        });

        it.each([{uid: 'missing', orgId: undefined}, {orgId: 'org2'}])('should refuse a token with %j', async (tokenOverrides) => {
            await expect(callFunction(name, {}, tokenOverrides)).rejects.toHaveProperty('details.reason', 'unauthenticated');
        });

        it.each([
            [{status: 'suspended'}, 'account_disabled'],
            [{status: 'deleted'}, 'account_disabled'],
            [{sessionsValidAfter: AUTH_TIME_SECONDS + 1}, 'session_revoked'],
        ])('should refuse a user with %j as %s', async (userOverrides, expectedReason) => {
            await expect(callFunction(name, userOverrides)).rejects.toHaveProperty('details.reason', expectedReason);
        });

        it('should validate the request of an active admin', async () => {
            await expect(callFunction(name, {sessionsValidAfter: AUTH_TIME_SECONDS})).rejects.toHaveProperty('details.reason', 'invalid_request');
        });
    });

    it('should name each invalid field of a request', async () => {
        const [user] = await createUserDocuments('org1', 1);
        const token = {uid: user.id, orgId: user.orgId, auth_time: AUTH_TIME_SECONDS};

        const result = functions.removeGroupMember.run({auth: {uid: user.id, token}, data: {}});

        await expect(result).rejects.toThrow('invalid removeGroupMember request: data.conversationId: Required; data.userId: Required');
    });

    it.each(difference(CALLABLE_NAMES, ['changePassword']))('should refuse %s until the password is changed', async (name) => {
        await expect(callFunction(name, {mustChangePassword: true})).rejects.toHaveProperty('details.reason', 'password_change_required');
    });

    it.each(ADMIN_CALLABLE_NAMES)('should refuse %s to a demoted admin', async (name) => {
        await expect(callFunction(name, {role: 'member'})).rejects.toHaveProperty('details.reason', 'admin_required');
    });

    it.each(difference(CALLABLE_NAMES, ADMIN_CALLABLE_NAMES))('should authenticate a member for %s', async (name) => {
        await expect(callFunction(name, {role: 'member'})).rejects.toHaveProperty('details.reason', 'invalid_request');
    });
});
