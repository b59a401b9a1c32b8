import {useNavigation} from '@react-navigation/native';

import {runAction} from '@actions/action_result';
import {useSession} from '@context/session';

import {useToast} from './use_toast';

import type {Attachment} from '@lanyard/protocol';

/** Returns a function that downloads an attachment if necessary, and offers it to other apps. */
export function useShareAttachment(): (attachment: Attachment) => Promise<void> {
    const {appStore, media, services, userId} = useSession();
    const navigation = useNavigation();
    const toast = useToast();

    return async ({storageKey, fileName, mimeType}) => {
        const {error} = await runAction(async () => {
            const uri = await media.loadFile({key: storageKey, fileName});

            // During the download, the screen can lose the focus or the app can enter the background.
            if (navigation.isFocused() && appStore.getState().isForeground) {
                await services.shareSheet.shareFile({userId, uri, fileName, mimeType});
            }
        });
        if (error && error !== 'transfer_canceled') {
            toast.showError(error);
        }
    };
}
