// A child process entry point: Jest's module loader cannot load node-pg-migrate, which is ESM-only.
import { getDatabaseUrl } from '../../src/editor/database/connection';
import { migrateDatabase } from '../../src/editor/database/migrateDatabase';

void migrateDatabase(getDatabaseUrl());
