import {randomUUID} from 'node:crypto';

import {buildDepartment} from '@dev/seed/entity_builders';
import {writeEntities} from '@dev/seed/entity_writers';
import {createTestGroup, createTestOrganization, createTestUser} from '@test/support/server_data';

import {captureScreen} from '../support/capture_screen';
import {adminContext} from '../support/fixtures';
import {SEEDED_ADMIN, test} from '../support/screenshot_fixtures';

// Tabs and menu options are found by index, because their labels depend on the language.
const TAB_NAMES = ['users', 'groups', 'hierarchy', 'requests'];
const MENU_OPTION_NAMES = ['import', 'audit_log', 'organization'];
const DEPARTMENT_OPTION_NAMES = ['add_child', 'rename', 'move'];

const LONGEST_NAME = 'Maximiliane Friederike von Hohenzollern-Sigmaringen y Borbón';
const NESTED_DEPARTMENT_NAMES = ['Operations', 'Valencia plant', 'Quality assurance', 'Incoming goods', 'Night shift'];

async function openConsole(openApp, admin = SEEDED_ADMIN) {
    const page = await openApp(admin);
    await page.getByTestId('tab.admin').click();
    return page;
}

function selectTab(page, tabName) {
    return page.getByTestId('admin.screen').getByRole('tab').nth(TAB_NAMES.indexOf(tabName)).click();
}

async function selectMenuOption(page, optionName) {
    await page.getByTestId('admin.menu').click();
    await page.getByTestId('bottom_sheet').getByRole('button').nth(MENU_OPTION_NAMES.indexOf(optionName)).click();
}

function closeScreen(page, testID) {
    return page.getByTestId(testID).getByTestId('header.back').click();
}

async function pickImportFile(page, buffer) {
    const [fileChooser] = await Promise.all([page.waitForEvent('filechooser'), page.getByTestId('admin_import.pick_file').click()]);
    await fileChooser.setFiles({name: 'staff.csv', mimeType: 'text/csv', buffer});
}

/** Returns the id of the deepest department. */
async function createNestedDepartments(orgId) {
    const departmentIds = NESTED_DEPARTMENT_NAMES.map(() => randomUUID());
    const departments = NESTED_DEPARTMENT_NAMES.map((name, index) => buildDepartment({id: departmentIds[index], orgId, name, parentId: departmentIds[index - 1] ?? null}));
    await writeEntities(adminContext.firestore, 'departments', departments);
    return departmentIds.at(-1);
}

function createDeletionRequest({id: userId, orgId}, overrides) {
    const request = {id: userId, orgId, userId, status: 'pending', decidedBy: null, decidedAt: null, rejectionReason: null, completedAt: null, createdAt: Date.now(), updatedAt: Date.now()};
    return writeEntities(adminContext.firestore, 'deletionRequests', [{...request, ...overrides}]);
}

test('admin users', async ({openApp}) => {
    const page = await openConsole(openApp);
    const userList = page.getByTestId('admin.screen');
    await userList.getByText('Alex Reed').waitFor();
    await captureScreen(page, 'admin_users');

    await page.getByTestId('admin.search').fill('europe');
    await captureScreen(page, 'admin_users_search');
    await userList.getByText('Nora Lindqvist').click();
    await captureScreen(page, 'admin_user');
    await page.getByTestId('admin_user.delete').click();
    await captureScreen(page, 'admin_user_delete');
    await page.getByTestId('dialog.cancel').click();
    await closeScreen(page, 'admin_user.screen');

    await page.getByTestId('admin.add').click();
    await page.getByTestId('admin_user_form.name').fill('Marta Gil');
    await page.getByTestId('admin_user_form.email').fill('marta.gil@example');
    await page.getByTestId('admin_user_form.department').click();
    await captureScreen(page, 'admin_department_picker');
    await page.getByRole('radio', {name: 'Quality'}).click();
    await page.getByTestId('admin_user_form.manager').click();
    await captureScreen(page, 'admin_manager_picker');
    await page.getByRole('radio', {name: 'Carmen Ferrer'}).click();
    await page.getByTestId('admin_user_form.submit').click();
    await captureScreen(page, 'admin_user_form');
});

