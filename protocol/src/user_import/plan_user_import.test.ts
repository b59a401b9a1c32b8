import times from 'lodash/times';

import {buildDepartment, buildUser} from '@dev/seed/entity_builders';

import {MAX_IMPORT_ROW_COUNT} from './import_limits';
import {planUserImport} from './plan_user_import';

const DEFAULT_ROW = {email: 'a@example.com', name: 'Inés Ruiz', title: '', department: '', managerEmail: '', role: '', language: '', hasExtraCells: false};

/** The first row is on line 2. */
function planRows(rows, directory = {}) {
    return planUserImport(rows.map((row, index) => ({...DEFAULT_ROW, line: index + 2, ...row})), {users: [], departments: [], ...directory});
}

describe('planUserImport', () => {
    it('should default every optional column', () => {
        expect(planRows([{}]).usersToCreate).toEqual([
            {line: 2, email: 'a@example.com', displayName: 'Inés Ruiz', title: '', departmentPath: [], managerEmail: null, role: 'member', preferredLanguage: 'en'},
        ]);
    });

    it.each([
        [{email: 'Ａ＠Example.COM'}, {email: 'a@example.com'}],
        [{role: 'Administrator'}, {role: 'admin'}],
        [{role: 'ａｄｍｉｎ.'}, {role: 'admin'}],
        [{language: 'pt_PT'}, {preferredLanguage: 'pt-BR'}],
        [{language: 'espanol'}, {preferredLanguage: 'es'}],
        [{language: 'German (Austria)'}, {preferredLanguage: 'de'}],
        [{language: 'Chinese (Traditional)'}, {preferredLanguage: 'zh-Hant'}],
        [{department: '/Sales / Iberia'}, {departmentPath: ['Sales', 'Iberia']}],
        [{department: 'Plant > QA/QC'}, {departmentPath: ['Plant', 'QA/QC']}],
    ])('should read %j as %j', (row, expectedFields) => {
        expect(planRows([row]).usersToCreate).toMatchObject([expectedFields]);
    });

    it.each([
        [{hasExtraCells: true}, 'extra_cells'],
        [{email: 'ines'}, 'invalid_email'],
        [{name: ''}, 'invalid_name'],
        [{title: 'x'.repeat(81)}, 'invalid_title'],
        [{department: 'x/'.repeat(11)}, 'invalid_department'],
        [{managerEmail: 'Li Wei'}, 'invalid_manager_email'],
        [{role: 'owner'}, 'invalid_role'],
        [{language: 'Tamil'}, 'invalid_language'],
        [{managerEmail: 'missing@example.com'}, 'manager_not_found'],
        [{managerEmail: 'a@example.com'}, 'manager_cycle'],
    ])('should reject %j as %s', (row, expectedReason) => {
        expect(planRows([row])).toMatchObject({usersToCreate: [], rejectedRows: [{line: 2, reason: expectedReason}]});
    });

    it('should skip a repetition of a row', () => {
        expect(planRows([{}, {email: 'A@example.com'}])).toMatchObject({usersToCreate: [{line: 2}], skippedRows: [{line: 3, reason: 'duplicate_row'}]});
    });

    it('should reject every row of an e-mail whose rows differ', () => {
        expect(planRows([{}, {role: 'admin'}]).rejectedRows).toMatchObject([{line: 2, reason: 'conflicting_duplicate'}, {line: 3, reason: 'conflicting_duplicate'}]);
    });

    it.each([
        ['whose password was shared', {mustChangePassword: true, unsharedImportId: null}],
        ['who chose a password', {mustChangePassword: false, unsharedImportId: 'import1'}],
    ])('should skip an existing user %s', (_description, fields) => {
        const users = [buildUser({email: 'a@example.com', ...fields})];

        expect(planRows([{}], {users})).toMatchObject({usersToReissue: [], skippedRows: [{line: 2, reason: 'account_exists'}]});
    });

    it('should reissue a password that was never shared', () => {
        const users = [buildUser({email: 'a@example.com', mustChangePassword: true, unsharedImportId: 'import1'})];

        expect(planRows([{}], {users})).toMatchObject({usersToCreate: [], usersToReissue: [{line: 2}]});
    });

    it('should accept an existing user as a manager', () => {
        const users = [buildUser({email: 'b@example.com'})];

        expect(planRows([{managerEmail: 'B@example.com'}], {users}).usersToCreate).toMatchObject([{managerEmail: 'b@example.com'}]);
    });

    it('should order managers first in a chain as long as the file', () => {
        const rows = times(MAX_IMPORT_ROW_COUNT, (index) => ({email: `${index}@example.com`, managerEmail: index === 0 ? '' : `${index - 1}@example.com`}));

        expect(planRows([...rows].reverse()).usersToCreate.map((user) => user.email)).toEqual(rows.map((row) => row.email));
    });

    it('should distinguish the rows of a manager cycle from a row that reports into it', () => {
        const {rejectedRows} = planRows([
            {email: 'a@example.com', managerEmail: 'b@example.com'},
            {email: 'b@example.com', managerEmail: 'c@example.com'},
            {email: 'c@example.com', managerEmail: 'b@example.com'},
        ]);

        expect(rejectedRows.map((row) => row.reason)).toEqual(['manager_rejected', 'manager_cycle', 'manager_cycle']);
    });

    it('should reject a row whose manager\'s row is invalid', () => {
        const {rejectedRows} = planRows([{managerEmail: 'b@example.com'}, {email: 'B@example.com', name: ''}]);

        expect(rejectedRows.map((row) => row.reason)).toEqual(['manager_rejected', 'invalid_name']);
    });

    it('should list a missing department before its children', () => {
        expect(planRows([{department: 'Sales/Iberia'}]).departmentPathsToCreate).toEqual([['Sales'], ['Sales', 'Iberia']]);
    });

    it('should list a missing department once when rows spell it differently', () => {
        const rows = [{department: 'Sales'}, {email: 'b@example.com', department: 'SALES'}];

        expect(planRows(rows).departmentPathsToCreate).toEqual([['Sales']]);
    });

    it('should match an existing parent department regardless of case', () => {
        const plan = planRows([{department: 'sales/Iberia'}], {departments: [buildDepartment({name: 'Sales'})]});

        expect(plan.departmentPathsToCreate).toEqual([['Sales', 'Iberia']]);
    });

    it('should match an existing department whose name contains a slash', () => {
        const plan = planRows([{department: 'QA/QC/Lab'}], {departments: [buildDepartment({name: 'QA/QC'})]});

        expect(plan.usersToCreate).toMatchObject([{departmentPath: ['QA/QC', 'Lab']}]);
    });

    it('should create no department for a rejected row', () => {
        expect(planRows([{department: 'Sales', managerEmail: 'missing@example.com'}]).departmentPathsToCreate).toEqual([]);
    });
});
