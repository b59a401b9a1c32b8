export type Appearance = 'system' | 'light' | 'dark';

const LIGHT_COLORS = {
    surface: '#ffffff',
    groupedBackground: '#f4f4f4',
    card: '#ffffff',
    headerBackground: '#ececec',
    tabBarBackground: '#edecec',
    headerForeground: '#1f2228',
    foreground: '#3f4350',
    secondaryForeground: '#5f6370',
    divider: '#dedede',
    pressedBackground: '#e8eaed',
    primary: '#1c58d9',
    link: '#1c58d9',
    errorForeground: '#c43538',
    badge: '#c43538',
    neutralFill: '#5f6370',
    success: '#1f7f5a',
    outgoingBubble: '#d8e3fa',
    incomingBubble: '#ffffff',
    incomingBubbleBorder: '#e0e0e3',
    unreadSeparator: '#15b7b7',
    inputBorder: '#888c98',
    menuBackground: '#3f3f3f',
    invertedBackground: '#3f4350',
    invertedForeground: '#ffffff',

    /** Text and icons on `primary`, `badge`, `neutralFill`, `success`, `menuBackground` and `INITIALS_BACKGROUNDS`. */
    onPrimary: '#ffffff',

    /** Translucent, so that one value suits every background. */
    controlBackground: '#3f435012',
    primaryTint: '#1c58d91c',
    backdrop: '#00000080',
};

export type ColorName = keyof typeof LIGHT_COLORS;
export type Theme = Record<ColorName, string> & {colorScheme: 'light' | 'dark'};

export const LIGHT_THEME: Theme = {colorScheme: 'light', ...LIGHT_COLORS};

export const DARK_THEME: Theme = {
    colorScheme: 'dark',
    surface: '#181818',
    groupedBackground: '#181818',
    card: '#232323',
    headerBackground: '#111111',
    tabBarBackground: '#232323',
    headerForeground: '#dfdfdf',
    foreground: '#dfdfdf',
    secondaryForeground: '#a8a8a8',
    divider: '#2b2a2a',
    pressedBackground: '#2a2a2a',
    primary: '#3568d8',
    link: '#85a9f3',
    errorForeground: '#ff7b7b',
    badge: '#c43538',
    neutralFill: '#5f6370',
    success: '#1f7f5a',
    outgoingBubble: '#273556',
    incomingBubble: '#2f2f2f',
    incomingBubbleBorder: '#3a3a3a',
    unreadSeparator: '#15b7b7',
    inputBorder: '#757575',
    menuBackground: '#3f3f3f',
    invertedBackground: '#dfdfdf',
    invertedForeground: '#181818',
    onPrimary: '#ffffff',
    controlBackground: '#ffffff17',
    primaryTint: '#85a9f324',
    backdrop: '#000000a6',
};

export const INITIALS_BACKGROUNDS = ['#0e7c86', '#1f7f5a', '#6b7214', '#b3541e', '#b83a6b', '#9a4bb8', '#4f5fc4'] as const;
