import {screen} from '@testing-library/react-native';

import {renderInSession} from '@test/support/render_in_session';

import {ChangePasswordScreen} from '.';

describe('ChangePasswordScreen', () => {
    it('should say that it needs a connection while offline', async () => {
        await renderInSession(ChangePasswordScreen, {state: {isOnline: false}});

        expect(screen.getByText('Offline — changes need a connection.')).toBeOnTheScreen();
    });
});
