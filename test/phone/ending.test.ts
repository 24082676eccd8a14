import assert from 'node:assert/strict';
import { test } from 'node:test';
import { distanceFromRouteM } from '@taillight/geo/route';
import { HOUR_MS, MINUTE_MS, toIso } from '@taillight/protocol';
import { moveBy } from '../../dev/ridePath.ts';
import { eventually } from '../support/eventually.ts';
import { followRide } from '../support/sockets.ts';
import { startSuite, WAYS_TO_HEAR } from './rig/suite.ts';

const { server, plan, setOff, secondPhone } = await startSuite();

const endingRideIds = (phone) => phone.app.tracker.state.getState().endingRideIds;
const storedKeys = (phone) => [...phone.storage.values.keys()].filter((key) => !/^clock/.test(key));

/** Rides in a straight line to the spot 1 km from the finish that is farthest from the route. */
async function rideHome({ phone, route }) {
  const toward = (angle, metres) =>
    moveBy(route.finish, metres * Math.sin(angle), metres * Math.cos(angle));
  const remoteness = (angle) => distanceFromRouteM(route, toward(angle, 1000));
  const [homeward] = [0, 1, 2, 3, 4, 5].sort((a, b) => remoteness(b) - remoteness(a));
  for (let metres = 25; metres <= 1000; metres += 25) {
    await phone.wait(5000);
    await phone.read(toward(homeward, metres));
  }
  return toward(homeward, 1000);
}

test('End stops GPS with the server unreachable, and arrives later with the time of the tap', async (t) => {
  const { phone, ride, start, pedal, end, storedTimes } = await plan(t);
  phone.system.clockErrorMs = 7 * MINUTE_MS;
  await start();
  phone.setReachable(false);
  await pedal(10);
  const tappedAt = toIso(server.clock.now());
  await end();
  assert.deepEqual([phone.system.gpsOn, phone.sharing], [false, null]);

  await phone.restart(20 * MINUTE_MS);
  assert.deepEqual([phone.system.gpsOn, endingRideIds(phone)], [false, [ride.id]]);
  const heard = [];
  phone.app.tracker.onRideChanged((_id, { status, endedAt }) => heard.push([status, endedAt]));
  phone.setReachable(true);
  await phone.wait(15_000);
  assert.deepEqual(heard, [['ended', tappedAt]]);
  assert.equal((await storedTimes()).length, 10);
  assert.equal((await phone.app.api.getSnapshot(ride.slug)).position.recordedAt, tappedAt);
  assert.deepEqual([endingRideIds(phone), storedKeys(phone)], [[], []]);
});

test('an End tapped offline, and what was queued before it, arrives with the phone in a pocket', async (t) => {
  const { phone, ride, pedal, end, storedTimes } = await setOff(t);
  phone.setReachable(false);
  await pedal(3);
  for (const text of ['Nearly there', 'Thanks']) await phone.app.outbox.send(ride.id, text);
  assert.equal(phone.system.wakesApp, false, 'GPS keeps the app awake');
  await end();
  await phone.setForeground(false);
  await phone.restart(15 * MINUTE_MS);
  await phone.wakeUp();
  assert.deepEqual([endingRideIds(phone), phone.system.wakesApp], [[ride.id], true]);

  phone.setReachable(true);
  await phone.wakeUp();
  const { ride: seen, broadcasts } = await phone.app.api.getSnapshot(ride.slug);
  assert.deepEqual([seen.status, broadcasts.length, (await storedTimes()).length], ['ended', 2, 3]);
  assert.deepEqual([phone.system.wakesApp, phone.system.gpsOn], [false, false]);
});

test('fixes queued before an End that hides the spot never reach followers', async (t) => {
  const outing = await setOff(t);
  const follower = await followRide(server, outing.ride);
  await outing.phone.setOnline(false);
  await rideHome(outing);
  await outing.end({ hidePosition: true });
  await outing.phone.setOnline(true);
  await follower.next('status', ({ status }) => status === 'ended');
  await follower.roundTrip();
  assert.deepEqual(
    follower.events.filter((event) => event.type === 'position' || event.position),
    [],
  );
});

for (const { way, socketsBlocked } of WAYS_TO_HEAR) {
  test(`a ride ended on another phone stops GPS, ${way}, and its last fixes are kept`, async (t) => {
    const { phone, email, ride, start, pedal, storedTimes } = await plan(t);
    phone.radio.socketsBlocked = socketsBlocked;
    await start();
    await phone.setForeground(false);
    await pedal(3);
    const other = await secondPhone(t, email);
    await other.app.tracker.end(ride.id);
    await other.radio.settle();
    if (socketsBlocked) await pedal(1);
    await eventually(() => assert.deepEqual([phone.system.gpsOn, storedKeys(phone)], [false, []]));
    assert.equal((await storedTimes()).length, 3);
  });

  test(`a ride deleted elsewhere stops GPS, ${way}`, async (t) => {
    const { phone, ride, start, pedal } = await plan(t);
    phone.radio.socketsBlocked = socketsBlocked;
    await start();
    await pedal(3);
    await phone.app.api.deleteRide(ride.id);
    if (socketsBlocked) await pedal(1);
    await eventually(() => assert.deepEqual([phone.system.gpsOn, storedKeys(phone)], [false, []]));
  });
}

test('coming to the foreground checks with the server, even with no fix to send', async (t) => {
  const { phone, ride, start } = await plan(t);
  phone.radio.socketsBlocked = true;
  await start();
  await phone.setForeground(false);
  await phone.app.api.endRide(ride.id, {});
  await phone.setForeground(true);
  assert.deepEqual([phone.system.gpsOn, phone.sharing], [false, null]);
});

test('GPS stops at 12 hours with no server to say so', async (t) => {
  const { phone, pedal } = await setOff(t);
  await phone.setOnline(false);
  await phone.setForeground(false);
  await pedal(1, 12 * HOUR_MS - 1000);
  assert.equal(phone.system.gpsOn, true);
  await pedal(1);
  assert.equal(phone.system.gpsOn, false);
});

test('a task that outlived its ride stops itself', async (t) => {
  const { phone, route } = await plan(t);
  await phone.setForeground(false);
  phone.system.gpsOn = true;
  await phone.deliver(route.start);
  assert.equal(phone.system.gpsOn, false);
});

test('a forgotten End does not show the way home, also after a restart', async (t) => {
  const outing = await setOff(t);
  const { phone, ride, route } = outing;
  await outing.pedal(100, 5000, route.lengthM / 100);
  const home = await rideHome(outing);
  await phone.restart(MINUTE_MS);
  await phone.read(home);
  assert.deepEqual([phone.sharing.paused, phone.sharing.searchingForGps], [true, false]);

  const { ride: seen, position } = await phone.app.api.getSnapshot(ride.slug);
  assert.deepEqual([seen.status, position.progressM], ['live', ride.routeDistanceM]);
  assert.ok(distanceFromRouteM(route, position) <= 300);

  phone.app.tracker.keepSharing();
  await phone.read(home);
  assert.equal(phone.sharing.paused, false);
  assert.ok(distanceFromRouteM(route, phone.sharing.fix) > 300);
});
