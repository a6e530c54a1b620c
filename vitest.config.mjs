import { availableParallelism } from 'node:os';
import { defineConfig } from 'vitest/config';
import { LongestFirst } from './testing/longest-first.mts';

const ignored = ['node_modules/**', 'dist/**', '.cache/**'];

// A project that extended the root would keep its `maxWorkers`, whatever the command line says.
const project = (test) => ({
  resolve: { alias: { '@': import.meta.dirname } },
  test: { setupFiles: ['testing/setup.ts'], env: { ORT_DISABLE_TELEMETRY: '1' }, testTimeout: 400_000, ...test },
});

export default defineConfig({
  test: {
    reporters: ['default', './testing/acceptance-reporter.ts'],
    // CanvasKit tries each of a Lottie document's pictures as a font first.
    onConsoleLog: (log) => !log.includes('as a font'),
    maxWorkers: Math.max(2, availableParallelism()),
    sequence: { sequencer: LongestFirst },
    projects: [
      project({
        name: 'unit',
        include: ['**/*.test.ts'],
        exclude: [...ignored, '**/*.real.test.ts', 'e2e/**'],
        testTimeout: 120_000,
      }),
      project({ name: 'real', include: ['**/*.real.test.ts'], exclude: ignored }),
      project({
        name: 'browser',
        include: ['e2e/**/*.test.ts'],
        globalSetup: 'e2e/harness/global-setup.ts',
        expect: { poll: { timeout: 30_000 } },
        // The first tests also wait for the web build.
        testTimeout: 900_000,
        hookTimeout: 400_000,
      }),
    ],
  },
});
