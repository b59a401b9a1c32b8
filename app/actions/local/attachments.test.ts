import {truncateSync, utimesSync} from 'node:fs';
import {fileURLToPath} from 'node:url';

import {MAX_FILE_SIZE_BYTES, MAX_VIDEO_DURATION_MS} from '@lanyard/protocol';

import {eraseUserData} from '@managers/session/user_data';
import {CONVERSATION_ID, stallTransfer, startMediaSession} from '@test/support/media_session';
import {waitUntil} from '@test/support/wait_until';
import {AppError} from '@utils/errors';

import {saveDraftAttachment, sendAttachment, sendDraftAttachment} from './attachments';

let session;

async function pickDocument(fileName = 'report.pdf', content = 'quarterly numbers') {
    session.services.device.documentSelections.push([{fileName, content}]);
    const [file] = await session.services.documentPicker.pickDocuments();
    return {...file, kind: 'file'};
}

function captureMedia(media) {
    session.services.device.mediaSelections.push([media]);
    return session.services.mediaPicker.captureWithCamera();
}

async function restartSession(state) {
    await session.stop();
    session = await startMediaSession({services: session.services, state});
}

const waitForSentMessage = () => waitUntil(() => session.getSentMessages()[0]);
const waitForFileCount = (area, fileCount) => waitUntil(async () => (await session.listFiles(area)).length === fileCount);

beforeEach(async () => {
    session = await startMediaSession();
});

