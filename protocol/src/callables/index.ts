import {accountRequestSchemas, type AccountResponses} from './account';
import {adminRequestSchemas, type AdminResponses} from './admin';
import {conversationRequestSchemas, type ConversationResponses} from './conversations';
import {mediaRequestSchemas, type MediaResponses} from './media';
import {pushRequestSchemas, type PushResponses} from './push';
import {translationRequestSchemas, type TranslationResponses} from './translation';

import type * as z from 'zod/v3';

/** The request schema of every callable, by function name. Forms and the server validate with the same schema. */
export const requestSchemas = {
    ...accountRequestSchemas,
    ...adminRequestSchemas,
    ...conversationRequestSchemas,
    ...mediaRequestSchemas,
    ...pushRequestSchemas,
    ...translationRequestSchemas,
};

type Responses = AccountResponses & AdminResponses & ConversationResponses & MediaResponses & PushResponses & TranslationResponses;

export type CallableName = keyof typeof requestSchemas;
export type CallableRequest<Name extends CallableName> = z.output<typeof requestSchemas[Name]>;
export type CallableResponse<Name extends CallableName> = Responses[Name];

export type FunctionCaller = <Name extends CallableName>(name: Name, request: CallableRequest<Name>) => Promise<CallableResponse<Name>>;
