import { idField } from '@taillight/protocol';
import { Refusal } from '../../http/refusal.ts';
import type { PhoneClaim, RideClaim } from '../liveRides.ts';
import type { RideCache } from './rideCache.ts';
import type { RideState } from './rideState.ts';

async function findClaimedRide(
  cache: RideCache,
  { leaderId, rideId }: RideClaim,
): Promise<RideState> {
  const { data: id } = idField.safeParse(rideId);
  const state = id ? await cache.get(id) : null;
  if (state?.leaderId !== leaderId) throw new Refusal('ride_not_found');
  return state;
}

/** When another phone took the ride over. Null for a phone that may share it. */
export function displacedAt({ takeover }: RideState, sessionId: string): string | null {
  return takeover && takeover.sessionId !== sessionId ? takeover.at : null;
}

/** For a phone that means to share. It may just have taken the ride back, through another server. */
export async function findRideToShare(cache: RideCache, claim: PhoneClaim): Promise<RideState> {
  const state = await findClaimedRide(cache, claim);
  if (!displacedAt(state, claim.sessionId)) return state;
  await cache.refresh([{ id: state.id }]);
  return findClaimedRide(cache, claim);
}
