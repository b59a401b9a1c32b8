import {createFakeDeviceServices} from '@dev/device/fake';

import {MAX_ROW_LENGTH} from './split_values';
import {deleteUserRecords, eraseUserStorage, openUserStorage, WRITE_DELAY_MS} from './user_storage';

describe('user storage', () => {
    let services;
    let storage;

    async function readAfterRestart(name, userId = 'user1') {
        const reopenedStorage = await openUserStorage(services, userId);
        return reopenedStorage.read(name);
    }

    beforeEach(async () => {
        jest.useFakeTimers();
        jest.spyOn(console, 'warn').mockImplementation(() => undefined);
        services = createFakeDeviceServices();
        storage = await openUserStorage(services, 'user1');
    });

    afterEach(() => jest.useRealTimers());

    it('should read a record after a restart', async () => {
        await storage.write('drafts', {text: 'Grüße 测试 👋'});

        expect(await readAfterRestart('drafts')).toEqual({text: 'Grüße 测试 👋'});
    });

    it('should read a record of format version 1', async () => {
        services.secureKeys.set('lanyard.key.user1', 'AQEBAQEBAQEBAQEBAQEBAQEBAQEBAQEBAQEBAQEBAQE=');
        services.rows.set('lanyard/users/user1/drafts#0', 'AgICAgICAgICAgICfPS/LDgkqJK97ob5cIWm09bU89WQk/kUpfPCwVqTERMbEDxKEHcLo7dbQbbwDzWDTm0lCGg=');

        expect(await readAfterRestart('drafts')).toEqual({text: 'hello'});
    });

    it('should write no plaintext to disk', async () => {
        await storage.write('drafts', {text: 'confidential'});

        const [row] = services.rows.values();
        expect(Buffer.from(row, 'base64').includes('confidential')).toBe(false);
    });

    it('should not decrypt the record of another user', async () => {
        await storage.write('drafts', {text: 'confidential'});
        services.rows.set('lanyard/users/user2/drafts#0', services.rows.get('lanyard/users/user1/drafts#0'));

        expect(await readAfterRestart('drafts', 'user2')).toBeNull();
    });

    it('should split a large record into rows that Android can read', async () => {
        const data = 'x'.repeat(3_000_000);

        await storage.write('users', data);

        expect(Math.max(...[...services.rows.values()].map((row) => row.length))).toBe(MAX_ROW_LENGTH);
        expect(await readAfterRestart('users')).toBe(data);
    });

    it('should drop a split record when one of its rows is missing', async () => {
        await storage.write('users', 'x'.repeat(3_000_000));
        services.rows.delete('lanyard/users/user1/users#2');

        expect(await readAfterRestart('users')).toBeNull();
    });

    it('should remove the surplus rows of a record that shrinks', async () => {
        await storage.write('users', 'x'.repeat(3_000_000));

        await storage.write('users', 'x');

        expect(services.rows.size).toBe(1);
    });

    it('should report a write that fails on a full disk', async () => {
        services.setDeviceState({isDiskFull: true});

        expect(await storage.write('drafts', {})).toBe(false);
    });

    it('should report a failed write when the secure store is unavailable', async () => {
        services.secureKeyStore.getKey = () => Promise.reject(new Error('keystore error'));
        storage = await openUserStorage(services, 'user1');

        expect(await storage.write('drafts', {})).toBe(false);
    });

    it('should save the last of several scheduled writes', async () => {
        storage.scheduleWrite('drafts', 'first');
        storage.scheduleWrite('drafts', 'second');

        await jest.advanceTimersByTimeAsync(WRITE_DELAY_MS);

        expect(await readAfterRestart('drafts')).toBe('second');
    });

    it.each([
        {elapsedMs: 9999, expectedData: null},
        {elapsedMs: 10_000, expectedData: 'directory'},
    ])('should hold $expectedData after $elapsedMs ms of a 10 s delay, despite a record with a shorter one', async ({elapsedMs, expectedData}) => {
        storage.scheduleWrite('users', 'directory', 10_000);
        storage.scheduleWrite('drafts', 'text');

        await jest.advanceTimersByTimeAsync(elapsedMs);

        expect(await readAfterRestart('users')).toBe(expectedData);
    });

    it('should not postpone a scheduled write for newer data with a longer delay', async () => {
        storage.scheduleWrite('users', 'first');
        storage.scheduleWrite('users', 'second', 10_000);

        await jest.advanceTimersByTimeAsync(WRITE_DELAY_MS);

        expect(await readAfterRestart('users')).toBe('second');
    });

    it('should save a record with a long delay on flush', async () => {
        storage.scheduleWrite('users', 'directory', 10_000);

        await storage.flush();

        expect(await readAfterRestart('users')).toBe('directory');
    });

    it('should cancel the scheduled write of a removed record', async () => {
        storage.scheduleWrite('drafts', 'text');

        await storage.remove('drafts');
        await storage.flush();

        expect(services.rows.size).toBe(0);
    });

    it('should keep the records with keptPrefix when it deletes the others', async () => {
        await storage.write('drafts', 'text');
        await storage.write('outbox/message1', 'text');

        await deleteUserRecords(services, 'user1', 'outbox/');

        expect([...services.rows.keys()]).toEqual(['lanyard/users/user1/outbox/message1#0']);
    });

    it('should erase the records and the key of one user only', async () => {
        const otherStorage = await openUserStorage(services, 'user2');
        await storage.write('drafts', 'text');
        await otherStorage.write('drafts', 'text');

        await eraseUserStorage(services, 'user1');

        expect([...services.rows.keys(), ...services.secureKeys.keys()]).toEqual(['lanyard/users/user2/drafts#0', 'lanyard.key.user2']);
    });
});
