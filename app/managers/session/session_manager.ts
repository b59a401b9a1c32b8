import {createStore, type StoreApi} from 'zustand';

import {createConnection, type Connection, type FirebaseConfig} from '@client/connection';
import {readDeviceSettings, writeDeviceSettings} from '@storage/device_settings';
import {updateDeviceSettings, type AppStore} from '@store/app_store';
import {getErrorReason, logUnexpectedError} from '@utils/errors';
import {subscribeWithRetry} from '@utils/retry';

import {isSessionRevoked, openSignedInConnection, requestPasswordChange, type SignedInConnection} from './authentication';
import {startLifecycleMonitor} from './lifecycle_monitor';
import {startSession, type Session, type SignInCause} from './session';
import {eraseUserCache, eraseUserContent, eraseUserData, eraseUserDataByEmail, saveAccount} from './user_data';

import type {User, UserTombstone} from '@lanyard/protocol';
import type {Services} from '@services/services';
import type {Unsubscribe} from '@utils/subscription';

export type SignOutCause = 'launch' | 'user_request' | 'timeout' | 'password_changed' | 'session_revoked' | 'account_disabled';

export type AuthState =
    | {status: 'starting'}
    | {status: 'signed_out'; cause: SignOutCause}
    | {status: 'password_change_required'; email: string; temporaryPassword: string}
    | {status: 'signed_in'; session: Session};

export type SessionManager = {
    authStore: StoreApi<AuthState>;
    start: () => Promise<void>;
    stop: () => Promise<void>;
    signIn: (email: string, password: string) => Promise<void>;

    /** Returns the state after a pending `signIn` call has succeeded or failed. */
    getSettledAuthState: () => Promise<AuthState>;

    /** Ends in a new session, because the change revokes every earlier one. */
    changePassword: (email: string, currentPassword: string, newPassword: string) => Promise<void>;
    signOut: () => Promise<void>;
};

/** Stops `session`, erases what `cause` requires and closes `connection`. */
async function disposeSession(session: Session, connection: Connection, cause?: SignOutCause): Promise<void> {
    const {appStore, services, userId} = session;
    try {
        await session.stop();
        if (cause === 'user_request') {
            // Erased before the request, during which the user can close the app, and after it, because an import can still store a file.
            await eraseUserContent(services, userId).catch((error) => logUnexpectedError(`erasing the content of user ${userId} failed`, error));
            await session.push.unregisterDevice();
            await eraseUserData(services, appStore, userId);
        } else if (cause === 'account_disabled') {
            await eraseUserData(services, appStore, userId);
        } else if (cause === 'session_revoked') {
            await eraseUserCache(services, userId);
        }
    } finally {
        await connection.close();
    }
}

