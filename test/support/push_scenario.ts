import {buildMembership, buildUser} from '@dev/seed/entity_builders';
import {writeEntities} from '@dev/seed/entity_writers';
import {getDeviceTokenId} from '@functions/push/register_device_token';
import {sendMessagePushes} from '@functions/push/send_message_pushes';

import {generatePushToken} from './push_data';
import {isolatedContext} from './server_context';
import {createTestGroup, createTestMessage, createTestOrganization, readDeviceTokens} from './server_data';

const {firestore} = isolatedContext;

export function buildDeviceToken(user, overrides = {}) {
    const token = generatePushToken();
    return {id: getDeviceTokenId(token), orgId: user.orgId, userId: user.id, token, platform: 'android', activeConversationId: null, updatedAt: Date.now(), ...overrides};
}

export async function createTestDeviceToken(user, overrides = {}) {
    const deviceToken = buildDeviceToken(user, overrides);
    await writeEntities(firestore, 'deviceTokens', [deviceToken]);
    return deviceToken;
}

export async function readUserTokens(user) {
    const deviceTokens = await readDeviceTokens(isolatedContext, user);
    return deviceTokens.map(({token}) => token);
}

/** Creates a group of `sender`, `recipient` and `otherMember`, of whom only `recipient` has a device. */
export async function createPushScenario(overrides = {}) {
    const orgId = await createTestOrganization(isolatedContext, overrides.organization);
    const sender = buildUser({orgId, displayName: 'Ana Ruiz'});
    const recipient = buildUser({orgId, ...overrides.recipient});
    const otherMember = buildUser({orgId});
    await writeEntities(firestore, 'users', [sender, recipient, otherMember]);

    const conversation = await createTestGroup(isolatedContext, [sender, recipient, otherMember], {name: 'Night shift'});
    const membership = buildMembership({orgId, conversationId: conversation.id, userId: recipient.id, ...overrides.membership});
    await writeEntities(firestore, `conversations/${conversation.id}/memberships`, [membership]);
    const deviceToken = await createTestDeviceToken(recipient);

    const sendPushes = jest.fn().mockResolvedValue([]);
    const translateText = jest.fn().mockResolvedValue({text: 'hola', detectedLanguage: 'en'});
    const context = {...isolatedContext, pushSender: {sendPushes}, translationBackend: {translateText}};
    const getSentPushes = () => sendPushes.mock.calls.flatMap(([pushes]) => pushes);

    /** Stores a message from `sender`, "hello" by default, and returns the pushes sent so far. */
    async function sendMessage(messageOverrides = {}) {
        await sendMessagePushes(context, await createTestMessage(context, conversation, sender, messageOverrides));
        return getSentPushes();
    }

    return {context, sender, recipient, otherMember, conversation, deviceToken, sendPushes, translateText, getSentPushes, sendMessage};
}
