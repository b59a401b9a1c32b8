import {fireEvent, screen, waitFor} from '@testing-library/react-native';

import {buildDepartment, buildUser} from '@dev/seed/entity_builders';
import {createRefusal, pressTestId, pressText, renderAdminScreen, submitPrompt} from '@test/support/admin_screen_driver';

import {HierarchyTab} from '.';

const directory = {
    departments: [
        buildDepartment({id: 'operations', name: 'Operations', sortOrder: 0}),
        buildDepartment({id: 'plant', name: 'Plant', parentId: 'operations'}),
        buildDepartment({id: 'quality', name: 'Quality', parentId: 'plant'}),
        buildDepartment({id: 'sales', name: 'Sales', sortOrder: 5}),
    ],
    users: [buildUser({departmentId: 'plant'}), buildUser({departmentId: 'quality', status: 'suspended'})],
};

async function openMenu(departmentName, options) {
    const result = await renderAdminScreen(HierarchyTab, {...directory, ...options});
    fireEvent.press(await screen.findByLabelText(`Options for ${departmentName}`));
    return result;
}

describe('HierarchyTab', () => {
    it('should count the people of subdepartments, also suspended ones', async () => {
        await renderAdminScreen(HierarchyTab, directory);

        expect(await screen.findByLabelText('Operations, 2 people')).toBeOnTheScreen();
    });

    it('should count the people who are in no department', async () => {
        await renderAdminScreen(HierarchyTab, directory);

        expect(await screen.findByLabelText('No department, 1 person')).toBeOnTheScreen();
    });

    it('should show two levels at first', async () => {
        await renderAdminScreen(HierarchyTab, directory);

        expect(await screen.findByText('Plant')).toBeOnTheScreen();
        expect(screen.queryByText('Quality')).toBeNull();
    });

    it('should show the third level once its parent is expanded', async () => {
        await renderAdminScreen(HierarchyTab, directory);

        fireEvent.press(screen.getByLabelText('Expand Plant'));

        expect(await screen.findByText('Quality')).toBeOnTheScreen();
    });

    it('should name the parent of a department that is too deep to indent', async () => {
        const departments = [
            ...directory.departments,
            buildDepartment({id: 'lab', name: 'Lab', parentId: 'quality'}),
            buildDepartment({id: 'night_shift', name: 'Night shift', parentId: 'lab'}),
        ];
        await renderAdminScreen(HierarchyTab, {departments});

        for (const name of ['Plant', 'Quality', 'Lab']) {
            fireEvent.press(await screen.findByLabelText(`Expand ${name}`));
        }

        expect(await screen.findByLabelText(/^Night shift, Part of Lab/)).toBeOnTheScreen();
    });

    it('should add a subdepartment', async () => {
        const {callFunction} = await openMenu('Sales');

        await pressText('Add subdepartment');
        await submitPrompt(' Europe ');

        await waitFor(() => expect(callFunction).toHaveBeenCalledWith('addDepartment', {name: 'Europe', parentId: 'sales'}));
    });

    it('should keep a refused name in the dialog, with the reason', async () => {
        await openMenu('Sales', {callFunction: () => Promise.reject(createRefusal('department_name_in_use'))});

        await pressText('Rename');
        await submitPrompt('Operations');

        expect(await screen.findByText('There is already a department with this name at that level.')).toBeOnTheScreen();
        expect(screen.getByTestId('dialog.input')).toHaveDisplayValue('Operations');
    });

    it.each([
        ['Sales', 'Move up', {departmentId: 'sales', parentId: null, index: 0}],
        ['Operations', 'Move down', {departmentId: 'operations', parentId: null, index: 1}],
    ])('should reorder %s with "%s"', async (departmentName, option, expectedRequest) => {
        const {callFunction} = await openMenu(departmentName);

        await pressText(option);

        await waitFor(() => expect(callFunction).toHaveBeenCalledWith('moveDepartment', expectedRequest));
    });

    it('should not offer to reorder a department without siblings', async () => {
        await openMenu('Plant');
        await screen.findByText('Rename');

        expect(screen.queryByText(/^Move (up|down)$/)).toBeNull();
    });

    it('should delete an empty department after a confirmation', async () => {
        const {callFunction} = await openMenu('Sales');

        await pressText('Delete');
        await pressTestId('dialog.confirm');

        await waitFor(() => expect(callFunction).toHaveBeenCalledWith('removeDepartment', {departmentId: 'sales'}));
    });

    it('should explain why a department with people cannot be deleted', async () => {
        const {callFunction} = await openMenu('Plant');

        await pressText('Delete');

        expect(await screen.findByText(/^Only an empty department can be deleted/)).toBeOnTheScreen();
        expect(callFunction).not.toHaveBeenCalled();
    });
});
