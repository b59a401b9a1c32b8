import {useState} from 'react';

import {sendAttachment} from '@actions/local/attachments';
import {useApp} from '@context/app';
import {useSession} from '@context/session';
import {useActionRunner} from '@hooks/use_action_runner';

import type {AttachmentInput} from '@managers/media/attachment_import';
import type {Session} from '@managers/session/session';

type AttachmentSender = {

    /** Queues one message for each input, in order. A refused input shows its reason and does not stop the others. */
    sendAttachments: (inputs: AttachmentInput[]) => Promise<void>;
    isImporting: boolean;
};

export function useAttachmentSender(conversationId: string): AttachmentSender {
    const {sessionManager} = useApp();
    const session = useSession();
    const runWithToast = useActionRunner();
    const [isImporting, setIsImporting] = useState(false);

    // A session that is starting can already have listed its records, and would miss a draft that the ended session saves.
    async function getLatestSession(): Promise<Session> {
        const authState = await sessionManager.getSettledAuthState();
        return authState.status === 'signed_in' && authState.session.userId === session.userId ? authState.session : session;
    }

    async function sendAttachments(inputs: AttachmentInput[]): Promise<void> {
        setIsImporting(true);
        for (const input of inputs) {
            await runWithToast(() => sendAttachment(session, conversationId, input, getLatestSession));
        }
        setIsImporting(false);
    }

    return {sendAttachments, isImporting};
}
