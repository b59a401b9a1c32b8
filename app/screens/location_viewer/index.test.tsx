import {act, fireEventAsync, screen} from '@testing-library/react-native';
import {getStringAsync} from 'expo-clipboard';

import {createFakeServices} from '@dev/fake_services';
import {buildChatState, buildGroup} from '@test/support/chat_state';
import {renderInSession} from '@test/support/render_in_session';
import {AppError} from '@utils/errors';

import {LocationViewerScreen} from '.';

const BERLIN = {lat: 52.52, lng: 13.405};

function renderViewer(serviceOverrides) {
    return renderInSession(LocationViewerScreen, {
        params: {conversationId: 'group1', messageId: 'message1', coordinates: BERLIN},
        services: {...createFakeServices(), ...serviceOverrides},
        state: buildChatState({conversations: [buildGroup()]}),
    });
}

describe('LocationViewerScreen', () => {
    it('should center the map on the pin', async () => {
        await renderViewer();

        expect(screen.getByTestId('location_viewer.map').props).toMatchObject({center: BERLIN, pin: BERLIN});
    });

    it('should show the coordinates in a build without a map', async () => {
        await renderViewer({LocationMap: null});

        expect(screen.getByRole('heading', {name: '52.52000, 13.40500'})).toBeOnTheScreen();
    });

    it('should open the maps app', async () => {
        const {session} = await renderViewer();

        await fireEventAsync.press(screen.getByText('Open in maps'));

        expect(session.services.locationDevice.openedCoordinates).toEqual([BERLIN]);
    });

    it('should report a phone without a maps app', async () => {
        await renderViewer({openMapsApp: () => Promise.reject(new AppError('maps_app_unavailable', 'no activity'))});

        await fireEventAsync.press(screen.getByText('Open in maps'));

        expect(await screen.findByText('There’s no maps app on this phone.')).toBeOnTheScreen();
    });

    it.each([
        {event: 'the message is deleted', state: {messageRanges: {group1: {messages: [{id: 'message1', deleted: true}]}}}},
        {event: 'the user is removed from the chat', state: {memberships: {}}},
    ])('should close when $event', async ({state}) => {
        const {session, onNavigate} = await renderViewer();
        expect(onNavigate).not.toHaveBeenCalled();

        act(() => session.store.setState(state));

        expect(onNavigate).toHaveBeenCalledWith(expect.objectContaining({type: 'GO_BACK'}));
    });

    it('should copy the coordinates', async () => {
        await renderViewer();

        await fireEventAsync.press(screen.getByLabelText('Copy coordinates'));

        await expect(getStringAsync()).resolves.toBe('52.52000, 13.40500');
    });

    it('should say that maps need a connection while offline', async () => {
        const {session} = await renderViewer();

        act(() => session.store.setState({isOnline: false}));

        expect(screen.getByText('Offline — maps need a connection.')).toBeOnTheScreen();
    });
});
