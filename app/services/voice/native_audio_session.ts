import {setAudioModeAsync, setIsAudioActiveAsync, type AudioMode} from 'expo-audio';
import {activateKeepAwakeAsync, deactivateKeepAwake} from 'expo-keep-awake';
import {Platform} from 'react-native';

import {writeWarningLog} from '@utils/log';

const KEEP_AWAKE_TAG = 'voice_note';

/** An omitted field reverts to its native default, so the mode is complete. */
const PLAYBACK_MODE: AudioMode = {
    allowsRecording: false,
    allowsBackgroundRecording: false,
    interruptionMode: 'doNotMix',
    playsInSilentMode: true,
    shouldPlayInBackground: false,
    shouldRouteThroughEarpiece: false,
};

// Both functions issue their native calls without waiting in between. Each module runs its calls in order,
// so a deactivation and an activation cannot interleave.

export async function activateAudioSession({allowsRecording}: {allowsRecording: boolean}): Promise<void> {
    await Promise.all([
        setAudioModeAsync({...PLAYBACK_MODE, allowsRecording}),
        setIsAudioActiveAsync(true),
        activateKeepAwakeAsync(KEEP_AWAKE_TAG),
    ]);
}

/** Lets the screen sleep and other apps' audio resume. Never rejects, so that a failure here cannot lose a recording. */
export async function deactivateAudioSession(): Promise<void> {
    try {
        await Promise.all([
            setIsAudioActiveAsync(false),

            // expo-video keeps the session's options when it sets the playback category, for which iOS refuses those of a
            // recording. On Android, setting a mode turns on the speakerphone, which must not happen during an incoming call.
            Platform.OS === 'ios' && setAudioModeAsync(PLAYBACK_MODE),
            deactivateKeepAwake(KEEP_AWAKE_TAG),
        ]);
    } catch (error) {
        writeWarningLog('audio session deactivation failed', error);
    }
}
