import {useIntl} from 'react-intl';
import {useWindowDimensions, View} from 'react-native';

import {GUTTER, RADII, ROW_AVATAR_SIZE, SPACING} from '@constants/layout';
import {COMPACT_MAX_FONT_SCALE} from '@constants/typography';
import {useSessionSelector} from '@hooks/use_session_selector';
import {defineStyles, useStyles} from '@hooks/use_styles';
import {formatShortUserName, formatUserName} from '@i18n/names';

import {CaptionedButton} from './captioned_button';
import {Icon, type IconName} from './icon';
import {UserAvatar} from './user_avatar';

import type {ReactNode} from 'react';

export type AvatarGridAction = {icon: IconName; label: string; onPress: () => void; testID: string};

type Props = {
    userIds: string[];

    /** Cells that follow the users. */
    actions?: AvatarGridAction[];

    /** Omits the users who would need a further row. */
    maxRowCount?: number;
    onOpenUser?: (userId: string) => void;
};

type CellProps = {label: string; caption?: string; onPress?: () => void; children: ReactNode; testID: string};

const MAX_COLUMN_COUNT = 5;
const GRID_PADDING = SPACING.sm;

/** Fits the longest action caption, "Hinzufügen", at the default text size. */
const MIN_CELL_WIDTH = 68;

const createStyles = defineStyles((theme) => ({
    grid: {flexDirection: 'row', flexWrap: 'wrap', padding: GRID_PADDING, paddingTop: SPACING.lg, rowGap: SPACING.md},
    cell: {paddingHorizontal: 2},
    actionCircle: {
        alignItems: 'center',
        borderColor: theme.secondaryForeground,
        borderRadius: RADII.pill,
        borderStyle: 'dashed',
        borderWidth: 1,
        height: ROW_AVATAR_SIZE,
        justifyContent: 'center',
        width: ROW_AVATAR_SIZE,
    },
}));

function useColumnCount(): number {
    const {width: windowWidth, fontScale} = useWindowDimensions();
    const gridWidth = windowWidth - (2 * (GUTTER + GRID_PADDING));
    const minCellWidth = MIN_CELL_WIDTH * Math.min(fontScale, COMPACT_MAX_FONT_SCALE);
    return Math.min(Math.floor(gridWidth / minCellWidth), MAX_COLUMN_COUNT);
}

function Cell({label, caption = label, ...buttonProps}: CellProps): ReactNode {
    const styles = useStyles(createStyles);
    const columnCount = useColumnCount();

    return (
        <CaptionedButton
            {...buttonProps}
            aria-label={label}
            caption={caption}
            captionColor='secondaryForeground'
            disabled={!buttonProps.onPress}
            maxLineCount={1}
            style={[styles.cell, {width: `${100 / columnCount}%`}]}
        />
    );
}

function UserCell({userId, onPress}: {userId: string; onPress?: () => void}): ReactNode {
    const intl = useIntl();
    const name = useSessionSelector((state) => formatUserName(intl, state, userId));
    const shortName = useSessionSelector((state) => formatShortUserName(intl, state, userId));

    return (
        <Cell
            caption={shortName}
            label={name}
            onPress={onPress}
            testID={`avatar_grid.user.${userId}`}
        >
            <UserAvatar userId={userId}/>
        </Cell>
    );
}

/** Avatars with first names, for the top of a Card. */
export function AvatarGrid({userIds, actions = [], maxRowCount = Infinity, onOpenUser}: Props): ReactNode {
    const styles = useStyles(createStyles);
    const maxUserCount = (maxRowCount * useColumnCount()) - actions.length;

    return (
        <View style={styles.grid}>
            {userIds.slice(0, maxUserCount).map((userId) => (
                <UserCell
                    key={userId}
                    onPress={onOpenUser && (() => onOpenUser(userId))}
                    userId={userId}
                />
            ))}
            {actions.map(({icon, ...cellProps}) => (
                <Cell
                    key={icon}
                    {...cellProps}
                >
                    <View style={styles.actionCircle}>
                        <Icon
                            name={icon}
                            size={20}
                        />
                    </View>
                </Cell>
            ))}
        </View>
    );
}
