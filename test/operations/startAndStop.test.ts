import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { readdirSync, readFileSync } from 'node:fs';
import { request } from 'node:http';
import { get } from 'node:https';
import { join } from 'node:path';
import { text } from 'node:stream/consumers';
import { after, before, test } from 'node:test';
import { startInbox } from '../../dev/mail/inbox.ts';
import { bearer, bodyOf, call, rideDetails, signInLeader } from '../support/leader.ts';
import { reservePort } from '../support/serverSetup.ts';
import {
  runBuilt,
  SERVER_DIST_DIR,
  type ServerProcess,
  startServerProcess,
} from '../support/serverProcess.ts';
import { temporaryFolder } from '../support/temporaryFolder.ts';
import { followRide, leadRide, newFix } from '../support/sockets.ts';

let server: ServerProcess;

before(async () => (server = await startServerProcess()));
after(() => server.close());

async function refusalToStart(env: Record<string, string>) {
  const run = await runBuilt('server.js', env);
  assert.equal(await run.exited, 1);
  return run.output();
}

function makeCertificate() {
  const folder = temporaryFolder();
  const [cert, key] = [join(folder, 'cert.pem'), join(folder, 'key.pem')];
  const command =
    'req -x509 -newkey rsa:2048 -nodes -days 1 -subj /CN=test -addext subjectAltName=IP:127.0.0.1,IP:0.0.0.0';
  execFileSync('openssl', [...command.split(' '), '-out', cert, '-keyout', key], { stdio: 'pipe' });
  return { TLS_CERT_FILE: cert, TLS_KEY_FILE: key };
}

test('wrong settings stop the start with one message and no stack', async () => {
  const mismatched = { ...makeCertificate(), TLS_KEY_FILE: makeCertificate().TLS_KEY_FILE };
  const output = await refusalToStart({
    ...server.env,
    ...mismatched,
    AUTH_SECRET: '',
    MAP_DIR: '',
  });
  assert.match(
    output,
    /^Taillight cannot start.*\n {2}AUTH_SECRET.*\n {2}MAP_DIR.*\n {2}TLS_KEY_FILE.*\n$/,
  );
});

test('a taken port is one sentence', async () => {
  assert.equal(
    await refusalToStart(server.env),
    `Port ${server.port} on 127.0.0.1 is taken: stop what uses it, or set PORT to another.\n`,
  );
});

test('a database that does not answer is one sentence, without its password', async () => {
  const { port, release } = await reservePort();
  await release();
  assert.equal(
    await refusalToStart({
      ...server.env,
      DATABASE_URL: `postgres://ada:hunter2@127.0.0.1:${port}/rides`,
    }),
    `PostgreSQL at 127.0.0.1:${port} does not answer: check DATABASE_URL.\n`,
  );
});

test('the built server holds nothing from dev/ or test/', () => {
  const sources = readdirSync(SERVER_DIST_DIR)
    .filter((name) => name.endsWith('.map'))
    .flatMap((name) => JSON.parse(readFileSync(join(SERVER_DIST_DIR, name), 'utf8')).sources);
  assert.ok(sources.includes('../src/app.ts'));
  assert.deepEqual(
    sources.filter((path) => /\/(dev|test|bench)\/|\.test\./.test(path)),
    [],
  );
});

test('over TLS, a ride is led and followed on wss, and the page carries HSTS', async (t) => {
  const env = makeCertificate();
  const secure = await startServerProcess({ databaseUrl: server.databaseUrl, env });
  t.after(secure.close);
  const trust = { ca: readFileSync(env.TLS_CERT_FILE) };
  const leader = await signInLeader(server);
  const ride = await leader.startRide();

  const [page] = await once(get(`${secure.url}/r/${ride.slug}`, trust), 'response');
  assert.match(page.headers['strict-transport-security'], /max-age=\d{8}/);
  assert.ok((await text(page)).includes(`${secure.url}/r/${ride.slug}`));

  const follower = await followRide(secure, ride, trust);
  const phone = await leadRide(secure, ride, leader, trust);
  assert.match(follower.webSocket.url, /^wss:/);
  phone.send({ type: 'position', ...newFix(server, { lat: 52.102 }) });
  phone.send({ type: 'broadcast', clientId: randomUUID(), text: 'Stopping at the park' });
  assert.equal((await follower.next('position')).lat, 52.102);
  assert.equal((await follower.next('broadcast')).text, 'Stopping at the park');
});

for (const scheme of ['smtp', 'smtps']) {
  test(`${scheme}:// logs in and mails a code over TLS, to a trusted certificate alone`, async (t) => {
    const [trusted, untrusted] = [makeCertificate(), makeCertificate()];
    const logins = [];
    const openInbox = async (port, { TLS_CERT_FILE, TLS_KEY_FILE }) => {
      const inbox = await startInbox(port, {
        secure: scheme === 'smtps',
        cert: readFileSync(TLS_CERT_FILE),
        key: readFileSync(TLS_KEY_FILE),
        disabledCommands: [],
        onAuth({ username, password }, { secure }, done) {
          logins.push({ username, password, secure });
          done(null, { user: username });
        },
      });
      t.after(inbox.close);
      return inbox;
    };
    const impostor = await openInbox(0, untrusted);
    const { port } = new URL(impostor.smtpUrl);
    const mailing = await startServerProcess({
      databaseUrl: server.databaseUrl,
      // 0.0.0.0 reaches the inbox under a name that is not a loopback address.
      env: {
        SMTP_URL: `${scheme}://rides:p%40ss@0.0.0.0:${port}`,
        NODE_EXTRA_CA_CERTS: trusted.TLS_CERT_FILE,
      },
    });
    t.after(mailing.close);

    const refused = await call(mailing, 'POST', '/auth/request', { email: 'ada@example.org' });
    assert.equal(refused.status, 503);
    await impostor.close();

    await signInLeader({ ...mailing, inbox: await openInbox(Number(port), trusted) });
    assert.deepEqual(logins, [{ username: 'rides', password: 'p@ss', secure: true }]);
  });
}

test('SIGTERM sends sockets away to reconnect, finishes a running request, and exits cleanly', async () => {
  const leader = await signInLeader(server);
  const ride = await leader.startRide();
  const sockets = [await followRide(server, ride), await leadRide(server, ride, leader)];
  const headers = {
    ...bearer(leader.accessToken),
    'content-type': 'application/json',
    expect: '100-continue',
  };
  const running = request(`${server.url}/rides`, { method: 'POST', headers });
  await once(running, 'continue');

  const exited = server.stop();
  assert.deepEqual(await Promise.all(sockets.map(({ closed }) => closed)), [1001, 1001]);
  const [response] = await once(running.end(JSON.stringify(rideDetails(server))), 'response');
  assert.equal(response.resume().statusCode, 201);
  assert.equal(await exited, 0);

  await server.restart();
  assert.equal((await followRide(server, ride)).snapshot.ride.status, 'live');
  assert.equal(bodyOf(await leader.call('GET', '/rides')).rides.length, 2);
});
