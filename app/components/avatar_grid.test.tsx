import {screen} from '@testing-library/react-native';
import times from 'lodash/times';
import {Dimensions} from 'react-native';

import {renderInSession} from '@test/support/render_in_session';

import {AvatarGrid} from './avatar_grid';

const userIds = times(20, (index) => `user${index}`);
const addAction = {icon: 'plus', label: 'Add', onPress: jest.fn(), testID: 'add'};

function TwoRowGrid() {
    return (
        <AvatarGrid
            actions={[addAction]}
            maxRowCount={2}
            userIds={userIds}
        />
    );
}

describe('AvatarGrid', () => {
    it.each([
        {width: 390, fontScale: 1, expectedUserCount: 9},
        {width: 320, fontScale: 1, expectedUserCount: 7},
        {width: 390, fontScale: 2, expectedUserCount: 5},
    ])('should fit $expectedUserCount users and an action in two rows at width $width and font scale $fontScale', async ({width, fontScale, expectedUserCount}) => {
        Dimensions.set({window: {...Dimensions.get('window'), width, fontScale}});

        await renderInSession(TwoRowGrid);

        expect(screen.getAllByTestId(/^avatar_grid\.user\./)).toHaveLength(expectedUserCount);
    });
});
