import {runFirestoreAction, type ActionResult} from '../action_result';

import {loadGroupSummaries} from './admin_groups';

import type {AuditEvent} from '@lanyard/protocol';
import type {Session} from '@managers/session/session';

const AUDIT_EVENT_PAGE_SIZE = 50;

export type AuditLog = {

    /** Newest first. */
    events: AuditEvent[];
    hasOlderEvents: boolean;

    /** By department id. The store holds only the departments that still exist. */
    deletedDepartmentNames: Record<string, string>;
};

/** Loads the newest page, with the names that its ids need: those of the groups go to `groupSummaries`. */
export async function loadAuditLog(session: Session): Promise<ActionResult<AuditLog>> {
    const {admin} = session.client;
    const [groupResult, logResult] = await Promise.all([
        loadGroupSummaries(session),
        runFirestoreAction(session, async () => {
            const [events, deletedDepartments] = await Promise.all([admin.fetchAuditEvents(AUDIT_EVENT_PAGE_SIZE), admin.fetchDeletedDepartments()]);
            return {
                events,
                hasOlderEvents: events.length === AUDIT_EVENT_PAGE_SIZE,
                deletedDepartmentNames: Object.fromEntries(deletedDepartments.map(({id, name}) => [id, name])),
            };
        }),
    ]);
    return groupResult.error ? {error: groupResult.error} : logResult;
}

/** Returns `log` extended by the next page. */
export function loadOlderAuditEvents(session: Session, log: AuditLog): Promise<ActionResult<AuditLog>> {
    return runFirestoreAction(session, async () => {
        const olderEvents = await session.client.admin.fetchAuditEvents(AUDIT_EVENT_PAGE_SIZE, log.events.at(-1));
        return {...log, events: [...log.events, ...olderEvents], hasOlderEvents: olderEvents.length === AUDIT_EVENT_PAGE_SIZE};
    });
}
