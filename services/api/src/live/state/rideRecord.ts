import {
  type Fix,
  isOver,
  type PublicBroadcast,
  type PublicRide,
  startWindow,
} from '@taillight/protocol';
import type { Parts } from '../../parts.ts';
import { findNextInSeries, findRide, type StoredRide } from '../../rides/rideTable.ts';
import { toPublicRide } from '../../rides/rideViews.ts';
import { LISTED_BROADCASTS } from '../limits.ts';
import { listBroadcasts } from '../tables/broadcastTable.ts';
import { canonicalFix } from './fixRules.ts';

/** What the database holds of a ride. */
export interface RideRecord extends Pick<
  StoredRide,
  'id' | 'seriesId' | 'leaderId' | 'showLastPosition'
> {
  /** The phone that took the ride from another, and when. */
  takeover: { sessionId: string; at: string } | null;
  ride: PublicRide;
  lastPosition: Fix | null;
  /** Newest first. */
  newBroadcasts: PublicBroadcast[];
  /** After this, time alone has changed `ride.next`. */
  freshUntil: number;
}

/** The last moment before a ride that nobody starts is over. */
function lapsesAt(ride: Pick<PublicRide, 'status' | 'startAt'> | null, now: number): number {
  const isPending = ride?.status === 'scheduled' && !isOver(ride, now);
  return isPending ? startWindow(ride.startAt).closesAt : Infinity;
}

export async function readRideRecord(
  { db, clock, settings }: Pick<Parts, 'db' | 'clock' | 'settings'>,
  rideId: string,
  newestKnownBroadcastId?: string,
): Promise<RideRecord | null> {
  const stored = await findRide(db, rideId);
  if (!stored) return null;
  const now = clock.now();
  const timing = { status: stored.status, startAt: stored.startAt.toISOString() };
  const next = isOver(timing, now) ? await findNextInSeries(db, stored, now) : null;
  const ride = toPublicRide(stored, next, settings.publicUrl);
  // Read after the ride, so that a cancellation is never seen without its message.
  const broadcasts = await listBroadcasts(db, rideId, {
    limit: LISTED_BROADCASTS,
    afterId: newestKnownBroadcastId,
  });
  const { sharingSessionId: sessionId, takenOverAt } = stored;
  return {
    id: stored.id,
    seriesId: stored.seriesId,
    leaderId: stored.leaderId,
    showLastPosition: stored.showLastPosition,
    takeover: sessionId && takenOverAt ? { sessionId, at: takenOverAt.toISOString() } : null,
    ride,
    lastPosition: stored.lastPosition && canonicalFix(stored.lastPosition),
    newBroadcasts: broadcasts.map(({ id, text, sentAt, writtenAt }) => ({
      id,
      text,
      sentAt,
      writtenAt,
    })),
    freshUntil: Math.min(lapsesAt(ride, now), lapsesAt(ride.next, now)),
  };
}
