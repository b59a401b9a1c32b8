import {isMembershipMuted, type EpochMs, type MembershipPreferences} from '@lanyard/protocol';

import {updateMembershipPreferences} from '@actions/remote/preferences';
import {useSession} from '@context/session';

import {useActionRunner} from './use_action_runner';
import {useCurrentTime} from './use_current_time';
import {useSessionSelector} from './use_session_selector';

type ChatPreferences = {
    isPinned: boolean;
    isMuted: boolean;

    /** Null unless a timed mute is in effect. */
    mutedUntil: EpochMs | null;
    togglePin: () => Promise<boolean>;

    /** A null `durationMs` mutes the chat until it is unmuted. */
    muteChat: (durationMs: number | null) => Promise<boolean>;
    unmuteChat: () => Promise<boolean>;
};

/** Reads and changes whether a chat is pinned and muted. A failed change shows a toast. */
export function useChatPreferences(conversationId: string): ChatPreferences {
    const session = useSession();
    const runWithToast = useActionRunner();
    const currentTime = useCurrentTime();
    const membership = useSessionSelector((state) => state.memberships[conversationId]);
    const isPinned = Boolean(membership?.pinned);
    const isMuted = membership !== undefined && isMembershipMuted(membership, currentTime);

    function savePreferences(preferences: Partial<MembershipPreferences>): Promise<boolean> {
        return runWithToast(() => updateMembershipPreferences(session, conversationId, preferences));
    }

    return {
        isPinned,
        isMuted,
        mutedUntil: isMuted ? membership.mutedUntil ?? null : null,
        togglePin: () => savePreferences({pinned: !isPinned}),
        muteChat: (durationMs) => savePreferences({muted: true, mutedUntil: durationMs === null ? null : Date.now() + durationMs}),
        unmuteChat: () => savePreferences({muted: false, mutedUntil: null}),
    };
}
