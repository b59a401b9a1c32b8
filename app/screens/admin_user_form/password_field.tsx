import {useField} from '@tanstack/react-form';
import {useIntl} from 'react-intl';

import {createTemporaryPassword} from '@actions/remote/admin_users';
import {FormTextField} from '@components/form_text_field';
import {IconButton} from '@components/icon_button';
import {useCopyText} from '@hooks/use_copy_text';
import {ADMIN_LABELS} from '@i18n/admin_labels';

import type {UserForm} from './use_user_form';
import type {ReactNode} from 'react';

type Props = Pick<UserForm, 'form' | 'inputRefs'>;

export function PasswordField({form, inputRefs}: Props): ReactNode {
    const intl = useIntl();
    const copyText = useCopyText();
    const field = useField({form, name: 'temporaryPassword'});

    const actions = (
        <>
            <IconButton
                icon='refresh'
                label={intl.formatMessage({id: 'admin.user_form.generate_password', defaultMessage: 'Generate another password'})}
                onPress={() => field.handleChange(createTemporaryPassword())}
            />
            <IconButton
                icon='content-copy'
                label={intl.formatMessage(ADMIN_LABELS.copyPassword)}
                onPress={() => copyText(field.state.value)}
            />
        </>
    );
    return (
        <FormTextField
            actions={actions}
            autoCapitalize='none'
            autoComplete='off'
            autoCorrect={false}
            field={field}
            hint={intl.formatMessage({id: 'admin.user_form.password_hint', defaultMessage: 'They replace it when they first sign in.'})}
            label={intl.formatMessage(ADMIN_LABELS.temporaryPassword)}
            ref={inputRefs.temporaryPassword}
            testID='admin_user_form.password'
        />
    );
}
