import {expect} from '@playwright/test';

import {createTestMessage} from '@test/support/server_data';

import {createGroupOfThree, getMessage, openMessageMenu} from './support/conversation';
import {adminContext, test} from './support/fixtures';

async function getMenuOffset(page, message) {
    const [messageBox, menuBox] = await Promise.all([message.boundingBox(), page.getByTestId('message_menu').boundingBox()]);
    return Math.round(messageBox.y - menuBox.y);
}

test('the long-press menu moves with its message when a new message arrives', async ({openApp}) => {
    const {alex, priya, lucia, group} = await createGroupOfThree();
    await createTestMessage(adminContext, group, priya, {text: 'Dock 4 is free'});
    const page = await openApp(alex);
    const message = getMessage(page, 'Dock 4 is free');
    await page.getByTestId(`chats.row.${group.id}`).click();
    await openMessageMenu(page, message);
    await expect(page.getByTestId('message_menu')).toHaveCSS('opacity', '1');
    const expectedOffset = await getMenuOffset(page, message);

    await createTestMessage(adminContext, group, lucia, {text: 'One more'});

    await expect(getMessage(page, 'One more')).toBeInViewport();
    await expect.poll(() => getMenuOffset(page, message)).toBe(expectedOffset);
});
