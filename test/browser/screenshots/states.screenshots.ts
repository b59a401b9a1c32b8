import {FieldValue} from 'firebase-admin/firestore';

import {createTestMessage} from '@test/support/server_data';

import {attachFiles, getSeedMediaPath} from '../support/attach_files';
import {captureScreen} from '../support/capture_screen';
import {createGroupOfThree, getMessage, sendText} from '../support/conversation';
import {adminContext} from '../support/fixtures';
import {SEEDED_ADMIN, test} from '../support/screenshot_fixtures';

/** Responds with HTTP 200, because the browser logs a console error for any error status. */
function refuseCallable(page, callableName, reason) {
    return page.route(`**/${callableName}`, (route) => route.fulfill({json: {error: {status: 'FAILED_PRECONDITION', message: reason, details: {reason}}}}));
}

function dispatchOfflineEvent(page) {
    return page.evaluate(() => window.dispatchEvent(new Event('offline')));
}

test('failed and offline messages', async ({openApp}) => {
    const {alex, priya, group} = await createGroupOfThree();
    await createTestMessage(adminContext, group, priya, {text: 'Can you send me the shift report?'});
    const page = await openApp(alex);
    await page.getByTestId(`chats.row.${group.id}`).click();

    await refuseCallable(page, 'createUploadUrl', 'file_too_large');
    await attachFiles(page, 'file', getSeedMediaPath('shift_report.pdf'));
    await page.getByTestId(/^message_retry\./).waitFor();
    await dispatchOfflineEvent(page);
    await sendText(page, 'I will try again from the office.');
    await getMessage(page, /from the office/).waitFor();
    await captureScreen(page, 'conversation_offline');

    await page.getByTestId('header.back').click();
    await captureScreen(page, 'chats_offline');
});

test('contacts while offline', async ({openApp}) => {
    const page = await openApp(SEEDED_ADMIN);
    await page.getByTestId('tab.contacts').click();
    await page.getByTestId(/^department_row/).first().waitFor();
    await dispatchOfflineEvent(page);
    await captureScreen(page, 'contacts_offline');
});

test('names of 60 characters', async ({openApp}) => {
    const {alex, priya, group} = await createGroupOfThree();
    const updateDocument = (path, fields) => adminContext.firestore.doc(path).update({...fields, updatedAt: FieldValue.serverTimestamp()});
    await updateDocument(`users/${priya.id}`, {displayName: 'Maximiliane-Friederike Wolfeschlegelsteinhausen-Bergerdorfer'});
    await updateDocument(`users/${alex.id}`, {managerId: priya.id});
    await updateDocument(`conversations/${group.id}`, {name: 'Night shift handover for the Valencia and Hamburg warehouses'});
    const message = await createTestMessage(adminContext, group, priya, {text: 'Dock 4 is free.'});
    const page = await openApp(alex);

    await page.getByTestId(`chats.row.${group.id}`).click();
    await page.getByTestId(`message.${message.id}`).waitFor();
    await captureScreen(page, 'long_names_conversation');

    await page.getByTestId('header.title').click();
    await captureScreen(page, 'long_names_chat_info');

    await page.getByTestId('chat_info.leave').click();
    await captureScreen(page, 'long_names_leave_dialog');

    await page.getByTestId('dialog.cancel').click();
    await page.getByTestId('chat_info.remove_members').click();
    await captureScreen(page, 'long_names_members');

    await page.getByTestId(`group_members.row.${alex.id}`).click();
    await captureScreen(page, 'long_names_manager');

    await page.getByTestId('profile.screen').getByText(/^Maximiliane/).click();
    await captureScreen(page, 'long_names_profile');
});

test('search without results', async ({openApp}) => {
    const page = await openApp(SEEDED_ADMIN);
    await page.getByTestId('tab.contacts').click();
    await page.getByTestId('contacts.search').fill('astronaut');
    await captureScreen(page, 'contacts_no_results');
});

test('list that cannot load', async ({openApp}) => {
    const page = await openApp(SEEDED_ADMIN);
    await page.getByTestId('tab.admin').click();
    await dispatchOfflineEvent(page);
    await page.getByTestId('admin.screen').getByRole('tab').nth(1).click();
    await page.getByRole('progressbar').waitFor({state: 'hidden'});
    await captureScreen(page, 'admin_groups_error');
});
