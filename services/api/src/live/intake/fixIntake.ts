import { toIso } from '@taillight/protocol';
import { Refusal } from '../../http/refusal.ts';
import type { Parts } from '../../parts.ts';
import type { Intake } from '../liveRides.ts';
import { displacedAt, findRideToShare } from '../state/claimedRide.ts';
import { readFix } from '../state/fixRules.ts';
import type { RideCache } from '../state/rideCache.ts';
import { insertPositions } from '../tables/positionTable.ts';

export function createFixIntake(
  { db, clock }: Pick<Parts, 'db' | 'clock'>,
  cache: RideCache,
): Intake['receiveFixes'] {
  return async (claim, candidates, options) => {
    const ride = await findRideToShare(cache, claim);
    const until = displacedAt(ride, claim.sessionId);
    const now = clock.now();
    const fixes = candidates
      .flatMap((candidate) => readFix(candidate, now) ?? [])
      .filter(({ recordedAt }) => !until || recordedAt <= until);
    // Shown before it is stored, so that the marker moves while the database is away.
    cache.showFixes(ride.id, fixes);
    const stored = await insertPositions(db, ride.id, fixes, options);
    if (!stored) throw new Refusal('ride_not_found');
    return {
      ...stored,
      dropped: candidates.length - stored.accepted,
      ...(until && { sharedElsewhere: true }),
      serverTime: toIso(clock.now()),
    };
  };
}
