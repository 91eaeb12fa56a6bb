import js from '@eslint/js';
import react from 'eslint-plugin-react';
import reactHooks from 'eslint-plugin-react-hooks';
import {defineConfig} from 'eslint/config';
import globals from 'globals';
import typescript from 'typescript-eslint';

const banImports = (group, message) => ({'no-restricted-imports': ['error', {patterns: [{group, message}]}]});
const refereeStandsAlone = 'The referee shares no code with the rules, and reads none of their book-keeping.';
const missingOnPhones = 'Hermes or React Native lacks this.';

export default defineConfig(
    {ignores: ['**/dist/', '**/coverage/', 'app/ios/', 'app/android/', 'test-results/', 'playwright-report/']},
    js.configs.recommended,
    typescript.configs.recommended,
    {
        languageOptions: {globals: globals.node},
        rules: {
            curly: 'error',
            eqeqeq: 'error',
            '@typescript-eslint/no-unused-vars': ['error', {ignoreRestSiblings: true, argsIgnorePattern: '^_'}],
        },
    },
    {
        files: ['{core,app,server}/src/**/*.{ts,tsx}'],
        languageOptions: {parserOptions: {project: ['./{core,app,server}/tsconfig.json', './app/web/tsconfig.json']}},
        rules: {
            '@typescript-eslint/explicit-function-return-type': ['error', {allowExpressions: true}],
            '@typescript-eslint/no-floating-promises': 'error',
        },
    },
    {
        files: ['app/**/*.{js,ts,tsx}'],
        extends: [react.configs.flat.recommended, react.configs.flat['jsx-runtime']],
        plugins: {'react-hooks': reactHooks},
        settings: {react: {version: 'detect'}},
        rules: {
            'react/prop-types': 'off',
            // React Compiler skips a component that breaks one of these.
            ...reactHooks.configs.recommended.rules,
            'react-hooks/exhaustive-deps': 'error',
            // Metro loads images and lazy screens through require.
            '@typescript-eslint/no-require-imports': 'off',
        },
    },
    {files: ['app/__tests__/**'], languageOptions: {globals: globals.jest}},
    {
        files: ['{core,app}/src/**'],
        ignores: ['**/*.web.*'],
        rules: {
            'no-restricted-globals': ['error', {name: 'structuredClone', message: missingOnPhones}],
            'no-restricted-properties': [
                'error',
                ...['PluralRules', 'RelativeTimeFormat', 'Segmenter', 'ListFormat'].map(property => ({
                    object: 'Intl',
                    property,
                    message: missingOnPhones,
                })),
                {object: 'AbortSignal', message: missingOnPhones},
                {property: 'toRelative', message: missingOnPhones},
                {property: 'toRelativeCalendar', message: missingOnPhones},
            ],
        },
    },
    {
        files: ['core/src/**'],
        rules: banImports(
            ['@kitchen/*', '**/app/**', '**/server/**', 'node:*', 'react*'],
            'core is pure and stands alone.',
        ),
    },
    {
        files: ['app/src/**', 'app/web/**'],
        rules: banImports(['@kitchen/server', '**/server/**'], 'Share through core.'),
    },
    {
        files: ['app/__tests__/sync/simulation/referee/**'],
        rules: {
            'no-restricted-imports': [
                'error',
                {patterns: [{regex: '^(?!node:|\\./\\w+$)', message: refereeStandsAlone}]},
            ],
            'no-restricted-syntax': [
                'error',
                {selector: 'ImportExpression', message: refereeStandsAlone},
                {selector: 'Identifier[name=/^(formerLines|askVersion|editId)$/]', message: refereeStandsAlone},
            ],
        },
    },
    {files: ['server/src/**'], rules: banImports(['@kitchen/app', '**/app/**'], 'Share through core.')},
);
