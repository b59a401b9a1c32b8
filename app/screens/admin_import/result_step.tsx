import {useState, type ReactNode} from 'react';
import {defineMessage, useIntl} from 'react-intl';

import {confirmPasswordsShared, getPasswordRows, sharePasswordFile, type ImportRun} from '@actions/remote/user_import';
import {Button} from '@components/button';
import {ErrorText} from '@components/error_text';
import {FooterBar} from '@components/footer_bar';
import {FormScrollView} from '@components/form_scroll_view';
import {StatusHeading} from '@components/status_heading';
import {useSession} from '@context/session';
import {useActionRunner} from '@hooks/use_action_runner';
import {useToast} from '@hooks/use_toast';
import {LABELS} from '@i18n/labels';

import {RunSummary} from './run_summary';

import type {ImportPlan} from '@lanyard/protocol';

type Props = {
    plan: ImportPlan;
    run: ImportRun;
    onPasswordsConfirmed: () => void;
    onClose: () => void;
};

const MESSAGES = {
    finished: defineMessage({id: 'admin.import.result.finished', defaultMessage: 'Import finished'}),
    stopped: defineMessage({id: 'admin.import.result.stopped', defaultMessage: 'Import stopped'}),
    instruction: defineMessage({id: 'admin.import.result.instruction', defaultMessage: 'Save the temporary passwords somewhere safe now. Lanyard keeps no copy after you leave this screen.'}),
    share: defineMessage({id: 'admin.import.result.share', defaultMessage: 'Save passwords'}),
    confirm: defineMessage({id: 'admin.import.result.confirm', defaultMessage: 'I’ve saved the passwords'}),
    stale: defineMessage<{count: number}>({id: 'admin.import.result.stale', defaultMessage: 'Another import has since replaced {count, plural, one {# password} other {# passwords}} in this file. For people who are in both files, use the newer one.'}),
};

export function ResultStep({plan, run, onPasswordsConfirmed, onClose}: Props): ReactNode {
    const intl = useIntl();
    const session = useSession();
    const toast = useToast();
    const runWithToast = useActionRunner();
    const [hasOpenedShareSheet, setHasOpenedShareSheet] = useState(false);
    const [stalePasswordCount, setStalePasswordCount] = useState(0);
    const needsConfirmation = getPasswordRows(run).length > 0 && stalePasswordCount === 0;

    async function sharePasswords(): Promise<void> {
        if (await runWithToast(() => sharePasswordFile(session, run))) {
            setHasOpenedShareSheet(true);
        }
    }

    // The share sheet does not report whether the file arrived, so the admin says so.
    async function confirmPasswords(): Promise<void> {
        const {data, error} = await confirmPasswordsShared(session, run);
        if (error) {
            toast.showError(error);
            return;
        }
        onPasswordsConfirmed();
        setStalePasswordCount(data.staleUserIds.length);
        if (data.staleUserIds.length === 0) {
            onClose();
        }
    }

    return (
        <>
            <FormScrollView>
                <StatusHeading
                    body={needsConfirmation ? intl.formatMessage(MESSAGES.instruction) : undefined}
                    icon={needsConfirmation ? 'key-variant' : 'account-multiple-outline'}
                    title={intl.formatMessage(run.pendingBatches.length > 0 ? MESSAGES.stopped : MESSAGES.finished)}
                />
                <RunSummary
                    plan={plan}
                    run={run}
                />
            </FormScrollView>
            <FooterBar>
                {stalePasswordCount > 0 && <ErrorText text={intl.formatMessage(MESSAGES.stale, {count: stalePasswordCount})}/>}
                {needsConfirmation ? (
                    <>
                        <Button
                            icon='export-variant'
                            label={intl.formatMessage(MESSAGES.share)}
                            onPress={sharePasswords}
                            testID='admin_import.share'
                            variant={hasOpenedShareSheet ? 'secondary' : 'primary'}
                        />
                        <Button
                            isDisabled={!hasOpenedShareSheet}
                            label={intl.formatMessage(MESSAGES.confirm)}
                            onPress={confirmPasswords}
                            testID='admin_import.confirm'
                            variant={hasOpenedShareSheet ? 'primary' : 'secondary'}
                        />
                    </>
                ) : (
                    <Button
                        label={intl.formatMessage(LABELS.done)}
                        onPress={onClose}
                    />
                )}
            </FooterBar>
        </>
    );
}
