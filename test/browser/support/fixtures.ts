import {test as baseTest, expect} from '@playwright/test';

import {createAdminContext} from '@dev/admin_context';
import {EMULATOR_PROJECT_ID} from '@dev/emulators';
import {cancelListenerRefresh, isListenRequest, scheduleListenerRefresh} from '@test/support/listener_refresh';

export const adminContext = createAdminContext(EMULATOR_PROJECT_ID);

export async function submitSignIn(page, {email, password}) {
    await page.getByTestId('sign_in.email').fill(email);
    await page.getByTestId('sign_in.password').fill(password);
    await page.getByTestId('sign_in.submit').click();
}

function scheduleRefreshAfterResponse(response) {
    const request = response.request();
    if (isListenRequest(request.method(), request.url())) {
        scheduleListenerRefresh(request.postData() ?? '');
    }
}

export const test = baseTest.extend({

    // Off in the benchmarks, whose timings would include the queries that a refresh repeats.
    shouldRefreshListeners: [false, {option: true}],

    /** `openApp(user)` returns a page with storage of its own, signed in if `user` is given. A console error fails the test. */
    async openApp({browser, shouldRefreshListeners}, provideFixture) {
        const contexts = [];
        const consoleErrors = [];

        await provideFixture(async (user) => {
            const context = await browser.newContext({permissions: ['clipboard-read', 'clipboard-write', 'microphone']});
            contexts.push(context);
            const page = await context.newPage();
            page.on('console', (message) => message.type() === 'error' && consoleErrors.push(message.text()));
            page.on('pageerror', (error) => consoleErrors.push(error.stack));
            if (shouldRefreshListeners) {
                page.on('response', scheduleRefreshAfterResponse);
            }
            await page.goto('/');
            if (user) {
                await submitSignIn(page, user);
                await page.getByTestId('chats.screen').waitFor();
            }
            return page;
        });

        await Promise.all(contexts.map((context) => context.close()));
        await cancelListenerRefresh();
        expect(consoleErrors).toEqual([]);
    },
});
