import {useIntl} from 'react-intl';

import {FormScrollView} from '@components/form_scroll_view';
import {Header} from '@components/header';
import {OfflineBanner} from '@components/offline_banner';
import {PasswordChangeForm} from '@components/password_change_form';
import {Screen} from '@components/screen';
import {Text} from '@components/text';
import {useSessionSelector} from '@hooks/use_session_selector';

import type {ScreenProps} from '@constants/routes';
import type {ReactNode} from 'react';

export function ChangePasswordScreen({navigation}: ScreenProps<'ChangePassword'>): ReactNode {
    const intl = useIntl();
    const email = useSessionSelector((state) => state.currentUser.email);

    const header = (
        <Header
            onBack={navigation.goBack}
            title={intl.formatMessage({id: 'change_password.title', defaultMessage: 'Change password'})}
        />
    );
    return (
        <Screen
            header={header}
            testID='change_password.screen'
        >
            <OfflineBanner subject='changes'/>
            <FormScrollView>
                <Text color='secondaryForeground'>
                    {intl.formatMessage({id: 'change_password.explanation', defaultMessage: 'This also signs you out on your other phones.'})}
                </Text>
                <PasswordChangeForm email={email}/>
            </FormScrollView>
        </Screen>
    );
}
