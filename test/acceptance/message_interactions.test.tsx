import {getDirectConversationId} from '@lanyard/protocol';
import {fireEvent, waitFor} from '@testing-library/react-native';
import times from 'lodash/times';

import {MESSAGE_PAGE_SIZE} from '@managers/sync/range_sync';
import {launchAppInConversation, launchSignedInApp} from '@test/support/app_driver';
import {chooseMessageAction, openConversation, openMessageMenu, sendText} from '@test/support/conversation_driver';
import {createTestImageMessage} from '@test/support/media_data';
import {deployedContext} from '@test/support/server_context';
import {createTestGroup, createTestMessage, createTestOrganization, createTestUser} from '@test/support/server_data';

let alex, lucia, group;

beforeEach(async () => {
    const orgId = await createTestOrganization(deployedContext);
    alex = await createTestUser(deployedContext, orgId, {displayName: 'Alex Reed'});
    lucia = await createTestUser(deployedContext, orgId, {displayName: 'Lucía Ortega'});
    group = await createTestGroup(deployedContext, [alex, lucia]);
});

describe('reactions', () => {
    it('should show the sender who reacted, until the reaction is removed', async () => {
        const luciaApp = await launchAppInConversation(lucia, group);
        const alexApp = await launchAppInConversation(alex, group);
        await sendText(luciaApp, 'Line 2 is running again');
        const messageId = (await alexApp.findByTestId(/^message\.[\w-]+$/)).props.testID.split('.')[1];

        await openMessageMenu(alexApp, messageId);
        await alexApp.pressTestId('quick_reaction.👍');

        fireEvent(await luciaApp.findByLabelText('👍, 1 reaction'), 'longPress');
        expect(await luciaApp.findByTestId(`reaction_sheet.row.${alex.id}`)).toHaveTextContent(/Alex Reed/);

        await alexApp.pressTestId(`reaction_chip.${messageId}.👍`);
        await waitFor(() => expect(luciaApp.queryAllByLabelText('👍, 1 reaction').length).toBe(0));
    });
});

describe('the typing indicator', () => {
    it('should name the colleague who types, until their message is sent', async () => {
        const alexApp = await launchAppInConversation(alex, group);
        const luciaApp = await launchAppInConversation(lucia, group);

        // A reader ignores a typing state that precedes its listener, so Lucía keeps typing.
        await waitFor(async () => {
            await luciaApp.typeText('composer.input', 'On my way');
            expect(alexApp.queryByText('Lucía is typing…')).toBeOnTheScreen();
        });

        await luciaApp.pressTestId('composer.send');
        expect(await alexApp.findByText('2 members')).toBeOnTheScreen();
    });
});

describe('forwarding', () => {
    it('should deliver a copy of a photo to a colleague outside the group, in a new direct chat', async () => {
        const tom = await createTestUser(deployedContext, alex.orgId);
        const photo = await createTestImageMessage(deployedContext, group, lucia);
        const alexApp = await launchAppInConversation(alex, group);

        await chooseMessageAction(alexApp, photo.id, 'forward');
        await alexApp.pressTestId(`forward_message.target.${tom.id}`);
        await alexApp.pressTestId('forward_message.send');

        const directChatId = getDirectConversationId(alex.id, tom.id);
        const tomApp = await launchSignedInApp(tom);
        await openConversation(tomApp, directChatId);
        expect(await tomApp.findByText('Forwarded')).toBeOnTheScreen();
        await waitFor(async () => expect(await tomApp.services.files.listFiles(tom.id, 'cache')).toMatchObject([
            {path: expect.stringContaining(directChatId), sizeBytes: 'small'.length},
        ]));
    });

    it('should queue a message offline and deliver it after the reconnect', async () => {
        const targetGroup = await createTestGroup(deployedContext, [alex, lucia]);
        const message = await createTestMessage(deployedContext, group, lucia, {text: 'Dock 4 is free'});
        const alexApp = await launchAppInConversation(alex, group);
        const luciaApp = await launchAppInConversation(lucia, targetGroup);
        await chooseMessageAction(alexApp, message.id, 'forward');

        alexApp.setDeviceState({hasNetwork: false});
        await alexApp.pressTestId(`forward_message.target.${targetGroup.id}`);
        await alexApp.pressTestId('forward_message.send');
        await alexApp.findByTestId('composer.input');
        alexApp.setDeviceState({hasNetwork: true});

        expect(await luciaApp.findByText('Forwarded')).toBeOnTheScreen();
        expect(luciaApp.getByText(/Dock 4 is free/)).toBeOnTheScreen();
    });
});

describe('message search', () => {
    it('should find a colleague’s unread message from the Chats search box, and open the chat at it', async () => {
        const alexApp = await launchSignedInApp(alex);
        await sendText(await launchAppInConversation(lucia, group), 'Meet me at the Café');
        await alexApp.findByText(/Meet me at the Café/);

        await alexApp.typeText('chats.search', 'cafe');
        await alexApp.pressText('Search those too');
        await alexApp.pressTestId(/^message_search\.result/);

        expect(await alexApp.findByTestId('conversation.highlighted_row')).toHaveTextContent(/Meet me at the Café/);
    });

    it('should find a message in a chat’s older history, and open the chat at it', async () => {
        const oldMessage = await createTestMessage(deployedContext, group, lucia, {text: '二号生产线已恢复运行', createdAt: Date.UTC(2024, 0, 1)});
        await Promise.all(times(MESSAGE_PAGE_SIZE, (index) => createTestMessage(deployedContext, group, lucia, {createdAt: Date.UTC(2025, 0, 1) + index})));
        const alexApp = await launchAppInConversation(alex, group);
        await alexApp.pressTestId('header.title');
        await alexApp.pressTestId('chat_info.search');

        await alexApp.typeText('message_search.input', '生产线');
        await alexApp.pressText('Search older');
        await alexApp.pressTestId(`message_search.result.${oldMessage.id}`);

        expect(await alexApp.findByTestId('conversation.highlighted_row')).toHaveTextContent(/二号生产线已恢复运行/);
    });
});
