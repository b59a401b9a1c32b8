import {useIntl} from 'react-intl';

import {EmptyState} from '@components/empty_state';
import {FormScrollView} from '@components/form_scroll_view';
import {GroupedScreen} from '@components/grouped_screen';
import {LoadingState} from '@components/loading_state';
import {OfflineBanner} from '@components/offline_banner';
import {SummaryHeading} from '@components/summary_heading';
import {Tag} from '@components/tag';
import {UserAvatar} from '@components/user_avatar';
import {useSessionSelector} from '@hooks/use_session_selector';
import {formatErrorReason} from '@i18n/errors';
import {LABELS} from '@i18n/labels';
import {isUserActive, selectIsDirectoryLoaded} from '@selectors/users';

import {MessageButton} from './message_button';
import {ProfileDetails} from './profile_details';

import type {ScreenProps} from '@constants/routes';
import type {ReactNode} from 'react';

export function ProfileScreen({navigation, route}: ScreenProps<'Profile'>): ReactNode {
    const intl = useIntl();
    const isLoaded = useSessionSelector(selectIsDirectoryLoaded);
    const user = useSessionSelector((state) => state.users[route.params.userId]);

    function renderContent(): ReactNode {
        if (!isLoaded) {
            return <LoadingState/>;
        }
        if (!user) {
            return (
                <EmptyState
                    body={formatErrorReason(intl, 'user_not_found')}
                    icon='account-outline'
                    title={intl.formatMessage(LABELS.formerMember)}
                />
            );
        }
        const avatar = (
            <UserAvatar
                size={96}
                userId={user.id}
            />
        );
        return (
            <FormScrollView>
                <SummaryHeading
                    body={user.title}
                    image={avatar}
                    title={user.displayName}
                >
                    {!isUserActive(user) && <Tag label={formatErrorReason(intl, 'account_disabled')}/>}
                </SummaryHeading>
                <MessageButton user={user}/>
                <ProfileDetails user={user}/>
            </FormScrollView>
        );
    }

    return (
        <GroupedScreen
            onBack={navigation.goBack}
            testID='profile.screen'
            title={intl.formatMessage({id: 'profile.title', defaultMessage: 'Profile'})}
        >
            <OfflineBanner subject='contacts'/>
            {renderContent()}
        </GroupedScreen>
    );
}
