import {useShallow} from 'zustand/react/shallow';

import {MAX_AVATAR_TILE_COUNT} from '@constants/layout';
import {useAvatarUri} from '@hooks/use_avatar_uri';
import {useSessionSelector} from '@hooks/use_session_selector';

import {InitialsAvatar} from './initials_avatar';
import {MemberTilesAvatar} from './member_tiles_avatar';

import type {Conversation} from '@lanyard/protocol';
import type {ReactNode} from 'react';

type Props = {
    group: Pick<Conversation, 'id' | 'name' | 'avatarKey' | 'memberIds'>;
    size?: number;
};

export function GroupAvatar({group, size}: Props): ReactNode {
    const imageUri = useAvatarUri(group.avatarKey);
    const members = useSessionSelector(useShallow((state) => group.memberIds.slice(0, MAX_AVATAR_TILE_COUNT).flatMap((userId) => state.users[userId] ?? [])));

    if (!imageUri) {
        return (
            <MemberTilesAvatar
                members={members}
                size={size}
            />
        );
    }
    return (
        <InitialsAvatar
            id={group.id}
            imageUri={imageUri}
            name={group.name}
            shape='square'
            size={size}
        />
    );
}
