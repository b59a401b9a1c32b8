import {useIntl} from 'react-intl';

import {formatValidationIssue} from '@i18n/validation';

import {TextField} from './text_field';

import type {AnyFieldApi} from '@tanstack/react-form';
import type {ComponentProps, ReactNode} from 'react';
import type {ZodIssue} from 'zod/v3';

type Props = Omit<ComponentProps<typeof TextField>, 'value' | 'onChangeText' | 'onBlur'> & {
    field: AnyFieldApi;
};

/** A TextField bound to a form `field`. It shows the field's first error (a zod issue or localized text), or else `error`. */
export function FormTextField({field, error, ...textFieldProps}: Props): ReactNode {
    const intl = useIntl();
    const fieldError: ZodIssue | string | undefined = field.state.meta.errors[0];
    const fieldErrorText = typeof fieldError === 'object' ? formatValidationIssue(intl, fieldError) : fieldError;

    return (
        <TextField
            {...textFieldProps}
            error={fieldErrorText ?? error}
            onBlur={field.handleBlur}
            onChangeText={field.handleChange}
            value={field.state.value}
        />
    );
}
