import {FlashList} from '@shopify/flash-list';
import {useMemo, type ReactElement, type ReactNode} from 'react';
import {useIntl} from 'react-intl';
import {View} from 'react-native';

import {reloadGroupSummary} from '@actions/remote/admin_groups';
import {LoadingState} from '@components/loading_state';
import {RemoveMemberButton} from '@components/remove_member_button';
import {UserRow} from '@components/user_row';
import {GUTTER, RADII} from '@constants/layout';
import {useSession} from '@context/session';
import {useActionRunner} from '@hooks/use_action_runner';
import {useGroupManagement} from '@hooks/use_group_management';
import {useSessionSelector} from '@hooks/use_session_selector';
import {defineStyles, useStyles} from '@hooks/use_styles';
import {formatAccountTags} from '@i18n/account_tags';
import {CHAT_LABELS} from '@i18n/chat_labels';
import {selectIsDirectoryLoaded, selectSortedUsers} from '@selectors/users';
import {filterGroupMembers} from '@utils/group_members';

import {GroupSettings} from './group_settings';

import type {GroupSummary, User} from '@lanyard/protocol';

type Props = {
    group: GroupSummary;
};

// The rows are virtualized, so each draws its own part of the card.
const createStyles = defineStyles((theme) => ({
    row: {backgroundColor: theme.card, marginHorizontal: GUTTER},
    firstRow: {borderTopLeftRadius: RADII.card, borderTopRightRadius: RADII.card},
    lastRow: {borderBottomLeftRadius: RADII.card, borderBottomRightRadius: RADII.card, marginBottom: GUTTER},
}));

/** The members of `group`, owner first, below its settings. */
export function GroupMemberList({group}: Props): ReactNode {
    const intl = useIntl();
    const styles = useStyles(createStyles);
    const session = useSession();
    const runWithToast = useActionRunner();
    const {promptForName, confirmRemoval} = useGroupManagement(group, () => runWithToast(() => reloadGroupSummary(session, group.id)));
    const isDirectoryLoaded = useSessionSelector(selectIsDirectoryLoaded);
    const allUsers = useSessionSelector(selectSortedUsers);
    const members = useMemo(() => filterGroupMembers(allUsers, group), [allUsers, group]);

    function renderMember({item: user, index}: {item: User; index: number}): ReactElement {
        const isLast = index === members.length - 1;
        const removeButton = user.id !== session.userId && (
            <RemoveMemberButton
                onRemove={confirmRemoval}
                user={user}
            />
        );
        return (
            <View style={[styles.row, index === 0 && styles.firstRow, isLast && styles.lastRow]}>
                <UserRow
                    action={removeButton}
                    hasDivider={!isLast}
                    tag={user.id === group.ownerId ? {label: intl.formatMessage(CHAT_LABELS.owner), tone: 'primary'} : formatAccountTags(intl, user)[0]}
                    user={user}
                />
            </View>
        );
    }

    if (!isDirectoryLoaded) {
        return <LoadingState/>;
    }

    const settings = (
        <GroupSettings
            group={group}
            onRename={promptForName}
        />
    );
    return (
        <FlashList
            data={members}
            keyExtractor={(user) => user.id}
            ListHeaderComponent={settings}
            maintainVisibleContentPosition={{disabled: true}}
            renderItem={renderMember}
        />
    );
}
