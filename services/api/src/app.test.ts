import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { request } from 'node:http';
import { json } from 'node:stream/consumers';
import { after, before, test } from 'node:test';
import { errorBodySchema, MINUTE_MS } from '@taillight/protocol';
import { createTestDatabase, type TestDatabase } from '../../../test/support/database.ts';
import {
  bearer,
  bodyOf,
  call,
  signInLeader,
  type TestLeader,
} from '../../../test/support/leader.ts';
import { startTestServer, type TestServer } from '../../../test/support/server.ts';

let database: TestDatabase;
let server: TestServer;
let leader: TestLeader;

before(async () => {
  database = await createTestDatabase();
  server = await startTestServer({
    databaseUrl: database.url,
    env: { PUBLIC_URL: 'https://rides.example.org', LOG_LEVEL: 'silent' },
    // Node looks for slow requests every 30 s by default.
    extend: (app) => Object.assign(app.server, { connectionsCheckingInterval: 50 }),
  });
  leader = await signInLeader(server);
});
after(async () => {
  await server.close();
  await database.drop();
});

async function sendText(method: string, path: string, body: string, type = 'application/json') {
  const headers = { ...bearer(leader.accessToken), 'content-type': type };
  const response = await server.app.inject({ method, url: path, headers, body });
  return [response.statusCode, response.body && response.json().code];
}

test('a JSON content type with no body is fine where no body is needed', async () => {
  const { id } = await leader.postRide();
  assert.deepEqual(await sendText('POST', `/rides/${id}/start`, ''), [200, undefined]);
  assert.deepEqual(await sendText('POST', `/rides/${id}/end`, ''), [200, undefined]);
  assert.deepEqual(
    await sendText('POST', `/rides/${id}/end`, '', 'application/x-www-form-urlencoded'),
    [200, undefined],
  );
  assert.deepEqual(await sendText('DELETE', `/rides/${id}`, ''), [204, '']);
});

test('a body that cannot be used gets a clear refusal', async () => {
  for (const body of ['', 'null', '[]', '"text"']) {
    assert.deepEqual(await sendText('POST', '/rides', body), [422, 'invalid']);
  }
  for (const body of ['{"title":', '{"__proto__":{"publish":true}}']) {
    assert.deepEqual(await sendText('POST', '/rides', body), [400, 'bad_request']);
  }
  assert.deepEqual(await sendText('POST', '/rides', ' '.repeat(2 ** 21)), [413, 'too_large']);
  assert.deepEqual(await sendText('POST', '/rides', '<ride/>', 'text/xml'), [
    415,
    'unsupported_media_type',
  ]);
  assert.deepEqual(await sendText('POST', '/rides', 'a=1', 'application/x-www-form-urlencoded'), [
    415,
    'unsupported_media_type',
  ]);
});

test('odd addresses get the one shape of error', async () => {
  for (const [path, status] of [
    ['/rides/7', 404],
    ['/rides/%00', 404],
    [`/rides/${randomUUID()}`, 404],
    [`/rides/${'7'.repeat(500)}`, 404],
    ['/nowhere', 404],
    ['/rides/%zz', 400],
    [`/places?q=${'a'.repeat(20_000)}`, 413],
  ] as const) {
    errorBodySchema.strict().parse(bodyOf(await leader.call('GET', path), status));
  }
});

test('a request whose body never finishes is refused once its time is up', async (t) => {
  const { requestTimeout, headersTimeout } = server.app.server;
  assert.equal(requestTimeout, 5 * MINUTE_MS);
  Object.assign(server.app.server, { requestTimeout: 100, headersTimeout: 100 });
  t.after(() => Object.assign(server.app.server, { requestTimeout, headersTimeout }));

  const headers = { ...bearer(leader.accessToken), 'content-type': 'application/json' };
  const sent = request(`${server.url}/rides`, { method: 'POST', headers });
  sent.write('{"title":');
  const [reply] = await once(sent, 'response');
  assert.deepEqual(
    [reply.statusCode, errorBodySchema.parse(await json(reply)).code],
    [408, 'too_slow'],
  );
});

