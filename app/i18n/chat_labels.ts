import {defineMessage} from 'react-intl';

/** Text about chats and groups that several screens show. */
export const CHAT_LABELS = {
    addMembers: defineMessage({id: 'chat.add_members', defaultMessage: 'Add members'}),
    addMembersTitle: defineMessage({id: 'chat.add_members_title', defaultMessage: 'Add members'}),
    draft: defineMessage({id: 'chats.preview.draft', defaultMessage: 'Draft'}),
    groupName: defineMessage({id: 'chat.group_name', defaultMessage: 'Group name'}),
    memberCount: defineMessage<{count: number}>({id: 'chat.member_count', defaultMessage: '{count, plural, one {# member} other {# members}}'}),
    mute: defineMessage({id: 'chat.mute', defaultMessage: 'Mute'}),
    newChat: defineMessage({id: 'chat.new_chat', defaultMessage: 'New chat'}),
    newGroup: defineMessage({id: 'chat.new_group', defaultMessage: 'New group'}),
    owner: defineMessage({id: 'chat.owner', defaultMessage: 'Owner'}),
    pin: defineMessage({id: 'chat.pin', defaultMessage: 'Pin to top'}),
    removeMember: defineMessage<{name: string}>({id: 'chat.remove_member', defaultMessage: 'Remove {name}'}),
    renameGroup: defineMessage({id: 'chat.rename_group', defaultMessage: 'Rename group'}),
    selectedCount: defineMessage<{count: number}>({id: 'chat.selected_count', defaultMessage: '{count, plural, one {# selected} other {# selected}}'}),
    untilUnmuted: defineMessage({id: 'chat.until_unmuted', defaultMessage: 'Until I turn it back on'}),
};
