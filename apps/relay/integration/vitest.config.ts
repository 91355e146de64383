import { join } from 'node:path';
import { defineConfig, type TestProjectInlineConfiguration } from 'vitest/config';

const TIMEOUT_MS = 180_000;

function project(name: string, include: string[], globalSetup: string[] = []): TestProjectInlineConfiguration {
  const root = join(import.meta.dirname, '..');
  return { test: { name, root, include, globalSetup, testTimeout: TIMEOUT_MS, hookTimeout: TIMEOUT_MS } };
}

// Each of these needs a real server, so none is part of `npm test`.
export default defineConfig({
  test: {
    projects: [
      project(
        'postgres',
        ['src/**/*.test.ts', 'integration/{postgres,pgbouncer}.check.ts'],
        ['integration/postgres.setup.ts'],
      ),
      project('kannel', ['integration/kannel.check.ts']),
      project('model', ['integration/model.check.ts']),
    ],
  },
});
