import {FlashList} from '@shopify/flash-list';
import {useIntl} from 'react-intl';

import {EmptyState} from '@components/empty_state';
import {Header} from '@components/header';
import {LoadFallback} from '@components/load_fallback';
import {OfflineBanner} from '@components/offline_banner';
import {Screen} from '@components/screen';
import {useActionRunner} from '@hooks/use_action_runner';
import {useAsyncPress} from '@hooks/use_async_press';
import {ADMIN_LABELS} from '@i18n/admin_labels';

import {AuditEventRow} from './audit_event_row';
import {useAuditLog} from './use_audit_log';

import type {ScreenProps} from '@constants/routes';
import type {ReactNode} from 'react';

export function AdminAuditLogScreen({navigation}: ScreenProps<'AdminAuditLog'>): ReactNode {
    const intl = useIntl();
    const runWithToast = useActionRunner();
    const {log, error, loadNewestEvents, loadOlderEvents} = useAuditLog();
    const {handlePress: refreshLog, isPending: isRefreshing} = useAsyncPress(() => runWithToast(loadNewestEvents));

    const fallback = (
        <LoadFallback
            error={error}
            onRetry={log ? loadOlderEvents : loadNewestEvents}
        />
    );

    function renderContent(): ReactNode {
        if (!log) {
            return fallback;
        }
        if (log.events.length === 0) {
            return (
                <EmptyState
                    body={intl.formatMessage({id: 'audit.empty.body', defaultMessage: 'Every change that an admin makes is recorded here.'})}
                    icon='timeline-text-outline'
                    title={intl.formatMessage({id: 'audit.empty.title', defaultMessage: 'No changes yet'})}
                />
            );
        }
        return (
            <FlashList
                data={log.events}
                keyExtractor={(event) => event.id}
                ListFooterComponent={log.hasOlderEvents ? fallback : null}
                maintainVisibleContentPosition={{disabled: true}}
                onEndReached={loadOlderEvents}
                onRefresh={refreshLog}
                refreshing={isRefreshing}
                renderItem={({item}) => (
                    <AuditEventRow
                        deletedDepartmentNames={log.deletedDepartmentNames}
                        event={item}
                    />
                )}
                testID='admin_audit_log.list'
            />
        );
    }

    const header = (
        <Header
            onBack={navigation.goBack}
            title={intl.formatMessage(ADMIN_LABELS.auditLog)}
        />
    );
    return (
        <Screen
            header={header}
            testID='admin_audit_log.screen'
        >
            <OfflineBanner subject='changes'/>
            {renderContent()}
        </Screen>
    );
}
