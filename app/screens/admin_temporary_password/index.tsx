import {defineMessage, useIntl} from 'react-intl';
import {StyleSheet, View} from 'react-native';

import {Button} from '@components/button';
import {Card} from '@components/card';
import {FooterBar} from '@components/footer_bar';
import {FormScrollView} from '@components/form_scroll_view';
import {GroupedScreen} from '@components/grouped_screen';
import {StatusHeading} from '@components/status_heading';
import {Text} from '@components/text';
import {GUTTER, SPACING} from '@constants/layout';
import {COMPACT_MAX_FONT_SCALE} from '@constants/typography';
import {useCopyText} from '@hooks/use_copy_text';
import {ADMIN_LABELS} from '@i18n/admin_labels';
import {LABELS} from '@i18n/labels';

import type {ScreenProps} from '@constants/routes';
import type {ReactNode} from 'react';

const MESSAGES = {
    created: defineMessage({id: 'admin.temporary_password.created', defaultMessage: 'Account created'}),
    reset: defineMessage({id: 'admin.temporary_password.reset', defaultMessage: 'Password reset'}),
    instruction: defineMessage<{name: string}>({id: 'admin.temporary_password.instruction', defaultMessage: 'Give this password to {name}. They choose their own when they sign in.'}),
    footer: defineMessage({id: 'admin.temporary_password.footer', defaultMessage: 'It isn’t shown again. If it gets lost, reset the password.'}),
};

const styles = StyleSheet.create({
    credentials: {gap: SPACING.xs, paddingHorizontal: GUTTER, paddingVertical: SPACING.xl},
    email: {textAlign: 'center'},
    password: {letterSpacing: 2, textAlign: 'center'},
});

export function AdminTemporaryPasswordScreen({navigation, route}: ScreenProps<'AdminTemporaryPassword'>): ReactNode {
    const {displayName, email, temporaryPassword, isNewAccount} = route.params;
    const intl = useIntl();
    const copyText = useCopyText();

    return (
        <GroupedScreen
            onBack={navigation.goBack}
            testID='admin_temporary_password.screen'
            title={intl.formatMessage(ADMIN_LABELS.temporaryPassword)}
        >
            <FormScrollView>
                <StatusHeading
                    body={intl.formatMessage(MESSAGES.instruction, {name: displayName})}
                    icon='key-variant'
                    title={intl.formatMessage(isNewAccount ? MESSAGES.created : MESSAGES.reset)}
                />
                <Card footer={intl.formatMessage(MESSAGES.footer)}>
                    <View style={styles.credentials}>
                        <Text
                            color='secondaryForeground'
                            selectable={true}
                            style={styles.email}
                            variant='subhead'
                        >
                            {email}
                        </Text>
                        <Text
                            maxFontSizeMultiplier={COMPACT_MAX_FONT_SCALE}
                            selectable={true}
                            style={styles.password}
                            testID='admin_temporary_password.password'
                            variant='heading'
                        >
                            {temporaryPassword}
                        </Text>
                    </View>
                </Card>
            </FormScrollView>
            <FooterBar>
                <Button
                    icon='content-copy'
                    label={intl.formatMessage(ADMIN_LABELS.copyPassword)}
                    onPress={() => copyText(temporaryPassword)}
                    testID='admin_temporary_password.copy'
                />
                <Button
                    label={intl.formatMessage(LABELS.done)}
                    onPress={navigation.goBack}
                    testID='admin_temporary_password.done'
                    variant='link'
                />
            </FooterBar>
        </GroupedScreen>
    );
}
