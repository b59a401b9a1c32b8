import {useNavigation} from '@react-navigation/native';
import {useIntl} from 'react-intl';

import {leaveGroup} from '@actions/remote/groups';
import {Card} from '@components/card';
import {ListRow} from '@components/list_row';
import {useSession} from '@context/session';
import {useActionRunner} from '@hooks/use_action_runner';
import {useSessionSelector} from '@hooks/use_session_selector';
import {formatUserName} from '@i18n/names';

import type {Navigation} from '@constants/routes';
import type {Conversation} from '@lanyard/protocol';
import type {ReactNode} from 'react';

type Props = {
    group: Conversation;
};

export function LeaveGroupCard({group}: Props): ReactNode {
    const intl = useIntl();
    const navigation = useNavigation<Navigation>();
    const session = useSession();
    const runWithToast = useActionRunner();

    // `memberIds` is in join order, and the longest-standing member succeeds the owner.
    const successorId = group.ownerId === session.userId ? group.memberIds.find((memberId) => memberId !== session.userId) : undefined;
    const successorName = useSessionSelector((state) => successorId && formatUserName(intl, state, successorId));

    function formatWarning(): string {
        if (successorName) {
            return intl.formatMessage({id: 'chat_info.leave.owner_warning', defaultMessage: 'You will no longer see this group or its messages. {name} becomes the owner.'}, {name: successorName});
        }
        return intl.formatMessage({id: 'chat_info.leave.member_warning', defaultMessage: 'You will no longer see this group or its messages.'});
    }

    async function confirmLeave(): Promise<void> {
        const confirmation = {
            title: intl.formatMessage({id: 'chat_info.leave.title', defaultMessage: 'Leave “{group}”?'}, {group: group.name}),
            message: formatWarning(),
            confirmLabel: intl.formatMessage({id: 'chat_info.leave.confirm', defaultMessage: 'Leave'}),
            isDestructive: true,
        };
        const hasLeft = await runWithToast(() => leaveGroup(session, group.id), {confirmation});
        if (hasLeft && navigation.isFocused()) {
            navigation.popTo('Home', {screen: 'Chats'});
        }
    }

    return (
        <Card>
            <ListRow
                isDestructive={true}
                label={intl.formatMessage({id: 'chat_info.leave.label', defaultMessage: 'Leave group'})}
                onPress={confirmLeave}
                testID='chat_info.leave'
            />
        </Card>
    );
}
