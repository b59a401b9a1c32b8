import {useIntl} from 'react-intl';

import {EmptyState} from '@components/empty_state';
import {Header} from '@components/header';
import {IconButton} from '@components/icon_button';
import {Screen} from '@components/screen';
import {UserChecklist} from '@components/user_checklist';
import {useSessionSelector} from '@hooks/use_session_selector';
import {ADMIN_LABELS} from '@i18n/admin_labels';
import {DIRECTORY_LABELS} from '@i18n/directory';
import {formatErrorReason} from '@i18n/errors';
import {selectDepartmentTree} from '@selectors/departments';

import type {ScreenProps} from '@constants/routes';
import type {ReactNode} from 'react';

export function AdminDepartmentScreen({navigation, route}: ScreenProps<'AdminDepartment'>): ReactNode {
    const {departmentId} = route.params;
    const intl = useIntl();
    const {nodesById, unassignedUsers} = useSessionSelector(selectDepartmentTree);

    const node = departmentId === null ? undefined : nodesById[departmentId];
    const users = departmentId === null ? unassignedUsers : node?.users;
    const nestedUserCount = node ? node.headCount - node.users.length : 0;
    const addAction = node && {
        label: intl.formatMessage(ADMIN_LABELS.addPeople),
        onPress: () => navigation.navigate('AdminDepartmentAddUsers', {departmentId: node.department.id}),
    };

    function renderContent(): ReactNode {
        if (!users) {
            return (
                <EmptyState
                    icon='folder-outline'
                    title={formatErrorReason(intl, 'department_not_found')}
                />
            );
        }
        if (users.length === 0) {
            return (
                <EmptyState
                    action={addAction}
                    icon='account-multiple-outline'
                    title={intl.formatMessage({id: 'admin.department.empty', defaultMessage: 'Nobody is listed here'})}
                />
            );
        }
        return (
            <UserChecklist
                onSubmit={(userIds) => navigation.navigate('AdminMoveUsers', {userIds, originDepartmentId: departmentId})}
                users={users}
            />
        );
    }

    const addButton = addAction && (
        <IconButton
            {...addAction}
            icon='plus'
            testID='admin_department.add'
            variant='tonal'
        />
    );
    const header = (
        <Header
            actions={addButton}
            onBack={navigation.goBack}
            subtitle={nestedUserCount > 0 ? intl.formatMessage({id: 'admin.department.nested_count', defaultMessage: 'Plus {count, number} in subdepartments'}, {count: nestedUserCount}) : undefined}
            title={departmentId === null ? intl.formatMessage(DIRECTORY_LABELS.noDepartment) : node?.department.name ?? ''}
        />
    );
    return (
        <Screen
            header={header}
            testID='admin_department.screen'
        >
            {renderContent()}
        </Screen>
    );
}
