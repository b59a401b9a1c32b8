import {buildUser} from '@dev/seed/entity_builders';
import {openUserStorage, WRITE_DELAY_MS} from '@storage/user_storage';
import {CONVERSATION_ID, createSimulatedServer} from '@test/support/simulated_server';
import {startSimulatedSession} from '@test/support/simulated_session';

import {CURSOR_OVERLAP_MS} from './change_feed';

describe('startCollectionSyncs', () => {
    let server;
    let session;

    async function signInAgain() {
        session = await startSimulatedSession(server, {services: session.services});
        await jest.advanceTimersByTimeAsync(1000);
    }

    beforeEach(async () => {
        jest.useFakeTimers();
        server = createSimulatedServer();
        server.write('users', buildUser({id: 'user2', displayName: 'Mei Chen'}));
        await jest.advanceTimersByTimeAsync(2 * CURSOR_OVERLAP_MS);
        session = await startSimulatedSession(server);
        await jest.advanceTimersByTimeAsync(1000);
        await session.stop();
    });

    afterEach(async () => {
        await session.stop();
        jest.useRealTimers();
    });

    it('should show the cache while the server is unreachable', async () => {
        session.services.setDeviceState({hasNetwork: false});

        await signInAgain();

        expect(session.store.getState().users.user2.displayName).toBe('Mei Chen');
    });

    it('should read no document when nothing has changed', async () => {
        await signInAgain();

        expect(session.link.readCount).toBe(0);
    });

    it('should keep the identity of loadedCollections when an entity changes', async () => {
        await signInAgain();
        const {loadedCollections} = session.store.getState();

        server.write('conversations', {id: CONVERSATION_ID, name: 'Night shift'});
        await jest.advanceTimersByTimeAsync(1000);

        expect(session.store.getState().conversations[CONVERSATION_ID].name).toBe('Night shift');
        expect(session.store.getState().loadedCollections).toBe(loadedCollections);
    });

    it('should save a changed membership as soon as a draft', async () => {
        await signInAgain();

        server.write('memberships', {id: 'user1', pinned: true});
        await jest.advanceTimersByTimeAsync(2 * WRITE_DELAY_MS);

        const savedRecord = await (await openUserStorage(session.services, 'user1')).read('memberships');
        expect(savedRecord.entities[CONVERSATION_ID].pinned).toBe(true);
    });

    it('should drop a user who was deleted while the app was closed', async () => {
        server.write('users', {id: 'user2', status: 'deleted'});

        await signInAgain();

        expect(session.store.getState().users).toEqual({});
    });

    it('should drop a membership that ended while the app was closed', async () => {
        server.write('memberships', {id: 'user1', leftAt: server.getTime()});

        await signInAgain();

        expect(session.store.getState().memberships).not.toHaveProperty(CONVERSATION_ID);
    });

    it('should erase the preview of a conversation that the user has left', async () => {
        server.write('conversations', {id: CONVERSATION_ID, lastMessage: {text: 'secret'}});
        await signInAgain();

        server.write('memberships', {id: 'user1', leftAt: server.getTime()});
        await jest.advanceTimersByTimeAsync(1000);

        expect(JSON.stringify(await session.storage.read('conversations'))).not.toContain('secret');
    });

    it('should receive a change that committed with a time before the cursor', async () => {
        server.collections.users.set('user3', buildUser({id: 'user3', updatedAt: session.authTime - 5000}));

        await signInAgain();

        expect(session.store.getState().users).toHaveProperty('user3');
    });

    it('should reload the whole collection when its record is unreadable', async () => {
        jest.spyOn(console, 'warn').mockImplementationOnce(() => undefined);
        session.services.rows.set('lanyard/users/user1/users#0', 'damaged');

        await signInAgain();

        expect(session.store.getState().users).toHaveProperty('user2');
    });
});
