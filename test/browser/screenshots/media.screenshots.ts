import {expect} from '@playwright/test';

import {BACKGROUND_TIMEOUT_MS} from '@managers/session/background_timeout';
import {createTestGroup, createTestOrganization, createTestUser} from '@test/support/server_data';

import {attachFiles, getSeedMediaPath} from '../support/attach_files';
import {captureScreen} from '../support/capture_screen';
import {adminContext, submitSignIn} from '../support/fixtures';
import {test} from '../support/screenshot_fixtures';

async function createChat() {
    const orgId = await createTestOrganization(adminContext);
    const user = await createTestUser(adminContext, orgId, {displayName: 'Omar Haddad', title: 'Quality engineer'});
    const group = await createTestGroup(adminContext, [user, await createTestUser(adminContext, orgId, {displayName: 'Mei Chen'})], {name: 'Site survey'});
    return {user, group};
}

function setVisibilityState(page, visibilityState) {
    return page.evaluate((value) => {
        Object.defineProperty(document, 'visibilityState', {configurable: true, value});
        document.dispatchEvent(new Event('visibilitychange'));
    }, visibilityState);
}

test('attachments, shared media and the viewer', async ({openApp}) => {
    const {user, group} = await createChat();
    const page = await openApp(user);
    const sharedMedia = page.getByTestId('shared_media.screen');
    const viewer = page.getByTestId('media_viewer.screen');
    const leaveScreen = (name) => page.getByTestId(`${name}.screen`).getByTestId('header.back').click();

    async function openSharedMedia() {
        await page.getByTestId('shared_media_card.open').click();
        await sharedMedia.waitFor();
    }

    await page.getByTestId(`chats.row.${group.id}`).click();
    await page.getByTestId('header.title').click();
    await openSharedMedia();
    await captureScreen(page, 'shared_media_empty');
    await leaveScreen('shared_media');
    await leaveScreen('chat_info');

    await attachFiles(page, 'library', ['plant.jpg', 'lunch.jpg', 'conveyor.mp4'].map(getSeedMediaPath));
    await attachFiles(page, 'file', ['shift_report.pdf', 'voice_note.m4a'].map(getSeedMediaPath));
    await page.getByTestId(/^file_row\./).nth(1).waitFor();
    await page.getByTestId('transfer.cancel').first().waitFor({state: 'detached'});
    await captureScreen(page, 'attachments');

    await page.getByTestId('header.title').click();
    await captureScreen(page, 'shared_media_card');
    await openSharedMedia();
    await captureScreen(page, 'shared_media');

    await sharedMedia.getByTestId(/^media_tile\./).nth(1).click();
    await viewer.locator('img').first().waitFor();
    await captureScreen(page, 'media_viewer_photo');
    await viewer.getByTestId('media_viewer.play').scrollIntoViewIfNeeded();
    await captureScreen(page, 'media_viewer_video');
    await leaveScreen('media_viewer');

    await sharedMedia.getByRole('tab').nth(1).click();
    await captureScreen(page, 'shared_files');
    await leaveScreen('shared_media');
    await leaveScreen('chat_info');

    // A route without a response keeps the next uploads in progress.
    await page.route('**/createUploadUrl', () => undefined);
    await attachFiles(page, 'library', getSeedMediaPath('conveyor.mp4'));
    await attachFiles(page, 'file', getSeedMediaPath('launch_plan.pdf'));
    await page.getByTestId('transfer.cancel').nth(1).waitFor();
    await captureScreen(page, 'attachments_uploading');

    await page.getByTestId('composer.attach').click();
    await page.getByTestId('attach.file').waitFor();
    await captureScreen(page, 'attach_sheet');
});

test('profile photo, and a capture that ends after the session has expired', async ({openApp}) => {
    const {user, group} = await createChat();
    const page = await openApp(user);

    async function openFileChooser(optionIndex) {
        await expect(page.getByTestId('bottom_sheet').getByRole('button')).toHaveCount(2);
        const [fileChooser] = await Promise.all([page.waitForEvent('filechooser'), page.getByTestId('bottom_sheet').getByRole('button').nth(optionIndex).click()]);
        return fileChooser;
    }

    await page.getByTestId('tab.settings').click();
    await page.getByTestId('avatar_editor').click();
    await page.getByTestId('bottom_sheet').waitFor();
    await captureScreen(page, 'photo_sheet');
    await (await openFileChooser(1)).setFiles(getSeedMediaPath('plant.jpg'));
    await page.getByTestId('avatar_editor').locator('img').waitFor();
    await captureScreen(page, 'profile_photo');

    await page.getByTestId('tab.chats').click();
    await page.getByTestId(`chats.row.${group.id}`).click();
    await page.getByTestId('composer.attach').click();
    await page.getByTestId('attach.camera').click();
    const camera = await openFileChooser(1);
    await setVisibilityState(page, 'hidden');
    await page.clock.setSystemTime(Date.now() + (2 * BACKGROUND_TIMEOUT_MS));
    await setVisibilityState(page, 'visible');
    await camera.setFiles(getSeedMediaPath('conveyor.mp4'));
    await submitSignIn(page, user);
    await page.getByTestId('draft_attachment').locator('img').waitFor();
    await captureScreen(page, 'draft_attachment');
});
