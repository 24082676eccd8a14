import assert from 'node:assert/strict';
import { test } from 'node:test';
import { distanceM } from '@taillight/geo/distance';
import { decodePolyline } from '@taillight/geo/polyline';
import {
  fieldMessages,
  fileMessages,
  ROUTE_FILE_MAX_BYTES,
  stateMessages,
} from '@taillight/protocol';
import sharp from 'sharp';
import { TOWN_TIMEZONE, townRoutes } from '../../dev/town/index.ts';
import { makeGpx, makePhoto } from '../../dev/files.ts';
import { expect, openFollower } from '../support/follower.ts';
import { bodyOf, signInLeader } from '../support/leader.ts';
import { placeIndexBuilt } from '../support/places.ts';
import { ridesOf, startAppRig } from './appRig.ts';

const { server, browser, openSignedIn } = await startAppRig();
const loop = makeGpx(townRoutes.loop.points);
const pinOf = (ride) => ({ lat: ride.meetingLat, lng: ride.meetingLng });

async function openEditor(options?) {
  const leader = await signInLeader(server);
  const app = await openSignedIn(leader, options);
  await app.tap('Create Ride');
  await app.box('Title').fill('Full Moon Ride');
  return { leader, app };
}

async function meetAtRouteStart(app) {
  await app.pick('Attach a GPX file', 'loop.gpx', loop);
  await app.tap('Start of the route');
  await app.box('Meeting point').waitFor();
}

test('a draft survives an offline Save and a restart, files and all', async () => {
  const { leader, app } = await openEditor({ locale: 'en-US', timezoneId: 'America/Denver' });
  await app.box('Description').fill('Easy pace 🌕');
  await app.shows('Amsterdam time');
  await meetAtRouteStart(app);
  await app.pick(
    'Photo library',
    'sideways.jpg',
    await makePhoto({ width: 2000, height: 500, orientation: 6 }),
  );
  await app.button('Remove photo').waitFor();
  await app.set({ airplaneMode: true });
  await app.tap('Save');
  await app.shows("You're offline. Try again when connected.");

  await app.restart();
  await app.tap('Continue');
  await expect(app.box('Description')).toHaveValue('Easy pace 🌕');
  await app.set({ airplaneMode: false });
  await app.shows(/^\d+\.\d mi$/);
  await app.button('Save').dblclick();
  await app.button('Share').waitFor();

  const [ride, ...others] = await ridesOf(leader);
  assert.deepEqual(
    [ride.title, ride.timezone, ride.publish, others],
    ['Full Moon Ride', TOWN_TIMEZONE, true, []],
  );
  const { routePolyline } = bodyOf(await leader.call('GET', `/rides/${ride.id}`));
  assert.deepEqual(pinOf(ride), decodePolyline(routePolyline)[0]);
  const { width, height } = await sharp(
    await (await fetch(ride.photoUrl)).arrayBuffer(),
  ).metadata();
  assert.deepEqual([width, height], [400, 1600]);
});

test('a lost reply and a failed upload leave one unpublished ride, which says so until finished', async () => {
  const { leader, app } = await openEditor();
  await meetAtRouteStart(app);
  await app.pick('Photo library', 'lamp.jpg', await makePhoto({ width: 300, height: 200 }));
  await app.button('Remove photo').waitFor();

  await app.page.route('**/rides', (route) => route.fetch().then(() => route.abort()), {
    times: 1,
  });
  await app.tap('Save');
  await app.shows(stateMessages.serverUnreachable);

  const upload = new Promise((resolve) => void app.page.route('**/photo', resolve, { times: 1 }));
  await app.tap('Save');
  await expect(app.page.getByRole('progressbar', { name: 'Uploading the photo' })).toBeVisible();
  await (await upload).abort();
  await app.shows("The photo isn't saved yet.");
  const [half] = await ridesOf(leader);
  assert.equal(half.publish, false);

  await app.restart();
  await app.tap(/^Full Moon Ride.*Not fully saved$/);
  await app.tap('Finish saving');
  await app.tap('Save');
  await app.shows('Published: this link is public.');
  await expect(app.text('Not fully saved')).toHaveCount(0);
  const rides = await ridesOf(leader);
  assert.deepEqual(
    rides.map(({ id, photoUrl }) => [id, photoUrl !== null]),
    [[half.id, true]],
  );
});

