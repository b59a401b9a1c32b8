import {getPopoverLayout} from './popover_layout';

const POPOVER = {width: 300, height: 100};
const CONTAINER = {width: 390, height: 700};

describe('getPopoverLayout', () => {
    it('should place the popover above an anchor that has room above it', () => {
        expect(getPopoverLayout({x: 145, y: 400, width: 100, height: 40}, POPOVER, CONTAINER)).toEqual({left: 45, top: 293, isAboveAnchor: true, arrowOffset: 150});
    });

    it('should place the popover below an anchor at the top', () => {
        expect(getPopoverLayout({x: 145, y: 20, width: 100, height: 40}, POPOVER, CONTAINER)).toMatchObject({top: 67, isAboveAnchor: false});
    });

    it('should center the popover over an anchor that fills the container', () => {
        expect(getPopoverLayout({x: 50, y: -200, width: 290, height: 1200}, POPOVER, CONTAINER).top).toBe(300);
    });

    it('should stay inside the container and point at an anchor near its edge', () => {
        expect(getPopoverLayout({x: 280, y: 400, width: 60, height: 40}, POPOVER, CONTAINER)).toMatchObject({left: 82, arrowOffset: 228});
    });

    it.each([
        {anchorY: -300, expectedTop: 8},
        {anchorY: 900, expectedTop: 592},
    ])('should stay inside the container when the anchor has scrolled to y $anchorY', ({anchorY, expectedTop}) => {
        expect(getPopoverLayout({x: 145, y: anchorY, width: 100, height: 40}, POPOVER, CONTAINER).top).toBe(expectedTop);
    });
});
