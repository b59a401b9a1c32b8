import {useNavigation} from '@react-navigation/native';
import compact from 'lodash/compact';
import {defineMessage, useIntl} from 'react-intl';

import {moveDepartment, removeDepartment} from '@actions/remote/departments';
import {ActionSheet, type ActionSheetOption} from '@components/action_sheet';
import {useSession} from '@context/session';
import {useActionRunner} from '@hooks/use_action_runner';
import {useSessionSelector} from '@hooks/use_session_selector';
import {useToast} from '@hooks/use_toast';
import {LABELS} from '@i18n/labels';
import {selectDepartmentTree, type DepartmentNode} from '@selectors/departments';

import {useDepartmentPrompts} from './use_department_prompts';

import type {Navigation} from '@constants/routes';
import type {ReactNode} from 'react';

type Props = {
    node: DepartmentNode;
    onAddChild: () => void;
    onClose: () => void;
};

const MESSAGES = {
    addChild: defineMessage({id: 'admin.department_menu.add_child', defaultMessage: 'Add subdepartment'}),
    rename: defineMessage({id: 'admin.department_menu.rename', defaultMessage: 'Rename'}),
    move: defineMessage({id: 'admin.department_menu.move', defaultMessage: 'Move to…'}),
    moveUp: defineMessage({id: 'admin.department_menu.move_up', defaultMessage: 'Move up'}),
    moveDown: defineMessage({id: 'admin.department_menu.move_down', defaultMessage: 'Move down'}),
    notEmpty: defineMessage({id: 'admin.department_menu.not_empty', defaultMessage: 'Only when it has no people and no subdepartments'}),
    deleteTitle: defineMessage<{name: string}>({id: 'admin.department_menu.delete.title', defaultMessage: 'Delete {name}?'}),
    deleteMessage: defineMessage({id: 'admin.department_menu.delete.message', defaultMessage: 'This empty department is deleted from the hierarchy.'}),
};

export function DepartmentMenu({node: {department, children, headCount}, onAddChild, onClose}: Props): ReactNode {
    const intl = useIntl();
    const session = useSession();
    const navigation = useNavigation<Navigation>();
    const toast = useToast();
    const runWithToast = useActionRunner();
    const {promptForName, promptForNewDepartment} = useDepartmentPrompts();
    const {roots, nodesById} = useSessionSelector(selectDepartmentTree);

    const {id: departmentId, name, parentId} = department;
    const siblings = nodesById[parentId ?? '']?.children ?? roots;
    const index = siblings.findIndex((sibling) => sibling.department.id === departmentId);
    const isEmpty = headCount === 0 && children.length === 0;

    function addChild(): void {
        onAddChild();
        promptForNewDepartment(department);
    }

    function moveToIndex(newIndex: number): Promise<boolean> {
        return runWithToast(() => moveDepartment(session, departmentId, parentId, newIndex));
    }

    function confirmDeletion(): Promise<boolean> {
        return runWithToast(() => removeDepartment(session, departmentId), {
            confirmation: {
                title: intl.formatMessage(MESSAGES.deleteTitle, {name}),
                message: intl.formatMessage(MESSAGES.deleteMessage),
                confirmLabel: intl.formatMessage(LABELS.delete),
                isDestructive: true,
            },
        });
    }

    const options = compact<ActionSheetOption>([
        {icon: 'folder-plus-outline', label: intl.formatMessage(MESSAGES.addChild), onPress: addChild},
        {icon: 'pencil-outline', label: intl.formatMessage(MESSAGES.rename), onPress: () => promptForName(department)},
        {icon: 'folder-move-outline', label: intl.formatMessage(MESSAGES.move), onPress: () => navigation.navigate('AdminMoveDepartment', {departmentId})},
        index > 0 && {icon: 'arrow-up', label: intl.formatMessage(MESSAGES.moveUp), onPress: () => moveToIndex(index - 1)},
        index < siblings.length - 1 && {icon: 'arrow-down', label: intl.formatMessage(MESSAGES.moveDown), onPress: () => moveToIndex(index + 1)},
        {
            icon: 'trash-can-outline',
            label: intl.formatMessage(LABELS.delete),
            detail: isEmpty ? undefined : intl.formatMessage(MESSAGES.notEmpty),
            isDestructive: true,
            onPress: isEmpty ? confirmDeletion : () => toast.showError('department_not_empty'),
        },
    ]);

    return (
        <ActionSheet
            isVisible={true}
            onClose={onClose}
            options={options}
            title={name}
        />
    );
}
