import {fireEvent, waitFor} from '@testing-library/react-native';

import {createDevObjectStore} from '@dev/media/dev_object_store';
import {BACKGROUND_TIMEOUT_MS} from '@managers/session/background_timeout';
import {launchAppInConversation, launchSignedInApp, resumeApp, submitSignIn} from '@test/support/app_driver';
import {chooseMessageAction} from '@test/support/conversation_driver';
import {createMediaFixture, createTestImageMessage} from '@test/support/media_data';
import {deployedContext} from '@test/support/server_context';

describe('attachments', () => {
    let group;
    let sender;
    let senderApp;
    let recipientApp;

    async function attachDocuments(documents) {
        senderApp.services.device.documentSelections.push(documents);
        await senderApp.pressTestId('composer.attach');
        await senderApp.pressTestId('attach.file');
    }

    /** Opens each file bubble in another app, oldest first, and returns what that app receives. */
    async function openReceivedFiles(fileCount) {
        const {sharedFiles} = recipientApp.services.device;
        await waitFor(() => expect(recipientApp.queryAllByTestId(/^file_row\./).length).toBe(fileCount));
        for (const [index, row] of recipientApp.getAllByTestId(/^file_row\./).reverse().entries()) {
            fireEvent.press(row);
            await waitFor(() => expect(sharedFiles).toHaveLength(index + 1));
        }
        return sharedFiles.map(({fileName, content}) => ({fileName, content: content.toString()}));
    }

    beforeEach(async () => {
        const fixture = await createMediaFixture(deployedContext);
        ({group, sender} = fixture);
        senderApp = await launchAppInConversation(sender, group);
        recipientApp = await launchAppInConversation(fixture.recipient, group);
    });

    it('should deliver files with unusual names and contents', async () => {
        const documents = [
            {fileName: 'Отчёт 测试 50%.pdf', content: 'first'},
            {fileName: 'Отчёт 测试 50%.pdf', content: 'second'},
            {fileName: 'README', content: ''},
        ];

        await attachDocuments([...documents, {fileName: '../2027/plan.txt', content: 'third'}]);

        expect(await openReceivedFiles(4)).toEqual([...documents, {fileName: '.._2027_plan.txt', content: 'third'}]);
    });

    it('should deliver a file that was queued offline before a kill', async () => {
        const documents = [{fileName: 'notes.txt', content: 'dock 4'}];
        await senderApp.setDeviceState({hasNetwork: false});
        await attachDocuments(documents);
        await senderApp.findByLabelText('Sending');

        senderApp.kill();
        await senderApp.setDeviceState({hasNetwork: true});
        await launchSignedInApp(sender, senderApp.services);

        expect(await openReceivedFiles(1)).toEqual(documents);
    });

    it('should keep a video whose capture outlasted the session', async () => {
        const {device, mediaPicker} = senderApp.services;
        device.mediaSelections.push([{kind: 'video', durationMs: 300_000}]);
        const video = await mediaPicker.captureWithCamera('video');
        let finishCapture;
        mediaPicker.captureWithCamera = () => new Promise((resolve) => {
            finishCapture = resolve;
        });
        await senderApp.pressTestId('composer.attach');
        await senderApp.pressTestId('attach.camera');
        await senderApp.pressText('Record video');
        await waitFor(() => expect(finishCapture).toBeDefined());

        await senderApp.setDeviceState({appStatus: 'background'});
        resumeApp(senderApp, BACKGROUND_TIMEOUT_MS + 1);
        finishCapture(video);
        await submitSignIn(senderApp, sender);
        await senderApp.pressTestId('draft_attachment.send');

        await recipientApp.pressText('5:00');
        expect(await recipientApp.findByTestId('video_player')).toBeOnTheScreen();
    });

    it('should remove a deleted photo from the store and from a phone whose chat is closed', async () => {
        const message = await createTestImageMessage(deployedContext, group, sender);
        const listRecipientCache = () => recipientApp.services.files.listFiles(group.memberIds[1], 'cache');
        await waitFor(async () => expect(await listRecipientCache()).toHaveLength(1));
        await recipientApp.pressTestId('header.back');
        await waitFor(() => expect(recipientApp.queryByTestId('conversation.screen', {includeHiddenElements: true})).toBeNull());

        await chooseMessageAction(senderApp, message.id, 'delete');
        await senderApp.pressTestId('dialog.confirm');

        await waitFor(async () => expect(await listRecipientCache()).toEqual([]));
        await waitFor(async () => expect(await createDevObjectStore().getObjectMetadata(message.attachment.storageKey)).toBeNull());
    });
});