test('admin groups and hierarchy', async ({openApp}) => {
    const page = await openConsole(openApp);
    const plantRow = page.getByTestId('admin.screen').getByText('Valencia plant');
    await selectTab(page, 'groups');
    await plantRow.waitFor();
    await captureScreen(page, 'admin_groups');
    await plantRow.click();
    await captureScreen(page, 'admin_group');
    await page.getByTestId('admin_group.add_members').click();
    await captureScreen(page, 'admin_group_add_members');
    await closeScreen(page, 'admin_group_add_members.screen');
    await closeScreen(page, 'admin_group.screen');

    await selectTab(page, 'hierarchy');
    await page.getByTestId(/^admin\.department_toggle\./).and(page.getByLabel('Valencia plant')).click();
    await captureScreen(page, 'admin_hierarchy');
    await plantRow.click();
    await page.getByRole('checkbox', {name: 'Carmen Ferrer'}).click();
    await page.getByRole('checkbox', {name: 'Diego Muñoz'}).click();
    await captureScreen(page, 'admin_department');
    await page.getByTestId('user_checklist.submit').click();
    await captureScreen(page, 'admin_move_users');
    await closeScreen(page, 'admin_move_users.screen');
    await page.getByTestId('admin_department.add').click();
    await captureScreen(page, 'admin_department_add_users');
    await closeScreen(page, 'admin_department_add_users.screen');
    await closeScreen(page, 'admin_department.screen');
    await page.getByTestId(/^admin\.department_menu\./).and(page.getByLabel('Sales')).click();
    await captureScreen(page, 'admin_department_menu');
    await page.getByTestId('bottom_sheet').getByRole('button').nth(DEPARTMENT_OPTION_NAMES.indexOf('move')).click();
    await captureScreen(page, 'admin_move_department');
});

test('admin requests, audit log and organization', async ({openApp}) => {
    const page = await openConsole(openApp);
    await selectTab(page, 'requests');
    await page.getByTestId('admin.request.approve').waitFor();
    await captureScreen(page, 'admin_requests');

    await selectMenuOption(page, 'audit_log');
    await page.getByTestId('admin_audit_log.list').waitFor();
    await captureScreen(page, 'admin_audit_log');
    await closeScreen(page, 'admin_audit_log.screen');

    await selectMenuOption(page, 'organization');
    await page.getByTestId('admin_organization.screen').getByText('Turia Packaging').waitFor();
    await captureScreen(page, 'admin_organization');
});

test('admin import, temporary password and data deletion', async ({openApp}) => {
    const domain = `${randomUUID().slice(0, 4)}.example.com`;
    const csvLines = [
        'E-mail,Name,Title,Department,Manager e-mail,Role,Badge',
        `marta@${domain},Marta Gil,Quality lead,Operations / Quality,,admin`,
        `jonas@${domain},Jonas Berg,Inspector,Operations / Quality,marta@${domain},`,
        `aiko@${domain},Aiko Mori,Buyer,Purchasing,nobody@${domain},`,
        `leo.${domain},Leo Costa,Driver,Logistics,,`,
    ];
    const page = await openConsole(openApp, await createTestUser(adminContext, await createTestOrganization(adminContext), {role: 'admin'}));
    await selectMenuOption(page, 'import');
    await captureScreen(page, 'admin_import');

    await pickImportFile(page, Buffer.from(csvLines.join('\n')));
    await captureScreen(page, 'admin_import_rejected');
    await page.getByTestId('admin_import.screen').getByRole('radio').nth(1).click();
    await captureScreen(page, 'admin_import_preview');

    await page.route('**/importUsers', async (route) => {
        await captureScreen(page, 'admin_import_progress');
        await route.continue();
    });
    await page.getByTestId('admin_import.submit').click();
    await page.getByTestId('admin_import.share').click();
    await captureScreen(page, 'admin_import_result');
    await page.getByTestId('admin_import.confirm').click();

    await page.getByTestId('admin.screen').getByText('Jonas Berg').click();
    await page.getByTestId('admin_user.reset_password').click();
    await page.getByTestId('dialog.confirm').click();
    await page.getByTestId('admin_temporary_password.screen').waitFor();
    await captureScreen(page, 'admin_temporary_password');
    await page.getByTestId('admin_temporary_password.done').click();
    await closeScreen(page, 'admin_user.screen');

    await page.getByTestId('tab.settings').click();
    await page.getByTestId('settings.data_deletion').click();
    await page.getByTestId('data_deletion.submit').waitFor();
    await captureScreen(page, 'data_deletion');
    await page.getByTestId('data_deletion.submit').click();
    await page.getByTestId('dialog.confirm').click();
    await page.getByTestId('data_deletion.submit').waitFor({state: 'detached'});
    await captureScreen(page, 'data_deletion_pending');
});

