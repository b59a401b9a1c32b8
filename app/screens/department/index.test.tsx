import {fireEvent, screen} from '@testing-library/react-native';

import {buildDepartment} from '@dev/seed/entity_builders';
import {buildChatState, LUCIA, MEI} from '@test/support/chat_state';
import {renderInSession} from '@test/support/render_in_session';

import {DepartmentScreen} from '.';

const state = buildChatState({
    departments: [buildDepartment({id: 'operations'}), buildDepartment({id: 'plant', name: 'Plant', parentId: 'operations'}), buildDepartment({id: 'legal', name: 'Legal'})],
    users: [{...LUCIA, departmentId: 'plant'}, {...MEI, title: 'Account manager'}],
});

const renderDepartment = (departmentId) => renderInSession(DepartmentScreen, {params: {departmentId}, state});

describe('DepartmentScreen', () => {
    it('should search only the department and those below it', async () => {
        await renderDepartment('operations');

        fireEvent.changeText(screen.getByRole('searchbox'), 'manager');

        expect(await screen.findByText('Lucía Ortega')).toBeOnTheScreen();
        expect(screen.queryByText('Mei Chen')).toBeNull();
    });

    it('should show the empty state of a department without people', async () => {
        await renderDepartment('legal');

        expect(screen.getByText('No one here yet')).toBeOnTheScreen();
    });

    it('should say that a missing department was deleted', async () => {
        await renderDepartment('missing');

        expect(screen.getByText('This department was deleted')).toBeOnTheScreen();
    });

    it('should say that it shows saved contacts while offline', async () => {
        await renderInSession(DepartmentScreen, {params: {departmentId: 'plant'}, state: {...state, isOnline: false}});

        expect(screen.getByText('Offline — showing saved contacts.')).toBeOnTheScreen();
    });
});
