import {appendFileSync, existsSync, mkdirSync, readFileSync} from 'node:fs';
import path from 'node:path';

import {DEV_DATA_DIRECTORY} from '../directories';

import type {Push, PushSender} from '@functions/push/push_sender';

const PUSH_LOG_PATH = path.join(DEV_DATA_DIRECTORY, 'pushes.jsonl');

/** Returns a sender that appends each push to dev/.data/pushes.jsonl, where another process can read it. */
export function createDevPushSender(): PushSender {
    return {
        async sendPushes(pushes) {
            mkdirSync(path.dirname(PUSH_LOG_PATH), {recursive: true});
            appendFileSync(PUSH_LOG_PATH, pushes.map((push) => `${JSON.stringify(push)}\n`).join(''));
            return [];
        },
    };
}

/** Returns the recorded pushes of one user or one token, oldest first. */
export function readRecordedPushes(filter: {userId: string} | {token: string}): Push[] {
    if (!existsSync(PUSH_LOG_PATH)) {
        return [];
    }

    // The text after the last line break is empty, or a record that another process is still writing.
    const lines = readFileSync(PUSH_LOG_PATH, 'utf8').split('\n').slice(0, -1);
    const pushes = lines.map((line) => JSON.parse(line) as Push);
    return pushes.filter((push) => ('userId' in filter ? push.data.recipientId === filter.userId : push.token === filter.token));
}
