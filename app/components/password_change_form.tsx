import {MIN_PASSWORD_LENGTH, passwordSchema} from '@lanyard/protocol';
import {revalidateLogic, useForm} from '@tanstack/react-form';
import {useRef, useState, type ReactNode} from 'react';
import {useIntl, type IntlShape} from 'react-intl';
import * as z from 'zod/v3';

import {changePassword} from '@actions/remote/account';
import {useApp} from '@context/app';
import {formatErrorReason} from '@i18n/errors';

import {Button} from './button';
import {ErrorText} from './error_text';
import {FormTextField} from './form_text_field';

import type {ErrorReason} from '@constants/error_reasons';
import type {TextInput} from 'react-native';

type Props = {
    email: string;

    /** The password that the user has just signed in with. Without it, the form asks for the current password. */
    knownPassword?: string;
};

type Passwords = {currentPassword: string; newPassword: string; repeatedPassword: string};

function createPasswordsSchema(intl: IntlShape): z.ZodType<Passwords> {
    return z.object({currentPassword: z.string().min(1), newPassword: passwordSchema, repeatedPassword: z.string()}).
        refine(({currentPassword, newPassword}) => newPassword !== currentPassword, {
            path: ['newPassword'],
            message: intl.formatMessage({id: 'password.unchanged', defaultMessage: 'Choose a password that differs from the current one.'}),
        }).
        refine(({newPassword, repeatedPassword}) => repeatedPassword === newPassword, {
            path: ['repeatedPassword'],
            message: intl.formatMessage({id: 'password.mismatch', defaultMessage: 'The passwords don’t match.'}),
        });
}

export function PasswordChangeForm({email, knownPassword}: Props): ReactNode {
    const intl = useIntl();
    const {sessionManager} = useApp();
    const [error, setError] = useState<ErrorReason>();
    const repeatedPasswordInput = useRef<TextInput>(null);

    const form = useForm({
        defaultValues: {currentPassword: knownPassword ?? '', newPassword: '', repeatedPassword: ''},
        validationLogic: revalidateLogic(),
        validators: {onDynamic: createPasswordsSchema(intl)},
        async onSubmit({value}) {
            setError(undefined);
            const result = await changePassword(sessionManager, email, value.currentPassword, value.newPassword);
            setError(result.error);
        },
    });
    const isCurrentPasswordWrong = !knownPassword && error === 'invalid_credentials';

    return (
        <>
            {!knownPassword && (
                <form.Field name='currentPassword'>
                    {(field) => (
                        <FormTextField
                            autoComplete='current-password'
                            error={isCurrentPasswordWrong ? intl.formatMessage({id: 'password.wrong', defaultMessage: 'This isn’t your current password.'}) : undefined}
                            field={field}
                            isPassword={true}
                            label={intl.formatMessage({id: 'password.current', defaultMessage: 'Current password'})}
                            testID='password.current'
                        />
                    )}
                </form.Field>
            )}
            <form.Field name='newPassword'>
                {(field) => (
                    <FormTextField
                        autoComplete='new-password'
                        enterKeyHint='next'
                        field={field}
                        hint={intl.formatMessage({id: 'password.hint', defaultMessage: 'At least {minimum, number} characters'}, {minimum: MIN_PASSWORD_LENGTH})}
                        isPassword={true}
                        label={intl.formatMessage({id: 'password.new', defaultMessage: 'New password'})}
                        onSubmitEditing={() => repeatedPasswordInput.current?.focus()}
                        testID='password.new'
                    />
                )}
            </form.Field>
            <form.Field name='repeatedPassword'>
                {(field) => (
                    <FormTextField
                        autoComplete='new-password'
                        field={field}
                        isPassword={true}
                        label={intl.formatMessage({id: 'password.repeat', defaultMessage: 'Repeat password'})}
                        ref={repeatedPasswordInput}
                        testID='password.repeat'
                    />
                )}
            </form.Field>
            {error && !isCurrentPasswordWrong && <ErrorText text={formatErrorReason(intl, error)}/>}
            <Button
                label={intl.formatMessage({id: 'password.submit', defaultMessage: 'Save password'})}
                onPress={() => form.handleSubmit()}
                testID='password.submit'
            />
        </>
    );
}
