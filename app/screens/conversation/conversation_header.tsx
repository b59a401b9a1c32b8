import {getDirectPartnerId} from '@lanyard/protocol';
import {useNavigation} from '@react-navigation/native';
import {useIntl} from 'react-intl';

import {Header} from '@components/header';
import {useSessionSelector} from '@hooks/use_session_selector';
import {CHAT_LABELS} from '@i18n/chat_labels';
import {formatConversationName} from '@i18n/names';

import {AutoTranslateButton} from './translation/auto_translate_button';
import {useTypingLabel} from './typing/use_typing_label';

import type {Navigation} from '@constants/routes';
import type {ReactNode} from 'react';

type Props = {
    conversationId: string;
};

export function ConversationHeader({conversationId}: Props): ReactNode {
    const intl = useIntl();
    const navigation = useNavigation<Navigation>();
    const conversation = useSessionSelector((state) => state.conversations[conversationId]);
    const isMember = useSessionSelector((state) => conversation !== undefined && conversationId in state.memberships);
    const title = useSessionSelector((state) => (conversation ? formatConversationName(intl, state, conversation) : ''));
    const partnerTitle = useSessionSelector(({currentUser, users}) => (
        conversation?.type === 'direct' ? users[getDirectPartnerId(conversationId, currentUser.id)]?.title : undefined
    ));
    const typingLabel = useTypingLabel(conversationId);

    const description = conversation?.type === 'group' ? intl.formatMessage(CHAT_LABELS.memberCount, {count: conversation.memberIds.length}) : partnerTitle;

    return (
        <Header
            actions={isMember && <AutoTranslateButton conversationId={conversationId}/>}
            onBack={() => navigation.goBack()}
            onOpenDetails={isMember ? () => navigation.navigate('ChatInfo', {conversationId}) : undefined}
            subtitle={isMember ? typingLabel ?? description : undefined}
            title={title}
        />
    );
}
