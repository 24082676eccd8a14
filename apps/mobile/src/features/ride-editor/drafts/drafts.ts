import type { Ride, RideSummary } from '@taillight/protocol';
import { createStore, type StoreApi } from 'zustand/vanilla';
import { ApiError } from '../../../api/apiError.ts';
import type { KeyValueStore } from '../../../platform/storage.ts';
import { type Collection, openCollection } from '../../../storage/collection.ts';
import { draftSchema, pickedFiles, type RideDraft } from './draft.ts';
import { SaveError, type SaveParts, type SaveProgress, saveRide } from './saveRide.ts';

export interface DraftsState {
  restored: boolean;
  byRideId: Readonly<Record<string, RideDraft>>;
  /** The saves that are under way. */
  progress: Readonly<Record<string, SaveProgress | undefined>>;
}

/** What has been typed and not saved. It outlives the app, and a save outlives the editor. */
export interface Drafts {
  state: StoreApi<DraftsState>;
  restore: () => Promise<void>;
  /** Lets go of the drafts, so that a save under way does not go on under the next account. */
  close: () => void;
  /** Takes the draft's values and base, and keeps what is known of earlier tries at saving it. */
  write: (draft: RideDraft) => void;
  drop: (rideId: string) => Promise<void>;
  /** Drops the drafts of rides that are gone or can no longer be edited. */
  dropObsolete: (rides: readonly RideSummary[]) => Promise<void>;
  /** A call during a save joins it. Rejects with a `SaveError`. */
  save: (draft: RideDraft) => Promise<Ride>;
}

interface DraftsParts extends SaveParts {
  storage: KeyValueStore;
  onRide: (ride: Ride) => void;
}

/** A refusal of the first call leaves the server as it was. No answer may not. */
function changedNothing(error: unknown): boolean {
  if (!(error instanceof SaveError) || error.step !== 'details') return false;
  return error.cause instanceof ApiError && (error.cause.status ?? Infinity) < 500;
}

export function createDrafts({ storage, onRide, ...parts }: DraftsParts): Drafts {
  const openStored = (): Collection<RideDraft> => openCollection(storage, 'drafts', draftSchema);
  let stored = openStored();
  const state = createStore<DraftsState>(() => ({ restored: false, byRideId: {}, progress: {} }));
  const saves = new Map<string, Promise<Ride>>();
  const find = (rideId: string): RideDraft | undefined => state.getState().byRideId[rideId];

  async function replace(rideId: string, next?: RideDraft): Promise<void> {
    const { [rideId]: previous, ...others } = state.getState().byRideId;
    state.setState({ byRideId: next ? { ...others, [rideId]: next } : others });
    await (next ? stored.put(rideId, next) : stored.remove([rideId]));
    const needed = pickedFiles(next).map(({ uri }) => uri);
    const unneeded = pickedFiles(previous).filter(({ uri }) => !needed.includes(uri));
    await Promise.allSettled(unneeded.map((file) => parts.files.discard(file)));
  }

  function withHistory(draft: RideDraft): RideDraft {
    return { ...(find(draft.rideId) ?? draft), values: draft.values, base: draft.base };
  }

  async function runSave(draft: RideDraft): Promise<Ride> {
    const { rideId, unfinished, sent } = draft;
    const onProgress = (progress?: SaveProgress): void =>
      state.setState((current) => ({ progress: { ...current.progress, [rideId]: progress } }));
    async function remember(change: Partial<RideDraft>): Promise<void> {
      const current = find(rideId);
      if (!current) throw new Error('The draft was dropped while it was being saved.');
      await replace(rideId, { ...current, ...change });
    }

    try {
      void replace(rideId, draft);
      const ride = await saveRide(draft, parts, { onProgress, onRide, remember });
      await replace(rideId);
      return ride;
    } catch (error) {
      if (changedNothing(error) && find(rideId)) await remember({ unfinished, sent });
      throw error;
    } finally {
      onProgress();
    }
  }

  return {
    state,
    async restore() {
      // A collection hands its values over only once, and this may follow a close.
      stored = openStored();
      let byRideId: DraftsState['byRideId'] = {};
      const read = await stored.restore((drafts) => (byRideId = Object.fromEntries(drafts)));
      // With no draft to hold them, kept files are another account's or a crash's leftovers.
      if (read && Object.keys(byRideId).length === 0) {
        await parts.files.discardAll().catch(() => undefined);
      }
      state.setState({ restored: true, byRideId });
    },
    close: () => state.setState({ restored: false, byRideId: {} }),
    write(draft) {
      if (!saves.has(draft.rideId)) void replace(draft.rideId, withHistory(draft));
    },
    drop: (rideId) => replace(rideId),
    async dropObsolete(rides) {
      const obsolete = Object.values(state.getState().byRideId).filter(({ rideId, isNew }) => {
        const ride = rides.find(({ id }) => id === rideId);
        return ride ? ride.status !== 'scheduled' : !isNew;
      });
      await Promise.all(obsolete.map(({ rideId }) => replace(rideId)));
    },
    save(draft) {
      const { rideId } = draft;
      const save =
        saves.get(rideId) ?? runSave(withHistory(draft)).finally(() => saves.delete(rideId));
      saves.set(rideId, save);
      return save;
    },
  };
}
