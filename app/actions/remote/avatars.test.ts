import {startMediaSession} from '@test/support/media_session';

import {uploadAvatar} from './avatars';

describe('uploadAvatar', () => {
    let session;
    let photo;

    beforeEach(async () => {
        session = await startMediaSession();
        session.services.device.mediaSelections.push([{kind: 'image'}]);
        photo = await session.services.mediaPicker.captureWithCamera();
    });

    it('should cache the uploaded photo', async () => {
        await uploadAvatar(session, 'user', photo.uri);

        expect(await session.listFiles('cache')).toHaveLength(1);
    });

    it('should cache nothing when the session ends during the upload', async () => {
        session.mediaStore.upload.mockImplementation(session.stop);

        await uploadAvatar(session, 'user', photo.uri);

        expect(await session.listFiles('cache')).toEqual([]);
    });
});
