import {createStackNavigator, type StackNavigationProp} from '@react-navigation/stack';
import {useIntl} from 'react-intl';
import {Keyboard} from 'react-native';

import {DepartmentPicker} from '@components/department_picker';
import {FormScrollView} from '@components/form_scroll_view';
import {Header, HeaderButton} from '@components/header';
import {OfflineBanner} from '@components/offline_banner';
import {Screen} from '@components/screen';
import {useSession} from '@context/session';
import {ADMIN_LABELS} from '@i18n/admin_labels';
import {DIRECTORY_LABELS} from '@i18n/directory';
import {LABELS} from '@i18n/labels';

import {ManagerPicker} from './manager_picker';
import {PasswordField} from './password_field';
import {ProfileFields} from './profile_fields';
import {useUserForm} from './use_user_form';

import type {ScreenProps} from '@constants/routes';
import type {ReactNode} from 'react';

type FormRoutes = {Fields: undefined; DepartmentPicker: undefined; ManagerPicker: undefined};
type FormRouteProps = {navigation: StackNavigationProp<FormRoutes>};

/** The pickers are routes of a nested stack, so that they share the form and still close with the back gesture. */
const FormStack = createStackNavigator<FormRoutes>();

const SCREEN_OPTIONS = {headerShown: false, cardStyle: {flex: 1}};

export function AdminUserFormScreen({route}: ScreenProps<'AdminUserForm'>): ReactNode {
    const {user} = route.params;
    const intl = useIntl();
    const session = useSession();
    const userForm = useUserForm(user);
    const {form, values} = userForm;

    function submitForm(): Promise<void> {
        Keyboard.dismiss();
        return form.handleSubmit();
    }

    function renderFields({navigation}: FormRouteProps): ReactNode {
        const submitButton = (
            <HeaderButton
                label={intl.formatMessage(user ? LABELS.save : LABELS.create)}
                onPress={submitForm}
                testID='admin_user_form.submit'
            />
        );
        const header = (
            <Header
                actions={submitButton}
                onBack={navigation.goBack}
                title={user ? intl.formatMessage({id: 'admin.user_form.edit_title', defaultMessage: 'Edit user'}) : intl.formatMessage(ADMIN_LABELS.newUser)}
            />
        );
        return (
            <Screen
                header={header}
                testID='admin_user_form.screen'
            >
                <OfflineBanner subject='changes'/>
                <FormScrollView>
                    <ProfileFields
                        {...userForm}
                        canChangeRole={user?.id !== session.userId}
                        onPickDepartment={() => navigation.navigate('DepartmentPicker')}
                        onPickManager={() => navigation.navigate('ManagerPicker')}
                    />
                    {!user && <PasswordField {...userForm}/>}
                </FormScrollView>
            </Screen>
        );
    }

    function renderDepartmentPicker({navigation}: FormRouteProps): ReactNode {
        return (
            <DepartmentPicker
                nullLabel={intl.formatMessage(DIRECTORY_LABELS.noDepartment)}
                onBack={navigation.goBack}
                onSelect={(departmentId) => {
                    form.setFieldValue('departmentId', departmentId);
                    navigation.popTo('Fields');
                }}
                selectedId={values.departmentId}
                testID='admin_user_form.department_picker'
                title={intl.formatMessage(DIRECTORY_LABELS.department)}
            />
        );
    }

    function renderManagerPicker({navigation}: FormRouteProps): ReactNode {
        return (
            <ManagerPicker
                managerId={values.managerId}
                onBack={navigation.goBack}
                onSelect={(managerId) => {
                    form.setFieldValue('managerId', managerId);
                    navigation.popTo('Fields');
                }}
                userId={user?.id}
            />
        );
    }

    return (
        <FormStack.Navigator screenOptions={SCREEN_OPTIONS}>
            <FormStack.Screen name='Fields'>{renderFields}</FormStack.Screen>
            <FormStack.Screen name='DepartmentPicker'>{renderDepartmentPicker}</FormStack.Screen>
            <FormStack.Screen name='ManagerPicker'>{renderManagerPicker}</FormStack.Screen>
        </FormStack.Navigator>
    );
}
