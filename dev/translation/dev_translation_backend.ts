import {existsSync, readFileSync} from 'node:fs';
import path from 'node:path';
import {parseEnv} from 'node:util';

import {createTranslationBackend} from '@functions/translation/create_translation_backend';

import {DEV_DIRECTORY} from '../directories';

import {fakeTranslationBackend} from './fake_translation_backend';

import type {TranslationBackend} from '@functions/translation/translation_backend';

const ENV_FILE_PATH = path.join(DEV_DIRECTORY, '.env');

/** Returns the real adapter when `TRANSLATION_URL` is set, and the fake otherwise. The process environment overrides the file. */
export function createDevTranslationBackend(): TranslationBackend {
    const fileSettings = existsSync(ENV_FILE_PATH) ? parseEnv(readFileSync(ENV_FILE_PATH, 'utf8')) : {};
    const settings = {...fileSettings, ...process.env};
    if (!settings.TRANSLATION_URL) {
        return fakeTranslationBackend;
    }

    return createTranslationBackend({
        backend: settings.TRANSLATION_BACKEND ?? '',
        url: settings.TRANSLATION_URL,
        apiKey: settings.TRANSLATION_API_KEY ?? '',
        model: settings.TRANSLATION_MODEL ?? '',
    });
}