test('a request that offers an upgrade to HTTP/2 is answered as if it had not', async () => {
  const offer = { connection: 'Upgrade, HTTP2-Settings', upgrade: 'h2c', 'http2-settings': '' };
  const headers = { ...offer, ...bearer(leader.accessToken), 'content-type': 'application/json' };
  for (const defaultPublish of [false, true]) {
    const sent = request(`${server.url}/me`, { method: 'PATCH', headers });
    const [reply] = await once(sent.end(JSON.stringify({ defaultPublish })), 'response');
    assert.equal((await json(reply)).defaultPublish, defaultPublish);
  }
});

test('a link typed in capitals or with a closing slash opens the ride', async () => {
  const { slug, title } = await leader.postRide();
  for (const path of [`/R/${slug}`, `/r/${slug}/`]) {
    const page = bodyOf(await call(server, 'GET', path));
    assert.ok(page.includes(title));
    bodyOf(await call(server, 'GET', page.match(/\/assets\/[\w.-]+\.js/)[0]));
  }
});

test('behind a proxy, replies carry HSTS and the security headers, and links use PUBLIC_URL', async () => {
  const ride = await leader.postRide();
  assert.equal(ride.url, `https://rides.example.org/r/${ride.slug}`);
  for (const path of [`/r/${ride.slug}`, '/health', '/me', '/nowhere', '/feed/events']) {
    const { headers } = await call(server, 'GET', path);
    assert.equal(headers.get('strict-transport-security'), 'max-age=31536000');
    assert.equal(headers.get('x-content-type-options'), 'nosniff');
    assert.equal(headers.get('referrer-policy'), 'no-referrer');
    assert.match(headers.get('content-security-policy'), /frame-ancestors 'self'/);
    assert.equal(headers.get('set-cookie'), null);
  }
  assert.equal((await leader.call('GET', '/me')).headers.get('cache-control'), 'no-store');
});

test('a reply to a POST keeps HSTS and nosniff, and drops what only a document needs', async () => {
  const { headers } = await leader.call('POST', '/rides', {});
  const names = ['strict-transport-security', 'x-content-type-options', 'content-security-policy'];
  assert.deepEqual(
    names.map((name) => headers.has(name)),
    [true, true, false],
  );
});

test('the OpenAPI document is made from the route schemas', async () => {
  const { openapi, paths } = bodyOf(await call(server, 'GET', '/openapi.json'));
  const schemaOf = ({ content }) => content['application/json'].schema;
  const { requestBody, responses, security } = paths['/rides'].post;
  assert.equal(openapi, '3.1.0');
  assert.deepEqual(security, [{ leader: [] }]);
  assert.ok(schemaOf(requestBody).required.includes('meetingLat'));
  assert.ok(schemaOf(responses[201]).properties.routePolyline);
  assert.ok(schemaOf(responses.default).properties.fields);
  const { schema: form } = paths['/routes/preview'].post.requestBody.content['multipart/form-data'];
  assert.deepEqual(form.required, ['file']);
  assert.deepEqual(paths['/feed/events'].get.security, []);
  assert.deepEqual(
    paths['/feed/events'].get.parameters.map(({ name }) => name),
    ['from', 'to'],
  );
});

test('without its database the server stays up and answers 503', async () => {
  bodyOf(await call(server, 'GET', '/health'));
  await database.drop();
  for (const path of ['/health', '/rides', '/feed/events']) {
    const reply = await leader.call('GET', path);
    assert.match(bodyOf(reply, 503).message, /can't reach its database/);
    assert.equal(reply.headers.get('retry-after'), '2');
  }
  const { refreshToken } = leader;
  bodyOf(await call(server, 'POST', '/auth/refresh', { refreshToken }), 503);
});
