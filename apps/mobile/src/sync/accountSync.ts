import { isPrivateSpot } from '@taillight/geo/privateSpot';
import type { Broadcast, Ride } from '@taillight/protocol';
import type { GpsReading } from '../platform/location.ts';
import type { KeyValueStore } from '../platform/storage.ts';
import { createAccountStore } from '../storage/accountStore.ts';
import { type AccountOutbox, createOutbox } from './outbox.ts';
import { endingRideIds, endRide, startRide } from './rides/commands.ts';
import { createRoster, type Roster, type RosterParts } from './rides/roster.ts';
import type { TrackerState } from './sharingState.ts';

interface AccountSyncParts extends Omit<RosterParts, 'store'> {
  storage: KeyValueStore;
  onConfirmed: (broadcast: Broadcast) => void;
}

/** The rides and the outbox of one account, for as long as it is signed in. */
export interface AccountSync extends Pick<Roster, 'sharing' | 'hurry' | 'close'> {
  outbox: AccountOutbox;
  view: () => TrackerState;
  start: (rideId: string) => Promise<Ride>;
  end: (rideId: string, hidePosition?: boolean) => Promise<void>;
  /** Nobody is asked, so a spot that may be a home is hidden. */
  endSharedRide: () => Promise<void>;
  hasWork: () => boolean;
  /** Something waits, and no GPS keeps the app awake to send it. Null while that is not known. */
  needsWakeUps: () => boolean | null;
  work: (readings: readonly GpsReading[]) => Promise<void>;
}

export function openAccountSync(shared: AccountSyncParts, email: string): AccountSync {
  let open = true;
  let duties: 'unread' | 'unreadable' | 'read' = 'unread';
  const store = createAccountStore(shared.storage, () => (open ? email : null));
  const parts = { ...shared, store };
  const roster = createRoster(parts);
  const outbox = createOutbox({
    ...parts,
    sendOnSocket(rideId, command) {
      const phase = roster.phases.get(rideId);
      if (phase?.name === 'sharing') phase.link.send(command);
    },
  });
  const hasWork = (): boolean => duties !== 'read' || roster.phases.size > 0 || outbox.hasWork();

  return {
    outbox,
    sharing: roster.sharing,
    view: () => ({
      // A failed read is tried again, and must not hold up the screens meanwhile.
      restored: duties !== 'unread',
      sharing: roster.sharing()?.view() ?? null,
      endingRideIds: endingRideIds(roster),
      takenOverRideId: roster.takenOverRideId(),
    }),
    start: (rideId) => startRide(parts, roster, rideId),
    end: (rideId, hidePosition) => endRide(parts, roster, rideId, hidePosition),
    async endSharedRide() {
      const { ride, fix } = roster.sharing()?.view() ?? {};
      if (ride) await endRide(parts, roster, ride.id, fix != null && isPrivateSpot(ride, fix));
    },
    hasWork,
    needsWakeUps() {
      if (roster.sharing()) return false;
      const closing = [...roster.phases.values()].some(({ name }) => name === 'closing');
      if (closing || outbox.items().some(({ failure }) => failure === null)) return true;
      return hasWork() ? null : false;
    },
    async work(readings) {
      duties = (await roster.restore()) ? 'read' : 'unreadable';
      if (readings.length > 0) await roster.sharing()?.take(readings);
      parts.changed();
      if (open) await Promise.all([roster.work(), outbox.work()]);
    },
    hurry() {
      roster.hurry();
      outbox.hurry();
    },
    close() {
      open = false;
      roster.close();
    },
  };
}
