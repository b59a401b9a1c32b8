import {randomUUID} from 'node:crypto';

import {assertFails, assertSucceeds} from '@firebase/rules-unit-testing';
import {getAttachmentKey, MAX_FILE_SIZE_BYTES, MAX_IMAGE_SIDE_PX, MAX_VIDEO_DURATION_MS, MAX_VOICE_DURATION_MS, MESSAGE_TOMBSTONE_FIELDS, MIN_VOICE_DURATION_MS} from '@lanyard/protocol';

import {sendMessage} from './client_writes';
import {createRulesFixture} from './rules_environment';

describe('rules for attachments', () => {
    let fixture;
    let identity;

    beforeAll(async () => {
        fixture = await createRulesFixture();
    });

    beforeEach(() => {
        identity = {id: randomUUID(), orgId: fixture.orgId, conversationId: fixture.group.id, senderId: fixture.member.id};
    });

    function sendAttachment(kind, attachmentOverrides = {}, messageOverrides = {}) {
        const attachment = {
            id: identity.id,
            storageKey: getAttachmentKey(identity, 'original'),
            thumbKey: getAttachmentKey(identity, 'thumbnail'),
            mimeType: 'application/octet-stream',
            fileName: 'Отчёт 测试 50%.pdf',
            sizeBytes: 1000,
            durationMs: null,
            width: null,
            height: null,
            ...attachmentOverrides,
        };
        return sendMessage(fixture.member, fixture.group, {id: identity.id, kind, text: null, sourceLanguage: null, attachment, ...messageOverrides});
    }

    it.each([
        ['file', {thumbKey: null}],
        ['file', {sizeBytes: 0}],
        ['file', {sizeBytes: MAX_FILE_SIZE_BYTES}],
        ['voice', {durationMs: MIN_VOICE_DURATION_MS}],
        ['voice', {durationMs: MAX_VOICE_DURATION_MS}],
        ['image', {width: MAX_IMAGE_SIDE_PX, height: MAX_IMAGE_SIDE_PX}],
        ['video', {durationMs: MAX_VIDEO_DURATION_MS, width: 3840, height: 2160}],
        ['video', {width: 16_384}],
    ])('should allow kind %s with %j', async (kind, overrides) => {
        await assertSucceeds(sendAttachment(kind, overrides));
    });

    // The longest evaluation of any rule, which must stay within the limit of 1,000 expressions per request.
    it('should allow a forwarded video that is a reply', async () => {
        const messageOverrides = {forwarded: true, replyToId: randomUUID(), mentionedUserIds: []};

        await assertSucceeds(sendAttachment('video', {durationMs: 4000, width: 640, height: 480}, messageOverrides));
    });

    it.each([
        ['file', {sizeBytes: MAX_FILE_SIZE_BYTES + 1}],
        ['file', {sizeBytes: -1}],
        ['file', {sizeBytes: '1000'}],
        ['file', {fileName: ''}],
        ['file', {mimeType: null}],
        ['file', {durationMs: 1000}],
        ['file', {id: 'attachment1'}],
        ['file', {url: 'https://example.com'}],
        ['voice', {durationMs: null}],
        ['voice', {durationMs: MIN_VOICE_DURATION_MS - 1}],
        ['voice', {durationMs: MAX_VOICE_DURATION_MS + 1}],
        ['image', {width: MAX_IMAGE_SIDE_PX + 1}],
        ['image', {height: MAX_IMAGE_SIDE_PX + 1}],
        ['image', {height: 0}],
        ['video', {durationMs: MAX_VIDEO_DURATION_MS + 1}],
        ['video', {width: 16_385}],
        ['sticker', {}],
    ])('should deny kind %s with %j', async (kind, overrides) => {
        await assertFails(sendAttachment(kind, overrides));
    });

    it.each(['fileName', 'mimeType'])('should deny a %s over 255 characters', async (field) => {
        await assertFails(sendAttachment('file', {[field]: 'a'.repeat(256)}));
    });

    describe.each([['storageKey', 'original'], ['thumbKey', 'thumbnail']])('%s', (field, variant) => {
        it.each(['orgId', 'conversationId', 'senderId', 'id'])('should deny a key with another %s', async (segment) => {
            await assertFails(sendAttachment('image', {[field]: getAttachmentKey({...identity, [segment]: randomUUID()}, variant)}));
        });
    });

    it('should deny kind file without an attachment', async () => {
        await assertFails(sendAttachment('file', {}, {attachment: null}));
    });

    it('should deny kind text with an attachment', async () => {
        await assertFails(sendAttachment('text', {}, {text: 'hello', sourceLanguage: 'en'}));
    });

    it('should allow a tombstone that removes the attachment', async () => {
        await sendAttachment('file');

        await assertSucceeds(fixture.member.updateDocument(`messages/${identity.id}`, MESSAGE_TOMBSTONE_FIELDS));
    });

    it('should deny a tombstone that keeps the attachment', async () => {
        await sendAttachment('file');

        await assertFails(fixture.member.updateDocument(`messages/${identity.id}`, {deleted: true}));
    });
});
