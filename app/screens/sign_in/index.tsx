import {defineMessages, useIntl} from 'react-intl';
import {StyleSheet, View} from 'react-native';

import {FormScrollView} from '@components/form_scroll_view';
import {Logo} from '@components/logo';
import {Screen} from '@components/screen';
import {Text} from '@components/text';
import {SPACING} from '@constants/layout';
import {COMPACT_MAX_FONT_SCALE} from '@constants/typography';

import {SignInForm} from './sign_in_form';

import type {SignOutCause} from '@managers/session/session_manager';
import type {ReactNode} from 'react';

type Props = {
    signOutCause: SignOutCause;
};

const APP_NAME = 'Lanyard';
const LOGO_SIZE = 72;

const SUBTITLES = defineMessages({
    default: {id: 'sign_in.subtitle', defaultMessage: 'Sign in with your work account.'},
    timeout: {id: 'sign_in.subtitle.timeout', defaultMessage: 'You were away for more than 5 minutes. Sign in to continue.'},
    password_changed: {id: 'sign_in.subtitle.password_changed', defaultMessage: 'Sign in with your new password.'},
});

const styles = StyleSheet.create({
    content: {gap: SPACING.xl, paddingHorizontal: SPACING.xl, paddingTop: 64},
    heading: {gap: SPACING.xs},
    note: {textAlign: 'center'},
});

export function SignInScreen({signOutCause}: Props): ReactNode {
    const intl = useIntl();
    const subtitle = signOutCause === 'timeout' || signOutCause === 'password_changed' ? SUBTITLES[signOutCause] : SUBTITLES.default;
    const initialError = signOutCause === 'account_disabled' || signOutCause === 'session_revoked' ? signOutCause : undefined;

    return (
        <Screen testID='sign_in.screen'>
            <FormScrollView contentStyle={styles.content}>
                <Logo size={LOGO_SIZE}/>
                <View style={styles.heading}>
                    <Text
                        color='headerForeground'
                        maxFontSizeMultiplier={COMPACT_MAX_FONT_SCALE}
                        role='heading'
                        variant='display'
                    >
                        {APP_NAME}
                    </Text>
                    <Text color='secondaryForeground'>{intl.formatMessage(subtitle)}</Text>
                </View>
                <SignInForm initialError={initialError}/>
                <Text
                    color='secondaryForeground'
                    style={styles.note}
                    variant='subhead'
                >
                    {intl.formatMessage({id: 'sign_in.forgot_password', defaultMessage: 'Forgot password? Contact IT'})}
                </Text>
            </FormScrollView>
        </Screen>
    );
}
