import {expect} from '@playwright/test';

import {createGroupOfThree} from './support/conversation';
import {test} from './support/fixtures';
import {holdRecordButton, waitForRecordedSeconds} from './support/record_gesture';

/** Checks on every frame, because a locator assertion can poll too rarely to see a text that lasts 3 s. */
function waitForPlaybackProgress(page) {
    return page.waitForFunction(() => /0:0[1-3]/.test(document.querySelector('[data-testid="voice_player.time"]').textContent));
}

test('a recorded voice note plays to its end for the recipient', async ({openApp}) => {
    const {alex: sender, priya: recipient, group} = await createGroupOfThree();
    const senderPage = await openApp(sender);
    const recipientPage = await openApp(recipient);
    await senderPage.getByTestId(`chats.row.${group.id}`).click();
    await recipientPage.getByTestId(`chats.row.${group.id}`).click();

    await holdRecordButton(senderPage);
    await waitForRecordedSeconds(senderPage, 4);
    await senderPage.mouse.up();

    const time = recipientPage.getByTestId('voice_player.time');
    await expect(time).toHaveText(/0:(0[4-9]|[1-5]\d)/);
    const durationText = await time.textContent();
    await Promise.all([waitForPlaybackProgress(recipientPage), recipientPage.getByLabel('Play voice note').click()]);
    await expect(recipientPage.getByLabel('Play voice note')).toBeVisible();
    await expect(time).toHaveText(durationText);
});
