import {Image} from 'expo-image';
import {StyleSheet, Text, View} from 'react-native';

import {ROW_AVATAR_SIZE} from '@constants/layout';
import {FONT_WEIGHTS} from '@constants/typography';
import {useTheme} from '@context/theme';
import {defineStyles, useStyles} from '@hooks/use_styles';
import {getAvatarColor, getInitials} from '@utils/avatar';

import {Icon} from './icon';

import type {ReactNode} from 'react';

type Props = {

    /** Selects the background color. */
    id: string;

    /** With null, for a deleted user, the avatar is a gray silhouette. */
    name: string | null;
    size?: number;
    shape?: 'circle' | 'square';

    /** Covers the initials once it has loaded. */
    imageUri?: string | null;
};

const createStyles = defineStyles((theme) => ({
    avatar: {alignItems: 'center', justifyContent: 'center', overflow: 'hidden'},
    initials: {color: theme.onPrimary, fontWeight: FONT_WEIGHTS.semibold, includeFontPadding: false},
}));

export function InitialsAvatar({id, name, size = ROW_AVATAR_SIZE, shape = 'circle', imageUri}: Props): ReactNode {
    const theme = useTheme();
    const styles = useStyles(createStyles);
    const initials = getInitials(name ?? '');
    const shapeStyle = {
        backgroundColor: name === null ? theme.neutralFill : getAvatarColor(id),
        borderRadius: shape === 'circle' ? size / 2 : size / 6,
        height: size,
        width: size,
    };

    return (
        <View
            aria-hidden={true}
            style={[styles.avatar, shapeStyle]}
        >
            {initials === '' ? (
                <Icon
                    color='onPrimary'
                    name='account-outline'
                    size={size * 0.6}
                />
            ) : (
                <Text
                    allowFontScaling={false}
                    style={[styles.initials, {fontSize: size * 0.36}]}
                >
                    {initials}
                </Text>
            )}
            {imageUri ? (
                <Image
                    cachePolicy='memory'
                    recyclingKey={id}
                    source={{uri: imageUri}}
                    style={StyleSheet.absoluteFill}
                />
            ) : null}
        </View>
    );
}
