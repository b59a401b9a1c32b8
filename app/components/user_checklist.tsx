import {useCallback, useMemo, useState, type ReactNode} from 'react';
import {defineMessage, useIntl} from 'react-intl';

import {useUserSearch} from '@hooks/use_user_search';
import {formatAccountTags} from '@i18n/account_tags';
import {DIRECTORY_LABELS} from '@i18n/directory';

import {Button} from './button';
import {FooterBar} from './footer_bar';
import {KeyboardFooter} from './keyboard_footer';
import {ListRow} from './list_row';
import {NoResultsState} from './no_results_state';
import {OfflineBanner} from './offline_banner';
import {SearchableList} from './searchable_list';
import {UserRow} from './user_row';
import {UserSearchBar} from './user_search_bar';

import type {User} from '@lanyard/protocol';

type Props = {

    /** The users on offer, as the store holds them. A user who leaves this list also leaves the selection. */
    users: User[];
    onSubmit: (userIds: string[]) => unknown;
};

const MESSAGES = {
    selectAll: defineMessage({id: 'user_checklist.select_all', defaultMessage: 'Select all'}),
    submit: defineMessage<{count: number}>({id: 'user_checklist.submit', defaultMessage: '{count, plural, =0 {Select people to move} one {Move # person} other {Move # people}}'}),
};

/** Selects any number of users to move, also suspended ones. It fills a Screen below its Header. */
export function UserChecklist({users, onSubmit}: Props): ReactNode {
    const intl = useIntl();
    const [query, setQuery] = useState('');
    const [selection, setSelection] = useState<Record<string, boolean>>({});

    const searchResults = useUserSearch(query);
    const listedUsers = useMemo(() => {
        const offeredUsers = new Set(users);
        return searchResults.filter((user) => offeredUsers.has(user));
    }, [searchResults, users]);
    const selectedUserIds = users.map((user) => user.id).filter((userId) => selection[userId]);
    const areAllSelected = listedUsers.every((user) => selection[user.id]);

    const toggleUser = useCallback(({id}: User) => setSelection((current) => ({...current, [id]: !current[id]})), []);

    const selectAllRow = (
        <ListRow
            accessory='checkbox'
            isChecked={areAllSelected}
            label={intl.formatMessage(MESSAGES.selectAll)}
            onPress={() => setSelection({...selection, ...Object.fromEntries(listedUsers.map(({id}) => [id, !areAllSelected]))})}
            testID='user_checklist.select_all'
            value={intl.formatMessage(DIRECTORY_LABELS.headCount, {count: listedUsers.length})}
        />
    );
    return (
        <>
            <UserSearchBar
                onChangeText={setQuery}
                value={query}
            />
            <OfflineBanner subject='changes'/>
            {listedUsers.length === 0 ? <NoResultsState/> : (
                <SearchableList
                    data={listedUsers}
                    keyExtractor={(user) => user.id}
                    ListHeaderComponent={selectAllRow}
                    query={query}
                    renderItem={({item: user}) => (
                        <UserRow
                            accessory='checkbox'
                            isChecked={Boolean(selection[user.id])}
                            onPress={toggleUser}
                            tag={formatAccountTags(intl, user)[0]}
                            user={user}
                        />
                    )}
                />
            )}
            <KeyboardFooter>
                <FooterBar>
                    <Button
                        isDisabled={selectedUserIds.length === 0}
                        label={intl.formatMessage(MESSAGES.submit, {count: selectedUserIds.length})}
                        onPress={() => onSubmit(selectedUserIds)}
                        testID='user_checklist.submit'
                    />
                </FooterBar>
            </KeyboardFooter>
        </>
    );
}
