import clamp from 'lodash/clamp';

import {SPACING} from '@constants/layout';

import type {LayoutRectangle} from 'react-native';

export type Size = {width: number; height: number};

type PopoverLayout = {
    left: number;
    top: number;
    isAboveAnchor: boolean;

    /** The distance of the arrow's tip from the popover's left edge. */
    arrowOffset: number;
};

export const ARROW_SIZE = 7;
export const POPOVER_MARGIN = SPACING.sm;

/**
 * Positions a popover above `anchor`, below it if only that fits, and over a tall anchor that leaves space for neither.
 * The popover stays inside `container` when `anchor` has scrolled out of it.
 */
export function getPopoverLayout(anchor: LayoutRectangle, popover: Size, container: Size): PopoverLayout {
    const anchorCenter = anchor.x + (anchor.width / 2);
    const left = clamp(anchorCenter - (popover.width / 2), POPOVER_MARGIN, container.width - popover.width - POPOVER_MARGIN);
    const horizontalLayout = {left, arrowOffset: clamp(anchorCenter - left, SPACING.xl, popover.width - SPACING.xl)};

    const maxTop = container.height - popover.height - POPOVER_MARGIN;
    const topAbove = Math.min(anchor.y - popover.height - ARROW_SIZE, maxTop);
    const topBelow = Math.max(anchor.y + anchor.height + ARROW_SIZE, POPOVER_MARGIN);
    if (topAbove >= POPOVER_MARGIN) {
        return {...horizontalLayout, top: topAbove, isAboveAnchor: true};
    }
    if (topBelow <= maxTop) {
        return {...horizontalLayout, top: topBelow, isAboveAnchor: false};
    }
    return {...horizontalLayout, top: Math.max(0, (container.height - popover.height) / 2), isAboveAnchor: true};
}
