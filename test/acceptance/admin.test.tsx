import {randomUUID} from 'node:crypto';

import {waitFor} from '@testing-library/react-native';

import {buildAuditEvent} from '@dev/seed/data/admin_records';
import {writeEntities} from '@dev/seed/entity_writers';
import {createTestAdmin, launchAdminConsole, pressBack} from '@test/support/admin_app_driver';
import {launchApp, launchSignedInApp, submitSignIn} from '@test/support/app_driver';
import {startHeadlessSession} from '@test/support/headless_session';
import {deployedContext} from '@test/support/server_context';
import {createTestGroup, createTestUser} from '@test/support/server_data';

let admin;
let member;
let colleague;
let adminApp;

beforeEach(async () => {
    admin = await createTestAdmin();
    member = await createTestUser(deployedContext, admin.orgId, {displayName: 'Piotr Nowak'});
    colleague = await createTestUser(deployedContext, admin.orgId, {displayName: 'Rosa Villanueva'});
    adminApp = await launchAdminConsole(admin);
});

describe('editing a user', () => {
    async function openForm() {
        await adminApp.pressTestId(`admin.user.${member.id}`);
        await adminApp.pressText('Edit');
    }

    it('should give a promoted user the Admin tab without a new sign-in', async () => {
        const memberApp = await launchSignedInApp(member);
        await openForm();

        await adminApp.pressTestId('admin_user_form.role');
        await adminApp.pressText('Admin');
        await adminApp.pressText('Save');

        expect(await memberApp.findByTestId('tab.admin')).toBeOnTheScreen();
        await waitFor(() => expect(adminApp.getByTestId('admin_user.screen')).toHaveTextContent(/Admin/));
    });

    it.each([
        ['Keep editing', 'admin_user_form.screen'],
        ['Discard', 'admin_user.screen'],
    ])('should ask before leaving unsaved changes, and follow "%s"', async (answer, expectedTestID) => {
        await openForm();
        await adminApp.typeText('admin_user_form.title', 'Shift lead');

        await pressBack(adminApp, 'admin_user_form.screen');
        await adminApp.pressText(answer);

        expect(await adminApp.findByTestId(expectedTestID)).toBeOnTheScreen();
    });
});

describe('a group that the admin is not in', () => {
    it('should show a member whom the admin adds', async () => {
        await createTestGroup(deployedContext, [member], {name: 'Warehouse'});
        await adminApp.pressText('Groups');
        await adminApp.pressText('Warehouse');

        await adminApp.pressText('Add members');
        await adminApp.pressTestId(`user_picker.row.${colleague.id}`);
        await adminApp.pressTestId('add_members.submit');

        expect(await adminApp.findByLabelText('Remove Rosa Villanueva')).toBeOnTheScreen();
    });
});

describe('a data deletion request', () => {
    let memberApp;

    async function sendRequest() {
        await memberApp.pressTestId('data_deletion.submit');
        await memberApp.pressTestId('dialog.confirm');
    }

    beforeEach(async () => {
        memberApp = await launchSignedInApp(member);
        await memberApp.pressTestId('tab.settings');
        await memberApp.pressTestId('settings.data_deletion');
        await sendRequest();
        await memberApp.findByText('Waiting for IT');
        await adminApp.pressText('Requests');
    });

    it('should be possible again after a rejection with a reason', async () => {
        await adminApp.pressText('Reject');
        await adminApp.typeText('dialog.input', 'Legal hold');
        await adminApp.pressTestId('dialog.confirm');
        await memberApp.findByLabelText('Rejected by IT, Legal hold');

        await sendRequest();

        expect(await memberApp.findByText('Waiting for IT')).toBeOnTheScreen();
    });

    it('should sign the member out and complete the erasure when approved', async () => {
        await adminApp.pressText('Approve');
        await adminApp.pressTestId('dialog.confirm');

        expect(await memberApp.findByTestId('sign_in.email')).toBeOnTheScreen();
        expect(await adminApp.findByLabelText(/^Former member, Approved by Alex Reed.*Erased$/s)).toBeOnTheScreen();
    });
});

describe('importing a file again', () => {
    let email;

    async function previewFile() {
        adminApp.services.device.documentSelections.push([{fileName: 'staff.csv', content: `Name;E-mail\nNora Lindqvist;${email}`}]);
        await adminApp.pressTestId('admin.menu');
        await adminApp.pressText('Import users');
        await adminApp.pressText('Choose CSV file');
    }

    async function sharePassword() {
        await adminApp.pressText('Save passwords');
        await waitFor(() => expect(adminApp.getByTestId('admin_import.confirm')).toBeEnabled());
        return /"([\w-]+)"$/.exec(adminApp.services.device.sharedFiles[0].content.toString())[1];
    }

    beforeEach(async () => {
        email = `${randomUUID()}@example.com`;
        await previewFile();
        await adminApp.pressText('Import 1 user');
        await adminApp.findByText('Import finished');
    });

    it('should issue a working password when the admin left without the first one', async () => {
        await pressBack(adminApp, 'admin_import.screen');
        await adminApp.pressText('Leave');
        await adminApp.findByText('Nora Lindqvist');

        await previewFile();
        await adminApp.pressText('Import 1 user');
        await adminApp.findByLabelText('Passwords replaced, 1');
        const password = await sharePassword();

        const app = launchApp();
        await submitSignIn(app, {email, password});
        expect(await app.findByTestId('first_password.screen')).toBeOnTheScreen();
    });

    it('should change nothing once the admin has confirmed the passwords', async () => {
        await sharePassword();
        await adminApp.pressTestId('admin_import.confirm');
        await adminApp.findByText('Nora Lindqvist');

        await previewFile();

        expect(await adminApp.findByText('Already has an account.')).toBeOnTheScreen();
    });
});

describe('the audit log', () => {
    it('should page through events of the same millisecond without a gap or a repeat', async () => {
        const events = [1000, 2000, 2000, 2000].map((createdAt) => buildAuditEvent(admin, 'user_updated', member.id, createdAt));
        await writeEntities(deployedContext.firestore, 'auditEvents', events);
        const {client} = await startHeadlessSession(admin);

        const firstPage = await client.admin.fetchAuditEvents(2);
        const secondPage = await client.admin.fetchAuditEvents(2, firstPage[1]);

        expect([...firstPage, ...secondPage]).toEqual(expect.arrayContaining(events));
    });
});
