import {useIsFocused} from '@react-navigation/native';
import {defineMessage, useIntl} from 'react-intl';
import {StyleSheet, View} from 'react-native';
import {useShallow} from 'zustand/react/shallow';

import {forwardMessage, type ForwardTarget} from '@actions/remote/forward';
import {FooterBar} from '@components/footer_bar';
import {IconButton} from '@components/icon_button';
import {Text} from '@components/text';
import {SPACING} from '@constants/layout';
import {useSession} from '@context/session';
import {useActionRunner} from '@hooks/use_action_runner';
import {useCloseScreen} from '@hooks/use_close_screen';
import {useSessionSelector} from '@hooks/use_session_selector';
import {LABELS} from '@i18n/labels';
import {formatMessageSummary} from '@i18n/message_preview';
import {formatUserName} from '@i18n/names';
import {selectMessage} from '@selectors/messages';
import {selectDisplayedMessage} from '@selectors/translations';

import type {Message} from '@lanyard/protocol';
import type {ReactNode} from 'react';

type Props = {
    message: Message;
    targets: ForwardTarget[];
};

const MESSAGES = {
    noTargets: defineMessage({id: 'forward_message.no_targets', defaultMessage: 'Choose who gets this message'}),
    sending: defineMessage<{count: number}>({id: 'forward_message.sending', defaultMessage: 'Forwarding to {count, plural, one {# chat} other {# chats}}'}),
    queued: defineMessage({id: 'forward_message.queued', defaultMessage: 'It will be forwarded when you’re back online'}),
};

const styles = StyleSheet.create({
    content: {alignItems: 'center', flexDirection: 'row', gap: SPACING.md},
    summary: {flex: 1, gap: 2},
});

/** Shows what will be forwarded and to whom, beside the Send button. */
export function SendBar({message, targets}: Props): ReactNode {
    const intl = useIntl();
    const session = useSession();
    const runWithToast = useActionRunner();
    const closeScreen = useCloseScreen();
    const isOnline = useSessionSelector((state) => state.isOnline);

    // The preview can be a translation, but the original text is forwarded, so that each reader gets their own.
    const preview = useSessionSelector((state) => {
        const currentMessage = selectMessage(state, message.conversationId, message.id) ?? message;
        return formatMessageSummary(intl, state, selectDisplayedMessage(state, currentMessage));
    });
    const targetNames = useSessionSelector(useShallow((state) => (
        targets.map(({type, id}) => (type === 'group' ? state.conversations[id]?.name ?? '' : formatUserName(intl, state, id)))
    )));

    // The screen takes presses while it slides out, and a second press would forward the message again.
    const canSend = useIsFocused() && targets.length > 0;

    async function sendMessage(): Promise<void> {
        const successText = isOnline ? intl.formatMessage(MESSAGES.sending, {count: targets.length}) : intl.formatMessage(MESSAGES.queued);
        if (await runWithToast(() => forwardMessage(session, message, targets), {successText})) {
            closeScreen();
        }
    }

    return (
        <FooterBar>
            <View style={styles.content}>
                <View style={styles.summary}>
                    <Text
                        isBold={true}
                        numberOfLines={3}
                        variant='subhead'
                    >
                        {targets.length === 0 ? intl.formatMessage(MESSAGES.noTargets) : intl.formatList(targetNames)}
                    </Text>
                    <Text
                        color='secondaryForeground'
                        numberOfLines={1}
                        variant='subhead'
                    >
                        {preview}
                    </Text>
                </View>
                <IconButton
                    icon='send'
                    isDisabled={!canSend}
                    label={intl.formatMessage(LABELS.send)}
                    onPress={sendMessage}
                    testID='forward_message.send'
                    variant='primary'
                />
            </View>
        </FooterBar>
    );
}
