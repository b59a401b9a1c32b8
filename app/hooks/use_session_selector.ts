import {useStore} from 'zustand';

import {useScreenStore} from '@context/screen_store';

import type {SessionState} from '@store/session_store';

/** Renders again when the result of `selector` changes, so `selector` must return the same reference for the same state. */
export function useSessionSelector<T>(selector: (state: SessionState) => T): T {
    return useStore(useScreenStore(), selector);
}
