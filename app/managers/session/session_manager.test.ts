import {updateDraft} from '@actions/local/drafts';
import {sendTextMessage} from '@actions/local/outbox';
import {createEmulatorFirebaseConfig} from '@dev/emulator_firebase_config';
import {observeFields} from '@store/session_store';
import {startHeadlessSession, waitForState} from '@test/support/headless_session';
import {deployedContext} from '@test/support/server_context';
import {createTestGroup, createTestOrganization, createTestUser, readMessageTexts} from '@test/support/server_data';
import {waitUntil} from '@test/support/wait_until';
import {AppError} from '@utils/errors';

describe('session manager', () => {
    let user;
    let session;
    let services;
    let download;

    const getAuthState = () => session.sessionManager.authStore.getState();
    const listUserRows = () => [...services.rows.keys()].filter((key) => key.includes(user.id));
    const updateUser = (fields) => deployedContext.firestore.doc(`users/${user.id}`).update(fields);

    async function expectErasedCache() {
        await waitUntil(async () => listUserRows().length === 0 && !await services.files.findFile(download));
        expect(listUserRows()).toEqual([]);
    }

    beforeEach(async () => {
        user = await createTestUser(deployedContext, await createTestOrganization(deployedContext));
        session = await startHeadlessSession(user);
        services = session.services;
        download = {userId: user.id, area: 'cache', path: 'download'};
        await services.files.writeTextFile(download, 'content');
        updateDraft(session, 'chat', {text: 'draft'});
        await session.storage.flush();
    });

    afterEach(() => services.device.deleteAllFiles());

    it('should erase the records, downloads and key on Sign out', async () => {
        await session.sessionManager.signOut();

        await expectErasedCache();
        expect(services.secureKeys.size).toBe(0);
    });

    it('should end the pushes on Sign out although the erasure fails', async () => {
        const deviceTokenId = await waitForState(session, (state) => state.deviceTokenId);
        jest.spyOn(services.files, 'deleteUserFiles').mockRejectedValue(new AppError('file_unreadable', 'directory is locked'));

        await session.sessionManager.signOut();

        expect((await deployedContext.firestore.doc(`deviceTokens/${deviceTokenId}`).get()).exists).toBe(false);
    });

    it('should erase a file that is stored while Sign out waits for the server', async () => {
        jest.spyOn(session.push, 'unregisterDevice').mockImplementation(() => services.files.writeTextFile(download, 'content'));

        await session.sessionManager.signOut();

        expect(await services.files.findFile(download)).toBeNull();
    });

    it.each([
        {passwordSuffix: '', expectedStatus: 'signed_in'},
        {passwordSuffix: 'x', expectedStatus: 'signed_out'},
    ])('should settle as $expectedStatus when a pending sign-in ends so', async ({passwordSuffix, expectedStatus}) => {
        await session.sessionManager.signOut();

        void session.sessionManager.signIn(user.email, user.password + passwordSuffix);

        expect((await session.sessionManager.getSettledAuthState()).status).toBe(expectedStatus);
    });

    it('should not offer the e-mail of a deleted user on Sign-in', async () => {
        await updateUser({status: 'deleted'});

        await waitUntil(() => getAuthState().status === 'signed_out');
        expect(session.appStore.getState().settings.lastEmail).toBe('');
    });

    it.each([
        {event: 'suspension', fields: {status: 'suspended'}, expectedCause: 'account_disabled'},
        {event: 'deletion', fields: {status: 'deleted'}, expectedCause: 'account_disabled'},
        {event: 'revocation', fields: {sessionsValidAfter: 4_000_000_000}, expectedCause: 'session_revoked'},
    ])('should sign out and erase the cache after a $event', async ({fields, expectedCause}) => {
        await updateUser(fields);

        await expectErasedCache();
        expect(getAuthState()).toEqual({status: 'signed_out', cause: expectedCause});
    });

    it('should erase the cache when Sign-in reports a disabled account', async () => {
        await session.sessionManager.stop();
        await deployedContext.auth.updateUser(user.id, {disabled: true});

        await expect(startHeadlessSession(user, {services})).rejects.toMatchObject({reason: 'account_disabled'});

        await expectErasedCache();
    });

    it('should erase the stored e-mail when Sign-in reports a disabled account', async () => {
        await session.sessionManager.stop();
        await deployedContext.auth.updateUser(user.id, {disabled: true});

        await expect(startHeadlessSession(user, {services})).rejects.toMatchObject({reason: 'account_disabled'});

        expect([...services.rows.values()].join()).not.toContain(user.email);
    });

    it('should not expose the session after stop', async () => {
        await session.sessionManager.stop();

        expect(getAuthState()).toEqual({status: 'starting'});
    });

    it('should start no session from a sign-in that was pending at stop', async () => {
        await session.sessionManager.signOut();
        const pendingSignIn = session.sessionManager.signIn(user.email, user.password);

        await session.sessionManager.stop();
        await pendingSignIn;

        expect(getAuthState().status).toBe('starting');
    });

    it('should close the connection of a session that fails to start', async () => {
        const firebaseConfig = createEmulatorFirebaseConfig();
        const configureInstances = jest.spyOn(firebaseConfig, 'configureInstances');
        jest.spyOn(services.keyValueStore, 'getAllKeys').mockRejectedValueOnce(new Error('database is locked'));

        await expect(startHeadlessSession(user, {firebaseConfig, services})).rejects.toThrow('database is locked');

        expect(configureInstances.mock.lastCall[0].auth.currentUser).toBeNull();
    });

    it('should restart in the foreground after it was stopped in the background', async () => {
        session.appStore.setState({isForeground: false});
        await session.sessionManager.stop();

        await session.sessionManager.start();

        expect(session.appStore.getState().isForeground).toBe(true);
    });

    it('should start online', async () => {
        const newSession = await startHeadlessSession(user);
        const onlineStates = new Set();
        observeFields(newSession.store, ['isOnline'], ({isOnline}) => onlineStates.add(isOnline));

        await waitForState(newSession, (state) => state.loadedCollections.users);

        expect([...onlineStates]).toEqual([true]);
    });

    it('should sign out when the Auth SDK drops its user', async () => {
        const firebaseConfig = createEmulatorFirebaseConfig();
        const configureInstances = jest.spyOn(firebaseConfig, 'configureInstances');
        session = await startHeadlessSession(user, {firebaseConfig});

        await configureInstances.mock.lastCall[0].auth.signOut();

        await waitUntil(() => getAuthState().status === 'signed_out');
        expect(getAuthState().cause).toBe('session_revoked');
    });

    it.each([
        {event: 'deletion', fields: {status: 'deleted'}},
        {event: 'revocation', fields: {sessionsValidAfter: 4_000_000_000}},
    ])('should erase the cache when the next user of the phone learns of a $event', async ({fields}) => {
        await session.sessionManager.stop();
        await updateUser(fields);

        await startHeadlessSession(await createTestUser(deployedContext, user.orgId), {services});

        await expectErasedCache();
    });

    it('should repeat a failed erasure of the cache of a revoked colleague', async () => {
        await session.sessionManager.stop();
        await updateUser({sessionsValidAfter: 4_000_000_000});
        jest.spyOn(services.keyValueStore, 'multiRemove').mockRejectedValueOnce(new AppError('file_unreadable', 'database is locked'));

        await startHeadlessSession(await createTestUser(deployedContext, user.orgId), {services});

        await expectErasedCache();
    });

    it('should stay signed out when the session ends during a password change', async () => {
        const passwordChange = session.sessionManager.changePassword(user.email, user.password, 'a new password');

        await session.sessionManager.signOut();
        await passwordChange;

        expect(getAuthState().status).toBe('signed_out');
    });

    it('should keep the session of a colleague who signs in during a password change', async () => {
        const colleague = await createTestUser(deployedContext, user.orgId);
        const firebaseConfig = createEmulatorFirebaseConfig();
        const configureInstances = jest.spyOn(firebaseConfig, 'configureInstances');
        session = await startHeadlessSession(user, {firebaseConfig});
        const passwordChange = session.sessionManager.changePassword(user.email, user.password, 'a new password');

        // The connection of the password change is blocked until the colleague has signed in.
        const colleagueSignIn = session.sessionManager.signOut().then(() => session.sessionManager.signIn(colleague.email, colleague.password));
        configureInstances.mock.lastCall[0].auth.beforeAuthStateChanged(() => colleagueSignIn);
        await passwordChange;

        expect(getAuthState().session.userId).toBe(colleague.id);
    });

    it('should apply a Sign out that comes while the session after a password change is starting', async () => {
        jest.spyOn(services.secureKeyStore, 'getKey').mockImplementationOnce(async (keyName) => {
            await session.sessionManager.signOut();
            return services.secureKeys.get(keyName);
        });

        await session.sessionManager.changePassword(user.email, user.password, 'a new password');

        expect(getAuthState().status).toBe('signed_out');
        await expectErasedCache();
    });

    it('should keep the cache when Sign-in reports a wrong password', async () => {
        await session.sessionManager.stop();

        await expect(startHeadlessSession({...user, password: 'wrong'}, {services})).rejects.toMatchObject({reason: 'invalid_credentials'});

        expect(listUserRows()).not.toEqual([]);
    });

    describe('when Sign-in finds that the previous session was revoked', () => {
        let group;

        beforeEach(async () => {
            group = await createTestGroup(deployedContext, [user]);
            services.setDeviceState({hasNetwork: false});
            sendTextMessage(session, group.id, 'unsent');
            await session.sessionManager.stop();
            services.setDeviceState({hasNetwork: true});

            const revokedAt = session.authTime + 1000;
            await updateUser({sessionsValidAfter: revokedAt / 1000});
            await waitUntil(() => Date.now() >= revokedAt);
            session = await startHeadlessSession(user, {services});
        });

        it('should erase the drafts and downloads', async () => {
            expect(session.store.getState().drafts).toEqual({});
            expect(await services.files.findFile(download)).toBeNull();
        });

        it('should still send the unsent messages', async () => {
            await waitUntil(() => session.store.getState().outbox.length === 0);

            expect(await readMessageTexts(deployedContext, group.id)).toEqual(['unsent']);
        });
    });

    it('should keep the drafts when the user changes their password', async () => {
        const group = await createTestGroup(deployedContext, [user]);
        await waitForState(session, (state) => group.id in state.memberships);
        updateDraft(session, group.id, {text: 'draft'});

        await session.sessionManager.changePassword(user.email, user.password, 'a new password');

        expect(getAuthState().session.store.getState().drafts).toMatchObject({[group.id]: {text: 'draft'}});
    });

    it('should still end on a suspension after a password change has failed', async () => {
        await expect(session.sessionManager.changePassword(user.email, 'wrong', 'a new password')).rejects.toMatchObject({reason: 'invalid_credentials'});

        await updateUser({status: 'suspended'});

        await expectErasedCache();
    });
});
