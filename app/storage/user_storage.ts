import {writeWarningLog} from '@utils/log';

import {openSplitValueStore} from './split_values';

import type {DeviceServices} from '@services/device';

/** A release that changes the shape of a record raises this and migrates the older versions in `read`. */
const RECORD_VERSION = 1;
export const WRITE_DELAY_MS = 500;

type StorageServices = Pick<DeviceServices, 'cipher' | 'keyValueStore' | 'secureKeyStore'>;

/** One user's encrypted records on this phone. No method rejects, and operations on one record run in call order. */
export type UserStorage = {
    listNames: (prefix: string) => string[];

    /** Returns null for a record that is missing or unreadable. */
    read: <T>(name: string) => Promise<T | null>;

    /** Returns false if the record could not be saved, for example on a full disk. */
    write: (name: string, data: unknown) => Promise<boolean>;

    /** Writes the latest `data` within `delayMs`, by default `WRITE_DELAY_MS`, together with the other records of that delay. */
    scheduleWrite: (name: string, data: unknown, delayMs?: number) => void;
    remove: (name: string) => Promise<void>;

    /** Completes every scheduled and running operation. */
    flush: () => Promise<void>;
};

function getKeyName(userId: string): string {
    return `lanyard.key.${userId}`;
}

function getRowKeyPrefix(userId: string): string {
    return `lanyard/users/${userId}/`;
}

async function getOrCreateKey({cipher, secureKeyStore}: StorageServices, userId: string): Promise<string> {
    const storedKey = await secureKeyStore.getKey(getKeyName(userId));
    if (storedKey) {
        return storedKey;
    }
    const key = await cipher.generateKey();
    await secureKeyStore.setKey(getKeyName(userId), key);
    return key;
}

export async function openUserStorage(services: StorageServices, userId: string): Promise<UserStorage> {
    const values = await openSplitValueStore(services.keyValueStore, getRowKeyPrefix(userId));
    const scheduledWrites = new Map<string, {data: unknown; delayMs: number}>();
    const lastOperations = new Map<string, Promise<unknown>>();
    const timersByDelayMs = new Map<number, ReturnType<typeof setTimeout>>();

    // Without a key every read and write fails, and the session runs from memory.
    const keyPromise = getOrCreateKey(services, userId);
    await keyPromise.catch((error) => writeWarningLog('encryption key is unavailable', error));

    function enqueueOperation<T>(name: string, failureResult: T, operation: () => Promise<T>): Promise<T> {
        const result = (lastOperations.get(name) ?? Promise.resolve()).then(operation).catch((error) => {
            writeWarningLog(`storage operation on record ${name} failed`, error);
            return failureResult;
        });
        lastOperations.set(name, result.then(() => undefined));
        return result;
    }

    async function read<T>(name: string): Promise<T | null> {
        if (scheduledWrites.has(name)) {
            return scheduledWrites.get(name)?.data as T;
        }
        return enqueueOperation(name, null, async () => {
            const ciphertext = await values.get(name);
            if (ciphertext === null) {
                return null;
            }
            const {version, data} = JSON.parse(await services.cipher.decrypt(ciphertext, await keyPromise)) as {version: number; data: T};
            return version === RECORD_VERSION ? data : null;
        });
    }

    function write(name: string, data: unknown): Promise<boolean> {
        scheduledWrites.delete(name);
        return enqueueOperation(name, false, async () => {
            await values.set(name, await services.cipher.encrypt(JSON.stringify({version: RECORD_VERSION, data}), await keyPromise));
            return true;
        });
    }

    function startScheduledWrites(delayMs: number): void {
        clearTimeout(timersByDelayMs.get(delayMs));
        timersByDelayMs.delete(delayMs);
        for (const [name, scheduledWrite] of scheduledWrites) {
            if (scheduledWrite.delayMs === delayMs) {
                void write(name, scheduledWrite.data);
            }
        }
    }

    function scheduleWrite(name: string, data: unknown, delayMs = WRITE_DELAY_MS): void {
        scheduledWrites.set(name, {data, delayMs: Math.min(delayMs, scheduledWrites.get(name)?.delayMs ?? Infinity)});
        if (!timersByDelayMs.has(delayMs)) {
            timersByDelayMs.set(delayMs, setTimeout(() => startScheduledWrites(delayMs), delayMs));
        }
    }

    function remove(name: string): Promise<void> {
        scheduledWrites.delete(name);
        return enqueueOperation(name, undefined, () => values.remove(name));
    }

    async function flush(): Promise<void> {
        [...timersByDelayMs.keys()].forEach(startScheduledWrites);
        await Promise.all(lastOperations.values());
    }

    function listNames(prefix: string): string[] {
        return values.listNames().filter((name) => name.startsWith(prefix));
    }

    return {listNames, read, write, scheduleWrite, remove, flush};
}

/** Deletes the records of `userId`, except those whose name starts with `keptPrefix`. */
export async function deleteUserRecords({keyValueStore}: StorageServices, userId: string, keptPrefix?: string): Promise<void> {
    const keyPrefix = getRowKeyPrefix(userId);
    const allKeys = await keyValueStore.getAllKeys();
    const keys = allKeys.filter((key) => key.startsWith(keyPrefix) && !(keptPrefix && key.startsWith(keyPrefix + keptPrefix)));
    if (keys.length > 0) {
        await keyValueStore.multiRemove(keys);
    }
}

/** Deletes the key first, so that the records are unreadable even if the app is killed before it has deleted them. */
export async function eraseUserStorage(services: StorageServices, userId: string): Promise<void> {
    await services.secureKeyStore.deleteKey(getKeyName(userId));
    await deleteUserRecords(services, userId);
}
