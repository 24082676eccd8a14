import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE_MS } from '@taillight/protocol';
import { eventually } from '../support/eventually.ts';
import { rideDetails } from '../support/leader.ts';
import { startSuite, WAYS_TO_HEAR } from './rig/suite.ts';

const { server, plan, setOff, secondPhone } = await startSuite();

async function takeOver(t, email, ride) {
  const other = await secondPhone(t, email);
  await other.app.tracker.start(ride);
  await other.radio.settle();
  return other;
}

const hasStopped = (phone) =>
  eventually(() => assert.deepEqual([phone.sharing, phone.system.gpsOn], [null, false]), 5000);

test("the ride shows as live only on the server's answer, and nothing before it is shared", async (t) => {
  const { phone, ride, route } = await plan(t);
  let letThrough;
  phone.radio.fateOf = ({ path }) =>
    path.endsWith('/start') ? new Promise((resolve) => (letThrough = resolve)) : 'arrives';
  const starting = phone.app.tracker.start(ride);
  await phone.radio.settle();
  await phone.read(route.start);
  assert.equal(phone.sharing, null);

  letThrough();
  assert.equal((await starting).status, 'live');
  await phone.read(route.start, { timestamp: server.clock.now() - MINUTE_MS });
  assert.deepEqual([phone.sharing.fix, phone.sharing.searchingForGps], [null, true]);
});

test('a double tap starts once', async (t) => {
  const { phone, ride, pedal } = await plan(t);
  const both = await Promise.all([phone.app.tracker.start(ride), phone.app.tracker.start(ride)]);
  assert.deepEqual(both[0], both[1]);
  assert.deepEqual(await phone.app.tracker.start(ride), both[0]);
  await pedal(1);
  assert.ok(phone.sharing.fix);
});

test('a lost reply to Start leaves no live ride without GPS, even if the app is then killed', async (t) => {
  const { phone, ride, start, pedal } = await plan(t);
  phone.system.clockErrorMs = -10 * MINUTE_MS;
  phone.radio.fateOf = () => 'replyLost';
  await assert.rejects(start(), { status: null });
  assert.equal(phone.sharing, null);

  await phone.setForeground(false);
  await phone.restart();
  phone.radio.fateOf = () => 'arrives';
  await pedal(3);
  assert.equal(phone.sharing.ride.id, ride.id);
  assert.equal(Date.parse(phone.sharing.fix.recordedAt), server.clock.now());
});

test('a second tap in airplane mode does not forget the first, whose reply was lost', async (t) => {
  const { phone, ride, start } = await plan(t);
  phone.radio.fateOf = () => 'replyLost';
  await assert.rejects(start(), { status: null });
  await phone.setOnline(false);
  await assert.rejects(start(), { status: null });
  phone.radio.fateOf = () => 'arrives';
  await phone.setOnline(true);
  assert.deepEqual([phone.sharing.ride.id, phone.system.gpsOn], [ride.id, true]);
});

test('a Start that never arrived is not made later, and GPS goes off', async (t) => {
  const { phone, ride, start, pedal } = await plan(t);
  phone.setReachable(false);
  await assert.rejects(start(), { status: null });
  phone.setReachable(true);
  await pedal(12);
  assert.equal((await phone.app.api.getRide(ride.id)).status, 'scheduled');
  assert.deepEqual([phone.sharing, phone.system.gpsOn], [null, false]);
});

test('in airplane mode Start fails, and leaves GPS off', async (t) => {
  const { phone, start } = await plan(t);
  await phone.setOnline(false);
  await assert.rejects(start(), { status: null });
  assert.equal(phone.system.gpsOn, false);
});

test('a ride does not go live if the system refuses GPS, and can be started afterwards', async (t) => {
  const { phone, ride, start } = await plan(t);
  phone.system.refusesGps = true;
  await assert.rejects(start(), /permission/);
  assert.equal((await phone.app.api.getRide(ride.id)).status, 'scheduled');
  phone.system.refusesGps = false;
  await start();
  assert.equal(phone.system.gpsOn, true);
});

test('a second ride is refused while the first keeps sharing, and starts right after End', async (t) => {
  const { phone, ride } = await setOff(t);
  const second = await phone.app.api.createRide(rideDetails(server));
  await assert.rejects(phone.app.tracker.start(second), { status: 409, liveRideId: ride.id });
  assert.deepEqual([phone.sharing.ride.id, phone.system.gpsOn], [ride.id, true]);

  await phone.app.tracker.end(ride.id);
  await phone.app.tracker.start(second);
  assert.deepEqual([phone.sharing.ride.id, phone.system.gpsOn], [second.id, true]);
});

test('another phone shares only when asked to', async (t) => {
  const { email, ride } = await setOff(t);
  const other = await secondPhone(t, email);
  await other.restart();
  assert.deepEqual([other.sharing, other.system.gpsOn], [null, false]);
  await other.app.tracker.start(ride);
  assert.deepEqual([other.sharing.ride.id, other.system.gpsOn], [ride.id, true]);
});

