import type { Clock } from '@taillight/protocol';
import { type Api, createApi } from './api/api.ts';
import { createHttp, type HttpAdapter } from './api/http.ts';
import { createServerClock } from './api/serverClock.ts';
import { createCredentials } from './auth/credentials.ts';
import { createSession, type Session } from './auth/session.ts';
import type { LocationSource } from './platform/location.ts';
import type { Realtime } from './platform/realtime.ts';
import type { Signal } from './platform/signals.ts';
import type { KeyValueStore, TokenStore } from './platform/storage.ts';
import type { WakeUps } from './platform/wakeUps.ts';
import { createAccountStore } from './storage/accountStore.ts';
import { startSync } from './sync/lifecycle.ts';
import type { Outbox } from './sync/outboxState.ts';
import type { Tracker } from './sync/sharingState.ts';

/** What the services need of the phone, handed in by the entry point. */
export interface Adapters {
  /** An origin, with no slash at its end. */
  apiUrl: string;
  clock: Clock;
  storage: KeyValueStore;
  tokenStore: TokenStore;
  location: LocationSource;
  /** Without them, what waits while GPS is off is sent only with the app open. */
  wakeUps?: WakeUps;
  realtime: Realtime;
  online: Signal;
  foreground: Signal;
  newId: () => string;
  httpAdapter: HttpAdapter;
}

export interface Services extends Pick<
  Adapters,
  'apiUrl' | 'location' | 'online' | 'foreground' | 'newId'
> {
  api: Api;
  session: Session;
  tracker: Tracker;
  outbox: Outbox;
  /** The signed-in account's own keys. Empty, and deaf to writes, once that account has left. */
  openAccountStorage: () => KeyValueStore;
  /** The server's time. */
  now: () => number;
}

/** Builds all that works without a screen, and resumes a ride that was being shared. */
export function createServices(adapters: Adapters): Services {
  const { apiUrl, clock, storage, location, online, foreground, newId } = adapters;
  const serverClock = createServerClock(clock, storage);
  const http = createHttp(apiUrl, adapters.httpAdapter, serverClock);
  const credentials = createCredentials(http, adapters.tokenStore);
  const api = createApi(credentials.signedHttp);
  const { tracker, outbox, windUp } = startSync({ ...adapters, api, credentials, serverClock });

  return {
    apiUrl,
    api,
    session: createSession({ http, credentials, storage, windUp }),
    tracker,
    outbox,
    openAccountStorage: () => createAccountStore(storage, () => credentials.state.getState().email),
    location,
    online,
    foreground,
    newId,
    now: serverClock.now,
  };
}
