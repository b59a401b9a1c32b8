import {createFakeVoiceServices} from '@dev/voice/fake';

import {createVoiceRecorder} from './voice_recorder';

const URI = 'file:///cache/recording.m4a';

describe('createVoiceRecorder', () => {
    let audioDevice;
    let files;
    let onOutcome;
    let recorder;

    const runPoll = () => jest.advanceTimersByTimeAsync(100);

    function startRecorder(requestPermission = async () => true) {
        recorder.start({mode: 'held', requestPermission, onOutcome});
    }

    async function recordWithStatus(status) {
        startRecorder();
        await runPoll();
        Object.assign(audioDevice.recording, status);
        await runPoll();
    }

    async function stopRecorder(request) {
        recorder.stop(request);
        await runPoll();
    }

    beforeEach(() => {
        jest.useFakeTimers();
        const services = createFakeVoiceServices(() => ({uri: URI}));
        audioDevice = services.audioDevice;
        files = {deleteTemporaryFile: jest.fn()};
        onOutcome = jest.fn();
        recorder = createVoiceRecorder({...services, files});
    });

    afterEach(() => jest.useRealTimers());

    it.each(['send', 'save_draft'])('should return a note of exactly 1 second on %s', async (request) => {
        await recordWithStatus({durationMs: 1000});

        await stopRecorder(request);

        expect(onOutcome.mock.calls).toEqual([[{type: request, note: {uri: URI, durationMs: 1000}}]]);
        expect(files.deleteTemporaryFile).not.toHaveBeenCalled();
    });

    it.each([
        ['send', {durationMs: 999}, 'too_short'],
        ['save_draft', {durationMs: 999}, 'discard'],
        ['discard', {durationMs: 4000}, 'discard'],
        ['send', {durationMs: 4000, isDamaged: true}, 'failed'],
    ])('should delete the file on %s with %j and report %s', async (request, status, expectedType) => {
        await recordWithStatus(status);

        await stopRecorder(request);

        expect(onOutcome).toHaveBeenCalledWith({type: expectedType});
        expect(files.deleteTemporaryFile).toHaveBeenCalledWith(URI);
    });

    it('should stop at 5 minutes with a duration that the server accepts', async () => {
        await recordWithStatus({durationMs: 300_080});

        expect(onOutcome).toHaveBeenCalledWith({type: 'save_draft', note: {uri: URI, durationMs: 300_000}});
    });

    it('should keep the recording when a call takes the microphone', async () => {
        await recordWithStatus({durationMs: 7000, isRecording: false});

        expect(onOutcome).toHaveBeenCalledWith({type: 'save_draft', note: {uri: URI, durationMs: 7000}});
    });

    it.each([[-160, 0], [-25, 0.5], [3, 1]])('should show %d dB as the level %d', async (levelDb, expectedLevel) => {
        await recordWithStatus({levelDb});

        expect(recorder.store.getState().levels.at(-1)).toBe(expectedLevel);
    });

    it('should follow only the first stop request', async () => {
        await recordWithStatus({durationMs: 4000});

        recorder.stop('discard');
        await stopRecorder('send');

        expect(onOutcome.mock.calls).toEqual([[{type: 'discard'}]]);
    });

    it('should ignore a start during a recording', async () => {
        await recordWithStatus({durationMs: 4000});

        startRecorder();

        expect(recorder.store.getState()).toMatchObject({phase: 'recording', durationMs: 4000});
    });

    it('should not open the microphone without the permission', async () => {
        startRecorder(async () => false);
        await runPoll();

        expect(audioDevice.recording).toBeNull();
        expect(recorder.store.getState().phase).toBe('idle');
    });

    it('should not open the microphone after a release during the permission prompt', async () => {
        audioDevice.isMicrophoneBusy = true;
        startRecorder();

        await stopRecorder('send');

        expect(onOutcome).toHaveBeenCalledWith({type: 'too_short'});
    });

    it('should release a microphone that opens after the stop request', async () => {
        const services = createFakeVoiceServices(() => ({uri: URI}));
        function startVoiceRecording() {
            recorder.stop('send');
            return services.startVoiceRecording();
        }
        recorder = createVoiceRecorder({files, startVoiceRecording});

        startRecorder();
        await runPoll();

        expect(services.audioDevice.recording).toBeNull();
        expect(files.deleteTemporaryFile).toHaveBeenCalledWith(URI);
    });

    it('should record again after a failed start', async () => {
        jest.spyOn(console, 'warn').mockImplementation();
        audioDevice.isMicrophoneBusy = true;
        startRecorder();
        await runPoll();
        audioDevice.isMicrophoneBusy = false;

        await recordWithStatus({durationMs: 2000});
        await stopRecorder('send');

        expect(onOutcome.mock.calls.map(([{type}]) => type)).toEqual(['failed', 'send']);
    });

    it('should stop polling when the recording ends', async () => {
        await recordWithStatus({durationMs: 2000});

        await stopRecorder('send');

        expect(jest.getTimerCount()).toBe(0);
    });
});
