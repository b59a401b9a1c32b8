import {emailSchema} from '@lanyard/protocol';
import {revalidateLogic, useForm, useStore} from '@tanstack/react-form';
import {useRef, useState, type ReactNode} from 'react';
import {useIntl} from 'react-intl';
import * as z from 'zod/v3';

import {signIn} from '@actions/remote/account';
import {Button} from '@components/button';
import {ErrorText} from '@components/error_text';
import {FormTextField} from '@components/form_text_field';
import {useApp} from '@context/app';
import {formatErrorReason} from '@i18n/errors';

import type {ErrorReason} from '@constants/error_reasons';
import type {TextInput} from 'react-native';

type Props = {
    initialError: ErrorReason | undefined;
};

const credentialsSchema = z.object({email: emailSchema, password: z.string().min(1)});

export function SignInForm({initialError}: Props): ReactNode {
    const intl = useIntl();
    const {appStore, sessionManager} = useApp();
    const [lastEmail] = useState(appStore.getState().settings.lastEmail);
    const [error, setError] = useState(initialError);
    const passwordInput = useRef<TextInput>(null);

    const form = useForm({
        defaultValues: {email: lastEmail, password: ''},
        validationLogic: revalidateLogic(),
        validators: {onDynamic: credentialsSchema},
        async onSubmit({value}) {
            setError(undefined);
            const result = await signIn(sessionManager, emailSchema.parse(value.email), value.password);
            setError(result.error);
        },
    });
    const isSubmitting = useStore(form.store, (state) => state.isSubmitting);

    return (
        <>
            <form.Field name='email'>
                {(field) => (
                    <FormTextField
                        autoCapitalize='none'
                        autoComplete='username'
                        autoCorrect={false}
                        enterKeyHint='next'
                        field={field}
                        inputMode='email'
                        label={intl.formatMessage({id: 'sign_in.email', defaultMessage: 'Work e-mail'})}
                        onSubmitEditing={() => passwordInput.current?.focus()}
                        testID='sign_in.email'
                    />
                )}
            </form.Field>
            <form.Field name='password'>
                {(field) => (
                    <FormTextField
                        autoComplete='current-password'
                        autoFocus={lastEmail !== ''}
                        enterKeyHint='go'
                        field={field}
                        isPassword={true}
                        label={intl.formatMessage({id: 'sign_in.password', defaultMessage: 'Password'})}
                        onSubmitEditing={() => isSubmitting || form.handleSubmit()}
                        ref={passwordInput}
                        testID='sign_in.password'
                    />
                )}
            </form.Field>
            {error && <ErrorText text={formatErrorReason(intl, error)}/>}
            <Button
                isLoading={isSubmitting}
                label={intl.formatMessage({id: 'sign_in.submit', defaultMessage: 'Sign in'})}
                onPress={() => form.handleSubmit()}
                testID='sign_in.submit'
            />
        </>
    );
}
