import {formatMentionToken, MAX_TEXT_LENGTH} from '@lanyard/protocol';
import {FieldValue} from 'firebase-admin/firestore';

import {createTestMessage} from '@test/support/server_data';

import {captureScreen} from '../support/capture_screen';
import {createGroupOfThree, getMessage, openMessageMenu} from '../support/conversation';
import {adminContext} from '../support/fixtures';
import {SEEDED_ADMIN, test} from '../support/screenshot_fixtures';

test('group and direct conversation', async ({openApp}) => {
    const page = await openApp(SEEDED_ADMIN);

    await page.getByText('Valencia plant').click();
    await page.getByTestId(/^translation_footer\./).first().waitFor();
    await page.getByTestId('conversation.list').locator('img').first().waitFor();
    await captureScreen(page, 'conversation_group');

    await page.getByTestId('header.back').click();
    await page.getByTestId('chats.screen').getByText('Priya Nair').click();
    await openMessageMenu(page, getMessage(page, /B12/));
    await captureScreen(page, 'conversation_menu');
});

test('composer states', async ({openApp}) => {
    const {alex, priya, lucia, group} = await createGroupOfThree();
    const page = await openApp(alex);
    const input = page.getByTestId('composer.input');
    await page.getByTestId(`chats.row.${group.id}`).click();
    await input.waitFor();
    await page.getByRole('progressbar').waitFor({state: 'hidden'});
    await captureScreen(page, 'conversation_empty');

    await createTestMessage(adminContext, group, lucia, {text: 'The rota for next week is at https://intranet.example.com/rota. Tell me by Thursday if you want to swap.', forwarded: true});
    await createTestMessage(adminContext, group, lucia, {text: 'شكرا جزيلا للجميع، نلتقي غدا صباحا عند البوابة الرئيسية.'});
    const question = await createTestMessage(adminContext, group, priya, {text: `${formatMentionToken(alex.id)} who has the key to dock 4?`});
    await openMessageMenu(page, page.getByTestId(`message.${question.id}`));
    await page.getByTestId('message_menu.reply').click();
    await input.pressSequentially('Ask @');
    await captureScreen(page, 'conversation_mention');

    await page.getByTestId(`composer.mention.${lucia.id}`).click();
    await page.keyboard.type('for it.');
    await page.getByTestId('composer.send').click();
    await page.getByTestId('conversation.read_by').waitFor();
    await openMessageMenu(page, getMessage(page, /^Ask/));
    await captureScreen(page, 'conversation_own_menu');

    await page.getByTestId('message_menu.edit').click();
    await input.fill('A long report. '.repeat(300).slice(0, MAX_TEXT_LENGTH + 1));
    await captureScreen(page, 'conversation_edit_too_long');

    await page.getByTestId('composer.edit.cancel').click();
    await input.fill('I can take the early shift on Thursday if nobody else wants it.');
    await adminContext.firestore.doc(`conversations/${group.id}`).update({archived: true, updatedAt: FieldValue.serverTimestamp()});
    await page.getByTestId('read_only_draft').waitFor();
    await captureScreen(page, 'conversation_archived');

    await page.getByTestId('conversation.read_by').click();
    await page.getByTestId(`read_by.sent.${priya.id}`).waitFor();
    await captureScreen(page, 'conversation_read_by');
});
