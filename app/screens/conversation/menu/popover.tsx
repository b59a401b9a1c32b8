import {type ReactNode, useRef, useState} from 'react';
import {useIntl} from 'react-intl';
import {Pressable, StyleSheet, View} from 'react-native';

import {RADII, SPACING} from '@constants/layout';
import {useAndroidBack} from '@hooks/use_android_back';
import {defineStyles, useStyles} from '@hooks/use_styles';
import {LABELS} from '@i18n/labels';

import {ARROW_SIZE, getPopoverLayout, type Size} from './popover_layout';
import {useAnchorFrame} from './use_anchor_frame';

type Props = {
    anchorView: View | null;
    onClose: () => void;
    children: ReactNode;
};

export const POPOVER_PADDING = SPACING.xs;

const createStyles = defineStyles((theme) => ({
    popover: {backgroundColor: theme.menuBackground, borderRadius: RADII.bubble, boxShadow: '0 4px 12px #00000033', padding: POPOVER_PADDING, position: 'absolute'},
    unmeasured: {opacity: 0},
    arrow: {borderColor: 'transparent', borderWidth: ARROW_SIZE, marginLeft: -ARROW_SIZE, position: 'absolute'},
    downArrow: {borderTopColor: theme.menuBackground, bottom: -2 * ARROW_SIZE},
    upArrow: {borderBottomColor: theme.menuBackground, top: -2 * ARROW_SIZE},
}));

/** Covers its parent, and draws `children` in a dark box whose arrow points at `anchorView`. */
export function Popover({anchorView, onClose, children}: Props): ReactNode {
    const intl = useIntl();
    const styles = useStyles(createStyles);
    const containerRef = useRef<View>(null);
    const anchorFrame = useAnchorFrame(anchorView, containerRef);
    const [containerSize, setContainerSize] = useState<Size>();
    const [popoverSize, setPopoverSize] = useState<Size>();
    const layout = anchorFrame && popoverSize && containerSize && getPopoverLayout(anchorFrame, popoverSize, containerSize);

    useAndroidBack(onClose);

    return (
        <View
            aria-modal={true}
            onAccessibilityEscape={onClose}
            onLayout={(event) => setContainerSize(event.nativeEvent.layout)}
            ref={containerRef}
            style={StyleSheet.absoluteFill}
        >
            <Pressable
                aria-label={intl.formatMessage(LABELS.close)}
                onPress={onClose}
                role='button'
                style={StyleSheet.absoluteFill}
                testID='message_menu.backdrop'
            />
            <View
                onLayout={(event) => setPopoverSize(event.nativeEvent.layout)}
                role='menu'
                style={[styles.popover, layout ? {left: layout.left, top: layout.top} : styles.unmeasured]}
                testID='message_menu'
            >
                {children}
                {layout && <View style={[styles.arrow, layout.isAboveAnchor ? styles.downArrow : styles.upArrow, {left: layout.arrowOffset}]}/>}
            </View>
        </View>
    );
}
