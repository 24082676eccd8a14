import { rideEndSchema, rideSchema } from '@taillight/protocol';
import { z } from 'zod';
import type { KeyValueStore } from '../../platform/storage.ts';
import { openCollection } from '../../storage/collection.ts';
import { type Checkpoint, checkpointSchema } from './recorder.ts';

/** What this phone owes one ride. */
const dutySchema = z.discriminatedUnion('phase', [
  z.object({ phase: z.literal('starting'), tappedAt: z.number() }),
  z.object({ phase: z.literal('sharing'), ride: rideSchema }),
  z.object({
    phase: z.literal('closing'),
    unsentEnd: rideEndSchema.nullable(),
    takenOver: z.boolean().optional(),
  }),
]);
export type Duty = z.infer<typeof dutySchema>;

/** Keeps duties through a restart. Checkpoints change often, so they lie apart from the route. */
export interface Ledger {
  /** False while it cannot be read: call it again later. */
  restore: (take: (rideId: string, duty: Duty) => void) => Promise<boolean>;
  save: (rideId: string, duty: Duty | null) => Promise<void>;
  restoredCheckpoint: (rideId: string) => Checkpoint | undefined;
  saveCheckpoint: (rideId: string, checkpoint: Checkpoint) => Promise<void>;
}

export function openLedger(store: KeyValueStore): Ledger {
  const duties = openCollection(store, 'duties', dutySchema);
  const checkpoints = openCollection(store, 'checkpoints', checkpointSchema);
  let restoredCheckpoints = new Map<string, Checkpoint>();

  return {
    // Sharing must not resume without its checkpoint, which may say that it is paused.
    restore: async (take) =>
      (await checkpoints.restore((earlier) => (restoredCheckpoints = earlier))) &&
      duties.restore((earlier) => earlier.forEach((duty, rideId) => take(rideId, duty))),
    async save(rideId, duty) {
      await (duty ? duties.put(rideId, duty) : duties.remove([rideId]));
      if (duty && duty.phase !== 'closing') return;
      // A ride that is taken back from another phone starts afresh.
      restoredCheckpoints.delete(rideId);
      await checkpoints.remove([rideId]);
    },
    restoredCheckpoint: (rideId) => restoredCheckpoints.get(rideId),
    saveCheckpoint: checkpoints.put,
  };
}
