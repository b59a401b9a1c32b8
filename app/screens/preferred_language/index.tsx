import {INTERFACE_LANGUAGES, LANGUAGE_NAMES, matchLanguage, type Language} from '@lanyard/protocol';
import partition from 'lodash/partition';
import {useState, type ReactNode} from 'react';
import {useIntl} from 'react-intl';

import {Card} from '@components/card';
import {FormScrollView} from '@components/form_scroll_view';
import {Header} from '@components/header';
import {ListRow} from '@components/list_row';
import {NoResultsState} from '@components/no_results_state';
import {OfflineBanner} from '@components/offline_banner';
import {Screen} from '@components/screen';
import {SearchField} from '@components/search_field';
import {useSession} from '@context/session';
import {useCloseScreen} from '@hooks/use_close_screen';
import {usePreferenceUpdate} from '@hooks/use_preference_update';
import {useSessionSelector} from '@hooks/use_session_selector';
import {LABELS} from '@i18n/labels';
import {LANGUAGE_LABELS} from '@i18n/language_labels';
import {SETTINGS_LABELS} from '@i18n/settings_labels';

import {searchLanguages} from './search_languages';

import type {ScreenProps} from '@constants/routes';

export function PreferredLanguageScreen({navigation}: ScreenProps<'PreferredLanguage'>): ReactNode {
    const intl = useIntl();
    const {services} = useSession();
    const closeScreen = useCloseScreen();
    const updatePreferences = usePreferenceUpdate();
    const preferredLanguage = useSessionSelector((state) => state.currentUser.preferredLanguage);
    const [query, setQuery] = useState('');

    // Fixed at mount, so that a chosen row does not move.
    const [deviceAndCurrentLanguages] = useState(() => [...services.getLanguageTags().map(matchLanguage), preferredLanguage]);
    const isSearching = query.trim() !== '';
    const [suggestedLanguages, otherLanguages] = partition(searchLanguages(intl, query), (language) => !isSearching && deviceAndCurrentLanguages.includes(language));

    async function selectLanguage(language: Language): Promise<void> {
        const isSaved = language === preferredLanguage || await updatePreferences({preferredLanguage: language});
        if (isSaved) {
            closeScreen();
        }
    }

    function renderLanguageRow(language: Language): ReactNode {
        const localizedName = intl.formatMessage(LANGUAGE_LABELS[language]);
        return (
            <ListRow
                accessory='checkmark'
                detail={localizedName === LANGUAGE_NAMES[language] ? undefined : localizedName}
                isChecked={language === preferredLanguage}
                key={language}
                label={LANGUAGE_NAMES[language]}
                onPress={() => selectLanguage(language)}
                testID={`preferred_language.row.${language}`}
            />
        );
    }

    const header = (
        <Header
            onBack={navigation.goBack}
            title={intl.formatMessage(SETTINGS_LABELS.preferredLanguage)}
        >
            <SearchField
                onChangeText={setQuery}
                placeholder={intl.formatMessage(LABELS.search)}
                value={query}
            />
        </Header>
    );

    return (
        <Screen
            background='groupedBackground'
            header={header}
            testID='preferred_language.screen'
        >
            <OfflineBanner subject='changes'/>
            {otherLanguages.length === 0 ? <NoResultsState/> : (
                <FormScrollView>
                    {!isSearching && (
                        <Card
                            footer={intl.formatMessage(
                                {id: 'preferred_language.footer', defaultMessage: 'Messages are translated into the language that you choose. Menus are available in {languages}.'},
                                {languages: intl.formatList(INTERFACE_LANGUAGES.map((language) => LANGUAGE_NAMES[language]))},
                            )}
                            title={intl.formatMessage({id: 'preferred_language.suggested', defaultMessage: 'Suggested'})}
                        >
                            {suggestedLanguages.map(renderLanguageRow)}
                        </Card>
                    )}
                    <Card title={isSearching ? undefined : intl.formatMessage({id: 'preferred_language.other', defaultMessage: 'Other languages'})}>
                        {otherLanguages.map(renderLanguageRow)}
                    </Card>
                </FormScrollView>
            )}
        </Screen>
    );
}
