import {randomUUID} from 'node:crypto';

import {assertFails, assertSucceeds} from '@firebase/rules-unit-testing';
import {getReactionId} from '@lanyard/protocol';

import {createTestGroup, createTestMessage} from '@test/support/server_data';

import {writeReaction} from './client_writes';
import {adminContext, createRulesFixture, NON_MEMBERS} from './rules_environment';

describe('rules for writing a reaction', () => {
    let fixture;
    let message;

    beforeAll(async () => {
        fixture = await createRulesFixture();
    });

    beforeEach(async () => {
        message = await createTestMessage(adminContext, fixture.group, fixture.owner);
    });

    it.each(['👍', '👩🏽‍❤️‍💋‍👨🏿'])('should allow a member to react with %s', async (emoji) => {
        await assertSucceeds(writeReaction(fixture.member, message, {emoji}));
    });

    it.each(['🎉', null])('should allow the author to change emoji to %s', async (emoji) => {
        await writeReaction(fixture.member, message);

        await assertSucceeds(writeReaction(fixture.member, message, {emoji}));
    });

    it.each([
        {emoji: ''},
        {emoji: 'a'.repeat(17)},
        {emoji: 1},
        {messageCreatedAt: new Date(0)},
        {updatedAt: new Date(0)},
        {orgId: 'org2'},
        {count: 5},
    ])('should deny %j', async (overrides) => {
        await assertFails(writeReaction(fixture.member, message, overrides));
    });

    it.each(NON_MEMBERS)('should deny a reaction from %s', async (relation) => {
        await assertFails(writeReaction(fixture[relation], message));
    });

    it('should deny a reaction in the name of another member', async () => {
        await assertFails(writeReaction(fixture.member, message, {userId: fixture.owner.id}, getReactionId(message.id, fixture.owner.id)));
    });

    it('should deny overwriting the reaction of another member', async () => {
        await writeReaction(fixture.owner, message);

        await assertFails(writeReaction(fixture.member, message, {}, getReactionId(message.id, fixture.owner.id)));
    });

    it('should deny a reaction to a missing message', async () => {
        await assertFails(writeReaction(fixture.member, {...message, id: randomUUID()}));
    });

    it.each([{deleted: true}, {kind: 'system'}])('should deny a reaction to a message with %j', async (overrides) => {
        await assertFails(writeReaction(fixture.member, await createTestMessage(adminContext, fixture.group, fixture.owner, overrides)));
    });

    it('should deny a conversationId other than that of the message', async () => {
        const otherGroup = await createTestGroup(adminContext, [fixture.colleague]);

        await assertFails(writeReaction(fixture.colleague, message, {conversationId: otherGroup.id}));
    });

    it('should deny a reaction in an archived conversation', async () => {
        const archivedGroup = await createTestGroup(adminContext, [fixture.member], {archived: true});

        await assertFails(writeReaction(fixture.member, await createTestMessage(adminContext, archivedGroup, fixture.member)));
    });

    it('should deny a hard delete by the author', async () => {
        await writeReaction(fixture.member, message);

        await assertFails(fixture.member.deleteDocument(`reactions/${getReactionId(message.id, fixture.member.id)}`));
    });
});
