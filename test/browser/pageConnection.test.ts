import assert from 'node:assert/strict';
import { test } from 'node:test';
import { HOUR_MS, MINUTE_MS, SECOND_MS, toIso } from '@taillight/protocol';
import { expect } from '../support/follower.ts';
import { leadRide } from '../support/sockets.ts';
import { startPageRig } from './pageRig.ts';

const rig = await startPageRig();

/** Stands between the page and its sockets, like a proxy that can stop passing them on. */
function tapSockets() {
  const sockets = [];
  const prepare = (page) =>
    page.routeWebSocket(/\/live$/, (client) => {
      const socket = { isCut: false, events: [] };
      sockets.push(socket);
      client.connectToServer().onMessage((message) => {
        if (socket.isCut) return;
        client.send(message);
        socket.events.push(JSON.parse(message));
      });
    });
  const count = (type) =>
    sockets.flatMap(({ events }) => events).filter((event) => event.type === type).length;
  const opened = () => expect.poll(() => count('snapshot')).toBeGreaterThan(0);
  return { sockets, prepare, count, opened };
}

/** Stops the page's timers, so that only the test moves them. */
async function freezeTimers(page) {
  const pause = async () => page.clock.pauseAt((await page.evaluate('Date.now()')) + SECOND_MS);
  await expect(pause).toPass({ timeout: 30_000 });
}

async function openTapped(ride) {
  const tap = tapSockets();
  const follower = await rig.open(ride, {
    prepare: (page) => Promise.all([page.clock.install(), tap.prepare(page)]),
  });
  await tap.opened();
  return { ...follower, tap };
}

test('a page whose socket died while it was hidden is current within 2 s of being shown', async () => {
  const ride = await rig.liveRide();
  const { page, tap, setHidden, shows, broadcasts } = await openTapped(ride);
  await setHidden(true);
  await freezeTimers(page);
  tap.sockets[0].isCut = true;
  await ride.moveTo(3000);
  await ride.say('Turned left');
  await shows(/1\.0 of/);

  await setHidden(false);
  await page.clock.runFor(2 * SECOND_MS);
  await shows(/3\.0 of/);
  await expect(broadcasts).toHaveText([/Turned left/]);
});

test('five quiet minutes leave the socket busy enough for a proxy, and delivering', async () => {
  const ride = await rig.postRide();
  const { page, tap, broadcasts } = await openTapped(ride);
  await expect.poll(() => tap.count('presence')).toBeGreaterThan(0);
  await freezeTimers(page);
  for (let beat = 1; beat <= 12; beat++) {
    await page.clock.fastForward(25 * SECOND_MS);
    await expect.poll(() => tap.count('pong'), { intervals: [10] }).toBeGreaterThanOrEqual(beat);
  }
  await ride.say('Still on');
  await expect(broadcasts).toHaveText([/Still on/]);
  assert.equal(tap.sockets.length, 1);
});

test('a socket that looks open but carries nothing is replaced', async () => {
  const ride = await rig.liveRide();
  const { page, tap, shows } = await openTapped(ride);
  tap.sockets[0].isCut = true;
  await ride.moveTo(3000);
  await page.clock.runFor(30 * SECOND_MS);
  await shows(/3\.0 of/);
  await expect.poll(() => tap.sockets.length).toBeGreaterThan(1);
});

test('with WebSockets blocked the page polls and is counted, up to the deletion of the ride', async () => {
  const ride = await rig.liveRide();
  const statuses = [];
  const { page, banner, broadcasts } = await rig.open(ride, {
    async prepare(blank) {
      await blank.clock.install();
      await blank.routeWebSocket(/\/live$/, (socket) => socket.close());
      blank.on(
        'response',
        (reply) => reply.url().endsWith('/state') && statuses.push(reply.status()),
      );
    },
  });
  const afterPolling = (check) =>
    expect(async () => {
      await page.clock.fastForward(5 * SECOND_MS);
      assert.equal(await check(), true);
    }).toPass({ timeout: 30_000 });

  const leader = await leadRide(rig.server, ride, ride.leader);
  await afterPolling(() => statuses.includes(304));
  await afterPolling(() => leader.all('presence').at(-1)?.count === 1);
  await ride.say('Turned left');
  await ride.moveTo(3000);
  await afterPolling(() => page.getByText(/3\.0 of/).isVisible());
  await expect(broadcasts).toHaveText([/Turned left/]);
  await expect(banner).toBeEmpty();
  await ride.remove();
  await afterPolling(() => page.getByText('Ride not found').isVisible());
});

test("a Wi-Fi portal's answers mean offline, not a deleted ride", async () => {
  const { page, banner, leader } = await rig.open(await rig.liveRide(), {
    async prepare(blank) {
      await blank.clock.install();
      await blank.routeWebSocket(/\/live$/, (socket) => socket.close());
      await blank.route(/\/state$/, (route) => route.fulfill({ status: 404, body: 'Log in' }));
    },
  });
  await expect(async () => {
    await page.clock.fastForward(5 * SECOND_MS);
    assert.match(await banner.textContent(), /You're offline/);
  }).toPass({ timeout: 30_000 });
  await expect(leader).toBeVisible();
});

test("a viewer's clock that is ten minutes out changes no label", async () => {
  const live = await rig.liveRide();
  const scheduled = await rig.postRide();
  for (const errorMs of [-10 * MINUTE_MS, 10 * MINUTE_MS]) {
    const { page, shows, banner, countdown } = await rig.open(live, {
      prepare: (blank) => blank.clock.install({ time: rig.clock.now() + errorMs }),
    });
    await live.moveTo(errorMs < 0 ? 2000 : 3000);
    await shows(errorMs < 0 ? /2\.0 of.*moving/ : /3\.0 of.*moving/);
    await shows(/Last update [1-9]\d?s ago/);
    await expect(banner).toBeEmpty();

    await page.goto(scheduled.url);
    await expect(countdown).not.toHaveText(await countdown.textContent());
    await expect(countdown).toHaveText(/^Starts in 5[7-9] min/);
  }
});

test('a backlog, an old fix and a fix from the future each leave the marker at now', async () => {
  const ride = await rig.liveRide();
  const { tap, shows } = await openTapped(ride);
  await rig.clock.jump(HOUR_MS);
  const fixAt = (progressM, offsetMs) =>
    ride.fixAt(progressM, { recordedAt: toIso(rig.clock.now() + offsetMs) });

  const backlog = Array.from({ length: 2000 }, (_, i) => fixAt(1001 + i, (i - 2000) * SECOND_MS));
  await ride.postFixes(...backlog);
  await shows(/3\.0 of/);
  await ride.postFixes(fixAt(500, -50 * MINUTE_MS), fixAt(5000, HOUR_MS));
  await ride.moveTo(3500);
  await shows(/3\.5 of/);
  const positions = tap.sockets[0].events.filter(({ type }) => type === 'position');
  assert.deepEqual(
    positions.map(({ progressM }) => progressM),
    [3000, 3500],
  );
});

test('an edit reaches an open page', async () => {
  const ride = await rig.postRide();
  const { page, shows } = await openTapped(ride);
  await ride.edit({ title: 'New Moon Ride', meetingName: 'North Quay' });
  await shows('North Quay');
  await expect(page).toHaveTitle('New Moon Ride · Taillight');
});
