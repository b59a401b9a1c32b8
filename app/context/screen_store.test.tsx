import {createBottomTabNavigator} from '@react-navigation/bottom-tabs';
import {act, fireEvent, screen} from '@testing-library/react-native';
import {Text} from 'react-native';

import {useSessionSelector} from '@hooks/use_session_selector';
import {renderInSession} from '@test/support/render_in_session';

import {COVERED_SCREEN_DELAY_MS, renderWithScreenStore} from './screen_store';

const Tabs = createBottomTabNavigator();

function StatusScreen({route}) {
    return <Text testID={route.name}>{useSessionSelector((state) => (state.isOnline ? 'online' : 'offline'))}</Text>;
}

function StatusTabs() {
    return (
        <Tabs.Navigator
            screenLayout={renderWithScreenStore}
            screenOptions={{headerShown: false, lazy: false}}
        >
            <Tabs.Screen
                component={StatusScreen}
                name='focused'
            />
            <Tabs.Screen
                component={StatusScreen}
                name='covered'
            />
        </Tabs.Navigator>
    );
}

const getScreenStatus = (routeName) => screen.getByTestId(routeName, {includeHiddenElements: true});

describe('renderWithScreenStore', () => {
    let session;

    beforeEach(async () => {
        ({session} = await renderInSession(StatusTabs));
        jest.useFakeTimers();
        act(() => session.store.setState({isOnline: false}));
    });

    afterEach(() => jest.useRealTimers());

    it('should update the focused screen at once', () => {
        expect(getScreenStatus('focused')).toHaveTextContent('offline');
    });

    it('should not update a covered screen at once', () => {
        expect(getScreenStatus('covered')).toHaveTextContent('online');
    });

    it('should update a covered screen after the delay, which a later change does not extend', () => {
        act(() => jest.advanceTimersByTime(COVERED_SCREEN_DELAY_MS - 1));
        act(() => session.store.setState({activeConversationId: 'group1'}));
        act(() => jest.advanceTimersByTime(1));

        expect(getScreenStatus('covered')).toHaveTextContent('offline');
    });

    it('should update a covered screen when it gains the focus', () => {
        fireEvent.press(screen.getByText('covered'));

        expect(getScreenStatus('covered')).toHaveTextContent('offline');
    });
});
