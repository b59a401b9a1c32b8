import {useWindowDimensions} from 'react-native';

import {COMPACT_MAX_FONT_SCALE} from '@constants/typography';

/** True if the system's text size needs a layout that gives the text the full width. */
export function useIsLargeText(): boolean {
    return useWindowDimensions().fontScale > COMPACT_MAX_FONT_SCALE;
}
