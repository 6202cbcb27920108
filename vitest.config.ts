import { availableParallelism } from 'node:os';
import { resolve } from 'node:path';
import { defineConfig } from 'vitest/config';
import './tools/testClock.cjs';

// These start a real PostgreSQL and nginx, so they have a command of their own: npm run test:hosting.
const NEED_PROGRAMS = 'backend/tests/hosting/programs/*.test.ts';

// With TEST_DATABASE_URL set, the backend's tests run on PostgreSQL instead of SQLite.
export default defineConfig(({ mode }) => ({
  test: {
    ...(mode === 'hosting'
      ? { include: [NEED_PROGRAMS] }
      : {
          include: ['{domain,backend}/tests/**/*.test.ts'],
          exclude: [NEED_PROGRAMS],
          // None of these stops PostgreSQL, so it need not wait for the disk.
          env: { PGOPTIONS: '-c synchronous_commit=off' },
        }),
    // Files share a worker's modules, since loading the server takes longer than most files' tests.
    isolate: false,
    maxWorkers: availableParallelism(),
    alias: { '@node-rs/argon2': resolve(import.meta.dirname, 'backend/tests/support/quickHash.ts') },
    setupFiles: ['domain/tests/support/seed.ts'],
    testTimeout: 120_000,
    hookTimeout: 60_000,
    expect: { requireAssertions: true, poll: { timeout: 10_000, interval: 10 } },
  },
}));
