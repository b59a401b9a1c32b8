import {useMemo, useState, type ReactElement, type ReactNode} from 'react';
import {useIntl} from 'react-intl';

import {useSessionSelector} from '@hooks/use_session_selector';
import {useUserSearch} from '@hooks/use_user_search';
import {isUserActive, selectIsDirectoryLoaded} from '@selectors/users';

import {EmptyState} from './empty_state';
import {LoadingState} from './loading_state';
import {NoResultsState} from './no_results_state';
import {OfflineBanner} from './offline_banner';
import {SearchableList} from './searchable_list';
import {UserRow} from './user_row';
import {UserSearchBar} from './user_search_bar';

import type {User} from '@lanyard/protocol';

type Props = {
    excludedUserIds?: readonly string[];
    selectedUserIds?: readonly string[];

    /** How a row shows that its user is in `selectedUserIds`. */
    accessory?: 'checkbox' | 'checkmark';

    /** Rows above the users, hidden during a search. */
    listHeader?: ReactElement;
    onSelect: (user: User) => unknown;
};

/** A searchable list of the active users, which fills a Screen below its Header. */
export function UserPicker({excludedUserIds, selectedUserIds, accessory, listHeader, onSelect}: Props): ReactNode {
    const intl = useIntl();
    const isLoaded = useSessionSelector(selectIsDirectoryLoaded);
    const [query, setQuery] = useState('');
    const isSearching = query.trim() !== '';
    const matchingUsers = useUserSearch(query);
    const offeredUsers = useMemo(() => {
        const excludedIds = new Set(excludedUserIds);
        return matchingUsers.filter((user) => isUserActive(user) && !excludedIds.has(user.id));
    }, [excludedUserIds, matchingUsers]);

    function renderContent(): ReactNode {
        if (!isLoaded) {
            return <LoadingState/>;
        }
        if (offeredUsers.length === 0) {
            return isSearching ? <NoResultsState/> : (
                <EmptyState
                    body={intl.formatMessage({id: 'user_picker.empty.body', defaultMessage: 'More colleagues appear here when IT creates their accounts.'})}
                    icon='account-multiple-outline'
                    title={intl.formatMessage({id: 'user_picker.empty.title', defaultMessage: 'No one else to choose'})}
                />
            );
        }
        return (
            <SearchableList
                ListHeaderComponent={isSearching ? null : listHeader}
                data={offeredUsers}
                keyExtractor={(user) => user.id}
                query={query}
                renderItem={({item: user}) => (
                    <UserRow
                        accessory={accessory}
                        isChecked={selectedUserIds?.includes(user.id)}
                        onPress={onSelect}
                        testID={`user_picker.row.${user.id}`}
                        user={user}
                    />
                )}
            />
        );
    }

    return (
        <>
            <UserSearchBar
                onChangeText={setQuery}
                testID='user_picker.search'
                value={query}
            />
            <OfflineBanner subject='changes'/>
            {renderContent()}
        </>
    );
}
