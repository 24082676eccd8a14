import { registerRootComponent } from 'expo';
import * as SecureStore from 'expo-secure-store';
import { encodeStored } from '../../src/storage/storedFormat.ts';

jest.mock('expo', () => ({ ...jest.requireActual('expo'), registerRootComponent: jest.fn() }));
jest.mock('expo-background-task', () => ({
  BackgroundTaskResult: { Success: 1 },
  registerTaskAsync: jest.fn(),
  unregisterTaskAsync: jest.fn(),
}));
jest.mock('expo-crypto', () => jest.requireActual('node:crypto'));
jest.mock('expo-location', () => jest.requireActual('./nativeLocation.ts').mockExpoLocation());
jest.mock('expo-task-manager', () => ({ defineTask: jest.fn() }));
jest.mock('expo-secure-store', () => ({ getItemAsync: jest.fn() }));
jest.mock('@sentry/react-native', () => ({ init: jest.fn() }));
jest.mock('@react-native-community/datetimepicker', () => 'DateTimePicker');
jest.mock('@maplibre/maplibre-react-native', () =>
  Object.fromEntries(
    ['Map', 'Camera', 'GeoJSONSource', 'Layer', 'Marker'].map((name) => [name, name]),
  ),
);

/** Runs the app's entry file for a signed-in leader. Import this before the modules that it mocks. */
export function launchApp(email: string) {
  const tokens = { accessToken: 'access', refreshToken: 'refresh' };
  SecureStore.getItemAsync.mockResolvedValue(encodeStored({ email, tokens }));
  process.env.EXPO_PUBLIC_API_URL = 'https://rides.example.org';
  process.env.EXPO_PUBLIC_SENTRY_DSN = '';
  jest.requireActual('../../index.ts');
}

export const rootElement = () => registerRootComponent.mock.calls[0][0]();
