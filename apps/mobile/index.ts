import { BottomSheetTextInput } from '@gorhom/bottom-sheet';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { systemClock } from '@taillight/protocol';
import { registerRootComponent } from 'expo';
import { randomUUID } from 'expo-crypto';
import { openSettings } from 'expo-linking';
import { createElement } from 'react';
import { backgroundTask } from './src/adapters/backgroundTask.ts';
import { startCrashReports } from './src/adapters/crashReports.ts';
import { DateTimeInput } from './src/adapters/DateTimeInput.tsx';
import { fileStore } from './src/adapters/fileStore.ts';
import { locationSource } from './src/adapters/locationSource.ts';
import { MapView } from './src/adapters/MapView.tsx';
import { secureTokenStore } from './src/adapters/secureTokenStore.ts';
import { readServerAddress } from './src/adapters/serverAddress.ts';
import { createOnlineSignal, foregroundSignal } from './src/adapters/signals.ts';
import { createSocketRealtime } from './src/adapters/socketRealtime.ts';
import { keepScreenAwake, share } from './src/adapters/systemActions.ts';
import { App } from './src/App.tsx';
import type { Device } from './src/platform/device.ts';
import { createServices } from './src/services.ts';

const reportCrash = startCrashReports(process.env.EXPO_PUBLIC_SENTRY_DSN);
const apiUrl = readServerAddress(process.env.EXPO_PUBLIC_API_URL);

// At module scope, since this defines the background tasks: the system may start the app for one
// of them alone, with no screen.
const services = createServices({
  apiUrl,
  clock: systemClock,
  storage: AsyncStorage,
  tokenStore: secureTokenStore,
  location: locationSource,
  wakeUps: backgroundTask,
  realtime: createSocketRealtime({ apiUrl, clock: systemClock, WebSocket }),
  online: createOnlineSignal(apiUrl),
  foreground: foregroundSignal,
  newId: randomUUID,
  // Expo's fetch throws on a form part that names a file by its URI.
  httpAdapter: 'xhr',
});

const device: Device = {
  MapView,
  DateTimeInput,
  SheetTextInput: BottomSheetTextInput,
  files: fileStore,
  share,
  openSettings,
  keepScreenAwake,
  reportCrash,
};

registerRootComponent(() => createElement(App, { services, device }));
