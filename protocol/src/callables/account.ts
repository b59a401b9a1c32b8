import * as z from 'zod/v3';

import {passwordSchema} from '../fields';

export const accountRequestSchemas = {
    changePassword: z.object({newPassword: passwordSchema}),
};

export type AccountResponses = {
    changePassword: null;
};
