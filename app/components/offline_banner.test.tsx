import {screen} from '@testing-library/react-native';

import {renderInSession} from '@test/support/render_in_session';

import {OfflineBanner} from './offline_banner';

describe('OfflineBanner', () => {
    it.each([
        ['messages', 'Offline — showing saved messages.'],
        ['maps', 'Offline — maps need a connection.'],
        ['changes', 'Offline — changes need a connection.'],
    ])('should say what being offline means for %s', async (subject, expectedText) => {
        await renderInSession(() => <OfflineBanner subject={subject}/>, {state: {isOnline: false}});

        expect(screen.getByText(expectedText)).toBeOnTheScreen();
    });
});
