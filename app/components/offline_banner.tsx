import {defineMessages, useIntl} from 'react-intl';

import {useSessionSelector} from '@hooks/use_session_selector';

import {Banner} from './banner';

import type {ReactNode} from 'react';

type Props = {

    /** The content that the screen shows, or `changes` for a screen that writes to the server. */
    subject?: keyof typeof MESSAGES;
};

const MESSAGES = defineMessages({
    messages: {id: 'offline_banner.text', defaultMessage: 'Offline — showing saved messages.'},
    contacts: {id: 'offline_banner.contacts', defaultMessage: 'Offline — showing saved contacts.'},
    media: {id: 'offline_banner.media', defaultMessage: 'Offline — showing saved media.'},
    maps: {id: 'offline_banner.maps', defaultMessage: 'Offline — maps need a connection.'},
    changes: {id: 'offline_banner.changes', defaultMessage: 'Offline — changes need a connection.'},
});

export function OfflineBanner({subject = 'messages'}: Props): ReactNode {
    const intl = useIntl();
    const isOnline = useSessionSelector((state) => state.isOnline);

    return !isOnline && (
        <Banner
            testID='offline_banner'
            text={intl.formatMessage(MESSAGES[subject])}
        />
    );
}
