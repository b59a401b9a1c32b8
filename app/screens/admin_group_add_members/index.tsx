import {reloadGroupSummary} from '@actions/remote/admin_groups';
import {AddMembersForm} from '@components/add_members_form';
import {useSession} from '@context/session';
import {useActionRunner} from '@hooks/use_action_runner';
import {useCloseScreen} from '@hooks/use_close_screen';

import type {ScreenProps} from '@constants/routes';
import type {ReactNode} from 'react';

export function AdminGroupAddMembersScreen({navigation, route}: ScreenProps<'AdminGroupAddMembers'>): ReactNode {
    const {conversationId, memberIds} = route.params;
    const session = useSession();
    const runWithToast = useActionRunner();
    const closeScreen = useCloseScreen();

    async function showUpdatedGroup(): Promise<void> {
        await runWithToast(() => reloadGroupSummary(session, conversationId));
        closeScreen();
    }

    return (
        <AddMembersForm
            conversationId={conversationId}
            memberIds={memberIds}
            onAdded={showUpdatedGroup}
            onBack={navigation.goBack}
            testID='admin_group_add_members.screen'
        />
    );
}
