import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, test } from 'node:test';
import { CLOSE_CODES, toIso } from '@taillight/protocol';
import { townRoutes } from '../../dev/town/index.ts';
import { createTestDatabase } from '../support/database.ts';
import { eventually } from '../support/eventually.ts';
import { fileForm, makeGpx, makePhoto } from '../../dev/files.ts';
import { bodyOf, call, signInLeader } from '../support/leader.ts';
import { startTestServer } from '../support/server.ts';
import { followRide, leadRide, newFix } from '../support/sockets.ts';
import { createRunningClock } from '../support/testClock.ts';

const RACE_ROUNDS = 8;

const database = await createTestDatabase();
const clock = createRunningClock();
const options = { clock, databaseUrl: database.url, env: { PUBLIC_URL: 'http://127.0.0.1' } };
const [east, west] = await Promise.all([startTestServer(options), startTestServer(options)]);
after(async () => {
  await Promise.all([east.close(), west.close()]);
  await database.drop();
});

const poll = (server: typeof east, { slug }: { slug: string }, headers = {}) =>
  call(server, 'GET', `/r/${slug}/state`, undefined, headers);
const statusesOf = (replies: { status: number }[]) => replies.map(({ status }) => status).sort();

test('two servers that start at once on an empty database build one place index', async () => {
  const leader = await signInLeader(east);
  for (const server of [east, west]) {
    await eventually(async () => {
      const { places } = bodyOf(await leader.on(server).call('GET', '/places?q=Lantern+Park'));
      assert.equal(places.filter(({ name }) => name === 'Lantern Park').length, 1);
    }, 90_000);
  }
});

test('a follower on one server sees all that the leader does on the other', async () => {
  const leader = await signInLeader(east);
  const ride = await leader.postRide();
  const follower = await followRide(west, ride);

  await leader.call('PATCH', `/rides/${ride.id}`, { title: 'New Moon Ride' });
  assert.equal((await follower.next('snapshot')).ride.title, 'New Moon Ride');
  await leader.startRide(ride);
  assert.equal((await follower.next('status')).status, 'live');

  const socket = await leadRide(east, ride, leader);
  const fix = newFix(east, { headingDeg: 270, progressM: 15.5 });
  socket.send({ type: 'position', ...fix });
  assert.deepEqual(await follower.next('position'), { type: 'position', ...fix });

  const text = '👩🏽‍❤️‍💋‍👨🏿'.repeat(280);
  assert.ok(Buffer.byteLength(text) > 8000, "longer than NOTIFY's payload");
  socket.send({ type: 'broadcast', clientId: randomUUID(), text });
  assert.equal((await follower.next('broadcast')).text, text);
  await socket.next('ack');
  const etag = (await poll(east, ride)).headers.get('etag');
  bodyOf(await poll(west, ride, { 'if-none-match': etag }), 304);

  await leader.on(west).call('POST', `/rides/${ride.id}/end`);
  assert.deepEqual(await socket.next('status'), { type: 'status', status: 'ended', position: fix });

  await leader.call('DELETE', '/me');
  assert.equal(await follower.closed, CLOSE_CODES.rideNotFound);
  bodyOf(await poll(west, ride), 404);
});

test('a late joiner on a server that never saw the ride gets a fix that was never posted', async () => {
  const leader = await signInLeader(east);
  const ride = await leader.startRide();
  const fix = newFix(east);
  (await leadRide(east, ride, leader)).send({ type: 'position', ...fix });
  await eventually(async () => {
    assert.equal(
      (await east.db.query('SELECT FROM positions WHERE ride_id = $1', [ride.id])).rowCount,
      1,
    );
  });

  assert.deepEqual((await followRide(west, ride)).snapshot.position, fix);
});

test('a takeover through one server reaches the first phone on the other, and drops its later fixes', async () => {
  const first = await signInLeader(east);
  const second = await signInLeader(west, first.email);
  const ride = await first.startRide();
  const socket = await leadRide(east, ride, first);
  const post = async (phone, ...positions) => {
    const { serverTime, ...receipt } = bodyOf(
      await phone.call('POST', `/rides/${ride.id}/positions`, { positions }),
    );
    return receipt;
  };
  const earlier = newFix(east);
  // Until a takeover, any of the leader's sessions may post.
  assert.deepEqual(await post(second, earlier), { accepted: 1, dropped: 0, status: 'live' });
  const refused = await second.call('POST', `/rides/${ride.id}/start`, { takeOver: false });
  assert.equal(bodyOf(refused, 409).code, 'shared_elsewhere');

  assert.equal((await second.startRide(ride)).updatedAt, ride.updatedAt);
  assert.equal((await socket.next('error')).code, 'shared_elsewhere');
  await clock.advance(1000);
  socket.send({ type: 'position', ...newFix(east) });
  for (const told of [socket, await leadRide(west, ride, first)]) {
    assert.equal((await told.next('error')).code, 'shared_elsewhere');
  }
  assert.deepEqual(await post(first, earlier, newFix(east)), {
    accepted: 1,
    dropped: 1,
    status: 'live',
    sharedElsewhere: true,
  });
  assert.deepEqual(bodyOf(await poll(east, ride)).position, earlier);
});

