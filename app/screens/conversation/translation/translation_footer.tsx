import {defineMessages, useIntl, type MessageDescriptor} from 'react-intl';
import {StyleSheet, View} from 'react-native';

import {showOriginalMessage, translateMessage} from '@actions/remote/translations';
import {Icon} from '@components/icon';
import {Text} from '@components/text';
import {Touchable} from '@components/touchable';
import {MIN_TOUCH_TARGET_SIZE, SPACING} from '@constants/layout';
import {TYPOGRAPHY} from '@constants/typography';
import {useSession} from '@context/session';
import {useSessionSelector} from '@hooks/use_session_selector';
import {defineStyles, useStyles} from '@hooks/use_styles';
import {useToast} from '@hooks/use_toast';
import {TRANSLATION_ERROR_MESSAGES} from '@i18n/errors/translation';
import {LABELS} from '@i18n/labels';
import {LANGUAGE_LABELS} from '@i18n/language_labels';
import {selectTranslation, selectTranslationStatus} from '@selectors/translations';

import type {Message} from '@lanyard/protocol';
import type {ReactNode} from 'react';

type Props = {
    message: Message;

    /** Drawn at the trailing edge: the message's time. */
    children?: ReactNode;
};

type FooterContent = {description: MessageDescriptor; actionLabel: MessageDescriptor | null};

/** The no-break space stops a wrapped line from starting with the dot. */
const SEPARATOR = '\u00a0· ';
const HIT_SLOP = (MIN_TOUCH_TARGET_SIZE - TYPOGRAPHY.footnote.lineHeight) / 2;

const MESSAGES = defineMessages({
    pending: {id: 'translation_footer.pending', defaultMessage: 'Translating…'},
    unchanged: {id: 'translation_footer.unchanged', defaultMessage: 'No translation needed'},
    translated: {id: 'translation_footer.translated', defaultMessage: 'Translated'},
    original: {id: 'translation_footer.original', defaultMessage: 'Original'},
    showOriginal: {id: 'translation_footer.show_original', defaultMessage: 'Show original'},
    showTranslation: {id: 'translation_footer.show_translation', defaultMessage: 'Show translation'},
});

const createStyles = defineStyles((theme) => ({
    footer: {
        alignItems: 'flex-end',
        borderTopColor: theme.incomingBubbleBorder,
        borderTopWidth: StyleSheet.hairlineWidth,
        flexDirection: 'row',
        gap: SPACING.md,
        justifyContent: 'space-between',
        marginTop: SPACING.xs,
        paddingTop: SPACING.xs,
    },
    button: {alignItems: 'center', flexDirection: 'row', flexShrink: 1, gap: SPACING.xs},
    label: {flexShrink: 1},
}));

export function TranslationFooter({message, children}: Props): ReactNode {
    const intl = useIntl();
    const session = useSession();
    const toast = useToast();
    const styles = useStyles(createStyles);
    const status = useSessionSelector((state) => selectTranslationStatus(state, message));
    const detectedLanguage = useSessionSelector((state) => selectTranslation(state, message.conversationId, message)?.detectedLanguage);

    if (status === 'none') {
        return null;
    }

    const {description, actionLabel}: FooterContent = {
        pending: {description: MESSAGES.pending, actionLabel: null},
        unchanged: {description: MESSAGES.unchanged, actionLabel: null},
        failed: {description: TRANSLATION_ERROR_MESSAGES.translation_unavailable, actionLabel: LABELS.retry},
        translated: {description: detectedLanguage ? LANGUAGE_LABELS[detectedLanguage] : MESSAGES.translated, actionLabel: MESSAGES.showOriginal},
        original: {description: MESSAGES.original, actionLabel: MESSAGES.showTranslation},
    }[status];

    function handlePress(): void {
        if (status === 'translated') {
            showOriginalMessage(session, message);
        } else if (status === 'failed' && !session.store.getState().isOnline) {
            toast.showError('offline');
        } else {
            translateMessage(session, message);
        }
    }

    return (
        <View style={styles.footer}>
            <Touchable
                disabled={!actionLabel}
                hitSlop={HIT_SLOP}
                onPress={handlePress}
                style={styles.button}
                testID={`translation_footer.${message.id}`}
            >
                <Icon
                    name={status === 'failed' ? 'alert-circle-outline' : 'translate'}
                    size={14}
                />
                <Text
                    color='secondaryForeground'
                    style={styles.label}
                    variant='footnote'
                >
                    <Text
                        color='secondaryForeground'
                        variant='footnote'
                    >
                        {intl.formatMessage(description)}
                    </Text>
                    {actionLabel && SEPARATOR}
                    {actionLabel && (
                        <Text
                            color='link'
                            isBold={true}
                            variant='footnote'
                        >
                            {intl.formatMessage(actionLabel)}
                        </Text>
                    )}
                </Text>
            </Touchable>
            {children}
        </View>
    );
}
