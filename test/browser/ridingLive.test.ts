import assert from 'node:assert/strict';
import { test } from 'node:test';
import { AxeBuilder } from '@axe-core/playwright';
import { MINUTE_MS, SECOND_MS } from '@taillight/protocol';
import { centreOf, expect } from '../support/follower.ts';
import { followRide } from '../support/sockets.ts';
import { startRidingRig } from './ridingRig.ts';

const { server, atRide, onRide } = await startRidingRig();

test('Live Ride counts time and followers, and its map follows until it is dragged', async () => {
  const { phone, ride } = await onRide({ speedKmh: 18 });
  const { page } = phone;
  await expect(phone.figure('Following: 0')).toBeVisible();
  const follower = await followRide(server, ride);
  await expect(phone.figure('Following: 1')).toBeVisible();
  follower.close();

  const lampOffCentre = async () => Math.abs((await centreOf(phone.lamp)).x - 195);
  await phone.rideFor(2 * MINUTE_MS);
  await phone.set({ speedKmh: 0 });
  await expect(phone.figure(/^Elapsed: [23]:\d\d$/)).toBeVisible();
  await expect.poll(lampOffCentre).toBeLessThan(2);

  await page.mouse.move(100, 200);
  await page.mouse.down();
  await page.mouse.move(220, 200, { steps: 4 });
  await page.mouse.up();
  await phone.rideFor(10 * SECOND_MS);
  await expect.poll(lampOffCentre).toBeGreaterThan(50);
  await phone.tap('Follow the ride');
  await expect.poll(lampOffCentre).toBeLessThan(2);

  const { violations } = await new AxeBuilder({ page })
    .setLegacyMode()
    .withTags(['wcag2a', 'wcag2aa'])
    .analyze();
  assert.deepEqual(
    violations.map(({ id, nodes }) => `${id}: ${nodes[0].html}`),
    [],
  );
  for (const button of await page.getByRole('button').all()) {
    const { width, height } = await button.boundingBox();
    assert.ok(
      Math.round(Math.min(width, height)) >= 56,
      `${await button.ariaSnapshot()} is small for a glove`,
    );
  }
});

test('reopened offline, the app is back on the ride with its backlog, which then drains', async () => {
  const { phone, followersSee } = await onRide({ speedKmh: 18 });
  await phone.set({ airplaneMode: true });
  await phone.rideFor(10 * MINUTE_MS);
  await phone.restart();
  await phone.shows('Offline – positions queued');
  await phone.shows(/^\d{3} positions waiting$/);
  await expect(phone.figure('Following: unknown')).toBeVisible();
  await expect.poll(phone.isGpsRunning).toBe(true);

  await phone.set({ airplaneMode: false });
  await expect(phone.text('Offline – positions queued')).toBeHidden();
  await expect.poll(async () => (await followersSee()).position?.progressM).toBeGreaterThan(2900);
});

test('lost GPS shows while it lasts, and a battery saver is reported until dismissed', async () => {
  const { phone } = await onRide();
  await phone.set({ inBackground: true, gpsLost: true });
  await phone.rideFor(6 * MINUTE_MS);
  await phone.set({ inBackground: false });
  await phone.shows('Searching for GPS');
  await expect(phone.unlitLamp).toBeVisible();
  await phone.set({ gpsLost: false });
  await expect(phone.text('Searching for GPS')).toBeHidden();
  await expect(phone.lamp).toBeVisible();

  await phone.shows('Your phone stopped sharing for 6 min');
  await phone.tap('Open settings');
  await phone.shows('System settings');
  await phone.tap('Dismiss');
  await expect(phone.text('Your phone stopped sharing')).toBeHidden();
});

test('banners leave a small phone its map, and name a location setting that was turned off', async () => {
  const { phone } = await atRide();
  // The app reads the style for its credit. The map's own fetch stays blocked.
  await phone.page.route('**/map/style/*', (route) =>
    route.request().resourceType() === 'xhr' ? route.continue() : route.fallback(),
  );
  await phone.tap('Start ride');
  await expect(phone.lamp).toBeVisible();
  await phone.shows('A made-up town');
  await phone.page.setViewportSize({ width: 320, height: 568 });
  await phone.set({ inBackground: true, locationServicesOff: true, airplaneMode: true });
  await phone.rideFor(2 * MINUTE_MS);
  await phone.set({ inBackground: false });
  await phone.shows('Location services are off');
  await phone.shows('A made-up town');
  const banners = phone.page.getByRole('status');
  await expect(banners).toHaveCount(2);
  const { y, height } = await banners.last().boundingBox();
  await expect
    .poll(async () => (await centreOf(phone.unlitLamp)).y)
    .toBeGreaterThan(y + height + 48);
});

test('riding home from the finish pauses sharing until the leader keeps it on', async () => {
  const { phone, ride, followersSee } = await onRide({ speedKmh: 36 });
  const latitudeSeen = async () => (await followersSee()).position.lat;
  await phone.rideFor(Math.ceil(ride.routeDistanceM / 10) * SECOND_MS + MINUTE_MS);
  await phone.set({ offRouteM: 6000 });
  await phone.rideFor(30 * SECOND_MS);
  await phone.shows('Sharing is paused');
  await expect(phone.button('End ride')).toBeVisible();
  await expect
    .poll(followersSee)
    .toMatchObject({ ride: { status: 'live' }, position: { progressM: ride.routeDistanceM } });
  expect(await latitudeSeen()).toBeCloseTo(ride.meetingLat, 2);

  await phone.tap('Keep sharing');
  await phone.rideFor(5 * SECOND_MS);
  await expect.poll(latitudeSeen).toBeGreaterThan(ride.meetingLat + 0.05);
  await phone.tap('Show history and options');
  await expect(phone.page.getByRole('switch', { name: 'Pause at the finish' })).not.toBeChecked();
});

test('End needs a second tap, and stops GPS with the server unreachable', async () => {
  const { phone, followersSee } = await onRide();
  await phone.tap('End ride');
  await phone.answer('Keep riding');
  await expect(phone.text('End this ride?')).toBeHidden();
  assert.equal(await phone.isGpsRunning(), true);

  await phone.page.route('**/rides/**', (route) => route.abort());
  await phone.tap('End ride');
  await expect(phone.dialog.getByRole('button')).toHaveText(['End ride', 'Keep riding']);
  await phone.answer('End ride');
  await phone.shows("Followers haven't heard yet");
  assert.equal(await phone.isGpsRunning(), false);
  assert.equal((await followersSee()).ride.status, 'live');

  await phone.page.unroute('**/rides/**');
  await phone.rideFor(MINUTE_MS);
  await expect(phone.text("Followers haven't heard yet")).toBeHidden();
  expect(await followersSee()).toMatchObject({
    ride: { status: 'ended' },
    position: { accuracyM: 8 },
  });
  await phone.tap('Done');
  await expect(phone.button('Repeat next week')).toBeVisible();
});

test('a ride ended elsewhere says so, and stops the GPS', async () => {
  const { phone, leader, ride } = await onRide();
  await leader.call('POST', `/rides/${ride.id}/end`);
  await phone.shows('Ride has ended');
  await expect.poll(phone.isGpsRunning).toBe(false);
});