/** Owns the app's one session: starts it at sign-in, and ends it on request, on a timeout and when an admin revokes the access. */
export function createSessionManager(config: FirebaseConfig, services: Services, appStore: AppStore): SessionManager {
    const authStore = createStore<AuthState>(() => ({status: 'starting'}));
    let active: {session: Session; connection: Connection} | undefined;
    let unsubscribeFromUser: Unsubscribe | undefined;
    let appSubscriptions: Unsubscribe[] = [];
    let lastSignIn: Promise<void> = Promise.resolve();
    let lastDisposal: Promise<void> = Promise.resolve();

    /** False once the session of `authState` has ended, or another one has begun. A request that started before must then have no effect. */
    function isCurrentAuthState(authState: AuthState): boolean {
        return authStore.getState() === authState;
    }

    function startDisposal(session: Session, connection: Connection, cause?: SignOutCause): void {
        lastDisposal = disposeSession(session, connection, cause).catch((error) => logUnexpectedError('disposing of the session failed', error));
    }

    function stopActiveSession(cause?: SignOutCause): Promise<void> {
        unsubscribeFromUser?.();
        unsubscribeFromUser = undefined;
        if (active) {
            startDisposal(active.session, active.connection, cause);
            active = undefined;
        }
        return lastDisposal;
    }

    function endSession(cause: SignOutCause): Promise<void> {
        const conversationId = active?.session.store.getState().activeConversationId;
        if (cause === 'timeout' && active && conversationId && !appStore.getState().pendingConversation) {
            appStore.setState({pendingConversation: {userId: active.session.userId, conversationId}});
        }
        if (cause === 'account_disabled') {
            updateDeviceSettings(appStore, {lastEmail: ''});
        }
        const disposal = stopActiveSession(cause);
        authStore.setState({status: 'signed_out', cause}, true);
        return disposal;
    }

    function subscribeToUser({authTime, client, store}: Session): Unsubscribe {
        function handleUser(user: User | UserTombstone): void {
            if (user.status !== 'active') {
                void endSession('account_disabled');
            } else if (isSessionRevoked(user, authTime)) {
                void endSession('session_revoked');
            } else {
                store.setState({currentUser: user});
                updateDeviceSettings(appStore, {language: user.preferredLanguage});
            }
        }
        return subscribeWithRetry((onError) => client.directory.subscribeToCurrentUser({
            next: handleUser,

            // Only a signed-out caller is denied this document. The Auth SDK signs out when a token refresh is refused.
            error: (error) => (getErrorReason(error) === 'permission_denied' ? void endSession('session_revoked') : onError(error)),
        }));
    }

    async function beginSession({authentication, connection, user}: SignedInConnection, cause: SignInCause, initialState: AuthState): Promise<void> {
        const previousSignIn = appStore.getState().settings.accounts[user.id];
        if (previousSignIn && isSessionRevoked(user, previousSignIn.authTime) && cause !== 'password_change') {
            await eraseUserCache(services, user.id);
        }
        saveAccount(appStore, user, authentication.authTime);

        const session = await startSession({...authentication, appStore, services}, user, cause);
        if (isCurrentAuthState(initialState)) {
            active = {session, connection};
            unsubscribeFromUser = subscribeToUser(session);
            authStore.setState({status: 'signed_in', session}, true);
        } else {
            const authState = authStore.getState();
            startDisposal(session, connection, authState.status === 'signed_out' ? authState.cause : undefined);
        }
    }

    async function signIn(email: string, password: string, cause: SignInCause = 'sign_in'): Promise<void> {
        const initialState = authStore.getState();
        const signedIn = await openSignedInConnection(config, email, password).catch(async (error) => {
            if (getErrorReason(error) === 'account_disabled') {
                await eraseUserDataByEmail(services, appStore, email);
            }
            throw error;
        });
        const {connection, user} = signedIn;
        if (!isCurrentAuthState(initialState)) {
            await connection.close();
            return;
        }
        await stopActiveSession();
        updateDeviceSettings(appStore, {lastEmail: email, language: user.preferredLanguage});

        if (user.mustChangePassword) {
            await connection.close();
            if (isCurrentAuthState(initialState)) {
                authStore.setState({status: 'password_change_required', email, temporaryPassword: password}, true);
            }
        } else {
            await beginSession(signedIn, cause, initialState).catch(async (error) => {
                await connection.close();
                throw error;
            });
        }
    }

    async function changePassword(email: string, currentPassword: string, newPassword: string): Promise<void> {
        const initialState = authStore.getState();

        // The change revokes this session, which the listener would handle as a revocation by an admin.
        unsubscribeFromUser?.();
        await requestPasswordChange(config, email, currentPassword, newPassword).catch((error) => {
            if (active && isCurrentAuthState(initialState)) {
                unsubscribeFromUser = subscribeToUser(active.session);
            }
            throw error;
        });
        if (isCurrentAuthState(initialState)) {
            await signIn(email, newPassword, active ? 'password_change' : 'first_password_change').catch(async () => {
                if (isCurrentAuthState(initialState)) {
                    await endSession('password_changed');
                }
            });
        }
    }

    return {
        authStore,
        changePassword,
        signOut: () => endSession('user_request'),

        signIn(email, password) {
            lastSignIn = signIn(email, password);
            return lastSignIn;
        },

        async getSettledAuthState() {
            await Promise.allSettled([lastSignIn]);
            return authStore.getState();
        },

        async start() {
            // Android can recreate the activity in a running process. Its `active` event then precedes the subscription below.
            appStore.setState({isForeground: true});

            // `close` calls Firebase's `signOut`, so that no launch can continue an earlier session.
            await createConnection(config).close();

            updateDeviceSettings(appStore, await readDeviceSettings(services.keyValueStore));
            appSubscriptions = [
                appStore.subscribe(({settings}, previous) => settings !== previous.settings && writeDeviceSettings(services.keyValueStore, settings)),
                startLifecycleMonitor(services.appLifecycle, appStore, {
                    onBackground: () => active?.session.storage.flush(),
                    onTimeout: () => authStore.getState().status !== 'signed_out' && endSession('timeout'),
                }).stop,
            ];
            await endSession('launch');
        },

        stop() {
            appSubscriptions.forEach((unsubscribe) => unsubscribe());
            authStore.setState({status: 'starting'}, true);
            return stopActiveSession();
        },
    };
}
