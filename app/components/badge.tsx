import {type StyleProp, StyleSheet, View, type ViewStyle} from 'react-native';

import {RADII} from '@constants/layout';
import {COMPACT_MAX_FONT_SCALE} from '@constants/typography';
import {useTheme} from '@context/theme';

import {Text} from './text';

import type {ColorName} from '@constants/theme';
import type {ReactNode} from 'react';

type Props = {

    /** Nothing is drawn for 0. */
    count: number;
    isMuted?: boolean;

    /** The background color behind a badge that overlaps an avatar or icon; a border of that color separates them. */
    borderColor?: ColorName;
    style?: StyleProp<ViewStyle>;
    testID?: string;
};

const MAX_DISPLAYED_COUNT = 99;

const styles = StyleSheet.create({
    badge: {alignItems: 'center', borderRadius: RADII.pill, justifyContent: 'center', minHeight: 18, minWidth: 18, paddingHorizontal: 5},
    bordered: {borderWidth: 2, minHeight: 22, minWidth: 22},
});

export function Badge({count, isMuted, borderColor, style, testID}: Props): ReactNode {
    const theme = useTheme();
    if (count <= 0) {
        return null;
    }

    const backgroundColor = isMuted ? theme.neutralFill : theme.badge;
    const borderStyle = borderColor && [styles.bordered, {borderColor: theme[borderColor]}];

    return (
        <View
            style={[styles.badge, {backgroundColor}, borderStyle, style]}
            testID={testID}
        >
            <Text
                color='onPrimary'
                isBold={true}
                maxFontSizeMultiplier={COMPACT_MAX_FONT_SCALE}
                numberOfLines={1}
                variant='caption'
            >
                {count > MAX_DISPLAYED_COUNT ? `${MAX_DISPLAYED_COUNT}+` : count}
            </Text>
        </View>
    );
}
