import {useIntl} from 'react-intl';

import {Card} from '@components/card';
import {ListRow} from '@components/list_row';
import {useGroupManagement} from '@hooks/use_group_management';
import {useSessionSelector} from '@hooks/use_session_selector';
import {CHAT_LABELS} from '@i18n/chat_labels';
import {selectCanManageGroup} from '@selectors/conversations';

import {GroupPhotoRow} from './group_photo_row';

import type {Conversation} from '@lanyard/protocol';
import type {ReactNode} from 'react';

type Props = {
    group: Conversation;
};

export function GroupCard({group}: Props): ReactNode {
    const intl = useIntl();
    const isEditable = useSessionSelector((state) => selectCanManageGroup(state, group.id)) && !group.archived;
    const {promptForName} = useGroupManagement(group);

    return (
        <Card>
            <ListRow
                accessory={isEditable ? 'chevron' : undefined}
                label={intl.formatMessage(CHAT_LABELS.groupName)}
                onPress={isEditable ? promptForName : undefined}
                testID='chat_info.group_name'
                value={group.name ?? ''}
            />
            {isEditable && <GroupPhotoRow group={group}/>}
        </Card>
    );
}
