import {defineMessages} from 'react-intl';

/** By route name. The tab bar and the screen's header show the same title. */
export const TAB_TITLES = defineMessages({
    Chats: {id: 'tab.chats', defaultMessage: 'Chats'},
    Contacts: {id: 'tab.contacts', defaultMessage: 'Contacts'},
    Admin: {id: 'tab.admin', defaultMessage: 'Admin'},
    Settings: {id: 'tab.settings', defaultMessage: 'Settings'},
});
