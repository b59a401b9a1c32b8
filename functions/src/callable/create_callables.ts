import {requestSchemas, type CallableName, type CallableRequest, type CallableResponse} from '@lanyard/protocol';
import {onCall} from 'firebase-functions/https';

import {authenticateCaller, type AccessLevel, type Caller} from './authenticate_caller';
import {RefusalError} from './refusal';

import type {ContextGetter, FunctionMap, ServerContext} from '../context';

type Handler<Name extends CallableName> = (context: ServerContext, caller: Caller, request: CallableRequest<Name>) => Promise<CallableResponse<Name>>;
type Handlers = {[Name in CallableName]?: Handler<Name>};

function parseRequest(name: CallableName, data: unknown): CallableRequest<CallableName> {
    const result = requestSchemas[name].safeParse(data);
    if (!result.success) {
        const issueTexts = result.error.issues.map(({path, message}) => `${['data', ...path].join('.')}: ${message}`);
        throw new RefusalError('invalid-argument', 'invalid_request', `invalid ${name} request: ${issueTexts.join('; ')}`);
    }
    return result.data;
}

/** Wraps each handler in a callable that authenticates the caller at `accessLevel` and parses the request. */
export function createCallables(getContext: ContextGetter, accessLevel: AccessLevel, handlers: Handlers): FunctionMap {
    const entries = Object.entries(handlers) as Array<[CallableName, Handler<CallableName>]>;

    return Object.fromEntries(entries.map(([name, handler]) => [name, onCall(async ({auth, data}) => {
        const context = getContext();
        const caller = await authenticateCaller(context.firestore, auth?.token, accessLevel);
        return handler(context, caller, parseRequest(name, data));
    })]));
}
