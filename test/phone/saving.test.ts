import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { after, before, test } from 'node:test';
import { fieldMessages, fileMessages, HOUR_MS, systemClock, toIso } from '@taillight/protocol';
import { townRoutes } from '../../dev/town/index.ts';
import { createApi } from '../../apps/mobile/src/api/api.ts';
import { createHttp } from '../../apps/mobile/src/api/http.ts';
import { createServerClock } from '../../apps/mobile/src/api/serverClock.ts';
import { startDraft, valuesOf } from '../../apps/mobile/src/features/ride-editor/drafts/draft.ts';
import { createDrafts } from '../../apps/mobile/src/features/ride-editor/drafts/drafts.ts';
import { catchUp } from '../../apps/mobile/src/features/ride-editor/drafts/edits.ts';
import {
  describeSaveError,
  FILE_GONE,
} from '../../apps/mobile/src/features/ride-editor/saveWording.ts';
import { fileForm, makeGpx, makePhoto } from '../../dev/files.ts';
import { bodyOf, rideDetails, signInLeader } from '../support/leader.ts';
import { startTestServer } from '../support/server.ts';
import { createMemoryStorage } from './rig/memoryStorage.ts';

let server, leader, photo;
before(async () => {
  server = await startTestServer();
  leader = await signInLeader(server);
  photo = await makePhoto({ width: 120, height: 80 });
});
after(() => server?.close());

const onServer = async (rideId) =>
  bodyOf(await leader.call('GET', '/rides')).rides.find(({ id }) => id === rideId);

/** The saving side of a phone. `lose` names the call, counted from 1, whose request or reply is lost. */
function createPhone() {
  const phone = { disk: new Map(), storage: createMemoryStorage(), calls: [], lose: {} };

  async function network({ method, url, data }) {
    const turn = phone.calls.push(`${method.toUpperCase()} ${url.replace(/[\da-f-]{36}/, 'ID')}`);
    if (phone.lose.request === turn) throw new Error('The request was lost');
    const { status, body } = await leader.call(
      method.toUpperCase(),
      url,
      typeof data === 'string' ? JSON.parse(data) : data,
    );
    if (phone.lose.reply === turn) throw new Error('The reply was lost');
    return { status, data: body, headers: {} };
  }
  const api = createApi(
    createHttp(server.url, network, createServerClock(systemClock, createMemoryStorage())),
  );
  const files = {
    discard: async ({ uri }) => void phone.disk.delete(uri),
    discardAll: async () => phone.disk.clear(),
    toUpload: async ({ uri }) => fileForm(phone.disk.get(uri) ?? assert.fail('The file is gone')),
  };

  function pick(content) {
    const id = randomUUID();
    phone.disk.set(id, content);
    return { kind: 'picked', id, file: { uri: id, name: 'picked', type: '' } };
  }

  async function launch() {
    const checkRoute = async ({ file }) => api.previewRoute(await files.toUpload(file));
    const drafts = createDrafts({ api, files, checkRoute, storage: phone.storage, onRide() {} });
    await drafts.restore();
    return drafts;
  }

  function newDraft(changes = {}) {
    const attached = { route: pick(makeGpx(townRoutes.loop.points)), photo: pick(photo) };
    return startDraft(randomUUID(), true, {
      ...rideDetails(server, { publish: true }),
      ...attached,
      ...changes,
    });
  }

  return Object.assign(phone, { pick, launch, newDraft });
}

async function launchPhone() {
  const phone = createPhone();
  return { phone, drafts: await phone.launch() };
}

/** An edit draft of this ride, as the editor begins it, with these changes typed in. */
function editOf(ride, changes) {
  const draft = startDraft(ride.id, false, valuesOf(ride));
  return { ...draft, values: { ...draft.values, ...changes } };
}

const editElsewhere = async ({ id }, changes) =>
  bodyOf(await leader.call('PATCH', `/rides/${id}`, changes));
const addPhotoElsewhere = async ({ id }) =>
  bodyOf(await leader.call('POST', `/rides/${id}/photo`, fileForm(photo)));
const draftIn = (drafts, { rideId }) => drafts.state.getState().byRideId[rideId];
const problemOf = (save) => save.then(() => assert.fail('It was saved'), describeSaveError);

