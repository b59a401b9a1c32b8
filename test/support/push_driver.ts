import {readRecordedPushes} from '@dev/push/dev_push_sender';
import {writeEntities} from '@dev/seed/entity_writers';

import {generatePushToken} from './push_data';
import {deployedContext} from './server_context';
import {createTestGroup, createTestMessage, createTestOrganization, createTestUser, readDeviceTokens} from './server_data';
import {waitUntil} from './wait_until';

/** Waits until the server has a token of `user` that reports `activeConversationId`, and returns its document. */
export function waitForDeviceToken(user, activeConversationId = null) {
    return waitUntil(async () => (await readDeviceTokens(deployedContext, user)).find((deviceToken) => deviceToken.activeConversationId === activeConversationId));
}

export function waitForPush(user, message) {
    return waitUntil(() => readRecordedPushes({userId: user.id}).find(({data}) => data.messageId === message.id));
}

/**
 * Creates a group of `sender`, `recipient` and a control member who has a registered phone. `sendMessage` resolves once the
 * control member's push is recorded. The server sends untranslated pushes in one batch, so a test can then assert that none went to `recipient`.
 */
export async function createPushFixture() {
    const orgId = await createTestOrganization(deployedContext);
    const [sender, recipient, controlUser] = await Promise.all(['Ana Ruiz', 'Ben Cole', 'Cora Diaz'].map((displayName) => createTestUser(deployedContext, orgId, {displayName})));
    const group = await createTestGroup(deployedContext, [sender, recipient, controlUser]);
    const token = generatePushToken();
    await writeEntities(deployedContext.firestore, 'deviceTokens', [{id: token, orgId, userId: controlUser.id, token, platform: 'android', activeConversationId: null, updatedAt: Date.now()}]);

    async function sendMessage(fields) {
        const message = await createTestMessage(deployedContext, group, sender, fields);
        await waitForPush(controlUser, message);
        return message;
    }

    return {sender, recipient, group, sendMessage};
}
