import {randomUUID} from 'node:crypto';

import {deleteApp, getApps} from 'firebase-admin/app';

import {createAdminContext} from '@dev/admin_context';
import {EMULATOR_PROJECT_ID} from '@dev/emulators';

/** The project that the functions emulator serves: its writes fire triggers, and client SDKs sign in to it. */
export const deployedContext = createAdminContext(EMULATOR_PROJECT_ID);

/**
 * A project without triggers that no other test file uses, for tests that call a handler directly.
 * Spread it and add the services that the handler uses.
 */
export const isolatedContext = createAdminContext(`${EMULATOR_PROJECT_ID}-${randomUUID().slice(0, 8)}`);

afterAll(() => Promise.all(getApps().map(deleteApp)));
