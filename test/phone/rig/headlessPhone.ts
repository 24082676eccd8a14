import { randomUUID } from 'node:crypto';
import type { LatLng } from '@taillight/geo/distance';
import type { Clock } from '@taillight/protocol';
import { createStore } from 'zustand/vanilla';
import { createSocketRealtime } from '../../../apps/mobile/src/adapters/socketRealtime.ts';
import type { GpsReading, LocationSource } from '../../../apps/mobile/src/platform/location.ts';
import type { Signal } from '../../../apps/mobile/src/platform/signals.ts';
import type { WakeUps } from '../../../apps/mobile/src/platform/wakeUps.ts';
import { createServices } from '../../../apps/mobile/src/services.ts';
import type { RunningServer } from '../../support/serverSetup.ts';
import { createStoppedClock, type TestClock } from '../../support/testClock.ts';
import { createMemoryKeychain, createMemoryStorage } from './memoryStorage.ts';
import { createRadio } from './radio.ts';

export type ClockedServer = Pick<RunningServer, 'url' | 'inbox'> & { clock: TestClock };

/** A killed app's calls reach nothing, and never return. */
function untilKilled<Part extends object>(life: AbortSignal, part: Part): Part {
  return new Proxy(part, {
    get:
      (target, name) =>
      (...args: unknown[]) =>
        life.aborted ? new Promise(() => {}) : Reflect.apply(target[name as never], target, args),
  });
}

/** The app's real services on a simulated phone with no screen. Time moves only when told to. */
export function createHeadlessPhone(server: ClockedServer) {
  const storage = createMemoryStorage();
  const keychain = createMemoryKeychain();
  const radio = createRadio();
  const facts = createStore(() => ({ online: true, foreground: true }));
  const system = { gpsOn: false, refusesGps: false, wakesApp: false, clockErrorMs: 0 };
  const now = () => server.clock.now() + system.clockErrorMs;
  let handler: Parameters<LocationSource['setHandler']>[0];

  const gps: Pick<LocationSource, 'setHandler' | 'start' | 'stop'> = {
    setHandler: (next) => void (handler = next),
    async start() {
      if (system.refusesGps) throw new Error('Location permission is required');
      system.gpsOn = true;
    },
    stop: async () => void (system.gpsOn = false),
  };

  let onWakeUp: () => Promise<void>;
  const wakeUps: WakeUps = {
    setHandler: (next) => void (onWakeUp = next),
    start: async () => void (system.wakesApp = true),
    stop: async () => void (system.wakesApp = false),
  };

  function launch() {
    const life = new AbortController();
    const timers = createStoppedClock(server.clock.now());
    // As with real timers, one that waits on the network does not hold up the next.
    const clock: Clock = { now, after: (ms, task) => timers.after(ms, () => void task()) };
    const watch =
      (fact: 'online' | 'foreground'): Signal =>
      (listener) => {
        listener(facts.getState()[fact]);
        return facts.subscribe((state) => life.signal.aborted || listener(state[fact]));
      };
    const services = createServices({
      apiUrl: server.url,
      clock,
      storage: untilKilled(life.signal, storage),
      tokenStore: untilKilled(life.signal, keychain),
      location: untilKilled(life.signal, gps as LocationSource),
      wakeUps: untilKilled(life.signal, wakeUps),
      httpAdapter: untilKilled(life.signal, radio).httpAdapter,
      realtime: createSocketRealtime({ apiUrl: server.url, clock, WebSocket: radio.WebSocket }),
      online: watch('online'),
      foreground: watch('foreground'),
      newId: randomUUID,
    });
    return { services, life, runTimers: () => timers.jump(server.clock.now() - timers.now()) };
  }

  let run = launch();
  const phone = {
    storage,
    keychain,
    radio,
    system,
    get app() {
      return run.services;
    },
    get sharing() {
      return run.services.tracker.state.getState().sharing;
    },
    async signIn(email = `leader-${randomUUID()}@example.org`) {
      await phone.app.session.requestCode(email);
      await phone.app.session.signIn(email, server.inbox.newestCodeFor(email));
      await radio.settle();
      return email;
    },
    /** Kills the app at once, and starts it again after `deadForMs`. */
    async restart(deadForMs = 0) {
      run.life.abort();
      radio.cutSockets();
      await radio.settle();
      await server.clock.advance(deadForMs);
      run = launch();
      await radio.settle();
    },
    /** As on Android, timers do not fire in the background unless a reading wakes the app. */
    async wait(ms: number) {
      await server.clock.advance(ms);
      if (facts.getState().foreground) void run.runTimers();
      await radio.settle();
    },
    /** The system's call, if GPS is on. Resolves when the app is done with it. */
    async deliver({ lat, lng }: LatLng, changes: Partial<GpsReading> = {}) {
      if (!system.gpsOn) return;
      const reading = { lat, lng, accuracyM: 6, speedMps: 5, headingDeg: 90, timestamp: now() };
      const handled = handler([{ ...reading, ...changes }]);
      void run.runTimers();
      await handled;
    },
    async read(position: LatLng, changes?: Partial<GpsReading>) {
      void phone.deliver(position, changes);
      await radio.settle();
    },
    /** The system's background task, if the app has asked for one. Timers fire until it returns. */
    async wakeUp() {
      let awake = system.wakesApp;
      if (awake) void onWakeUp().then(() => (awake = false));
      await radio.settle();
      while (awake) {
        await server.clock.advance(1000);
        void run.runTimers();
        await radio.settle();
      }
    },
    /** Airplane mode, which the phone knows about. */
    setOnline(online: boolean) {
      phone.setReachable(online);
      facts.setState({ online });
      return radio.settle();
    },
    /** A dead zone, which it does not. */
    setReachable(reachable: boolean) {
      radio.reachable = reachable;
      if (!reachable) radio.cutSockets();
    },
    setForeground(foreground: boolean) {
      facts.setState({ foreground });
      return radio.settle();
    },
    async close() {
      run.life.abort();
      await radio.settle();
      radio.close();
    },
  };
  return phone;
}

export type HeadlessPhone = ReturnType<typeof createHeadlessPhone>;
