import {useIntl} from 'react-intl';
import {StyleSheet, View} from 'react-native';

import {runAction} from '@actions/action_result';
import {updateDraft} from '@actions/local/drafts';
import {IconButton} from '@components/icon_button';
import {Text} from '@components/text';
import {SPACING} from '@constants/layout';
import {useSession} from '@context/session';
import {useCopyText} from '@hooks/use_copy_text';
import {useSessionSelector} from '@hooks/use_session_selector';
import {CHAT_LABELS} from '@i18n/chat_labels';
import {LABELS} from '@i18n/labels';
import {formatMessageText} from '@i18n/message_preview';
import {EMPTY_DRAFT} from '@store/draft';

import {DraftRow} from './draft_row';

import type {ReactNode} from 'react';

type Props = {
    conversationId: string;
};

const styles = StyleSheet.create({
    texts: {flex: 1, paddingHorizontal: SPACING.xs},
});

/** The draft text of a conversation that has no composer, with Discard and Copy. */
export function ReadOnlyDraft({conversationId}: Props): ReactNode {
    const intl = useIntl();
    const session = useSession();
    const copyText = useCopyText();
    const text = useSessionSelector((state) => formatMessageText(intl, state, state.drafts[conversationId]?.text.trim() ?? ''));

    const copyButton = (
        <IconButton
            color='link'
            icon='content-copy'
            label={intl.formatMessage(LABELS.copy)}
            onPress={() => copyText(text)}
            testID='read_only_draft.copy'
        />
    );
    return text !== '' && (
        <DraftRow
            onDiscard={() => runAction(async () => updateDraft(session, conversationId, EMPTY_DRAFT))}
            testID='read_only_draft'
            trailingButton={copyButton}
        >
            <View style={styles.texts}>
                <Text
                    color='errorForeground'
                    variant='footnote'
                >
                    {intl.formatMessage(CHAT_LABELS.draft)}
                </Text>
                <Text
                    numberOfLines={3}
                    variant='subhead'
                >
                    {text}
                </Text>
            </View>
        </DraftRow>
    );
}
