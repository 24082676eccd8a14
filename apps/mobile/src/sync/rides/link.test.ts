import assert from 'node:assert/strict';
import { once } from 'node:events';
import { mock, test } from 'node:test';
import { createEmitterRealtime } from '../../../../../test/phone/rig/emitterRealtime.ts';
import { openRideLink } from './link.ts';

const snapshot = (status) => ({ type: 'snapshot', ride: { status } });

async function openLink() {
  const server = createEmitterRealtime();
  const tokens = { accessToken: 'old' };
  const credentials = {
    tokens: () => tokens,
    renew: async () => void (tokens.accessToken = 'new'),
  };
  const listener = { onSwitch: mock.fn(), onStop: mock.fn() };
  const link = openRideLink(
    { realtime: server.realtime, credentials, changed() {} },
    'ride',
    listener,
  );
  await once(server.fromApp, 'hello');
  return { server, link, listener };
}

test('nothing is sent until hello is answered, or after the link drops', async () => {
  const { server, link } = await openLink();
  const positions = [];
  server.fromApp.on('position', ({ lat }) => positions.push(lat));
  assert.equal(link.send({ type: 'position', lat: 1 }), false);
  server.tellApp(snapshot('live'));
  server.tellApp({ type: 'presence', count: 12 });
  assert.deepEqual([link.send({ type: 'position', lat: 2 }), link.followerCount()], [true, 12]);
  server.hangUp();
  assert.deepEqual([link.send({ type: 'position', lat: 3 }), link.followerCount()], [false, null]);
  assert.deepEqual(positions, [2]);
});

test('a refused token is renewed for the next hello', async () => {
  const { server } = await openLink();
  server.tellApp({ type: 'error', code: 'not_signed_in' });
  server.hangUp();
  assert.deepEqual(await once(server.fromApp, 'hello'), [{ type: 'hello', accessToken: 'new' }]);
});

test('only the end, the deletion or a takeover of the ride stops the sharing', async () => {
  const { server, listener } = await openLink();
  const passing = [
    { type: 'error', code: 'unavailable' },
    { type: 'status', status: 'live' },
    { type: 'new' },
  ];
  passing.forEach(server.tellApp);
  assert.equal(listener.onStop.mock.callCount(), 0);
  server.tellApp(snapshot('ended'));
  server.tellApp({ type: 'status', status: 'deleted' });
  server.tellApp({ type: 'error', code: 'ride_not_found' });
  server.tellApp({ type: 'error', code: 'shared_elsewhere' });
  assert.deepEqual(
    listener.onStop.mock.calls.flatMap((call) => call.arguments),
    ['rideOver', 'rideOver', 'rideOver', 'takenOver'],
  );
});
