import {createFakeDeviceServices} from '@dev/device/fake';
import {startConnectivityManager} from '@managers/connectivity';
import {startFieldPersistence} from '@managers/field_persistence';
import {startOutbox} from '@managers/outbox/outbox';
import {startCollectionSyncs} from '@managers/sync/collection_sync';
import {startMessageSync} from '@managers/sync/message_sync';

import {createManagerContext} from './manager_context';
import {createSimulatedClient} from './simulated_server';

/** Starts the real outbox and synchronization of `userId` against a simulated server. Pass earlier `services` to reuse a phone. */
export async function startSimulatedSession(server, {userId = 'user1', services = createFakeDeviceServices(), ...overrides} = {}) {
    const {client, link} = createSimulatedClient(server, userId);
    let isKilled = false;
    const keyValueStore = {
        ...services.keyValueStore,
        multiSet: async (entries) => isKilled || services.keyValueStore.multiSet(entries),
        multiRemove: async (keys) => isKilled || services.keyValueStore.multiRemove(keys),
    };
    const context = await createManagerContext({userId, client, authTime: server.getTime(), services: {...services, keyValueStore}, ...overrides});

    const outbox = await startOutbox(context);
    const managers = [outbox, ...await startCollectionSyncs(context), await startFieldPersistence(context, 'messageCacheIndex')];
    const messageSync = startMessageSync(context);
    managers.push(messageSync, startConnectivityManager(context));

    function stop() {
        managers.forEach((manager) => manager.stop());
        link.isStalled = true;
        return context.storage.flush();
    }

    return {
        ...context,
        services,
        link,
        messageSync,
        outbox,
        stop,

        /** Ends the process: scheduled disk writes and the SDK's queued writes are lost. */
        kill() {
            isKilled = true;
            return stop();
        },
    };
}
