import {useCallback, useEffect, useRef, useState} from 'react';

import {loadAuditLog, loadOlderAuditEvents, type AuditLog} from '@actions/remote/audit_events';
import {useSession} from '@context/session';
import {useSessionSelector} from '@hooks/use_session_selector';

import type {ActionResult} from '@actions/action_result';
import type {ErrorReason} from '@constants/error_reasons';

type AuditLogPaging = {
    log?: AuditLog;

    /** The failure of the latest request. The events loaded before it stay in `log`. */
    error?: ErrorReason;
    loadNewestEvents: () => Promise<ActionResult<AuditLog>>;
    loadOlderEvents: () => Promise<void>;
};

/** Loads the newest page on mounting, and repeats a failed load when the connection returns. */
export function useAuditLog(): AuditLogPaging {
    const session = useSession();
    const isOnline = useSessionSelector((state) => state.isOnline);
    const [{log, error}, setState] = useState<Pick<AuditLogPaging, 'log' | 'error'>>({});
    const latestRequestRef = useRef<Promise<ActionResult<AuditLog>>>(null);

    // Each result is a whole log, so only the latest request may set it.
    const applyRequest = useCallback(async (request: Promise<ActionResult<AuditLog>>) => {
        latestRequestRef.current = request;
        const result = await request;
        if (latestRequestRef.current === request) {
            setState((current) => ({log: result.data ?? current.log, error: result.error}));
        }
        return result;
    }, []);

    const loadNewestEvents = useCallback(() => applyRequest(loadAuditLog(session)), [applyRequest, session]);

    async function loadOlderEvents(): Promise<void> {
        if (log?.hasOlderEvents) {
            await applyRequest(loadOlderAuditEvents(session, log));
        }
    }

    useEffect(() => {
        if (!log) {
            void loadNewestEvents();
        }
    }, [isOnline, loadNewestEvents, log]);

    return {log, error, loadNewestEvents, loadOlderEvents};
}
