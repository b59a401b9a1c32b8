import {useEffect, useState, type ReactNode} from 'react';
import {useIntl} from 'react-intl';

import {getPasswordRows, pickImportFile, type ImportFile} from '@actions/remote/user_import';
import {Header} from '@components/header';
import {OfflineBanner} from '@components/offline_banner';
import {Screen} from '@components/screen';
import {useSession} from '@context/session';
import {useLeaveConfirmation} from '@hooks/use_leave_confirmation';
import {useToast} from '@hooks/use_toast';
import {ADMIN_LABELS} from '@i18n/admin_labels';
import {deletePasswordFiles} from '@managers/password_files';

import {FileStep} from './file_step';
import {PreviewStep} from './preview_step';
import {ProgressStep} from './progress_step';
import {ResultStep} from './result_step';
import {useImportRun} from './use_import_run';

import type {ScreenProps} from '@constants/routes';

export function AdminImportScreen({navigation}: ScreenProps<'AdminImport'>): ReactNode {
    const intl = useIntl();
    const session = useSession();
    const toast = useToast();
    const [file, setFile] = useState<ImportFile>();
    const [runState, controls] = useImportRun();

    const hasUnconfirmedPasswords = runState !== null && (runState.status !== 'ended' || getPasswordRows(runState.run).length > 0);
    const allowLeaving = useLeaveConfirmation(hasUnconfirmedPasswords, {
        title: intl.formatMessage({id: 'admin.import.leave.title', defaultMessage: 'Leave without the passwords?'}),
        message: intl.formatMessage({id: 'admin.import.leave.message', defaultMessage: 'The accounts created so far stay. To get new passwords for them, import the same file again.'}),
        confirmLabel: intl.formatMessage({id: 'admin.import.leave.confirm', defaultMessage: 'Leave'}),
        isDestructive: true,
    });

    useEffect(() => () => void deletePasswordFiles(session), [session]);

    async function pickFile(): Promise<void> {
        const {data, error} = await pickImportFile(session);
        if (error) {
            toast.showError(error);
        } else if (data) {
            setFile(data);
        }
    }

    function renderStep(): ReactNode {
        if (!file?.plan) {
            return (
                <FileStep
                    error={file?.error}
                    onPickFile={pickFile}
                />
            );
        }
        if (!runState) {
            return (
                <PreviewStep
                    ignoredHeaders={file.ignoredHeaders}
                    onImport={() => controls.startRun(file.plan)}
                    onPickFile={pickFile}
                    plan={file.plan}
                />
            );
        }
        if (runState.status !== 'ended') {
            return (
                <ProgressStep
                    controls={controls}
                    state={runState}
                />
            );
        }
        return (
            <ResultStep
                onClose={navigation.goBack}
                onPasswordsConfirmed={allowLeaving}
                plan={file.plan}
                run={runState.run}
            />
        );
    }

    const header = (
        <Header
            onBack={navigation.goBack}
            subtitle={file?.fileName}
            title={intl.formatMessage(ADMIN_LABELS.importUsers)}
        />
    );
    return (
        <Screen
            background={file?.plan && !runState ? 'surface' : 'groupedBackground'}
            header={header}
            testID='admin_import.screen'
        >
            <OfflineBanner subject='changes'/>
            {renderStep()}
        </Screen>
    );
}
