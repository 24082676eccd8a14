import assert from 'node:assert/strict';
import { execFile } from 'node:child_process';
import { join } from 'node:path';
import { after, before, test } from 'node:test';
import { promisify } from 'node:util';
import { openDatabase } from '../../services/api/src/db/database.ts';
import { createTestDatabase } from '../support/database.ts';
import { bodyOf, call, rideDetails, signInLeader } from '../support/leader.ts';
import { runBuilt, type ServerProcess, startServerProcess } from '../support/serverProcess.ts';
import { temporaryFolder } from '../support/temporaryFolder.ts';
import { followRide, leadRide, newFix } from '../support/sockets.ts';

let server: ServerProcess;

before(async () => (server = await startServerProcess({ env: { LOG_LEVEL: 'debug' } })));
after(() => server.close());

async function takeDown(...args: string[]) {
  const { DATABASE_URL, AUTH_SECRET } = server.env;
  const run = await runBuilt('takedown.js', { DATABASE_URL, AUTH_SECRET }, { args });
  return [await run.exited, run.output().trim()];
}

test('the operator takes down one ride by its link, and open pages hear of it', async () => {
  const leader = await signInLeader(server);
  const [reported, other] = [await leader.postFullRide(), await leader.postRide()];
  const follower = await followRide(server, reported);
  assert.deepEqual(await takeDown('ride', reported.url.toLowerCase()), [
    0,
    `Deleted ride ${reported.slug}.`,
  ]);
  assert.equal((await follower.next('status')).status, 'deleted');
  for (const [url, status] of [
    [reported.url, 404],
    [reported.photoUrl, 404],
    [other.url, 200],
  ]) {
    bodyOf(await call(server, 'GET', new URL(url).pathname), status);
  }
  assert.deepEqual(await takeDown('ride', reported.slug), [1, 'No ride has that link.']);
});

test('the operator takes down a leader by their address or by a ride of theirs', async () => {
  for (const by of ['address', 'ride']) {
    const leader = await signInLeader(server);
    const [live] = [await leader.startRide(), await leader.postRide()];
    const phone = await leadRide(server, live, leader);
    const target = by === 'ride' ? live.slug : leader.email.toUpperCase();
    assert.deepEqual(await takeDown('leader', target), [0, 'Deleted the leader and 2 rides.']);
    await phone.closed;
    bodyOf(await leader.call('GET', '/rides'), 401);
  }
});

test('a dump restored into an empty database serves the same rides and photos', async (t) => {
  const leader = await signInLeader(server);
  const ride = await leader.postFullRide();
  const dump = join(temporaryFolder(), 'taillight.dump');
  const empty = await createTestDatabase();
  t.after(empty.drop);
  const run = promisify(execFile);
  await run('pg_dump', ['--format=custom', `--file=${dump}`, server.databaseUrl]);
  await run('pg_restore', ['--no-owner', '--single-transaction', `--dbname=${empty.url}`, dump]);

  const restored = await startServerProcess({
    databaseUrl: empty.url,
    env: { PUBLIC_URL: server.url },
  });
  try {
    assert.deepEqual(bodyOf(await leader.on(restored).call('GET', `/rides/${ride.id}`)), ride);
    for (const path of [
      new URL(ride.photoUrl).pathname,
      `/r/${ride.slug}/route.gpx`,
      '/feed/events',
    ]) {
      const [original, copy] = await Promise.all(
        [server, restored].map(({ url }) => fetch(url + path)),
      );
      assert.equal(copy.status, 200);
      assert.deepEqual(await copy.arrayBuffer(), await original.arrayBuffer());
    }
    const follower = await followRide(restored, ride);
    await leader.on(restored).startRide(ride);
    assert.equal((await follower.next('status')).status, 'live');
  } finally {
    await restored.close();
  }
});

test('the most detailed logs hold no address, token, code, slug or coordinate, even of failures', async (t) => {
  const leader = await signInLeader(server);
  const ride = await leader.startRide(await leader.postFullRide());
  const fix = newFix(server, { lat: 52.104321, lng: 5.806789 });
  (await leadRide(server, ride, leader)).send({ type: 'position', ...fix, accuracyM: 'bad' });
  bodyOf(await leader.call('POST', `/rides/${ride.id}/positions`, { positions: [fix] }));
  await leader.call('GET', `/places/nearest?lat=${fix.lat}&lng=${fix.lng}`);
  await call(server, 'GET', new URL(ride.photoUrl).pathname);
  for (const end of ['', '/state', '/event.ics', '/poster', '/nowhere', '/%zz']) {
    await call(server, 'GET', `/r/${ride.slug}${end}`);
  }
  // PostgreSQL quotes the whole row in the error that this constraint causes.
  const db = openDatabase(server.databaseUrl);
  t.after(db.close);
  await db.query("ALTER TABLE rides ADD CHECK (title <> 'Breaks the database')");
  bodyOf(
    await leader.call('POST', '/rides', rideDetails(server, { title: 'Breaks the database' })),
    500,
  );
  await server.inbox.close();
  bodyOf(await call(server, 'POST', '/auth/request', { email: leader.email }), 503);
  await server.stop();

  const logs = server.output().replace(/"(time|pid)":\d+/g, '');
  for (const expected of ['/r/:slug/state', 'A request failed', '23514', 'mail was not sent']) {
    assert.ok(logs.includes(expected), expected);
  }
  const code = server.inbox.newestCodeFor(leader.email);
  const personal = [
    '@example.org',
    code,
    leader.accessToken,
    leader.refreshToken,
    ride.slug,
    ride.photoKey,
    fix.lat,
    fix.lng,
    ride.meetingLat,
  ];
  assert.deepEqual(
    personal.filter((value) => logs.includes(String(value))),
    [],
  );
});
