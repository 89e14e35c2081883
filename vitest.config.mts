import { defineConfig } from 'vitest/config';
import { findPostgres } from './__tests__/support/prerequisites.mts';

const project = (name: string, folder: string, env = {}) => ({
  extends: true as const,
  test: { name, env, include: [`__tests__/${folder}/*.test.ts`] },
});

export default defineConfig({
  resolve: { alias: { '@/': `${import.meta.dirname}/` } },
  test: {
    projects: [
      project('rules', 'rules'),
      project('embedded', 'server'),
      ...(findPostgres() ? [project('postgres', 'server', { TEST_DATABASE: 'postgres' })] : []),
      project('processes', 'processes'),
      project('browser', 'browser'),
    ],
    silent: 'passed-only',
    chaiConfig: { truncateThreshold: 400 },
    testTimeout: 120_000,
    hookTimeout: 120_000,
    expect: { poll: { timeout: 30_000 } },
  },
});
