import {fireEvent, screen} from '@testing-library/react-native';

import {buildMessage} from '@dev/seed/entity_builders';
import {buildChatState, buildGroup} from '@test/support/chat_state';
import {renderInSession} from '@test/support/render_in_session';

import {QuickReactionRow} from './quick_reaction_row';
import {ReactionChips} from './reaction_chips';

const MESSAGE = buildMessage({id: 'm1', conversationId: 'group1', senderId: 'lucia'});
const REACTIONS = {
    lucia: {emoji: '👍', updatedAt: 1},
    mei: {emoji: '🎉', updatedAt: 2},
    tom: {emoji: null, updatedAt: 3},
    user1: {emoji: '👍', updatedAt: 4},
};

async function renderWithReactions(Component, {message = MESSAGE, group = buildGroup(), ...stateFields} = {}) {
    const setReaction = jest.fn().mockResolvedValue();
    const onDone = jest.fn();
    const state = buildChatState({conversations: [group], reactions: {group1: {m1: REACTIONS}}, ...stateFields});
    await renderInSession(() => <Component {...{message, onDone}}/>, {state, client: {reactions: {setReaction}}});
    return {setReaction, onDone};
}

describe('ReactionChips', () => {
    it('should count each emoji and mark the user’s own', async () => {
        await renderWithReactions(ReactionChips);

        expect(screen.getAllByRole('button')).toHaveLength(2);
        expect(screen.getByLabelText('👍, 2 reactions')).toBeSelected();
        expect(screen.getByLabelText('🎉, 1 reaction')).not.toBeSelected();
    });

    it('should move the user’s reaction to the pressed chip', async () => {
        await renderWithReactions(ReactionChips);

        fireEvent.press(screen.getByLabelText('🎉, 1 reaction'));

        expect(screen.getByLabelText('🎉, 2 reactions')).toBeSelected();
        expect(screen.getByLabelText('👍, 1 reaction')).not.toBeSelected();
    });

    it('should say that a reaction needs a connection while offline', async () => {
        await renderWithReactions(ReactionChips, {isOnline: false});

        fireEvent.press(screen.getByLabelText('🎉, 1 reaction'));

        expect(await screen.findByText('You’re offline. This needs a connection.')).toBeOnTheScreen();
    });

    it('should list who reacted after a long press', async () => {
        await renderWithReactions(ReactionChips);

        fireEvent(screen.getByLabelText('👍, 2 reactions'), 'longPress');

        expect(await screen.findAllByTestId(/^reaction_sheet\.row/)).toHaveLength(3);
    });

    it('should filter who reacted by emoji', async () => {
        await renderWithReactions(ReactionChips);
        fireEvent(screen.getByLabelText('👍, 2 reactions'), 'longPress');

        fireEvent.press(await screen.findByRole('radio', {name: '🎉 1'}));

        expect(screen.getByTestId(/^reaction_sheet\.row/)).toHaveTextContent(/Mei Chen/);
    });

    it('should remove the user’s reaction from its row in the sheet', async () => {
        const {setReaction} = await renderWithReactions(ReactionChips);
        fireEvent(screen.getByLabelText('👍, 2 reactions'), 'longPress');

        fireEvent.press(await screen.findByText('Tap to remove'));

        expect(setReaction).toHaveBeenCalledWith(MESSAGE, null);
    });

    it('should only show who reacted in an archived chat', async () => {
        const {setReaction} = await renderWithReactions(ReactionChips, {group: buildGroup({archived: true})});

        fireEvent.press(screen.getByLabelText('🎉, 1 reaction'));

        expect(await screen.findByText('Mei Chen')).toBeOnTheScreen();
        expect(setReaction).not.toHaveBeenCalled();
    });

    it('should show nothing on a deleted message', async () => {
        await renderWithReactions(ReactionChips, {message: {...MESSAGE, deleted: true}});

        expect(screen.queryByRole('button')).toBeNull();
    });
});

describe('QuickReactionRow', () => {
    it('should react with one of the further emojis and close the menu', async () => {
        const {setReaction, onDone} = await renderWithReactions(QuickReactionRow);

        fireEvent.press(screen.getByLabelText('More reactions'));
        fireEvent.press(screen.getByLabelText('React with 👀'));

        expect(setReaction).toHaveBeenCalledWith(MESSAGE, '👀');
        expect(onDone).toHaveBeenCalled();
    });

    it('should show nothing for a message that is not stored yet', async () => {
        await renderWithReactions(QuickReactionRow, {outbox: [{message: MESSAGE, state: 'queued'}]});

        expect(screen.queryByRole('button')).toBeNull();
    });
});
