import { BottomSheetTextInput } from '@gorhom/bottom-sheet';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { systemClock } from '@taillight/protocol';
import { registerRootComponent } from 'expo';
import { randomUUID } from 'expo-crypto';
import { openSettings } from 'expo-linking';
import { createElement } from 'react';
import { backgroundTask } from './adapters/backgroundTask.ts';
import { startCrashReports } from './adapters/crashReports.ts';
import { DateTimeInput } from './adapters/DateTimeInput.tsx';
import { fileStore } from './adapters/fileStore.ts';
import { locationSource } from './adapters/locationSource.ts';
import { MapView } from './adapters/MapView.tsx';
import { secureTokenStore } from './adapters/secureTokenStore.ts';
import { createOnlineSignal, foregroundSignal } from './adapters/signals.ts';
import { createSocketRealtime } from './adapters/socketRealtime.ts';
import { keepScreenAwake, share } from './adapters/systemActions.ts';
import { App } from './App.tsx';
import type { Device } from './platform/device.ts';
import { createServices } from './services.ts';

/**
 * Starts the app on the phone's own adapters. Call it while the entry file loads, since it defines
 * the background tasks: the system may start the app for one of them alone, with no screen.
 */
export function launch(apiUrl: string): void {
  const reportCrash = startCrashReports(process.env.EXPO_PUBLIC_SENTRY_DSN);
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
}
