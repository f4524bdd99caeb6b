// The same suite on a throwaway PostgreSQL cluster, less the tests that open no database.
import { defineProject } from 'vitest/config';
import { findPostgres } from './src/__tests__/support/postgres.ts';
import sqlite from './vitest.config.ts';

const suite = findPostgres()
  ? {
      exclude: ['**/*.sqlite.test.ts', 'src/{cli,settings}/**'],
      globalSetup: 'src/__tests__/support/postgres-setup.ts',
    }
  : // This one file reports the skip, and how to lift it.
    { include: ['src/db/__tests__/restart.postgres.test.ts'], exclude: [] };

export default defineProject({ test: { ...sqlite.test, name: 'server-postgres', ...suite } });
