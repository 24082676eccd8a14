import assert from 'node:assert/strict';
import { connect } from 'node:net';
import { after, test } from 'node:test';
import { toIso } from '@taillight/protocol';
import fc from 'fast-check';
import { townRoutes } from '../../dev/town/index.ts';
import { makeGpx, makePhoto } from '../../dev/files.ts';
import { bearer, bodyOf, call, rideDetails, signInLeader } from '../support/leader.ts';
import { startTestServer } from '../support/server.ts';
import { followRide, leadRide, newFix, openSocket } from '../support/sockets.ts';
import { createRunningClock } from '../support/testClock.ts';
import { anyUrlPart, anyValue, constants, damaged, mostly, nearly } from './arbitraries.ts';

/** For a longer search: `FUZZ_SEED=2 FUZZ_RUNS=1000`. */
const RUNS = {
  seed: Number(process.env.FUZZ_SEED ?? 1),
  numRuns: Number(process.env.FUZZ_RUNS ?? 30),
  endOnFailure: true,
};

const clock = createRunningClock();
const routes: { method: string; url: string }[] = [];
const server = await startTestServer({
  clock,
  extend: (app) =>
    app.addHook(
      'onRoute',
      ({ method, url }) =>
        void routes.push(...[method].flat().map((one) => ({ method: one, url }))),
    ),
});
after(() => server.close());

const gpx = Buffer.from(makeGpx(townRoutes.loop.points.slice(0, 5)));
const photo = await makePhoto({ width: 32, height: 24 });
const anyBytes = fc.uint8Array({ minLength: 1, maxLength: 40 }).map((bytes) => Buffer.from(bytes));

/** What each route and socket message takes when all is well. */
function validInput() {
  const now = toIso(clock.now());
  const fix = constants(newFix(server, { headingDeg: 10, progressM: 5, stoppedSince: now }));
  const broadcast = { clientId: fc.uuid(), ...constants({ text: 'Regroup', writtenAt: now }) };
  const ride = { id: fc.uuid(), ...constants(rideDetails(server, { publish: true })) };
  const bodies = {
    '/auth/request': { email: fc.emailAddress() },
    '/auth/verify': { email: fc.emailAddress(), code: fc.constant('123456') },
    '/auth/refresh': { refreshToken: fc.string() },
    '/auth/sign-out': { refreshToken: fc.string() },
    '/me': { defaultPublish: fc.boolean() },
    '/rides': ride,
    '/rides/:id': ride,
    '/rides/:id/repeat': { id: fc.uuid() },
    '/rides/:id/start': { takeOver: fc.boolean() },
    '/rides/:id/end': { endedAt: fc.constant(now), hidePosition: fc.boolean() },
    '/rides/:id/cancel': { message: fc.constant('Rain') },
    '/rides/:id/positions': { positions: fc.array(nearly(fix), { maxLength: 5 }) },
    '/rides/:id/broadcasts': broadcast,
  };
  return {
    fix,
    broadcast,
    bodies,
    query: { q: 'park', lat: '52.1', lng: '5.8', from: now, to: now, size: 'small' },
  };
}

function anyUrl(pattern: string, { id, slug }: { id: string; slug: string }) {
  const validParts = {
    id,
    slug,
    z: '14',
    x: '8455',
    y: '5404',
    fontstack: 'Noto%20Sans%20Regular',
    range: '0-255',
  };
  const pieces = pattern.split(/(:\w+|\*)/).map((piece, index) => {
    if (index % 2 === 0) return fc.constant(piece);
    const valid = validParts[piece.slice(1)];
    return valid ? mostly(fc.constant(valid), anyUrlPart) : anyUrlPart;
  });
  const query = Object.entries(validInput().query).map(([name, valid]) =>
    mostly(
      fc.oneof(fc.constant(valid), anyUrlPart).map((value) => `${name}=${value}&`),
      fc.constant(''),
    ),
  );
  return fc.tuple(...pieces, fc.constant('?'), ...query).map((parts) => parts.join(''));
}

function anyUpload(file: Buffer) {
  const head = Buffer.from(
    '--edge\r\nContent-Disposition: form-data; name="file"; filename="a"\r\n\r\n',
  );
  const form = (content: Buffer) => Buffer.concat([head, content, Buffer.from('\r\n--edge--\r\n')]);
  const payload = fc.oneof(damaged(file).map(form), damaged(form(Buffer.from('short'))));
  return fc.record({ type: fc.constant('multipart/form-data; boundary=edge'), payload });
}

