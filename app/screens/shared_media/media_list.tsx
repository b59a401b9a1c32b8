import {FlashList} from '@shopify/flash-list';
import {defineMessages, useIntl} from 'react-intl';
import {StyleSheet} from 'react-native';

import {EmptyState} from '@components/empty_state';
import {LoadFallback} from '@components/load_fallback';
import {MediaTile} from '@components/media_tile';
import {useSessionSelector} from '@hooks/use_session_selector';
import {useSharedMedia} from '@hooks/use_shared_media';
import {formatErrorReason} from '@i18n/errors';
import {selectHasLeftConversation} from '@selectors/conversations';

import {SharedFileRow} from './shared_file_row';
import {useThumbnailPrefetch} from './use_thumbnail_prefetch';

import type {AttachmentMessage} from '@selectors/media';
import type {MediaCategory} from '@store/media_state';
import type {ReactElement, ReactNode} from 'react';

type Props = {
    conversationId: string;
    category: MediaCategory;
};

const COLUMN_COUNTS = {visual: 3, file: 1};
const EMPTY_ICONS = {visual: 'image-outline', file: 'file-multiple-outline'} as const;

const EMPTY_TITLES = defineMessages({
    visual: {id: 'shared_media.empty.visual', defaultMessage: 'No photos or videos yet'},
    file: {id: 'shared_media.empty.file', defaultMessage: 'No files yet'},
});

const styles = StyleSheet.create({
    tile: {aspectRatio: 1, margin: 1},
});

function renderMessage({item}: {item: AttachmentMessage}): ReactElement {
    return item.kind === 'file' ? <SharedFileRow message={item}/> : (
        <MediaTile
            message={item}
            style={styles.tile}
        />
    );
}

export function MediaList({conversationId, category}: Props): ReactNode {
    const intl = useIntl();
    const hasLeft = useSessionSelector((state) => selectHasLeftConversation(state, conversationId));
    const {messages, isComplete, error, loadMore} = useSharedMedia(conversationId, category);
    useThumbnailPrefetch(messages);

    const loadFallback = isComplete ? null : (
        <LoadFallback
            error={error}
            onRetry={loadMore}
        />
    );

    if (hasLeft) {
        return (
            <EmptyState
                icon='lock-outline'
                title={formatErrorReason(intl, 'not_a_member')}
            />
        );
    }
    if (messages.length === 0) {
        return loadFallback ?? (
            <EmptyState
                body={intl.formatMessage({id: 'shared_media.empty.body', defaultMessage: 'Use the + button in the chat to share one.'})}
                icon={EMPTY_ICONS[category]}
                title={intl.formatMessage(EMPTY_TITLES[category])}
            />
        );
    }
    return (
        <FlashList
            data={messages}
            keyExtractor={(message) => message.id}
            ListFooterComponent={loadFallback}
            numColumns={COLUMN_COUNTS[category]}
            onEndReached={loadMore}
            renderItem={renderMessage}
            testID='shared_media.list'
        />
    );
}
