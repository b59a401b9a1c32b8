import {emailSchema, nameSchema, passwordSchema} from '@lanyard/protocol';
import {useForm} from '@tanstack/react-form';
import {fireEvent, screen} from '@testing-library/react-native';
import * as z from 'zod/v3';

import {renderComponent} from '@test/support/render_component';

import {FormTextField} from './form_text_field';

function Form({schema}) {
    const form = useForm({defaultValues: {text: ''}, validators: {onChange: z.object({text: schema})}});

    return (
        <form.Field name='text'>
            {(field) => (
                <FormTextField
                    field={field}
                    label='Text'
                />
            )}
        </form.Field>
    );
}

describe('FormTextField', () => {
    it.each([
        ['This field is required.', '  ', emailSchema],
        ['Enter a valid e-mail address.', 'alex@', emailSchema],
        ['Use at least 10 characters.', '123456789', passwordSchema],
        ['Use at most 60 characters.', 'x'.repeat(61), nameSchema],
        ['Passwords differ.', 'a', z.string().refine(() => false, 'Passwords differ.')],
        ['This value isn’t valid.', 'a', z.string().regex(/\d/)],
    ])('should show "%s" for "%s"', async (expectedError, text, schema) => {
        renderComponent(<Form schema={schema}/>);

        fireEvent.changeText(screen.getByLabelText('Text'), text);

        expect(await screen.findByRole('alert')).toHaveTextContent(expectedError);
    });
});
