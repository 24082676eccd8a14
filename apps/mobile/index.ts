import { readServerAddress } from './src/adapters/serverAddress.ts';
import { launch } from './src/launch.ts';

launch(readServerAddress(process.env.EXPO_PUBLIC_API_URL));
