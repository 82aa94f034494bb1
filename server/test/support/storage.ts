import { createHash, randomUUID } from 'node:crypto';
import { existsSync } from 'node:fs';
import { cp, mkdir, mkdtemp, rename, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { fileURLToPath } from 'node:url';
import pg from 'pg';
import { openDatabase } from '../../src/db/database';
import { migrations } from '../../src/db/migrate';
import type { StorageSettings } from '../../src/settings';

/** A PostgreSQL login that may create databases and roles. */
export const TEST_DATABASE_URL = process.env.TEST_DATABASE_URL || undefined;

export type DatabaseKind = 'embedded' | 'postgres';
export const DEFAULT_KIND: DatabaseKind = TEST_DATABASE_URL ? 'postgres' : 'embedded';
export const AVAILABLE_KINDS: DatabaseKind[] = TEST_DATABASE_URL
  ? ['embedded', 'postgres']
  : ['embedded'];

export interface TestStorage extends StorageSettings {
  remove(): Promise<void>;
}

const TEMPLATES = fileURLToPath(new URL('../../../node_modules/.cache/visits', import.meta.url));

export function throwFault(error: unknown) {
  throw error;
}

/** Creating a cluster takes seconds, so it is done once for each set of migrations and copied. */
async function migratedTemplate() {
  const hashes = migrations.map(({ hash }) => hash);
  const template = join(TEMPLATES, createHash('sha256').update(hashes.join()).digest('hex'));
  if (existsSync(template)) return template;

  await mkdir(TEMPLATES, { recursive: true });
  const dataDir = await mkdtemp(`${template}-`);
  await (await openDatabase({ dataDir }, throwFault)).close();
  // Another worker may have finished first.
  await rename(dataDir, template).catch(() => rm(dataDir, { recursive: true }));
  return template;
}

export async function runSql(url: string, text: string) {
  const client = new pg.Client(url);
  await client.connect();
  try {
    return await client.query(text);
  } finally {
    await client.end();
  }
}

export async function emptyFolder(): Promise<TestStorage> {
  const dataDir = await mkdtemp(join(tmpdir(), 'visits-test-'));
  return { dataDir, remove: () => rm(dataDir, { recursive: true, force: true }) };
}

export async function createPostgresStorage(adminUrl: string): Promise<TestStorage> {
  const folder = await emptyFolder();
  const name = `visits_test_${randomUUID().replaceAll('-', '')}`;
  await runSql(adminUrl, `create database ${name}`);
  return {
    dataDir: folder.dataDir,
    databaseUrl: Object.assign(new URL(adminUrl), { pathname: `/${name}` }).href,
    async remove() {
      // `with (force)` is refused to an ordinary login while autovacuum is in the database.
      await runSql(
        adminUrl,
        `select pg_terminate_backend(pid) from pg_stat_activity where datname = '${name}' and usename = current_user`,
      );
      await runSql(adminUrl, `drop database ${name}`);
      await folder.remove();
    },
  };
}

/** A database that no server has started on yet. */
export async function createStorage(kind = DEFAULT_KIND): Promise<TestStorage> {
  if (kind === 'postgres') return createPostgresStorage(TEST_DATABASE_URL!);
  const folder = await emptyFolder();
  await cp(await migratedTemplate(), folder.dataDir, { recursive: true });
  return folder;
}
