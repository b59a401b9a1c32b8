import {View} from 'react-native';

import {Text} from '@components/text';
import {Touchable} from '@components/touchable';
import {MIN_TOUCH_TARGET_SIZE, RADII, SPACING} from '@constants/layout';
import {COMPACT_MAX_FONT_SCALE} from '@constants/typography';
import {defineStyles, useStyles} from '@hooks/use_styles';

import type {ReactNode} from 'react';

type Props = {
    title: string;
    options: Array<{value: number; label: string}>;
    selectedValue: number;
    onSelect: (value: number) => void;
};

const createStyles = defineStyles((theme) => ({
    section: {gap: SPACING.sm},
    grid: {flexDirection: 'row', flexWrap: 'wrap', gap: SPACING.xs},
    cell: {
        backgroundColor: theme.controlBackground,
        borderRadius: RADII.bubble,
        flexBasis: '22%',
        flexGrow: 1,
        justifyContent: 'center',
        minHeight: MIN_TOUCH_TARGET_SIZE,
    },
    selectedCell: {backgroundColor: theme.primary},
    label: {textAlign: 'center'},
}));

/** A radio group in four columns. */
export function OptionGrid({title, options, selectedValue, onSelect}: Props): ReactNode {
    const styles = useStyles(createStyles);

    return (
        <View style={styles.section}>
            <Text
                color='secondaryForeground'
                isBold={true}
                variant='footnote'
            >
                {title}
            </Text>
            <View
                aria-label={title}
                role='radiogroup'
                style={styles.grid}
            >
                {options.map(({value, label}) => (
                    <Touchable
                        aria-checked={value === selectedValue}
                        key={value}
                        onPress={() => onSelect(value)}
                        role='radio'
                        style={[styles.cell, value === selectedValue && styles.selectedCell]}
                    >
                        <Text
                            color={value === selectedValue ? 'onPrimary' : 'foreground'}
                            maxFontSizeMultiplier={COMPACT_MAX_FONT_SCALE}
                            style={styles.label}
                            variant='subhead'
                        >
                            {label}
                        </Text>
                    </Touchable>
                ))}
            </View>
        </View>
    );
}
