import { randomUUID } from 'node:crypto';
import {
  canStart,
  LIVE_MAX_MS,
  type RideCancellation,
  type RideEnd,
  type RideStart,
} from '@taillight/protocol';
import type { Session } from '../auth/sessionTable.ts';
import { Refusal } from '../http/refusal.ts';
import { insertBroadcast } from '../live/tables/broadcastTable.ts';
import { settlePositions } from '../live/tables/positionTable.ts';
import type { Context } from '../parts.ts';
import { changeOwnRide, requireScheduled } from './changeOwnRide.ts';
import {
  findLiveRide,
  findOwnRide,
  recordTakeover,
  type StoredRide,
  updateRide,
} from './rideTable.ts';

interface Ending {
  /** Now, unless given. */
  at?: number;
  show: StoredRide['showLastPosition'];
}

/** On a ride that another phone shares, Start takes it over. */
export function startRide(
  context: Context,
  { leaderId, sessionId }: Session,
  id: string,
  { takeOver = true }: RideStart,
): Promise<StoredRide> {
  return changeOwnRide(context, leaderId, id, async (tx, ride, now) => {
    if (ride.status === 'live') {
      if (ride.sharingSessionId === sessionId) return ride;
      // A ride started before migration 0006 names no phone.
      if (!takeOver && ride.sharingSessionId) throw new Refusal('shared_elsewhere');
      return recordTakeover(tx, id, sessionId, now);
    }
    if (ride.status !== 'scheduled') throw new Refusal('ride_over');
    if (!canStart({ status: ride.status, startAt: ride.startAt.toISOString() }, now)) {
      throw new Refusal('outside_start_window');
    }
    const other = await findLiveRide(tx, leaderId);
    if (other) throw new Refusal('another_ride_live', { liveRideId: other.id });
    return updateRide(
      tx,
      id,
      { status: 'live', startedAt: new Date(now), sharingSessionId: sessionId },
      now,
    );
  });
}

export function cancelRide(
  context: Context,
  leaderId: string,
  id: string,
  { message }: RideCancellation,
): Promise<StoredRide> {
  return changeOwnRide(context, leaderId, id, async (tx, ride, now) => {
    if (ride.status === 'cancelled') return ride;
    requireScheduled(ride);
    if (message) await insertBroadcast(tx, ride.id, { clientId: randomUUID(), text: message }, now);
    return updateRide(tx, id, { status: 'cancelled' }, now);
  });
}

/**
 * A repeated End can only show less. It may hide the position, and an End that was tapped offline
 * moves back the end of a ride that has meanwhile ended by itself.
 */
function settleEnding(ride: StoredRide, { at, show }: Ending, now: number): Required<Ending> {
  if (ride.status === 'cancelled') throw new Refusal('ride_over');
  if (!ride.startedAt) throw new Refusal('ride_not_live');
  const startedAt = ride.startedAt.getTime();
  const wanted = Math.max(startedAt, Math.min(at ?? now, now, startedAt + LIVE_MAX_MS));
  if (!ride.endedAt) return { at: wanted, show };
  const endedByItself = ride.showLastPosition === 'unless_private';
  return {
    at: Math.min(ride.endedAt.getTime(), endedByItself ? wanted : Infinity),
    show: show === 'never' ? show : ride.showLastPosition,
  };
}

async function finishRide(
  context: Context,
  { id, leaderId }: Pick<StoredRide, 'id' | 'leaderId'>,
  ending: Ending,
): Promise<StoredRide> {
  const newestFix = await context.live.newestFix(id);
  return changeOwnRide(context, leaderId, id, async (tx, ride, now) => {
    const { at, show } = settleEnding(ride, ending, now);
    if (at === ride.endedAt?.getTime() && show === ride.showLastPosition) return ride;
    const ended = await updateRide(
      tx,
      id,
      { status: 'ended', endedAt: new Date(at), showLastPosition: show },
      now,
    );
    await settlePositions(tx, id, at, newestFix);
    return ended;
  });
}

export async function endRide(
  context: Context,
  leaderId: string,
  id: string,
  { endedAt, hidePosition }: RideEnd,
): Promise<StoredRide> {
  return finishRide(context, await findOwnRide(context.db, leaderId, id), {
    at: endedAt ? Date.parse(endedAt) : undefined,
    show: hidePosition ? 'never' : 'always',
  });
}

/** Nobody was asked about the last position, so it shows only if it is near the ride's course. */
export async function endUnattendedRide(
  context: Context,
  ride: Pick<StoredRide, 'id' | 'leaderId'>,
): Promise<void> {
  try {
    await finishRide(context, ride, { show: 'unless_private' });
  } catch (error) {
    const deletedMeanwhile =
      error instanceof Refusal && ['ride_not_found', 'not_signed_in'].includes(error.code);
    if (!deletedMeanwhile) throw error;
  }
}
