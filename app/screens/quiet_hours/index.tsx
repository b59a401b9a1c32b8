import {minutesInHour} from 'date-fns/constants';
import {useIntl} from 'react-intl';
import {getTimeZone} from 'react-native-localize';

import {Card} from '@components/card';
import {FormScrollView} from '@components/form_scroll_view';
import {GroupedScreen} from '@components/grouped_screen';
import {ListRow} from '@components/list_row';
import {OfflineBanner} from '@components/offline_banner';
import {usePreferenceUpdate} from '@hooks/use_preference_update';
import {useSessionSelector} from '@hooks/use_session_selector';
import {SETTINGS_LABELS} from '@i18n/settings_labels';

import {PeriodCard} from './period_card';

import type {ScreenProps} from '@constants/routes';
import type {ReactNode} from 'react';

const DEFAULT_PERIOD = {startMinute: 22 * minutesInHour, endMinute: 7 * minutesInHour};

export function QuietHoursScreen({navigation}: ScreenProps<'QuietHours'>): ReactNode {
    const intl = useIntl();
    const updatePreferences = usePreferenceUpdate();
    const quietHours = useSessionSelector((state) => state.currentUser.quietHours);
    const title = intl.formatMessage(SETTINGS_LABELS.quietHours);

    return (
        <GroupedScreen
            onBack={navigation.goBack}
            title={title}
            testID='quiet_hours.screen'
        >
            <OfflineBanner subject='changes'/>
            <FormScrollView>
                <Card footer={intl.formatMessage({id: 'quiet_hours.footer', defaultMessage: 'You get no notifications during quiet hours. Messages still arrive and count as unread.'})}>
                    <ListRow
                        accessory='switch'
                        icon='power-sleep'
                        isChecked={Boolean(quietHours)}
                        label={title}
                        onPress={() => updatePreferences({quietHours: quietHours ? null : {...DEFAULT_PERIOD, timeZone: getTimeZone()}})}
                        testID='quiet_hours.switch'
                    />
                </Card>
                {quietHours && <PeriodCard quietHours={quietHours}/>}
            </FormScrollView>
        </GroupedScreen>
    );
}
