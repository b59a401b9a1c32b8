import {MAX_FORWARD_TARGET_COUNT} from '@lanyard/protocol';
import {fireEvent, screen} from '@testing-library/react-native';
import times from 'lodash/times';

import {buildMessage} from '@dev/seed/entity_builders';
import {buildChatState, buildDirectConversation, buildGroup, buildLastMessageFields, CURRENT_USER, LUCIA, MEI, TOM} from '@test/support/chat_state';
import {renderInSession} from '@test/support/render_in_session';

import {ForwardMessageScreen} from './index';

const CONVERSATIONS = [buildGroup({lastMessageAt: 1}), buildDirectConversation(TOM, buildLastMessageFields())];

function renderScreen(stateFields) {
    return renderInSession(ForwardMessageScreen, {params: {message: buildMessage()}, state: buildChatState({conversations: CONVERSATIONS, ...stateFields})});
}

function getTargetIds() {
    return screen.getAllByRole('checkbox').map((row) => row.props.testID.split('.').at(-1));
}

describe('ForwardMessageScreen', () => {
    it('should list the chats by activity, and then the other colleagues', async () => {
        await renderScreen();

        expect(getTargetIds()).toEqual(['tom', 'group1', 'lucia', 'mei']);
    });

    it('should show loading while the directory is incomplete', async () => {
        await renderScreen({loadedCollections: {}});

        expect(screen.getByLabelText('Loading')).toBeOnTheScreen();
    });

    it('should exclude archived groups and suspended colleagues', async () => {
        await renderScreen({
            conversations: [buildGroup({archived: true}), buildDirectConversation(TOM, buildLastMessageFields())],
            users: [CURRENT_USER, LUCIA, {...MEI, status: 'suspended'}, {...TOM, status: 'suspended'}],
        });

        expect(getTargetIds()).toEqual(['lucia']);
    });

    it('should keep a selected chat that the search hides', async () => {
        await renderScreen();
        fireEvent.press(screen.getByText('Valencia plant'));

        fireEvent.changeText(screen.getByRole('searchbox'), 'lucia');
        fireEvent.press(screen.getByRole('checkbox'));

        expect(screen.getByText('Valencia plant and Lucía Ortega')).toBeOnTheScreen();
    });

    it('should disable Send until a chat is selected', async () => {
        await renderScreen();

        expect(screen.getByTestId('forward_message.send')).toBeDisabled();
    });

    it('should refuse an eleventh chat', async () => {
        const conversations = times(MAX_FORWARD_TARGET_COUNT + 1, (index) => buildGroup({id: `group${index}`}));
        await renderScreen({conversations});

        conversations.forEach(({id}) => fireEvent.press(screen.getByTestId(`forward_message.target.${id}`)));

        expect(await screen.findByText('You can forward to up to 10 chats at a time.')).toBeOnTheScreen();
        expect(screen.getByText('10 selected')).toBeOnTheScreen();
    });

    it('should offer only existing chats while offline', async () => {
        await renderScreen({isOnline: false});

        expect(screen.getByTestId('forward_message.target.tom')).toBeEnabled();
        expect(screen.getByRole('checkbox', {name: 'Mei Chen, Starting this chat needs a connection'})).toBeDisabled();
    });

    it('should say that it shows saved contacts while offline', async () => {
        await renderScreen({isOnline: false});

        expect(screen.getByText('Offline — showing saved contacts.')).toBeOnTheScreen();
    });
});
