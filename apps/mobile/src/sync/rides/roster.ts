import type { Ride } from '@taillight/protocol';
import { createFixQueue, type FixQueue } from '../fixes/queue.ts';
import type { GpsSwitch } from '../gpsSwitch.ts';
import type { SyncParts } from '../syncParts.ts';
import { beginClosing, type Closing } from './closing.ts';
import { type Duty, openLedger } from './ledger.ts';
import type { PhaseParts } from './phase.ts';
import { beginSharing, type SharingPhase } from './sharing.ts';
import { beginStarting, type Starting } from './starting.ts';

type AnyPhase = Starting | SharingPhase | Closing;

export interface RosterParts extends SyncParts {
  gps: GpsSwitch;
  rideChanged: (rideId: string, ride: Ride | null) => void;
}

/** The rides that this phone has a duty to, each in its phase. GPS runs while one wants it. */
export interface Roster {
  phases: ReadonlyMap<string, AnyPhase>;
  sharing: () => SharingPhase | undefined;
  takenOverRideId: () => string | null;
  /** False while the stored duties cannot be read. */
  restore: () => Promise<boolean>;
  assign: (rideId: string, duty: Duty | null) => Promise<void>;
  work: () => Promise<void>;
  hurry: () => void;
  /** Stops all work. What is stored stays. */
  close: () => void;
}

function beginPhase(parts: PhaseParts, duty: Duty): AnyPhase {
  if (duty.phase === 'starting') return beginStarting(parts, duty.tappedAt);
  if (duty.phase === 'sharing') return beginSharing(parts, duty.ride);
  return beginClosing(parts, duty.unsentEnd);
}

export function createRoster(parts: RosterParts): Roster {
  const ledger = openLedger(parts.store);
  const phases = new Map<string, AnyPhase>();
  const queues = new Map<string, FixQueue>();
  const sharing = (): SharingPhase | undefined =>
    [...phases.values()].find((phase) => phase.name === 'sharing');
  // Duties that could not be read may include the live ride, and GPS is then left as it is.
  let knowsLiveRide = false;
  let takenOverRideId: string | null = null;
  let closed = false;

  function enter(rideId: string, duty: Duty): void {
    const queue = queues.get(rideId) ?? createFixQueue(parts.store, rideId);
    const moveTo = async (next: Duty | null): Promise<void> => {
      if (phases.get(rideId) !== phase) return;
      await assign(rideId, next);
      // With GPS off, nothing else may wake the app for the next phase.
      void workOn(rideId).then(parts.changed);
    };
    const rideChanged = (ride: Ride | null): void => parts.rideChanged(rideId, ride);
    const phase = beginPhase({ ...parts, rideId, queue, ledger, moveTo, rideChanged }, duty);
    queues.set(rideId, queue);
    phases.set(rideId, phase);
    if (duty.phase === 'sharing') takenOverRideId = null;
    else if (duty.phase === 'closing' && duty.takenOver) takenOverRideId = rideId;
  }

  async function switchGps(): Promise<void> {
    const wanted = [...phases.values()].some((phase) => phase.wantsGps());
    if (!closed && (wanted || knowsLiveRide)) await parts.gps.follow(wanted);
  }

  async function assign(rideId: string, duty: Duty | null): Promise<void> {
    if (closed) return;
    knowsLiveRide = true;
    const shared = sharing();
    if (shared && shared === phases.get(rideId)) shared.link.close();
    // The server lets a second ride start only once the first is over.
    else if (shared && duty?.phase === 'sharing') {
      void assign(shared.view().ride.id, { phase: 'closing', unsentEnd: null });
    }

    if (duty) enter(rideId, duty);
    else {
      phases.delete(rideId);
      queues.delete(rideId);
    }
    parts.changed();
    await Promise.all([ledger.save(rideId, duty), switchGps()]);
  }

  async function workOn(rideId: string): Promise<void> {
    const phase = phases.get(rideId);
    await phase?.work();
    if (phases.get(rideId) !== phase) await workOn(rideId);
  }

  return {
    phases,
    sharing,
    takenOverRideId: () => takenOverRideId,
    async restore() {
      const restored = await ledger.restore((rideId, duty) => {
        if (!closed && !phases.has(rideId)) enter(rideId, duty);
      });
      knowsLiveRide ||= restored;
      return restored;
    },
    assign,
    async work() {
      await Promise.all([switchGps(), ...Array.from(phases.keys(), workOn)]);
    },
    hurry: () => phases.forEach((phase) => phase.hurry()),
    close() {
      closed = true;
      sharing()?.link.close();
      phases.clear();
    },
  };
}
