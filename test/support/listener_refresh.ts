import {clearTimeout, setTimeout} from 'node:timers';
import {URLSearchParams} from 'node:url';

import {EMULATOR_PORTS, EMULATOR_PROJECT_ID, LOOPBACK_HOST} from '@dev/emulators';

// The Firestore emulator does not tell a new listener of a write that commits while it reads that listener's first result.
// It sends the whole result again at the next write to the same collection or document, so a write without effect repairs the listener.

const BATCH_WRITE_URL = `http://${LOOPBACK_HOST}:${EMULATOR_PORTS.firestore}/v1/projects/${EMULATOR_PROJECT_ID}/databases/(default)/documents:batchWrite`;

// A refresh makes the emulator run the queries of all clients again. Most tests that need none end within this delay.
const REFRESH_DELAY_MS = 3000;

const writesByDocumentName = new Map();
let refreshTimer;
let lastRefresh;

function parseAddedTargets(requestBody) {
    return [...new URLSearchParams(requestBody)].
        filter(([name]) => name.endsWith('__data__')).
        flatMap(([, message]) => JSON.parse(message).addTarget ?? []);
}

function addRefreshWrite({documents, query}) {
    if (query) {
        const name = `${query.parent}/${query.structuredQuery.from[0].collectionId}/nonexistent`;
        writesByDocumentName.set(name, {delete: name});
    } else {
        const [name] = documents.documents;
        writesByDocumentName.set(name, {update: {name}, updateMask: {}, currentDocument: {exists: true}});
    }
}

async function sendRefreshWrites() {
    const body = JSON.stringify({writes: [...writesByDocumentName.values()]});
    writesByDocumentName.clear();

    const response = await fetch(BATCH_WRITE_URL, {method: 'POST', headers: {Authorization: 'Bearer owner', Connection: 'close'}, body});
    if (!response.ok) {
        throw new Error(`batchWrite returned status ${response.status}: ${await response.text()}`);
    }
}

export function isListenRequest(method, url) {
    return method === 'POST' && url.includes('/Listen/channel');
}

/** Refreshes the listeners that `requestBody` attached, once none has been attached for `REFRESH_DELAY_MS`. Call it after the response. */
export function scheduleListenerRefresh(requestBody) {
    const targets = parseAddedTargets(requestBody);
    if (targets.length > 0) {
        targets.forEach(addRefreshWrite);
        clearTimeout(refreshTimer);
        refreshTimer = setTimeout(() => {
            lastRefresh = sendRefreshWrites();
        }, REFRESH_DELAY_MS).unref();
    }
}

/** Drops a scheduled refresh and waits for a running one. */
export async function cancelListenerRefresh() {
    clearTimeout(refreshTimer);
    writesByDocumentName.clear();
    await lastRefresh;
}
