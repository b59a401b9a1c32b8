import {StyleSheet} from 'react-native';

import {useTheme} from '@context/theme';
import {memoizeByIdentity} from '@utils/memoize';

import type {Theme} from '@constants/theme';

type StyleFactory<Styles> = (theme: Theme) => Styles;

const getMemoizedFactory = memoizeByIdentity((createStyles: StyleFactory<unknown>) => memoizeByIdentity(createStyles));

/** Returns a factory of the style sheet that `createStyles` describes. Call it at module level. */
export function defineStyles<Styles extends StyleSheet.NamedStyles<Styles>>(createStyles: StyleFactory<Styles>): StyleFactory<Styles> {
    return (theme) => StyleSheet.create(createStyles(theme));
}

/** Returns the styles for the current theme. `createStyles` runs once per theme, for all component instances. */
export function useStyles<Styles>(createStyles: StyleFactory<Styles>): Styles {
    const theme = useTheme();
    return getMemoizedFactory(createStyles)(theme) as Styles;
}
