/** Directories of app/, highest level first. A directory imports only from the levels below its own. */
const LEVELS = [
    ['init'],
    ['screens'],
    ['components'],
    ['hooks'],
    ['context'],
    ['actions'],
    ['managers'],
    ['client', 'storage', 'selectors', 'store', 'services'],
    ['i18n'],
    ['utils'],
    ['constants'],
];

const ALLOWED_WITHIN_LEVEL = {selectors: 'store', storage: 'services'};

function getForbiddenDirectories(directory, levelIndex) {
    return LEVELS.
        slice(0, levelIndex + 1).
        flat().
        filter((other) => other !== directory && other !== ALLOWED_WITHIN_LEVEL[directory]);
}

const appZones = LEVELS.flatMap((level, levelIndex) => level.flatMap((directory) => (
    getForbiddenDirectories(directory, levelIndex).map((other) => ({target: `app/${directory}`, from: `app/${other}`}))
)));

const workspaceZones = [
    {target: ['index.ts', 'app', 'functions', 'protocol'], from: ['dev', 'test', 'benchmarks']},
    {target: ['app', 'protocol'], from: 'functions'},
    {target: ['functions', 'protocol'], from: 'app'},
];

/** Metro bundles everything that an imported module re-exports, used or not. */
const barrelImports = [
    {regex: '^(lodash|date-fns|date-fns/locale|date-fns-tz)$', allowTypeImports: true, message: 'Import each function or locale from its own subpath.'},
    {regex: '^zod($|/(?!v3$))', message: 'Import from zod/v3. The other entry points add over 600 KB to the phone bundle.'},
];

const firebaseImports = {group: ['firebase', 'firebase/*'], message: 'Only app/client imports firebase.'};

export default [
    {
        ignores: ['**/*.test.*'],
        rules: {
            'import/no-cycle': ['error', {ignoreExternal: true}],
            'import/no-restricted-paths': ['error', {zones: [...appZones, ...workspaceZones]}],
        },
    },
    {
        files: ['app/**', 'protocol/**'],
        ignores: ['**/*.test.*'],
        rules: {'no-restricted-imports': ['error', {patterns: [...barrelImports, firebaseImports]}]},
    },
    {
        files: ['app/client/**'],
        ignores: ['**/*.test.*'],
        rules: {'no-restricted-imports': ['error', {patterns: barrelImports}]},
    },
];
