import {StyleSheet, View} from 'react-native';

import {SPACING} from '@constants/layout';

import {Text} from './text';

import type {ReactNode} from 'react';

type Props = {

    /** An avatar or tile, usually of `SUMMARY_IMAGE_SIZE`. */
    image: ReactNode;
    title: string;
    body?: string;

    /** `large` has wider spacing and a larger `body`, for a heading that fills a screen. */
    size?: keyof typeof BODY_VARIANTS;
    children?: ReactNode;
};

export const SUMMARY_IMAGE_SIZE = 72;

const BODY_VARIANTS = {regular: 'subhead', large: 'body'} as const;

const styles = StyleSheet.create({
    regular: {alignItems: 'center', gap: SPACING.xs, paddingVertical: SPACING.sm},
    large: {alignItems: 'center', gap: SPACING.sm},
    title: {marginTop: SPACING.sm, maxWidth: '100%', textAlign: 'center'},
    largeTitle: {marginTop: SPACING.lg},
    body: {maxWidth: '100%', textAlign: 'center'},
});

/** A centered image, title and body: the top of a page of cards, or an empty state. */
export function SummaryHeading({image, title, body, size = 'regular', children}: Props): ReactNode {
    return (
        <View style={styles[size]}>
            {image}
            <Text
                role='heading'
                style={[styles.title, size === 'large' && styles.largeTitle]}
                variant='heading'
            >
                {title}
            </Text>
            {Boolean(body) && (
                <Text
                    color='secondaryForeground'
                    style={styles.body}
                    variant={BODY_VARIANTS[size]}
                >
                    {body}
                </Text>
            )}
            {children}
        </View>
    );
}
