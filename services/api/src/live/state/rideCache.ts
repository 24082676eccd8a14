import type { Clock, Fix } from '@taillight/protocol';
import type { RideMemory } from './rideMemory.ts';
import type { RideRecord } from './rideRecord.ts';
import { type RideState, withFixes, withRecord } from './rideState.ts';
import { createSerialReads } from './serialReads.ts';

export interface RideCache {
  /** Undefined unless the ride is in memory and current. */
  peek: (rideId: string) => RideState | undefined;
  /** From memory where it can be. Null if there is no such ride. */
  get: (rideId: string) => Promise<RideState | null>;
  showFixes: (rideId: string, fixes: readonly Fix[]) => void;
  /** Reads these rides, and those of their series, again if they are in memory. Never rejects. */
  refresh: (rides: readonly { id: string; seriesId?: string }[]) => Promise<void>;
  /** After a time without notices. */
  refreshAll: () => Promise<void>;
  /** Held rides whose last read failed, or that time has changed. */
  refreshStale: () => Promise<void>;
}

interface RideCacheParts {
  memory: RideMemory;
  clock: Clock;
  read: (rideId: string, newestKnownBroadcastId?: string) => Promise<RideRecord | null>;
  /** `after` is null for a deleted ride. */
  onChange: (before: RideState, after: RideState | null) => void;
  onTakeover: (after: RideState) => void;
  onError: (error: unknown) => void;
}

/** Keeps the rides in memory current. Every change that followers see passes through here. */
export function createRideCache(parts: RideCacheParts): RideCache {
  const { memory, clock, read, onChange, onTakeover, onError } = parts;

  function replace(before: RideState | undefined, after: RideState): RideState {
    if (after !== before) memory.set(after);
    if (before && after.view !== before.view) onChange(before, after);
    if (before && after.takeover?.sessionId !== before.takeover?.sessionId) onTakeover(after);
    return after;
  }

  const reads = createSerialReads(async (rideId) => {
    const known = memory.get(rideId);
    const record = await read(rideId, known?.view.broadcasts[0]?.id).catch((error: unknown) => {
      memory.distrust(rideId);
      throw error;
    });
    const before = memory.get(rideId) ?? known;
    // Clients choose ids, so a deleted ride's id can come back. Its slug cannot.
    if (before && before.view.ride.slug !== record?.ride.slug) {
      memory.delete(rideId);
      onChange(before, null);
      return record && replace(undefined, withRecord(undefined, record));
    }
    return record && replace(before, withRecord(before, record));
  });

  async function readAgain(rideIds: readonly string[]): Promise<void> {
    await Promise.all([...new Set(rideIds)].map((id) => reads.start(id).catch(onError)));
  }

  const isFresh = (state: RideState): boolean => clock.now() <= state.freshUntil;
  const idOf = (state: RideState): string => state.id;

  function peek(rideId: string): RideState | undefined {
    const state = memory.get(rideId);
    return state && isFresh(state) ? state : undefined;
  }

  return {
    peek,
    async get(rideId) {
      try {
        return peek(rideId) ?? (await (reads.pending(rideId) ?? reads.start(rideId)));
      } catch (error) {
        // Its open pages still show this state, so a newcomer may see it too.
        const held = memory.getHeld(rideId);
        if (held) return held;
        throw error;
      }
    },
    showFixes(rideId, fixes) {
      const show = (): void => {
        const state = memory.get(rideId);
        if (state) replace(state, withFixes(state, fixes));
      };
      show();
      // A read under way may be about to bring the Start that these fixes follow.
      void reads.pending(rideId)?.then(show, show);
    },
    refresh(rides) {
      const ids = new Set(rides.map((ride) => ride.id));
      const series = new Set(rides.flatMap((ride) => ride.seriesId ?? []));
      const known = memory.all().filter((state) => ids.has(state.id) || series.has(state.seriesId));
      // A ride that is being read for the first time could belong to any series.
      const arriving = reads
        .pendingKeys()
        .filter((id) => ids.has(id) || (series.size > 0 && !memory.get(id)));
      return readAgain([...known.map(idOf), ...arriving]);
    },
    refreshAll() {
      for (const { id } of memory.all()) memory.distrust(id);
      return readAgain([...memory.held().map(idOf), ...reads.pendingKeys()]);
    },
    refreshStale() {
      const stale = memory.held().filter((state) => !isFresh(state) && !reads.pending(state.id));
      return readAgain(stale.map(idOf));
    },
  };
}
