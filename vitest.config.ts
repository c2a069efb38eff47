import { partition } from 'es-toolkit';
import { defineConfig } from 'vitest/config';
import { BaseSequencer, type TestSpecification } from 'vitest/node';

/** Starts the generated tests first: they run longest, although their files are small. */
class GeneratedFirstSequencer extends BaseSequencer {
  override async sort(files: TestSpecification[]): Promise<TestSpecification[]> {
    return partition(await super.sort(files), ({ moduleId }) =>
      moduleId.includes('/test/generated/'),
    ).flat();
  }
}

export default defineConfig({
  resolve: { tsconfigPaths: true },
  test: {
    // Importing the backend takes longer than most test files run, so a worker imports it once.
    isolate: false,
    // The default on two cores is one worker, which is idle while it waits for PostgreSQL.
    maxWorkers: 3,
    sequence: { sequencer: GeneratedFirstSequencer },
    projects: [
      {
        extends: true,
        test: {
          name: 'unit',
          include: ['{src,dev,test}/**/*.test.ts'],
          exclude: ['**/*.{db,fault}.test.ts'],
        },
      },
      {
        extends: true,
        test: {
          name: 'database',
          include: ['{src,dev,test}/**/*.db.test.ts'],
          globalSetup: 'test/support/createTemplateDatabase.ts',
          setupFiles: 'test/support/copyTemplateDatabase.ts',
          expect: { poll: { timeout: 20_000 } },
          testTimeout: 60_000,
          hookTimeout: 300_000,
        },
      },
      {
        extends: true,
        test: {
          name: 'faults',
          include: ['test/faults/*.fault.test.ts'],
          expect: { poll: { timeout: 120_000, interval: 250 } },
          testTimeout: 300_000,
          hookTimeout: 900_000,
        },
      },
    ],
  },
});
