import {useNavigation, usePreventRemove} from '@react-navigation/native';
import {useRef} from 'react';

import {useConfirm, type ConfirmOptions} from '@context/dialog';

/**
 * While `isEnabled`, asks for `confirmation` before the route closes by a button, a gesture or Android's back button.
 * Returns a function that disables the confirmation, for a screen that closes itself after saving.
 */
export function useLeaveConfirmation(isEnabled: boolean, confirmation: ConfirmOptions): () => void {
    const navigation = useNavigation();
    const confirm = useConfirm();
    const isLeavingAllowedRef = useRef(false);

    usePreventRemove(isEnabled, async ({data}) => {
        if (isLeavingAllowedRef.current || await confirm(confirmation)) {
            navigation.dispatch(data.action);
        }
    });

    return () => {
        isLeavingAllowedRef.current = true;
    };
}
