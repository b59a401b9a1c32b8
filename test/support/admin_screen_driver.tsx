import {fireEvent, screen} from '@testing-library/react-native';
import keyBy from 'lodash/keyBy';

import {buildUser} from '@dev/seed/entity_builders';
import {AppError} from '@utils/errors';

import {renderInSession} from './render_in_session';

export const CURRENT_ADMIN = buildUser({id: 'user1', displayName: 'Alex Reed', role: 'admin'});

/** Returns a subscribe function that reports `initialValue` at once, and any later value passed to its `emit`. */
export function createSubscribeMock(initialValue) {
    const subscribe = jest.fn((observer) => {
        observer.next(initialValue);
        return jest.fn();
    });
    return Object.assign(subscribe, {emit: (value) => subscribe.mock.lastCall[0].next(value)});
}

export function createRefusal(reason) {
    return new AppError(reason, `test refusal with reason ${reason}`);
}

/** Renders `Component` for `CURRENT_ADMIN`. `admin` overrides parts of the admin client; the returned `callFunction` is a mock. */
export async function renderAdminScreen(Component, {users = [], departments = [], state, admin, callFunction = jest.fn(async () => null), ...options} = {}) {
    const defaultAdminClient = {subscribeToPendingDeletionRequests: createSubscribeMock([]), subscribeToRecentDeletionRequests: createSubscribeMock([])};
    const result = await renderInSession(Component, {
        ...options,
        client: {callFunction, admin: {...defaultAdminClient, ...admin}},
        state: {currentUser: CURRENT_ADMIN, users: keyBy([CURRENT_ADMIN, ...users], 'id'), departments: keyBy(departments, 'id'), ...state},
    });
    return {...result, callFunction};
}

export async function pressText(text) {
    fireEvent.press(await screen.findByText(text));
}

export async function pressTestId(testID) {
    fireEvent.press(await screen.findByTestId(testID));
}

export async function submitPrompt(text) {
    fireEvent.changeText(await screen.findByTestId('dialog.input'), text);
    await pressTestId('dialog.confirm');
}
