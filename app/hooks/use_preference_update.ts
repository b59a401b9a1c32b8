import {updateUserPreferences} from '@actions/remote/preferences';
import {useSession} from '@context/session';

import {useActionRunner} from './use_action_runner';

import type {UserPreferences} from '@lanyard/protocol';

/** Returns a function that saves `preferences`, shows a failure as a toast, and resolves to whether they were saved. */
export function usePreferenceUpdate(): (preferences: Partial<UserPreferences>) => Promise<boolean> {
    const session = useSession();
    const runWithToast = useActionRunner();

    return (preferences) => runWithToast(() => updateUserPreferences(session, preferences));
}
