import {Image} from 'expo-image';
import {useState, type ReactNode} from 'react';
import {useIntl} from 'react-intl';
import {StyleSheet, View} from 'react-native';
import Zoom from 'react-native-zoom-reanimated';

import {LoadingState} from '@components/loading_state';
import {OfflineBanner} from '@components/offline_banner';
import {useMediaFile} from '@hooks/use_media_file';
import {MESSAGE_LABELS} from '@i18n/message_preview';

import {PageOverlay} from './page_overlay';

import type {Attachment} from '@lanyard/protocol';
import type {ImageSize} from '@services/media/image_processor';

type Props = {
    attachment: Attachment;
    pageSize: ImageSize;
};

const styles = StyleSheet.create({
    zoom: {alignItems: 'stretch'},
    banner: {left: 0, position: 'absolute', right: 0, top: 0},
});

/** The zoom's bounds follow the size of its content, so the content must not include the margins around the picture. */
function fitToPage({width, height}: Attachment, pageSize: ImageSize): ImageSize {
    const imageSize = width && height ? {width, height} : pageSize;
    const scale = Math.min(pageSize.width / imageSize.width, pageSize.height / imageSize.height);
    return {width: imageSize.width * scale, height: imageSize.height * scale};
}

/** A zoomable photo. Its thumbnail is shown until the original has loaded, and while the phone is offline. */
export function ImagePage({attachment, pageSize}: Props): ReactNode {
    const intl = useIntl();
    const thumbnail = useMediaFile(attachment.thumbKey, {autoDownload: true});
    const original = useMediaFile(attachment.storageKey, {fileName: attachment.fileName, autoDownload: true});
    const [undecodableUri, setUndecodableUri] = useState<string>();
    const uri = original.uri ?? thumbnail.uri;
    const error = uri === undecodableUri ? 'media_unsupported' : original.error;
    const isOfflinePreview = error === 'offline' && uri !== null;

    function retryLoading(): Promise<unknown> {
        setUndecodableUri(undefined);
        return original.download();
    }

    return (
        <>
            {uri !== null && (
                <Zoom style={styles.zoom}>
                    <Image
                        accessibilityLabel={intl.formatMessage(MESSAGE_LABELS.image)}
                        accessible={true}
                        allowDownscaling={false}
                        cachePolicy='none'
                        contentFit='contain'
                        onError={() => setUndecodableUri(uri)}
                        source={{uri}}
                        style={fitToPage(attachment, pageSize)}
                        testID={`media_viewer.${original.uri ? 'original' : 'thumbnail'}`}
                    />
                </Zoom>
            )}
            {isOfflinePreview ? <View style={styles.banner}><OfflineBanner subject='media'/></View> : (
                <PageOverlay
                    error={error}
                    onRetry={retryLoading}
                >
                    {original.progress !== null && <LoadingState/>}
                </PageOverlay>
            )}
        </>
    );
}
