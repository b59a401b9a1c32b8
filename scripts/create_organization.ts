import {randomBytes} from 'node:crypto';
import {parseArgs} from 'node:util';

import {DEFAULT_LANGUAGE, emailSchema, generateTemporaryPassword, languageSchema, nameSchema} from '@lanyard/protocol';
import {initializeApp} from 'firebase-admin/app';
import {getAuth} from 'firebase-admin/auth';
import {getFirestore} from 'firebase-admin/firestore';
import * as z from 'zod/v3';

import {createOrganization} from '@functions/admin/organization/create_organization';

const USAGE = `Creates an organization and its first admin, and prints the admin's temporary password.

Usage: npm run create-organization -- --project ID --name NAME --admin-email EMAIL --admin-name NAME [--admin-language TAG]

A real project needs Application Default Credentials, such as GOOGLE_APPLICATION_CREDENTIALS.
For the emulators, set both FIREBASE_AUTH_EMULATOR_HOST and FIRESTORE_EMULATOR_HOST.`;

const optionsSchema = z.object({
    project: z.string().min(1),
    name: nameSchema,
    'admin-email': emailSchema,
    'admin-name': nameSchema,
    'admin-language': languageSchema,
});

function parseOptions(values: object): z.output<typeof optionsSchema> {
    const result = optionsSchema.safeParse(values, {errorMap: (_issue, {data, defaultError}) => ({message: data === undefined ? 'required option is missing' : defaultError})});
    if (!result.success) {
        const problems = result.error.issues.map((issue) => `--${issue.path.join('.')}: ${issue.message}`);
        throw new Error(`${problems.join('\n')}\n\n${USAGE}`);
    }
    return result.data;
}

/** With only one of the two variables set, half of the account would be written to the real project. */
function assertSingleEnvironment(): void {
    if (Boolean(process.env.FIREBASE_AUTH_EMULATOR_HOST) !== Boolean(process.env.FIRESTORE_EMULATOR_HOST)) {
        throw new Error('FIREBASE_AUTH_EMULATOR_HOST and FIRESTORE_EMULATOR_HOST must be both set or both unset');
    }
}

async function runCommand(): Promise<void> {
    const {values} = parseArgs({
        options: {
            project: {type: 'string'},
            name: {type: 'string'},
            'admin-email': {type: 'string'},
            'admin-name': {type: 'string'},
            'admin-language': {type: 'string', default: DEFAULT_LANGUAGE},
            help: {type: 'boolean'},
        },
    });
    if (values.help) {
        console.log(USAGE);
        return;
    }
    const options = parseOptions(values);
    assertSingleEnvironment();

    const app = initializeApp({projectId: options.project});
    const temporaryPassword = generateTemporaryPassword(randomBytes);
    const {orgId} = await createOrganization({auth: getAuth(app), firestore: getFirestore(app)}, options.name, {
        email: options['admin-email'],
        displayName: options['admin-name'],
        preferredLanguage: options['admin-language'],
        temporaryPassword,
    });

    console.log(`Organization id: ${orgId}\nAdmin e-mail: ${options['admin-email']}\nTemporary password: ${temporaryPassword}`);
}

runCommand().catch((error: Error) => {
    console.error(error.message);
    process.exitCode = 1;
});
