import {nameSchema} from '@lanyard/protocol';
import {useIntl} from 'react-intl';

import {updateOrganization} from '@actions/remote/organization';
import {Card} from '@components/card';
import {FormScrollView} from '@components/form_scroll_view';
import {GroupedScreen} from '@components/grouped_screen';
import {ListRow} from '@components/list_row';
import {LoadFallback} from '@components/load_fallback';
import {OfflineBanner} from '@components/offline_banner';
import {useTextPrompt} from '@context/dialog';
import {useSession} from '@context/session';
import {useActionRunner} from '@hooks/use_action_runner';
import {useSubscription} from '@hooks/use_subscription';
import {ADMIN_LABELS} from '@i18n/admin_labels';

import type {ScreenProps} from '@constants/routes';
import type {ReactNode} from 'react';

export function AdminOrganizationScreen({navigation}: ScreenProps<'AdminOrganization'>): ReactNode {
    const intl = useIntl();
    const session = useSession();
    const runWithToast = useActionRunner();
    const promptForText = useTextPrompt();
    const {data: organization, error, resubscribe} = useSubscription(session.client.admin.subscribeToOrganization);
    const nameLabel = intl.formatMessage({id: 'admin.organization.name', defaultMessage: 'Name'});

    function promptForName(): void {
        promptForText({
            title: intl.formatMessage({id: 'admin.organization.rename', defaultMessage: 'Rename organization'}),
            label: nameLabel,
            initialValue: organization?.name,
            schema: nameSchema,
            onSubmit: async (name) => (await updateOrganization(session, {name})).error,
        });
    }

    return (
        <GroupedScreen
            onBack={navigation.goBack}
            testID='admin_organization.screen'
            title={intl.formatMessage(ADMIN_LABELS.organizationSettings)}
        >
            <OfflineBanner subject='changes'/>
            {organization ? (
                <FormScrollView>
                    <Card>
                        <ListRow
                            accessory='chevron'
                            icon='office-building-outline'
                            label={nameLabel}
                            onPress={promptForName}
                            value={organization.name}
                        />
                    </Card>
                    <Card
                        footer={intl.formatMessage({
                            id: 'admin.organization.previews.footer',
                            defaultMessage: 'Notifications pass through Apple and Google. With previews off, they contain no names and no message text.',
                        })}
                    >
                        <ListRow
                            accessory='switch'
                            icon='bell-outline'
                            isChecked={organization.pushPreviewEnabled}
                            label={intl.formatMessage({id: 'admin.organization.previews', defaultMessage: 'Message previews in notifications'})}
                            onPress={() => runWithToast(() => updateOrganization(session, {pushPreviewEnabled: !organization.pushPreviewEnabled}))}
                        />
                    </Card>
                </FormScrollView>
            ) : (
                <LoadFallback
                    error={error}
                    onRetry={resubscribe}
                />
            )}
        </GroupedScreen>
    );
}
