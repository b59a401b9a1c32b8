import {useIntl} from 'react-intl';
import {StyleSheet, View} from 'react-native';

import {IconButton} from '@components/icon_button';
import {RADII, SPACING} from '@constants/layout';
import {useActionRunner} from '@hooks/use_action_runner';
import {defineStyles, useStyles} from '@hooks/use_styles';
import {LABELS} from '@i18n/labels';

import type {ActionResult} from '@actions/action_result';
import type {ReactNode} from 'react';

type Props = {
    children: ReactNode;
    onDiscard: () => Promise<ActionResult>;
    testID: string;
    trailingButton: ReactNode;
};

const createStyles = defineStyles((theme) => ({
    row: {
        alignItems: 'center',
        backgroundColor: theme.incomingBubble,
        borderColor: theme.incomingBubbleBorder,
        borderRadius: RADII.card,
        borderWidth: StyleSheet.hairlineWidth,
        flexDirection: 'row',
        marginHorizontal: SPACING.sm,
        marginTop: SPACING.sm,
        padding: SPACING.sm,
    },
}));

/** Unsent content with a Discard button, which asks for confirmation before it calls `onDiscard`. */
export function DraftRow({children, onDiscard, testID, trailingButton}: Props): ReactNode {
    const intl = useIntl();
    const styles = useStyles(createStyles);
    const runWithToast = useActionRunner();

    function confirmDiscard(): void {
        const confirmation = {
            title: intl.formatMessage({id: 'draft_attachment.discard_title', defaultMessage: 'Discard without sending?'}),
            message: intl.formatMessage({id: 'draft_attachment.discard_message', defaultMessage: 'Lanyard will delete its copy, and you can’t undo that.'}),
            confirmLabel: intl.formatMessage(LABELS.discard),
            isDestructive: true,
        };
        void runWithToast(onDiscard, {confirmation});
    }

    return (
        <View
            style={styles.row}
            testID={testID}
        >
            {children}
            <IconButton
                icon='trash-can-outline'
                label={intl.formatMessage(LABELS.discard)}
                onPress={confirmDiscard}
                testID={`${testID}.discard`}
            />
            {trailingButton}
        </View>
    );
}
