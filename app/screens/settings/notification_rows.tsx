import {useNavigation} from '@react-navigation/native';
import {defineMessages, useIntl} from 'react-intl';

import {allowNotifications} from '@actions/local/notifications';
import {Icon} from '@components/icon';
import {ListRow} from '@components/list_row';
import {useDateFormatter} from '@context/locale';
import {useSession} from '@context/session';
import {useActionRunner} from '@hooks/use_action_runner';
import {usePreferenceUpdate} from '@hooks/use_preference_update';
import {useSessionSelector} from '@hooks/use_session_selector';
import {SETTINGS_LABELS} from '@i18n/settings_labels';
import {formatMinuteOfDay} from '@i18n/time_of_day';

import type {Navigation} from '@constants/routes';
import type {ReactNode} from 'react';

const PERMISSION_DETAILS = defineMessages({
    blocked: {id: 'settings.notification_permission.blocked', defaultMessage: 'Open the phone’s settings to allow them'},
    requestable: {id: 'settings.notification_permission.requestable', defaultMessage: 'Tap to allow them'},
});

function PermissionRow(): ReactNode {
    const intl = useIntl();
    const session = useSession();
    const runWithToast = useActionRunner();
    const permissionStatus = useSessionSelector((state) => state.pushPermissionStatus);

    return permissionStatus !== null && permissionStatus !== 'granted' && (
        <ListRow
            accessory='chevron'
            detail={intl.formatMessage(PERMISSION_DETAILS[permissionStatus])}
            label={intl.formatMessage({id: 'settings.notification_permission.label', defaultMessage: 'This phone blocks notifications'})}
            leading={(
                <Icon
                    color='errorForeground'
                    name='alert-circle-outline'
                    size={22}
                />
            )}
            onPress={() => runWithToast(() => allowNotifications(session))}
            testID='settings.notification_permission'
        />
    );
}

function QuietHoursRow(): ReactNode {
    const intl = useIntl();
    const dateFormatter = useDateFormatter();
    const navigation = useNavigation<Navigation>();
    const quietHours = useSessionSelector((state) => state.currentUser.quietHours);
    const times = quietHours && [quietHours.startMinute, quietHours.endMinute].map((minuteOfDay) => formatMinuteOfDay(dateFormatter, minuteOfDay));

    return (
        <ListRow
            accessory='chevron'
            detail={times?.join(' – ')}
            icon='power-sleep'
            label={intl.formatMessage(SETTINGS_LABELS.quietHours)}
            onPress={() => navigation.navigate('QuietHours')}
            testID='settings.quiet_hours'
            value={quietHours ? undefined : intl.formatMessage({id: 'quiet_hours.off', defaultMessage: 'Off'})}
        />
    );
}

export function NotificationRows(): ReactNode {
    const intl = useIntl();
    const updatePreferences = usePreferenceUpdate();
    const notificationsEnabled = useSessionSelector((state) => state.currentUser.notificationsEnabled);

    return (
        <>
            <ListRow
                accessory='switch'
                icon='bell-outline'
                isChecked={notificationsEnabled}
                label={intl.formatMessage({id: 'settings.notifications.label', defaultMessage: 'Notifications'})}
                onPress={() => updatePreferences({notificationsEnabled: !notificationsEnabled})}
                testID='settings.notifications'
            />
            {notificationsEnabled && <PermissionRow/>}
            {notificationsEnabled && <QuietHoursRow/>}
        </>
    );
}
