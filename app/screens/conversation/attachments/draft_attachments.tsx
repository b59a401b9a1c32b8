import {useIntl} from 'react-intl';
import {ScrollView, StyleSheet, View} from 'react-native';
import {useShallow} from 'zustand/react/shallow';

import {discardDraftAttachment, sendDraftAttachment} from '@actions/local/attachments';
import {IconButton} from '@components/icon_button';
import {IconTile} from '@components/icon_tile';
import {MediaThumbnail} from '@components/media_thumbnail';
import {Text} from '@components/text';
import {RADII, ROW_AVATAR_SIZE, SPACING} from '@constants/layout';
import {useSession} from '@context/session';
import {useSessionSelector} from '@hooks/use_session_selector';
import {formatFileSize} from '@i18n/file_size';
import {LABELS} from '@i18n/labels';
import {MESSAGE_LABELS} from '@i18n/message_preview';
import {selectReadOnlyReason} from '@selectors/messages';
import {formatDuration} from '@utils/duration';

import {DraftRow} from '../composer/draft_row';
import {VoiceControls} from '../voice/voice_controls';

import type {DraftAttachment} from '@store/draft';
import type {ReactNode} from 'react';

type Props = {
    conversationId: string;
};

const styles = StyleSheet.create({
    list: {flexGrow: 0, maxHeight: 160},
    thumbnail: {borderRadius: RADII.bubble, height: ROW_AVATAR_SIZE, overflow: 'hidden', width: ROW_AVATAR_SIZE},
    player: {flex: 1, paddingHorizontal: SPACING.xs},
    labels: {flex: 1, paddingLeft: SPACING.md},
});

function DraftSummary({draft}: {draft: DraftAttachment}): ReactNode {
    const {durationMs, fileName, sizeBytes, thumbKey} = draft.attachment;
    const intl = useIntl();
    const detail = durationMs === null ? formatFileSize(intl, sizeBytes) : formatDuration(durationMs);

    return (
        <>
            {thumbKey ? <View style={styles.thumbnail}><MediaThumbnail thumbKey={thumbKey}/></View> : <IconTile icon='paperclip'/>}
            <View style={styles.labels}>
                <Text
                    isBold={true}
                    numberOfLines={1}
                    variant='subhead'
                >
                    {draft.kind === 'file' ? fileName : intl.formatMessage(MESSAGE_LABELS[draft.kind])}
                </Text>
                <Text
                    color='secondaryForeground'
                    variant='footnote'
                >
                    {intl.formatMessage({id: 'draft_attachment.status', defaultMessage: '{detail} · Not sent'}, {detail})}
                </Text>
            </View>
        </>
    );
}

function DraftAttachmentRow({draft}: {draft: DraftAttachment}): ReactNode {
    const intl = useIntl();
    const session = useSession();
    const isWritable = useSessionSelector((state) => selectReadOnlyReason(state, draft.conversationId) === null);

    const sendButton = isWritable && (
        <IconButton
            color='link'
            icon='send'
            label={intl.formatMessage(LABELS.send)}
            onPress={() => sendDraftAttachment(session, draft)}
            testID='draft_attachment.send'
        />
    );
    return (
        <DraftRow
            onDiscard={() => discardDraftAttachment(session, draft)}
            testID='draft_attachment'
            trailingButton={sendButton}
        >
            {draft.kind === 'voice' ? <View style={styles.player}><VoiceControls attachment={draft.attachment}/></View> : <DraftSummary draft={draft}/>}
        </DraftRow>
    );
}

/** The captured files that wait above the composer for Send or Discard. */
export function DraftAttachments({conversationId}: Props): ReactNode {
    const drafts = useSessionSelector(useShallow((state) => state.draftAttachments.filter((draft) => draft.conversationId === conversationId)));

    return drafts.length > 0 && (
        <ScrollView
            alwaysBounceVertical={false}
            keyboardShouldPersistTaps='handled'
            style={styles.list}
        >
            {drafts.map((draft) => (
                <DraftAttachmentRow
                    draft={draft}
                    key={draft.attachment.id}
                />
            ))}
        </ScrollView>
    );
}
