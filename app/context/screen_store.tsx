import {useNavigation} from '@react-navigation/native';
import throttle from 'lodash/throttle';
import {createContext, use, useLayoutEffect, useState, type ReactElement, type ReactNode} from 'react';
import {createStore} from 'zustand';

import {useSession} from './session';

import type {SessionStore} from '@store/session_store';

type Props = {
    children: ReactNode;
};

/** The longest delay of a covered screen's update. It is short because a back swipe shows the screen before it has the focus. */
export const COVERED_SCREEN_DELAY_MS = 500;

const ScreenStoreContext = createContext<SessionStore | null>(null);

/**
 * Gives a screen its own copy of the session's state, which is updated at once only while the screen has the focus. A covered
 * screen, such as the Chats list behind a chat, then neither runs its selectors nor renders for each keystroke.
 */
function ScreenStoreProvider({children}: Props): ReactNode {
    const {store} = useSession();
    const navigation = useNavigation();
    const [screenStore] = useState(() => createStore(store.getState));

    useLayoutEffect(() => {
        const copyState = (): void => screenStore.setState(store.getState(), true);
        const scheduleCopy = throttle(copyState, COVERED_SCREEN_DELAY_MS, {leading: false});
        const unsubscribeFromStore = store.subscribe(() => (navigation.isFocused() ? copyState() : scheduleCopy()));
        const unsubscribeFromFocus = navigation.addListener('focus', copyState);
        copyState();

        return () => {
            unsubscribeFromStore();
            unsubscribeFromFocus();
            scheduleCopy.cancel();
        };
    }, [navigation, screenStore, store]);

    return <ScreenStoreContext value={screenStore}>{children}</ScreenStoreContext>;
}

/** The `screenLayout` of the root stack and the tabs. */
export function renderWithScreenStore({children}: Props): ReactElement {
    return <ScreenStoreProvider>{children}</ScreenStoreProvider>;
}

/** Returns the store from which components render: the screen's copy, or the session's store outside a screen. */
export function useScreenStore(): Omit<SessionStore, 'setState'> {
    const {store} = useSession();
    return use(ScreenStoreContext) ?? store;
}