function anyBody(pattern: string) {
  const types = fc.constantFrom(
    'application/json',
    'text/plain',
    'multipart/form-data',
    'nonsense',
  );
  const json = fc.record({
    type: fc.constant('application/json'),
    payload: mostly(nearly(validInput().bodies[pattern] ?? {}), anyValue).map((value) =>
      JSON.stringify(value),
    ),
  });
  const usual = /route|photo/.test(pattern)
    ? mostly(anyUpload(pattern.includes('photo') ? photo : gpx), json)
    : json;
  return mostly(usual, fc.record({ type: types, payload: anyBytes }));
}

/** Whatever got stored must also be readable. */
async function assertStillServed(leader) {
  const { rides = [] } = (await leader.call('GET', '/rides')).body;
  const pages = rides.flatMap(({ slug }) =>
    ['', '/state', '/event.ics'].map((page) => `/r/${slug}${page}`),
  );
  for (const path of [...pages, '/feed/events.ics']) bodyOf(await call(server, 'GET', path));
}

test('random requests never give a 500', async (t) => {
  const fuzzed = routes.filter(({ method }) => method !== 'HEAD');
  assert.ok(fuzzed.length > 35, 'the routes were collected');
  const reader = await signInLeader(server);

  for (const { method, url: pattern } of fuzzed) {
    await t.test(`${method} ${pattern}`, async () => {
      const leader = method === 'GET' ? reader : await signInLeader(server);
      const ride = /(end|positions)$/.test(pattern)
        ? await leader.startRide()
        : await leader.postRide();
      const body = method === 'GET' ? fc.constant({ type: 'text/plain' }) : anyBody(pattern);

      const property = fc.asyncProperty(
        anyUrl(pattern, ride),
        body,
        async (url, { type, payload }) => {
          const headers = { ...bearer(leader.accessToken), 'content-type': type };
          const reply = await server.app.inject({ method, url, headers, payload });
          assert.ok(reply.statusCode < 500, `${reply.statusCode} ${reply.body}`);
          if (reply.statusCode >= 400 && !reply.headers['content-type']?.includes('html')) {
            assert.ok(reply.json().code && reply.json().message, reply.body);
          }
          if (reply.statusCode === 429)
            await clock.jump(1000 * Number(reply.headers['retry-after']));
        },
      );
      await fc.assert(property, RUNS);

      // Past every limit that this route's requests used up.
      await clock.jump(3_600_000);
      if (method !== 'GET') await assertStillServed(leader);
    });
  }
});

test('random messages on either socket never give an internal error', async () => {
  const leader = await signInLeader(server);
  const ride = await leader.startRide();
  const { fix, broadcast } = validInput();
  const command = fc.oneof(
    nearly({ type: fc.constant('position'), ...fix }),
    nearly({ type: fc.constant('broadcast'), ...broadcast }),
    nearly(constants({ type: 'hello', accessToken: leader.accessToken })),
    anyValue,
  );
  const message = mostly<unknown>(
    command.map((value) => JSON.stringify(value)),
    fc.string(),
    anyBytes,
  );

  const property = fc.asyncProperty(
    fc.array(message, { minLength: 1, maxLength: 15 }),
    async (messages) => {
      await clock.jump(1000);
      const greeted = await leadRide(server, ride, leader);
      const sockets = [
        greeted,
        await followRide(server, ride),
        await openSocket(server, `/rides/${ride.id}/live`),
      ];
      for (const { webSocket } of sockets) for (const data of messages) webSocket.send(data);
      // Broadcasts are answered in order, so this one's answer comes last.
      greeted.send({ type: 'broadcast', clientId: 'last' });
      await greeted.next('error', ({ clientId }) => clientId === 'last');

      await Promise.all(sockets.map((socket) => socket.close()));
      assert.ok(
        !sockets.flatMap((socket) => socket.events).some(({ code }) => code === 'internal'),
      );
    },
  );
  await fc.assert(property, RUNS);
  await assertStillServed(leader);
});

test('random bytes in place of frames close only their own socket', async () => {
  const leader = await signInLeader(server);
  const ride = await leader.startRide();
  const bystander = await followRide(server, ride);
  const paths = fc.constantFrom(`/r/${ride.slug}/live`, `/rides/${ride.id}/live`);

  const property = fc.asyncProperty(paths, anyBytes, async (path, bytes) => {
    const stream = connect(server.port, '127.0.0.1');
    const socket = await openSocket(server, path, { createConnection: () => stream });
    stream.end(bytes);
    await socket.closed;
  });
  await fc.assert(property, RUNS);

  await leader.call('POST', `/rides/${ride.id}/end`);
  assert.equal((await bystander.next('status')).status, 'ended');
});
