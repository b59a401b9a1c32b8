import {createTestStaff, readPassword} from '@test/support/admin_data';
import {isolatedContext} from '@test/support/server_context';
import {createTestUser} from '@test/support/server_data';
import {readStoredEntity} from '@test/support/stored_entities';

import {resetUserPassword} from './reset_user_password';

const TEMPORARY_PASSWORD = 'k7mq-x2fd-9hwa';

const resetPassword = (caller, user) => resetUserPassword(isolatedContext, caller, {userId: user.id, temporaryPassword: TEMPORARY_PASSWORD});

describe('resetUserPassword', () => {
    it('should set a password that the user must change', async () => {
        const {admin, member} = await createTestStaff();

        await resetPassword(admin, member);

        expect(await readPassword(member.email)).toBe(TEMPORARY_PASSWORD);
        expect(await readStoredEntity(`users/${member.id}`)).toMatchObject({mustChangePassword: true});
    });

    it('should keep the password of the remaining admin when two admins reset each other concurrently', async () => {
        const {orgId, admin} = await createTestStaff();
        const otherAdmin = await createTestUser(isolatedContext, orgId, {role: 'admin'});

        const [firstResult] = await Promise.allSettled([resetPassword(admin, otherAdmin), resetPassword(otherAdmin, admin)]);

        const remainingAdmin = firstResult.status === 'fulfilled' ? admin : otherAdmin;
        expect(await readPassword(remainingAdmin.email)).toBe(remainingAdmin.password);
    });
});
