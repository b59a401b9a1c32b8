import {useNavigation} from '@react-navigation/native';
import {useIntl} from 'react-intl';

import {createTemporaryPassword, deleteUserAccount, resetUserPassword, revokeUserSessions, setAccountStatus} from '@actions/remote/admin_users';
import {Card} from '@components/card';
import {ListRow} from '@components/list_row';
import {useSession} from '@context/session';
import {useActionRunner} from '@hooks/use_action_runner';
import {useCloseScreen} from '@hooks/use_close_screen';

import {ACCOUNT_ACTIONS, type AccountAction} from './account_action_definitions';

import type {ActionResult} from '@actions/action_result';
import type {Navigation} from '@constants/routes';
import type {User} from '@lanyard/protocol';
import type {ReactNode} from 'react';

type Props = {
    user: User;
};

export function AccountActions({user: {id: userId, displayName, email, status}}: Props): ReactNode {
    const intl = useIntl();
    const session = useSession();
    const navigation = useNavigation<Navigation>();
    const runWithToast = useActionRunner();
    const closeScreen = useCloseScreen();

    async function resetPassword(): Promise<ActionResult<unknown>> {
        const temporaryPassword = createTemporaryPassword();
        const result = await resetUserPassword(session, userId, temporaryPassword);
        if (!result.error) {
            navigation.navigate('AdminTemporaryPassword', {displayName, email, temporaryPassword, isNewAccount: false});
        }
        return result;
    }

    async function deleteAccount(): Promise<ActionResult<unknown>> {
        const result = await deleteUserAccount(session, userId);
        if (!result.error) {
            closeScreen();
        }
        return result;
    }

    function renderRow({icon, isDestructive, messages}: AccountAction, action: () => Promise<ActionResult<unknown>>): ReactNode {
        const confirmation = {
            title: intl.formatMessage(messages.title, {name: displayName}),
            message: intl.formatMessage(messages.effect),
            confirmLabel: intl.formatMessage(messages.confirm),
            isDestructive,
        };
        return (
            <ListRow
                icon={icon}
                isDestructive={isDestructive}
                label={intl.formatMessage(messages.label)}
                onPress={() => runWithToast(action, {confirmation, successText: messages.success && intl.formatMessage(messages.success)})}
                testID={messages.label.id}
            />
        );
    }

    if (userId === session.userId) {
        return (
            <Card footer={intl.formatMessage({id: 'admin.user.own_account', defaultMessage: 'This is your account. Only another admin can suspend or delete it. Change your password in Settings.'})}>
                {renderRow(ACCOUNT_ACTIONS.revokeOwnSessions, () => revokeUserSessions(session, userId))}
            </Card>
        );
    }
    return (
        <>
            <Card>
                {renderRow(ACCOUNT_ACTIONS.resetPassword, resetPassword)}
                {status === 'active' && renderRow(ACCOUNT_ACTIONS.revokeSessions, () => revokeUserSessions(session, userId))}
                {status === 'suspended' && renderRow(ACCOUNT_ACTIONS.reactivate, () => setAccountStatus(session, userId, 'active'))}
            </Card>
            <Card>
                {status === 'active' && renderRow(ACCOUNT_ACTIONS.suspend, () => setAccountStatus(session, userId, 'suspended'))}
                {renderRow(ACCOUNT_ACTIONS.delete, deleteAccount)}
            </Card>
        </>
    );
}
