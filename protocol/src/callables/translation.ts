import * as z from 'zod/v3';

import {idSchema} from '../fields';
import {languageSchema} from '../languages';

import type {TranslationResult} from '../entities/translation';

export const translationRequestSchemas = {
    translate: z.object({messageId: idSchema, targetLanguage: languageSchema}),
};

export type TranslationResponses = {
    translate: TranslationResult;
};

export type TranslationRefusalReason = 'translation_unavailable' | 'translation_rate_limited';
