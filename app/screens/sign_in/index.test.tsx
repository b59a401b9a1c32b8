import {fireEvent, screen, waitFor} from '@testing-library/react-native';

import {AppContext} from '@context/app';
import {createAppStore} from '@store/app_store';
import {renderComponent} from '@test/support/render_component';
import {AppError} from '@utils/errors';

import {SignInScreen} from '.';

function renderScreen(signIn, signOutCause = 'launch') {
    renderComponent(
        <AppContext value={{appStore: createAppStore(), sessionManager: {signIn}}}>
            <SignInScreen signOutCause={signOutCause}/>
        </AppContext>,
    );
}

function submitCredentials(email, password) {
    fireEvent.changeText(screen.getByTestId('sign_in.email'), email);
    fireEvent.changeText(screen.getByTestId('sign_in.password'), password);
    fireEvent.press(screen.getByTestId('sign_in.submit'));
}

describe('SignInScreen', () => {
    it.each([
        ['timeout', 'You were away for more than 5 minutes. Sign in to continue.'],
        ['password_changed', 'Sign in with your new password.'],
        ['account_disabled', 'Account disabled'],
    ])('should explain the signOutCause %s', (signOutCause, expectedText) => {
        renderScreen(jest.fn(), signOutCause);

        expect(screen.getByText(expectedText)).toBeOnTheScreen();
    });

    it('should ignore case and surrounding spaces in the e-mail only', async () => {
        const signIn = jest.fn();
        renderScreen(signIn);

        submitCredentials(' Alex.Reed@Example.com ', ' Secret ');

        await waitFor(() => expect(signIn).toHaveBeenCalledWith('alex.reed@example.com', ' Secret '));
    });

    it('should report a malformed e-mail without a request', async () => {
        const signIn = jest.fn();
        renderScreen(signIn);

        submitCredentials('alex.reed', 'secret');

        expect(await screen.findByText('Enter a valid e-mail address.')).toBeOnTheScreen();
        expect(signIn).not.toHaveBeenCalled();
    });

    it.each([
        ['invalid_credentials', 'Wrong e-mail or password.'],
        ['account_disabled', 'Account disabled'],
        ['unreachable', 'Can’t reach the server. Check your connection and try again.'],
        ['too_many_attempts', 'Too many attempts. Try again in a few minutes.'],
    ])('should explain the failure %s', async (reason, expectedText) => {
        renderScreen(jest.fn().mockRejectedValue(new AppError(reason, 'sign-in failed')));

        submitCredentials('alex.reed@example.com', 'secret');

        expect(await screen.findByText(expectedText)).toBeOnTheScreen();
    });
});