describe('sendAttachment', () => {
    it('should send a photo as a JPEG of 2048 px', async () => {
        await sendAttachment(session, CONVERSATION_ID, await captureMedia({kind: 'image', width: 4000, height: 3000}));

        const {attachment} = await waitForSentMessage();
        expect(attachment).toMatchObject({fileName: 'IMG_0001.jpg', mimeType: 'image/jpeg', width: 2048, height: 1536});
    });

    it('should upload a thumbnail of 640 px for a photo', async () => {
        await sendAttachment(session, CONVERSATION_ID, await captureMedia({kind: 'image', width: 4000, height: 3000}));

        const {attachment} = await waitForSentMessage();
        expect(JSON.parse(session.uploads.get(attachment.thumbKey))).toEqual({width: 640, height: 480});
    });

    it('should delete the temporary JPEG of a photo whose thumbnail fails', async () => {
        const {files, imageProcessor} = session.services;
        const prepareImage = jest.spyOn(imageProcessor, 'prepareImage');
        jest.spyOn(imageProcessor, 'createThumbnail').mockRejectedValue(new AppError('media_unsupported', 'out of memory'));

        await sendAttachment(session, CONVERSATION_ID, await captureMedia({kind: 'image'}));

        const {uri} = await prepareImage.mock.results[0].value;
        expect(await files.getFileSize(uri)).toBeNull();
    });

    it('should reply to the message that the draft replies to', async () => {
        session.store.setState({drafts: {[CONVERSATION_ID]: {text: 'see this', replyToId: 'message1'}}});

        await sendAttachment(session, CONVERSATION_ID, await pickDocument());

        expect(await waitForSentMessage()).toMatchObject({replyToId: 'message1'});
    });

    it('should clear only replyToId in the draft', async () => {
        session.store.setState({drafts: {[CONVERSATION_ID]: {text: 'see this', replyToId: 'message1'}}});

        await sendAttachment(session, CONVERSATION_ID, await pickDocument());
        await waitForSentMessage();

        expect(session.store.getState().drafts[CONVERSATION_ID]).toEqual({text: 'see this', replyToId: null});
    });

    it('should move a sent file into the cache', async () => {
        await sendAttachment(session, CONVERSATION_ID, await pickDocument());

        await waitForFileCount('cache', 1);
        expect(await session.listFiles('durable')).toEqual([]);
    });

    it.each([MAX_FILE_SIZE_BYTES + 1, 0])('should refuse an oversized file whose picker reports sizeBytes %d', async (sizeBytes) => {
        const file = await pickDocument();
        truncateSync(fileURLToPath(file.uri), MAX_FILE_SIZE_BYTES + 1);

        expect(await sendAttachment(session, CONVERSATION_ID, {...file, sizeBytes})).toEqual({error: 'file_too_large'});
        expect(await session.listFiles('durable')).toEqual([]);
    });

    it('should refuse a video above the duration limit', async () => {
        const video = await captureMedia({kind: 'video', durationMs: MAX_VIDEO_DURATION_MS + 1000});

        expect(await sendAttachment(session, CONVERSATION_ID, video)).toEqual({error: 'video_too_long'});
    });

    it('should delete a canceled upload from the phone and the media store', async () => {
        session.mediaStore.upload.mockImplementation(stallTransfer);
        const {data: messageId} = await sendAttachment(session, CONVERSATION_ID, await pickDocument());
        await waitUntil(() => session.store.getState().uploadProgress[messageId]);

        session.outbox.discardMessage(messageId);

        await waitUntil(() => session.mediaStore.remove.mock.calls.length === 1);
        expect([await session.listFiles('durable'), session.getSentMessages()]).toEqual([[], []]);
    });

    describe('with a video', () => {
        let prepareVideo;

        beforeEach(() => {
            const {device, videoProcessor} = session.services;
            prepareVideo = jest.spyOn(videoProcessor, 'prepareVideo').mockImplementation(async () => ({...device.createTemporaryFile('compressed'), mimeType: 'video/mp4'}));
        });

        it('should queue the message and report progress while it is compressed', async () => {
            prepareVideo.mockImplementation(stallTransfer);

            const {data: messageId} = await sendAttachment(session, CONVERSATION_ID, await captureMedia({kind: 'video'}));

            expect(await waitUntil(() => session.store.getState().uploadProgress[messageId])).toBe(0.2);
        });

        it('should upload the prepared file and not the capture', async () => {
            await sendAttachment(session, CONVERSATION_ID, await captureMedia({kind: 'video'}));

            const {attachment} = await waitForSentMessage();
            expect(session.uploads.get(attachment.storageKey)).toBe('compressed');
        });

        it('should describe the prepared file in the message', async () => {
            await sendAttachment(session, CONVERSATION_ID, await captureMedia({kind: 'video', sizeBytes: 5000}));

            expect((await waitForSentMessage()).attachment).toMatchObject({fileName: 'IMG_0002.mp4', mimeType: 'video/mp4', sizeBytes: 'compressed'.length});
        });

        it('should not compress again when the upload resumes in a later session', async () => {
            session.mediaStore.upload.mockImplementation(stallTransfer);
            await sendAttachment(session, CONVERSATION_ID, await captureMedia({kind: 'video'}));
            await waitUntil(() => session.mediaStore.upload.mock.calls.length > 0);

            await restartSession();

            await waitForSentMessage();
            expect(prepareVideo).toHaveBeenCalledTimes(1);
        });
    });

    describe('after its session has ended', () => {
        let video;

        beforeEach(async () => {
            video = await captureMedia({kind: 'video'});
            await session.stop();
        });

        it('should leave a draft for the next session', async () => {
            await sendAttachment(session, CONVERSATION_ID, video);

            await restartSession();
            expect(session.store.getState()).toMatchObject({draftAttachments: [{kind: 'video', conversationId: CONVERSATION_ID}], outbox: []});
        });

        it('should add a draft to a session that has started in the meantime', async () => {
            const endedSession = session;
            await restartSession();

            await sendAttachment(endedSession, CONVERSATION_ID, video, () => session);

            expect(session.store.getState().draftAttachments).toHaveLength(1);
        });

        it('should leave nothing if the user\'s data was erased', async () => {
            await eraseUserData(session.services, session.appStore, 'user1');

            await sendAttachment(session, CONVERSATION_ID, video);

            expect([await session.listFiles('durable'), [...session.services.rows]]).toEqual([[], []]);
        });
    });
});

describe('saveDraftAttachment', () => {
    beforeEach(async () => {
        await saveDraftAttachment(session, CONVERSATION_ID, await pickDocument());
    });

    it('should keep its file when the next session deletes an orphan of the same age', async () => {
        const {files} = session.services;
        await files.writeTextFile({userId: 'user1', area: 'durable', path: 'media/orphan'}, 'unused');
        for (const {path} of await session.listFiles('durable')) {
            utimesSync(fileURLToPath((await files.findFile({userId: 'user1', area: 'durable', path})).uri), 0, 0);
        }

        await restartSession();
        await waitForFileCount('durable', 1);
        await sendDraftAttachment(session, session.store.getState().draftAttachments[0]);

        expect(session.uploads.get((await waitForSentMessage()).attachment.storageKey)).toBe('quarterly numbers');
    });

    it('should not restore a sent draft in the next session', async () => {
        await sendDraftAttachment(session, session.store.getState().draftAttachments[0]);

        await restartSession();

        expect(session.store.getState().draftAttachments).toEqual([]);
    });

    it('should delete the draft of a chat that the user has left', async () => {
        await restartSession({memberships: {}});

        await waitForFileCount('durable', 0);
        expect(session.store.getState().draftAttachments).toEqual([]);
    });
});
