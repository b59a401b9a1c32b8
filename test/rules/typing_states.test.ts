import {assertFails, assertSucceeds} from '@firebase/rules-unit-testing';
import {getTypingStateId, MAX_TYPING_GROUP_MEMBER_COUNT} from '@lanyard/protocol';
import times from 'lodash/times';

import {buildUser} from '@dev/seed/entity_builders';
import {createTestGroup} from '@test/support/server_data';

import {writeTypingState} from './client_writes';
import {adminContext, createRulesFixture, NON_MEMBERS} from './rules_environment';

describe('rules for writing a typing state', () => {
    let fixture;

    beforeAll(async () => {
        fixture = await createRulesFixture();
    });

    function createGroupOfSize(memberCount) {
        return createTestGroup(adminContext, [fixture.member, ...times(memberCount - 1, () => buildUser())]);
    }

    it('should allow a member of a group of MAX_TYPING_GROUP_MEMBER_COUNT', async () => {
        await assertSucceeds(writeTypingState(fixture.member, await createGroupOfSize(MAX_TYPING_GROUP_MEMBER_COUNT)));
    });

    it('should deny a member of a larger group', async () => {
        await assertFails(writeTypingState(fixture.member, await createGroupOfSize(MAX_TYPING_GROUP_MEMBER_COUNT + 1)));
    });

    it('should allow the author to clear typing', async () => {
        await writeTypingState(fixture.member, fixture.group);

        await assertSucceeds(writeTypingState(fixture.member, fixture.group, {typing: false}));
    });

    it.each([{typing: 'yes'}, {text: 'draft'}, {orgId: 'org2'}, {updatedAt: new Date(0)}])('should deny %j', async (overrides) => {
        await assertFails(writeTypingState(fixture.member, fixture.group, overrides));
    });

    it.each(NON_MEMBERS)('should deny %s', async (relation) => {
        await assertFails(writeTypingState(fixture[relation], fixture.group));
    });

    it('should deny a typing state in the name of another member', async () => {
        const {member, owner, group} = fixture;

        await assertFails(writeTypingState(member, group, {userId: owner.id}, getTypingStateId(group.id, owner.id)));
    });

    it('should deny the document id of another member', async () => {
        await assertFails(writeTypingState(fixture.member, fixture.group, {}, getTypingStateId(fixture.group.id, fixture.owner.id)));
    });

    it('should deny a typing state in an archived conversation', async () => {
        await assertFails(writeTypingState(fixture.member, await createTestGroup(adminContext, [fixture.member], {archived: true})));
    });

    it('should deny a delete by the author', async () => {
        await writeTypingState(fixture.member, fixture.group);

        await assertFails(fixture.member.deleteDocument(`typingStates/${getTypingStateId(fixture.group.id, fixture.member.id)}`));
    });
});
