import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR_MS, MINUTE_MS, toIso } from '@taillight/protocol';
import { bodyOf } from '../../../../test/support/leader.ts';
import { startRideSuite } from '../../../../test/support/rideSuite.ts';
import { followRide, leadRide, newFix } from '../../../../test/support/sockets.ts';

const { clock, server, leader, act, stateOf } = await startRideSuite();

async function rideOn(ride: { id: string }) {
  await clock.jump(MINUTE_MS);
  const fix = newFix(server);
  assert.equal(bodyOf(await act(ride, 'positions', { positions: [fix] })).accepted, 1);
  return fix;
}

test('Start works from 2 hours before the start time until 12 hours after it', async () => {
  const startAt = toIso(clock.now() + 2 * HOUR_MS + 1);
  const [early, late, missed] = await Promise.all(
    [1, 2, 3].map(() => leader.postRide({ startAt })),
  );
  assert.equal(bodyOf(await act(early, 'start'), 409).code, 'outside_start_window');
  await clock.jump(1);
  bodyOf(await act(await leader.startRide(early), 'end'));
  await clock.jump(14 * HOUR_MS);
  bodyOf(await act(await leader.startRide(late), 'end'));
  await clock.jump(1);
  assert.equal(bodyOf(await act(missed, 'start'), 409).code, 'outside_start_window');
  assert.equal((await stateOf(missed)).ride.status, 'scheduled');
});

test('a repeated Start, End or Cancel gives the same ride with the present time', async () => {
  const [ridden, calledOff] = [await leader.postRide(), await leader.postRide()];
  for (const [ride, action, status] of [
    [ridden, 'start', 'live'],
    [ridden, 'end', 'ended'],
    [calledOff, 'cancel', 'cancelled'],
  ] as const) {
    const first = bodyOf(await act(ride, action));
    assert.equal(first.status, status);
    await clock.jump(MINUTE_MS);
    assert.deepEqual(bodyOf(await act(ride, action, {})), {
      ...first,
      serverTime: toIso(clock.now()),
    });
  }
});

test('no other change of status is allowed', async () => {
  const ended = bodyOf(await act(await leader.startRide(), 'end'));
  const cancelled = bodyOf(await act(await leader.postRide(), 'cancel'));
  const [scheduled, live] = [await leader.postRide(), await leader.startRide()];
  for (const [ride, action] of [
    [scheduled, 'end'],
    [live, 'cancel'],
    [ended, 'start'],
    [ended, 'cancel'],
    [cancelled, 'start'],
    [cancelled, 'end'],
  ]) {
    bodyOf(await act(ride, action), 409);
    assert.equal((await stateOf(ride)).ride.status, ride.status);
  }
});

test('of Starts at once one wins and the others name it, and the database allows no second', async () => {
  const rides = await Promise.all([1, 2, 3, 4].map(() => leader.postRide()));
  const replies = await Promise.all(rides.map((ride) => act(ride, 'start')));
  const [winner, ...losers] = replies.sort((a, b) => a.status - b.status);
  const { id } = bodyOf(winner);
  for (const loser of losers) assert.equal(bodyOf(loser, 409).liveRideId, id);
  await assert.rejects(
    server.db.query("UPDATE rides SET status = 'live' WHERE id = ANY ($1)", [
      rides.map((ride) => ride.id),
    ]),
    { constraint: 'rides_one_live_per_leader' },
  );
});

test('of a Start and a Cancel at once, exactly one happens', async () => {
  const ride = await leader.postRide();
  const replies = await Promise.all([act(ride, 'start'), act(ride, 'cancel')]);
  const [winner, loser] = replies.sort((a, b) => a.status - b.status);
  bodyOf(loser, 409);
  assert.equal((await stateOf(ride)).ride.status, bodyOf(winner).status);
});

test("a cancellation's message is broadcast once", async () => {
  const ride = await leader.postRide();
  const follower = await followRide(server, ride);
  bodyOf(await act(ride, 'cancel', { message: 'Storm warning' }));
  bodyOf(await act(ride, 'cancel', { message: 'Storm warning' }));
  assert.equal((await follower.next('status')).status, 'cancelled');
  assert.deepEqual(
    (await stateOf(ride)).broadcasts.map(({ text }) => text),
    ['Storm warning'],
  );
});

test('endedAt is kept between the start and now', async () => {
  for (const [claimedMs, keptMs] of [
    [-HOUR_MS, 0],
    [5 * MINUTE_MS, 5 * MINUTE_MS],
    [HOUR_MS, 10 * MINUTE_MS],
  ]) {
    const ride = await leader.startRide();
    const startedAt = clock.now();
    await clock.jump(10 * MINUTE_MS);
    const { endedAt } = bodyOf(await act(ride, 'end', { endedAt: toIso(startedAt + claimedMs) }));
    assert.equal(endedAt, toIso(startedAt + keptMs));
  }
});

test('the final position is the newest fix, even one that came only by socket', async () => {
  const ride = await leader.startRide();
  await rideOn(ride);
  const [socket, follower] = [await leadRide(server, ride, leader), await followRide(server, ride)];
  await clock.jump(5000);
  const newest = newFix(server);
  socket.send({ type: 'position', ...newest });
  await follower.next('position');
  bodyOf(await act(ride, 'end'));
  const { rows } = await server.db.query('SELECT last_position FROM rides WHERE id = $1', [
    ride.id,
  ]);
  assert.equal(rows[0].last_position.recordedAt, newest.recordedAt);
});

test('an End tapped offline keeps no fix from after the tap', async () => {
  const ride = await leader.startRide();
  const beforeTap = await rideOn(ride);
  await rideOn(ride);
  bodyOf(await act(ride, 'end', { endedAt: beforeTap.recordedAt }));
  assert.equal((await stateOf(ride)).position.recordedAt, beforeTap.recordedAt);
  assert.equal(
    (await server.db.query('SELECT FROM positions WHERE ride_id = $1', [ride.id])).rowCount,
    1,
  );
});

test('a repeated End can hide the final position, and never shows it again', async () => {
  const ride = await leader.startRide();
  await rideOn(ride);
  bodyOf(await act(ride, 'end'));
  assert.notEqual((await stateOf(ride)).position, null);
  for (const hidePosition of [true, false]) {
    bodyOf(await act(ride, 'end', { hidePosition }));
    assert.equal((await stateOf(ride)).position, null);
  }
});

test('an End that arrives after the ride ended by itself moves the end back to the tap', async () => {
  const ride = await leader.startRide();
  const tappedAt = toIso(clock.now() + HOUR_MS);
  await clock.jump(13 * HOUR_MS);
  assert.equal((await stateOf(ride)).ride.status, 'ended');
  assert.equal(bodyOf(await act(ride, 'end', { endedAt: tappedAt })).endedAt, tappedAt);
});
