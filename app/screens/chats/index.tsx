import {useNavigation} from '@react-navigation/native';
import {useState, type ReactNode} from 'react';
import {useIntl} from 'react-intl';

import {EmptyState} from '@components/empty_state';
import {Header} from '@components/header';
import {IconButton} from '@components/icon_button';
import {LoadingState} from '@components/loading_state';
import {OfflineBanner} from '@components/offline_banner';
import {Screen} from '@components/screen';
import {SearchField} from '@components/search_field';
import {useSessionSelector} from '@hooks/use_session_selector';
import {CHAT_LABELS} from '@i18n/chat_labels';
import {TAB_TITLES} from '@i18n/tab_titles';
import {selectAreConversationsLoaded} from '@selectors/conversations';

import {ChatList} from './chat_list';
import {useListedConversations} from './use_listed_conversations';
import {useSentMessages} from './use_sent_messages';

import type {Navigation} from '@constants/routes';

function ChatsContent({query}: {query: string}): ReactNode {
    const intl = useIntl();
    const navigation = useNavigation<Navigation>();
    const isLoaded = useSessionSelector(selectAreConversationsLoaded);
    const sentMessages = useSentMessages();
    const conversations = useListedConversations(sentMessages);

    if (!isLoaded) {
        return <LoadingState/>;
    }
    if (conversations.length === 0) {
        return (
            <EmptyState
                action={{
                    label: intl.formatMessage({id: 'chats.empty.action', defaultMessage: 'Open Contacts'}),
                    onPress: () => navigation.navigate('Home', {screen: 'Contacts'}),
                }}
                icon='message-text-outline'
                testID='chats.empty'
                title={intl.formatMessage({id: 'chats.empty.title', defaultMessage: 'No conversations yet — start one from Contacts.'})}
            />
        );
    }
    return (
        <ChatList
            conversations={conversations}
            query={query}
            sentMessages={sentMessages}
        />
    );
}

export function ChatsScreen(): ReactNode {
    const intl = useIntl();
    const navigation = useNavigation<Navigation>();
    const [query, setQuery] = useState('');

    const newChatButton = (
        <IconButton
            icon='plus'
            label={intl.formatMessage(CHAT_LABELS.newChat)}
            onPress={() => navigation.navigate('NewChat')}
            testID='chats.new_chat'
            variant='tonal'
        />
    );
    const header = (
        <Header
            actions={newChatButton}
            title={intl.formatMessage(TAB_TITLES.Chats)}
        >
            <SearchField
                onChangeText={setQuery}
                testID='chats.search'
                value={query}
            />
        </Header>
    );
    return (
        <Screen
            header={header}
            testID='chats.screen'
        >
            <OfflineBanner/>
            <ChatsContent query={query}/>
        </Screen>
    );
}
