import {useNavigation} from '@react-navigation/native';
import {useIntl} from 'react-intl';

import {AvatarGrid, type AvatarGridAction} from '@components/avatar_grid';
import {Card} from '@components/card';
import {ListRow} from '@components/list_row';
import {useSessionSelector} from '@hooks/use_session_selector';
import {LABELS} from '@i18n/labels';
import {selectCanManageGroup} from '@selectors/conversations';

import type {Navigation} from '@constants/routes';
import type {Conversation} from '@lanyard/protocol';
import type {ReactNode} from 'react';

type Props = {
    group: Conversation;
};

export function MembersCard({group}: Props): ReactNode {
    const {id: conversationId, archived, memberIds} = group;
    const intl = useIntl();
    const navigation = useNavigation<Navigation>();
    const canManage = useSessionSelector((state) => selectCanManageGroup(state, conversationId));

    const actions: AvatarGridAction[] = [];
    if (canManage && !archived) {
        actions.push({
            icon: 'plus',
            label: intl.formatMessage(LABELS.add),
            onPress: () => navigation.navigate('AddMembers', {conversationId}),
            testID: 'chat_info.add_members',
        });
    }
    if (canManage && memberIds.length > 1) {
        actions.push({
            icon: 'minus',
            label: intl.formatMessage(LABELS.remove),
            onPress: () => navigation.navigate('GroupMembers', {conversationId, isRemoving: true}),
            testID: 'chat_info.remove_members',
        });
    }

    return (
        <Card>
            <AvatarGrid
                actions={actions}
                maxRowCount={2}
                onOpenUser={(userId) => navigation.navigate('Profile', {userId})}
                userIds={memberIds}
            />
            <ListRow
                accessory='chevron'
                label={intl.formatMessage({id: 'chat_info.all_members', defaultMessage: 'All members'})}
                onPress={() => navigation.navigate('GroupMembers', {conversationId})}
                testID='chat_info.all_members'
                value={intl.formatNumber(memberIds.length)}
            />
        </Card>
    );
}
