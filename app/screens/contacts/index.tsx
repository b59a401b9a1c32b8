import {useState, type ReactNode} from 'react';
import {useIntl} from 'react-intl';

import {DirectoryList} from '@components/directory_list';
import {Header} from '@components/header';
import {LoadingState} from '@components/loading_state';
import {OfflineBanner} from '@components/offline_banner';
import {Screen} from '@components/screen';
import {SearchField} from '@components/search_field';
import {useSessionSelector} from '@hooks/use_session_selector';
import {DIRECTORY_LABELS} from '@i18n/directory';
import {TAB_TITLES} from '@i18n/tab_titles';
import {selectIsDirectoryLoaded} from '@selectors/users';

export function ContactsScreen(): ReactNode {
    const intl = useIntl();
    const isLoaded = useSessionSelector(selectIsDirectoryLoaded);
    const [query, setQuery] = useState('');

    const header = (
        <Header title={intl.formatMessage(TAB_TITLES.Contacts)}>
            <SearchField
                onChangeText={setQuery}
                placeholder={intl.formatMessage(DIRECTORY_LABELS.searchPlaceholder)}
                testID='contacts.search'
                value={query}
            />
        </Header>
    );
    return (
        <Screen
            header={header}
            testID='contacts.screen'
        >
            <OfflineBanner subject='contacts'/>
            {isLoaded ? <DirectoryList query={query}/> : <LoadingState/>}
        </Screen>
    );
}
