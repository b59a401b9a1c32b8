import {useEffect, type ReactNode} from 'react';
import {useIntl} from 'react-intl';
import {View} from 'react-native';

import {runAction} from '@actions/action_result';
import {Button} from '@components/button';
import {EmptyState} from '@components/empty_state';
import {Header} from '@components/header';
import {IconButton} from '@components/icon_button';
import {OfflineBanner} from '@components/offline_banner';
import {Screen} from '@components/screen';
import {GUTTER} from '@constants/layout';
import {useApp} from '@context/app';
import {useTheme} from '@context/theme';
import {useActionRunner} from '@hooks/use_action_runner';
import {useCopyText} from '@hooks/use_copy_text';
import {useSessionSelector} from '@hooks/use_session_selector';
import {defineStyles, useStyles} from '@hooks/use_styles';
import {MESSAGE_LABELS} from '@i18n/message_preview';
import {selectIsMessageRemoved} from '@selectors/media';
import {formatCoordinates} from '@utils/coordinates';

import type {ScreenProps} from '@constants/routes';

const createStyles = defineStyles((theme) => ({
    map: {backgroundColor: theme.controlBackground, flex: 1},
    button: {margin: GUTTER},
}));

export function LocationViewerScreen({navigation, route}: ScreenProps<'LocationViewer'>): ReactNode {
    const {conversationId, coordinates, messageId} = route.params;
    const intl = useIntl();
    const styles = useStyles(createStyles);
    const {colorScheme} = useTheme();
    const copyText = useCopyText();
    const runWithToast = useActionRunner();
    const {LocationMap, openMapsApp} = useApp().services;
    const coordinatesText = formatCoordinates(coordinates);
    const isRemoved = useSessionSelector((state) => selectIsMessageRemoved(state, conversationId, messageId));

    useEffect(() => {
        if (isRemoved && navigation.isFocused()) {
            navigation.goBack();
        }
    }, [isRemoved, navigation]);

    const header = (
        <Header
            actions={(
                <IconButton
                    icon='content-copy'
                    label={intl.formatMessage({id: 'location_viewer.copy', defaultMessage: 'Copy coordinates'})}
                    onPress={() => copyText(coordinatesText)}
                />
            )}
            onBack={navigation.goBack}
            subtitle={LocationMap ? coordinatesText : undefined}
            title={intl.formatMessage(MESSAGE_LABELS.location)}
        />
    );

    return (
        <Screen
            header={header}
            testID='location_viewer.screen'
        >
            <OfflineBanner subject='maps'/>
            {LocationMap ? (
                <View style={styles.map}>
                    <LocationMap
                        center={coordinates}
                        colorScheme={colorScheme}
                        pin={coordinates}
                        testID='location_viewer.map'
                    />
                </View>
            ) : (
                <EmptyState
                    body={intl.formatMessage({id: 'location_viewer.no_map', defaultMessage: 'Open your maps app to see this place.'})}
                    icon='map-marker-outline'
                    title={coordinatesText}
                />
            )}
            <Button
                icon='open-in-new'
                label={intl.formatMessage({id: 'location_viewer.open', defaultMessage: 'Open in maps'})}
                onPress={() => runWithToast(() => runAction(() => openMapsApp(coordinates)))}
                style={styles.button}
            />
        </Screen>
    );
}
