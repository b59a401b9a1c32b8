import {useMemo, type ReactElement, type ReactNode} from 'react';
import {useIntl} from 'react-intl';

import {LoadingState} from '@components/loading_state';
import {NoResultsState} from '@components/no_results_state';
import {SearchableList} from '@components/searchable_list';
import {SectionHeader} from '@components/section_header';
import {useSessionSelector} from '@hooks/use_session_selector';
import {TAB_TITLES} from '@i18n/tab_titles';
import {selectIsDirectoryLoaded} from '@selectors/users';

import {TargetRow} from './target_row';
import {useForwardTargets} from './use_forward_targets';

import type {ForwardTarget} from '@actions/remote/forward';

type Props = {
    query: string;
    selectedTargets: ForwardTarget[];
    onToggle: (target: ForwardTarget) => void;
};

type SectionRow = {type: 'section'; id: 'Chats' | 'Contacts'};
type Row = SectionRow | ForwardTarget;

function buildSectionRows(id: SectionRow['id'], targets: ForwardTarget[]): Row[] {
    return targets.length === 0 ? [] : [{type: 'section', id}, ...targets];
}

export function TargetList({query, selectedTargets, onToggle}: Props): ReactNode {
    const intl = useIntl();
    const isDirectoryLoaded = useSessionSelector(selectIsDirectoryLoaded);
    const {chats, contacts} = useForwardTargets(query);
    const rows = useMemo(() => [...buildSectionRows('Chats', chats), ...buildSectionRows('Contacts', contacts)], [chats, contacts]);

    function renderRow({item: row}: {item: Row}): ReactElement {
        return row.type === 'section' ? <SectionHeader title={intl.formatMessage(TAB_TITLES[row.id])}/> : (
            <TargetRow
                isChecked={selectedTargets.some(({id}) => id === row.id)}
                onPress={() => onToggle(row)}
                target={row}
            />
        );
    }

    if (!isDirectoryLoaded) {
        return <LoadingState/>;
    }
    return rows.length === 0 ? <NoResultsState/> : (
        <SearchableList
            data={rows}
            getItemType={(row) => row.type}
            keyExtractor={(row) => row.id}
            query={query}
            renderItem={renderRow}
        />
    );
}
