import {act, fireEvent, screen, waitFor} from '@testing-library/react-native';

import {buildChatState, buildDirectConversation, buildGroup, buildLastMessageFields, buildOutboxItem, LUCIA} from '@test/support/chat_state';
import {renderInSession} from '@test/support/render_in_session';

import {ChatsScreen} from '.';

const HOUR_MS = 3_600_000;

const group = buildGroup(buildLastMessageFields({text: 'Line 2 is running'}));
const directChat = buildDirectConversation(LUCIA, buildLastMessageFields());

async function renderChats(stateOptions) {
    const updateMembership = jest.fn().mockResolvedValue();
    const rendered = await renderInSession(ChatsScreen, {state: buildChatState({conversations: [group], ...stateOptions}), client: {conversations: {updateMembership}}});
    return {...rendered, updateMembership};
}

const findGroupRow = () => screen.findByTestId(`chats.row.${group.id}`);

async function selectMenuOption(label) {
    fireEvent(await findGroupRow(), 'longPress');
    fireEvent.press(await screen.findByText(label));
}

describe('ChatsScreen', () => {
    it('should show progress until the conversations have loaded', async () => {
        await renderChats({conversations: [], loadedCollections: {}});

        expect(screen.getByRole('progressbar')).toBeOnTheScreen();
    });

    it('should show the empty state without conversations', async () => {
        await renderChats({conversations: []});

        expect(screen.getByText('No conversations yet — start one from Contacts.')).toBeOnTheScreen();
    });

    it('should filter by name without regard to accents', async () => {
        await renderChats({conversations: [group, directChat]});

        fireEvent.changeText(screen.getByRole('searchbox'), 'LUCIA');

        expect(await screen.findByText('Lucía Ortega')).toBeOnTheScreen();
        expect(screen.queryByText('Valencia plant')).toBeNull();
    });

    it('should open the conversation of a pressed row', async () => {
        const {onNavigate} = await renderChats();

        fireEvent.press(await findGroupRow());

        expect(onNavigate.mock.lastCall[0].payload).toMatchObject({name: 'Conversation', params: {conversationId: group.id}});
    });

    describe('row', () => {
        it.each([
            ['a colleague’s text', {text: 'Hello\nall'}, /, Lucía: Hello all,/],
            ['one’s own text', {senderId: 'user1', text: 'Hello'}, /, You: Hello,/],
            ['a photo', {kind: 'image', text: null}, /, Lucía: Photo,/],
            ['a deleted message', {deleted: true, text: null}, /, Message deleted,/],
            ['a system message', {kind: 'system', systemEvent: {type: 'member_left'}}, /, Lucía Ortega left the group,/],
        ])('should preview %s', async (_, message, expectedLabel) => {
            await renderChats({conversations: [buildGroup(buildLastMessageFields(message))]});

            expect(await findGroupRow()).toHaveAccessibleName(expectedLabel);
        });

        it('should preview a draft with the names of its mentions', async () => {
            await renderChats({drafts: {[group.id]: {text: 'Ask <@mei>', replyToId: null}}});

            expect(await findGroupRow()).toHaveAccessibleName(/Draft: Ask @Mei Chen/);
        });

        it('should preview a captured photo that waits in a draft', async () => {
            await renderChats({draftAttachments: [{conversationId: group.id, kind: 'image'}]});

            expect(await findGroupRow()).toHaveAccessibleName(/Draft: Photo/);
        });

        it('should show the unread count and a mention', async () => {
            await renderChats({unreadSummaries: {[group.id]: {count: 3, hasMention: true}}});

            expect(await findGroupRow()).toHaveAccessibleName(/3 unread messages, You were mentioned/);
        });

        it('should mark a failed send', async () => {
            await renderChats({outbox: [buildOutboxItem(group, {state: 'failed'})]});

            expect(await findGroupRow()).toHaveAccessibleName(/Message not sent/);
        });

        it('should keep previewing a sent message before lastMessage has changed', async () => {
            const {session} = await renderChats({outbox: [buildOutboxItem(group, {text: 'On my way', state: 'sent'})]});

            act(() => session.store.setState({outbox: []}));

            expect(await findGroupRow()).toHaveAccessibleName(/You: On my way/);
        });

        it('should hide the last message of a group that the user has left', async () => {
            await renderChats({memberships: {}, outbox: [buildOutboxItem(group, {state: 'failed', queuedAt: 0})]});

            expect(await findGroupRow()).toHaveAccessibleName(/no longer a member/);
            expect(screen.queryByText('Line 2 is running')).toBeNull();
        });

        it('should not show an expired mute', async () => {
            await renderChats({preferences: {[group.id]: {muted: true, mutedUntil: Date.now() - 1}}});

            expect(await findGroupRow()).not.toHaveAccessibleName(/Muted/);
        });
    });

    describe('long-press menu', () => {
        it.each([['For 1 hour', 1], ['For 8 hours', 8], ['For 1 week', 168]])('should mute with "%s"', async (label, expectedHourCount) => {
            const {updateMembership} = await renderChats();

            await selectMenuOption('Mute');
            fireEvent.press(await screen.findByText(label));

            const [, {mutedUntil}] = updateMembership.mock.lastCall;
            expect((mutedUntil - Date.now()) / HOUR_MS).toBeCloseTo(expectedHourCount, 1);
        });

        it('should unmute a muted chat', async () => {
            const {updateMembership} = await renderChats({preferences: {[group.id]: {muted: true}}});

            await selectMenuOption('Unmute');

            expect(updateMembership).toHaveBeenCalledWith(group.id, {muted: false, mutedUntil: null});
        });

        it('should say that pinning needs a connection while offline', async () => {
            await renderChats({isOnline: false});

            await selectMenuOption('Pin to top');

            expect(await screen.findByText('You’re offline. This needs a connection.')).toBeOnTheScreen();
            await waitFor(() => expect(screen.queryByLabelText(/Pinned/)).not.toBeOnTheScreen());
        });
    });
});
