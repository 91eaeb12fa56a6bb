import {availableParallelism} from 'node:os';
import {defineConfig} from 'vitest/config';

const {HISTORIES = '10000', WORKERS: asked = availableParallelism()} = process.env;
const workers = Math.min(Number(asked), Math.ceil(Number(HISTORIES) / 50));

// The long run. Vitest gives a file one process, so each worker is a project that plays its share of the seeds.
export default defineConfig({
    test: {
        reporters: 'verbose',
        maxWorkers: workers,
        projects: Array.from({length: workers}, (_, worker) => ({
            test: {
                name: `worker ${worker + 1}`,
                include: ['app/__tests__/sync/simulation.test.ts'],
                env: {HISTORIES, WORKER: String(worker), WORKERS: String(workers)},
            },
        })),
    },
});
