import {waitFor} from '@testing-library/react-native';
import {getTimeZone} from 'react-native-localize';

import {readRecordedPushes} from '@dev/push/dev_push_sender';
import {readPushRecipient} from '@storage/push_recipient';
import {launchApp, launchSignedInApp, submitSignIn} from '@test/support/app_driver';
import {openConversation} from '@test/support/conversation_driver';
import {createPushFixture, waitForDeviceToken, waitForPush} from '@test/support/push_driver';
import {deployedContext} from '@test/support/server_context';
import {readDeviceTokens} from '@test/support/server_data';
import {waitUntil} from '@test/support/wait_until';

/** Returns a time zone in which it is now between 2:00 and 3:00. The sign of an `Etc/GMT` name is that of UTC minus local time. */
function getNightTimeZone() {
    const offsetHours = ((new Date().getUTCHours() + 10) % 24) - 12;
    return `Etc/GMT${offsetHours < 0 ? '' : '+'}${offsetHours}`;
}

describe('push notifications', () => {
    let app;
    let group;
    let recipient;
    let sender;
    let sendMessage;

    async function tapPushAfterKill() {
        app.kill();
        app.services.push.tapPush(await waitForPush(recipient, await sendMessage()));
    }

    beforeEach(async () => {
        ({group, recipient, sender, sendMessage} = await createPushFixture());
        app = await launchSignedInApp(recipient);

        // The app writes this record when its registration has finished.
        await waitUntil(() => readPushRecipient(app.services.keyValueStore));
    });

    it('should open the chat of a tapped push once its recipient has signed in', async () => {
        await tapPushAfterKill();

        const relaunchedApp = launchApp(app.services);
        await submitSignIn(relaunchedApp, recipient);

        await waitFor(() => expect(relaunchedApp.getByTestId('conversation.screen')).toHaveTextContent(group.name, {exact: false}));
    });

    it('should not open the chat of a tapped push for another member', async () => {
        await tapPushAfterKill();

        const relaunchedApp = await launchSignedInApp(sender, app.services);
        await waitForDeviceToken(sender);

        expect(relaunchedApp.queryByTestId('conversation.screen')).toBeNull();
    });

    it('should stop for a user once another user has signed in on their phone', async () => {
        app.kill();
        await launchSignedInApp(sender, app.services);
        await waitForDeviceToken(sender);

        await sendMessage();

        expect(readRecordedPushes({userId: recipient.id})).toEqual([]);
    });

    it('should drop the token on the server and on the phone at Sign out', async () => {
        await app.pressTestId('tab.settings');
        await app.pressTestId('settings.sign_out');
        await app.pressTestId('dialog.confirm');

        await waitUntil(() => app.services.push.getCurrentToken() === null);
        await waitFor(async () => expect(await readDeviceTokens(deployedContext, recipient)).toEqual([]));
    });

    it('should not be sent for the chat on screen', async () => {
        await openConversation(app, group.id);
        await waitForDeviceToken(recipient, group.id);

        await sendMessage();

        expect(readRecordedPushes({userId: recipient.id})).toEqual([]);
    });

    it('should not be sent during quiet hours', async () => {
        getTimeZone.mockReturnValue(getNightTimeZone());
        await app.pressTestId('tab.settings');
        await app.pressTestId('settings.quiet_hours');
        await waitFor(() => expect(app.queryAllByTestId('offline_banner')).toHaveLength(0));
        await app.pressTestId('quiet_hours.switch');
        await waitUntil(async () => (await deployedContext.firestore.doc(`users/${recipient.id}`).get()).get('quietHours'));

        await sendMessage();

        expect(readRecordedPushes({userId: recipient.id})).toEqual([]);
    });
});
