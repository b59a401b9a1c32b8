import {fireEvent, screen} from '@testing-library/react-native';

import {renderInSession} from '@test/support/render_in_session';

import {AppearanceScreen} from '.';

describe('AppearanceScreen', () => {
    it('should check the selected appearance', async () => {
        await renderInSession(AppearanceScreen);

        fireEvent.press(screen.getByRole('radio', {name: 'Dark'}));

        expect(screen.getByRole('radio', {checked: true})).toHaveAccessibleName('Dark');
    });

    it('should apply the selected appearance at once', async () => {
        await renderInSession(AppearanceScreen);

        fireEvent.press(screen.getByRole('radio', {name: 'Dark'}));

        expect(screen.getByTestId('appearance.screen')).toHaveStyle({backgroundColor: '#181818'});
    });
});
