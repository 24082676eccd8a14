import assert from 'node:assert/strict';
import { after, test } from 'node:test';
import { DAY_MS, HOUR_MS, toIso } from '@taillight/protocol';
import { eventually } from '../../../../test/support/eventually.ts';
import { bodyOf, call, signInLeader } from '../../../../test/support/leader.ts';
import { startTestServer } from '../../../../test/support/server.ts';
import { followRide, leadRide, newFix } from '../../../../test/support/sockets.ts';
import { createStoppedClock } from '../../../../test/support/testClock.ts';
import { randomSlug } from '../rides/slug.ts';

const clock = createStoppedClock();
const networkClock = createStoppedClock();
const server = await startTestServer({ clock, networkClock, env: { TRUST_PROXY: 'true' } });
after(() => server.close());

const poll = ({ slug }: { slug: string }, headers = {}) =>
  call(server, 'GET', `/r/${slug}/state`, undefined, headers);
const nextSlugOf = async (ride: { slug: string }) => bodyOf(await poll(ride)).ride.next?.slug;

test("an unchanged ride polls as a 304 that still gives the server's time", async () => {
  const leader = await signInLeader(server);
  const ride = await leader.startRide();
  const ifChanged = { 'if-none-match': (await poll(ride)).headers.get('etag') };
  await clock.advance(5000);

  const unchanged = await poll(ride, ifChanged);
  assert.equal(bodyOf(unchanged, 304), '');
  assert.equal(unchanged.headers.get('server-time'), toIso(clock.now()));

  const fix = newFix(server);
  await leader.call('POST', `/rides/${ride.id}/positions`, { positions: [fix] });
  assert.deepEqual(bodyOf(await poll(ride, ifChanged)).position, fix);
});

test('a page that polls counts once as a follower if it names itself, until it stops', async () => {
  const leader = await signInLeader(server);
  const ride = await leader.startRide();
  const socket = await leadRide(server, ride, leader);
  await followRide(server, ride);
  async function countAfterPolls(...pageIds: string[]) {
    for (const id of pageIds) bodyOf(await poll(ride, { 'page-id': id }));
    await networkClock.advance(5000);
    await socket.roundTrip();
    return socket.all('presence').at(-1)?.count;
  }

  assert.equal(await countAfterPolls('one', 'two', 'two', '', 'x'.repeat(65)), 3);
  await countAfterPolls('one');
  assert.equal(await countAfterPolls('one'), 2);
});

test('a rush on a ride reads it once, and then joins, page loads and polls cost no query', async (t) => {
  const ride = await (await signInLeader(server)).startRide();
  const query = t.mock.method(server.db, 'query');
  const queriesNaming = (value: string) =>
    query.mock.calls.filter((sent) => sent.arguments[1]?.includes(value)).length;
  const visit = () =>
    Promise.all([
      followRide(server, ride),
      poll(ride).then(bodyOf),
      call(server, 'GET', `/r/${ride.slug}`).then(bodyOf),
    ]);
  const rush = () => Promise.all(Array.from({ length: 20 }, visit));

  await rush();
  assert.equal(queriesNaming(ride.slug), 1);

  // The notice of Start may still be on its way, and causes one more read.
  await eventually(async () => {
    query.mock.resetCalls();
    await rush();
    assert.equal(queriesNaming(ride.slug) + queriesNaming(ride.id), 0);
  });
});

test('past 600 unknown slugs a minute, a network cannot tell unknown from unpublished', async () => {
  const leader = await signInLeader(server);
  const published = await leader.postRide({ publish: true });
  const unpublished = await leader.postRide({ publish: false });
  const deleted = await leader.postRide();
  await leader.call('DELETE', `/rides/${deleted.id}`);
  const headers = { 'x-forwarded-for': '192.0.2.1' };
  const statusOf = async (ride: { slug: string }) =>
    (await server.app.inject({ url: `/r/${ride.slug}/state`, headers })).statusCode;

  for (let guess = 0; guess < 600; guess++) {
    // Neither a hit nor a tombstone uses up one of the 600.
    if (guess % 100 === 99)
      assert.deepEqual([await statusOf(unpublished), await statusOf(deleted)], [200, 404]);
    assert.equal(await statusOf({ slug: randomSlug() }), 404);
  }

  const [unknown, hidden] = [
    await poll({ slug: randomSlug() }, headers),
    await poll(unpublished, headers),
  ];
  assert.deepEqual(bodyOf(unknown, 429), bodyOf(hidden, 429));
  assert.equal(hidden.headers.get('retry-after'), '60');
  await assert.rejects(followRide(server, unpublished, { headers }), { status: 429 });
  assert.deepEqual([await statusOf(published), await statusOf(deleted)], [200, 404]);
  bodyOf(await poll(unpublished, { 'x-forwarded-for': '192.0.2.2' }));

  await clock.advance(60_000);
  assert.equal(await statusOf(unpublished), 200);
});

test("a deleted ride's link stays dead when its id is used again", async () => {
  const leader = await signInLeader(server);
  const first = await leader.postRide();
  bodyOf(await poll(first));
  await leader.call('DELETE', `/rides/${first.id}`);
  const second = await (await signInLeader(server)).postRide({ id: first.id, publish: false });

  bodyOf(await poll(second));
  bodyOf(await poll(first), 404);
});

test("a finished ride's `next` follows what happens to the rest of its series", async () => {
  const leader = await signInLeader(server);
  const first = await leader.startRide();
  await leader.call('POST', `/rides/${first.id}/end`);
  const follower = await followRide(server, first);
  assert.equal(follower.snapshot.ride.next, null);

  const second = (await leader.call('POST', `/rides/${first.id}/repeat`)).body;
  const third = (await leader.call('POST', `/rides/${second.id}/repeat`)).body;
  assert.equal((await follower.next('snapshot')).ride.next?.slug, second.slug);
  assert.equal(await nextSlugOf(second), undefined, 'a ride that is not over points nowhere');

  await leader.call('PATCH', `/rides/${second.id}`, { publish: false });
  assert.equal(await nextSlugOf(first), third.slug);
  await leader.call('DELETE', `/rides/${third.id}`);
  assert.equal(await nextSlugOf(first), undefined);
});

test('`next` moves on as rides lapse unstarted, for polls and for open pages', async () => {
  const leader = await signInLeader(server);
  const first = await leader.postRide();
  const second = (await leader.call('POST', `/rides/${first.id}/repeat`)).body;
  const third = (await leader.call('POST', `/rides/${second.id}/repeat`)).body;
  assert.equal(await nextSlugOf(first), undefined);

  await clock.jump(15 * HOUR_MS);
  assert.equal(await nextSlugOf(first), second.slug);

  const follower = await followRide(server, first);
  await clock.jump(7 * DAY_MS);
  await networkClock.advance(1000);
  assert.equal((await follower.next('snapshot')).ride.next?.slug, third.slug);
});
