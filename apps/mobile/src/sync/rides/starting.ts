import { MINUTE_MS, type Ride, SECOND_MS } from '@taillight/protocol';
import { isRefusedForGood } from '../../api/apiError.ts';
import { createPacer } from '../backoff.ts';
import { singleFlight } from '../singleFlight.ts';
import type { Phase, PhaseParts } from './phase.ts';

/** Start was tapped, and the server's answer is not known. Nothing is shared yet. */
export interface Starting extends Phase {
  name: 'starting';
  request: () => Promise<Ride>;
}

/** A request that timed out here may still be on its way. */
const IN_TRANSIT_MS = 30 * SECOND_MS;
/** GPS keeps a pocketed phone awake to ask again, but must not run all night for nothing. */
const GPS_PATIENCE_MS = 10 * MINUTE_MS;

export function beginStarting(parts: PhaseParts, tappedAt: number): Starting {
  const { rideId, api, clock, moveTo, rideChanged } = parts;
  const retries = createPacer(clock);
  const sinceTapMs = (): number => Math.abs(clock.now() - tappedAt);
  let requesting = false;

  async function start(takeOver: boolean): Promise<Ride> {
    const { serverTime, ...ride } = await api.startRide(rideId, { takeOver });
    await moveTo(ride.status === 'live' ? { phase: 'sharing', ride } : null);
    rideChanged(ride);
    return ride;
  }

  const request = singleFlight(async () => {
    requesting = true;
    try {
      return await start(true);
    } catch (error) {
      if (isRefusedForGood(error)) await moveTo(null);
      throw error;
    } finally {
      requesting = false;
    }
  });

  /** Only asks: a leader who was told that Start failed must not go live later by surprise. */
  const work = singleFlight(async () => {
    if (requesting || !retries.isDue()) return;
    try {
      const { status } = await api.getRide(rideId);
      // This Start changes nothing. Its reply tells the server's time, or that another phone shares.
      if (status === 'live') await start(false);
      else if (status !== 'scheduled' || sinceTapMs() > IN_TRANSIT_MS) await moveTo(null);
      retries.backOff();
    } catch (error) {
      if (isRefusedForGood(error)) {
        const tapMayArrive = error.code === 'shared_elsewhere' && sinceTapMs() <= IN_TRANSIT_MS;
        if (!tapMayArrive) await moveTo(null);
      }
      retries.backOff(error);
    }
  });

  return {
    name: 'starting',
    request,
    work,
    hurry: () => retries.reset(),
    wantsGps: () => sinceTapMs() < GPS_PATIENCE_MS,
  };
}
