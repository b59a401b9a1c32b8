import {MAX_FORWARD_TARGET_COUNT} from '@lanyard/protocol';
import {useState, type ReactNode} from 'react';
import {useIntl} from 'react-intl';

import {Header} from '@components/header';
import {KeyboardScreen} from '@components/keyboard_screen';
import {OfflineBanner} from '@components/offline_banner';
import {SearchField} from '@components/search_field';
import {useToast} from '@hooks/use_toast';
import {CHAT_LABELS} from '@i18n/chat_labels';

import {SendBar} from './send_bar';
import {TargetList} from './target_list';

import type {ForwardTarget} from '@actions/remote/forward';
import type {ScreenProps} from '@constants/routes';

export function ForwardMessageScreen({navigation, route}: ScreenProps<'ForwardMessage'>): ReactNode {
    const intl = useIntl();
    const toast = useToast();
    const [query, setQuery] = useState('');
    const [targets, setTargets] = useState<ForwardTarget[]>([]);

    function toggleTarget(target: ForwardTarget): void {
        if (targets.some(({id}) => id === target.id)) {
            setTargets(targets.filter(({id}) => id !== target.id));
        } else if (targets.length < MAX_FORWARD_TARGET_COUNT) {
            setTargets([...targets, target]);
        } else {
            toast.showInfo(intl.formatMessage(
                {id: 'forward_message.limit', defaultMessage: 'You can forward to up to {count, number} chats at a time.'},
                {count: MAX_FORWARD_TARGET_COUNT},
            ));
        }
    }

    const header = (
        <Header
            onBack={navigation.goBack}
            subtitle={intl.formatMessage(CHAT_LABELS.selectedCount, {count: targets.length})}
            title={intl.formatMessage({id: 'forward_message.title', defaultMessage: 'Forward to'})}
        >
            <SearchField
                onChangeText={setQuery}
                testID='forward_message.search'
                value={query}
            />
        </Header>
    );
    return (
        <KeyboardScreen
            header={header}
            testID='forward_message.screen'
        >
            <OfflineBanner subject='contacts'/>
            <TargetList
                onToggle={toggleTarget}
                query={query}
                selectedTargets={targets}
            />
            <SendBar
                message={route.params.message}
                targets={targets}
            />
        </KeyboardScreen>
    );
}
