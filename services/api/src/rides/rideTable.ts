import { type Fix, idField, type RideStatus, START_CLOSES_AFTER_MS } from '@taillight/protocol';
import { onlyRow, type Queryable } from '../db/database.ts';
import { Refusal } from '../http/refusal.ts';

export interface StoredRide {
  id: string;
  leaderId: string;
  slug: string;
  /** Shared by a ride and its repeats. */
  seriesId: string;
  title: string;
  description: string;
  startAt: Date;
  timezone: string;
  meetingName: string;
  meetingLat: number;
  meetingLng: number;
  routeFileKey: string | null;
  routePolyline: string | null;
  routeDistanceM: number | null;
  photoKey: string | null;
  publish: boolean;
  status: RideStatus;
  startedAt: Date | null;
  endedAt: Date | null;
  /** The phone that last tapped Start. */
  sharingSessionId: string | null;
  /** When that phone took the ride from another. */
  takenOverAt: Date | null;
  lastPosition: Fix | null;
  showLastPosition: 'always' | 'unless_private' | 'never';
  /** Rises with every change: iCalendar's SEQUENCE. */
  revision: number;
  createdAt: Date;
  updatedAt: Date;
}

export type RideRef = Pick<StoredRide, 'id' | 'seriesId'>;
export type StoredRideSummary = Omit<StoredRide, 'routePolyline' | 'lastPosition'>;
export type RideValues = Partial<Omit<StoredRide, 'revision' | 'createdAt' | 'updatedAt'>>;

const COLUMN_OF = {
  id: 'id',
  leaderId: 'leader_id',
  slug: 'slug',
  seriesId: 'series_id',
  title: 'title',
  description: 'description',
  startAt: 'start_at',
  timezone: 'timezone',
  meetingName: 'meeting_name',
  meetingLat: 'meeting_lat',
  meetingLng: 'meeting_lng',
  routeFileKey: 'route_file_key',
  routePolyline: 'route_polyline',
  routeDistanceM: 'route_distance_m',
  photoKey: 'photo_key',
  publish: 'publish',
  status: 'status',
  startedAt: 'started_at',
  endedAt: 'ended_at',
  sharingSessionId: 'sharing_session_id',
  takenOverAt: 'taken_over_at',
  lastPosition: 'last_position',
  showLastPosition: 'show_last_position',
  revision: 'revision',
  createdAt: 'created_at',
  updatedAt: 'updated_at',
} satisfies Record<keyof StoredRide, string>;

const FIELDS = Object.keys(COLUMN_OF) as (keyof StoredRide)[];

export function rideColumns(fields: readonly (keyof StoredRide)[] = FIELDS): string {
  return fields.map((field) => `rides.${COLUMN_OF[field]} AS "${field}"`).join(', ');
}

const COLUMNS = rideColumns();
const SUMMARY_COLUMNS = rideColumns(
  FIELDS.filter((field) => field !== 'routePolyline' && field !== 'lastPosition'),
);

async function selectRide(
  db: Queryable,
  condition: string,
  values: unknown[],
): Promise<StoredRide | null> {
  const { rows } = await db.query<StoredRide>(
    `SELECT ${COLUMNS} FROM rides WHERE ${condition}`,
    values,
  );
  return rows[0] ?? null;
}

async function selectOwnRide(
  db: Queryable,
  leaderId: string,
  id: string,
  lock = '',
): Promise<StoredRide> {
  const ride =
    idField.safeParse(id).success &&
    (await selectRide(db, `id = $1 AND leader_id = $2 ${lock}`, [id, leaderId]));
  if (!ride) throw new Refusal('ride_not_found');
  return ride;
}

/** Throws `ride_not_found`, for another leader's ride too. */
export function findOwnRide(db: Queryable, leaderId: string, id: string): Promise<StoredRide> {
  return selectOwnRide(db, leaderId, id);
}

/** Like `findOwnRide`, and nothing else changes or deletes the ride until the transaction ends. */
export function lockOwnRide(tx: Queryable, leaderId: string, id: string): Promise<StoredRide> {
  return selectOwnRide(tx, leaderId, id, 'FOR UPDATE');
}

