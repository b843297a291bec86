import js from '@eslint/js';
import expo from 'eslint-config-expo/flat.js';
import { defineConfig } from 'eslint/config';
import globals from 'globals';
import { FLOORS } from './server/floors.js';

const TESTS = ['**/*.test.js', '**/*.test.jsx'];

const forbid = (message, ...regexes) => ({
    'no-restricted-imports': ['error', { patterns: regexes.map((regex) => ({ regex, message })) }],
});
const folders = (...names) => `^(\\.\\./)+(${names.join('|')})/`;

const STACK = Object.values(FLOORS).flat();
const WIRING = '^(\\.\\./)+(api|app|areas|deviceThread|server)\\.js$';

export default defineConfig([
    { ignores: ['client/dist', 'client/.expo', 'data'] },
    js.configs.recommended,
    { ignores: ['client/**', 'rules/**'], languageOptions: { globals: globals.node } },
    // Some of this code is handed to the browser to run.
    { files: ['e2e/**', 'bench/**'], languageOptions: { globals: globals.browser } },
    {
        files: ['client/**/*.js', 'client/**/*.jsx'],
        extends: [expo],
        settings: { react: { version: '19.2' } },
        // The bundler proves that imports resolve; these rules would need its aliases told a second time.
        rules: {
            'import/no-unresolved': 'off',
            'import/namespace': 'off',
            'import/no-named-as-default-member': 'off',
            ...forbid('The app reaches the server over HTTP only.', folders('server', 'simulator')),
        },
    },
    { files: ['client/*.config.js'], languageOptions: { globals: globals.node } },
    {
        files: ['client/tests/**', 'client/**/*.test.js'],
        languageOptions: { globals: { ...globals.jest, ...globals.node } },
    },
    {
        rules: {
            'no-unused-vars': ['error', { ignoreRestSiblings: true }],
            eqeqeq: ['error', 'always', { null: 'ignore' }],
            'prefer-const': ['error', { destructuring: 'all' }],
        },
    },

    // Which way imports may go.
    {
        files: ['rules/**'],
        ignores: TESTS,
        rules: {
            ...forbid(
                'Rules import no I/O and no framework.',
                '^(?!\\.|yup$|date-fns/|@date-fns/tz$)',
                folders('server', 'client', 'simulator'),
            ),
            'no-restricted-syntax': [
                'error',
                {
                    selector:
                        'MemberExpression[object.name="Date"][property.name="now"], NewExpression[callee.name="Date"][arguments.length=0]',
                    message: 'Rules take the time as an argument.',
                },
            ],
        },
    },
    { files: ['rules/**/*.test.js'], languageOptions: { globals: globals.node } },
    {
        files: ['simulator/**'],
        ignores: TESTS,
        rules: forbid('The simulator knows the server only by its protocol.', folders('server', 'client')),
    },
    { files: ['server/**'], rules: forbid('The server never imports the app.', folders('client')) },
    ...STACK.map((folder, floor) => ({
        files: [`server/${folder}/**`],
        ignores: TESTS,
        rules: forbid(
            'A folder imports only those before it in server/floors.js.',
            folders(...STACK.slice(floor + 1), 'demo', 'cli', 'testing', 'client'),
            WIRING,
        ),
    })),
    {
        files: ['server/**'],
        ignores: ['server/{state,points}/**', 'server/db/migrations/**', ...TESTS],
        rules: {
            'no-restricted-syntax': [
                'error',
                {
                    selector:
                        'MemberExpression[object.name="vehicle"][property.name="memo"], ObjectPattern > Property[key.name="memo"]',
                    message: 'An area reads its own part of the memo, through memoPart.',
                },
                {
                    selector:
                        'CallExpression[callee.property.name=/From$|Join$|Into$|Table$/] > Literal[value=/^points( |$)/]',
                    message: 'Points are stored and read by server/points only.',
                },
            ],
        },
    },
    {
        files: ['client/{components,constants,hooks,services,utils}/**'],
        rules: forbid(
            'What areas share does not depend on any of them.',
            '^@/features/',
            folders('server', 'simulator', 'features'),
        ),
    },
    {
        files: ['client/{app,components,features}/**/*.jsx'],
        rules: {
            'no-restricted-syntax': [
                'error',
                {
                    selector: 'Literal[value=/^(#[0-9a-fA-F]{3,8}$|rgba?\\()/]',
                    message: 'Colours come from constants/theme.js.',
                },
            ],
        },
    },
]);
