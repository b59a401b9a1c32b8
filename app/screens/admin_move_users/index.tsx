import {useIntl} from 'react-intl';

import {DepartmentPicker} from '@components/department_picker';
import {useUserMove} from '@hooks/use_user_move';
import {DIRECTORY_LABELS} from '@i18n/directory';

import type {ScreenProps} from '@constants/routes';
import type {ReactNode} from 'react';

export function AdminMoveUsersScreen({navigation, route}: ScreenProps<'AdminMoveUsers'>): ReactNode {
    const {userIds, originDepartmentId} = route.params;
    const intl = useIntl();
    const moveUsers = useUserMove();

    return (
        <DepartmentPicker
            nullLabel={intl.formatMessage(DIRECTORY_LABELS.noDepartment)}
            onBack={navigation.goBack}
            onSelect={(departmentId) => moveUsers(userIds, departmentId)}
            selectedId={originDepartmentId}
            testID='admin_move_users.screen'
            title={intl.formatMessage({id: 'admin.move_users.title', defaultMessage: 'Move {count, plural, one {# person} other {# people}} to'}, {count: userIds.length})}
        />
    );
}
