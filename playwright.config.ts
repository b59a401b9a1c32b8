import {execSync} from 'node:child_process';

import {defineConfig} from '@playwright/test';

const baseURL = `http://localhost:${process.env.LANYARD_PREVIEW_PORT ?? 8081}`;

export default defineConfig<{shouldRefreshListeners: boolean}>({
    workers: 1,
    timeout: 180_000,
    expect: {timeout: 30_000},
    reporter: 'list',
    use: {
        baseURL,
        actionTimeout: 30_000,
        viewport: {width: Number(process.env.SCREENSHOT_WIDTH ?? 390), height: 844},
        launchOptions: {
            executablePath: process.env.CHROMIUM_PATH ?? execSync('command -v chromium', {encoding: 'utf8'}).trim(),

            // After a connection error, Firestore's transport probes a Google address; the resolver rule keeps tests on loopback.
            args: ['--use-fake-device-for-media-stream', '--host-resolver-rules=MAP * ~NOTFOUND, EXCLUDE localhost, EXCLUDE 127.0.0.1'],
        },
    },
    projects: [
        {name: 'flows', testDir: 'test/browser', testMatch: '*.test.ts', use: {shouldRefreshListeners: true}},
        {name: 'screenshots', testDir: 'test/browser/screenshots', testMatch: '*.screenshots.ts', use: {shouldRefreshListeners: true}},
    ],
    webServer: {
        command: 'npm run dev',

        // Overrides dev/.env, so that the tests get the fake translation backend.
        env: {TRANSLATION_URL: ''},
        url: baseURL,
        timeout: 300_000,
        reuseExistingServer: !process.env.CI,
        gracefulShutdown: {signal: 'SIGINT', timeout: 20_000},
    },
});
