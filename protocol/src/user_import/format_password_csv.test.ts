import Papa from 'papaparse';

import {formatPasswordCsv} from './format_password_csv';

const ROW = {email: 'ines@example.com', displayName: 'Ruiz-Gil, Inés "Nes"', temporaryPassword: 'k7mq-x2fd-9hwa'};

describe('formatPasswordCsv', () => {
    it('should start with a byte order mark', () => {
        expect(formatPasswordCsv([ROW])[0]).toBe('\ufeff');
    });

    it('should write the rows as quoted cells below a header', () => {
        expect(formatPasswordCsv([ROW]).slice(1)).toBe('"E-mail","Name","Temporary password"\r\n"ines@example.com","Ruiz-Gil, Inés ""Nes""","k7mq-x2fd-9hwa"');
    });

    it.each(['=1+1', '+1', '-1', '@SUM(A1)', ' =1+1', '＝1+1'])('should write %j as text', (displayName) => {
        const [, cells] = Papa.parse(formatPasswordCsv([{...ROW, displayName}])).data;

        expect(cells[1]).toBe(`'${displayName}`);
    });

    it('should escape a formula that follows a semicolon, which some locales take as the delimiter', () => {
        expect(formatPasswordCsv([{...ROW, displayName: 'Inés;=1+1'}])).toContain('Inés;\'=1+1');
    });
});
