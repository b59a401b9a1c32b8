import difference from 'lodash/difference';
import {useState, type ReactNode} from 'react';
import {useIntl} from 'react-intl';

import {addGroupMembers} from '@actions/remote/groups';
import {useSession} from '@context/session';
import {useActionRunner} from '@hooks/use_action_runner';
import {CHAT_LABELS} from '@i18n/chat_labels';
import {LABELS} from '@i18n/labels';

import {HeaderButton} from './header';
import {MemberPicker} from './member_picker';

type Props = {
    conversationId: string;
    memberIds: readonly string[];
    onAdded: () => unknown;
    onBack: () => void;
    testID: string;
};

/** A whole screen that picks people and adds them to a group. */
export function AddMembersForm({conversationId, memberIds, onAdded, onBack, testID}: Props): ReactNode {
    const intl = useIntl();
    const session = useSession();
    const runWithToast = useActionRunner();
    const [selectedUserIds, setSelectedUserIds] = useState<string[]>([]);

    // Someone else can add a selected user while this form is open.
    const newUserIds = difference(selectedUserIds, memberIds);

    async function addSelectedUsers(): Promise<void> {
        if (await runWithToast(() => addGroupMembers(session, conversationId, newUserIds))) {
            await onAdded();
        }
    }

    const addButton = (
        <HeaderButton
            isDisabled={newUserIds.length === 0}
            label={intl.formatMessage(LABELS.add)}
            onPress={addSelectedUsers}
            testID='add_members.submit'
        />
    );
    return (
        <MemberPicker
            memberIds={memberIds}
            onBack={onBack}
            onChange={setSelectedUserIds}
            selectedUserIds={newUserIds}
            submitButton={addButton}
            testID={testID}
            title={intl.formatMessage(CHAT_LABELS.addMembersTitle)}
        />
    );
}
