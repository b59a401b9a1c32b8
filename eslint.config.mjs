import js from '@eslint/js';
import {defineConfig, globalIgnores} from 'eslint/config';
import importPlugin from 'eslint-plugin-import';
import jest from 'eslint-plugin-jest';
import globals from 'globals';
import typescript from 'typescript-eslint';

import importDirection from './eslint/import_direction.mjs';
import phoneRuntime from './eslint/phone_runtime.mjs';
import style from './eslint/style.mjs';

const TEST_FILES = ['**/*.test.*', 'test/**', 'benchmarks/**'];

export default defineConfig([
    globalIgnores(['**/dist/', '**/lib/', '**/.expo/', 'android/', 'dev/.data/', 'ios/', 'test-results/']),
    js.configs.recommended,
    typescript.configs.recommended,
    importPlugin.flatConfigs.typescript,
    {
        languageOptions: {globals: globals.node},
        settings: {'import/resolver': {typescript: true}, 'import/ignore': ['node_modules']},
        rules: {
            eqeqeq: 'error',
            'no-console': 'error',
            'no-nested-ternary': 'error',
            '@typescript-eslint/consistent-type-imports': ['error', {fixStyle: 'inline-type-imports'}],
            '@typescript-eslint/no-import-type-side-effects': 'error',
            '@typescript-eslint/no-shadow': 'error',
            '@typescript-eslint/no-unused-vars': ['error', {ignoreRestSiblings: true}],
        },
    },
    {
        files: ['**/*.ts', '**/*.tsx'],
        ignores: TEST_FILES,
        languageOptions: {parserOptions: {project: './tsconfig.json', tsconfigRootDir: import.meta.dirname}},
        rules: {
            '@typescript-eslint/await-thenable': 'error',
            '@typescript-eslint/explicit-function-return-type': ['error', {allowExpressions: true}],
            '@typescript-eslint/no-floating-promises': 'error',
            '@typescript-eslint/switch-exhaustiveness-check': ['error', {considerDefaultExhaustiveForUnions: true}],
        },
    },
    style,
    importDirection,
    phoneRuntime,
    {
        files: TEST_FILES,
        ignores: ['test/browser/**'],
        languageOptions: {globals: globals.jest},
        rules: {'@typescript-eslint/no-require-imports': 'off'},
    },
    {
        files: ['**/*.test.*'],
        ignores: ['test/browser/**'],
        extends: [jest.configs['flat/recommended']],
        rules: {'jest/expect-expect': ['error', {assertFunctionNames: ['expect*', 'assert*']}]},
    },
    {
        files: ['**/*.js', 'dev/index.ts'],
        rules: {'@typescript-eslint/no-require-imports': 'off'},
    },
    {
        files: ['app/utils/log.ts', 'benchmarks/**', 'dev/**', 'scripts/**'],
        rules: {'no-console': 'off'},
    },
]);
