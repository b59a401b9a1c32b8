import {fireEvent, screen, userEvent} from '@testing-library/react-native';
import {getTimeZone} from 'react-native-localize';

import {buildUser} from '@dev/seed/entity_builders';
import {renderInSession} from '@test/support/render_in_session';

import {QuietHoursScreen} from '.';

const NIGHT_HOURS = {startMinute: 22 * 60, endMinute: 7 * 60, timeZone: getTimeZone()};

async function renderScreen(quietHours, state = {}) {
    const updatePreferences = jest.fn().mockResolvedValue();
    await renderInSession(QuietHoursScreen, {client: {directory: {updatePreferences}}, state: {currentUser: buildUser({quietHours}), ...state}});
    return updatePreferences;
}

function selectEndTime(...optionLabels) {
    fireEvent.press(screen.getByTestId('quiet_hours.end'));
    optionLabels.forEach((name) => fireEvent.press(screen.getByRole('radio', {name})));
}

describe('QuietHoursScreen', () => {
    it('should turn quiet hours on for the night, in the time zone of the phone', async () => {
        const updatePreferences = await renderScreen(null);

        await userEvent.press(screen.getByTestId('quiet_hours.switch'));

        expect(updatePreferences).toHaveBeenCalledWith({quietHours: NIGHT_HOURS});
    });

    it('should turn quiet hours off', async () => {
        const updatePreferences = await renderScreen(NIGHT_HOURS);

        await userEvent.press(screen.getByTestId('quiet_hours.switch'));

        expect(updatePreferences).toHaveBeenCalledWith({quietHours: null});
    });

    it('should say that a period across midnight ends the next day', async () => {
        await renderScreen(NIGHT_HOURS);

        expect(screen.getByTestId('quiet_hours.end')).toHaveAccessibleName('Until, The next day, 7:00');
    });

    it('should save the chosen hour and minutes', async () => {
        const updatePreferences = await renderScreen(NIGHT_HOURS);

        selectEndTime('6:00', ':30');
        await userEvent.press(screen.getByTestId('quiet_hours.save'));

        expect(updatePreferences).toHaveBeenCalledWith({quietHours: {...NIGHT_HOURS, endMinute: 390}});
    });

    it('should refuse an end that equals the start', async () => {
        await renderScreen(NIGHT_HOURS);

        selectEndTime('22:00');

        expect(screen.getByText('Choose different times for the start and the end.')).toBeOnTheScreen();
        expect(screen.getByTestId('quiet_hours.save')).toBeDisabled();
    });

    it('should keep the chosen time when it cannot be saved', async () => {
        await renderScreen(NIGHT_HOURS, {isOnline: false});

        selectEndTime('6:00');
        await userEvent.press(screen.getByTestId('quiet_hours.save'));

        expect(screen.getByText(/needs a connection/)).toBeOnTheScreen();
        expect(screen.getByRole('radio', {name: '6:00'})).toBeChecked();
    });
});
