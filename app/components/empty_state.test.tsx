import {fireEvent, screen} from '@testing-library/react-native';

import {renderComponent} from '@test/support/render_component';

import {EmptyState} from './empty_state';

describe('EmptyState', () => {
    let onPress;

    beforeEach(() => {
        onPress = jest.fn();
        renderComponent(
            <EmptyState
                action={{label: 'Open Contacts', onPress}}
                body='Choose a colleague.'
                icon='magnify'
                title='No chats'
            />,
        );
    });

    it('should show its body at font size 16', () => {
        expect(screen.getByText('Choose a colleague.')).toHaveStyle({fontSize: 16});
    });

    it('should run its action on a press', () => {
        fireEvent.press(screen.getByRole('button', {name: 'Open Contacts'}));

        expect(onPress).toHaveBeenCalledTimes(1);
    });
});
