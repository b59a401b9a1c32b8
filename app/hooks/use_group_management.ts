import {groupNameSchema, type Conversation, type User} from '@lanyard/protocol';
import {useIntl} from 'react-intl';

import {removeGroupMember, updateGroup} from '@actions/remote/groups';
import {useTextPrompt} from '@context/dialog';
import {useSession} from '@context/session';
import {CHAT_LABELS} from '@i18n/chat_labels';
import {LABELS} from '@i18n/labels';

import {useActionRunner} from './use_action_runner';

type GroupManagement = {
    promptForName: () => void;
    confirmRemoval: (user: User) => Promise<void>;
};

/** Returns the dialogs that rename `group` and remove a member. `onChanged` runs after the server has accepted a change. */
export function useGroupManagement(group: Pick<Conversation, 'id' | 'name'>, onChanged?: () => unknown): GroupManagement {
    const intl = useIntl();
    const session = useSession();
    const promptForText = useTextPrompt();
    const runWithToast = useActionRunner();

    function promptForName(): void {
        promptForText({
            title: intl.formatMessage(CHAT_LABELS.renameGroup),
            label: intl.formatMessage(CHAT_LABELS.groupName),
            initialValue: group.name ?? '',
            schema: groupNameSchema,
            async onSubmit(name) {
                const {error} = await updateGroup(session, {conversationId: group.id, name});
                if (!error) {
                    await onChanged?.();
                }
                return error;
            },
        });
    }

    async function confirmRemoval(user: User): Promise<void> {
        const confirmation = {
            title: intl.formatMessage({id: 'group_management.remove.title', defaultMessage: 'Remove {name}?'}, {name: user.displayName}),
            message: intl.formatMessage({id: 'group_management.remove.message', defaultMessage: 'They will no longer see “{group}” or its messages.'}, {group: group.name}),
            confirmLabel: intl.formatMessage(LABELS.remove),
            isDestructive: true,
        };
        if (await runWithToast(() => removeGroupMember(session, group.id, user.id), {confirmation})) {
            await onChanged?.();
        }
    }

    return {promptForName, confirmRemoval};
}
