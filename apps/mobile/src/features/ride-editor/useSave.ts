import { stateMessages } from '@taillight/protocol';
import { onlineManager, useMutation } from '@tanstack/react-query';
import { useEffect, useEffectEvent, useState } from 'react';
import { Keyboard } from 'react-native';
import { useStore } from 'zustand';
import { useNotice } from '../../design-system/index.ts';
import type { RideDraft, RideFormValues } from './drafts/draft.ts';
import { useDrafts } from './drafts/DraftsProvider.tsx';
import type { SaveError, SaveProgress } from './drafts/saveRide.ts';
import { describeSaveError, type SaveProblem } from './saveWording.ts';
import type { RideForm } from './useRideForm.ts';

export interface Save {
  submit: () => void;
  busy: boolean;
  progress: SaveProgress | undefined;
  problem: SaveProblem | null;
}

interface SaveHandlers {
  onSaved: () => void;
  onFieldErrors: (fieldNames: string[]) => void;
}

export function useSave(
  start: RideDraft,
  form: RideForm,
  { onSaved, onFieldErrors }: SaveHandlers,
): Save {
  const drafts = useDrafts();
  const notify = useNotice();
  const progress = useStore(drafts.state, (state) => state.progress[start.rideId]);
  const [problem, setProblem] = useState<SaveProblem | null>(null);
  const saving = useMutation<unknown, SaveError, RideFormValues>({
    mutationFn: (values) => drafts.save({ ...form.getDraft(), values }),
    onSuccess: () => notify(start.isNew ? 'Ride posted' : 'Changes saved'),
  });

  function showError(error: SaveError): void {
    const found = describeSaveError(error);
    setProblem(found);
    for (const [name, message] of Object.entries(found.fields)) {
      if (name in start.values) form.setError(name as keyof RideFormValues, { message });
    }
    onFieldErrors(Object.keys(found.fields));
  }

  const send = (values: RideFormValues): void =>
    saving.mutate(values, { onSuccess: onSaved, onError: showError });

  // The editor was left during a save, and opened again before its end.
  const joinRunningSave = useEffectEvent(() => progress && send(form.getValues()));
  useEffect(() => joinRunningSave(), []);

  const { subscribe } = form;
  useEffect(
    () =>
      subscribe({ formState: { values: true }, callback: ({ type }) => type && setProblem(null) }),
    [subscribe],
  );

  function submit(): void {
    Keyboard.dismiss();
    setProblem(null);
    void form.handleSubmit(
      (values) => {
        if (onlineManager.isOnline()) send(values);
        else setProblem({ message: stateMessages.offlineSave, fields: {} });
      },
      (errors) => onFieldErrors(Object.keys(errors)),
    )();
  }

  return { submit, busy: saving.isPending || saving.isSuccess, progress, problem };
}