test('the first error scrolls into view, and a bad file blocks Save until it is removed', async () => {
  const { leader, app } = await openEditor({ viewport: { width: 320, height: 568 } });
  await meetAtRouteStart(app);
  await app.box('Title').fill('Go');
  await app.pick('Replace route', 'huge.gpx', Buffer.alloc(ROUTE_FILE_MAX_BYTES + 1));
  await app.shows(fileMessages.routeTooLarge);
  await app.pick('Replace route', 'half.gpx', loop.slice(0, loop.length / 2));
  await app.shows(fileMessages.routeCutShort);
  await app.shows("Couldn't read route file.");
  await app.pick('Photo library', 'notes.jpg', 'Not a picture');
  await app.shows('Use a JPEG or PNG.');

  await app.tap('Save');
  await expect(app.text(fieldMessages.tooShort(3))).toBeInViewport();
  await app.box('Title').fill('Go slow');
  await app.tap('Save');
  await app.shows('Replace or remove the route file to save.');
  await expect(app.text(fileMessages.routeCutShort)).toBeInViewport();
  assert.deepEqual(await ridesOf(leader), []);

  await app.tap('Remove route');
  await expect(app.page.getByRole('alert')).toHaveText([/that photo/]);
  await app.tap('Save');
  await app.button('Share').waitFor();
  assert.equal((await ridesOf(leader))[0].routeDistanceM, null);
});

test('a dropped pin is named after what is near; a suggestion keeps its name when moved', async () => {
  await placeIndexBuilt(server);
  const { leader, app } = await openEditor();
  await app.tap('Drop a pin');
  await expect(app.button('Meet here')).toBeEnabled();
  const naming = app.page.waitForResponse('**/places/nearest*');
  await app.page.mouse.click(120, 250);
  const { place } = await (await naming).json();
  await app.tap('Meet here');
  await expect(app.box('Meeting point')).toHaveValue(place.name);

  await app.tap('Search for a place');
  await app.box('Search places').fill('lantren park');
  await app
    .button(/^Lantern Park/)
    .first()
    .click();
  await app.tap('Move pin');
  await app.shows('Drag or tap the map');
  await app.page.mouse.move(200, 300);
  await app.page.mouse.down();
  await app.page.mouse.move(200, 330, { steps: 5 });
  await app.page.mouse.up();
  await app.tap('Meet here');
  await expect(app.box('Meeting point')).toHaveValue('Lantern Park');
  await app.box('Meeting point').fill('Lantern Park, north gate');
  await app.tap('Save');
  await app.button('Share').waitFor();

  const [ride] = await ridesOf(leader);
  const [park] = bodyOf(
    await (await signInLeader(server)).call('GET', '/places?q=lantern+park'),
  ).places;
  assert.ok(ride.meetingLat > park.lat && distanceM(park, pinOf(ride)) > 50, 'the pin moved north');

  await app.tap('Back');
  await app.tap('Create Ride');
  await expect(app.box('Title')).toHaveValue('');
  await app.tap('Search for a place');
  await app.button(/^Lantern Park, north gate/).waitFor();
});

test('editing replaces and removes the files, and an open page follows', async () => {
  const leader = await signInLeader(server);
  const posted = await leader.postFullRide();
  const follower = await openFollower(browser, posted.url);
  const app = await openSignedIn(leader);
  async function edit(change) {
    await app.tap('Edit');
    await change();
    await app.tap('Save');
    await app.button('Share').waitFor();
    return (await ridesOf(leader))[0];
  }

  await app.tap(/^Full Moon Ride/);
  const replaced = await edit(async () => {
    await app.box('Title').fill('New Moon Ride');
    await app.pick('Replace route', 'out.gpx', makeGpx(townRoutes.outAndBack.points));
    await app.pick('Photo library', 'square.jpg', await makePhoto({ width: 300, height: 300 }));
  });
  assert.notEqual(replaced.routeDistanceM, posted.routeDistanceM);
  assert.notEqual(replaced.photoUrl, posted.photoUrl);
  await follower.shows('New Moon Ride');

  const bare = await edit(async () => {
    await app.tap('Remove route');
    await app.tap('Remove photo');
  });
  assert.deepEqual([bare.routeDistanceM, bare.photoUrl, bare.url], [null, null, posted.url]);

  await app.tap('Edit');
  await app.box('Title').fill('Blue Moon Ride');
  await app.tap('Back');
  bodyOf(await leader.call('PATCH', `/rides/${posted.id}`, { description: 'Bring lights' }));
  await app.tap('Continue');
  await expect(app.box('Title')).toHaveValue('Blue Moon Ride');
  await expect(app.box('Description')).toHaveValue('Bring lights');
  await app.tap('Discard');
  await app.answer('Discard changes');
  await app.shows('New Moon Ride');
  await expect(app.text('Unsaved changes')).toHaveCount(0);
});
