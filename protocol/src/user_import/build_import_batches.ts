import chunk from 'lodash/chunk';

import {IMPORT_BATCH_SIZE} from './import_limits';
import {generateTemporaryPassword, type RandomByteSource} from './temporary_password';

import type {ImportPlan, PlannedUser} from './plan_user_import';
import type {ImportRow} from '../callables/admin';

/**
 * Returns the `rows` of each `importUsers` request; the requests must run one after another. The device generates the
 * passwords, so a lost response loses none and a repeated request sets the same ones.
 */
export function buildImportBatches(plan: Pick<ImportPlan, 'usersToCreate' | 'usersToReissue'>, getRandomBytes: RandomByteSource): ImportRow[][] {
    const buildRow = ({line, ...profile}: PlannedUser, reissuePassword: boolean): ImportRow => (
        {...profile, reissuePassword, temporaryPassword: generateTemporaryPassword(getRandomBytes)}
    );
    const rows = [
        ...plan.usersToCreate.map((user) => buildRow(user, false)),
        ...plan.usersToReissue.map((user) => buildRow(user, true)),
    ];
    return chunk(rows, IMPORT_BATCH_SIZE);
}
