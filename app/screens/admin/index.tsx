import {useNavigation} from '@react-navigation/native';
import {useState, type ReactNode} from 'react';
import {useIntl} from 'react-intl';

import {Header} from '@components/header';
import {IconButton} from '@components/icon_button';
import {OfflineBanner} from '@components/offline_banner';
import {Screen} from '@components/screen';
import {TopTabs} from '@components/top_tabs';
import {useSession} from '@context/session';
import {useSubscription} from '@hooks/use_subscription';
import {ADMIN_LABELS} from '@i18n/admin_labels';
import {CHAT_LABELS} from '@i18n/chat_labels';
import {TAB_TITLES} from '@i18n/tab_titles';

import {AdminMenu} from './admin_menu';
import {GroupsTab} from './groups';
import {HierarchyTab} from './hierarchy';
import {ADD_DEPARTMENT_LABEL, useDepartmentPrompts} from './hierarchy/use_department_prompts';
import {RequestsTab} from './requests';
import {UsersTab} from './users';

import type {Navigation} from '@constants/routes';

type TabName = 'users' | 'groups' | 'hierarchy' | 'requests';

export function AdminScreen(): ReactNode {
    const intl = useIntl();
    const navigation = useNavigation<Navigation>();
    const {promptForNewDepartment} = useDepartmentPrompts();
    const [selectedTab, setSelectedTab] = useState<TabName>('users');
    const pendingRequests = useSubscription(useSession().client.admin.subscribeToPendingDeletionRequests);

    const tabs = [
        {value: 'users', label: intl.formatMessage({id: 'admin.tab.users', defaultMessage: 'Users'})},
        {value: 'groups', label: intl.formatMessage({id: 'admin.tab.groups', defaultMessage: 'Groups'})},
        {value: 'hierarchy', label: intl.formatMessage({id: 'admin.tab.hierarchy', defaultMessage: 'Hierarchy'})},
        {value: 'requests', label: intl.formatMessage({id: 'admin.tab.requests', defaultMessage: 'Requests'}), badgeCount: pendingRequests.data?.length},
    ] as const;

    const addButton = {
        users: {label: intl.formatMessage(ADMIN_LABELS.newUser), onPress: () => navigation.navigate('AdminUserForm', {})},
        groups: {label: intl.formatMessage(CHAT_LABELS.newGroup), onPress: () => navigation.navigate('NewGroup')},
        hierarchy: {label: intl.formatMessage(ADD_DEPARTMENT_LABEL), onPress: () => promptForNewDepartment(null)},
        requests: null,
    }[selectedTab];

    const actions = (
        <>
            <AdminMenu/>
            {addButton && (
                <IconButton
                    {...addButton}
                    icon='plus'
                    testID='admin.add'
                    variant='tonal'
                />
            )}
        </>
    );
    const header = (
        <Header
            actions={actions}
            title={intl.formatMessage(TAB_TITLES.Admin)}
        >
            <TopTabs<TabName>
                onSelect={setSelectedTab}
                selectedValue={selectedTab}
                tabs={tabs}
            />
        </Header>
    );
    return (
        <Screen
            header={header}
            testID='admin.screen'
        >
            <OfflineBanner subject='changes'/>
            {selectedTab === 'users' && <UsersTab/>}
            {selectedTab === 'groups' && <GroupsTab/>}
            {selectedTab === 'hierarchy' && <HierarchyTab/>}
            {selectedTab === 'requests' && <RequestsTab pendingRequests={pendingRequests}/>}
        </Screen>
    );
}
