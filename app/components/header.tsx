import {type ComponentProps, type ReactNode, useState} from 'react';
import {useIntl} from 'react-intl';
import {Platform, View} from 'react-native';
import {useSafeAreaInsets} from 'react-native-safe-area-context';

import {MIN_TOUCH_TARGET_SIZE, SPACING} from '@constants/layout';
import {COMPACT_MAX_FONT_SCALE} from '@constants/typography';
import {defineStyles, useStyles} from '@hooks/use_styles';
import {LABELS} from '@i18n/labels';

import {Button} from './button';
import {IconButton} from './icon_button';
import {Text} from './text';
import {Touchable} from './touchable';

type Props = {
    title: string;
    subtitle?: string;

    /** Shows the back button. */
    onBack?: () => void;
    onOpenDetails?: () => void;

    /** IconButton or HeaderButton elements at the trailing edge. */
    actions?: ReactNode;

    /** Drawn below the title bar, on the header's background: a SearchField or TopTabs. */
    children?: ReactNode;
};

const IS_ANDROID = Platform.OS === 'android';

/** The height of the title bar at the default text size, without the status bar. */
export const HEADER_HEIGHT = IS_ANDROID ? 56 : 44;

const createStyles = defineStyles((theme) => ({
    header: {backgroundColor: theme.headerBackground},
    bar: {alignItems: 'center', flexDirection: 'row', minHeight: HEADER_HEIGHT, paddingHorizontal: SPACING.sm},
    titleArea: {
        alignItems: IS_ANDROID ? 'flex-start' : 'center',
        flexGrow: 1,
        flexShrink: 1,
        justifyContent: 'center',
        minHeight: MIN_TOUCH_TARGET_SIZE,
        paddingHorizontal: SPACING.sm,
    },

    // The large `flexShrink` collapses the spacer before the title is truncated.
    centeringSpacer: {flexShrink: 10_000},
    actions: {alignItems: 'center', flexDirection: 'row', minWidth: MIN_TOUCH_TARGET_SIZE},
}));

export function Header({title, subtitle, onBack, onOpenDetails, actions, children}: Props): ReactNode {
    const intl = useIntl();
    const styles = useStyles(createStyles);
    const insets = useSafeAreaInsets();
    const [actionsWidth, setActionsWidth] = useState(MIN_TOUCH_TARGET_SIZE);
    const backButtonWidth = onBack ? MIN_TOUCH_TARGET_SIZE : 0;

    const titleLines = (
        <>
            <Text
                color='headerForeground'
                maxFontSizeMultiplier={COMPACT_MAX_FONT_SCALE}
                numberOfLines={1}
                role='heading'
                variant='title'
            >
                {title}
            </Text>
            {Boolean(subtitle) && (
                <Text
                    color='secondaryForeground'
                    maxFontSizeMultiplier={COMPACT_MAX_FONT_SCALE}
                    numberOfLines={1}
                    variant='footnote'
                >
                    {subtitle}
                </Text>
            )}
        </>
    );

    return (
        <View style={[styles.header, {paddingLeft: insets.left, paddingRight: insets.right, paddingTop: insets.top}]}>
            <View style={styles.bar}>
                {onBack && (
                    <IconButton
                        color='headerForeground'
                        icon={IS_ANDROID ? 'arrow-left' : 'arrow-back-ios'}
                        label={intl.formatMessage(LABELS.back)}
                        onPress={onBack}
                        testID='header.back'
                    />
                )}
                {!IS_ANDROID && <View style={[styles.centeringSpacer, {width: actionsWidth - backButtonWidth}]}/>}
                {onOpenDetails ? (
                    <Touchable
                        onPress={onOpenDetails}
                        style={styles.titleArea}
                        testID='header.title'
                    >
                        {titleLines}
                    </Touchable>
                ) : <View style={styles.titleArea}>{titleLines}</View>}
                <View
                    onLayout={(event) => setActionsWidth(event.nativeEvent.layout.width)}
                    style={styles.actions}
                >
                    {actions}
                </View>
            </View>
            {children}
        </View>
    );
}

/** A text action in a Header, such as Save or Next. */
export function HeaderButton(props: Omit<ComponentProps<typeof Button>, 'variant' | 'maxFontSizeMultiplier'>): ReactNode {
    return (
        <Button
            {...props}
            maxFontSizeMultiplier={COMPACT_MAX_FONT_SCALE}
            variant='link'
        />
    );
}
