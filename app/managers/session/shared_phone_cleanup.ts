import {observeFields} from '@store/session_store';

import {createKeyedScheduler} from '../keyed_scheduler';

import {isSessionRevoked} from './authentication';
import {eraseUserCache, eraseUserData, saveAccount} from './user_data';

import type {Manager, ManagerContext} from '../manager';

/** Erases the data of this phone's other users once the directory shows that their access has ended. */
export function startSharedPhoneCleanup({appStore, client, orgId, services, store, userId}: ManagerContext): Manager {
    const scheduler = createKeyedScheduler({
        isNeeded(colleagueId) {
            const {isOnline, loadedCollections, users} = store.getState();
            const account = appStore.getState().settings.accounts[colleagueId];
            if (colleagueId === userId || account?.orgId !== orgId || !isOnline || !loadedCollections.users) {
                return false;
            }
            const colleague = users[colleagueId];
            return colleague?.status !== 'active' || isSessionRevoked(colleague, account.authTime);
        },

        // Gives the directory time to catch up with the server.
        getDelayMs: () => 1000,

        async run(colleagueId) {
            // The cached directory can be older than the colleague's account or reactivation, so the server decides.
            const colleague = await client.directory.fetchUser(colleagueId);
            const account = appStore.getState().settings.accounts[colleagueId];
            if (colleague?.status !== 'active') {
                await eraseUserData(services, appStore, colleagueId);
            } else if (account && isSessionRevoked(colleague, account.authTime)) {
                await eraseUserCache(services, colleagueId);

                // Marks the revocation as handled. It comes last, so that a failed or interrupted erasure is repeated.
                saveAccount(appStore, colleague, colleague.sessionsValidAfter * 1000);
            }
        },
    });

    const unsubscribe = observeFields(store, ['isOnline', 'users'], () => {
        Object.keys(appStore.getState().settings.accounts).forEach(scheduler.schedule);
    });

    return {
        stop() {
            unsubscribe();
            scheduler.stop();
        },
    };
}
