import { z } from 'zod';
import { broadcastTextField } from './broadcast.ts';
import {
  idField,
  instantField,
  isTimeZoneName,
  latitudeField,
  longitudeField,
  typedText,
} from './fields.ts';
import {
  DESCRIPTION_MAX_LENGTH,
  MEETING_NAME_MAX_LENGTH,
  TITLE_MAX_LENGTH,
  TITLE_MIN_LENGTH,
} from './limits.ts';
import { fieldMessages } from './messages/index.ts';

/** What a leader fills in. The editor and the server both validate with it. */
export const rideDetailsSchema = z.object({
  title: typedText({
    min: TITLE_MIN_LENGTH,
    max: TITLE_MAX_LENGTH,
    whenMissing: fieldMessages.title,
  }),
  description: typedText({
    min: 0,
    max: DESCRIPTION_MAX_LENGTH,
    whenMissing: fieldMessages.text,
  }).optional(),
  startAt: instantField,
  timezone: z
    .string(fieldMessages.timezone)
    .max(64, fieldMessages.timezone)
    .refine(isTimeZoneName, fieldMessages.timezone),
  meetingName: typedText({
    min: 1,
    max: MEETING_NAME_MAX_LENGTH,
    whenMissing: fieldMessages.meetingName,
  }),
  meetingLat: latitudeField(fieldMessages.meetingPoint),
  meetingLng: longitudeField(fieldMessages.meetingPoint),
  publish: z.boolean().optional(),
});
export type RideDetails = z.infer<typeof rideDetailsSchema>;

export const newRideSchema = rideDetailsSchema.extend({
  id: idField.optional().describe('Made by the client, so that a retry finishes the same ride.'),
});
export type NewRide = z.infer<typeof newRideSchema>;

export const rideChangesSchema = rideDetailsSchema.partial();
export type RideChanges = z.infer<typeof rideChangesSchema>;

export const rideStartSchema = z.object({
  takeOver: z
    .boolean()
    .optional()
    .describe('False refuses a live ride that another phone shares. By default it is taken over.'),
});
export type RideStart = z.infer<typeof rideStartSchema>;

export const rideEndSchema = z.object({
  endedAt: instantField.optional(),
  hidePosition: z.boolean().optional(),
});
export type RideEnd = z.infer<typeof rideEndSchema>;

export const rideCancellationSchema = z.object({ message: broadcastTextField.optional() });
export type RideCancellation = z.infer<typeof rideCancellationSchema>;

export const rideRepeatSchema = newRideSchema.pick({ id: true });

export const rideStatusSchema = z.enum(['scheduled', 'live', 'ended', 'cancelled']);
export type RideStatus = z.infer<typeof rideStatusSchema>;

const visibleRideSchema = z.object({
  slug: z.string(),
  url: z.string(),
  title: z.string(),
  description: z.string(),
  startAt: z.string(),
  timezone: z.string(),
  meetingName: z.string(),
  meetingLat: z.number(),
  meetingLng: z.number(),
  routePolyline: z.string().nullable().describe("Google's polyline encoding at precision 5."),
  routeDistanceM: z.int().nullable(),
  photoUrl: z.string().nullable(),
  publish: z.boolean(),
  status: rideStatusSchema,
  startedAt: z.string().nullable(),
  endedAt: z.string().nullable(),
  updatedAt: z.string(),
});

/** A ride as its leader sees it. */
export const rideSchema = visibleRideSchema.extend({
  id: z.string(),
  routeFileKey: z.string().nullable(),
  photoKey: z.string().nullable(),
});
export type Ride = z.infer<typeof rideSchema>;

const rideSummarySchema = rideSchema.omit({ routePolyline: true });
export type RideSummary = z.infer<typeof rideSummarySchema>;

export const rideListSchema = z.object({
  rides: z.array(rideSummarySchema),
  serverTime: z.string(),
});

/** The answer to Start, End and Cancel. */
export const timedRideSchema = rideSchema.extend({ serverTime: z.string() });
export type TimedRide = z.infer<typeof timedRideSchema>;

/** A ride as anyone with the link sees it. */
export const publicRideSchema = visibleRideSchema.extend({
  next: visibleRideSchema
    .pick({ slug: true, url: true, title: true, startAt: true, timezone: true, status: true })
    .nullable()
    .describe("Once this ride is over: its series' live ride, or else the soonest published one."),
});
export type PublicRide = z.infer<typeof publicRideSchema>;

export const routePreviewSchema = z.object({ routePolyline: z.string(), routeDistanceM: z.int() });
export type RoutePreview = z.infer<typeof routePreviewSchema>;
