import {useState, type ReactNode} from 'react';
import {useIntl} from 'react-intl';

import {Header} from '@components/header';
import {OfflineBanner} from '@components/offline_banner';
import {Screen} from '@components/screen';
import {TopTabs} from '@components/top_tabs';
import {MEDIA_LABELS} from '@i18n/media_labels';

import {MediaList} from './media_list';

import type {ScreenProps} from '@constants/routes';
import type {MediaCategory} from '@store/media_state';

export function SharedMediaScreen({navigation, route}: ScreenProps<'SharedMedia'>): ReactNode {
    const intl = useIntl();
    const [category, setCategory] = useState<MediaCategory>('visual');

    const header = (
        <Header
            onBack={navigation.goBack}
            title={intl.formatMessage(MEDIA_LABELS.sharedMedia)}
        >
            <TopTabs<MediaCategory>
                onSelect={setCategory}
                selectedValue={category}
                tabs={[
                    {value: 'visual', label: intl.formatMessage({id: 'shared_media.tab.visual', defaultMessage: 'Photos and videos'})},
                    {value: 'file', label: intl.formatMessage({id: 'shared_media.tab.file', defaultMessage: 'Files'})},
                ]}
            />
        </Header>
    );

    return (
        <Screen
            header={header}
            testID='shared_media.screen'
        >
            <OfflineBanner subject='media'/>
            <MediaList
                category={category}
                conversationId={route.params.conversationId}
                key={category}
            />
        </Screen>
    );
}
