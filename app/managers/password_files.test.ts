import {createFakeServices} from '@dev/fake_services';
import {SHARED_COPY_DIRECTORY} from '@services/media/share_sheet';
import {createManagerContext} from '@test/support/manager_context';

import {getPasswordFileLocation, startPasswordFileCleanup} from './password_files';

describe('startPasswordFileCleanup', () => {
    const services = createFakeServices();

    afterAll(() => services.device.deleteAllFiles());

    it('should delete the password files that a killed app left, and no other file', async () => {
        await services.files.writeTextFile(getPasswordFileLocation('user1'), 'passwords');
        await services.files.writeTextFile({userId: 'user1', area: 'cache', path: `${SHARED_COPY_DIRECTORY}/passwords.csv`}, 'passwords');
        await services.files.writeTextFile({userId: 'user1', area: 'cache', path: 'download'}, 'photo');

        await startPasswordFileCleanup(await createManagerContext({services}));

        expect(await services.files.listFiles('user1', 'cache')).toMatchObject([{path: 'download'}]);
    });
});
