import compact from 'lodash/compact';
import {useCallback, useEffect, useRef, type ReactNode} from 'react';
import {AccessibilityInfo, View} from 'react-native';
import {useSafeAreaInsets} from 'react-native-safe-area-context';
import Toast, {type ToastConfig, type ToastConfigParams, type ToastShowParams} from 'react-native-toast-message';

import {RADII, SPACING} from '@constants/layout';
import {ToastContext} from '@context/toast';
import {defineStyles, useStyles} from '@hooks/use_styles';

import {Banner} from './banner';
import {HEADER_HEIGHT} from './header';
import {Logo} from './logo';
import {Text} from './text';
import {Touchable} from './touchable';

type Props = {
    children: ReactNode;
};

type ToastProps = ToastConfigParams<unknown>;

const createStyles = defineStyles((theme) => ({
    // The margin keeps the header's buttons uncovered.
    status: {marginTop: HEADER_HEIGHT, maxWidth: '100%'},
    notification: {
        alignItems: 'center',
        alignSelf: 'stretch',
        backgroundColor: theme.incomingBubble,
        borderRadius: RADII.card,
        boxShadow: '0 4px 16px #00000040',
        flexDirection: 'row',
        gap: SPACING.md,
        marginHorizontal: SPACING.sm,
        padding: SPACING.md,
    },
    notificationText: {flex: 1},
}));

// The library keeps a hidden toast mounted off screen, so each toast removes its own text when `isVisible` is false.

function StatusToast({type, text1 = '', isVisible}: ToastProps): ReactNode {
    const styles = useStyles(createStyles);
    const isError = type === 'error';

    return isVisible && (
        <View style={styles.status}>
            <Banner
                icon={isError ? 'alert-circle-outline' : 'information-outline'}
                testID='toast'
                text={text1}
                tone={isError ? 'error' : 'inverted'}
            />
        </View>
    );
}

function NotificationToast({text1, text2, isVisible, hide, onPress}: ToastProps): ReactNode {
    const styles = useStyles(createStyles);

    function handlePress(): void {
        hide();
        onPress();
    }

    return isVisible && (
        <Touchable
            feedback='background'
            onPress={handlePress}
            style={styles.notification}
            testID='toast.notification'
        >
            <Logo size={40}/>
            <View style={styles.notificationText}>
                <Text
                    isBold={true}
                    numberOfLines={1}
                >
                    {text1}
                </Text>
                <Text
                    numberOfLines={2}
                    variant='subhead'
                >
                    {text2}
                </Text>
            </View>
        </Touchable>
    );
}

const TOAST_CONFIG: ToastConfig = {
    // The library mounts this type until the first toast, and its own version is an unlabeled button.
    success: () => null,
    info: (props) => <StatusToast {...props}/>,
    error: (props) => <StatusToast {...props}/>,
    notification: (props) => <NotificationToast {...props}/>,
};

/** Draws the toasts of `useToast` over `children`. */
export function ToastProvider({children}: Props): ReactNode {
    const insets = useSafeAreaInsets();
    const isMountedRef = useRef(true);

    useEffect(() => {
        isMountedRef.current = true;
        return () => {
            isMountedRef.current = false;
        };
    }, []);

    // `Toast.show` is global, so an action that ends after its session would otherwise report to the next user.
    const showToast = useCallback((params: ToastShowParams) => {
        if (isMountedRef.current) {
            Toast.show(params);
            AccessibilityInfo.announceForAccessibility(compact([params.text1, params.text2]).join(', '));
        }
    }, []);

    return (
        <ToastContext value={showToast}>
            {children}
            <Toast
                config={TOAST_CONFIG}
                topOffset={insets.top}
            />
        </ToastContext>
    );
}
