import { createDatabase, createSqlClient, type SqlClient } from '@/database/client';
import { migrateToLatest } from '@/database/migrate';

const DEFAULT_DATABASE_URL = 'postgres://postgres:postgres@localhost:5432/gatehouse';

export type DatabaseSuffix = '_dev' | '_test' | '_bench' | `_${string}_test`;

/** Returns `DATABASE_URL` with `suffix` appended to its database name. */
export function getLocalDatabaseUrl(suffix: DatabaseSuffix): string {
  const url = new URL(process.env.DATABASE_URL || DEFAULT_DATABASE_URL);
  url.pathname = `/${url.pathname.slice(1) || 'gatehouse'}${suffix}`;
  return url.href;
}

/** Returns the cause of a set-up failure and its fix, if `errorCode` is a known one. */
export function describeSetupFailure(errorCode: string, url: URL): string | undefined {
  const user = decodeURIComponent(url.username);
  if (/^(ECONNREFUSED|ENOTFOUND|CONNECT_TIMEOUT|57P03)$/.test(errorCode)) {
    return `PostgreSQL does not answer at ${url.host}. Start it, or set DATABASE_URL in .env:
  sudo service postgresql start`;
  }
  if (errorCode.startsWith('28')) {
    return `PostgreSQL refused the login of "${user}". Set DATABASE_URL in .env, or set the password:
  sudo -u postgres psql -c "ALTER ROLE ${user} LOGIN PASSWORD '<the password in DATABASE_URL>'"
The default DATABASE_URL is ${DEFAULT_DATABASE_URL}`;
  }
  if (errorCode === '42501') {
    return `The role "${user}" may not create databases. Grant the right:
  sudo -u postgres psql -c "ALTER ROLE ${user} CREATEDB"`;
  }
  return undefined;
}

/** Runs `work` on the maintenance database of the server that `databaseUrl` names. */
export async function runOnServer(
  databaseUrl: string,
  work: (sql: SqlClient, databaseName: string) => Promise<unknown>,
): Promise<void> {
  const url = new URL(databaseUrl);
  const databaseName = decodeURIComponent(url.pathname.slice(1));
  if (!/_(dev|test|bench)$/.test(databaseName)) {
    throw new Error(`databaseName (${databaseName}) must end in _dev, _test or _bench`);
  }
  url.pathname = '/postgres';
  const sql = createSqlClient(url.href, { max: 1 });
  try {
    await work(sql, databaseName);
  } catch (error) {
    const message = describeSetupFailure(String((error as { code?: string }).code), url);
    throw message ? new Error(message) : error;
  } finally {
    await sql.end();
  }
}

export function dropLocalDatabase(databaseUrl: string): Promise<void> {
  return runOnServer(
    databaseUrl,
    (sql, databaseName) => sql`DROP DATABASE IF EXISTS ${sql(databaseName)} WITH (FORCE)`,
  );
}

/** Creates the database, as a copy of `templateName`, if it is missing. */
export function createLocalDatabase(
  databaseUrl: string,
  templateName = 'template0',
): Promise<void> {
  return runOnServer(databaseUrl, async (sql, databaseName) => {
    const [existing] = await sql`SELECT 1 FROM pg_database WHERE datname = ${databaseName}`;
    if (!existing) {
      await sql`CREATE DATABASE ${sql(databaseName)} TEMPLATE ${sql(templateName)} ENCODING 'UTF8'`;
    }
  });
}

/** Creates the database if it is missing, and migrates it. */
export async function prepareLocalDatabase(databaseUrl: string): Promise<void> {
  await createLocalDatabase(databaseUrl);
  const db = createDatabase(createSqlClient(databaseUrl));
  try {
    await migrateToLatest(db);
  } finally {
    await db.destroy();
  }
}
