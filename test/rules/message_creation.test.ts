import {randomUUID} from 'node:crypto';

import {assertFails, assertSucceeds} from '@firebase/rules-unit-testing';
import {formatMentionToken, MAX_TEXT_LENGTH, MESSAGE_TOMBSTONE_FIELDS} from '@lanyard/protocol';
import {serverTimestamp} from 'firebase/firestore';

import {createTestDirectConversation, createTestGroup} from '@test/support/server_data';

import {sendMessage} from './client_writes';
import {adminContext, createRulesFixture, NON_MEMBERS} from './rules_environment';

const LOCATION_FIELDS = {kind: 'location', text: null, sourceLanguage: null, lat: 39.47, lng: -0.38};

describe('rules for creating a message', () => {
    let fixture;

    beforeAll(async () => {
        fixture = await createRulesFixture();
    });

    it.each([
        ['text', {}],
        ['text of MAX_TEXT_LENGTH', {text: 'a'.repeat(MAX_TEXT_LENGTH)}],
        ['emoji of MAX_TEXT_LENGTH UTF-16 units', {text: '😀'.repeat(MAX_TEXT_LENGTH / 2)}],
        ['several lines', {text: 'first\n\nsecond'}],
        ['a reply', {replyToId: randomUUID()}],
        ['a mention', {text: formatMentionToken('user1'), mentionedUserIds: ['user1']}],
        ['an empty mention list', {mentionedUserIds: []}],
        ['a forwarded message', {forwarded: true}],
        ['a location', LOCATION_FIELDS],
        ['a location at the upper bounds', {...LOCATION_FIELDS, lat: 90, lng: 180}],
        ['a location at the lower bounds', {...LOCATION_FIELDS, lat: -90, lng: -180}],
    ])('should allow a member to send %s', async (_description, overrides) => {
        await assertSucceeds(sendMessage(fixture.member, fixture.group, overrides));
    });

    it('should allow a message in a direct conversation', async () => {
        const conversation = await createTestDirectConversation(adminContext, fixture.member, fixture.colleague);

        await assertSucceeds(sendMessage(fixture.member, conversation));
    });

    it.each([
        ['empty text', {text: ''}],
        ['blank text', {text: ' \n\t\r\v'}],
        ['text of Unicode spaces', {text: '\u00a0\u3000\u2028\ufeff'}],
        ['null text', {text: null}],
        ['text over MAX_TEXT_LENGTH', {text: 'a'.repeat(MAX_TEXT_LENGTH + 1)}],
        ['an unlisted sourceLanguage', {sourceLanguage: 'xx'}],
        ['kind system', {kind: 'system', text: null, sourceLanguage: null}],
        ['a systemEvent', {systemEvent: {type: 'member_left'}}],
        ['editedAt', {editedAt: serverTimestamp()}],
        ['deleted true', {deleted: true}],
        ['erased, which would skip the trigger', {erased: true}],
        ['a createdAt from the device clock', {createdAt: new Date(0)}],
        ['an updatedAt from the device clock', {updatedAt: new Date(0)}],
        ['an id that is not a UUID', {id: 'message1'}],
        ['a replyToId that is a path', {replyToId: 'a/b'}],
        ['a forwarded flag that is not a boolean', {forwarded: 'yes'}],
        ['mentionedUserIds that is not a list', {mentionedUserIds: 'a'}],
        ['mentionedUserIds that holds a path', {mentionedUserIds: ['a/b']}],
        ['mentionedUserIds that holds a map', {text: 'a'.repeat(500), mentionedUserIds: [{id: 'a'}]}],
        ['more mentionedUserIds than its text can hold', {text: 'hi', mentionedUserIds: ['user1']}],
        ['text and coordinates', {lat: 1, lng: 1}],
        ['a location and text', {...LOCATION_FIELDS, text: 'here'}],
        ['a location and a sourceLanguage', {...LOCATION_FIELDS, sourceLanguage: 'en'}],
        ['a lat over 90', {...LOCATION_FIELDS, lat: 90.1}],
        ['a lng under -180', {...LOCATION_FIELDS, lng: -180.1}],
        ['a NaN lat', {...LOCATION_FIELDS, lat: NaN}],
        ['a null lng', {...LOCATION_FIELDS, lng: null}],
    ])('should deny a message with %s', async (_description, overrides) => {
        await assertFails(sendMessage(fixture.member, fixture.group, overrides));
    });

    it.each(['conversationId', 'senderId', 'kind', 'text', 'sourceLanguage', 'replyToId', 'attachment', 'lat', 'lng', 'deleted', 'createdAt'])(
        'should deny a message without %s',
        async (field) => {
            await assertFails(sendMessage(fixture.member, fixture.group, {[field]: undefined}));
        },
    );

    it.each(NON_MEMBERS)('should deny a message from %s', async (relation) => {
        await assertFails(sendMessage(fixture[relation], fixture.group));
    });

    it('should deny the senderId of another member', async () => {
        await assertFails(sendMessage(fixture.member, fixture.group, {senderId: fixture.owner.id}));
    });

    it('should deny the orgId of another organization', async () => {
        await assertFails(sendMessage(fixture.member, fixture.group, {orgId: fixture.otherOrganizationAdmin.orgId}));
    });

    it('should deny a message in an archived conversation', async () => {
        const archivedGroup = await createTestGroup(adminContext, [fixture.member], {archived: true});

        await assertFails(sendMessage(fixture.member, archivedGroup));
    });

    it('should deny a message in a missing conversation', async () => {
        await assertFails(sendMessage(fixture.member, {id: randomUUID()}));
    });

    it('should deny a conversationId outside the character set of an id', async () => {
        const group = await createTestGroup(adminContext, [fixture.member], {id: 'group.1'});

        await assertFails(sendMessage(fixture.member, group));
    });

    it('should deny a repeated send, which would change createdAt', async () => {
        const id = randomUUID();
        await sendMessage(fixture.member, fixture.group, {id});

        await assertFails(sendMessage(fixture.member, fixture.group, {id}));
    });

    it('should deny a late send over a tombstone', async () => {
        const id = randomUUID();
        await sendMessage(fixture.member, fixture.group, {id});
        await fixture.member.updateDocument(`messages/${id}`, MESSAGE_TOMBSTONE_FIELDS);

        await assertFails(sendMessage(fixture.member, fixture.group, {id}));
    });
});
