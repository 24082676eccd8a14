import { z } from 'zod';
import { instantField, latitudeField, longitudeField } from './fields.ts';
import { FIX_MAX_ACCURACY_M, FIX_QUEUE_CAPACITY } from './limits.ts';
import { rideStatusSchema } from './ride.ts';

export const fixSchema = z.object({
  lat: latitudeField(),
  lng: longitudeField(),
  accuracyM: z.number().positive().max(FIX_MAX_ACCURACY_M),
  speedMps: z.number().nonnegative().nullish(),
  recordedAt: instantField.describe("By the server's clock."),
  headingDeg: z.number().min(0).max(360).nullish(),
  progressM: z
    .number()
    .nonnegative()
    .nullish()
    .describe('Metres along the route, from 0 to routeDistanceM. Absent while off the route.'),
  stoppedSince: instantField.nullish().describe('Absent while moving.'),
});
export type Fix = z.infer<typeof fixSchema>;

export const fixBatchSchema = z.object({
  positions: z
    .array(z.union([z.unknown().describe('Anything but a fix is dropped alone.'), fixSchema]))
    .meta({ maxItems: FIX_QUEUE_CAPACITY }),
});

export const fixReceiptSchema = z.object({
  accepted: z.int(),
  dropped: z.int(),
  status: rideStatusSchema,
  sharedElsewhere: z
    .literal(true)
    .optional()
    .describe('Another phone has taken the ride over, and fixes from after that were dropped.'),
  serverTime: z.string(),
});
export type FixReceipt = z.infer<typeof fixReceiptSchema>;
