import { launchApp, rootElement } from './support/launchApp.ts';
import AsyncStorage from '@react-native-async-storage/async-storage';
import * as Sentry from '@sentry/react-native';
import { act, render, screen } from '@testing-library/react-native';
import * as BackgroundTask from 'expo-background-task';
import * as Location from 'expo-location';
import { defineTask } from 'expo-task-manager';
import { createAccountStore } from '../src/storage/accountStore.ts';
import { openLedger } from '../src/sync/rides/ledger.ts';
import { installFakeNetwork } from './support/fakeNetwork.ts';
import { nativeLocation } from './support/nativeLocation.ts';

const startedAt = new Date(Date.now() - 600_000).toISOString();
const ride = {
  id: 'b5d0c1e2-7a4f-4c3b-9e8d-1f2a3b4c5d6e',
  slug: 'K7M2QX4A',
  url: 'https://rides.example.org/r/K7M2QX4A',
  title: 'Full Moon Ride',
  description: '',
  startAt: startedAt,
  timezone: 'Australia/Perth',
  meetingName: 'Lake Monger',
  meetingLat: -31.95,
  meetingLng: 115.86,
  routeFileKey: null,
  routePolyline: null,
  routeDistanceM: null,
  photoKey: null,
  photoUrl: null,
  publish: true,
  status: 'live',
  startedAt,
  endedAt: null,
  updatedAt: startedAt,
};

let endReply = 'A Wi-Fi portal';
const requests = installFakeNetwork((path) => {
  if (path === '/rides') return { rides: [ride] };
  if (path.endsWith('/end')) return endReply;
  if (path.endsWith('/broadcasts')) return { broadcasts: [] };
  return path.endsWith('/positions') ? { accepted: 1, dropped: 0, status: ride.status } : ride;
});

const runTask = (timestamp) =>
  defineTask.mock.calls[0][1]({ data: { locations: [nativeLocation(timestamp)] }, error: null });

// The tests follow one launch, which the system makes in the middle of a ride.
beforeAll(async () => {
  jest.useFakeTimers();
  const email = 'ada@example.org';
  await openLedger(createAccountStore(AsyncStorage, () => email)).save(ride.id, {
    phase: 'sharing',
    ride,
  });
  launchApp(email);
  expect(defineTask).toHaveBeenCalledTimes(2);
});

test('the entry hands in no Notifier, and starts no Sentry without a DSN', () => {
  expect(rootElement().props.device.notifier).toBeUndefined();
  expect(Sentry.init).not.toHaveBeenCalled();
});

test('with no screen, socket or timer, the task posts its fix before it returns', async () => {
  await runTask(Date.now() - 0.25);
  const posted = requests.find(({ body }) => body?.includes('recordedAt'));
  expect(posted).toMatchObject({
    path: `/rides/${ride.id}/positions`,
    headers: { authorization: 'Bearer access' },
  });
  expect(posted.timeout).toBeLessThan(10_000);
  expect(JSON.parse(posted.body).positions).toEqual([
    {
      lat: -31.95,
      lng: 115.86,
      accuracyM: 5,
      speedMps: null,
      recordedAt: new Date().toISOString(),
    },
  ]);
});

test('an upload goes by XHR with a timeout, and leaves its Content-Type to the system', async () => {
  const form = new FormData();
  form.append('file', { uri: 'file:///route.gpx', name: 'route.gpx', type: 'application/gpx+xml' });
  await rootElement().props.services.api.previewRoute(form);
  const { body, headers, timeout } = requests.at(-1);
  expect(body).toBe(form);
  expect(headers).not.toHaveProperty('content-type');
  expect(timeout).toBeGreaterThan(0);
});

test('opening the app shows Live Ride, and the task stops itself once the ride is over', async () => {
  render(rootElement());
  await screen.findByRole('button', { name: 'End ride' }, { timeout: 5000 });
  expect(await Location.hasStartedLocationUpdatesAsync()).toBe(true);

  ride.status = 'ended';
  await act(() => jest.advanceTimersByTimeAsync(5000));
  await act(() => runTask(Date.now()));
  await act(() => jest.advanceTimersByTimeAsync(1000));
  expect(await Location.hasStartedLocationUpdatesAsync()).toBe(false);
  expect(screen.queryByRole('button', { name: 'End ride' })).toBeNull();
});

test('an End that got no answer is sent by the background task, which is then given up', async () => {
  const [name, runRetryTask] = defineTask.mock.calls[1];
  jest.mocked(BackgroundTask.registerTaskAsync).mockClear();
  jest.mocked(BackgroundTask.unregisterTaskAsync).mockClear();
  await rootElement().props.services.tracker.end(ride.id);
  await jest.advanceTimersByTimeAsync(100);
  expect(BackgroundTask.registerTaskAsync.mock.calls).toEqual([[name, { minimumInterval: 15 }]]);

  endReply = ride;
  expect(await runRetryTask()).toBe(BackgroundTask.BackgroundTaskResult.Success);
  expect(requests.filter(({ path }) => path.endsWith('/end'))).toHaveLength(2);
  expect(BackgroundTask.unregisterTaskAsync).not.toHaveBeenCalled();
  await jest.advanceTimersByTimeAsync(1);
  expect(BackgroundTask.unregisterTaskAsync.mock.calls).toEqual([[name]]);
});
