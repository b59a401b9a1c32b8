import path from 'node:path';

import {DEV_DATA_DIRECTORY} from '../directories';
import {EMULATOR_PORTS, LOOPBACK_HOST} from '../emulators';

export type DiskStoreConfig = {
    dataDirectory: string;
    host: string;
    port: number;
};

/** Returns the configuration that the functions emulator, the media server, the seed and the tests share. */
export function getDevStoreConfig(): DiskStoreConfig {
    return {
        dataDirectory: path.join(DEV_DATA_DIRECTORY, 'media'),
        host: process.env.LANYARD_DEV_HOST || LOOPBACK_HOST,
        port: EMULATOR_PORTS.functions + 1,
    };
}