for (const { way, socketsBlocked } of WAYS_TO_HEAR) {
  test(`a takeover stops the first phone, ${way}, and that phone can take the ride back`, async (t) => {
    const { phone, email, ride, start, pedal, storedTimes } = await plan(t);
    phone.radio.socketsBlocked = socketsBlocked;
    await start();
    await pedal(3);
    await phone.restart();
    const other = await takeOver(t, email, ride);
    if (socketsBlocked) await pedal(1);
    await hasStopped(phone);
    assert.equal(phone.app.tracker.state.getState().takenOverRideId, ride.id);
    await phone.wait(5 * MINUTE_MS);
    assert.equal((await storedTimes()).length, 3);

    await start();
    await pedal(1);
    await hasStopped(other);
    assert.deepEqual([phone.system.gpsOn, phone.sharing.interruptedForMs], [true, null]);
    assert.equal(phone.app.tracker.state.getState().takenOverRideId, null);
  });
}

test('a phone that missed the takeover in a dead zone keeps its earlier fixes, and moves no marker', async (t) => {
  const { phone, email, ride, route, pedal, storedTimes } = await setOff(t);
  await phone.setOnline(false);
  await pedal(2);
  const other = await takeOver(t, email, ride);
  await other.wait(1000);
  await other.read(route.start);
  await pedal(2);
  await phone.setOnline(true);
  await hasStopped(phone);
  await eventually(async () => assert.equal((await storedTimes()).length, 3));
  const { position } = await other.app.api.getSnapshot(ride.slug);
  assert.equal(position.recordedAt, other.sharing.fix.recordedAt);
});

test('a phone whose reply to Start was lost does not take the ride back by itself', async (t) => {
  const { phone, email, ride, start, pedal } = await plan(t);
  phone.radio.fateOf = () => 'replyLost';
  await assert.rejects(start(), { status: null });
  const other = await takeOver(t, email, ride);
  phone.radio.fateOf = () => 'arrives';
  await pedal(12);
  await hasStopped(phone);
  await other.restart();
  assert.equal(other.sharing.ride.id, ride.id);
});

test('reopened mid-ride and offline, the app is still sharing, with its last fix and its queue', async (t) => {
  const { phone, pedal } = await setOff(t);
  await phone.setOnline(false);
  await pedal(45);
  const before = phone.sharing;
  phone.system.gpsOn = false;
  await phone.restart();
  assert.deepEqual(phone.sharing.ride, before.ride);
  assert.equal(phone.sharing.fix.recordedAt, before.fix.recordedAt);
  assert.deepEqual([phone.sharing.queuedCount, phone.system.gpsOn], [45, true]);
});

for (const reads of ['reject', 'lookEmpty']) {
  test(`storage whose reads ${reads} neither stops GPS nor loses the queue`, async (t) => {
    const { phone, pedal, storedTimes } = await setOff(t);
    await phone.setOnline(false);
    await pedal(30);
    phone.storage.reads = reads;
    await phone.restart();
    await pedal(2);
    assert.deepEqual(
      [phone.app.tracker.state.getState().restored, phone.system.gpsOn],
      [true, true],
    );

    phone.storage.reads = 'work';
    await pedal(1);
    await phone.setOnline(true);
    assert.equal((await storedTimes()).length, 31);
  });
}

test('lost GPS shows as searching, and on screen it is no interruption', async (t) => {
  const { phone, route, pedal } = await setOff(t);
  await pedal(1);
  assert.equal(phone.sharing.searchingForGps, false);
  for (let step = 0; step < 36; step++) await phone.wait(5000);
  await phone.read(route.start, { accuracyM: 400 });
  assert.equal(phone.sharing.searchingForGps, true);
  await pedal(1);
  assert.deepEqual([phone.sharing.searchingForGps, phone.sharing.interruptedForMs], [false, null]);
});

test('the app says that a battery saver stopped the sharing, until it is dismissed', async (t) => {
  const { phone, pedal } = await setOff(t);
  await phone.setForeground(false);
  await pedal(40);
  assert.equal(phone.sharing.interruptedForMs, null);
  await phone.wait(14 * MINUTE_MS);
  await pedal(10);
  await phone.restart();
  await phone.setForeground(true);
  assert.equal(Math.round(phone.sharing.interruptedForMs / MINUTE_MS), 14);

  phone.app.tracker.dismissInterruption();
  await phone.radio.settle();
  await phone.restart();
  assert.equal(phone.sharing.interruptedForMs, null);
});

test('GPS that the system dropped is asked for again, without leaving the screen', async (t) => {
  const { phone, pedal } = await setOff(t);
  await pedal(1);
  Object.assign(phone.system, { gpsOn: false, refusesGps: true });
  await phone.wait(MINUTE_MS);
  phone.system.refusesGps = false;
  await phone.wait(15_000);
  assert.equal(phone.system.gpsOn, true);
});
