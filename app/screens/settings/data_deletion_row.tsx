import {useNavigation} from '@react-navigation/native';
import {defineMessages, useIntl} from 'react-intl';

import {ListRow} from '@components/list_row';
import {useSession} from '@context/session';
import {useSubscription} from '@hooks/use_subscription';
import {SETTINGS_LABELS} from '@i18n/settings_labels';

import type {Navigation} from '@constants/routes';
import type {ReactNode} from 'react';

const STATUS_LABELS = defineMessages({
    pending: {id: 'data_deletion.status.pending', defaultMessage: 'Pending'},
    approved: {id: 'data_deletion.status.approved', defaultMessage: 'Approved'},
    rejected: {id: 'data_deletion.status.rejected', defaultMessage: 'Rejected'},
});

/** Opens Data deletion, and shows the status of the user's request. */
export function DataDeletionRow(): ReactNode {
    const intl = useIntl();
    const navigation = useNavigation<Navigation>();
    const {data: request} = useSubscription(useSession().client.admin.subscribeToOwnDeletionRequest);

    return (
        <ListRow
            accessory='chevron'
            icon='trash-can-outline'
            label={intl.formatMessage(SETTINGS_LABELS.requestDataDeletion)}
            onPress={() => navigation.navigate('DataDeletion')}
            testID='settings.data_deletion'
            value={request ? intl.formatMessage(STATUS_LABELS[request.status]) : undefined}
        />
    );
}