export function findRide(db: Queryable, id: string): Promise<StoredRide | null> {
  return selectRide(db, 'id = $1', [id]);
}

export function findRideBySlug(db: Queryable, slug: string): Promise<StoredRide | null> {
  return selectRide(db, 'slug = $1', [slug]);
}

export function findLiveRide(db: Queryable, leaderId: string): Promise<StoredRide | null> {
  return selectRide(db, "leader_id = $1 AND status = 'live'", [leaderId]);
}

/** The series' other published ride that is live, or else the soonest that can still start. */
export function findNextInSeries(
  db: Queryable,
  { id, seriesId }: RideRef,
  now: number,
): Promise<StoredRide | null> {
  return selectRide(
    db,
    `series_id = $1 AND id <> $2 AND publish
     AND (status = 'live' OR status = 'scheduled' AND start_at >= $3)
     ORDER BY status = 'live' DESC, start_at LIMIT 1`,
    [seriesId, id, new Date(now - START_CLOSES_AFTER_MS)],
  );
}

export function findInSeriesAt(
  db: Queryable,
  seriesId: string,
  startAt: Date,
): Promise<StoredRide | null> {
  return selectRide(db, "series_id = $1 AND start_at = $2 AND status <> 'cancelled' LIMIT 1", [
    seriesId,
    startAt,
  ]);
}

export async function listRides(db: Queryable, leaderId: string): Promise<StoredRideSummary[]> {
  const { rows } = await db.query<StoredRideSummary>(
    `SELECT ${SUMMARY_COLUMNS} FROM rides WHERE leader_id = $1 ORDER BY start_at, id`,
    [leaderId],
  );
  return rows;
}

/** The columns, placeholders and values of the fields that are set. */
function assignments(ride: Partial<StoredRide>): {
  columns: string;
  placeholders: string;
  values: unknown[];
} {
  const fields = FIELDS.filter((field) => ride[field] !== undefined);
  return {
    columns: fields.map((field) => COLUMN_OF[field]).join(', '),
    placeholders: fields.map((_, index) => `$${index + 1}`).join(', '),
    values: fields.map((field) => ride[field]),
  };
}

/** Null if the id is taken. */
export async function insertRide(
  db: Queryable,
  ride: RideValues,
  now: number,
): Promise<StoredRide | null> {
  const at = new Date(now);
  const { columns, placeholders, values } = assignments({ ...ride, createdAt: at, updatedAt: at });
  const { rows } = await db.query<StoredRide>(
    `INSERT INTO rides (${columns}) VALUES (${placeholders})
     ON CONFLICT (id) DO NOTHING RETURNING ${COLUMNS}`,
    values,
  );
  return rows[0] ?? null;
}

/** Sets the given fields of a locked ride, and moves `updatedAt` and `revision` on. */
export async function updateRide(
  tx: Queryable,
  id: string,
  changes: RideValues,
  now: number,
): Promise<StoredRide> {
  const { columns, placeholders, values } = assignments({ ...changes, updatedAt: new Date(now) });
  return onlyRow(
    await tx.query<StoredRide>(
      `UPDATE rides SET (${columns}, revision) = (${placeholders}, revision + 1)
       WHERE id = $${values.length + 1} RETURNING ${COLUMNS}`,
      [...values, id],
    ),
  );
}

/** Nothing that followers or calendars see has changed, so `updatedAt` and `revision` stay. */
export async function recordTakeover(
  tx: Queryable,
  id: string,
  sessionId: string,
  now: number,
): Promise<StoredRide> {
  return onlyRow(
    await tx.query<StoredRide>(
      `UPDATE rides SET sharing_session_id = $2, taken_over_at = $3
       WHERE id = $1 RETURNING ${COLUMNS}`,
      [id, sessionId, new Date(now)],
    ),
  );
}

/** Its positions, broadcasts and files go by cascade; its slug stays as a tombstone. */
export async function deleteRide(db: Queryable, id: string): Promise<void> {
  await db.query('DELETE FROM rides WHERE id = $1', [id]);
}
