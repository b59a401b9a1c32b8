import {act, cleanupAsync, fireEvent, render, screen, waitFor, within} from '@testing-library/react-native';
import {getApps} from 'firebase/app';
import {View} from 'react-native';

import {createEmulatorFirebaseConfig} from '@dev/emulator_firebase_config';
import {createFakeServices} from '@dev/fake_services';
import {createApp} from '@init/create_app';

import {openConversation} from './conversation_driver';
import {waitUntil} from './wait_until';

// Testing Library fires events only in the latest tree, so all apps of a test share one.
let runningApps = [];
let launchCount = 0;
const launchedServices = new Set();
const firebaseApps = new Set();

function RunningApps() {
    return runningApps.map(({App, testID}) => (
        <View
            key={testID}
            testID={testID}
        >
            <App/>
        </View>
    ));
}

afterEach(async () => {
    if (launchedServices.size > 0) {
        runningApps = [];
        await cleanupAsync();
        await waitUntil(() => getApps().every((app) => !firebaseApps.has(app)));
        await Promise.all([...launchedServices].map((services) => services.device.deleteAllFiles()));
        launchedServices.clear();
    }
});

/** A control can be disabled until its data has loaded, and Testing Library drops a press on it without an error. */
async function pressWhenEnabled(element) {
    await waitFor(() => expect(element).toBeEnabled());
    fireEvent.press(element);
}

/**
 * Cold-starts the whole app against the emulators. Returns Testing Library queries scoped to it, with its fake `services`.
 * Pass the `services` of a killed app to launch on the same phone again.
 */
export function launchApp(services = createFakeServices()) {
    const emulatorConfig = createEmulatorFirebaseConfig();
    function configureInstances(instances) {
        firebaseApps.add(instances.auth.app);
        emulatorConfig.configureInstances(instances);
    }

    launchCount += 1;
    const runningApp = {App: createApp({...emulatorConfig, configureInstances}, services), testID: `app.${launchCount}`};
    runningApps.push(runningApp);
    const renderTree = launchedServices.size === 0 ? render : screen.rerender;
    launchedServices.add(services);
    renderTree(<RunningApps/>);

    const queries = within(screen.getByTestId(runningApp.testID));
    return {
        ...queries,
        services,
        pressTestId: async (testID) => pressWhenEnabled(await queries.findByTestId(testID)),
        pressText: async (text) => pressWhenEnabled(await queries.findByText(text)),
        typeText: async (testID, text) => fireEvent.changeText(await queries.findByTestId(testID), text),
        setDeviceState: (changes) => act(() => services.setDeviceState(changes)),
        kill() {
            runningApps = runningApps.filter((candidate) => candidate !== runningApp);
            screen.rerender(<RunningApps/>);
        },
    };
}

export async function submitSignIn(app, {email, password}) {
    await app.typeText('sign_in.email', email);
    await app.typeText('sign_in.password', password);
    await app.pressTestId('sign_in.submit');
}

export async function launchSignedInApp(user, services) {
    const app = launchApp(services);
    await submitSignIn(app, user);
    await app.findByTestId('chats.screen');
    return app;
}

export async function launchAppInConversation(user, conversation, services) {
    const app = await launchSignedInApp(user, services);
    await openConversation(app, conversation.id);
    return app;
}

/** Brings a backgrounded `app` to the foreground while the wall clock is `elapsedMs` ahead. */
export function resumeApp(app, elapsedMs) {
    const resumeTime = Date.now() + elapsedMs;
    const nowSpy = jest.spyOn(Date, 'now').mockReturnValue(resumeTime);
    app.setDeviceState({appStatus: 'active'});
    nowSpy.mockRestore();
}