test("the count is of both servers' followers", async () => {
  const leader = await signInLeader(east);
  const ride = await leader.startRide();
  const socket = await leadRide(east, ride, leader);
  const followers = await Promise.all([east, west, west].map((server) => followRide(server, ride)));
  await Promise.all(
    [socket, ...followers].map((one) => one.next('presence', ({ count }) => count === 3)),
  );

  await followers[2].close();
  assert.equal((await socket.next('presence')).count, 2);
});

test('of broadcasts sent at once through both servers, one passes the 5 s limit', async () => {
  const leader = await signInLeader(east);
  const path = `/rides/${(await leader.postRide()).id}/broadcasts`;
  const replies = await Promise.all(
    [east, west, east, west, east, west].map((server) =>
      leader.on(server).call('POST', path, { clientId: randomUUID(), text: 'Regroup' }),
    ),
  );
  assert.deepEqual(statusesOf(replies), [201, 429, 429, 429, 429, 429]);
});

test('race: of two Starts of different rides, one wins and the other names it', async () => {
  const leader = await signInLeader(east);
  for (let round = 0; round < RACE_ROUNDS; round++) {
    const [first, second] = [await leader.postRide(), await leader.postRide()];
    const replies = await Promise.all([
      leader.call('POST', `/rides/${first.id}/start`),
      leader.on(west).call('POST', `/rides/${second.id}/start`),
    ]);

    const [won, lost] = replies.sort((a, b) => a.status - b.status);
    assert.equal(bodyOf(lost, 409).liveRideId, bodyOf(won).id);
    await leader.call('POST', `/rides/${won.body.id}/end`);
  }
});

test('race: a broadcast that meets End is either shown once or refused', async () => {
  const leader = await signInLeader(east);
  for (let round = 0; round < RACE_ROUNDS; round++) {
    const ride = await leader.startRide();
    const followers = await Promise.all([east, west].map((server) => followRide(server, ride)));
    const writtenAt = round % 2 ? toIso(clock.now()) : undefined;

    const [ended, sent] = await Promise.all([
      leader.call('POST', `/rides/${ride.id}/end`),
      leader.on(west).call('POST', `/rides/${ride.id}/broadcasts`, {
        clientId: randomUUID(),
        text: 'Bye',
        writtenAt,
      }),
    ]);

    assert.equal(bodyOf(ended).status, 'ended');
    assert.ok(sent.status === 201 || (sent.status === 409 && !writtenAt), `${sent.status}`);
    for (const follower of followers) {
      await follower.next('status', ({ status }) => status === 'ended');
      if (sent.status === 201) await follower.next('broadcast');
      await follower.close();
      assert.equal(follower.all('broadcast').length, sent.status === 201 ? 1 : 0);
    }
  }
});

test('race: an upload that meets Delete leaves nothing behind', async () => {
  const leader = await signInLeader(east);
  const files = {
    photo: await makePhoto({ width: 64, height: 48 }),
    route: makeGpx(townRoutes.loop.points),
  };
  for (let round = 0; round < RACE_ROUNDS; round++) {
    const ride = await leader.postRide();
    const uploads = Object.entries(files).map(([kind, file]) =>
      leader.call('POST', `/rides/${ride.id}/${kind}`, fileForm(file)),
    );
    // Each round, Delete comes at a later point of the uploads.
    for (let delay = 0; delay < round; delay++) await poll(west, ride);
    bodyOf(await leader.on(west).call('DELETE', `/rides/${ride.id}`), 204);

    for (const status of statusesOf(await Promise.all(uploads)))
      assert.ok([200, 404].includes(status), `${status}`);
    assert.equal((await east.db.query('SELECT FROM photos')).rowCount, 0);
    await eventually(async () => bodyOf(await poll(east, ride), 404));
  }
});
