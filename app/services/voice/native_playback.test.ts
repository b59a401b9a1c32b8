import {createAudioPlayer, setAudioModeAsync, setIsAudioActiveAsync} from 'expo-audio';

import {waitUntil} from '@test/support/wait_until';

import {startNativePlayback} from './native_playback';

jest.mock('expo-audio', () => ({createAudioPlayer: jest.fn(), setAudioModeAsync: jest.fn(), setIsAudioActiveAsync: jest.fn()}));
jest.mock('expo-keep-awake', () => ({activateKeepAwakeAsync: jest.fn(), deactivateKeepAwake: jest.fn()}));

const PAUSED_STATUS = {isLoaded: true, playing: false, timeControlStatus: 'paused', currentTime: 2, duration: 10, didJustFinish: false, error: null};
const PLAYING_STATUS = {...PAUSED_STATUS, playing: true, timeControlStatus: 'playing'};

describe('startNativePlayback', () => {
    let player;
    let emitStatus;
    let request;

    async function startAudiblePlayback() {
        const playback = startNativePlayback(request);
        emitStatus(PAUSED_STATUS);
        await waitUntil(() => player.play.mock.calls.length > 0);
        emitStatus(PLAYING_STATUS);
        return playback;
    }

    beforeEach(() => {
        jest.clearAllMocks();
        request = {uri: 'file:///note.m4a', positionMs: 2000, rate: 1.5, onProgress: jest.fn(), onEnd: jest.fn()};
        player = {
            currentStatus: {...PAUSED_STATUS, isLoaded: false},
            pause: jest.fn(),
            play: jest.fn(),
            release: jest.fn(),
            remove: jest.fn(),
            seekTo: jest.fn(async () => {}),
            setPlaybackRate: jest.fn(),
            addListener(_eventName, listener) {
                emitStatus = listener;
                return {remove: jest.fn()};
            },
        };
        createAudioPlayer.mockReturnValue(player);
    });

    it('should play through the speaker with the silent switch on', async () => {
        await startAudiblePlayback();

        expect(setAudioModeAsync).toHaveBeenCalledWith(expect.objectContaining({allowsRecording: false, playsInSilentMode: true, shouldRouteThroughEarpiece: false}));
    });

    it('should start at the exact position with the requested rate', async () => {
        await startAudiblePlayback();

        expect(player.seekTo).toHaveBeenCalledWith(2, 0, 0);
        expect(player.setPlaybackRate).toHaveBeenCalledWith(1.5);
    });

    it('should defer a seek until the file is loaded', () => {
        startNativePlayback(request).seek(7000);
        expect(player.seekTo).not.toHaveBeenCalled();

        emitStatus(PAUSED_STATUS);

        expect(player.seekTo.mock.calls).toEqual([[7, 0, 0]]);
    });

    it('should report progress in milliseconds', async () => {
        await startAudiblePlayback();

        emitStatus({...PLAYING_STATUS, currentTime: 3.5});

        expect(request.onProgress).toHaveBeenLastCalledWith(3500);
    });

    it.each([
        ['finished', {didJustFinish: true}],
        ['finished', {currentTime: 10}],
        ['interrupted', {currentTime: 4}],
        ['failed', {error: 'Source error'}],
    ])('should end as %s after %j', async (expectedCause, status) => {
        jest.spyOn(console, 'warn').mockImplementation();
        await startAudiblePlayback();

        emitStatus({...PAUSED_STATUS, ...status});

        expect(request.onEnd.mock.calls).toEqual([[expectedCause]]);
        expect(player.release).toHaveBeenCalledTimes(1);
    });

    it('should unregister the player on stop', async () => {
        (await startAudiblePlayback()).stop();

        expect(player.remove).toHaveBeenCalledTimes(1);
    });

    it('should deactivate the audio session on stop', async () => {
        (await startAudiblePlayback()).stop();

        expect(setIsAudioActiveAsync).toHaveBeenLastCalledWith(false);
    });

    it('should not play after a stop during activation', async () => {
        const playback = startNativePlayback(request);
        emitStatus(PAUSED_STATUS);

        playback.stop();
        await new Promise(setImmediate);

        expect(player.play).not.toHaveBeenCalled();
    });
});
