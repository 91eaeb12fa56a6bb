import {defineConfig} from 'vitest/config';

// Screens need React Native's Jest preset, so app/__tests__/screens and devices run under Jest instead.
export default defineConfig({
    test: {
        include: ['{core,server}/__tests__/**/*.test.ts', 'app/__tests__/*.test.ts', 'app/__tests__/sync/**/*.test.ts'],
        testTimeout: 120_000,
        hookTimeout: 120_000,
    },
});
