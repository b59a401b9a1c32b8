import {expect} from '@playwright/test';

import {TYPOGRAPHY} from '@constants/typography';
import {createTestOrganization, createTestUser} from '@test/support/server_data';

import {adminContext, test} from './support/fixtures';

test.use({viewport: {width: 320, height: 568}});

test('a long value does not break the label of its row', async ({openApp}) => {
    const orgId = await createTestOrganization(adminContext);
    const manager = await createTestUser(adminContext, orgId, {displayName: 'María José Fernández-Villaverde'});
    const user = await createTestUser(adminContext, orgId, {managerId: manager.id, preferredLanguage: 'de'});
    const page = await openApp(user);

    await page.getByTestId('tab.contacts').click();
    await page.getByTestId(`user_row.${user.id}`).click();

    await expect(page.getByText('Führungskraft')).toHaveCSS('height', `${TYPOGRAPHY.body.lineHeight}px`);
});
