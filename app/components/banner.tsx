import {View} from 'react-native';

import {RADII, SPACING} from '@constants/layout';
import {COMPACT_MAX_FONT_SCALE} from '@constants/typography';
import {defineStyles, useStyles} from '@hooks/use_styles';

import {Icon, type IconName} from './icon';
import {Text} from './text';

import type {ReactNode} from 'react';

type Props = {
    text: string;
    icon?: IconName;
    tone?: 'inverted' | 'info' | 'error';
    testID?: string;
};

const TEXT_COLORS = {inverted: 'invertedForeground', info: 'foreground', error: 'onPrimary'} as const;

const createStyles = defineStyles((theme) => ({
    banner: {
        alignItems: 'center',
        borderRadius: RADII.bubble,
        flexDirection: 'row',
        gap: SPACING.sm,
        margin: SPACING.sm,
        minHeight: 40,
        paddingHorizontal: SPACING.md,
        paddingVertical: SPACING.sm,
    },
    inverted: {backgroundColor: theme.invertedBackground},
    info: {backgroundColor: theme.primaryTint},
    error: {backgroundColor: theme.badge},
    text: {flexShrink: 1},
}));

export function Banner({text, icon = 'information-outline', tone = 'inverted', testID}: Props): ReactNode {
    const styles = useStyles(createStyles);

    return (
        <View
            accessible={true}
            aria-label={text}
            role='alert'
            style={[styles.banner, styles[tone]]}
            testID={testID}
        >
            <Icon
                color={TEXT_COLORS[tone]}
                name={icon}
                size={18}
            />
            <Text
                color={TEXT_COLORS[tone]}
                maxFontSizeMultiplier={COMPACT_MAX_FONT_SCALE}
                style={styles.text}
                variant='subhead'
            >
                {text}
            </Text>
        </View>
    );
}
