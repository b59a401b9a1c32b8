import {fireEvent, screen} from '@testing-library/react-native';

import {buildDepartment} from '@dev/seed/entity_builders';
import {buildChatState, CURRENT_USER, LUCIA, TOM} from '@test/support/chat_state';
import {renderInSession} from '@test/support/render_in_session';

import {ContactsScreen} from '.';

const state = buildChatState({
    departments: [buildDepartment({id: 'operations', name: 'Operations'}), buildDepartment({id: 'plant', name: 'Plant', parentId: 'operations'})],
    users: [CURRENT_USER, {...LUCIA, departmentId: 'plant'}, {...TOM, status: 'suspended'}],
});

describe('ContactsScreen', () => {
    it('should group people under the paths of their departments', async () => {
        await renderInSession(ContactsScreen, {state});

        const headings = await screen.findAllByRole('heading');

        expect(headings.map((heading) => heading.props.children)).toEqual(['Contacts', 'Departments', 'Operations › Plant', 'No department']);
    });

    it('should open a pressed department', async () => {
        const {onNavigate} = await renderInSession(ContactsScreen, {state});

        fireEvent.press(await screen.findByRole('button', {name: 'Operations, 1'}));

        expect(onNavigate.mock.lastCall[0].payload).toMatchObject({name: 'Department', params: {departmentId: 'operations'}});
    });

    it('should show only the matching people, with their department', async () => {
        await renderInSession(ContactsScreen, {state});

        fireEvent.changeText(screen.getByRole('searchbox'), 'manager');

        expect(await screen.findByText('Plant manager · Plant')).toBeOnTheScreen();
        expect(screen.queryByText('Alex Reed')).toBeNull();
    });

    it('should not find a suspended user', async () => {
        await renderInSession(ContactsScreen, {state});

        fireEvent.changeText(screen.getByRole('searchbox'), 'Tom');

        expect(await screen.findByText('No results')).toBeOnTheScreen();
    });

    it('should say that it shows saved contacts while offline', async () => {
        await renderInSession(ContactsScreen, {state: {...state, isOnline: false}});

        expect(screen.getByText('Offline — showing saved contacts.')).toBeOnTheScreen();
    });
});
