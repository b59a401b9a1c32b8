import {fireEvent, screen, waitFor} from '@testing-library/react-native';
import {getStringAsync} from 'expo-clipboard';
import {TextInput} from 'react-native';

import {buildDepartment, buildUser} from '@dev/seed/entity_builders';
import {createRefusal, CURRENT_ADMIN, pressTestId, pressText, renderAdminScreen} from '@test/support/admin_screen_driver';

import {AdminUserFormScreen} from '.';

const sam = buildUser({id: 'sam', displayName: 'Sam Okafor', title: 'Field sales', managerId: 'user1'});
const EMAIL_IN_USE_TEXT = 'An account with this e-mail already exists.';

function renderForm(user, options) {
    return renderAdminScreen(AdminUserFormScreen, {params: {user}, users: [sam], departments: [buildDepartment({id: 'sales', name: 'Sales'})], ...options});
}

function typeInField(fieldName, text) {
    fireEvent.changeText(screen.getByTestId(`admin_user_form.${fieldName}`), text);
}

async function selectOption(fieldName, label) {
    await pressTestId(`admin_user_form.${fieldName}`);
    await pressText(label);
}

async function submitRefusedForm(reason) {
    await renderForm(sam, {callFunction: () => Promise.reject(createRefusal(reason))});
    typeInField('email', 'taken@example.com');
    await pressText('Save');
}

/** The Jest preset mocks `focus` once for all inputs. */
function getFocusedTestId() {
    return TextInput.prototype.focus.mock.contexts.at(-1)?.props.testID;
}

beforeEach(() => {
    TextInput.prototype.focus.mockClear();
});

describe('AdminUserFormScreen', () => {
    it('should create a user from every field, normalized', async () => {
        const {callFunction} = await renderForm();

        typeInField('name', ' Nora Lindqvist ');
        typeInField('email', 'Nora@Example.com ');
        typeInField('title', 'Trainee');
        await selectOption('department', 'Sales');
        await selectOption('manager', 'Sam Okafor');
        await selectOption('language', 'Swedish');
        await selectOption('role', 'Admin');
        await pressText('Create');

        await waitFor(() => expect(callFunction).toHaveBeenCalledWith('createUserAccount', {
            displayName: 'Nora Lindqvist',
            email: 'nora@example.com',
            title: 'Trainee',
            departmentId: 'sales',
            managerId: 'sam',
            preferredLanguage: 'sv',
            role: 'admin',
            temporaryPassword: expect.stringMatching(/^\w{4}-\w{4}-\w{4}$/),
        }));
    });

    it('should copy the generated password', async () => {
        await renderForm();

        fireEvent.press(screen.getByLabelText('Copy password'));

        await screen.findByText('Copied');
        expect(screen.getByTestId('admin_user_form.password')).toHaveDisplayValue(await getStringAsync());
    });

    it.each([
        ['name', ' ', 'This field is required.'],
        ['email', 'nora@', 'Enter a valid e-mail address.'],
        ['title', 'x'.repeat(81), 'Use at most 80 characters.'],
        ['password', 'short', 'Use at least 10 characters.'],
    ])('should report an invalid %s at its field', async (fieldName, text, expectedError) => {
        const {callFunction} = await renderForm();

        typeInField(fieldName, text);
        await pressText('Create');

        await waitFor(() => expect(screen.getByTestId(`admin_user_form.${fieldName}`)).toHaveProp('accessibilityHint', expectedError));
        expect(callFunction).not.toHaveBeenCalled();
    });

    it.each([
        ['email_in_use', 'email', EMAIL_IN_USE_TEXT],
        ['manager_cycle', 'manager', 'People can’t report to themselves or to someone who reports to them.'],
        ['department_not_found', 'department', 'This department no longer exists.'],
    ])('should report the refusal %s at the %s field', async (reason, fieldName, expectedError) => {
        await submitRefusedForm(reason);

        await waitFor(() => expect(screen.getByTestId(`admin_user_form.${fieldName}`)).toHaveProp('accessibilityHint', expectedError));
    });

    it('should focus the first invalid field', async () => {
        await renderForm();
        typeInField('name', 'Nora Lindqvist');
        typeInField('email', 'nora@');
        typeInField('password', 'short');

        await pressText('Create');

        await waitFor(() => expect(getFocusedTestId()).toBe('admin_user_form.email'));
    });

    it('should focus a refused e-mail', async () => {
        await submitRefusedForm('email_in_use');

        await waitFor(() => expect(getFocusedTestId()).toBe('admin_user_form.email'));
    });

    it('should repeat the refusal of a department in a toast', async () => {
        await submitRefusedForm('department_not_found');

        await waitFor(() => expect(screen.getAllByText('This department no longer exists.')).toHaveLength(2));
    });

    it('should clear a refusal when its field changes', async () => {
        await submitRefusedForm('email_in_use');
        await screen.findByText(EMAIL_IN_USE_TEXT);

        typeInField('email', 'free@example.com');

        expect(screen.queryByText(EMAIL_IN_USE_TEXT)).toBeNull();
    });

    it('should keep the input when the server is unreachable', async () => {
        await submitRefusedForm('unreachable');

        await screen.findByText(/^Can’t reach the server/);
        expect(screen.getByTestId('admin_user_form.email')).toHaveDisplayValue('taken@example.com');
    });

    it('should send only the changed fields of an existing user', async () => {
        const {callFunction} = await renderForm(sam);

        typeInField('title', '');
        await selectOption('manager', 'No manager');
        await pressText('Save');

        await waitFor(() => expect(callFunction).toHaveBeenCalledWith('updateUserAccount', {userId: 'sam', title: '', managerId: null}));
    });

    it('should not offer to change the admin’s own role', async () => {
        await renderForm(CURRENT_ADMIN);

        expect(screen.getByTestId('admin_user_form.language')).toBeOnTheScreen();
        expect(screen.queryByTestId('admin_user_form.role')).toBeNull();
    });
});
