import {adminRequestSchemas, userProfileSchema, type Language, type User, type UserProfile} from '@lanyard/protocol';
import {useNavigation} from '@react-navigation/native';
import {revalidateLogic, useForm, useStore, type AnyFormApi} from '@tanstack/react-form';
import isEqual from 'lodash/isEqual';
import pick from 'lodash/pick';
import pickBy from 'lodash/pickBy';
import {createRef, useState, type RefObject} from 'react';
import {useIntl} from 'react-intl';

import {createTemporaryPassword, createUserAccount, updateUserAccount} from '@actions/remote/admin_users';
import {useSession} from '@context/session';
import {useCloseScreen} from '@hooks/use_close_screen';
import {useLeaveConfirmation} from '@hooks/use_leave_confirmation';
import {useToast} from '@hooks/use_toast';
import {formatErrorReason} from '@i18n/errors';
import {LABELS} from '@i18n/labels';

import type {ErrorReason} from '@constants/error_reasons';
import type {Navigation} from '@constants/routes';
import type {TextInput} from 'react-native';

type UserFormValues = UserProfile & {temporaryPassword: string};
type FieldName = keyof UserFormValues;

/** In display order. */
const TEXT_FIELD_NAMES = ['displayName', 'email', 'title', 'temporaryPassword'] as const;

type InputRefs = Record<typeof TEXT_FIELD_NAMES[number], RefObject<TextInput | null>>;

export type UserForm = {
    form: AnyFormApi;
    values: UserFormValues;

    /** An input with an error is focused, which scrolls it into the viewport. */
    inputRefs: InputRefs;

    /** The server's refusal of a field, until the value changes. */
    serverErrors: Partial<Record<FieldName, string>>;
};

const FORM_SCHEMA = adminRequestSchemas.createUserAccount;

const FIELDS_BY_REASON: Partial<Record<ErrorReason, FieldName>> = {
    email_in_use: 'email',
    department_not_found: 'departmentId',
    manager_not_found: 'managerId',
    manager_cycle: 'managerId',
};

/** The form of an existing `user` neither shows nor sends `temporaryPassword`. */
function createDefaultValues(user: User | undefined, preferredLanguage: Language): UserFormValues {
    const newProfile: UserProfile = {email: '', displayName: '', title: '', departmentId: null, managerId: null, role: 'member', preferredLanguage};
    return {...pick(user ?? newProfile, userProfileSchema.keyof().options), temporaryPassword: createTemporaryPassword()};
}

/** Holds the form that edits `user` or creates one, saves it, and asks before its changes are discarded. */
export function useUserForm(user: User | undefined): UserForm {
    const intl = useIntl();
    const session = useSession();
    const navigation = useNavigation<Navigation>();
    const toast = useToast();
    const closeScreen = useCloseScreen();
    const [defaultValues] = useState(() => createDefaultValues(user, session.store.getState().currentUser.preferredLanguage));
    const [refusal, setRefusal] = useState<{fieldName: FieldName; value: unknown; reason: ErrorReason}>();
    const [inputRefs] = useState<InputRefs>(() => ({displayName: createRef(), email: createRef(), title: createRef(), temporaryPassword: createRef()}));

    const form = useForm({
        defaultValues,
        validationLogic: revalidateLogic(),
        validators: {onDynamic: FORM_SCHEMA},
        onSubmit: ({value}) => saveUser(value),
        onSubmitInvalid({formApi}) {
            const invalidFieldName = TEXT_FIELD_NAMES.find((fieldName) => formApi.getFieldMeta(fieldName)?.isValid === false);
            if (invalidFieldName) {
                inputRefs[invalidFieldName].current?.focus();
            }
        },
    });
    const values = useStore(form.store, (state) => state.values);

    const allowLeaving = useLeaveConfirmation(!isEqual(values, defaultValues), {
        title: intl.formatMessage({id: 'admin.user_form.discard.title', defaultMessage: 'Discard your changes?'}),
        message: intl.formatMessage({id: 'admin.user_form.discard.message', defaultMessage: 'What you entered hasn’t been saved.'}),
        confirmLabel: intl.formatMessage(LABELS.discard),
        cancelLabel: intl.formatMessage({id: 'admin.user_form.discard.cancel', defaultMessage: 'Keep editing'}),
        isDestructive: true,
    });

    async function saveUser(submittedValues: UserFormValues): Promise<void> {
        const account = FORM_SCHEMA.parse(submittedValues);

        // Unchanged fields are left out, so that the form cannot undo what the user or another admin changed meanwhile.
        const changes = pickBy(account, (value, fieldName) => value !== defaultValues[fieldName as FieldName]);
        const {error} = await (user ? updateUserAccount(session, user.id, changes) : createUserAccount(session, account));
        if (error) {
            showRefusal(error, submittedValues);
            return;
        }

        allowLeaving();
        closeScreen();
        if (!user) {
            navigation.navigate('AdminTemporaryPassword', {...pick(account, 'displayName', 'email', 'temporaryPassword'), isNewAccount: true});
        }
    }

    function showRefusal(reason: ErrorReason, submittedValues: UserFormValues): void {
        const fieldName = FIELDS_BY_REASON[reason];
        if (fieldName) {
            setRefusal({fieldName, value: submittedValues[fieldName], reason});
        }

        // The other fields cannot be focused and can be outside the viewport, so a toast repeats their error.
        if (fieldName === 'email') {
            inputRefs.email.current?.focus();
        } else {
            toast.showError(reason);
        }
    }

    return {
        form,
        values,
        inputRefs,
        serverErrors: refusal && refusal.value === values[refusal.fieldName] ? {[refusal.fieldName]: formatErrorReason(intl, refusal.reason)} : {},
    };
}
