import { zodResolver } from '@hookform/resolvers/zod';
import type { Ride } from '@taillight/protocol';
import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { useForm, type UseFormReturn } from 'react-hook-form';
import { useServices } from '../../providers/index.ts';
import type { RideDraft, RideFormValues } from './drafts/draft.ts';
import { useDrafts } from './drafts/DraftsProvider.tsx';
import { catchUp, differingFields } from './drafts/edits.ts';
import { rideFormSchema } from './rideFormSchema.ts';

export interface RideForm extends UseFormReturn<RideFormValues> {
  /** The draft as it stands in the form. */
  getDraft: () => RideDraft;
}

/**
 * The editor's form. Every change by the leader goes straight into the stored draft, and the
 * fields they have left alone follow the server's copy.
 */
export function useRideForm(start: RideDraft, saved: Ride | undefined): RideForm {
  const { now } = useServices();
  const drafts = useDrafts();
  const findStored = (): RideDraft | undefined => drafts.state.getState().byRideId[start.rideId];
  const [restored] = useState(() => findStored() !== undefined);
  const base = useRef(start.base);
  const following = useRef(false);
  const form = useForm<RideFormValues>({
    defaultValues: start.values,
    resolver: zodResolver(rideFormSchema(now, saved?.startAt), undefined, { raw: true }),
    shouldFocusError: false,
  });
  const { subscribe, getValues, setValue } = form;

  function getDraft(): RideDraft {
    return { ...(findStored() ?? start), base: base.current, values: { ...getValues() } };
  }

  const store = useEffectEvent(() => {
    // The ride changes at the end of a save too, which must not bring its draft back.
    if (following.current) return;
    const draft = getDraft();
    const asOpened = differingFields(draft.values, draft.base ?? start.values).length === 0;
    if (asOpened && !restored && !draft.unfinished) void drafts.drop(draft.rideId);
    else drafts.write(draft);
  });
  useEffect(() => subscribe({ formState: { values: true }, callback: () => store() }), [subscribe]);

  const follow = useEffectEvent((ride: Ride) => {
    const shown = getDraft();
    const next = catchUp(shown, ride);
    base.current = next.base;
    following.current = true;
    for (const name of differingFields(next.values, shown.values)) {
      setValue(name, next.values[name], { shouldValidate: form.getFieldState(name).invalid });
    }
    following.current = false;
  });
  useEffect(() => saved && follow(saved), [saved]);

  return { ...form, getDraft };
}
