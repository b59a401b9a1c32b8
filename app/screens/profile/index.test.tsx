import {fireEvent, screen, waitFor} from '@testing-library/react-native';

import {buildDepartment} from '@dev/seed/entity_builders';
import {buildChatState, buildDirectConversation, CURRENT_USER, LUCIA, MEI, TOM} from '@test/support/chat_state';
import {renderInSession} from '@test/support/render_in_session';

import {ProfileScreen} from '.';

const departments = [buildDepartment({id: 'operations', name: 'Operations'})];
const users = [CURRENT_USER, MEI, {...LUCIA, departmentId: 'operations', managerId: MEI.id, preferredLanguage: 'es'}, {...TOM, status: 'suspended'}];

function renderProfile(userId, stateOptions) {
    return renderInSession(ProfileScreen, {params: {userId}, state: buildChatState({departments, users, ...stateOptions})});
}

describe('ProfileScreen', () => {
    it.each(['Department, Operations', 'Manager, Mei Chen', 'Preferred language, Spanish'])('should show "%s"', async (label) => {
        await renderProfile(LUCIA.id);

        expect(screen.getByLabelText(label)).toBeOnTheScreen();
    });

    it('should open an existing chat while offline', async () => {
        const conversation = buildDirectConversation(LUCIA);
        const {onNavigate} = await renderProfile(LUCIA.id, {conversations: [conversation], isOnline: false});

        fireEvent.press(screen.getByRole('button', {name: 'Message'}));

        await waitFor(() => expect(onNavigate.mock.lastCall[0].payload).toMatchObject({name: 'Conversation', params: {conversationId: conversation.id}}));
    });

    it.each([['oneself', CURRENT_USER.id], ['a suspended user', TOM.id]])('should not offer to message %s', async (_, userId) => {
        await renderProfile(userId);

        expect(screen.queryByRole('button', {name: 'Message'})).toBeNull();
    });

    it('should show a deleted user as a former member', async () => {
        await renderProfile('deleted');

        expect(screen.getByText('Former member')).toBeOnTheScreen();
    });

    it('should say that it shows saved contacts while offline', async () => {
        await renderProfile(LUCIA.id, {isOnline: false});

        expect(screen.getByText('Offline — showing saved contacts.')).toBeOnTheScreen();
    });
});
