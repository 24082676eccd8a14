import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, test } from 'node:test';
import { CLOSE_CODES, failures } from '@taillight/protocol';
import { eventually } from '../support/eventually.ts';
import { bodyOf, call, signInLeader } from '../support/leader.ts';
import { startTestServer } from '../support/server.ts';
import { followRide, leadRide, newFix } from '../support/sockets.ts';
import { createRunningClock } from '../support/testClock.ts';
import { startDatabaseProxy } from './databaseProxy.ts';

const OUTAGE_SECONDS = 20;

const clock = createRunningClock();
const healthy = await startTestServer({ clock });
const proxy = await startDatabaseProxy(healthy.databaseUrl);
const cutOff = await startTestServer({ clock, networkClock: clock, databaseUrl: proxy.url });
after(async () => {
  proxy.close();
  await cutOff.close();
  await healthy.close();
});

/** Waits with the cut-off server's ticks and patience running many times as fast. */
async function hurried<Result>(awaited: Promise<Result>) {
  const timer = setInterval(() => void clock.advance(250), 25);
  return awaited.finally(() => clearInterval(timer));
}

/** A live ride whose leader and follower are on the server that will lose its database. */
async function ridingOnCutOffServer() {
  const leader = await signInLeader(healthy);
  const ride = await leader.postRide();
  const follower = await eventually(() => followRide(cutOff, ride));
  await leader.startRide(ride);
  // Heard from the other server, so this one is listening.
  await hurried(follower.next('status'));
  return { leader, ride, follower, socket: await leadRide(cutOff, ride, leader) };
}

test('through 20 s without a database the marker moves, and afterwards the queues drain', async () => {
  const { leader, ride, follower, socket } = await ridingOnCutOffServer();
  const farFollower = await followRide(healthy, ride);
  const post = (what: string, body: object) =>
    leader.on(cutOff).call('POST', `/rides/${ride.id}/${what}`, body);
  const message = { clientId: randomUUID(), text: 'Stopping at the park' };
  const positions = [];

  proxy.cut();
  for (let second = 0; second < OUTAGE_SECONDS; second++) {
    const fix = newFix(cutOff);
    positions.push(fix);
    if (second % 2) bodyOf(await post('positions', { positions }), 503);
    else socket.send({ type: 'position', ...fix });
    assert.deepEqual(await follower.next('position'), { type: 'position', ...fix });
    await clock.advance(1000);
  }

  const refusal = { code: 'unavailable', message: failures.unavailable.message };
  assert.deepEqual(bodyOf(await post('broadcasts', message), 503), refusal);
  assert.deepEqual(bodyOf(await call(cutOff, 'GET', '/health'), 503), refusal);
  await assert.rejects(followRide(cutOff, await leader.postRide()), { status: 503, body: refusal });
  assert.deepEqual((await followRide(cutOff, ride)).snapshot.position, positions.at(-1));
  bodyOf(await call(cutOff, 'GET', `/r/${ride.slug}`));
  const reconnected = await leadRide(cutOff, ride, leader);
  reconnected.send({ type: 'broadcast', ...message });
  assert.equal(
    (await reconnected.next('error', ({ clientId }) => clientId === message.clientId)).code,
    'unavailable',
  );

  proxy.restore();
  assert.deepEqual(await hurried(farFollower.next('position')), {
    type: 'position',
    ...positions.at(-1),
  });
  assert.equal(bodyOf(await post('positions', { positions })).accepted, OUTAGE_SECONDS);
  bodyOf(await post('broadcasts', message), 201);
  for (const page of [follower, farFollower])
    assert.equal((await page.next('broadcast')).text, message.text);
  assert.equal(follower.all('position').length, OUTAGE_SECONDS);
  const stored = await healthy.db.query('SELECT FROM positions WHERE ride_id = $1', [ride.id]);
  assert.equal(stored.rowCount, OUTAGE_SECONDS);
});

test('what happened while a server was not listening is made good', async () => {
  const { leader, ride, follower, socket } = await ridingOnCutOffServer();
  const [deleted, edited] = [await leader.postRide(), await leader.postRide()];
  const followerOfDeleted = await followRide(cutOff, deleted);
  const titleOfEdited = async () =>
    bodyOf(await call(cutOff, 'GET', `/r/${edited.slug}/state`)).ride.title;
  await titleOfEdited();
  const fix = newFix(healthy);

  proxy.cut();
  await leader.call('POST', `/rides/${ride.id}/positions`, { positions: [fix] });
  await leader.call('POST', `/rides/${ride.id}/broadcasts`, {
    clientId: randomUUID(),
    text: 'Bye',
  });
  await leader.call('DELETE', `/rides/${deleted.id}`);
  await leader.call('PATCH', `/rides/${edited.id}`, { title: 'New Moon Ride' });
  await call(healthy, 'POST', '/auth/sign-out', { refreshToken: leader.refreshToken });
  proxy.restore();

  assert.equal((await hurried(follower.next('broadcast'))).text, 'Bye');
  assert.deepEqual(await follower.next('status'), {
    type: 'status',
    status: 'ended',
    position: fix,
  });
  assert.equal((await followerOfDeleted.next('status')).status, 'deleted');
  assert.equal(await titleOfEdited(), 'New Moon Ride');
  assert.equal(await socket.closed, CLOSE_CODES.notSignedIn);
});

test('a database that falls silent does not hold up the marker either', async () => {
  const { leader, ride, follower, socket } = await ridingOnCutOffServer();
  const [bySocket, byHttp] = [newFix(cutOff), newFix(cutOff)];

  proxy.silence();
  socket.send({ type: 'position', ...bySocket });
  assert.equal((await follower.next('position')).recordedAt, bySocket.recordedAt);
  const posting = leader
    .on(cutOff)
    .call('POST', `/rides/${ride.id}/positions`, { positions: [byHttp] });
  assert.equal((await hurried(follower.next('position'))).recordedAt, byHttp.recordedAt);

  proxy.cut();
  bodyOf(await posting, 503);
  proxy.restore();
});

test('a listening connection that dies without a sign is found out and replaced', async () => {
  const { leader, ride, follower, socket } = await ridingOnCutOffServer();
  await (await signInLeader(healthy, leader.email)).startRide(ride);
  await socket.next('error');
  proxy.silenceListener();

  // Meanwhile, a phone that has taken its ride back is not turned away on old news.
  await leader.startRide(ride);
  const positions = [newFix(healthy)];
  const receipt = await leader
    .on(cutOff)
    .call('POST', `/rides/${ride.id}/positions`, { positions });
  assert.deepEqual([receipt.body.accepted, receipt.body.sharedElsewhere], [1, undefined]);

  await leader.call('POST', `/rides/${ride.id}/broadcasts`, {
    clientId: randomUUID(),
    text: 'Hello?',
  });
  assert.equal((await follower.next('broadcast')).text, 'Hello?');
});
