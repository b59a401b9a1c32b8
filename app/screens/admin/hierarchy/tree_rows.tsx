import {useNavigation} from '@react-navigation/native';
import {memo, type ReactNode} from 'react';
import {defineMessage, useIntl} from 'react-intl';
import {StyleSheet, View} from 'react-native';

import {IconButton} from '@components/icon_button';
import {DepartmentTile, IconTile} from '@components/icon_tile';
import {ListRow} from '@components/list_row';
import {GUTTER, MIN_TOUCH_TARGET_SIZE, SPACING} from '@constants/layout';
import {useIsLargeText} from '@hooks/use_is_large_text';
import {DIRECTORY_LABELS} from '@i18n/directory';

import type {Navigation} from '@constants/routes';
import type {DepartmentNode} from '@selectors/departments';

type Props = {
    node: DepartmentNode;
    isExpanded: boolean;
    onSetExpanded: (departmentId: string, isExpanded: boolean) => void;
    onOpenMenu: (departmentId: string) => void;
};

/** A larger indent would leave too little width for the name on a small phone, so deeper rows name their parent instead. */
const MAX_INDENT_DEPTH = 3;

const MESSAGES = {
    collapse: defineMessage<{name: string}>({id: 'admin.hierarchy.collapse', defaultMessage: 'Collapse {name}'}),
    expand: defineMessage<{name: string}>({id: 'admin.hierarchy.expand', defaultMessage: 'Expand {name}'}),
    parent: defineMessage<{name: string}>({id: 'admin.hierarchy.parent', defaultMessage: 'Part of {name}'}),
    menu: defineMessage<{name: string}>({id: 'admin.hierarchy.menu', defaultMessage: 'Options for {name}'}),
};

const styles = StyleSheet.create({
    tile: {marginLeft: MIN_TOUCH_TARGET_SIZE - GUTTER},
    toggle: {bottom: 0, justifyContent: 'center', position: 'absolute', top: 0},
});

/** Reserves the width of `indent` and the toggle. Large text needs the width of the tile, so `children` is then omitted. */
function TileSlot({indent, children}: {indent: number; children: ReactNode}): ReactNode {
    const isLargeText = useIsLargeText();

    return <View style={[styles.tile, {paddingLeft: indent}]}>{!isLargeText && children}</View>;
}

export const DepartmentTreeRow = memo(({node, isExpanded, onSetExpanded, onOpenMenu}: Props): ReactNode => {
    const intl = useIntl();
    const navigation = useNavigation<Navigation>();
    const {id: departmentId, name} = node.department;
    const depth = node.path.length - 1;
    const indent = Math.min(depth, MAX_INDENT_DEPTH) * SPACING.xl;
    const parentName = depth > MAX_INDENT_DEPTH ? node.path.at(-2) : undefined;
    const detailLines = [parentName && intl.formatMessage(MESSAGES.parent, {name: parentName}), intl.formatMessage(DIRECTORY_LABELS.headCount, {count: node.headCount})];

    const menuButton = (
        <IconButton
            icon='dots-horizontal'
            label={intl.formatMessage(MESSAGES.menu, {name})}
            onPress={() => onOpenMenu(departmentId)}
            testID={`admin.department_menu.${departmentId}`}
        />
    );
    return (
        <View>
            <ListRow
                action={menuButton}
                detail={detailLines.filter(Boolean).join('\n')}
                label={name}
                leading={<TileSlot indent={indent}><DepartmentTile/></TileSlot>}
                onPress={() => navigation.navigate('AdminDepartment', {departmentId})}
            />
            {node.children.length > 0 && (
                <View style={[styles.toggle, {left: indent}]}>
                    <IconButton
                        icon={isExpanded ? 'chevron-down' : 'chevron-right'}
                        label={intl.formatMessage(isExpanded ? MESSAGES.collapse : MESSAGES.expand, {name})}
                        onPress={() => onSetExpanded(departmentId, !isExpanded)}
                        testID={`admin.department_toggle.${departmentId}`}
                    />
                </View>
            )}
        </View>
    );
});

export function UnassignedUsersRow({userCount}: {userCount: number}): ReactNode {
    const intl = useIntl();
    const navigation = useNavigation<Navigation>();

    return (
        <ListRow
            accessory='chevron'
            detail={intl.formatMessage(DIRECTORY_LABELS.headCount, {count: userCount})}
            label={intl.formatMessage(DIRECTORY_LABELS.noDepartment)}
            leading={<TileSlot indent={0}><IconTile icon='account-multiple-outline'/></TileSlot>}
            onPress={() => navigation.navigate('AdminDepartment', {departmentId: null})}
        />
    );
}
