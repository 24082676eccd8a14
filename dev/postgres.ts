import { userInfo } from 'node:os';
import pg from 'pg';
import { StartupError } from '../services/api/src/startupError.ts';

/** `DATABASE_URL`, or the local server. `$USER` may be unset, so the system is asked for the name. */
function serverUrl(): URL {
  const address = process.env.DATABASE_URL || 'postgres://127.0.0.1:5432/postgres';
  if (!URL.canParse(address)) {
    throw new StartupError(
      'Set DATABASE_URL to an address like postgres://user:password@127.0.0.1:5432/postgres.',
    );
  }
  const url = new URL(address);
  url.username ||= process.env.PGUSER ?? userInfo().username;
  return url;
}

async function onServer<Result>(work: (client: pg.Client) => Promise<Result>): Promise<Result> {
  const url = serverUrl();
  const client = new pg.Client({ connectionString: url.href, connectionTimeoutMillis: 10_000 });
  try {
    await client.connect();
    return await work(client);
  } catch (cause) {
    const reason =
      cause instanceof pg.DatabaseError ? `refused (${cause.message})` : 'does not answer';
    throw new StartupError(
      `PostgreSQL at ${url.host} ${reason}: start it, or set DATABASE_URL to a server and user that can create databases, like postgres://user:password@127.0.0.1:5432/postgres.`,
      { cause },
    );
  } finally {
    await client.end();
  }
}

export function listDatabases(prefix: string): Promise<string[]> {
  return onServer(async (client) => {
    const { rows } = await client.query<{ datname: string }>(
      'SELECT datname FROM pg_database WHERE starts_with(datname, $1)',
      [prefix],
    );
    return rows.map((row) => row.datname);
  });
}

/** Creates the database unless it exists, and returns its address. */
export async function ensureDatabase(name: string, template = 'template1'): Promise<string> {
  if (!(await listDatabases(name)).includes(name)) {
    const [created, copied] = [name, template].map(pg.escapeIdentifier);
    await onServer((client) => client.query(`CREATE DATABASE ${created} TEMPLATE ${copied}`));
  }
  const url = serverUrl();
  url.pathname = name;
  return url.href;
}

export async function dropDatabase(name: string): Promise<void> {
  await onServer((client) =>
    client.query(`DROP DATABASE IF EXISTS ${pg.escapeIdentifier(name)} WITH (FORCE)`),
  );
}
