import {randomUUID} from 'node:crypto';

import {assertFails, assertSucceeds} from '@firebase/rules-unit-testing';
import {getAvatarKeyPrefix, LANGUAGES} from '@lanyard/protocol';
import {deleteField} from 'firebase/firestore';

import {adminContext, createRulesFixture, createUserClient, RULES_SOURCE} from './rules_environment';

const QUIET_HOURS = {startMinute: 1439, endMinute: 0, timeZone: 'America/Port-au-Prince'};

describe('rules for writing a user', () => {
    let fixture;
    let userPath;

    beforeAll(async () => {
        fixture = await createRulesFixture();
        userPath = `users/${fixture.member.id}`;
    });

    it.each([
        {preferredLanguage: 'zh-Hans'},
        {autoTranslateDefault: false},
        {notificationsEnabled: false},
        {quietHours: QUIET_HOURS},
        {quietHours: null},
    ])('should allow the owner to set %j', async (fields) => {
        await assertSucceeds(fixture.member.updateDocument(userPath, fields));
    });

    it('should list exactly the LANGUAGES of the protocol', () => {
        const [, languageList] = RULES_SOURCE.match(/function isLanguage\(value\) \{\s*return value in (\[[^\]]+\])/);

        expect(JSON.parse(languageList.replaceAll('\'', '"'))).toEqual(LANGUAGES);
    });

    it.each([
        {role: 'admin'},
        {status: 'suspended'},
        {orgId: 'org2'},
        {email: 'other@example.com'},
        {displayName: 'Chief Executive'},
        {title: 'Chief Executive'},
        {departmentId: 'department1'},
        {managerId: 'user1'},
        {mustChangePassword: true},
        {sessionsValidAfter: 1},
    ])('should deny the server-written field %j', async (fields) => {
        await assertFails(fixture.member.updateDocument(userPath, fields));
    });

    it.each([
        {nickname: 'Al'},
        {updatedAt: new Date(0)},
        {preferredLanguage: 'en-US'},
        {autoTranslateDefault: null},
        {notificationsEnabled: 'no'},
        {quietHours: '22:00'},
        {quietHours: {...QUIET_HOURS, startMinute: 1440}},
        {quietHours: {...QUIET_HOURS, endMinute: -1}},
        {quietHours: {...QUIET_HOURS, timeZone: ''}},
        {quietHours: {...QUIET_HOURS, weekday: 1}},
    ])('should deny the invalid value %j', async (fields) => {
        await assertFails(fixture.member.updateDocument(userPath, fields));
    });

    it('should deny removing a required field', async () => {
        await assertFails(fixture.member.updateDocument(userPath, {avatarKey: deleteField()}));
    });

    it('should allow an avatarKey under the prefix of the owner', async () => {
        await assertSucceeds(fixture.member.updateDocument(userPath, {avatarKey: getAvatarKeyPrefix(fixture.orgId, fixture.member.id) + randomUUID()}));
    });

    it('should allow the owner to clear a stored avatarKey', async () => {
        await adminContext.firestore.doc(userPath).update({avatarKey: getAvatarKeyPrefix(fixture.orgId, fixture.member.id) + randomUUID()});

        await assertSucceeds(fixture.member.updateDocument(userPath, {avatarKey: null}));
    });

    it('should deny an avatarKey of another user', async () => {
        await assertFails(fixture.member.updateDocument(userPath, {avatarKey: getAvatarKeyPrefix(fixture.orgId, fixture.owner.id) + randomUUID()}));
    });

    it('should deny an avatarKey with further path segments', async () => {
        const avatarKey = `${getAvatarKeyPrefix(fixture.orgId, fixture.member.id)}${randomUUID()}/../other`;

        await assertFails(fixture.member.updateDocument(userPath, {avatarKey}));
    });

    it.each(['colleague', 'admin'])('should deny an update by %s', async (relation) => {
        await assertFails(fixture[relation].updateDocument(userPath, {preferredLanguage: 'es'}));
    });

    it('should deny a create by an account that has no user document', async () => {
        const user = await createUserClient(fixture.orgId);
        await adminContext.firestore.doc(`users/${user.id}`).delete();

        await assertFails(user.setDocument(`users/${user.id}`, {role: 'admin', status: 'active', mustChangePassword: false, sessionsValidAfter: 0}));
    });

    it('should deny a delete by the owner', async () => {
        await assertFails(fixture.member.deleteDocument(userPath));
    });
});
