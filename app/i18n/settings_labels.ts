import {defineMessages} from 'react-intl';

/** Text that both a row in Settings and the screen that it opens show. */
export const SETTINGS_LABELS = defineMessages({
    preferredLanguage: {id: 'preferred_language.title', defaultMessage: 'Preferred language'},
    quietHours: {id: 'quiet_hours.title', defaultMessage: 'Quiet hours'},
    requestDataDeletion: {id: 'data_deletion.request', defaultMessage: 'Request data deletion'},
});
