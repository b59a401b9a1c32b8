import {createContext} from 'react';

import {useRequiredContext} from './use_required_context';

import type {ErrorReason} from '@constants/error_reasons';
import type {ZodType} from 'zod/v3';

export type ConfirmOptions = {
    title: string;
    message: string;
    confirmLabel: string;

    /** Defaults to "Cancel". */
    cancelLabel?: string;
    isDestructive?: boolean;
};

export type TextPromptOptions = {
    title: string;
    message?: string;
    label: string;
    initialValue?: string;
    schema: ZodType<string>;

    /** Defaults to "Save". */
    submitLabel?: string;

    /** Receives the output of `schema`. A returned reason is shown at the field and keeps the dialog open. */
    onSubmit: (value: string) => Promise<ErrorReason | undefined>;
};

export type Dialogs = {

    /** Resolves to true for the confirm button, and to false for any other way of closing the dialog. */
    confirm: (options: ConfirmOptions) => Promise<boolean>;
    promptForText: (options: TextPromptOptions) => void;
};

export const DialogContext = createContext<Dialogs | null>(null);

function useDialogs(): Dialogs {
    return useRequiredContext(DialogContext, 'DialogContext');
}

export function useConfirm(): Dialogs['confirm'] {
    return useDialogs().confirm;
}

export function useTextPrompt(): Dialogs['promptForText'] {
    return useDialogs().promptForText;
}
