import {MAX_FORWARD_TARGET_COUNT} from '@lanyard/protocol';
import times from 'lodash/times';

import {buildMessage} from '@dev/seed/entity_builders';
import {buildChatState, buildDirectConversation, buildGroup, LUCIA, TOM} from '@test/support/chat_state';
import {createManagerContext} from '@test/support/manager_context';

import {forwardMessage} from './forward';

const MESSAGE = buildMessage({id: 'm1', conversationId: 'source', senderId: 'mei', text: 'hola <@lucia>', sourceLanguage: 'es', mentionedUserIds: ['lucia'], replyToId: 'm0', editedAt: 5});
const IMAGE_MESSAGE = {...MESSAGE, kind: 'image', attachment: {id: 'm1', storageKey: 'source/original', thumbKey: 'source/thumbnail', fileName: 'photo.jpg'}};
const GROUP_TARGET = {type: 'group', id: 'group1'};

describe('forwardMessage', () => {
    let session, enqueueMessage;

    function storeMessage(message) {
        session.store.setState({messageRanges: {source: {messages: [message], detachedMessages: {}}}});
    }

    beforeEach(async () => {
        enqueueMessage = jest.fn();
        session = await createManagerContext({state: buildChatState({conversations: [buildGroup(), buildDirectConversation(LUCIA)]}), outbox: {enqueueMessage}});
    });

    it('should queue the text with its language as a forwarded message of the user', async () => {
        await forwardMessage(session, MESSAGE, [GROUP_TARGET]);

        expect(enqueueMessage.mock.lastCall[0]).toMatchObject({conversationId: 'group1', senderId: 'user1', text: 'hola <@lucia>', sourceLanguage: 'es', forwarded: true});
    });

    it('should omit the fields that refer to the source conversation', async () => {
        await forwardMessage(session, MESSAGE, [GROUP_TARGET]);

        const [message] = enqueueMessage.mock.lastCall;
        expect(message.replyToId).toBeNull();
        expect(message).not.toHaveProperty('mentionedUserIds');
        expect(message).not.toHaveProperty('editedAt');
    });

    it('should give an attachment the keys of the new message', async () => {
        await forwardMessage(session, IMAGE_MESSAGE, [GROUP_TARGET]);

        const [message] = enqueueMessage.mock.lastCall;
        const keyPrefix = `org1/conversations/group1/user1/${message.id}`;
        expect(message.attachment).toEqual({id: message.id, storageKey: `${keyPrefix}/original`, thumbKey: `${keyPrefix}/thumbnail`, fileName: 'photo.jpg'});
    });

    it('should queue an attachment as a copy of the source message', async () => {
        await forwardMessage(session, IMAGE_MESSAGE, [GROUP_TARGET]);

        const [, attachmentSource] = enqueueMessage.mock.lastCall;
        expect(attachmentSource).toEqual({type: 'copy', sourceMessageId: 'm1'});
    });

    it('should queue a copy for each existing chat while offline', async () => {
        session.store.setState({isOnline: false});

        await forwardMessage(session, MESSAGE, [GROUP_TARGET, {type: 'user', id: LUCIA.id}]);

        expect(enqueueMessage.mock.calls.map(([message]) => message.conversationId)).toEqual(['group1', 'lucia_user1']);
    });

    it('should queue nothing when one chat cannot be created', async () => {
        session.store.setState({isOnline: false});

        expect(await forwardMessage(session, MESSAGE, [GROUP_TARGET, {type: 'user', id: TOM.id}])).toEqual({error: 'offline'});
        expect(enqueueMessage).not.toHaveBeenCalled();
    });

    it('should send the current text of a message that was edited meanwhile', async () => {
        storeMessage({...MESSAGE, text: 'adiós'});

        await forwardMessage(session, MESSAGE, [GROUP_TARGET]);

        expect(enqueueMessage.mock.lastCall[0].text).toBe('adiós');
    });

    it('should refuse a message that was deleted meanwhile', async () => {
        storeMessage({...MESSAGE, text: null, deleted: true});

        expect(await forwardMessage(session, MESSAGE, [GROUP_TARGET])).toEqual({error: 'message_not_found'});
    });

    it('should refuse more targets than the limit', async () => {
        expect(await forwardMessage(session, MESSAGE, times(MAX_FORWARD_TARGET_COUNT + 1, () => GROUP_TARGET))).toEqual({error: 'invalid_request'});
    });
});
