import {Text, View} from 'react-native';

import {MAX_AVATAR_TILE_COUNT, ROW_AVATAR_SIZE} from '@constants/layout';
import {defineStyles, useStyles} from '@hooks/use_styles';
import {getAvatarColor, getInitial} from '@utils/avatar';

import {IconTile} from './icon_tile';

import type {ReactNode} from 'react';

type Props = {

    /** The first `MAX_AVATAR_TILE_COUNT` are drawn. */
    members: ReadonlyArray<{id: string; displayName: string}>;
    size?: number;
};

const TILE_GAP = 2;

const createStyles = defineStyles((theme) => ({
    grid: {
        alignContent: 'center',
        backgroundColor: theme.divider,
        flexDirection: 'row',
        flexWrap: 'wrap',
        gap: TILE_GAP,
        justifyContent: 'center',
    },
    tile: {alignItems: 'center', justifyContent: 'center'},
    initial: {color: theme.onPrimary, includeFontPadding: false},
}));

/** The avatar of a group that has no photo. */
export function MemberTilesAvatar({members, size = ROW_AVATAR_SIZE}: Props): ReactNode {
    const styles = useStyles(createStyles);
    if (members.length === 0) {
        return (
            <IconTile
                icon='account-multiple-outline'
                size={size}
            />
        );
    }

    const tileSize = (size - (3 * TILE_GAP)) / 2;
    const tileShape = {borderRadius: tileSize / 6, height: tileSize, width: tileSize};

    return (
        <View
            aria-hidden={true}
            style={[styles.grid, {borderRadius: size / 8, height: size, width: size}]}
        >
            {members.slice(0, MAX_AVATAR_TILE_COUNT).map(({id, displayName}) => (
                <View
                    key={id}
                    style={[styles.tile, tileShape, {backgroundColor: getAvatarColor(id)}]}
                >
                    <Text
                        allowFontScaling={false}
                        style={[styles.initial, {fontSize: tileSize / 2}]}
                    >
                        {getInitial(displayName)}
                    </Text>
                </View>
            ))}
        </View>
    );
}