const FULL_SAVE = [
  'POST /routes/preview',
  'POST /rides',
  'POST /rides/ID/route',
  'POST /rides/ID/photo',
  'PATCH /rides/ID',
];

test('two taps make one save, which leaves nothing on the phone', async () => {
  const { phone, drafts } = await launchPhone();
  const draft = phone.newDraft();
  const [first, second] = await Promise.all([drafts.save(draft), drafts.save(draft)]);

  assert.equal(first, second);
  assert.deepEqual(phone.calls, FULL_SAVE);
  assert.deepEqual([phone.disk.size, phone.storage.values.size], [0, 0]);
});

for (const [index, call] of FULL_SAVE.entries()) {
  for (const lost of ['request', 'reply']) {
    test(`after a lost ${lost} of ${call} and a restart, Save finishes the same ride`, async () => {
      const { phone, drafts: earlier } = await launchPhone();
      const draft = phone.newDraft();
      phone.lose = { [lost]: index + 1 };
      await assert.rejects(earlier.save(draft));

      const drafts = await phone.launch();
      const half = await onServer(draft.rideId);
      assert.deepEqual(draftIn(drafts, draft).values, draft.values);
      assert.ok(!half || draftIn(drafts, draft).unfinished, 'a half-saved ride says so');
      assert.ok(
        !half?.publish || (half.photoKey && half.routeFileKey),
        'it is published only with its files',
      );

      const ride = await drafts.save({
        ...draft,
        values: { ...draft.values, title: 'Second thoughts' },
      });
      assert.deepEqual(
        [ride.id, ride.title, ride.publish],
        [draft.rideId, 'Second thoughts', true],
      );
      assert.ok(ride.photoUrl && ride.routePolyline);
      assert.equal(draftIn(drafts, draft), undefined);
    });
  }
}

test('a retry sends no file twice, and takes back one that was removed since', async () => {
  const { phone, drafts } = await launchPhone();
  const draft = phone.newDraft();
  phone.lose = { reply: FULL_SAVE.indexOf('POST /rides/ID/photo') + 1 };
  await assert.rejects(drafts.save(draft));

  const ride = await drafts.save({
    ...draft,
    values: { ...draft.values, photo: { kind: 'none' } },
  });
  assert.equal(ride.photoUrl, null);
  assert.deepEqual(phone.calls.slice(4), [
    'POST /routes/preview',
    'POST /rides',
    'DELETE /rides/ID/photo',
    'PATCH /rides/ID',
  ]);
});

test('a bad route file or a refused time leaves no ride, and shows at its field', async () => {
  const { phone, drafts } = await launchPhone();
  const badRoute = phone.newDraft({ route: phone.pick('<gpx></gpx>') });
  const tooLate = phone.newDraft({ startAt: toIso(Date.now() - HOUR_MS) });

  assert.deepEqual((await problemOf(drafts.save(badRoute))).fields, {
    route: fileMessages.routeNoPoints,
  });
  assert.deepEqual((await problemOf(drafts.save(tooLate))).fields, {
    startAt: fieldMessages.startInPast,
  });
  for (const draft of [badRoute, tooLate]) {
    assert.equal(await onServer(draft.rideId), undefined);
    assert.equal(draftIn(drafts, draft).unfinished, false);
  }
});

test('a file that has left the phone is asked for again', async () => {
  const { phone, drafts } = await launchPhone();
  const draft = phone.newDraft();
  phone.disk.delete(draft.values.photo.id);
  assert.deepEqual((await problemOf(drafts.save(draft))).fields, { photo: FILE_GONE });
});

test('an edit sends its details before its files, and never unpublishes the ride', async () => {
  const { phone, drafts } = await launchPhone();
  const ride = await leader.postRide({ publish: true });
  const draft = editOf(ride, { meetingName: 'North gate', photo: phone.pick(photo) });
  phone.lose = { request: 3 };
  await assert.rejects(drafts.save(draft), { step: 'photo' });

  const { meetingName, publish } = await onServer(ride.id);
  assert.deepEqual({ meetingName, publish }, { meetingName: 'North gate', publish: true });
});

