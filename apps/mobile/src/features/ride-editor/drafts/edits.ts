import type { Ride } from '@taillight/protocol';
import { shallow } from 'zustand/vanilla/shallow';
import { type FieldName, type RideDraft, type RideFormValues, valuesOf } from './draft.ts';

/** One phone's name over another phone's pin would send riders to the wrong place. */
const MEETING_POINT: readonly FieldName[] = ['meetingName', 'meetingLat', 'meetingLng'];

export function differingFields(a: RideFormValues, b: RideFormValues | null): FieldName[] {
  return (Object.keys(a) as FieldName[]).filter((name) => !b || !shallow(a[name], b[name]));
}

/** The fields that a save sends. The others stay as the server has them. */
export function editedFields({ values, base, sent }: RideDraft): FieldName[] {
  const edited = [...differingFields(values, base), ...sent];
  const moved = edited.some((name) => MEETING_POINT.includes(name));
  return [...new Set(moved ? [...edited, ...MEETING_POINT] : edited)];
}

/** The same edit, made to the ride as it is now. */
export function catchUp(draft: RideDraft, ride: Ride): RideDraft {
  if (draft.isNew) return draft;
  const base = valuesOf(ride);
  const edits = Object.fromEntries(editedFields(draft).map((name) => [name, draft.values[name]]));
  return { ...draft, base, values: { ...base, ...edits } };
}
