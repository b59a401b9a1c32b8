import {act, fireEvent, fireEventAsync, screen} from '@testing-library/react-native';

import {createFakeServices} from '@dev/fake_services';
import {renderInSession} from '@test/support/render_in_session';

import {LocationPickerScreen} from '.';

const DEVICE_POSITION = {lat: 39.4699, lng: -0.3763};
const BERLIN = {lat: 52.52, lng: 13.405};

describe('LocationPickerScreen', () => {
    let services;
    let enqueueMessage;

    async function renderPicker(state) {
        const result = await renderInSession(LocationPickerScreen, {params: {conversationId: 'conversation1'}, outbox: {enqueueMessage}, services, state});
        await act(async () => {});
        return result;
    }

    async function searchFor(query) {
        fireEvent.changeText(screen.getByRole('searchbox'), query);
        await fireEventAsync(screen.getByRole('searchbox'), 'submitEditing');
    }

    const getMap = () => screen.getByTestId('location_picker.map');
    const pressSend = () => fireEvent.press(screen.getByText('Send'));

    beforeEach(() => {
        services = createFakeServices();
        services.locationDevice.position = DEVICE_POSITION;
        services.locationDevice.addresses.set('Berlin', BERLIN);
        enqueueMessage = jest.fn();
    });

    it('should send the position of the device once, also on a double tap', async () => {
        await renderPicker();

        pressSend();
        pressSend();

        expect(enqueueMessage.mock.calls).toMatchObject([[{conversationId: 'conversation1', kind: 'location', ...DEVICE_POSITION}]]);
    });

    it('should move the reply from the draft to the message', async () => {
        const {session} = await renderPicker({drafts: {conversation1: {text: 'Here', replyToId: 'message1'}}});

        pressSend();

        expect(enqueueMessage.mock.calls[0][0].replyToId).toBe('message1');
        expect(session.store.getState().drafts.conversation1).toMatchObject({text: 'Here', replyToId: null});
    });

    it.each(['Berlin', '52,52° N 13,405° E'])('should move the map and the pin to %j', async (query) => {
        await renderPicker();

        await searchFor(query);

        expect(getMap().props).toMatchObject({center: BERLIN, pin: BERLIN});
    });

    it.each([
        ['Atlantis', /No place found/],
        ['52.52', /Type the latitude and then the longitude/],
        ['152.52, 13.4', /goes from -90 to 90/],
        ['a'.repeat(201), /up to 200 characters/],
    ])('should explain the refused query %#', async (query, expectedText) => {
        await renderPicker();

        await searchFor(query);

        expect(screen.getByText(expectedText)).toBeOnTheScreen();
        expect(screen.getByRole('searchbox')).toHaveDisplayValue(query);
    });

    it('should not offer to send the previous pin while a query has no result', async () => {
        await renderPicker();

        fireEvent.changeText(screen.getByRole('searchbox'), 'Berlin');

        expect(screen.queryByText('Send')).toBeNull();
    });

    it('should keep a placed pin when the position arrives later', async () => {
        let resolvePosition;
        services.locator.getCurrentPosition = () => new Promise((resolve) => {
            resolvePosition = resolve;
        });
        await renderPicker();

        fireEvent(getMap(), 'pinChange', BERLIN);
        await act(async () => resolvePosition(DEVICE_POSITION));

        expect(getMap()).toHaveProp('pin', BERLIN);
    });

    it('should disable Send and say why when there is no position', async () => {
        services.locationDevice.position = null;

        await renderPicker();

        expect(screen.getByText(/Your location couldn’t be found/)).toBeOnTheScreen();
        expect(screen.getByRole('button', {name: 'Send'})).toBeDisabled();
    });

    describe('with the permission denied', () => {
        beforeEach(() => {
            services.device.deniedPermissions.add('location');
        });

        it('should offer the system settings', async () => {
            await renderPicker();

            await fireEventAsync.press(screen.getByText('Open Settings'));

            expect(services.device.openSettingsCount).toBe(1);
        });

        it('should locate the device once the permission is granted', async () => {
            await renderPicker();
            services.device.deniedPermissions.clear();

            await fireEventAsync.press(screen.getByText('My location'));

            expect(getMap()).toHaveProp('pin', DEVICE_POSITION);
            expect(screen.queryByText('Location access is off')).toBeNull();
        });

        it('should search addresses where the geocoder allows it', async () => {
            await renderPicker();

            await searchFor('Berlin');

            expect(getMap()).toHaveProp('pin', BERLIN);
        });

        it('should ask for coordinates where the geocoder needs the permission', async () => {
            services.locator.canGeocodeWithoutPermission = false;
            await renderPicker();

            await searchFor('Berlin');

            expect(screen.getByText(/Address search needs location access/)).toBeOnTheScreen();
        });

        it('should send typed coordinates in a build without a map', async () => {
            services.LocationMap = null;
            await renderPicker();

            await searchFor('52.52 13.405');
            pressSend();

            expect(enqueueMessage.mock.calls[0][0]).toMatchObject(BERLIN);
        });
    });

    it('should say that maps need a connection while offline', async () => {
        await renderPicker({isOnline: false});

        expect(screen.getByText('Offline — maps need a connection.')).toBeOnTheScreen();
    });
});
