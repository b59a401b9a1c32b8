import {assertFails, assertSucceeds} from '@firebase/rules-unit-testing';
import {formatMentionToken, MAX_TEXT_LENGTH, MESSAGE_CHANGE_WINDOW_MS, MESSAGE_TOMBSTONE_FIELDS} from '@lanyard/protocol';
import {deleteField, serverTimestamp} from 'firebase/firestore';

import {createTestGroup, createTestMessage} from '@test/support/server_data';

import {adminContext, createRulesFixture} from './rules_environment';

const MARGIN_MS = 120_000;
const EDIT_FIELDS = {text: 'corrected', editedAt: serverTimestamp()};

describe('rules for changing a message', () => {
    let fixture;

    beforeAll(async () => {
        fixture = await createRulesFixture();
    });

    async function storeMessage(overrides = {}) {
        const message = await createTestMessage(adminContext, fixture.group, fixture.member, overrides);
        return `messages/${message.id}`;
    }

    describe.each([['a tombstone', MESSAGE_TOMBSTONE_FIELDS], ['an edit', EDIT_FIELDS]])('%s', (_description, fields) => {
        it('should be allowed within MESSAGE_CHANGE_WINDOW_MS', async () => {
            const messagePath = await storeMessage({createdAt: (Date.now() - MESSAGE_CHANGE_WINDOW_MS) + MARGIN_MS});

            await assertSucceeds(fixture.member.updateDocument(messagePath, fields));
        });

        it('should be denied after MESSAGE_CHANGE_WINDOW_MS', async () => {
            const messagePath = await storeMessage({createdAt: Date.now() - MESSAGE_CHANGE_WINDOW_MS - 1});

            await assertFails(fixture.member.updateDocument(messagePath, fields));
        });

        it.each(['owner', 'admin'])('should be denied to %s, who is not the sender', async (relation) => {
            await assertFails(fixture[relation].updateDocument(await storeMessage(), fields));
        });

        it('should be denied on a system message', async () => {
            await assertFails(fixture.member.updateDocument(await storeMessage({kind: 'system', text: null}), fields));
        });

        it('should be denied on a deleted message', async () => {
            await assertFails(fixture.member.updateDocument(await storeMessage(MESSAGE_TOMBSTONE_FIELDS), fields));
        });

        it('should be denied in an archived conversation', async () => {
            const archivedGroup = await createTestGroup(adminContext, [fixture.member], {archived: true});

            await assertFails(fixture.member.updateDocument(await storeMessage({conversationId: archivedGroup.id}), fields));
        });

        it.each([
            ['createdAt', serverTimestamp()],
            ['updatedAt', new Date(0)],
            ['senderId', 'user1'],
            ['conversationId', 'conversation1'],
            ['replyToId', 'message1'],
            ['erased', true],
        ])('should be denied with a changed %s', async (field, value) => {
            await assertFails(fixture.member.updateDocument(await storeMessage(), {...fields, [field]: value}));
        });
    });

    it('should allow a former member to delete their message', async () => {
        const messagePath = await storeMessage({senderId: fixture.formerMember.id});

        await assertSucceeds(fixture.formerMember.updateDocument(messagePath, MESSAGE_TOMBSTONE_FIELDS));
    });

    it('should allow a tombstone that removes the mentionedUserIds field', async () => {
        const messagePath = await storeMessage({mentionedUserIds: ['user1']});

        await assertSucceeds(fixture.member.updateDocument(messagePath, {...MESSAGE_TOMBSTONE_FIELDS, mentionedUserIds: deleteField()}));
    });

    it.each([{text: 'hello'}, {lat: 1}, {lng: 1}, {mentionedUserIds: ['user1']}, {deleted: false}])('should deny a tombstone with %j', async (overrides) => {
        await assertFails(fixture.member.updateDocument(await storeMessage(), {...MESSAGE_TOMBSTONE_FIELDS, ...overrides}));
    });

    it('should allow an edit that adds a mention', async () => {
        const fields = {...EDIT_FIELDS, text: formatMentionToken(fixture.owner.id), mentionedUserIds: [fixture.owner.id]};

        await assertSucceeds(fixture.member.updateDocument(await storeMessage(), fields));
    });

    it.each([
        ['blank text', {...EDIT_FIELDS, text: ' '}],
        ['text over MAX_TEXT_LENGTH', {...EDIT_FIELDS, text: 'a'.repeat(MAX_TEXT_LENGTH + 1)}],
        ['no editedAt', {text: 'corrected'}],
        ['an editedAt from the device clock', {...EDIT_FIELDS, editedAt: new Date(0)}],
    ])('should deny an edit with %s', async (_description, fields) => {
        await assertFails(fixture.member.updateDocument(await storeMessage(), fields));
    });

    it('should deny an edit of a location', async () => {
        await assertFails(fixture.member.updateDocument(await storeMessage({kind: 'location', text: null, lat: 1, lng: 1}), EDIT_FIELDS));
    });

    it('should deny an edit by a former member', async () => {
        const messagePath = await storeMessage({senderId: fixture.formerMember.id});

        await assertFails(fixture.formerMember.updateDocument(messagePath, EDIT_FIELDS));
    });

    it('should deny restoring a deleted message', async () => {
        await assertFails(fixture.member.updateDocument(await storeMessage(MESSAGE_TOMBSTONE_FIELDS), {...EDIT_FIELDS, deleted: false}));
    });

    it('should deny a hard delete by the sender', async () => {
        await assertFails(fixture.member.deleteDocument(await storeMessage()));
    });
});
