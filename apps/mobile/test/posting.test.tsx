import { launchApp, rootElement } from './support/launchApp.ts';
import { fireEvent, render, screen } from '@testing-library/react-native';
import { Share } from 'react-native';
import { KeyboardController } from 'react-native-keyboard-controller';
import { installFakeNetwork } from './support/fakeNetwork.ts';

jest.mock('expo-image-picker', () => ({
  requestCameraPermissionsAsync: async () => ({ granted: false }),
}));

const lake = { name: 'Lake Monger', detail: 'Water', kind: 'water', lat: -31.93, lng: 115.83 };
const url = 'https://rides.example.org/r/K7M2QX4A';
const serversPart = {
  url,
  status: 'scheduled',
  routePolyline: null,
  routeDistanceM: null,
  routeFileKey: null,
  photoKey: null,
  photoUrl: null,
};
const posted = () =>
  JSON.parse(requests.find(({ path, body }) => path === '/rides' && body)?.body ?? 'null');

const requests = installFakeNetwork((path) => {
  if (path === '/city') return { timezone: 'Australia/Perth', centre: lake };
  if (path === '/me') return { defaultPublish: true };
  if (path.startsWith('/places')) return { places: [lake], place: lake };
  if (path.endsWith('/broadcasts')) return { broadcasts: [] };
  return { rides: [], ...posted(), ...serversPart };
});

const tap = async (name, role = 'button') =>
  fireEvent.press(await screen.findByRole(role, { name, disabled: false }, { timeout: 5000 }));

test("a ride is posted and shared through the phone's own components", async () => {
  jest.useFakeTimers();
  const complaints = jest.spyOn(console, 'error');
  const share = jest.spyOn(Share, 'share').mockResolvedValue({});
  launchApp('ada@example.org');
  render(rootElement());

  await tap('Create Ride');
  fireEvent.changeText(await screen.findByLabelText('Title'), 'Full Moon Ride');
  await tap('Search for a place');
  await tap('Lake Monger, Water');
  await tap('Move pin');
  await tap('Meet here');
  await tap('Camera');
  await screen.findByText('Camera access is off');
  await tap('Publish to the open dataset', 'switch');
  await tap('Save');
  await tap('Share');
  // The editor has closed, and has taken Android's keyboard mode with it.
  fireEvent(screen.getByLabelText('Broadcast'), 'touchStart');
  expect(KeyboardController.setInputMode).toHaveBeenCalled();

  expect(posted()).toMatchObject({
    title: 'Full Moon Ride',
    timezone: 'Australia/Perth',
    meetingName: lake.name,
    publish: false,
  });
  expect(JSON.stringify(share.mock.calls)).toContain(url);
  expect(complaints).not.toHaveBeenCalled();
});
