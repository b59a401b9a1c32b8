import {MAX_IMPORT_FILE_SIZE_BYTES} from '@lanyard/protocol';
import {act, screen, waitFor} from '@testing-library/react-native';

import {createFakeServices} from '@dev/fake_services';
import {buildUser} from '@dev/seed/entity_builders';
import {SHARED_COPY_DIRECTORY} from '@services/media/share_sheet';
import {createRefusal, pressTestId, pressText, renderAdminScreen} from '@test/support/admin_screen_driver';

import {AdminImportScreen} from '.';

let services;
let callFunction;

function buildCsv(rowCount) {
    return ['E-mail,Name', ...Array.from({length: rowCount}, (_value, index) => `person${index}@example.com,Person ${index}`)].join('\n');
}

async function acceptRequest(name, {rows}) {
    return name === 'importUsers' ? {results: rows.map(({email}) => ({email, outcome: 'created', userId: email.split('@')[0]}))} : {staleUserIds: []};
}

/** Keeps the next request pending until the returned function is called. */
function deferNextResponse() {
    let sendResponse;
    callFunction.mockImplementationOnce((name, request) => new Promise((resolve) => {
        sendResponse = () => resolve(acceptRequest(name, request));
    }));
    return () => act(async () => sendResponse());
}

async function pickFile(content, options) {
    services.device.documentSelections.push([{fileName: 'staff.csv', content}]);
    await renderAdminScreen(AdminImportScreen, {services, callFunction, ...options});
    await pressText('Choose CSV file');
}

async function startImport(rowCount) {
    await pickFile(buildCsv(rowCount));
    await pressTestId('admin_import.submit');
}

async function stopImportAfterFirstBatch(rowCount) {
    callFunction.mockImplementationOnce(acceptRequest).mockRejectedValueOnce(createRefusal('unreachable'));
    await startImport(rowCount);
    await pressText('Stop here');
}

/** Returns the lines of the shared file below its header. */
async function sharePasswords() {
    await pressText('Save passwords');
    await waitFor(() => expect(screen.getByTestId('admin_import.confirm')).toBeEnabled());
    return services.device.sharedFiles[0].content.toString().split('\r\n').slice(1);
}

beforeEach(() => {
    services = createFakeServices();
    callFunction = jest.fn(acceptRequest);
});

afterEach(() => services.device.deleteAllFiles());

describe('AdminImportScreen preview', () => {
    it('should show the line and the reason of a rejected row', async () => {
        await pickFile('E-mail,Name\nnora@example.com,Nora\nsam.example.com,Sam');

        expect(await screen.findByLabelText('The e-mail is missing or isn’t a valid address., Line 3 · sam.example.com · Sam')).toBeOnTheScreen();
    });

    it('should send no request for a preview', async () => {
        await pickFile(buildCsv(1));
        await screen.findByText('Import 1 user');

        expect(callFunction).not.toHaveBeenCalled();
    });

    it('should name a column that it does not recognize', async () => {
        await pickFile('E-mail,Name,Departmnet\nnora@example.com,Nora,Sales');

        expect(await screen.findByText('Columns that aren’t imported: Departmnet')).toBeOnTheScreen();
    });

    it('should have nobody to import when every row has an account', async () => {
        await pickFile('E-mail,Name\nuser1@example.com,Alex Reed');

        expect(await screen.findByLabelText('Nobody to import')).toBeDisabled();
    });

    it('should offer new passwords for the accounts of an import whose passwords were lost', async () => {
        await pickFile(buildCsv(2), {users: [buildUser({id: 'person0', mustChangePassword: true, unsharedImportId: 'earlier'})]});

        expect(await screen.findByText('New password (1)')).toBeOnTheScreen();
        expect(screen.getByText('Import 2 users')).toBeOnTheScreen();
    });

    it('should say how to save a file that is not UTF-8', async () => {
        await pickFile(Buffer.from('E-mail,Name\nlucia@example.com,Lucía Ortega', 'latin1'));

        expect(await screen.findByText(/choose Save As, then “CSV UTF-8”/)).toBeOnTheScreen();
    });

    it('should refuse a file of 20,001 rows', async () => {
        await pickFile(buildCsv(20_001));

        expect(await screen.findByText(/^A file can have up to 20,000 rows/)).toBeOnTheScreen();
    });

    it('should refuse a file above the size limit without reading it', async () => {
        const readTextFile = jest.spyOn(services.files, 'readTextFile');

        await pickFile(Buffer.alloc(MAX_IMPORT_FILE_SIZE_BYTES + 1));

        expect(await screen.findByText(/^The file can be up to 20 MB/)).toBeOnTheScreen();
        expect(readTextFile).not.toHaveBeenCalled();
    });
});

