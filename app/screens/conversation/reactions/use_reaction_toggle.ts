import {toggleOwnEmoji} from '@actions/remote/reactions';
import {useSession} from '@context/session';
import {useActionRunner} from '@hooks/use_action_runner';
import {useSessionSelector} from '@hooks/use_session_selector';
import {selectCanReact} from '@selectors/reactions';

import type {Message} from '@lanyard/protocol';

/** Returns a function that toggles the user's reaction and shows a failure in a toast, or null if the user cannot react to `message`. */
export function useReactionToggle(message: Message): ((emoji: string) => void) | null {
    const session = useSession();
    const runWithToast = useActionRunner();
    const canReact = useSessionSelector((state) => selectCanReact(state, message));

    return canReact ? (emoji) => runWithToast(() => toggleOwnEmoji(session, message, emoji)) : null;
}
