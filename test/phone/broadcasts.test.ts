import assert from 'node:assert/strict';
import { test } from 'node:test';
import { failures, HOUR_MS, MINUTE_MS, toIso } from '@taillight/protocol';
import { followRide } from '../support/sockets.ts';
import { planOuting, startClockedServer } from './rig/outing.ts';
import { startSuite } from './rig/suite.ts';

const { server, plan, setOff } = await startSuite();

const waiting = (phone) => phone.app.outbox.state.getState().items;
const sentTexts = async ({ phone, ride }) =>
  (await phone.app.api.listBroadcasts(ride.id)).map(({ text }) => text).reverse();

test('a broadcast goes on the socket at once, and is confirmed once by HTTP', async (t) => {
  const outing = await setOff(t);
  const { phone, ride } = outing;
  const follower = await followRide(server, ride);
  const confirmed = [];
  phone.app.outbox.onConfirmed(({ text }) => confirmed.push(text));
  phone.radio.fateOf = () => 'lost';
  await phone.app.outbox.send(ride.id, ' Stopping at the park ');
  assert.equal((await follower.next('broadcast')).text, 'Stopping at the park');

  phone.radio.fateOf = () => 'arrives';
  await phone.wait(1000);
  assert.deepEqual([confirmed, waiting(phone)], [['Stopping at the park'], []]);
  assert.deepEqual(await sentTexts(outing), confirmed);
});

test('exactly once and in order, through airplane mode, a kill, a lost reply and a server restart', async (t) => {
  const shared = { databaseUrl: server.databaseUrl };
  let own = await startClockedServer(shared, server.clock);
  t.after(() => own.close());
  const outing = await planOuting(own);
  const { phone, ride, pedal } = outing;
  t.after(phone.close);
  await outing.start();
  await phone.setOnline(false);
  for (const text of ['One', 'Two', 'Three']) await phone.app.outbox.send(ride.id, text);
  await phone.setForeground(false);
  await phone.restart();

  phone.radio.fateOf = () => 'replyLost';
  await phone.setOnline(true);
  phone.radio.fateOf = () => 'arrives';
  await own.close();
  await pedal(2);
  own = await startClockedServer({ ...shared, env: { PORT: String(own.port) } }, server.clock);
  await pedal(8);
  assert.deepEqual([await sentTexts(outing), waiting(phone)], [['One', 'Two', 'Three'], []]);
});

test("before the ride, a late broadcast says when it was written, by the server's clock", async (t) => {
  const { phone, ride } = await plan(t);
  phone.system.clockErrorMs = -HOUR_MS;
  await phone.app.api.listRides();
  await phone.setOnline(false);
  const writtenAt = toIso(server.clock.now());
  await phone.app.outbox.send(ride.id, 'Rain: we leave at 7:30');
  await phone.wait(5 * MINUTE_MS);
  await phone.setOnline(true);
  assert.equal((await phone.app.api.listBroadcasts(ride.id))[0].writtenAt, writtenAt);
});

test('one written before an offline End arrives, and one written after it is set aside', async (t) => {
  const outing = await setOff(t);
  const { phone, ride } = outing;
  await phone.setOnline(false);
  await phone.app.outbox.send(ride.id, 'Thanks for coming');
  await outing.end();
  await phone.wait(10 * MINUTE_MS);
  await phone.app.outbox.send(ride.id, 'Too late');
  await phone.setOnline(true);
  await phone.wait(5000);
  assert.deepEqual(await sentTexts(outing), ['Thanks for coming']);
  assert.deepEqual(
    waiting(phone).map(({ text, failure }) => [text, failure]),
    [['Too late', failures.ride_over.message]],
  );
});
