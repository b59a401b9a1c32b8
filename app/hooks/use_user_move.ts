import {useIntl} from 'react-intl';

import {moveUsers} from '@actions/remote/admin_users';
import {useSession} from '@context/session';
import {DIRECTORY_LABELS} from '@i18n/directory';
import {selectDepartmentName} from '@selectors/departments';

import {useActionRunner} from './use_action_runner';
import {useCloseScreen} from './use_close_screen';

/** Returns a function that asks for confirmation, moves `userIds` to `departmentId`, and then closes the route. */
export function useUserMove(): (userIds: string[], departmentId: string | null) => Promise<void> {
    const intl = useIntl();
    const session = useSession();
    const runWithToast = useActionRunner();
    const closeScreen = useCloseScreen();

    return async (userIds, departmentId) => {
        const values = {count: userIds.length, name: selectDepartmentName(session.store.getState(), departmentId) ?? intl.formatMessage(DIRECTORY_LABELS.noDepartment)};
        const isMoved = await runWithToast(() => moveUsers(session, userIds, departmentId), {
            confirmation: {
                title: intl.formatMessage({id: 'user_move.title', defaultMessage: 'Move {count, plural, one {# person} other {# people}}?'}, values),
                message: intl.formatMessage({id: 'user_move.message', defaultMessage: 'They will be listed under “{name}”. Their managers and groups stay the same.'}, values),
                confirmLabel: intl.formatMessage({id: 'user_move.confirm', defaultMessage: 'Move'}),
            },
            successText: intl.formatMessage({id: 'user_move.success', defaultMessage: '{count, plural, one {# person moved} other {# people moved}}'}, values),
        });
        if (isMoved) {
            closeScreen();
        }
    };
}
