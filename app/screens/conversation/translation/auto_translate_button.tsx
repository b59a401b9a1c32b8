import {defineMessages, useIntl} from 'react-intl';

import {setAutoTranslate} from '@actions/remote/translations';
import {IconButton} from '@components/icon_button';
import {useSession} from '@context/session';
import {useActionRunner} from '@hooks/use_action_runner';
import {useSessionSelector} from '@hooks/use_session_selector';
import {selectIsAutoTranslated} from '@selectors/translations';

import type {ReactNode} from 'react';

type Props = {
    conversationId: string;
};

const MESSAGES = defineMessages({
    label: {id: 'auto_translate.label', defaultMessage: 'Auto-translate this chat'},
    enabled: {id: 'auto_translate.enabled', defaultMessage: 'Auto-translate is on for this chat'},
    disabled: {id: 'auto_translate.disabled', defaultMessage: 'Auto-translate is off for this chat'},
});

export function AutoTranslateButton({conversationId}: Props): ReactNode {
    const intl = useIntl();
    const session = useSession();
    const runWithToast = useActionRunner();
    const isAutoTranslated = useSessionSelector((state) => selectIsAutoTranslated(state, conversationId));

    function toggleAutoTranslate(): Promise<boolean> {
        const successText = intl.formatMessage(isAutoTranslated ? MESSAGES.disabled : MESSAGES.enabled);
        return runWithToast(() => setAutoTranslate(session, conversationId, !isAutoTranslated), {successText});
    }

    return (
        <IconButton
            icon='translate'
            isChecked={isAutoTranslated}
            label={intl.formatMessage(MESSAGES.label)}
            onPress={toggleAutoTranslate}
            testID='conversation.auto_translate'
        />
    );
}
