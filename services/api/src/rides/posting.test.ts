import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { DAY_MS, fieldMessages, HOUR_MS, toIso } from '@taillight/protocol';
import { bodyOf, call, rideDetails, signInLeader } from '../../../../test/support/leader.ts';
import { startRideSuite } from '../../../../test/support/rideSuite.ts';
import { followRide } from '../../../../test/support/sockets.ts';
import { issueSlug } from './slug.ts';

const { clock, server, leader, act, stateOf } = await startRideSuite();

const post = (changes: object) => leader.call('POST', '/rides', rideDetails(server, changes));
const repeat = (ride: { id: string }, body?: object) => act(ride, 'repeat', body);
const listRides = async () => bodyOf(await leader.call('GET', '/rides')).rides;
const publicRide = async (ride: { slug: string }) => (await stateOf(ride)).ride;

test('a posted ride is read back, with its time in UTC and its link', async () => {
  const ride = await leader.postRide({
    title: ' <b>Night</b> ',
    startAt: '2099-06-11T19:00:00+08:00',
  });
  assert.equal(ride.title, '<b>Night</b>');
  assert.equal(ride.startAt, '2099-06-11T11:00:00.000Z');
  assert.equal(ride.status, 'scheduled');
  assert.equal(ride.url, `${server.url}/r/${ride.slug}`);
  assert.ok(!('leaderId' in ride));
  assert.deepEqual(bodyOf(await leader.call('GET', `/rides/${ride.id}`)), ride);
  const { routePolyline, ...summary } = ride;
  assert.deepEqual(await listRides(), [summary]);
});

test('every field at fault is named, and nothing is saved', async () => {
  const bad = {
    title: 'ab',
    description: 'nul\0',
    startAt: 'soon',
    timezone: 'Mars/Olympus',
    meetingLat: 91,
  };
  const { code, fields } = bodyOf(await post(bad), 422);
  assert.equal(code, 'invalid');
  assert.deepEqual(Object.keys(fields), Object.keys(bad));
  assert.equal(fields.title, 'Use at least 3 characters.');
  assert.deepEqual(await listRides(), []);
});

test('a past start is named along with the other faults, when posting and when editing', async () => {
  const ride = await leader.postRide();
  await clock.jump(2 * HOUR_MS);
  const edit = (changes: object) => leader.call('PATCH', `/rides/${ride.id}`, changes);
  const bad = { title: '', startAt: toIso(clock.now()) };
  const faults = { title: fieldMessages.title, startAt: fieldMessages.startInPast };
  for (const send of [post, edit]) assert.deepEqual(bodyOf(await send(bad), 422).fields, faults);
  const late = await edit({ ...bad, startAt: ride.startAt });
  assert.deepEqual(bodyOf(late, 422).fields, { title: faults.title });
});

test('fields that belong to the server cannot be set', async () => {
  const forged = { status: 'live', slug: 'AAAAAAAA', photoKey: 'x', leaderId: randomUUID() };
  const ride = bodyOf(await post(forged), 201);
  const edited = bodyOf(
    await leader.call('PATCH', `/rides/${ride.id}`, { ...forged, id: randomUUID() }),
  );
  assert.deepEqual(edited, ride);
  assert.deepEqual(
    [ride.status, ride.photoKey, ride.slug === forged.slug],
    ['scheduled', null, false],
  );
});

test('the same id finishes the same ride: at once, and after its start time has passed', async () => {
  const details = rideDetails(server, { id: randomUUID() });
  const replies = await Promise.all([post(details), post(details), post(details)]);
  assert.deepEqual(replies.map(({ status }) => status).sort(), [200, 200, 201]);
  await clock.jump(2 * HOUR_MS);
  assert.deepEqual(bodyOf(await post(details)), replies[0].body);
  assert.equal((await listRides()).length, 1);

  const stranger = await signInLeader(server);
  assert.equal(bodyOf(await stranger.call('POST', '/rides', details), 404).code, 'ride_not_found');
});

test('a past start is refused when it is new, but a late ride can still be edited', async () => {
  const past = { startAt: toIso(clock.now() - HOUR_MS) };
  assert.deepEqual(bodyOf(await post(past), 422).fields, { startAt: fieldMessages.startInPast });
  const ride = await leader.postRide();
  await clock.jump(2 * HOUR_MS);
  bodyOf(await leader.call('PATCH', `/rides/${ride.id}`, past), 422);
  const edited = bodyOf(
    await leader.call('PATCH', `/rides/${ride.id}`, {
      title: 'Running late',
      startAt: ride.startAt,
    }),
  );
  assert.deepEqual(edited, { ...ride, title: 'Running late', updatedAt: toIso(clock.now()) });
});

