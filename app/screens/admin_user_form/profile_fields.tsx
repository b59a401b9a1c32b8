import {LANGUAGES} from '@lanyard/protocol';
import {useField} from '@tanstack/react-form';
import {useMemo, type ReactNode} from 'react';
import {useIntl} from 'react-intl';

import {FormTextField} from '@components/form_text_field';
import {useProfileNames} from '@hooks/use_profile_names';
import {ADMIN_LABELS} from '@i18n/admin_labels';
import {DIRECTORY_LABELS} from '@i18n/directory';
import {LANGUAGE_LABELS} from '@i18n/language_labels';
import {compareNames} from '@utils/name_order';

import {SelectField} from './select_field';
import {SheetSelectField} from './sheet_select_field';

import type {UserForm} from './use_user_form';

type Props = UserForm & {
    canChangeRole: boolean;
    onPickDepartment: () => void;
    onPickManager: () => void;
};

/** The fields describe another person, so the phone must not fill in or correct them. */
const INPUT_PROPS = {autoComplete: 'off', autoCorrect: false, enterKeyHint: 'next', submitBehavior: 'submit'} as const;

export function ProfileFields({form, values, inputRefs, serverErrors, canChangeRole, onPickDepartment, onPickManager}: Props): ReactNode {
    const intl = useIntl();
    const nameField = useField({form, name: 'displayName'});
    const emailField = useField({form, name: 'email'});
    const titleField = useField({form, name: 'title'});
    const {departmentName, managerName} = useProfileNames(values);

    // An admin chooses for someone else, so the names are in the admin's language and not in their own.
    const languageOptions = useMemo(() => LANGUAGES.
        map((language) => ({value: language, label: intl.formatMessage(LANGUAGE_LABELS[language])})).
        sort((first, second) => compareNames(first.label, second.label)), [intl]);

    const roleOptions = [
        {
            value: 'member',
            label: intl.formatMessage({id: 'admin.user_form.role.member', defaultMessage: 'Member'}),
            detail: intl.formatMessage({id: 'admin.user_form.role.member.detail', defaultMessage: 'Chats with colleagues'}),
        },
        {
            value: 'admin',
            label: intl.formatMessage(ADMIN_LABELS.admin),
            detail: intl.formatMessage({id: 'admin.user_form.role.admin.detail', defaultMessage: 'Also manages all users, groups and departments'}),
        },
    ];

    return (
        <>
            <FormTextField
                {...INPUT_PROPS}
                autoCapitalize='words'
                field={nameField}
                label={intl.formatMessage({id: 'admin.user_form.name', defaultMessage: 'Name'})}
                onSubmitEditing={() => inputRefs.email.current?.focus()}
                ref={inputRefs.displayName}
                testID='admin_user_form.name'
            />
            <FormTextField
                {...INPUT_PROPS}
                autoCapitalize='none'
                error={serverErrors.email}
                field={emailField}
                inputMode='email'
                label={intl.formatMessage({id: 'admin.user_form.email', defaultMessage: 'Work e-mail'})}
                onSubmitEditing={() => inputRefs.title.current?.focus()}
                ref={inputRefs.email}
                testID='admin_user_form.email'
            />
            <FormTextField
                autoComplete='off'
                enterKeyHint='done'
                field={titleField}
                label={intl.formatMessage({id: 'admin.user_form.job_title', defaultMessage: 'Job title (optional)'})}
                ref={inputRefs.title}
                testID='admin_user_form.title'
            />
            <SelectField
                error={serverErrors.departmentId}
                label={intl.formatMessage(DIRECTORY_LABELS.department)}
                onPress={onPickDepartment}
                testID='admin_user_form.department'
                value={departmentName}
            />
            <SelectField
                error={serverErrors.managerId}
                label={intl.formatMessage(DIRECTORY_LABELS.manager)}
                onPress={onPickManager}
                testID='admin_user_form.manager'
                value={managerName}
            />
            <SheetSelectField
                label={intl.formatMessage(ADMIN_LABELS.language)}
                onSelect={(language) => form.setFieldValue('preferredLanguage', language)}
                options={languageOptions}
                selectedValue={values.preferredLanguage}
                testID='admin_user_form.language'
            />
            {canChangeRole && (
                <SheetSelectField
                    label={intl.formatMessage({id: 'admin.user_form.role', defaultMessage: 'Role'})}
                    onSelect={(role) => form.setFieldValue('role', role)}
                    options={roleOptions}
                    selectedValue={values.role}
                    testID='admin_user_form.role'
                />
            )}
        </>
    );
}
