import {fireEvent, screen, waitFor} from '@testing-library/react-native';

import {CONVERSATION_ID, startMediaSession} from '@test/support/media_session';
import {renderInSession} from '@test/support/render_in_session';

import {AttachButton} from './attach_button';

describe('AttachButton', () => {
    let device;
    let onNavigate;
    let session;

    const pressTexts = (...texts) => texts.forEach((text) => fireEvent.press(screen.getByText(text)));
    const getSentKinds = () => session.getSentMessages().map((message) => message.kind);

    beforeEach(async () => {
        session = await startMediaSession();
        ({device} = session.services);
        ({onNavigate} = await renderInSession(() => <AttachButton conversationId={CONVERSATION_ID}/>, session));
        fireEvent.press(screen.getByLabelText('Attach'));
    });

    it('should send several library items in the order of their selection', async () => {
        device.mediaSelections.push([{kind: 'video'}, {kind: 'image'}, {kind: 'image'}]);

        pressTexts('Photo or video');

        await waitFor(() => expect(getSentKinds()).toEqual(['video', 'image', 'image']));
    });

    it('should name the limit of a refused item', async () => {
        device.mediaSelections.push([{kind: 'video', durationMs: 301_000}]);

        pressTexts('Photo or video');

        expect(await screen.findByText('Videos can be up to 5 minutes long.')).toBeOnTheScreen();
    });

    it('should send the items that follow a refused item', async () => {
        device.mediaSelections.push([{kind: 'video', durationMs: 301_000}, {kind: 'image'}]);

        pressTexts('Photo or video');

        await waitFor(() => expect(getSentKinds()).toEqual(['image']));
    });

    it('should take a photo without the microphone permission', async () => {
        device.deniedPermissions.add('microphone');
        device.mediaSelections.push([{kind: 'image'}]);

        pressTexts('Camera', 'Take photo');

        await waitFor(() => expect(getSentKinds()).toEqual(['image']));
    });

    it.each([
        ['camera', ['Camera', 'Take photo'], 'Camera access is off'],
        ['microphone', ['Camera', 'Record video'], 'Microphone access is off'],
        ['photo_library', ['Photo or video'], 'Photo access is off'],
    ])('should explain a denied %s permission and offer Settings', async (permissionName, texts, expectedTitle) => {
        device.deniedPermissions.add(permissionName);
        pressTexts(...texts);
        await screen.findByText(expectedTitle);

        pressTexts('Open Settings');

        await waitFor(() => expect(device.openSettingsCount).toBe(1));
    });

    it('should open the location picker', () => {
        pressTexts('Location');

        expect(onNavigate.mock.calls[0][0].payload).toMatchObject({name: 'LocationPicker', params: {conversationId: CONVERSATION_ID}});
    });
});
