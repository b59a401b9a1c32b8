import {normalizeSearchText, type GroupSummary} from '@lanyard/protocol';
import {useMemo, useState, type ReactNode} from 'react';
import {defineMessage, useIntl} from 'react-intl';

import {loadGroupSummaries} from '@actions/remote/admin_groups';
import {useSession} from '@context/session';
import {useActionRunner} from '@hooks/use_action_runner';
import {useAsyncPress} from '@hooks/use_async_press';
import {compareNames} from '@utils/name_order';
import {includesAllTerms, splitSearchTerms} from '@utils/search_terms';

import {AdminList, type ListFilter} from '../admin_list';

import {GroupRow} from './group_row';

type Props = {
    groupSummaries: Record<string, GroupSummary>;
};

const FILTERS: Array<ListFilter<GroupSummary>> = [
    {name: 'active', label: defineMessage({id: 'admin.groups.filter.active', defaultMessage: 'Active'}), isMatch: (group) => !group.archived},
    {name: 'archived', label: defineMessage({id: 'admin.groups.filter.archived', defaultMessage: 'Archived'}), isMatch: (group) => group.archived},
];

export function GroupList({groupSummaries}: Props): ReactNode {
    const intl = useIntl();
    const session = useSession();
    const runWithToast = useActionRunner();
    const [query, setQuery] = useState('');
    const {handlePress: refreshGroups, isPending: isRefreshing} = useAsyncPress(() => runWithToast(() => loadGroupSummaries(session)));

    const groups = useMemo(() => Object.values(groupSummaries).sort((first, second) => compareNames(first.name, second.name)), [groupSummaries]);
    const searchResults = useMemo(() => {
        const terms = splitSearchTerms(query);
        return groups.filter((group) => includesAllTerms(normalizeSearchText(group.name), terms));
    }, [groups, query]);

    return (
        <AdminList
            filters={FILTERS}
            formatPlaceholder={(count) => intl.formatMessage({id: 'admin.groups.search', defaultMessage: 'Search {count, plural, one {# group} other {# groups}}'}, {count})}
            items={groups}
            onChangeQuery={setQuery}
            onRefresh={refreshGroups}
            query={query}
            refreshing={isRefreshing}
            renderItem={({item}) => <GroupRow group={item}/>}
            searchResults={searchResults}
        />
    );
}