describe('AdminImportScreen run', () => {
    it('should show the progress between batches', async () => {
        callFunction.mockImplementationOnce(acceptRequest);
        deferNextResponse();

        await startImport(150);

        expect(await screen.findByText('100 of 150')).toBeOnTheScreen();
    });

    it('should pause after the batch in flight', async () => {
        const sendResponse = deferNextResponse();
        await startImport(250);

        await pressText('Pause');
        await sendResponse();

        expect(await screen.findByText('Import paused')).toBeOnTheScreen();
        expect(callFunction).toHaveBeenCalledTimes(1);
    });

    it('should send no further batch after the screen closes', async () => {
        const sendResponse = deferNextResponse();
        await startImport(250);

        screen.unmount();
        await sendResponse();

        expect(callFunction).toHaveBeenCalledTimes(1);
    });

    it('should repeat a failed request with the same import id and passwords', async () => {
        callFunction.mockRejectedValueOnce(createRefusal('unreachable'));
        await startImport(2);

        await pressText('Continue');

        await screen.findByText('Import finished');
        expect(callFunction.mock.calls[1]).toEqual(callFunction.mock.calls[0]);
    });

    it('should count the remaining rows of a stopped import', async () => {
        await stopImportAfterFirstBatch(150);

        expect(await screen.findByLabelText('Not imported yet, 50')).toBeOnTheScreen();
    });

    it('should share the passwords of the completed batches of a stopped import', async () => {
        await stopImportAfterFirstBatch(150);

        expect(await sharePasswords()).toHaveLength(100);
    });

    it('should name a row that the server rejected', async () => {
        callFunction.mockResolvedValueOnce({results: [{email: 'person0@example.com', outcome: 'rejected', reason: 'email_in_use'}]});
        await startImport(1);

        await pressText('Rejected');

        expect(await screen.findByLabelText('An account with this e-mail already exists., person0@example.com · Person 0')).toBeOnTheScreen();
    });
});

describe('AdminImportScreen passwords', () => {
    it('should share only the passwords that are in effect', async () => {
        callFunction.mockResolvedValueOnce({results: [{email: 'person0@example.com', outcome: 'skipped'}, {email: 'person1@example.com', outcome: 'created', userId: 'person1'}]});
        await startImport(2);

        const lines = await sharePasswords();

        const [, {rows}] = callFunction.mock.lastCall;
        expect(lines).toEqual([`"person1@example.com","Person 1","${rows[1].temporaryPassword}"`]);
    });

    it('should not accept a confirmation before the share sheet was opened', async () => {
        await startImport(1);

        expect(await screen.findByTestId('admin_import.confirm')).toBeDisabled();
    });

    it('should not mark the passwords as shared when the share sheet closes', async () => {
        await startImport(1);

        await sharePasswords();

        expect(callFunction.mock.calls.map(([name]) => name)).toEqual(['importUsers']);
    });

    it('should mark the passwords as shared when the admin confirms it', async () => {
        await startImport(1);
        await sharePasswords();
        const [, {importId}] = callFunction.mock.lastCall;

        await pressTestId('admin_import.confirm');

        await waitFor(() => expect(callFunction).toHaveBeenLastCalledWith('confirmPasswordsShared', {importId, userIds: ['person0']}));
    });

    it('should warn when another import has replaced a shared password', async () => {
        await startImport(1);
        await sharePasswords();
        callFunction.mockResolvedValueOnce({staleUserIds: ['person0']});

        await pressTestId('admin_import.confirm');

        expect(await screen.findByText(/^Another import has since replaced 1 password/)).toBeOnTheScreen();
    });

    it('should delete the password file when sharing fails', async () => {
        jest.spyOn(services.shareSheet, 'shareFile').mockRejectedValue(createRefusal('share_failed'));
        await startImport(1);

        await pressText('Save passwords');

        await screen.findByText('This file couldn’t be opened in another app.');
        expect(await services.files.listFiles('user1', 'cache')).toEqual([]);
    });

    it('should delete the share sheet’s copy when the screen closes', async () => {
        await startImport(1);
        await sharePasswords();
        await services.files.writeTextFile({userId: 'user1', area: 'cache', path: `${SHARED_COPY_DIRECTORY}/passwords.csv`}, 'copy');

        screen.unmount();

        await waitFor(async () => expect(await services.files.listFiles('user1', 'cache')).toEqual([]));
    });
});
