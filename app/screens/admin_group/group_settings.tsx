import {useNavigation} from '@react-navigation/native';
import {defineMessage, useIntl} from 'react-intl';
import {StyleSheet, View} from 'react-native';

import {setGroupArchived} from '@actions/remote/admin_groups';
import {Card} from '@components/card';
import {GroupAvatar} from '@components/group_avatar';
import {ListRow} from '@components/list_row';
import {SUMMARY_IMAGE_SIZE, SummaryHeading} from '@components/summary_heading';
import {Tag} from '@components/tag';
import {GUTTER, SPACING} from '@constants/layout';
import {useDateFormatter} from '@context/locale';
import {useSession} from '@context/session';
import {useActionRunner} from '@hooks/use_action_runner';
import {ADMIN_LABELS} from '@i18n/admin_labels';
import {CHAT_LABELS} from '@i18n/chat_labels';

import type {Navigation} from '@constants/routes';
import type {GroupSummary} from '@lanyard/protocol';
import type {ReactNode} from 'react';

type Props = {
    group: GroupSummary;
    onRename: () => void;
};

const MESSAGES = {
    lastActivity: defineMessage<{date: string}>({id: 'admin.group.last_activity', defaultMessage: 'Last active {date}'}),
    privacy: defineMessage({id: 'admin.group.privacy', defaultMessage: 'Admins can read a group only as members. If you add yourself, the group is told and the audit log records it.'}),
    readOnly: defineMessage({id: 'admin.group.read_only', defaultMessage: 'This group is read-only. Restore it to rename it or add members.'}),
    archive: defineMessage({id: 'admin.group.archive', defaultMessage: 'Archive group'}),
    archiveTitle: defineMessage<{name: string}>({id: 'admin.group.archive.title', defaultMessage: 'Archive “{name}”?'}),
    archiveMessage: defineMessage({id: 'admin.group.archive.message', defaultMessage: 'Its members can still read it, but nobody can send messages until you restore it.'}),
    archiveConfirm: defineMessage({id: 'admin.group.archive.confirm', defaultMessage: 'Archive'}),
    restore: defineMessage({id: 'admin.group.restore', defaultMessage: 'Restore group'}),
};

const styles = StyleSheet.create({
    settings: {gap: SPACING.lg, padding: GUTTER},
});

export function GroupSettings({group, onRename}: Props): ReactNode {
    const intl = useIntl();
    const session = useSession();
    const navigation = useNavigation<Navigation>();
    const runWithToast = useActionRunner();
    const {formatDate} = useDateFormatter();
    const summaryParts = [
        intl.formatMessage(CHAT_LABELS.memberCount, {count: group.memberIds.length}),
        intl.formatMessage(MESSAGES.lastActivity, {date: formatDate(group.lastMessageAt)}),
    ];

    function confirmArchiving(): Promise<boolean> {
        return runWithToast(() => setGroupArchived(session, group.id, true), {
            confirmation: {
                title: intl.formatMessage(MESSAGES.archiveTitle, {name: group.name}),
                message: intl.formatMessage(MESSAGES.archiveMessage),
                confirmLabel: intl.formatMessage(MESSAGES.archiveConfirm),
                isDestructive: true,
            },
        });
    }

    const avatar = (
        <GroupAvatar
            group={group}
            size={SUMMARY_IMAGE_SIZE}
        />
    );
    return (
        <View style={styles.settings}>
            <SummaryHeading
                body={summaryParts.join(' · ')}
                image={avatar}
                title={group.name}
            >
                {group.archived && <Tag label={intl.formatMessage(ADMIN_LABELS.archived)}/>}
            </SummaryHeading>
            {group.archived ? (
                <Card footer={intl.formatMessage(MESSAGES.readOnly)}>
                    <ListRow
                        icon='archive-arrow-up-outline'
                        label={intl.formatMessage(MESSAGES.restore)}
                        onPress={() => runWithToast(() => setGroupArchived(session, group.id, false))}
                    />
                </Card>
            ) : (
                <Card footer={group.memberIds.includes(session.userId) ? undefined : intl.formatMessage(MESSAGES.privacy)}>
                    <ListRow
                        icon='pencil-outline'
                        label={intl.formatMessage(CHAT_LABELS.renameGroup)}
                        onPress={onRename}
                    />
                    <ListRow
                        accessory='chevron'
                        icon='account-plus-outline'
                        label={intl.formatMessage(CHAT_LABELS.addMembers)}
                        onPress={() => navigation.navigate('AdminGroupAddMembers', {conversationId: group.id, memberIds: group.memberIds})}
                        testID='admin_group.add_members'
                    />
                    <ListRow
                        icon='archive-outline'
                        isDestructive={true}
                        label={intl.formatMessage(MESSAGES.archive)}
                        onPress={confirmArchiving}
                    />
                </Card>
            )}
        </View>
    );
}
