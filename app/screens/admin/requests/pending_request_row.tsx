import {rejectionReasonSchema, type DeletionRequest} from '@lanyard/protocol';
import {defineMessage, useIntl} from 'react-intl';
import {StyleSheet, View} from 'react-native';

import {approveDeletionRequest, rejectDeletionRequest} from '@actions/remote/deletion_requests';
import {Button} from '@components/button';
import {ListRow} from '@components/list_row';
import {UserAvatar} from '@components/user_avatar';
import {GUTTER, ROW_AVATAR_SIZE, SPACING} from '@constants/layout';
import {useTextPrompt} from '@context/dialog';
import {useDateFormatter} from '@context/locale';
import {useSession} from '@context/session';
import {useActionRunner} from '@hooks/use_action_runner';
import {useSessionSelector} from '@hooks/use_session_selector';
import {defineStyles, useStyles} from '@hooks/use_styles';
import {formatUserName} from '@i18n/names';

import type {ReactNode} from 'react';

type Props = {
    request: DeletionRequest;
};

const MESSAGES = {
    requestedAt: defineMessage<{date: string}>({id: 'admin.request.requested_at', defaultMessage: 'Requested {date}'}),
    ownRequest: defineMessage({id: 'admin.request.own', defaultMessage: 'Only another admin can approve your request'}),
    approve: defineMessage({id: 'admin.request.approve', defaultMessage: 'Approve'}),
    approveTitle: defineMessage<{name: string}>({id: 'admin.request.approve.title', defaultMessage: 'Erase the data of {name}?'}),
    approveMessage: defineMessage({id: 'admin.request.approve.message', defaultMessage: 'Their account is deleted now, and everything they sent is erased from every chat. This can’t be undone.'}),
    approveConfirm: defineMessage({id: 'admin.request.approve.confirm', defaultMessage: 'Erase'}),
    approved: defineMessage({id: 'admin.request.approve.success', defaultMessage: 'Request approved'}),
    reject: defineMessage({id: 'admin.request.reject', defaultMessage: 'Reject'}),
    rejectTitle: defineMessage({id: 'admin.request.reject.title', defaultMessage: 'Reject this request?'}),
    rejectMessage: defineMessage<{name: string}>({id: 'admin.request.reject.message', defaultMessage: '{name} sees your reason and can ask again.'}),
    rejectionReason: defineMessage({id: 'admin.request.reject.reason', defaultMessage: 'Reason'}),
};

const createStyles = defineStyles((theme) => ({
    buttons: {
        borderBottomColor: theme.divider,
        borderBottomWidth: StyleSheet.hairlineWidth,
        flexDirection: 'row',
        flexWrap: 'wrap',
        gap: SPACING.sm,
        marginLeft: GUTTER + ROW_AVATAR_SIZE + SPACING.md,
        paddingBottom: SPACING.md,
        paddingRight: GUTTER,
    },
    button: {flexGrow: 1, maxWidth: '100%', paddingHorizontal: SPACING.md},
}));

export function PendingRequestRow({request: {userId, createdAt}}: Props): ReactNode {
    const intl = useIntl();
    const styles = useStyles(createStyles);
    const session = useSession();
    const runWithToast = useActionRunner();
    const promptForText = useTextPrompt();
    const {formatDate} = useDateFormatter();
    const name = useSessionSelector((state) => formatUserName(intl, state, userId));
    const email = useSessionSelector((state) => state.users[userId]?.email);
    const isOwnRequest = userId === session.userId;
    const detailLines = [isOwnRequest ? intl.formatMessage(MESSAGES.ownRequest) : email, intl.formatMessage(MESSAGES.requestedAt, {date: formatDate(createdAt)})];

    function confirmApproval(): Promise<boolean> {
        return runWithToast(() => approveDeletionRequest(session, userId), {
            confirmation: {
                title: intl.formatMessage(MESSAGES.approveTitle, {name}),
                message: intl.formatMessage(MESSAGES.approveMessage),
                confirmLabel: intl.formatMessage(MESSAGES.approveConfirm),
                isDestructive: true,
            },
            successText: intl.formatMessage(MESSAGES.approved),
        });
    }

    function promptForRejection(): void {
        promptForText({
            title: intl.formatMessage(MESSAGES.rejectTitle),
            message: intl.formatMessage(MESSAGES.rejectMessage, {name}),
            label: intl.formatMessage(MESSAGES.rejectionReason),
            schema: rejectionReasonSchema,
            submitLabel: intl.formatMessage(MESSAGES.reject),
            onSubmit: async (rejectionReason) => (await rejectDeletionRequest(session, userId, rejectionReason)).error,
        });
    }

    return (
        <View>
            <ListRow
                detail={detailLines.filter(Boolean).join('\n')}
                hasDivider={false}
                label={name}
                leading={<UserAvatar userId={userId}/>}
            />
            <View style={styles.buttons}>
                <Button
                    label={intl.formatMessage(MESSAGES.reject)}
                    onPress={promptForRejection}
                    style={styles.button}
                    testID='admin.request.reject'
                    variant='secondary'
                />
                {!isOwnRequest && (
                    <Button
                        label={intl.formatMessage(MESSAGES.approve)}
                        onPress={confirmApproval}
                        style={styles.button}
                        testID='admin.request.approve'
                    />
                )}
            </View>
        </View>
    );
}
