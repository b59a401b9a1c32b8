import {useNavigation} from '@react-navigation/native';
import {useIntl} from 'react-intl';

import {Card} from '@components/card';
import {FormScrollView} from '@components/form_scroll_view';
import {GroupedScreen} from '@components/grouped_screen';
import {ListRow} from '@components/list_row';
import {OfflineBanner} from '@components/offline_banner';
import {useAppSelector} from '@hooks/use_app_selector';
import {APPEARANCE_LABELS} from '@i18n/appearance_labels';
import {TAB_TITLES} from '@i18n/tab_titles';

import {DataDeletionRow} from './data_deletion_row';
import {LanguageRows} from './language_rows';
import {NotificationRows} from './notification_rows';
import {ProfileCard} from './profile_card';
import {SignOutRow} from './sign_out_row';

import type {Navigation} from '@constants/routes';
import type {ReactNode} from 'react';

export function SettingsScreen(): ReactNode {
    const intl = useIntl();
    const navigation = useNavigation<Navigation>();
    const appearance = useAppSelector((state) => state.settings.appearance);

    return (
        <GroupedScreen
            title={intl.formatMessage(TAB_TITLES.Settings)}
            testID='settings.screen'
        >
            <OfflineBanner subject='changes'/>
            <FormScrollView>
                <ProfileCard/>
                <Card>
                    <LanguageRows/>
                </Card>
                <Card>
                    <NotificationRows/>
                    <ListRow
                        accessory='chevron'
                        icon='palette-outline'
                        label={intl.formatMessage(APPEARANCE_LABELS.title)}
                        onPress={() => navigation.navigate('Appearance')}
                        testID='settings.appearance'
                        value={intl.formatMessage(APPEARANCE_LABELS[appearance])}
                    />
                </Card>
                <Card>
                    <ListRow
                        accessory='chevron'
                        icon='lock-outline'
                        label={intl.formatMessage({id: 'settings.change_password', defaultMessage: 'Change password'})}
                        onPress={() => navigation.navigate('ChangePassword')}
                        testID='settings.change_password'
                    />
                    <DataDeletionRow/>
                </Card>
                <Card>
                    <SignOutRow/>
                </Card>
            </FormScrollView>
        </GroupedScreen>
    );
}
