import {useIntl} from 'react-intl';

import {AddMembersForm} from '@components/add_members_form';
import {LeftChatScreen} from '@components/left_chat_screen';
import {useCloseScreen} from '@hooks/use_close_screen';
import {useSessionSelector} from '@hooks/use_session_selector';
import {CHAT_LABELS} from '@i18n/chat_labels';
import {selectJoinedConversation} from '@selectors/conversations';

import type {ScreenProps} from '@constants/routes';
import type {ReactNode} from 'react';

export function AddMembersScreen({navigation, route}: ScreenProps<'AddMembers'>): ReactNode {
    const intl = useIntl();
    const closeScreen = useCloseScreen();
    const group = useSessionSelector((state) => selectJoinedConversation(state, route.params.conversationId));

    if (!group) {
        return <LeftChatScreen title={intl.formatMessage(CHAT_LABELS.addMembersTitle)}/>;
    }
    return (
        <AddMembersForm
            conversationId={group.id}
            memberIds={group.memberIds}
            onAdded={closeScreen}
            onBack={navigation.goBack}
            testID='add_members.screen'
        />
    );
}
