import {StyleSheet, View} from 'react-native';

import {Tag} from '@components/tag';
import {Text} from '@components/text';
import {SPACING} from '@constants/layout';
import {useIsLargeText} from '@hooks/use_is_large_text';

import type {ComponentProps, ReactNode} from 'react';

type Props = {
    label: string;
    detail?: string;
    value?: string;
    tag?: ComponentProps<typeof Tag>;
    isDestructive?: boolean;
};

const styles = StyleSheet.create({
    // Keeps a right-to-left name beside its avatar.
    label: {textAlign: 'left'},
});

/** Where `tag` and `value` go: beside `label`, below it, or below it only if they do not fit on its line. */
const LAYOUT_STYLES = {
    inline: StyleSheet.create({
        container: {alignItems: 'center', columnGap: SPACING.sm, flex: 1, flexDirection: 'row'},
        labels: {flex: 1},
        trailing: {alignItems: 'flex-end', maxWidth: '45%'},
        value: {textAlign: 'right'},
    }),
    stacked: StyleSheet.create({
        container: {flex: 1},
        labels: {},
        trailing: {alignItems: 'flex-start'},
        value: {textAlign: 'left'},
    }),
    wrapping: StyleSheet.create({
        container: {alignItems: 'center', columnGap: SPACING.sm, flex: 1, flexDirection: 'row', flexWrap: 'wrap'},
        labels: {flexGrow: 1, maxWidth: '100%'},
        trailing: {alignItems: 'flex-start', maxWidth: '100%'},
        value: {textAlign: 'left'},
    }),
};

function getLayoutName(isLargeText: boolean, hasDetail: boolean): keyof typeof LAYOUT_STYLES {
    if (isLargeText) {
        return 'stacked';
    }
    return hasDetail ? 'inline' : 'wrapping';
}

export function RowTexts({label, detail, value, tag, isDestructive}: Props): ReactNode {
    const isLargeText = useIsLargeText();
    const layoutStyles = LAYOUT_STYLES[getLayoutName(isLargeText, Boolean(detail))];

    return (
        <View style={layoutStyles.container}>
            <View style={layoutStyles.labels}>
                <Text
                    color={isDestructive ? 'errorForeground' : 'foreground'}
                    style={styles.label}
                >
                    {label}
                </Text>
                {Boolean(detail) && (
                    <Text
                        color='secondaryForeground'
                        style={styles.label}
                        variant='footnote'
                    >
                        {detail}
                    </Text>
                )}
            </View>
            {Boolean(tag ?? value) && (
                <View style={layoutStyles.trailing}>
                    {tag && <Tag {...tag}/>}
                    {Boolean(value) && (
                        <Text
                            color='secondaryForeground'
                            style={layoutStyles.value}
                            variant='subhead'
                        >
                            {value}
                        </Text>
                    )}
                </View>
            )}
        </View>
    );
}
