import assert from 'node:assert/strict';
import { test } from 'node:test';
import { palettes } from '@taillight/theme/tokens';
import sharp from 'sharp';
import { makePhoto } from '../../dev/files.ts';
import { createTownMap } from '../../dev/town/index.ts';
import { writeMapDir } from '../../dev/town/mapDir.ts';
import { openCityMap } from '../../services/api/src/map/cityMap.ts';
import { centreOf, expect } from '../support/follower.ts';
import { postLedRide } from '../support/ledRide.ts';
import { startTestServer } from '../support/server.ts';
import { temporaryFolder } from '../support/temporaryFolder.ts';
import { assertSound, startPageRig } from './pageRig.ts';

const rig = await startPageRig();
const MAP_LIBRARY = /\/assets\/streetMap-/;
// Each frame of an animated street map is drawn in software here.
const WITH_STREETS = { streets: true, reducedMotion: 'reduce' };

const apart = (a, b) => Math.hypot(a.x - b.x, a.y - b.y);
const pixelsFrom = (locator, point) =>
  expect.poll(async () => apart(await centreOf(locator), point));

async function coloursOf(locator) {
  const picture = sharp(await locator.screenshot());
  const pixels = await picture.removeAlpha().raw().toBuffer();
  return new Set(pixels.toString('hex').replace(/.{6}/g, ' #$&').split(' '));
}

test('without WebGL the drawing stays, and the marker glides on it and turns', async () => {
  const ride = await rig.liveRide();
  const { page, leader, button, picture, requests } = await rig.open(ride);
  await expect(button('Where can I catch them?')).toBeVisible();
  await page.clock.install();
  await page.clock.pauseAt(Date.now() + 15_000);
  const from = await centreOf(leader);

  await ride.moveTo(1500, { headingDeg: 90 });
  await expect(page.getByText(/1\.5 of/)).toBeVisible();
  await page.clock.runFor(400);
  await pixelsFrom(leader, from).toBeGreaterThan(3);
  const between = await centreOf(leader);
  await page.clock.runFor(2000);
  await pixelsFrom(leader, from).toBeGreaterThan(apart(between, from) + 3);

  await expect(leader.locator('path')).toHaveAttribute('transform', /^rotate\(90 /);
  await expect(picture('Route')).toHaveCSS('opacity', '1');
  assert.ok(!requests.some((url) => MAP_LIBRARY.test(url)));
});

test('the street map takes over without a jump, and follows the leader until panned', async () => {
  const ride = await rig.liveRide();
  let letMapLoad;
  const mayLoad = new Promise((resolve) => (letMapLoad = resolve));
  const { page, leader, meetingPin, mapCredit, button, shows } = await rig.open(ride, {
    ...WITH_STREETS,
    prepare: (blank) => blank.route(MAP_LIBRARY, (route) => mayLoad.then(() => route.continue())),
  });
  const drawn = { leader: await centreOf(leader), pin: await centreOf(meetingPin) };
  letMapLoad();
  await expect(mapCredit).toBeVisible();
  await pixelsFrom(leader, drawn.leader).toBeLessThan(1);
  await pixelsFrom(meetingPin, drawn.pin).toBeLessThan(1);
  await expect(page.locator('.drawing')).toHaveCSS('opacity', '0');
  const colours = await coloursOf(page.locator('.stage'));
  for (const colour of [palettes.light.outline, '#d4e1d3', '#e9eaed']) {
    assert.ok(colours.has(colour), `the ridden route, a park and the ground: no ${colour}`);
  }

  const middle = await centreOf(page.locator('.stage'));
  await ride.moveTo(1200);
  await pixelsFrom(leader, middle).toBeLessThan(1);

  await page.mouse.move(150, 300);
  await page.mouse.down();
  await page.mouse.move(230, 300, { steps: 2 });
  await pixelsFrom(leader, middle).toBeGreaterThan(70);
  await page.mouse.up();
  await expect(button('Follow the leader')).toHaveAttribute('aria-pressed', 'false');
  await assertSound(page);
  const panned = { leader: await centreOf(leader), pin: await centreOf(meetingPin) };
  await ride.moveTo(1400);
  await shows(/1\.4 of/);
  await pixelsFrom(leader, panned.leader).toBeGreaterThan(10);
  await pixelsFrom(meetingPin, panned.pin).toBeLessThan(1);

  await button('Follow the leader').click();
  await pixelsFrom(leader, middle).toBeLessThan(1);
  await button('Show the whole ride').click();
  await pixelsFrom(meetingPin, drawn.pin).toBeLessThan(1);
});

test('a map that loses its graphics is made anew; with it dead, the page stays live', async () => {
  const ride = await rig.liveRide();
  const follower = await rig.open(ride, {
    ...WITH_STREETS,
    prepare: (page) => page.clock.install(),
  });
  const { page, mapCredit, picture, broadcasts, shows } = follower;
  await expect(mapCredit).toBeVisible();

  const canvas = await page.locator('canvas').elementHandle();
  await canvas.evaluate((lost) =>
    lost.getContext('webgl2').getExtension('WEBGL_lose_context').loseContext(),
  );
  await canvas.waitForElementState('hidden');
  await page.clock.fastForward(3000);
  await expect(mapCredit).toBeVisible();

  await Promise.all(page.workers().map((worker) => worker.evaluate('setTimeout(close, 100)')));
  await expect.poll(() => page.workers().length).toBe(0);
  await ride.moveTo(2000);
  await ride.say('Still here');
  await shows(/2\.0 of/);
  await expect(broadcasts).toHaveText([/Still here/]);

  await follower.setHidden(false);
  await page.clock.fastForward(10_000);
  await expect(picture('Route')).toHaveCSS('opacity', '1');
  await ride.end();
  await shows('Ride has ended');
});

test('a whole visit stores nothing and asks no other origin', async () => {
  const ride = await rig.postRide({ photo: await makePhoto() });
  const { page, context, requests, mapCredit } = await rig.open(ride, WITH_STREETS);
  await expect(mapCredit).toHaveText('A made-up town');

  assert.deepEqual(await context.storageState({ indexedDB: true }), { cookies: [], origins: [] });
  assert.equal(
    await page.evaluate(async () => sessionStorage.length + (await caches.keys()).length),
    0,
  );
  assert.deepEqual(
    requests.filter((url) => new URL(url).origin !== rig.server.url),
    [],
  );
  const fonts = requests.filter((url) => url.includes('.woff'));
  assert.deepEqual(
    fonts.map((url) => /-latin-\d00-.*woff2$/.test(url)),
    [true, true, true, true],
  );
  await expect(page.locator('a[href^=http]')).toHaveCount(1);
  await expect(page.locator('a[href^=http][rel=noreferrer]')).toHaveCount(1);
});

test("a city's map file is credited to OpenStreetMap's contributors", async (t) => {
  const mapDir = temporaryFolder();
  await writeMapDir({ ...createTownMap(), maxZoom: 10 }, mapDir);
  const server = await startTestServer({ cityMap: await openCityMap(mapDir) });
  t.after(server.close);
  const { link } = await rig.open(await postLedRide(server), WITH_STREETS);
  const credit = link('© OpenStreetMap contributors');
  await expect(credit).toHaveAttribute('href', 'https://www.openstreetmap.org/copyright');
  await expect(credit).toHaveAttribute('rel', 'noreferrer');
});
