import {screen} from '@testing-library/react-native';

import {renderComponent} from '@test/support/render_component';

import {CaptionedButton} from './captioned_button';

describe('CaptionedButton', () => {
    it.each([
        [{caption: 'Mei'}, 'Mei'],
        [{caption: 'Mei', 'aria-label': 'Mei Chen'}, 'Mei Chen'],
    ])('should give a button with %j the accessible name "%s"', (props, expectedName) => {
        renderComponent(<CaptionedButton {...props}/>);

        expect(screen.getByRole('button')).toHaveAccessibleName(expectedName);
    });
});
