import {AudioModule, setAudioModeAsync, setIsAudioActiveAsync} from 'expo-audio';
import {activateKeepAwakeAsync, deactivateKeepAwake} from 'expo-keep-awake';
import {Platform} from 'react-native';

import {startNativeRecording} from './native_recording';

jest.mock('expo-audio', () => ({
    AudioModule: {AudioRecorder: jest.fn()},
    RecordingPresets: {
        HIGH_QUALITY: {extension: '.m4a', android: {outputFormat: 'mpeg4', audioEncoder: 'aac'}, ios: {outputFormat: 'aac '}},
    },
    setAudioModeAsync: jest.fn(),
    setIsAudioActiveAsync: jest.fn(),
}));
jest.mock('expo-keep-awake', () => ({activateKeepAwakeAsync: jest.fn(), deactivateKeepAwake: jest.fn()}));

describe('startNativeRecording', () => {
    let recorder;
    let emitStatus;

    beforeEach(() => {
        jest.clearAllMocks();
        const status = {isRecording: true, durationMillis: 4000, metering: -20};
        recorder = {
            uri: 'file:///cache/recording.m4a',
            isRecording: true,
            getStatus: () => status,
            prepareToRecordAsync: jest.fn(),
            record: jest.fn(),
            release: jest.fn(),
            stop: async () => Object.assign(status, {durationMillis: 0}),
            addListener(_eventName, listener) {
                emitStatus = listener;
                return {remove: jest.fn()};
            },
        };
        AudioModule.AudioRecorder.mockImplementation(() => recorder);
    });

    it.each([
        ['ios', {outputFormat: 'aac '}],
        ['android', {outputFormat: 'mpeg4', audioEncoder: 'aac'}],
    ])('should record metered AAC in an M4A file on %s', async (platform, expectedOptions) => {
        jest.replaceProperty(Platform, 'OS', platform);

        await startNativeRecording();

        expect(AudioModule.AudioRecorder).toHaveBeenCalledWith(expect.objectContaining({...expectedOptions, extension: '.m4a', isMeteringEnabled: true}));
    });

    it('should allow recording before it starts the recorder', async () => {
        await startNativeRecording();

        expect(setAudioModeAsync).toHaveBeenCalledWith(expect.objectContaining({allowsRecording: true, playsInSilentMode: true}));
        expect(setAudioModeAsync.mock.invocationCallOrder[0]).toBeLessThan(recorder.record.mock.invocationCallOrder[0]);
    });

    it('should restore the playback mode on iOS when it stops', async () => {
        jest.replaceProperty(Platform, 'OS', 'ios');
        const recording = await startNativeRecording();

        await recording.stop();

        expect(setAudioModeAsync).toHaveBeenLastCalledWith(expect.objectContaining({allowsRecording: false, playsInSilentMode: true}));
    });

    it('should set no mode on Android when it stops', async () => {
        jest.replaceProperty(Platform, 'OS', 'android');
        const recording = await startNativeRecording();
        setAudioModeAsync.mockClear();

        await recording.stop();

        expect(setAudioModeAsync).not.toHaveBeenCalled();
    });

    it('should keep the screen awake until it stops', async () => {
        const recording = await startNativeRecording();
        expect(deactivateKeepAwake).not.toHaveBeenCalled();

        await recording.stop();

        expect(deactivateKeepAwake).toHaveBeenCalledWith(activateKeepAwakeAsync.mock.calls[0][0]);
    });

    it('should return the duration from before the stop', async () => {
        const recording = await startNativeRecording();

        await expect(recording.stop()).resolves.toEqual({uri: 'file:///cache/recording.m4a', durationMs: 4000, isDamaged: false});
    });

    it('should keep the last duration when the system has stopped the recorder', async () => {
        const recording = await startNativeRecording();
        recording.getStatus();

        await recorder.stop();

        await expect(recording.stop()).resolves.toMatchObject({durationMs: 4000});
    });

    it('should report an interruption that the status flag misses', async () => {
        const recording = await startNativeRecording();

        recorder.isRecording = false;

        expect(recording.getStatus()).toEqual({isRecording: false, durationMs: 4000, levelDb: -20});
    });

    it.each([{hasError: true}, {hasError: false, mediaServicesDidReset: true}])('should report a damaged file after %j', async (status) => {
        const recording = await startNativeRecording();

        emitStatus(status);

        await expect(recording.stop()).resolves.toMatchObject({isDamaged: true});
    });

    it('should release the recorder and the audio session when preparing fails', async () => {
        recorder.prepareToRecordAsync.mockRejectedValue(new Error('Failed to prepare recorder'));

        await expect(startNativeRecording()).rejects.toThrow('Failed to prepare recorder');

        expect(recorder.release).toHaveBeenCalledTimes(1);
        expect(setIsAudioActiveAsync).toHaveBeenLastCalledWith(false);
    });

    it('should return the file when the audio session cannot be deactivated', async () => {
        jest.spyOn(console, 'warn').mockImplementation();
        const recording = await startNativeRecording();
        setIsAudioActiveAsync.mockRejectedValueOnce(new Error('Session deactivation failed'));

        await expect(recording.stop()).resolves.toMatchObject({durationMs: 4000});
    });
});
