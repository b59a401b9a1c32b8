import {MAX_IMPORT_ROW_COUNT} from './import_limits';
import {parseUserCsv} from './parse_user_csv';

describe('parseUserCsv', () => {
    it('should read every column', () => {
        const text = 'E-mail,Name,Title,Department path,Manager’s e-mail,Role,Language\nines@example.com,Inés Ruiz,Buyer,Sales/Iberia,li@example.com,admin,es';

        expect(parseUserCsv(text).rows).toEqual([
            {line: 2, email: 'ines@example.com', name: 'Inés Ruiz', title: 'Buyer', department: 'Sales/Iberia', managerEmail: 'li@example.com', role: 'admin', language: 'es', hasExtraCells: false},
        ]);
    });

    it.each([
        ['a byte order mark', '\ufeff"email","name"\nines@example.com,Inés Ruiz'],
        ['semicolons', 'email;name\nines@example.com;Inés Ruiz'],
        ['tabs', 'email\tname\nines@example.com\tInés Ruiz'],
        ['mixed line endings', 'email,name\r\nines@example.com,Inés Ruiz\r\r\n\n'],
        ['another column order', 'name,email\nInés Ruiz,ines@example.com'],
        ['header case and spacing', ' E-Mail Address ,FULL_NAME *\nines@example.com,Inés Ruiz'],
        ['extra columns', 'id,email,phone,name,\n7,ines@example.com,555,Inés Ruiz,'],
        ['blank rows', '\nemail,name\n,\n\nines@example.com,Inés Ruiz\n , \n'],
        ['a title above the header', 'Staff, March, final\n\nemail;name\nines@example.com;Inés Ruiz'],
        ['a separator hint', 'sep=;\nemail;name\nines@example.com;Inés Ruiz'],
        ['a repeated header', 'email,name\nines@example.com,Inés Ruiz\nemail,name'],
        ['invisible characters', 'email,name\n\u200bines@example.com\u00a0,Inés\u0007 Ruiz'],
        ['decomposed accents', 'email,name\nines@example.com,Ine\u0301s Ruiz'],
        ['separate name columns', 'email,last name,first name\nines@example.com,Ruiz,Inés'],
    ])('should read a file with %s', (_description, text) => {
        expect(parseUserCsv(text).rows).toMatchObject([{email: 'ines@example.com', name: 'Inés Ruiz', hasExtraCells: false}]);
    });

    it('should read delimiters and quotes inside a quoted cell', () => {
        expect(parseUserCsv('email,name\nines@example.com,"Ruiz, Inés ""Nes"""').rows).toMatchObject([{name: 'Ruiz, Inés "Nes"'}]);
    });

    it('should prefer the manager\'s e-mail column to a manager column', () => {
        expect(parseUserCsv('email,name,manager,manager email\nines@example.com,Inés,Li Wei,li@example.com').rows).toMatchObject([{managerEmail: 'li@example.com'}]);
    });

    it('should list the headers that it does not recognize', () => {
        expect(parseUserCsv('email,name,Departmnet,\nines@example.com,Inés,Sales,').ignoredHeaders).toEqual(['Departmnet']);
    });

    it.each([
        ['a title', 'Staff\nemail,name\nli@example.com,Li Wei', [3]],
        ['a blank row', 'email,name\n\nli@example.com,Li Wei', [3]],
        ['each line of a multi-line cell', 'email,name\nines@example.com,"Inés\nRuiz"\nli@example.com,Li Wei', [2, 4]],
    ])('should count %s in line numbers', (_description, text, expectedLines) => {
        expect(parseUserCsv(text).rows.map((row) => row.line)).toEqual(expectedLines);
    });

    it('should flag a row that an unquoted delimiter has shifted', () => {
        expect(parseUserCsv('email,name\nines@example.com,Ruiz, Inés').rows).toMatchObject([{hasExtraCells: true}]);
    });

    it.each([
        ['', {reason: 'missing_columns'}],
        ['email,title\nines@example.com,Buyer', {reason: 'missing_columns'}],
        ['email,name\n', {reason: 'no_rows'}],
        ['email,name,E-mail\na@example.com,A,b@example.com', {reason: 'duplicate_column', header: 'E-mail'}],
        ['email,name\na@example.com,"A\nb@example.com,B', {reason: 'malformed_quotes', line: 2}],
    ])('should refuse %j with %j', (text, expectedError) => {
        expect(parseUserCsv(text)).toEqual({error: expectedError});
    });

    it('should accept MAX_IMPORT_ROW_COUNT rows between blank ones', () => {
        expect(parseUserCsv(`Staff\nemail,name\n${'a@example.com,A\n\n'.repeat(MAX_IMPORT_ROW_COUNT)}`).rows).toHaveLength(MAX_IMPORT_ROW_COUNT);
    });

    it('should refuse one row more than MAX_IMPORT_ROW_COUNT', () => {
        expect(parseUserCsv(`email,name\n${'a@example.com,A\n'.repeat(MAX_IMPORT_ROW_COUNT + 1)}`)).toEqual({error: {reason: 'too_many_rows'}});
    });

    it.each(['latin1', 'utf16le'])('should refuse a %s file that was decoded as UTF-8', (encoding) => {
        const bytes = Buffer.from('email,name\nines@example.com,Inés Ruiz', encoding);

        expect(parseUserCsv(bytes.toString())).toEqual({error: {reason: 'not_utf8'}});
    });
});
