import {useState, type ReactNode} from 'react';
import {defineMessages, useIntl} from 'react-intl';
import {ActivityIndicator, View} from 'react-native';

import {uploadAvatar, type AvatarType} from '@actions/remote/avatars';
import {DISABLED_OPACITY, RADII, SPACING} from '@constants/layout';
import {useSession} from '@context/session';
import {useTheme} from '@context/theme';
import {useActionRunner} from '@hooks/use_action_runner';
import {useMediaPicker} from '@hooks/use_media_picker';
import {defineStyles, useStyles} from '@hooks/use_styles';
import {MEDIA_LABELS} from '@i18n/media_labels';

import {ActionSheet, type ActionSheetOption} from './action_sheet';
import {Icon} from './icon';
import {Touchable} from './touchable';

import type {ActionResult} from '@actions/action_result';
import type {PickedMedia} from '@services/media/media_picker';

type Props = {
    type: AvatarType;
    hasPhoto: boolean;

    /** Assigns the key of the uploaded photo, or null to remove the photo. An error that it returns is shown. */
    onChange: (avatarKey: string | null) => Promise<ActionResult<unknown>> | void;
    onSavingChange?: (isSaving: boolean) => void;

    /** The avatar. */
    children: ReactNode;
};

const MESSAGES = defineMessages({
    addPhoto: {id: 'avatar_editor.add', defaultMessage: 'Add photo'},
    changePhoto: {id: 'avatar_editor.change', defaultMessage: 'Change photo'},
    choosePhoto: {id: 'avatar_editor.choose', defaultMessage: 'Choose from library'},
    removePhoto: {id: 'avatar_editor.remove', defaultMessage: 'Remove photo'},
    removeTitle: {id: 'avatar_editor.remove_title', defaultMessage: 'Remove this photo?'},
    removeMessage: {id: 'avatar_editor.remove_message', defaultMessage: 'Initials will be shown instead.'},
});

const createStyles = defineStyles((theme) => ({
    saving: {opacity: DISABLED_OPACITY},
    badge: {
        alignItems: 'center',
        backgroundColor: theme.primary,
        borderColor: theme.card,
        borderRadius: RADII.pill,
        borderWidth: 2,
        bottom: -SPACING.xs,
        height: 26,
        justifyContent: 'center',
        position: 'absolute',
        right: -SPACING.xs,
        width: 26,
    },
}));

/** Makes an avatar a button that takes, chooses or removes its photo. */
export function AvatarEditor({type, hasPhoto, onChange, onSavingChange, children}: Props): ReactNode {
    const intl = useIntl();
    const theme = useTheme();
    const styles = useStyles(createStyles);
    const session = useSession();
    const runWithToast = useActionRunner();
    const {captureWithCamera, pickFromLibrary} = useMediaPicker();
    const [isSheetVisible, setIsSheetVisible] = useState(false);
    const [isSaving, setIsSaving] = useState(false);
    const title = intl.formatMessage(hasPhoto ? MESSAGES.changePhoto : MESSAGES.addPhoto);

    async function savePhoto(uri: string | null): Promise<ActionResult<unknown>> {
        setIsSaving(true);
        onSavingChange?.(true);
        const upload: ActionResult<string | null> = uri ? await uploadAvatar(session, type, uri) : {data: null};
        const result = upload.error ? upload : await onChange(upload.data);
        setIsSaving(false);
        onSavingChange?.(false);
        return result ?? upload;
    }

    async function handleSelection([image]: PickedMedia[]): Promise<void> {
        if (image) {
            await runWithToast(() => savePhoto(image.uri));
        }
    }

    function removePhoto(): Promise<boolean> {
        const confirmation = {
            title: intl.formatMessage(MESSAGES.removeTitle),
            message: intl.formatMessage(MESSAGES.removeMessage),
            confirmLabel: intl.formatMessage(MESSAGES.removePhoto),
            isDestructive: true,
        };
        return runWithToast(() => savePhoto(null), {confirmation});
    }

    const options: ActionSheetOption[] = [
        {icon: 'camera-outline', label: intl.formatMessage(MEDIA_LABELS.takePhoto), onPress: () => captureWithCamera('image').then(handleSelection)},
        {icon: 'image-outline', label: intl.formatMessage(MESSAGES.choosePhoto), onPress: () => pickFromLibrary({includeVideos: false, selectionLimit: 1}).then(handleSelection)},
    ];
    if (hasPhoto) {
        options.push({icon: 'trash-can-outline', label: intl.formatMessage(MESSAGES.removePhoto), isDestructive: true, onPress: removePhoto});
    }

    return (
        <>
            <Touchable
                aria-busy={isSaving}
                aria-label={title}
                disabled={isSaving}
                onPress={() => setIsSheetVisible(true)}
                testID='avatar_editor'
            >
                <View style={isSaving && styles.saving}>{children}</View>
                <View style={styles.badge}>
                    {isSaving ? <ActivityIndicator color={theme.onPrimary}/> : (
                        <Icon
                            color='onPrimary'
                            name='camera-outline'
                            size={14}
                        />
                    )}
                </View>
            </Touchable>
            <ActionSheet
                isVisible={isSheetVisible}
                onClose={() => setIsSheetVisible(false)}
                options={options}
                title={title}
            />
        </>
    );
}
