import assert from 'node:assert/strict';
import { test } from 'node:test';
import { distanceM } from '@taillight/geo/distance';
import { pointAlong } from '@taillight/geo/route';
import { townRoutes } from '../../dev/town/index.ts';
import { expect } from '../support/follower.ts';
import { assertSound, startPageRig } from './pageRig.ts';

const rig = await startPageRig();
const QUESTION = 'Where can I catch them?';

const coordinates = ({ lat, lng }) => ({ latitude: lat, longitude: lng });
const standingAt = (point) => ({ permissions: ['geolocation'], geolocation: coordinates(point) });

async function destinationOf(link) {
  const { searchParams } = new URL(await link.getAttribute('href'));
  const [lat, lng] = searchParams.get('destination').split(',').map(Number);
  return { lat, lng };
}

async function ask(ride, options) {
  const follower = await rig.open(ride, options);
  await follower.button(QUESTION).click();
  return { ...follower, answer: follower.page.getByRole('region', { name: QUESTION }) };
}

test('a latecomer gets a spot ahead, both times and directions, and is told to nobody', async () => {
  const ride = await rig.liveRide();
  const here = { lat: ride.meetingLat + 0.00123, lng: ride.meetingLng + 0.00123 };
  const sent = [];
  const { page, context, answer, picture, link, button, shows, requests } = await ask(ride, {
    ...standingAt(here),
    viewport: { width: 320, height: 568 },
    prepare(blank) {
      blank.on('request', (request) => sent.push(request.postData()));
      blank.on('websocket', (socket) =>
        socket.on('framesent', ({ payload }) => sent.push(payload)),
      );
    },
  });

  await expect(picture('Your position')).toBeInViewport();
  await expect(picture('Where to catch the ride')).toBeInViewport();
  const map = await page.getByRole('region', { name: 'Map' }).boundingBox();
  assert.ok((await answer.boundingBox()).y > map.y + map.height - 16, 'the answer covers the map');
  const [, markKm, yourMinutes, theirMinutes] = (await answer.textContent())
    .match(/at the ([\d.]+) km mark.*You(\d+) min.*The ride(\d+) min/)
    .map(Number);
  assert.ok(markKm > 1 && yourMinutes < theirMinutes);
  const spot = await destinationOf(link('Directions to this spot'));
  assert.ok(distanceM(spot, pointAlong(ride.route, markKm * 1000)) < 60);
  await assertSound(page);

  await context.setGeolocation(coordinates(pointAlong(ride.route, 1020)));
  await shows("You're right by the ride");
  await button('Stop using my location').click();
  await expect(picture('Your position')).toHaveCount(0);
  await expect(button(QUESTION)).toBeFocused();

  assert.deepEqual(
    sent.filter((body) => body !== null && body !== '{"type":"ping"}'),
    [],
  );
  assert.deepEqual(
    requests.filter((url) => url.includes(here.lat.toFixed(2))),
    [],
  );
});

test('opened on the way home of an out-and-back, the page knows which way they ride', async () => {
  const { points, meeting } = townRoutes.outAndBack;
  const ride = await rig.liveRide({ route: points, ...meeting });
  const { lengthM } = ride.route;
  await ride.moveTo(lengthM - 1000);

  const { answer, context, link } = await ask(
    ride,
    standingAt(pointAlong(ride.route, lengthM / 2)),
  );
  await expect(answer).toContainText("You can't catch them before the finish");
  assert.ok(distanceM(await destinationOf(link('Directions to the finish')), points.at(-1)) < 5);

  await context.setGeolocation(coordinates(points[0]));
  await expect(answer).toContainText('Catch them');
  const markKm = Number((await answer.textContent()).match(/([\d.]+) km mark/)[1]);
  assert.ok(markKm * 1000 > lengthM - 1000);
});

test('off the route, or with none, it offers directions to the leader', async () => {
  const cases = [
    [{}, "They've left the route"],
    [{ route: null }, 'This ride has no set route'],
  ];
  for (const [plan, reason] of cases) {
    const ride = await rig.liveRide(plan);
    const strayed = { lat: ride.meetingLat + 0.009, lng: ride.meetingLng };
    await ride.moveTo(0, { ...strayed, progressM: null });
    const { answer, link } = await ask(ride, standingAt(townRoutes.loop.points[0]));
    await expect(answer).toContainText(`${reason}The leader is 1.0 km from you`);
    assert.ok(distanceM(await destinationOf(link('Directions to the leader')), strayed) < 5);
  }
});

test('with location refused, it says so and still leads to the leader', async () => {
  const { page, answer, link } = await ask(await rig.liveRide(), { permissions: [] });
  await expect(answer).toContainText('Location is blocked');
  await expect(link('Directions to the leader')).toBeVisible();
  await assertSound(page);
});
