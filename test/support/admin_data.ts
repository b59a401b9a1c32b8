import {randomUUID} from 'node:crypto';

import {buildDepartment} from '@dev/seed/entity_builders';
import {writeEntities} from '@dev/seed/entity_writers';

import {buildDeletionRequest} from './deletion_request_data';
import {isolatedContext} from './server_context';
import {createTestOrganization, createTestUser} from './server_data';

export async function createTestStaff() {
    const orgId = await createTestOrganization(isolatedContext);
    const [admin, member] = await Promise.all([createTestUser(isolatedContext, orgId, {role: 'admin'}), createTestUser(isolatedContext, orgId)]);
    return {orgId, admin, member};
}

export async function createTestDepartment(orgId, overrides = {}) {
    const department = buildDepartment({orgId, ...overrides});
    await writeEntities(isolatedContext.firestore, 'departments', [department]);
    return department;
}

export function createTestDeletionRequest(user, overrides = {}) {
    return writeEntities(isolatedContext.firestore, 'deletionRequests', [buildDeletionRequest({userId: user.id, orgId: user.orgId, ...overrides})]);
}

function buildAccountFields() {
    return {email: `${randomUUID()}@example.com`, displayName: 'Inés Ruiz', title: '', role: 'member', preferredLanguage: 'es', temporaryPassword: randomUUID()};
}

export function buildCreateUserRequest(overrides = {}) {
    return {...buildAccountFields(), departmentId: null, managerId: null, ...overrides};
}

export function buildImportRow(overrides = {}) {
    return {...buildAccountFields(), departmentPath: [], managerEmail: null, reissuePassword: false, ...overrides};
}

export async function findAuthAccount(email) {
    const {users} = await isolatedContext.auth.getUsers([{email}]);
    return users[0] ?? null;
}

/** The Auth emulator's password hash ends with the password itself. */
export async function readPassword(email) {
    const {passwordHash} = await findAuthAccount(email);
    return passwordHash.split(':password=')[1];
}
