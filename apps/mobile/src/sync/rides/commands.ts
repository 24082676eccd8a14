import { type Ride, toIso } from '@taillight/protocol';
import { noAnswer, refusal } from '../../api/apiError.ts';
import type { Roster, RosterParts } from './roster.ts';

export function endingRideIds({ phases }: Roster): string[] {
  return [...phases].flatMap(([rideId, phase]) =>
    phase.name === 'closing' && phase.unsentEnd ? [rideId] : [],
  );
}

/** The server starts no ride while it believes that another is live. */
async function deliverEnds(roster: Roster): Promise<void> {
  roster.hurry();
  for (const rideId of endingRideIds(roster)) await roster.phases.get(rideId)?.work();
  if (endingRideIds(roster).length > 0) throw noAnswer('unreachable');
}

/** A phone that another took over from may be left with fixes, which go before it shares again. */
async function deliverFixes(roster: Roster, rideId: string): Promise<void> {
  const phase = roster.phases.get(rideId);
  if (phase?.name !== 'closing' || phase.unsentEnd) return;
  phase.hurry();
  await phase.work();
  if (roster.phases.get(rideId) === phase) throw noAnswer('unreachable');
}

async function requestStart({ phases }: Roster, rideId: string): Promise<Ride> {
  const phase = phases.get(rideId);
  if (phase?.name === 'starting') return phase.request();
  if (phase?.name === 'sharing') return phase.view().ride;
  throw refusal('ride_over');
}

export async function startRide(
  { clock, gps, surroundings }: RosterParts,
  roster: Roster,
  rideId: string,
): Promise<Ride> {
  await roster.restore();
  await deliverFixes(roster, rideId);
  const earlier = roster.phases.get(rideId);
  if (earlier && earlier.name !== 'starting') return requestStart(roster, rideId);
  await deliverEnds(roster);

  async function withdrawTap(error: unknown): Promise<never> {
    // An earlier tap may have reached the server, even though this one did not.
    if (!earlier) await roster.assign(rideId, null);
    throw error;
  }

  // The tap is stored and GPS is on before the request leaves. If the reply is lost, the phone
  // may be in a pocket by the time it knows, and GPS cannot be started from there.
  gps.doubt();
  await roster.assign(rideId, { phase: 'starting', tappedAt: clock.now() });
  await gps.confirm().catch(withdrawTap);
  const wasOffline = !surroundings.online;
  try {
    return await requestStart(roster, rideId);
  } catch (error) {
    if (wasOffline && !surroundings.online) return withdrawTap(error);
    throw error;
  }
}

export async function endRide(
  { serverClock }: RosterParts,
  roster: Roster,
  rideId: string,
  hidePosition = false,
): Promise<void> {
  const endedAt = toIso(serverClock.now());
  await roster.restore();
  const phase = roster.phases.get(rideId);
  const earlier = phase?.name === 'closing' ? phase.unsentEnd : null;
  await roster.assign(rideId, {
    phase: 'closing',
    unsentEnd: {
      endedAt: earlier?.endedAt ?? endedAt,
      hidePosition: earlier?.hidePosition || hidePosition,
    },
  });
}
