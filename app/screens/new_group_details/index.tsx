import {groupNameSchema} from '@lanyard/protocol';
import {revalidateLogic, useForm, useStore} from '@tanstack/react-form';
import {randomUUID} from 'expo-crypto';
import {useState, type ReactNode} from 'react';
import {useIntl} from 'react-intl';
import {StyleSheet, View} from 'react-native';
import * as z from 'zod/v3';
import {useShallow} from 'zustand/react/shallow';

import {createGroup} from '@actions/remote/groups';
import {AvatarEditor} from '@components/avatar_editor';
import {AvatarGrid} from '@components/avatar_grid';
import {Card} from '@components/card';
import {ErrorText} from '@components/error_text';
import {FormScrollView} from '@components/form_scroll_view';
import {FormTextField} from '@components/form_text_field';
import {GroupAvatar} from '@components/group_avatar';
import {GroupedScreen} from '@components/grouped_screen';
import {HeaderButton} from '@components/header';
import {OfflineBanner} from '@components/offline_banner';
import {SPACING} from '@constants/layout';
import {useSession} from '@context/session';
import {useChatNavigation} from '@hooks/use_chat_navigation';
import {useLeaveConfirmation} from '@hooks/use_leave_confirmation';
import {useSessionSelector} from '@hooks/use_session_selector';
import {CHAT_LABELS} from '@i18n/chat_labels';
import {formatErrorReason} from '@i18n/errors';
import {LABELS} from '@i18n/labels';
import {isUserActive} from '@selectors/users';

import type {ErrorReason} from '@constants/error_reasons';
import type {ScreenProps} from '@constants/routes';

const formSchema = z.object({name: groupNameSchema});

const styles = StyleSheet.create({
    photo: {alignItems: 'center', paddingTop: SPACING.sm},
});

export function NewGroupDetailsScreen({navigation, route}: ScreenProps<'NewGroupDetails'>): ReactNode {
    const intl = useIntl();
    const session = useSession();
    const {showConversation} = useChatNavigation();
    const userIds = useSessionSelector(useShallow((state) => route.params.userIds.filter((userId) => isUserActive(state.users[userId]))));
    const memberIds = [session.userId, ...userIds];
    const [avatarKey, setAvatarKey] = useState<string | null>(null);
    const [isUploadingPhoto, setIsUploadingPhoto] = useState(false);
    const [error, setError] = useState<ErrorReason>();

    // One id for all submissions of this form, so that a retry after a lost response cannot create a second group.
    const [conversationId] = useState(() => randomUUID());

    const form = useForm({
        defaultValues: {name: ''},
        validationLogic: revalidateLogic(),
        validators: {onDynamic: formSchema},
        async onSubmit({value}) {
            setError(undefined);
            const result = await createGroup(session, {...formSchema.parse(value), conversationId, userIds, avatarKey});
            if (result.error) {
                setError(result.error);
            } else {
                allowLeaving();
                showConversation(conversationId);
            }
        },
    });
    const hasName = useStore(form.store, (state) => state.values.name.trim() !== '');
    const allowLeaving = useLeaveConfirmation(hasName || avatarKey !== null, {
        title: intl.formatMessage({id: 'new_group_details.discard.title', defaultMessage: 'Discard the group’s name and photo?'}),
        message: intl.formatMessage({id: 'new_group_details.discard.message', defaultMessage: 'The group hasn’t been created yet.'}),
        confirmLabel: intl.formatMessage(LABELS.discard),
        isDestructive: true,
    });

    const createButton = (
        <HeaderButton
            isDisabled={isUploadingPhoto}
            label={intl.formatMessage(LABELS.create)}
            onPress={() => form.handleSubmit()}
            testID='new_group_details.create'
        />
    );
    return (
        <GroupedScreen
            actions={createButton}
            onBack={navigation.goBack}
            testID='new_group_details.screen'
            title={intl.formatMessage(CHAT_LABELS.newGroup)}
        >
            <OfflineBanner subject='changes'/>
            <FormScrollView>
                <View style={styles.photo}>
                    <AvatarEditor
                        hasPhoto={avatarKey !== null}
                        onChange={setAvatarKey}
                        onSavingChange={setIsUploadingPhoto}
                        type='group'
                    >
                        <GroupAvatar
                            group={{id: conversationId, name: null, avatarKey, memberIds}}
                            size={88}
                        />
                    </AvatarEditor>
                </View>
                <form.Field name='name'>
                    {(field) => (
                        <FormTextField
                            autoFocus={true}
                            enterKeyHint='done'
                            field={field}
                            label={intl.formatMessage(CHAT_LABELS.groupName)}
                            testID='new_group_details.name'
                        />
                    )}
                </form.Field>
                {error && <ErrorText text={formatErrorReason(intl, error)}/>}
                <Card title={intl.formatMessage(CHAT_LABELS.memberCount, {count: memberIds.length})}>
                    <AvatarGrid userIds={memberIds}/>
                </Card>
            </FormScrollView>
        </GroupedScreen>
    );
}
