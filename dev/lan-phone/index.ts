import { launch } from '@taillight/mobile/src/launch.ts';

// For a debug build on a real phone. The app's own entry refuses plain http beyond loopback.
launch(new URL(String(process.env.EXPO_PUBLIC_API_URL)).origin);
