import {createEmulatorFirebaseConfig} from '@dev/emulator_firebase_config';
import {createFakeServices} from '@dev/fake_services';
import {createSessionManager} from '@managers/session/session_manager';
import {createAppStore} from '@store/app_store';

const runningManagers = [];

afterEach(() => Promise.all(runningManagers.splice(0).map((sessionManager) => sessionManager.stop())));

/** Signs `user` in to the emulators with the app's real managers and no screens. Returns the session with its `sessionManager`. */
export async function startHeadlessSession(user, {services = createFakeServices(), firebaseConfig = createEmulatorFirebaseConfig()} = {}) {
    const sessionManager = createSessionManager(firebaseConfig, services, createAppStore());
    runningManagers.push(sessionManager);
    await sessionManager.start();
    await sessionManager.signIn(user.email, user.password);
    return {...sessionManager.authStore.getState().session, sessionManager};
}

/** Resolves with the first truthy result of `selector`, in the store update that produces it. */
export function waitForState({store}, selector) {
    return new Promise((resolve) => {
        const unsubscribe = store.subscribe(checkState);
        function checkState() {
            const value = selector(store.getState());
            if (value) {
                unsubscribe();
                resolve(value);
            }
        }
        checkState();
    });
}
