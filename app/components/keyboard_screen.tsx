import {KeyboardAvoidingView} from 'react-native-keyboard-controller';
import {useSafeAreaInsets} from 'react-native-safe-area-context';

import {defineStyles, useStyles} from '@hooks/use_styles';

import {Screen} from './screen';

import type {ComponentProps, ReactNode} from 'react';

const createStyles = defineStyles((theme) => ({
    keyboardArea: {backgroundColor: theme.tabBarBackground, flex: 1},
}));

/** A Screen that shrinks to the space above the keyboard. */
export function KeyboardScreen(props: ComponentProps<typeof Screen>): ReactNode {
    const styles = useStyles(createStyles);
    const insets = useSafeAreaInsets();

    // The view starts at the top of the window, so no header height enters the offset. The keyboard covers the bottom inset.
    return (
        <KeyboardAvoidingView
            behavior='padding'
            keyboardVerticalOffset={-insets.bottom}
            style={styles.keyboardArea}
        >
            <Screen {...props}/>
        </KeyboardAvoidingView>
    );
}
