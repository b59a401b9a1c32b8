import {createBottomTabNavigator, type BottomTabBarProps} from '@react-navigation/bottom-tabs';

import {renderWithScreenStore} from '@context/screen_store';
import {useSessionSelector} from '@hooks/use_session_selector';
import {AdminScreen} from '@screens/admin';
import {ChatsScreen} from '@screens/chats';
import {ContactsScreen} from '@screens/contacts';
import {SettingsScreen} from '@screens/settings';
import {selectIsAdmin} from '@selectors/users';

import {TabBar} from './tab_bar';

import type {TabRoutes} from '@constants/routes';
import type {ReactNode} from 'react';

const Tabs = createBottomTabNavigator<TabRoutes>();

const SCREEN_OPTIONS = {headerShown: false};

function renderTabBar(props: BottomTabBarProps): ReactNode {
    return <TabBar {...props}/>;
}

export function HomeTabs(): ReactNode {
    const isAdmin = useSessionSelector(selectIsAdmin);

    return (
        <Tabs.Navigator
            screenLayout={renderWithScreenStore}
            screenOptions={SCREEN_OPTIONS}
            tabBar={renderTabBar}
        >
            <Tabs.Screen
                component={ChatsScreen}
                name='Chats'
            />
            <Tabs.Screen
                component={ContactsScreen}
                name='Contacts'
            />
            {isAdmin && (
                <Tabs.Screen
                    component={AdminScreen}
                    name='Admin'
                />
            )}
            <Tabs.Screen
                component={SettingsScreen}
                name='Settings'
            />
        </Tabs.Navigator>
    );
}
