import {act, renderHook} from '@testing-library/react-native';

import {useAnchorFrame} from './use_anchor_frame';

function createFakeView(frame) {
    return {frame, measureInWindow: (onMeasure) => onMeasure(frame.x, frame.y, frame.width, frame.height)};
}

const runAnimationFrame = () => act(() => jest.runOnlyPendingTimers());

describe('useAnchorFrame', () => {
    let anchorView;
    let hook;

    beforeEach(() => {
        jest.useFakeTimers();
        anchorView = createFakeView({x: 54, y: 500, width: 200, height: 40});
        const containerRef = {current: createFakeView({x: 0, y: 100, width: 390, height: 700})};
        hook = renderHook(() => useAnchorFrame(anchorView, containerRef));
    });

    afterEach(() => jest.useRealTimers());

    it('should return the frame relative to the container', () => {
        expect(hook.result.current).toEqual({x: 54, y: 400, width: 200, height: 40});
    });

    it('should update the frame when the anchor moves', () => {
        anchorView.frame.y = 440;

        runAnimationFrame();

        expect(hook.result.current.y).toBe(340);
    });

    it('should return the same object while the anchor does not move', () => {
        const initialFrame = hook.result.current;

        runAnimationFrame();

        expect(hook.result.current).toBe(initialFrame);
    });

    it('should ignore the empty frame of an unmounted anchor', () => {
        Object.assign(anchorView.frame, {x: 0, y: 0, width: 0, height: 0});

        runAnimationFrame();

        expect(hook.result.current.y).toBe(400);
    });

    it('should request no further animation frame after it unmounts', () => {
        hook.unmount();

        runAnimationFrame();

        expect(jest.getTimerCount()).toBe(0);
    });
});
