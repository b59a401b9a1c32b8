import {LANGUAGE_NAMES} from '@lanyard/protocol';
import {useNavigation} from '@react-navigation/native';
import {useIntl} from 'react-intl';

import {ListRow} from '@components/list_row';
import {usePreferenceUpdate} from '@hooks/use_preference_update';
import {useSessionSelector} from '@hooks/use_session_selector';
import {SETTINGS_LABELS} from '@i18n/settings_labels';

import type {Navigation} from '@constants/routes';
import type {ReactNode} from 'react';

export function LanguageRows(): ReactNode {
    const intl = useIntl();
    const navigation = useNavigation<Navigation>();
    const updatePreferences = usePreferenceUpdate();
    const {autoTranslateDefault, preferredLanguage} = useSessionSelector((state) => state.currentUser);

    return (
        <>
            <ListRow
                accessory='chevron'
                icon='globe'
                label={intl.formatMessage(SETTINGS_LABELS.preferredLanguage)}
                onPress={() => navigation.navigate('PreferredLanguage')}
                testID='settings.preferred_language'
                value={LANGUAGE_NAMES[preferredLanguage]}
            />
            <ListRow
                accessory='switch'
                detail={intl.formatMessage({id: 'settings.auto_translate.detail', defaultMessage: 'Unless you change it in a chat'})}
                icon='translate'
                isChecked={autoTranslateDefault}
                label={intl.formatMessage({id: 'settings.auto_translate.label', defaultMessage: 'Auto-translate chats'})}
                onPress={() => updatePreferences({autoTranslateDefault: !autoTranslateDefault})}
                testID='settings.auto_translate'
            />
        </>
    );
}
