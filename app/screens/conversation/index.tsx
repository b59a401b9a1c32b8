import {KeyboardScreen} from '@components/keyboard_screen';
import {LoadingState} from '@components/loading_state';
import {OfflineBanner} from '@components/offline_banner';

import {ConversationBody} from './conversation_body';
import {ConversationHeader} from './conversation_header';
import {useIsConversationLoading} from './use_is_conversation_loading';

import type {ScreenProps} from '@constants/routes';
import type {ReactNode} from 'react';

export function ConversationScreen({route}: ScreenProps<'Conversation'>): ReactNode {
    const {conversationId} = route.params;
    const isLoading = useIsConversationLoading(conversationId);

    return (
        <KeyboardScreen
            background='groupedBackground'
            extendsToBottomEdge={true}
            header={<ConversationHeader conversationId={conversationId}/>}
            testID='conversation.screen'
        >
            <OfflineBanner/>
            {isLoading ? <LoadingState/> : (
                <ConversationBody
                    key={conversationId}
                    {...route.params}
                />
            )}
        </KeyboardScreen>
    );
}
