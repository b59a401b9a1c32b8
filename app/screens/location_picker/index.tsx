import {useRef, type ReactNode} from 'react';
import {defineMessages, useIntl} from 'react-intl';
import {Keyboard, ScrollView, View} from 'react-native';

import {sendLocationMessage} from '@actions/local/locations';
import {Button} from '@components/button';
import {ErrorText} from '@components/error_text';
import {Header} from '@components/header';
import {KeyboardFooter} from '@components/keyboard_footer';
import {OfflineBanner} from '@components/offline_banner';
import {Screen} from '@components/screen';
import {SearchField} from '@components/search_field';
import {GUTTER, SPACING} from '@constants/layout';
import {useSession} from '@context/session';
import {useTheme} from '@context/theme';
import {defineStyles, useStyles} from '@hooks/use_styles';
import {LABELS} from '@i18n/labels';

import {PermissionNotice} from './permission_notice';
import {PinSummary} from './pin_summary';
import {useLocationSelection} from './use_location_selection';

import type {ScreenProps} from '@constants/routes';
import type {Coordinates} from '@utils/coordinates';

const PLACEHOLDERS = defineMessages({
    addressOrCoordinates: {id: 'location_picker.search', defaultMessage: 'Address or coordinates'},
    coordinates: {id: 'location_picker.search_coordinates', defaultMessage: 'Latitude, longitude'},
});

const createStyles = defineStyles((theme) => ({
    error: {paddingHorizontal: GUTTER, paddingVertical: SPACING.sm},
    map: {backgroundColor: theme.controlBackground, flexGrow: 1, minHeight: 120},
    details: {flexGrow: 0, marginTop: SPACING.sm},
    buttons: {flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.sm, padding: GUTTER, paddingTop: SPACING.sm},
    button: {flexGrow: 1, maxWidth: '100%', paddingHorizontal: SPACING.md},
}));

export function LocationPickerScreen({navigation, route}: ScreenProps<'LocationPicker'>): ReactNode {
    const intl = useIntl();
    const styles = useStyles(createStyles);
    const {colorScheme} = useTheme();
    const session = useSession();
    const selection = useLocationSelection();
    const isSentRef = useRef(false);
    const {LocationMap} = session.services;
    const {pin} = selection;

    function handlePinChange(newPin: Coordinates): void {
        Keyboard.dismiss();
        selection.movePin(newPin);
    }

    function handleSend(): void {
        // The screen stays pressable during its closing transition.
        if (pin && !isSentRef.current) {
            isSentRef.current = true;
            sendLocationMessage(session, route.params.conversationId, pin);
            navigation.goBack();
        }
    }

    const header = (
        <Header
            onBack={navigation.goBack}
            title={intl.formatMessage({id: 'location_picker.title', defaultMessage: 'Send location'})}
        >
            <SearchField
                onChangeText={selection.changeQuery}
                onSubmitEditing={selection.submitQuery}
                placeholder={intl.formatMessage(selection.canSearchAddresses ? PLACEHOLDERS.addressOrCoordinates : PLACEHOLDERS.coordinates)}
                testID='location_picker.search'
                value={selection.query}
            />
        </Header>
    );

    return (
        <Screen
            header={header}
            testID='location_picker.screen'
        >
            {selection.errorText !== null && <View style={styles.error}><ErrorText text={selection.errorText}/></View>}
            <OfflineBanner subject='maps'/>
            {LocationMap && (
                <View style={styles.map}>
                    <LocationMap
                        center={selection.center}
                        colorScheme={colorScheme}
                        onPinChange={handlePinChange}
                        pin={pin}
                        testID='location_picker.map'
                    />
                </View>
            )}
            <ScrollView
                alwaysBounceVertical={false}
                keyboardShouldPersistTaps='handled'
                style={styles.details}
            >
                {selection.isPermissionDenied && <PermissionNotice/>}
                <PinSummary
                    hasMap={LocationMap !== null}
                    pin={pin}
                />
            </ScrollView>
            <KeyboardFooter>
                <View style={styles.buttons}>
                    <Button
                        icon='radiobox-marked'
                        isLoading={selection.activeLookup === 'position'}
                        label={intl.formatMessage({id: 'location_picker.locate', defaultMessage: 'My location'})}
                        onPress={() => void selection.locateDevice()}
                        style={styles.button}
                        testID='location_picker.locate'
                        variant='secondary'
                    />

                    {/* Search replaces Send, so that typing a place and pressing the button cannot send the previous pin. */}
                    {selection.isQueryPending ? (
                        <Button
                            icon='magnify'
                            isLoading={selection.activeLookup === 'address'}
                            label={intl.formatMessage(LABELS.search)}
                            onPress={() => void selection.submitQuery()}
                            style={styles.button}
                            testID='location_picker.submit_search'
                        />
                    ) : (
                        <Button
                            icon='send'
                            isDisabled={!pin}
                            label={intl.formatMessage(LABELS.send)}
                            onPress={handleSend}
                            style={styles.button}
                            testID='location_picker.send'
                        />
                    )}
                </View>
            </KeyboardFooter>
        </Screen>
    );
}
