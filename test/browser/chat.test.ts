import {expect} from '@playwright/test';

import {createTestMessage} from '@test/support/server_data';

import {createGroupOfThree, createHistory, getMessage, sendText} from './support/conversation';
import {adminContext, test} from './support/fixtures';

async function openChat(openApp, user, group) {
    const page = await openApp(user);
    await page.getByTestId(`chats.row.${group.id}`).click();
    return page;
}

async function readLastMessageText(conversation) {
    const snapshot = await adminContext.firestore.doc(`conversations/${conversation.id}`).get();
    return snapshot.get('lastMessage.text');
}

test('a message reaches an open chat, and its sender sees who has read it', async ({openApp}) => {
    const {alex, priya, group} = await createGroupOfThree();
    const [alexPage, priyaPage] = await Promise.all([openChat(openApp, alex, group), openChat(openApp, priya, group)]);

    await sendText(alexPage, 'hello');

    await expect(getMessage(priyaPage, 'hello')).toBeInViewport();
    await alexPage.getByTestId('conversation.read_by').click();
    await expect(alexPage.getByTestId(`read_by.read.${priya.id}`)).toBeVisible();
});

test.describe('a chat with more than a page of unread messages', () => {
    let fixture;
    let page;

    test.beforeEach(async ({openApp}) => {
        fixture = await createGroupOfThree();
        await createHistory(fixture.group, fixture.priya, 60);

        // The emulator runs the 60 triggers one at a time.
        await expect.poll(() => readLastMessageText(fixture.group), {timeout: 90_000}).toBe('Report 59');
        page = await openChat(openApp, fixture.alex, fixture.group);
    });

    test('opens at the "New messages" line', async () => {
        await expect(page.getByText('New messages')).toBeInViewport();
        await expect(getMessage(page, 'Report 0')).toBeInViewport();
        await expect(getMessage(page, 'Report 59')).not.toBeInViewport();
    });

    test('keeps its position when newer messages are added below', async () => {
        await getMessage(page, 'Report 15').scrollIntoViewIfNeeded();

        await expect(getMessage(page, 'Report 40')).toBeAttached();
        await expect(getMessage(page, 'Report 15')).toBeInViewport();
    });

    test('does not move a reader who has scrolled up when a message arrives', async () => {
        await page.getByTestId('conversation.jump_to_latest').click();
        await expect(getMessage(page, 'Report 59')).toBeInViewport();
        await getMessage(page, 'Report 35').scrollIntoViewIfNeeded();
        await page.getByTestId('conversation.jump_to_latest').waitFor();
        const expectedBox = await getMessage(page, 'Report 35').boundingBox();

        await createTestMessage(adminContext, fixture.group, fixture.lucia, {text: 'One more'});

        await expect(getMessage(page, 'One more')).toBeAttached();
        await expect.poll(() => getMessage(page, 'Report 35').boundingBox()).toEqual(expectedBox);
    });
});
