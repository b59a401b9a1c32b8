import {useIntl} from 'react-intl';

import {moveDepartment} from '@actions/remote/departments';
import {DepartmentPicker} from '@components/department_picker';
import {useSession} from '@context/session';
import {useActionRunner} from '@hooks/use_action_runner';
import {useCloseScreen} from '@hooks/use_close_screen';
import {useSessionSelector} from '@hooks/use_session_selector';

import type {ScreenProps} from '@constants/routes';
import type {ReactNode} from 'react';

export function AdminMoveDepartmentScreen({navigation, route}: ScreenProps<'AdminMoveDepartment'>): ReactNode {
    const {departmentId} = route.params;
    const intl = useIntl();
    const session = useSession();
    const runWithToast = useActionRunner();
    const closeScreen = useCloseScreen();
    const {name = '', parentId = null} = useSessionSelector((state) => state.departments[departmentId]) ?? {};

    async function moveToParent(newParentId: string | null): Promise<void> {
        const successText = intl.formatMessage({id: 'admin.move_department.success', defaultMessage: 'Department moved'});
        if (await runWithToast(() => moveDepartment(session, departmentId, newParentId, null), {successText})) {
            closeScreen();
        }
    }

    return (
        <DepartmentPicker
            excludedId={departmentId}
            nullLabel={intl.formatMessage({id: 'admin.move_department.top_level', defaultMessage: 'Top level'})}
            onBack={navigation.goBack}
            onSelect={moveToParent}
            selectedId={parentId}
            testID='admin_move_department.screen'
            title={intl.formatMessage({id: 'admin.move_department.title', defaultMessage: 'Move {name} to'}, {name})}
        />
    );
}
