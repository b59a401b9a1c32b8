import {setTimeout as delay} from 'node:timers/promises';

const POLL_INTERVAL_MS = 20;

/** Tests wait for the real disk and for emulator processes to start, which can take many seconds on a busy machine. */
export const WAIT_TIMEOUT_MS = 45_000;

/** Polls `getValue` until it returns a truthy value, and returns that value. */
export async function waitUntil(getValue, timeoutMs = WAIT_TIMEOUT_MS) {
    const deadline = performance.now() + timeoutMs;
    while (performance.now() < deadline) {
        const value = await getValue();
        if (value) {
            return value;
        }
        await delay(POLL_INTERVAL_MS);
    }
    throw new Error(`getValue returned no truthy value within timeoutMs ${timeoutMs}`);
}
