import {useIntl} from 'react-intl';
import {View} from 'react-native';

import {Badge} from '@components/badge';
import {Icon, type IconName} from '@components/icon';
import {Text} from '@components/text';
import {Touchable} from '@components/touchable';
import {SPACING} from '@constants/layout';
import {COMPACT_MAX_FONT_SCALE} from '@constants/typography';
import {useCurrentTime} from '@hooks/use_current_time';
import {useSessionSelector} from '@hooks/use_session_selector';
import {defineStyles, useStyles} from '@hooks/use_styles';
import {TAB_TITLES} from '@i18n/tab_titles';
import {selectTotalUnreadCount} from '@selectors/receipts';

import type {TabRoutes} from '@constants/routes';
import type {BottomTabBarProps} from '@react-navigation/bottom-tabs';
import type {ReactNode} from 'react';

const ICON_SIZE = 28;
const TAB_ICONS: Record<keyof TabRoutes, IconName> = {
    Chats: 'message-text-outline',
    Contacts: 'account-multiple-outline',
    Admin: 'shield-account-outline',
    Settings: 'cog-outline',
};

const createStyles = defineStyles((theme) => ({
    bar: {backgroundColor: theme.tabBarBackground, borderTopColor: theme.divider, borderTopWidth: 1, flexDirection: 'row'},
    tab: {alignItems: 'center', flex: 1, justifyContent: 'center', minHeight: 56, paddingVertical: SPACING.xs},
    badge: {left: '50%', marginLeft: SPACING.xs, position: 'absolute', top: 2},
}));

export function TabBar({state, navigation, insets}: BottomTabBarProps): ReactNode {
    const intl = useIntl();
    const styles = useStyles(createStyles);
    const currentTime = useCurrentTime();
    const totalUnreadCount = useSessionSelector((sessionState) => selectTotalUnreadCount(sessionState, currentTime));

    const tabs = state.routes.map((route, index) => {
        const name = route.name as keyof TabRoutes;
        const color = index === state.index ? 'link' : 'secondaryForeground';
        const label = intl.formatMessage(TAB_TITLES[name]);
        const count = name === 'Chats' ? totalUnreadCount : 0;

        function handlePress(): void {
            navigation.emit({type: 'tabPress', target: route.key, canPreventDefault: true});
            navigation.navigate(name);
        }

        return (
            <Touchable
                aria-label={count > 0 ? intl.formatMessage({id: 'tab.unread', defaultMessage: '{label}, {count, number} unread'}, {label, count}) : label}
                aria-selected={index === state.index}
                key={route.key}
                onPress={handlePress}
                role='tab'
                style={styles.tab}
                testID={`tab.${name.toLowerCase()}`}
            >
                <Icon
                    color={color}
                    name={TAB_ICONS[name]}
                    size={ICON_SIZE}
                />
                <Text
                    adjustsFontSizeToFit={true}
                    color={color}
                    maxFontSizeMultiplier={COMPACT_MAX_FONT_SCALE}
                    numberOfLines={1}
                    variant='caption'
                >
                    {label}
                </Text>
                <Badge
                    borderColor='tabBarBackground'
                    count={count}
                    style={styles.badge}
                />
            </Touchable>
        );
    });

    return (
        <View
            role='tablist'
            style={[styles.bar, {paddingBottom: insets.bottom}]}
        >
            {tabs}
        </View>
    );
}
