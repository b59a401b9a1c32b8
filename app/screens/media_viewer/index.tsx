import {useEffect, useMemo, useState, type ReactNode} from 'react';
import {useIntl} from 'react-intl';
import {Platform} from 'react-native';

import {EmptyState} from '@components/empty_state';
import {Header} from '@components/header';
import {IconButton} from '@components/icon_button';
import {LoadFallback} from '@components/load_fallback';
import {Screen} from '@components/screen';
import {useDateFormatter} from '@context/locale';
import {ThemeProvider} from '@context/theme';
import {useSessionSelector} from '@hooks/use_session_selector';
import {useShareAttachment} from '@hooks/use_share_attachment';
import {useSharedMedia} from '@hooks/use_shared_media';
import {formatErrorReason} from '@i18n/errors';
import {formatUserName} from '@i18n/names';
import {hasAttachment, selectIsMessageRemoved} from '@selectors/media';
import {getOutboxMessage, selectOutboxItem} from '@selectors/messages';

import {MediaPager} from './media_pager';

import type {ScreenProps} from '@constants/routes';

const SHARE_ICON = Platform.OS === 'ios' ? 'export-variant' : 'share-variant-outline';

export function MediaViewerScreen({navigation, route}: ScreenProps<'MediaViewer'>): ReactNode {
    const {conversationId, id: initialMessageId} = route.params.message;
    const intl = useIntl();
    const {formatDateTime} = useDateFormatter();
    const shareAttachment = useShareAttachment();
    const {messages: storedMessages, isComplete, error, loadMore} = useSharedMedia(conversationId, 'visual');
    const outboxItem = useSessionSelector((state) => selectOutboxItem(state, initialMessageId));
    const [messageId, setMessageId] = useState(initialMessageId);

    const messages = useMemo(() => (outboxItem ? [getOutboxMessage(outboxItem), ...storedMessages].filter(hasAttachment) : storedMessages), [outboxItem, storedMessages]);
    const index = messages.findIndex(({id}) => id === messageId);
    const message = messages[index];
    const senderName = useSessionSelector((state) => (message ? formatUserName(intl, state, message.senderId) : ''));
    const isRemoved = useSessionSelector((state) => selectIsMessageRemoved(state, conversationId, messageId));
    const isUnavailable = !message && (isRemoved || isComplete);

    // A reconnection after many changes replaces the loaded messages with the newest page.
    const isOnOlderPage = !message && !isUnavailable;
    useEffect(() => {
        if (isOnOlderPage && !error) {
            loadMore();
        }
    }, [error, isOnOlderPage, loadMore]);

    const header = (
        <Header
            actions={message && (
                <IconButton
                    color='headerForeground'
                    icon={SHARE_ICON}
                    label={intl.formatMessage({id: 'media_viewer.share', defaultMessage: 'Share'})}
                    onPress={() => shareAttachment(message.attachment)}
                    testID='media_viewer.share'
                />
            )}
            onBack={navigation.goBack}
            subtitle={message && formatDateTime(message.createdAt)}
            title={senderName}
        />
    );

    return (
        <ThemeProvider appearance='dark'>
            <Screen
                extendsToBottomEdge={true}
                header={header}
                testID='media_viewer.screen'
            >
                {message && (
                    <MediaPager
                        index={index}
                        messages={messages}
                        onEndReached={loadMore}
                        onMessageChange={setMessageId}
                    />
                )}
                {isOnOlderPage && (
                    <LoadFallback
                        error={error}
                        onRetry={loadMore}
                    />
                )}
                {isUnavailable && (
                    <EmptyState
                        icon='image-broken-outline'
                        title={formatErrorReason(intl, 'media_not_found')}
                    />
                )}
            </Screen>
        </ThemeProvider>
    );
}
