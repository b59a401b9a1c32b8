import {normalizeSearchText} from '../search_text';

/** The accepted headers of each column, reduced to lowercase letters and digits. Where a file has several, the first listed takes precedence. */
const COLUMN_HEADERS = {
    email: ['workemail', 'workemailaddress', 'email', 'emailaddress', 'mail'],
    name: ['displayname', 'fullname', 'name', 'employeename'],
    givenName: ['firstname', 'givenname'],
    familyName: ['lastname', 'familyname', 'surname'],
    title: ['jobtitle', 'title', 'position'],
    department: ['departmentpath', 'department', 'departmentname', 'dept'],
    managerEmail: ['manageremail', 'managersemail', 'manageremailaddress', 'managersemailaddress', 'manager', 'reportsto'],
    role: ['role'],
    language: ['preferredlanguage', 'language', 'locale'],
};

export type Column = keyof typeof COLUMN_HEADERS;

const COLUMNS = Object.keys(COLUMN_HEADERS) as Column[];

/** For each column, the indexes of the cells that hold its header: none if it is absent, several if it is duplicated. */
export type ColumnIndexes = Record<Column, number[]>;

function normalizeHeader(cell: string): string {
    return normalizeSearchText(cell).replace(/\((required|optional)\)|[^a-z0-9]/g, '');
}

export function findColumnIndexes(cells: string[]): ColumnIndexes {
    const headers = cells.map(normalizeHeader);
    const entries = COLUMNS.map((column) => {
        const matchedHeader = COLUMN_HEADERS[column].find((header) => headers.includes(header));
        return [column, headers.flatMap((header, index) => (header === matchedHeader ? [index] : []))];
    });
    return Object.fromEntries(entries) as ColumnIndexes;
}

export function hasRequiredColumns({email, name, givenName, familyName}: ColumnIndexes): boolean {
    return email.length > 0 && (name.length > 0 || (givenName.length > 0 && familyName.length > 0));
}
