export const SPACING = {xs: 4, sm: 8, md: 12, lg: 16, xl: 24, xxl: 32} as const;

/** The horizontal distance between the screen edge and the content. */
export const GUTTER = 16;

export const RADII = {control: 4, bubble: 8, card: 12, sheet: 24, pill: 999} as const;

export const MIN_TOUCH_TARGET_SIZE = 44;

/** The size of the avatar or tile at the start of a list row. */
export const ROW_AVATAR_SIZE = 40;

export const PRESSED_OPACITY = 0.64;
export const DISABLED_OPACITY = 0.4;

/** The members that are drawn on the avatar of a group without a photo. */
export const MAX_AVATAR_TILE_COUNT = 4;
