import {UNREACHABLE_BACKEND_PHRASE} from '@dev/translation/fake_translation_backend';
import {launchAppInConversation} from '@test/support/app_driver';
import {chooseMessageAction} from '@test/support/conversation_driver';
import {deployedContext} from '@test/support/server_context';
import {createTestGroup, createTestMessage, createTestOrganization, createTestUser} from '@test/support/server_data';

describe('Translate while the translation server is unreachable', () => {
    it('should keep the original and say that the translation is unavailable', async () => {
        const orgId = await createTestOrganization(deployedContext);
        const sender = await createTestUser(deployedContext, orgId, {preferredLanguage: 'es'});
        const reader = await createTestUser(deployedContext, orgId, {autoTranslateDefault: false});
        const group = await createTestGroup(deployedContext, [sender, reader]);
        const message = await createTestMessage(deployedContext, group, sender, {text: `hola ${UNREACHABLE_BACKEND_PHRASE}`});
        const app = await launchAppInConversation(reader, group);

        await chooseMessageAction(app, message.id, 'translate');

        expect(await app.findByText('Translation unavailable')).toBeOnTheScreen();
        expect(app.getByText(message.text)).toBeOnTheScreen();
    });
});