test('an edit reaches open pages, and only a scheduled ride takes one', async () => {
  const ride = await leader.postRide();
  const follower = await followRide(server, ride);
  bodyOf(await leader.call('PATCH', `/rides/${ride.id}`, { description: '', publish: false }));
  const { ride: shown } = await follower.next('snapshot');
  assert.deepEqual([shown.description, shown.publish], ['', false]);
  await leader.startRide(ride);
  bodyOf(await leader.call('PATCH', `/rides/${ride.id}`, { title: 'Too late' }), 409);
});

test("a deleted ride's link is dead, and its slug is never issued again", async () => {
  const ride = await leader.startRide();
  bodyOf(await leader.call('DELETE', `/rides/${ride.id}`), 204);
  bodyOf(await leader.call('GET', `/rides/${ride.id}`), 404);
  assert.match(bodyOf(await call(server, 'GET', `/r/${ride.slug}`), 404), /Ride not found/);
  const draws = [ride.slug, 'FRESH000'];
  assert.equal(await issueSlug(server.db, () => draws.shift()), 'FRESH000');
});

test('a leader posts 100 rides a day; a retry is free, and deleting frees none', async () => {
  const [first, second] = await Promise.all(Array.from({ length: 100 }, () => leader.postRide()));
  bodyOf(await post({ id: first.id }));
  bodyOf(await leader.call('DELETE', `/rides/${second.id}`), 204);
  const refused = await post({});
  assert.equal(bodyOf(refused, 429).code, 'too_many_rides');
  assert.equal(refused.headers.get('retry-after'), '86400');
  bodyOf(await repeat(first), 429);
  await clock.jump(DAY_MS);
  await leader.postRide();
});

test('a repeat has the same route and photo and a new link, and outlives its source', async () => {
  const source = await leader.postFullRide({ timezone: 'Australia/Perth' });
  const next = bodyOf(await repeat(source), 201);
  assert.equal(Date.parse(next.startAt), Date.parse(source.startAt) + 7 * DAY_MS);
  assert.notEqual(next.slug, source.slug);
  for (const field of [
    'title',
    'description',
    'meetingName',
    'meetingLat',
    'routePolyline',
    'routeDistanceM',
  ]) {
    assert.equal(next[field], source[field]);
  }
  const photo = await (await fetch(source.photoUrl)).arrayBuffer();
  bodyOf(await leader.call('DELETE', `/rides/${source.id}`), 204);
  assert.deepEqual(await (await fetch(next.photoUrl)).arrayBuffer(), photo);
});

test('a double tap or a retry of Repeat makes one ride', async () => {
  const source = await leader.postRide();
  const replies = await Promise.all([repeat(source), repeat(source, { id: randomUUID() })]);
  assert.deepEqual(replies.map(({ status }) => status).sort(), [200, 201]);
  await clock.jump(30 * DAY_MS);
  const { id } = replies[0].body;
  assert.equal(bodyOf(await repeat(source, { id })).id, id);
  assert.equal((await listRides()).length, 2);
  assert.ok(Date.parse(bodyOf(await repeat(source), 201).startAt) > clock.now());
});

test("a finished ride's page leads to the series' live ride, or else its soonest published one", async () => {
  const printed = await leader.postRide();
  const second = bodyOf(await repeat(printed), 201);
  const third = bodyOf(await repeat(second), 201);
  assert.equal((await publicRide(printed)).next, null);

  bodyOf(await act(printed, 'cancel'));
  assert.equal((await publicRide(printed)).next.slug, second.slug);
  bodyOf(await leader.call('PATCH', `/rides/${second.id}`, { publish: false }));
  assert.equal((await publicRide(printed)).next.slug, third.slug);

  bodyOf(
    await leader.call('PATCH', `/rides/${second.id}`, {
      publish: true,
      startAt: toIso(clock.now() + 1000),
    }),
  );
  bodyOf(
    await leader.call('PATCH', `/rides/${third.id}`, { startAt: toIso(clock.now() + HOUR_MS) }),
  );
  await leader.startRide(third);
  assert.equal((await publicRide(printed)).next.slug, third.slug);
});
