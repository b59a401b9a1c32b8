import {defineMessages, useIntl} from 'react-intl';
import {StyleSheet, View} from 'react-native';

import {IconTile} from '@components/icon_tile';
import {Text} from '@components/text';
import {GUTTER, SPACING} from '@constants/layout';
import {formatCoordinates, type Coordinates} from '@utils/coordinates';

import type {ReactNode} from 'react';

type Props = {
    pin: Coordinates | null;
    hasMap: boolean;
};

const MESSAGES = defineMessages({
    noPin: {id: 'location_picker.no_pin', defaultMessage: 'No location chosen'},
    placePin: {id: 'location_picker.place_pin', defaultMessage: 'Tap the map to place the pin.'},
    movePin: {id: 'location_picker.move_pin', defaultMessage: 'Tap the map to move the pin, or hold and drag it.'},
    noMap: {id: 'location_picker.no_map', defaultMessage: 'The map isn’t set up in this app. Search above or use your location.'},
});

const styles = StyleSheet.create({
    row: {alignItems: 'center', flexDirection: 'row', gap: SPACING.md, paddingHorizontal: GUTTER, paddingVertical: SPACING.sm},
    lines: {flex: 1},
});

export function PinSummary({pin, hasMap}: Props): ReactNode {
    const intl = useIntl();
    const mapHint = pin ? MESSAGES.movePin : MESSAGES.placePin;

    return (
        <View
            accessible={true}
            aria-live='polite'
            style={styles.row}
        >
            <IconTile icon='map-marker-outline'/>
            <View style={styles.lines}>
                <Text isBold={true}>{pin ? formatCoordinates(pin) : intl.formatMessage(MESSAGES.noPin)}</Text>
                <Text
                    color='secondaryForeground'
                    variant='subhead'
                >
                    {intl.formatMessage(hasMap ? mapHint : MESSAGES.noMap)}
                </Text>
            </View>
        </View>
    );
}