test('an old draft saves what was changed in it, and leaves what another phone changed', async () => {
  const phone = createPhone();
  const ride = await leader.postRide({ publish: true });
  // A photo that was picked and removed again is no change.
  (await phone.launch()).write(editOf(ride, { title: 'New Moon Ride', photo: { kind: 'none' } }));
  const startAt = toIso(Date.now() + 5 * HOUR_MS);
  await editElsewhere(ride, { startAt, meetingName: 'North gate', publish: false });
  const theirs = await addPhotoElsewhere(ride);

  const drafts = await phone.launch();
  const saved = await drafts.save(draftIn(drafts, { rideId: ride.id }));
  assert.deepEqual(saved, { ...theirs, title: 'New Moon Ride', updatedAt: saved.updatedAt });
});

test("a reopened draft shows the rest as it is now, and keeps a meeting point's name and pin together", async () => {
  const ride = await leader.postRide();
  const draft = editOf(ride, { title: 'Mine', meetingLat: ride.meetingLat + 0.01 });
  await editElsewhere(ride, { title: 'Theirs', description: 'Rain', meetingName: 'North gate' });

  const { values } = catchUp(draft, await addPhotoElsewhere(ride));
  assert.deepEqual(values, { ...draft.values, description: 'Rain', photo: { kind: 'saved' } });
});

test('a change that is taken back after a save stopped halfway is taken back on the server', async () => {
  const { phone, drafts } = await launchPhone();
  const ride = await leader.postRide();
  phone.lose = { reply: 3 };
  const regretted = editOf(ride, { title: 'New Moon Ride', photo: phone.pick(photo) });
  await assert.rejects(drafts.save(regretted), { step: 'photo' });

  const { title, photoUrl } = await drafts.save(editOf(ride, {}));
  assert.deepEqual([title, photoUrl], [ride.title, null]);
});

test('a draft stored without its base opens whole, and saves whole', async () => {
  const phone = createPhone();
  const ride = await leader.postRide();
  const values = {
    ...rideDetails(server, { title: 'Old draft', description: 'No base', publish: false }),
    route: { kind: 'saved' },
    photo: phone.pick(photo),
  };
  const value = { rideId: ride.id, isNew: false, values, unfinished: false, uploaded: {} };
  await phone.storage.setItem(`drafts/${ride.id}`, JSON.stringify({ version: 1, value }));

  const drafts = await phone.launch();
  const draft = catchUp(draftIn(drafts, value), ride);
  assert.deepEqual(draft.values, values);
  const { title, description, publish, photoUrl } = await drafts.save(draft);
  assert.deepEqual([title, description, publish], ['Old draft', 'No base', false]);
  assert.ok(photoUrl);
});

test('drafts go with their files once their ride has started or gone; a new one stays', async () => {
  const { phone, drafts } = await launchPhone();
  const fresh = phone.newDraft();
  const [started, deleted, scheduled] = [1, 2, 3].map(() => ({
    ...phone.newDraft(),
    isNew: false,
  }));
  for (const draft of [fresh, started, deleted, scheduled]) drafts.write(draft);

  await drafts.dropObsolete([
    { id: started.rideId, status: 'live' },
    { id: scheduled.rideId, status: 'scheduled' },
  ]);
  assert.deepEqual(Object.values(drafts.state.getState().byRideId), [fresh, scheduled]);
  assert.equal(phone.disk.size, 4);
});

test('a start at which storage cannot be read costs no draft and no file', async () => {
  const { phone, drafts } = await launchPhone();
  const draft = phone.newDraft();
  phone.lose = { request: 1 };
  await assert.rejects(drafts.save(draft));

  phone.storage.reads = 'lookEmpty';
  await phone.launch();
  phone.storage.reads = 'work';
  assert.deepEqual(draftIn(await phone.launch(), draft), draft);
  assert.equal(phone.disk.size, 2);
});

test('a save that is under way at sign-out stops, so none of it reaches the next account', async () => {
  const { phone, drafts } = await launchPhone();
  const save = drafts.save(phone.newDraft());
  drafts.close();

  await assert.rejects(save);
  assert.deepEqual(phone.calls, ['POST /routes/preview']);

  // If the session had only run out, the same leader finds the draft again.
  await drafts.restore();
  assert.equal(Object.keys(drafts.state.getState().byRideId).length, 1);
  assert.equal(phone.disk.size, 2);
});
