import {StyleSheet} from 'react-native';

import {SPACING} from '@constants/layout';
import {COMPACT_MAX_FONT_SCALE} from '@constants/typography';

import {Text} from './text';
import {Touchable} from './touchable';

import type {ColorName} from '@constants/theme';
import type {ComponentProps, ReactNode} from 'react';

type Props = Omit<ComponentProps<typeof Touchable>, 'children'> & {
    caption: string;
    captionColor?: ColorName;
    maxLineCount?: number;

    /** The icon or avatar above `caption`. */
    children: ReactNode;
};

const styles = StyleSheet.create({
    button: {alignItems: 'center', gap: SPACING.xs},
    caption: {maxWidth: '100%', textAlign: 'center'},
});

/** A cell of a grid of actions or people. */
export function CaptionedButton({caption, captionColor, maxLineCount, style, children, ...touchableProps}: Props): ReactNode {
    return (
        <Touchable
            aria-label={caption}
            {...touchableProps}
            style={[styles.button, style]}
        >
            {children}
            <Text
                color={captionColor}
                maxFontSizeMultiplier={COMPACT_MAX_FONT_SCALE}
                numberOfLines={maxLineCount}
                style={styles.caption}
                variant='footnote'
            >
                {caption}
            </Text>
        </Touchable>
    );
}