test('admin console of a new organization', async ({openApp}) => {
    const admin = await createTestUser(adminContext, await createTestOrganization(adminContext), {displayName: 'Alex Reed', role: 'admin'});
    const page = await openConsole(openApp, admin);

    for (const tabName of ['groups', 'requests', 'hierarchy']) {
        await selectTab(page, tabName);
        await page.getByRole('progressbar').waitFor({state: 'hidden'});
        await captureScreen(page, `admin_${tabName}_empty`);
    }
    await page.getByTestId('admin.add').click();
    await page.getByTestId('dialog.confirm').click();
    await captureScreen(page, 'admin_department_add');
    await page.getByTestId('dialog.cancel').click();

    await page.getByTestId('admin.menu').click();
    await captureScreen(page, 'admin_menu');
    await page.getByTestId('bottom_sheet').getByRole('button').nth(MENU_OPTION_NAMES.indexOf('audit_log')).click();
    await page.getByTestId('admin_audit_log.screen').getByRole('heading').nth(1).waitFor();
    await captureScreen(page, 'admin_audit_log_empty');
    await closeScreen(page, 'admin_audit_log.screen');

    await selectTab(page, 'users');
    await page.getByTestId(`admin.user.${admin.id}`).click();
    await captureScreen(page, 'admin_own_account');
});

test('admin console with long names and decided requests', async ({openApp}) => {
    const orgId = await createTestOrganization(adminContext);
    const departmentId = await createNestedDepartments(orgId);
    const admin = await createTestUser(adminContext, orgId, {displayName: 'Alex Reed', role: 'admin'});
    const member = await createTestUser(adminContext, orgId, {displayName: LONGEST_NAME, title: 'Inspector', departmentId, managerId: admin.id, mustChangePassword: true});
    const group = await createTestGroup(adminContext, [member], {name: LONGEST_NAME, archived: true});
    const decision = {decidedBy: admin.id, decidedAt: Date.now()};
    await createDeletionRequest(member);
    await createDeletionRequest(admin, {...decision, status: 'rejected', rejectionReason: 'Your messages are under a legal hold until March.'});
    await createDeletionRequest({id: randomUUID(), orgId}, {...decision, status: 'approved', completedAt: Date.now()});
    const page = await openConsole(openApp, admin);

    await page.getByTestId(`admin.user.${member.id}`).click();
    await captureScreen(page, 'admin_user_long_name');
    await page.getByTestId('admin_user.edit').click();
    await captureScreen(page, 'admin_user_edit');
    await closeScreen(page, 'admin_user_form.screen');
    await closeScreen(page, 'admin_user.screen');

    await selectTab(page, 'groups');
    await page.getByTestId(`admin.group.${group.id}`).click();
    await captureScreen(page, 'admin_group_archived');
    await closeScreen(page, 'admin_group.screen');

    await selectTab(page, 'hierarchy');
    for (const depth of [1, 2, 3]) {
        await page.getByTestId(/^admin\.department_toggle\./).and(page.getByLabel(NESTED_DEPARTMENT_NAMES[depth])).click();
    }
    await captureScreen(page, 'admin_hierarchy_deep');

    await selectTab(page, 'requests');
    await page.getByTestId('admin.request.reject').waitFor();
    await captureScreen(page, 'admin_requests_decided');
    await page.getByTestId('admin.request.reject').click();
    await captureScreen(page, 'admin_request_reject');
    await page.getByTestId('dialog.cancel').click();

    await page.getByTestId('tab.settings').click();
    await page.getByTestId('settings.data_deletion').scrollIntoViewIfNeeded();
    await captureScreen(page, 'settings_request_rejected');
    await page.getByTestId('settings.data_deletion').click();
    await page.getByTestId('data_deletion.submit').waitFor();
    await captureScreen(page, 'data_deletion_rejected');
});

test('admin import failures and offline screens', async ({openApp}) => {
    const page = await openConsole(openApp);
    await selectMenuOption(page, 'import');
    const csvText = 'E-mail,Name\nramon.gil@example.com,Ramón Gil';
    await pickImportFile(page, Buffer.from(csvText, 'latin1'));
    await captureScreen(page, 'admin_import_invalid_file');

    await pickImportFile(page, Buffer.from(csvText));
    await page.evaluate(() => window.dispatchEvent(new Event('offline')));
    await page.getByTestId('admin_import.submit').click();
    await captureScreen(page, 'admin_import_paused');
    await closeScreen(page, 'admin_import.screen');
    await captureScreen(page, 'admin_import_leave');
    await page.getByTestId('dialog.confirm').click();

    await selectMenuOption(page, 'audit_log');
    await captureScreen(page, 'admin_audit_log_offline');
    await closeScreen(page, 'admin_audit_log.screen');

    await page.getByTestId('tab.settings').click();
    await page.getByTestId('settings.change_password').click();
    await captureScreen(page, 'change_password_offline');
});
