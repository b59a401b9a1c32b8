import {useNavigation} from '@react-navigation/native';
import {useMemo, type ReactElement, type ReactNode} from 'react';
import {useIntl} from 'react-intl';

import {LoadingState} from '@components/loading_state';
import {NoResultsState} from '@components/no_results_state';
import {RemoveMemberButton} from '@components/remove_member_button';
import {SearchableList} from '@components/searchable_list';
import {UserRow} from '@components/user_row';
import {useSession} from '@context/session';
import {useGroupManagement} from '@hooks/use_group_management';
import {useSessionSelector} from '@hooks/use_session_selector';
import {useUserSearch} from '@hooks/use_user_search';
import {CHAT_LABELS} from '@i18n/chat_labels';
import {LABELS} from '@i18n/labels';
import {selectIsDirectoryLoaded} from '@selectors/users';
import {filterGroupMembers} from '@utils/group_members';

import type {Navigation} from '@constants/routes';
import type {Conversation, User} from '@lanyard/protocol';

type Props = {
    group: Conversation;
    query: string;
    isRemoving: boolean;
};

/** The members who match `query`, with the owner first. */
export function MemberList({group, query, isRemoving}: Props): ReactNode {
    const {ownerId} = group;
    const intl = useIntl();
    const navigation = useNavigation<Navigation>();
    const {userId} = useSession();
    const {confirmRemoval} = useGroupManagement(group);
    const isDirectoryLoaded = useSessionSelector(selectIsDirectoryLoaded);
    const matchingUsers = useUserSearch(query);
    const members = useMemo(() => filterGroupMembers(matchingUsers, group), [matchingUsers, group]);

    function renderMember({item: user}: {item: User}): ReactElement {
        const removeButton = isRemoving && user.id !== userId && (
            <RemoveMemberButton
                onRemove={confirmRemoval}
                user={user}
            />
        );
        return (
            <UserRow
                action={removeButton}
                onPress={() => navigation.navigate('Profile', {userId: user.id})}
                tag={user.id === ownerId ? {label: intl.formatMessage(CHAT_LABELS.owner), tone: 'primary'} : undefined}
                testID={`group_members.row.${user.id}`}
                user={user}
                value={user.id === userId && user.id !== ownerId ? intl.formatMessage(LABELS.you) : undefined}
            />
        );
    }

    if (!isDirectoryLoaded) {
        return <LoadingState/>;
    }
    if (members.length === 0) {
        return <NoResultsState/>;
    }
    return (
        <SearchableList
            data={members}
            keyExtractor={(user) => user.id}
            query={query}
            renderItem={renderMember}
        />
    );
}
