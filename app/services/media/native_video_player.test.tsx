import {render, screen} from '@testing-library/react-native';
import {EventEmitter} from 'expo';
import {useVideoPlayer} from 'expo-video';

import {NativeVideoPlayer} from './native_video_player';

jest.mock('expo-video', () => ({useVideoPlayer: jest.fn(), VideoView: 'VideoView'}));

function renderPlayer() {
    const player = Object.assign(new EventEmitter(), {play: jest.fn()});
    const onError = jest.fn();
    useVideoPlayer.mockReturnValue(player);
    render(
        <NativeVideoPlayer
            onError={onError}
            uri='file:///cache/clip.mp4'
        />,
    );
    return {onError, player};
}

describe('NativeVideoPlayer', () => {
    it('should play when it mounts', () => {
        expect(renderPlayer().player.play).toHaveBeenCalledTimes(1);
    });

    it.each([['error', 1], ['readyToPlay', 0]])('should, on the status %s, call onError %d times', (status, expectedCallCount) => {
        const {onError, player} = renderPlayer();

        player.emit('statusChange', {status});

        expect(onError).toHaveBeenCalledTimes(expectedCallCount);
    });

    it('should disable the fullscreen player of the system', () => {
        renderPlayer();

        expect(screen.root).toHaveProp('fullscreenOptions', {enable: false});
    });
});
