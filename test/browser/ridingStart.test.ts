import assert from 'node:assert/strict';
import { test } from 'node:test';
import { DAY_MS, toIso } from '@taillight/protocol';
import { expect } from '../support/follower.ts';
import { bodyOf, signInLeader } from '../support/leader.ts';
import { startRidingRig } from './ridingRig.ts';

const { server, atRide, onRide, clock } = await startRidingRig();

test('each permission answer has its path, and nothing is shared until one allows it', async () => {
  const { phone, followersSee } = await atRide({
    permissionAsked: false,
    permissionAnswer: 'denied',
    locationServicesOff: true,
  });
  await phone.tap('Start ride');
  await phone.shows('Location services are off');

  await phone.set({ locationServicesOff: false });
  await phone.answer('Try again');
  await phone.shows('Anyone with the link sees you');
  await phone.answer('Continue');
  await phone.shows('Location access is off');

  await phone.set({ permissionAnswer: 'approximate' });
  await phone.answer('Try again');
  await phone.shows('Precise location is off');
  await phone.answer('Open settings');
  await phone.shows('System settings');

  await phone.set({ inBackground: true, permissionAnswer: 'whileInUse' });
  await phone.set({ inBackground: false });
  await expect(phone.text('Precise location is off')).toBeHidden();
  await phone.tap('Start ride');
  await phone.shows('Sharing stops when the app is closed');
  assert.equal((await followersSee()).ride.status, 'scheduled');
  assert.equal(await phone.isGpsRunning(), false);

  await phone.answer('Start anyway');
  await expect(phone.lamp).toBeVisible();
  assert.equal((await followersSee()).ride.status, 'live');
});

test('a start far from the meeting point asks first, and an End there offers to hide it', async () => {
  const { phone, followersSee } = await atRide({ offRouteM: 6000 });
  await phone.tap('Start ride');
  await phone.shows("You're 6.0 km from the meeting point");
  await phone.answer('Not now');
  assert.equal((await followersSee()).ride.status, 'scheduled');

  await phone.tap('Start ride');
  await phone.answer('Start anyway');
  await expect.poll(followersSee).toMatchObject({ position: { accuracyM: 8 } });
  await phone.tap('End ride');
  await expect(phone.dialog.getByRole('button')).toHaveText([
    'End and hide this spot',
    'End ride',
    'Keep riding',
  ]);
  await phone.answer('End and hide this spot');
  await expect.poll(followersSee).toMatchObject({ ride: { status: 'ended' }, position: null });
});

test('a second ride offers to end the first, and a later one says when it can start', async () => {
  const { phone, leader, followersSee } = await onRide();
  const second = await leader.postRide({ title: 'Afterparty' });
  await leader.postRide({ title: 'Next week', startAt: toIso(clock.now() + 7 * DAY_MS) });
  await phone.restart();
  await phone.tap('Back');
  await phone.button('Open live ride').waitFor();
  await phone.tap('Back');
  await phone.tap(/^Next week/);
  await phone.shows(/^Available from /);
  await expect(phone.button('Start ride')).toBeDisabled();

  await phone.tap('Back');
  await phone.tap(/^Afterparty/);
  await phone.tap('Start ride');
  await expect(phone.dialog).toContainText('Full Moon Ride');
  assert.equal((await followersSee()).ride.status, 'live');
  await phone.answer('End it and start this ride');
  await expect(phone.lamp).toBeVisible();
  assert.equal((await followersSee()).ride.status, 'ended');
  assert.equal(bodyOf(await leader.call('GET', `/rides/${second.id}`)).status, 'live');
});

test("Live shows only on the server's answer, and after a lost reply it opens by itself", async () => {
  const { phone, followersSee } = await atRide();
  await phone.set({ airplaneMode: true });
  await phone.tap('Start ride');
  await phone.shows("You're offline. Try again when connected.");
  assert.equal(await phone.isGpsRunning(), false);

  await phone.set({ airplaneMode: false });
  await phone.page.route('**/start', (route) => route.fetch().then(() => route.abort()), {
    times: 1,
  });
  await phone.tap('Start ride');
  await expect(phone.lamp).toBeVisible();
  await expect.poll(followersSee).toMatchObject({ position: { accuracyM: 8 } });
});

test('another phone shares only when told to, and stops when it is taken over or the ride is deleted', async () => {
  const { phone, leader, ride, followersSee } = await atRide();
  await leader.startRide(ride);
  await phone.restart();
  await phone.tap(/^Full Moon Ride/);
  await phone.tap('Open live ride');
  await expect(phone.button('End ride')).toBeVisible();
  assert.equal(await phone.isGpsRunning(), false);

  await phone.tap('Share from this phone');
  await expect.poll(followersSee).toMatchObject({ position: { accuracyM: 8 } });

  await (await signInLeader(server, leader.email)).startRide(ride);
  await phone.shows("This phone isn't sharing");
  await expect.poll(phone.isGpsRunning).toBe(false);
  await phone.tap('Share from this phone');
  await expect(phone.button('Share from this phone')).toHaveCount(0);

  bodyOf(await leader.call('DELETE', `/rides/${ride.id}`), 204);
  await phone.shows('It was deleted, and sharing has stopped.');
  await expect.poll(phone.isGpsRunning).toBe(false);
});
