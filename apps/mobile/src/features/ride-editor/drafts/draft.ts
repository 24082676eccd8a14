import type { Ride } from '@taillight/protocol';
import { DateTime } from 'luxon';
import { z } from 'zod';
import type { LocalFile } from '../../../platform/files.ts';

const pickedSchema = z.object({
  kind: z.literal('picked'),
  id: z.string(),
  file: z.object({ uri: z.string(), name: z.string(), type: z.string() }),
  bytes: z.number().optional(),
});
export type PickedFile = z.infer<typeof pickedSchema>;

/** `saved` leaves the ride with whatever file it has; `none` takes it away. */
const attachmentSchema = z.union([z.object({ kind: z.enum(['none', 'saved']) }), pickedSchema]);
export type Attachment = z.infer<typeof attachmentSchema>;

export const ATTACHMENT_NAMES = ['route', 'photo'] as const;
export type AttachmentName = (typeof ATTACHMENT_NAMES)[number];

/** The editor's fields as they stand, valid or not. */
const formValuesSchema = z.object({
  title: z.string(),
  description: z.string(),
  startAt: z.string(),
  timezone: z.string(),
  meetingName: z.string(),
  meetingLat: z.number().nullable(),
  meetingLng: z.number().nullable(),
  publish: z.boolean(),
  route: attachmentSchema,
  photo: attachmentSchema,
});
export type RideFormValues = z.infer<typeof formValuesSchema>;
export type FieldName = keyof RideFormValues;

export const draftSchema = z.object({
  /** For a new ride, made on the phone, so that every try at saving finishes the same ride. */
  rideId: z.string(),
  /** True until a first save has finished, though the server may have part of the ride. */
  isNew: z.boolean(),
  values: formValuesSchema,
  /** The ride that `values` are an edit of. Null for a new ride, and in a draft stored without one. */
  base: formValuesSchema.nullable().default(null),
  /** The fields that an unfinished save may have changed on the server. */
  sent: z.array(formValuesSchema.keyof()).default([]),
  /** A save began and did not end. */
  unfinished: z.boolean(),
  /** The server's key for each picked file that has arrived, by the file's id. */
  uploaded: z.record(z.string(), z.string().nullable()),
});
export type RideDraft = z.infer<typeof draftSchema>;

export function startDraft(rideId: string, isNew: boolean, values: RideFormValues): RideDraft {
  const base = isNew ? null : values;
  return { rideId, isNew, values, base, sent: [], unfinished: false, uploaded: {} };
}

/** Starts on the first full hour that is at least half an hour away. */
export function blankValues(timezone: string, publish: boolean, now: number): RideFormValues {
  const start = DateTime.fromMillis(now, { zone: timezone }).plus({ minutes: 90 }).startOf('hour');
  return {
    title: '',
    description: '',
    startAt: start.toJSDate().toISOString(),
    timezone,
    meetingName: '',
    meetingLat: null,
    meetingLng: null,
    publish,
    route: { kind: 'none' },
    photo: { kind: 'none' },
  };
}

export function valuesOf(ride: Ride): RideFormValues {
  const attached = (key: string | null): Attachment => ({ kind: key ? 'saved' : 'none' });
  return formValuesSchema.parse({
    ...ride,
    route: attached(ride.routeFileKey),
    photo: attached(ride.photoKey),
  });
}

export function pickedFiles(draft: RideDraft | undefined): LocalFile[] {
  return ATTACHMENT_NAMES.flatMap((name) => {
    const attachment = draft?.values[name];
    return attachment?.kind === 'picked' ? [attachment.file] : [];
  });
}
