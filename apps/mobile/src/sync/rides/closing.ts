import type { RideEnd } from '@taillight/protocol';
import { isRefusedForGood } from '../../api/apiError.ts';
import { createPacer } from '../backoff.ts';
import { createFixSender } from '../fixes/sender.ts';
import { singleFlight } from '../singleFlight.ts';
import type { Phase, PhaseParts } from './phase.ts';

/** GPS is off. The server may still be owed the End, and the fixes from before it. */
export interface Closing extends Phase {
  name: 'closing';
  unsentEnd: RideEnd | null;
}

export function beginClosing(parts: PhaseParts, unsentEnd: RideEnd | null): Closing {
  const { rideId, api, queue, moveTo, rideChanged } = parts;
  const retries = createPacer(parts.clock);
  const sender = createFixSender({
    ...parts,
    sendOnSocket: () => false,
    onStop: () => Promise.resolve(),
  });

  async function sendEnd(end: RideEnd): Promise<void> {
    if (!retries.isDue()) return;
    try {
      const { serverTime, ...ride } = await api.endRide(rideId, end);
      rideChanged(ride);
    } catch (error) {
      if (!isRefusedForGood(error)) return retries.backOff(error);
      rideChanged(null);
    }
    await moveTo({ phase: 'closing', unsentEnd: null });
  }

  async function drain(): Promise<void> {
    const whole = await queue.restore();
    if (queue.size() > 0) await sender.send();
    if (whole && queue.size() === 0) await moveTo(null);
  }

  return {
    name: 'closing',
    unsentEnd,
    // End goes first, so that a late fix cannot show a spot that the leader chose to hide.
    work: singleFlight(() => (unsentEnd ? sendEnd(unsentEnd) : drain())),
    hurry() {
      retries.reset();
      sender.hurry();
    },
    wantsGps: () => false,
  };
}
