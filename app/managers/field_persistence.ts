import {observeFields, type SessionState} from '@store/session_store';

import type {Manager, ManagerContext} from './manager';

/** Loads the store's `field` from the record of that name, and saves each later change. */
export async function startFieldPersistence({storage, store}: ManagerContext, field: keyof SessionState): Promise<Manager> {
    let savedValue = await storage.read(field) ?? store.getState()[field];
    store.setState({[field]: savedValue});

    const stop = observeFields(store, [field], (state) => {
        if (state[field] !== savedValue) {
            savedValue = state[field];
            storage.scheduleWrite(field, savedValue);
        }
    });
    return {stop};
}
