import isEqual from 'lodash/isEqual';
import {type RefObject, useEffect, useState} from 'react';

import type {LayoutRectangle, View} from 'react-native';

/**
 * Returns the frame of `anchorView` relative to `containerRef`. It measures on every animation frame, because a view
 * receives no layout event when its row moves. The last frame stays once the list unmounts `anchorView`.
 */
export function useAnchorFrame(anchorView: View | null, containerRef: RefObject<View | null>): LayoutRectangle | undefined {
    const [anchorFrame, setAnchorFrame] = useState<LayoutRectangle>();

    useEffect(() => {
        let isActive = true;
        let previousFrame: LayoutRectangle | undefined;

        function handleMeasurement(frame: LayoutRectangle): void {
            if (!isActive) {
                return;
            }
            if (frame.width > 0 && !isEqual(frame, previousFrame)) {
                previousFrame = frame;
                setAnchorFrame(frame);
            }
            requestAnimationFrame(measureAnchor);
        }

        function measureAnchor(): void {
            containerRef.current?.measureInWindow((containerX, containerY) => {
                anchorView?.measureInWindow((x, y, width, height) => handleMeasurement({x: x - containerX, y: y - containerY, width, height}));
            });
        }

        measureAnchor();
        return () => {
            isActive = false;
        };
    }, [anchorView, containerRef]);

    return anchorFrame;
}
