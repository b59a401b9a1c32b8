import {useState, type ReactNode} from 'react';
import {useIntl} from 'react-intl';

import {DirectoryList} from '@components/directory_list';
import {EmptyState} from '@components/empty_state';
import {Header} from '@components/header';
import {OfflineBanner} from '@components/offline_banner';
import {Screen} from '@components/screen';
import {SearchField} from '@components/search_field';
import {useSessionSelector} from '@hooks/use_session_selector';
import {DIRECTORY_LABELS} from '@i18n/directory';
import {selectContactTree} from '@selectors/departments';

import type {ScreenProps} from '@constants/routes';

export function DepartmentScreen({navigation, route}: ScreenProps<'Department'>): ReactNode {
    const intl = useIntl();
    const node = useSessionSelector((state) => selectContactTree(state).nodesById[route.params.departmentId]);
    const [query, setQuery] = useState('');

    const header = (
        <Header
            onBack={navigation.goBack}
            subtitle={node && intl.formatMessage(DIRECTORY_LABELS.headCount, {count: node.headCount})}
            title={node?.department.name ?? intl.formatMessage(DIRECTORY_LABELS.department)}
        >
            {node && (
                <SearchField
                    onChangeText={setQuery}
                    placeholder={intl.formatMessage({id: 'department.search_placeholder', defaultMessage: 'Search this department'})}
                    testID='department.search'
                    value={query}
                />
            )}
        </Header>
    );
    return (
        <Screen
            header={header}
            testID='department.screen'
        >
            <OfflineBanner subject='contacts'/>
            {node ? (
                <DirectoryList
                    node={node}
                    query={query}
                />
            ) : (
                <EmptyState
                    icon='folder-outline'
                    title={intl.formatMessage({id: 'department.removed', defaultMessage: 'This department was deleted'})}
                />
            )}
        </Screen>
    );
}
