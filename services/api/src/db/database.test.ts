import assert from 'node:assert/strict';
import { readdirSync } from 'node:fs';
import { after, before, test } from 'node:test';
import { fileURLToPath } from 'node:url';
import { runner } from 'node-pg-migrate';
import { createTestDatabase, type TestDatabase } from '../../../../test/support/database.ts';
import { dumpTables } from '../../../../test/support/dumpTables.ts';
import { findRideBySlug } from '../rides/rideTable.ts';
import { type Database, openDatabase } from './database.ts';
import { migrate } from './migrate.ts';

const MIGRATIONS_DIR = fileURLToPath(new URL('../../db/migrations', import.meta.url));

let database: TestDatabase;
let db: Database;

before(async () => {
  database = await createTestDatabase();
  db = openDatabase(database.url);
  await db.query('CREATE TABLE notes (text text)');
});
after(async () => {
  await db.close();
  await database.drop();
});

const countNotes = async () => (await db.query('SELECT FROM notes')).rowCount;

test('servers that start at once apply each migration once', async () => {
  await Promise.all([migrate(db), migrate(db), migrate(db)]);
  const { rows } = await db.query('SELECT name FROM migrations ORDER BY id');
  assert.deepEqual(
    rows.map(({ name }) => `${name}.sql`),
    readdirSync(MIGRATIONS_DIR),
  );
});

test('a live ride stored under migration 0005 opens whole after the upgrade', async (t) => {
  const { url, drop } = await createTestDatabase();
  const old = openDatabase(url);
  t.after(() => old.close().then(drop));
  await runner({
    databaseUrl: url,
    dir: MIGRATIONS_DIR,
    direction: 'up',
    count: 5,
    migrationsTable: 'migrations',
    log() {},
  });
  await old.query(`
    INSERT INTO leaders (email, created_at) VALUES ('ada@example.org', now());
    INSERT INTO sessions (leader_id, token_hash, expires_at) SELECT id, 'hash', now() FROM leaders;
    INSERT INTO slugs VALUES ('K7M2QX4A');
    INSERT INTO rides (id, leader_id, slug, title, start_at, timezone, meeting_name, meeting_lat,
      meeting_lng, publish, status, started_at, last_position, created_at, updated_at)
    SELECT gen_random_uuid(), id, 'K7M2QX4A', 'Full Moon Ride', now(), 'UTC', 'Gate', 1,
      2, true, 'live', now(), '{"lat": 1, "lng": 2}', now(), now() FROM leaders;
    INSERT INTO positions (ride_id, recorded_at, lat, lng, accuracy_m)
    SELECT id, now(), 1, 2, 8 FROM rides;
    INSERT INTO broadcasts (id, ride_id, client_id, text, written_at, sent_at)
    SELECT id, id, id, 'Regroup', now(), now() FROM rides`);
  const { migrations, rides, ...others } = await dumpTables(old);

  await migrate(old);
  assert.deepEqual(await dumpTables(old, Object.keys(others)), others);
  const [upgraded] = (await dumpTables(old, ['rides'])).rides;
  assert.deepEqual(JSON.parse(upgraded), {
    ...JSON.parse(rides[0]),
    sharing_session_id: null,
    taken_over_at: null,
  });
  assert.equal((await findRideBySlug(old, 'K7M2QX4A')).status, 'live');
});

test('a transaction that fails keeps nothing, and its error is not taken for an outage', async () => {
  const failing = db.transaction(async (tx) => {
    await tx.query("INSERT INTO notes VALUES ('half done')");
    await tx.query('SELECT 1 / 0');
  });
  await assert.rejects(failing, /division by zero/);
  assert.equal(await countNotes(), 0);
});

test('a connection lost in a transaction is `unavailable`, and never drains the pool', async () => {
  for (let loss = 0; loss < 12; loss++) {
    const cutOff = db.transaction(async (tx) => {
      const { rows } = await tx.query(
        "INSERT INTO notes VALUES ('half done') RETURNING pg_backend_pid() AS pid",
      );
      await db.query('SELECT pg_terminate_backend($1, 10000)', [rows[0].pid]);
    });
    await assert.rejects(cutOff, { code: 'unavailable', status: 503 });
  }
  assert.equal(await countNotes(), 0);
});
