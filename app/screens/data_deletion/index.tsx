import {useIntl} from 'react-intl';

import {requestDataDeletion} from '@actions/remote/deletion_requests';
import {Button} from '@components/button';
import {FormScrollView} from '@components/form_scroll_view';
import {GroupedScreen} from '@components/grouped_screen';
import {LoadFallback} from '@components/load_fallback';
import {OfflineBanner} from '@components/offline_banner';
import {useSession} from '@context/session';
import {useActionRunner} from '@hooks/use_action_runner';
import {useSubscription} from '@hooks/use_subscription';
import {SETTINGS_LABELS} from '@i18n/settings_labels';

import {DeletionScope} from './deletion_scope';
import {RequestStatus} from './request_status';

import type {ScreenProps} from '@constants/routes';
import type {ReactNode} from 'react';

export function DataDeletionScreen({navigation}: ScreenProps<'DataDeletion'>): ReactNode {
    const intl = useIntl();
    const session = useSession();
    const runWithToast = useActionRunner();
    const {data: request, error, resubscribe} = useSubscription(session.client.admin.subscribeToOwnDeletionRequest);

    const submitRequest = (): Promise<boolean> => runWithToast(() => requestDataDeletion(session), {
        confirmation: {
            title: intl.formatMessage({id: 'data_deletion.confirm.title', defaultMessage: 'Ask IT to erase your data?'}),
            message: intl.formatMessage({id: 'data_deletion.confirm.message', defaultMessage: 'If IT approves, your account and everything you sent are erased for good.'}),
            confirmLabel: intl.formatMessage({id: 'data_deletion.confirm.submit', defaultMessage: 'Send request'}),
            isDestructive: true,
        },
        successText: intl.formatMessage({id: 'data_deletion.success', defaultMessage: 'Request sent'}),
    });

    return (
        <GroupedScreen
            onBack={navigation.goBack}
            testID='data_deletion.screen'
            title={intl.formatMessage({id: 'data_deletion.title', defaultMessage: 'Data deletion'})}
        >
            <OfflineBanner subject='changes'/>
            {request === undefined ? (
                <LoadFallback
                    error={error}
                    onRetry={resubscribe}
                />
            ) : (
                <FormScrollView>
                    {request && <RequestStatus request={request}/>}
                    <DeletionScope/>
                    {(request === null || request.status === 'rejected') && (
                        <Button
                            label={intl.formatMessage(SETTINGS_LABELS.requestDataDeletion)}
                            onPress={submitRequest}
                            testID='data_deletion.submit'
                            variant='destructive'
                        />
                    )}
                </FormScrollView>
            )}
        </GroupedScreen>
    );
}
