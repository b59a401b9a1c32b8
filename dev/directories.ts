import path from 'node:path';

// Resolved through the workspace, because the functions emulator runs a bundle with another `__dirname` and working directory.
export const DEV_DIRECTORY = path.dirname(require.resolve('@lanyard/dev/package.json'));

/** The data directory of the fakes. Git ignores it. */
export const DEV_DATA_DIRECTORY = path.join(DEV_DIRECTORY, '.data');
