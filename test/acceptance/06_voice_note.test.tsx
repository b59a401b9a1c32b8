import {act, fireEvent, waitFor} from '@testing-library/react-native';

import {FAKE_AUDIO_CONTENT} from '@dev/voice/fake';
import {launchAppInConversation} from '@test/support/app_driver';
import {deployedContext} from '@test/support/server_context';
import {createTestDirectConversation, createTestMessage, createTestOrganization, createTestUser} from '@test/support/server_data';

const TOUCH = {nativeEvent: {pageX: 360, pageY: 800}};

async function recordVoiceNote(app, durationMs) {
    fireEvent(await app.findByTestId('composer.record'), 'responderGrant', TOUCH);
    await app.findByText('Slide up to cancel');
    app.services.audioDevice.recording.durationMs = durationMs;
    fireEvent(app.getByTestId('composer.record'), 'responderRelease', TOUCH);
}

describe('a voice note of 4 seconds', () => {
    let recipientApp;

    beforeEach(async () => {
        const orgId = await createTestOrganization(deployedContext);
        const sender = await createTestUser(deployedContext, orgId);
        const recipient = await createTestUser(deployedContext, orgId);
        const conversation = await createTestDirectConversation(deployedContext, sender, recipient);
        await createTestMessage(deployedContext, conversation, sender);

        const senderApp = await launchAppInConversation(sender, conversation);
        recipientApp = await launchAppInConversation(recipient, conversation);
        await recordVoiceNote(senderApp, 4000);
    });

    it('should show 0:04 to the recipient', async () => {
        expect(await recipientApp.findByTestId('voice_player.time')).toHaveTextContent('0:04');
    });

    it('should play the recorded audio inside the chat of the recipient', async () => {
        const {audioDevice, files} = recipientApp.services;

        fireEvent.press(await recipientApp.findByLabelText('Play voice note'));
        await waitFor(() => expect(audioDevice.playbacks).toHaveLength(1));
        act(() => audioDevice.playbacks[0].reportProgress(2000));

        await expect(files.readTextFile(audioDevice.playbacks[0].uri)).resolves.toBe(FAKE_AUDIO_CONTENT);
        expect(recipientApp.getByTestId('voice_player.time')).toHaveTextContent('0:02');
    });
});
