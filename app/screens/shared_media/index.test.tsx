import {act, fireEvent, screen, waitFor} from '@testing-library/react-native';

import {buildMessage} from '@dev/seed/entity_builders';
import {buildAttachmentMessage, buildMessageRanges, CONVERSATION_ID, startMediaSession} from '@test/support/media_session';
import {renderInSession} from '@test/support/render_in_session';
import {AppError} from '@utils/errors';

import {SharedMediaScreen} from '.';

describe('SharedMediaScreen', () => {
    const photo = buildAttachmentMessage('image', {}, {createdAt: 100});
    const photoTestId = `media_tile.${photo.id}`;
    const newestMessage = buildMessage({createdAt: 200});
    let fetchPage;
    let session;

    function renderScreen(messages, rangeFields) {
        session.store.setState({messageRanges: buildMessageRanges(messages, rangeFields)});
        return renderInSession(SharedMediaScreen, {...session, params: {conversationId: CONVERSATION_ID}});
    }

    beforeEach(async () => {
        session = await startMediaSession();
        ({fetchPage} = session.client.sharedMedia);
    });

    it('should say that a chat has no photos', async () => {
        await renderScreen([newestMessage]);

        expect(screen.getByText('No photos or videos yet')).toBeOnTheScreen();
    });

    it('should list files with their sender on their own tab', async () => {
        await renderScreen([buildAttachmentMessage('file'), photo]);

        fireEvent.press(screen.getByText('Files'));

        expect(await screen.findByLabelText(/report\.pdf.*Priya Nair/)).toBeOnTheScreen();
        expect(screen.queryByTestId(photoTestId)).toBeNull();
    });

    it('should show the saved photos while offline', async () => {
        session.store.setState({isOnline: false});

        await renderScreen([photo], {hasOlderMessages: true});

        expect(await screen.findByTestId(photoTestId)).toBeOnTheScreen();
    });

    it('should continue after the last message of a full page', async () => {
        const page = Array.from({length: 30}, () => buildAttachmentMessage('image', {thumbKey: null}));
        fetchPage.mockResolvedValueOnce(page);
        await renderScreen([newestMessage], {hasOlderMessages: true});

        fireEvent(await screen.findByTestId('shared_media.list'), 'endReached');

        await waitFor(() => expect(fetchPage.mock.calls.map((call) => call.at(-1).id)).toEqual([newestMessage.id, page[29].id]));
    });

    it('should load a failed page on Retry', async () => {
        fetchPage.mockRejectedValueOnce(new AppError('unreachable', 'no response')).mockResolvedValueOnce([photo]);
        await renderScreen([newestMessage], {hasOlderMessages: true});

        fireEvent.press(await screen.findByText('Retry'));

        expect(await screen.findByTestId(photoTestId)).toBeOnTheScreen();
    });

    it('should drop a photo of an older page when it is deleted', async () => {
        fetchPage.mockResolvedValueOnce([photo]);
        await renderScreen([newestMessage], {hasOlderMessages: true});
        await screen.findByTestId(photoTestId);

        act(() => session.store.setState({deletedMessageIds: {[photo.id]: true}}));

        expect(screen.queryByTestId(photoTestId)).toBeNull();
    });

    it('should say that it shows saved media while offline', async () => {
        session.store.setState({isOnline: false});

        await renderScreen([newestMessage]);

        expect(screen.getByText('Offline — showing saved media.')).toBeOnTheScreen();
    });
});
