import {StyleSheet, View} from 'react-native';

import {Icon, type IconName} from '@components/icon';
import {Touchable} from '@components/touchable';
import {DISABLED_OPACITY, GUTTER, MIN_TOUCH_TARGET_SIZE, SPACING} from '@constants/layout';
import {useAsyncPress} from '@hooks/use_async_press';
import {useIsLargeText} from '@hooks/use_is_large_text';
import {defineStyles, useStyles} from '@hooks/use_styles';

import {Accessory, type AccessoryType} from './accessory';
import {RowTexts} from './row_texts';

import type {ComponentProps, ReactNode} from 'react';

type ContentProps = ComponentProps<typeof RowTexts> & {
    icon?: IconName;

    /** An avatar or tile. It must not be pressable. */
    leading?: ReactNode;

    /** One IconButton at the trailing edge, a separate target from the row. */
    action?: ReactNode;
    accessory?: AccessoryType;

    /** The state of a `switch`, `checkmark` or `checkbox` accessory. */
    isChecked?: boolean;
    hasDivider?: boolean;
};

type Props = ContentProps & {

    /** If it returns a promise, presses are ignored until the promise settles. */
    onPress?: () => unknown;

    /** The state of a row that shows or hides its child rows. */
    isExpanded?: boolean;
    isDisabled?: boolean;
    testID?: string;
};

const ROLES = {chevron: 'button', switch: 'switch', checkmark: 'radio', checkbox: 'checkbox'} as const;

const createStyles = defineStyles((theme) => ({
    row: {alignItems: 'center', flexDirection: 'row', gap: SPACING.md, paddingLeft: GUTTER},
    disabled: {opacity: DISABLED_OPACITY},
    body: {
        alignItems: 'center',
        alignSelf: 'stretch',
        flex: 1,
        flexDirection: 'row',
        gap: SPACING.sm,
        minHeight: 56,
        paddingRight: GUTTER,
        paddingVertical: SPACING.sm,
    },
    bodyWithAction: {paddingRight: MIN_TOUCH_TARGET_SIZE + SPACING.xs},
    divider: {borderBottomColor: theme.divider, borderBottomWidth: StyleSheet.hairlineWidth},
    action: {bottom: 0, justifyContent: 'center', position: 'absolute', right: SPACING.xs, top: 0},
}));

function RowContent({icon, leading, action, accessory, isChecked, hasDivider = true, ...textProps}: ContentProps): ReactNode {
    const styles = useStyles(createStyles);
    const isLargeText = useIsLargeText();

    return (
        <>
            {leading}
            {icon && !isLargeText && (
                <Icon
                    color={textProps.isDestructive ? 'errorForeground' : 'secondaryForeground'}
                    name={icon}
                    size={22}
                />
            )}
            <View style={[styles.body, hasDivider && styles.divider, Boolean(action) && styles.bodyWithAction]}>
                <RowTexts {...textProps}/>
                {accessory && (
                    <Accessory
                        isChecked={isChecked}
                        type={accessory}
                    />
                )}
            </View>
        </>
    );
}

export function ListRow({onPress, isExpanded, isDisabled, testID, ...contentProps}: Props): ReactNode {
    const styles = useStyles(createStyles);
    const {handlePress, isPending} = useAsyncPress(() => onPress?.());
    const {label, detail, value, tag, action, accessory, isChecked} = contentProps;
    const rowProps = {
        accessible: true,
        'aria-label': [label, detail, tag?.label, value].filter(Boolean).join(', '),
        style: [styles.row, (isDisabled || isPending) && styles.disabled],
        testID,
    };
    const content = <RowContent {...contentProps}/>;

    return (
        <View>
            {onPress ? (
                <Touchable
                    {...rowProps}
                    aria-busy={isPending}
                    aria-checked={isChecked}
                    aria-expanded={isExpanded}
                    disabled={isDisabled}
                    feedback='background'
                    onPress={handlePress}
                    role={accessory && ROLES[accessory]}
                >
                    {content}
                </Touchable>
            ) : <View {...rowProps}>{content}</View>}
            {Boolean(action) && <View style={styles.action}>{action}</View>}
        </View>
    );
}
