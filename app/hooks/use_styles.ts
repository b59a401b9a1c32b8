import {StyleSheet} from 'react-native';

import {useTheme} from '@context/theme';

import type {Theme} from '@constants/theme';

type StyleFactory<Styles> = (theme: Theme) => Styles;

const styleCaches = {
    light: new WeakMap<StyleFactory<unknown>, unknown>(),
    dark: new WeakMap<StyleFactory<unknown>, unknown>(),
};

/** Returns a factory of the style sheet that `createStyles` describes. Call it at module level. */
export function defineStyles<Styles extends StyleSheet.NamedStyles<Styles>>(createStyles: StyleFactory<Styles>): StyleFactory<Styles> {
    return (theme) => StyleSheet.create(createStyles(theme));
}

/** Returns the styles for the current theme. `createStyles` runs once per theme, for all component instances. */
export function useStyles<Styles>(createStyles: StyleFactory<Styles>): Styles {
    const theme = useTheme();
    const cache = styleCaches[theme.colorScheme];
    if (!cache.has(createStyles)) {
        cache.set(createStyles, createStyles(theme));
    }
    return cache.get(createStyles) as Styles;
}
