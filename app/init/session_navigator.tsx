import {DefaultTheme, NavigationContainer, useNavigationContainerRef} from '@react-navigation/native';
import {createStackNavigator} from '@react-navigation/stack';
import {useMemo, useState, type ComponentType, type ReactNode} from 'react';

import {renderWithScreenStore} from '@context/screen_store';
import {useTheme} from '@context/theme';
import {useSessionSelector} from '@hooks/use_session_selector';
import {selectIsAdmin} from '@selectors/users';

import {ADMIN_SCREENS} from './admin_screens';
import {MEMBER_SCREENS} from './member_screens';
import {useLanguageSuggestion} from './use_language_suggestion';
import {useMessageBanners} from './use_message_banners';
import {usePasswordChangeNotice} from './use_password_change_notice';
import {usePendingConversation} from './use_pending_conversation';

import type {StackRoutes} from '@constants/routes';

const Stack = createStackNavigator<StackRoutes>();

const SCREEN_OPTIONS = {headerShown: false, cardStyle: {flex: 1}};

export function SessionNavigator(): ReactNode {
    const theme = useTheme();
    const navigationRef = useNavigationContainerRef<StackRoutes>();
    const [isReady, setIsReady] = useState(false);
    const isAdmin = useSessionSelector(selectIsAdmin);
    const navigationTheme = useMemo(() => ({...DefaultTheme, colors: {...DefaultTheme.colors, background: theme.surface}}), [theme]);

    usePendingConversation(navigationRef, isReady);
    usePasswordChangeNotice();
    useLanguageSuggestion();
    useMessageBanners();

    // A demotion removes the admin routes, which closes any of them that is open.
    const screens = isAdmin ? {...MEMBER_SCREENS, ...ADMIN_SCREENS} : MEMBER_SCREENS;

    return (
        <NavigationContainer
            onReady={() => setIsReady(true)}
            ref={navigationRef}
            theme={navigationTheme}
        >
            <Stack.Navigator
                screenLayout={renderWithScreenStore}
                screenOptions={SCREEN_OPTIONS}
            >
                {Object.entries(screens).map(([name, component]) => (
                    <Stack.Screen
                        component={component as ComponentType}
                        key={name}
                        name={name as keyof StackRoutes}
                    />
                ))}
            </Stack.Navigator>
        </NavigationContainer>
    );
}
