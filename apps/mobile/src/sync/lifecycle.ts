import { type Broadcast, type CancelTimer, type Ride, SECOND_MS } from '@taillight/protocol';
import { refusal } from '../api/apiError.ts';
import type { GpsReading, LocationSource } from '../platform/location.ts';
import type { Signal } from '../platform/signals.ts';
import type { KeyValueStore } from '../platform/storage.ts';
import type { WakeUps } from '../platform/wakeUps.ts';
import { type AccountSync, openAccountSync } from './accountSync.ts';
import { createGpsSwitch } from './gpsSwitch.ts';
import { createListeners } from './listeners.ts';
import type { Outbox } from './outboxState.ts';
import type { Tracker } from './sharingState.ts';
import { createSyncStores, idleTracker } from './stores.ts';
import { type Surroundings, watchSurroundings } from './surroundings.ts';
import type { SyncParts } from './syncParts.ts';
import { createWakeUpSwitch } from './wakeUpSwitch.ts';

interface LifecycleParts extends Omit<SyncParts, 'store' | 'surroundings' | 'changed'> {
  storage: KeyValueStore;
  location: LocationSource;
  wakeUps?: WakeUps;
  online: Signal;
  foreground: Signal;
}

interface Sync {
  tracker: Tracker;
  outbox: Outbox;
  /** Ends the shared ride, and tries once more to send what waits. */
  windUp: () => Promise<void>;
}

const PULSE_MS = SECOND_MS;
/** Android gives a background task 15 s. */
const CALLBACK_BUDGET_MS = 12 * SECOND_MS;

/**
 * Decides when work is done: on each GPS reading, on a change of account, network or foreground,
 * and on a pulse while anything waits. In Android's background, readings are the only dependable one.
 * With GPS off, the system's wake-ups take their place.
 */
export function startSync(parts: LifecycleParts): Sync {
  const { clock, credentials, location, serverClock } = parts;
  const stores = createSyncStores();
  const rideChanges = createListeners<[string, Ride | null]>();
  const confirmations = createListeners<[Broadcast]>();
  const gps = createGpsSwitch(location, clock);
  const wakeUps = createWakeUpSwitch(parts.wakeUps);
  const surroundings = watchSurroundings(parts, onSurroundingsChanged);
  const isSignedOut = (): boolean => credentials.state.getState().status === 'signedOut';
  let account: AccountSync | null = null;
  let cancelPulse: CancelTimer | null = null;

  function changed(): void {
    const idle = { ...idleTracker, restored: isSignedOut() };
    stores.show(account?.view() ?? idle, account?.outbox.items() ?? []);
    wakeUps.follow(isSignedOut() ? false : (account?.needsWakeUps() ?? null));
    if (account?.hasWork() ?? !isSignedOut()) cancelPulse ??= clock.after(PULSE_MS, pulse);
  }

  function pulse(): Promise<void> {
    cancelPulse = null;
    return work();
  }

  async function work(readings: readonly GpsReading[] = []): Promise<void> {
    await Promise.all([serverClock.restore(), credentials.syncWithStore()]);
    if (isSignedOut()) await gps.follow(false);
    // Neither system lets the background start GPS.
    if (surroundings.foreground) gps.doubtIfSilent();
    await account?.work(readings);
    changed();
  }

  function onSurroundingsChanged(fact: keyof Surroundings): void {
    const link = account?.sharing()?.link;
    // A socket does not survive a change of network, though it may never say so.
    if (fact === 'online' || (surroundings.foreground && !link?.isOpen())) link?.reconnect();
    if (fact === 'foreground' && surroundings.foreground) gps.doubt();
    if (surroundings[fact]) account?.hurry();
    changed();
    void work();
  }

  /** Runs one of the leader's actions, then whatever it has made due. */
  async function act<Result>(action: (current: AccountSync) => Promise<Result>): Promise<Result> {
    if (!account) throw refusal('not_signed_in');
    const result = await action(account);
    void work();
    return result;
  }

  function setPauseAtFinish(on: boolean): void {
    account?.sharing()?.recorder.setPauseAtFinish(on);
    changed();
    void work();
  }

  credentials.state.subscribe(({ email }) => {
    const listeners = { changed, rideChanged: rideChanges.tell, onConfirmed: confirmations.tell };
    account?.close();
    account = email ? openAccountSync({ ...parts, ...listeners, gps, surroundings }, email) : null;
    changed();
    void work();
  });

  function withinBudget(task: Promise<void>): Promise<void> {
    return new Promise((resolve, reject) => {
      const cancelDeadline = clock.after(CALLBACK_BUDGET_MS, resolve);
      task.finally(cancelDeadline).then(resolve, reject);
    });
  }

  location.setHandler((readings) => {
    gps.noteReading();
    return withinBudget(work(readings));
  });
  parts.wakeUps?.setHandler(() => {
    account?.hurry();
    // Broadcasts leave 5 s apart, so the pulse may have more to do.
    return withinBudget(work().then(wakeUps.untilUnwanted));
  });
  void work();

  return {
    tracker: {
      state: stores.tracker,
      start: ({ id }) => act(({ start }) => start(id)),
      end: (rideId, options) => act(({ end }) => end(rideId, options?.hidePosition)),
      keepSharing: () => setPauseAtFinish(false),
      setPauseAtFinish,
      dismissInterruption() {
        account?.sharing()?.recorder.dismissInterruption();
        changed();
        void work();
      },
      onRideChanged: rideChanges.add,
    },
    outbox: {
      state: stores.outbox,
      send: (rideId, text) => act(({ outbox }) => outbox.add(rideId, text)),
      retry: (clientId) => act(({ outbox }) => outbox.retry(clientId)),
      discard: (clientId) => act(({ outbox }) => outbox.discard(clientId)),
      onConfirmed: confirmations.add,
    },
    async windUp() {
      await account?.endSharedRide();
      account?.hurry();
      await work();
    },
  };
}
