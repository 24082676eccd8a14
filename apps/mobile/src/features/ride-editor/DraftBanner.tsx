import { useNavigation } from '@react-navigation/native';
import { type ReactElement, useState } from 'react';
import { Banner, ConfirmDialog } from '../../design-system/index.ts';
import type { Navigation } from '../../navigation/routes.ts';
import { describeFailure } from '../../queries/describeFailure.ts';
import { useDeleteRide } from '../../queries/rides.ts';
import { useDraft, useDrafts } from './drafts/DraftsProvider.tsx';

/** Says so if the editor opened on a draft, and offers to discard it. */
export function DraftBanner({ rideId }: { rideId: string }): ReactElement | null {
  const navigation = useNavigation<Navigation<'RideEditor'>>();
  const drafts = useDrafts();
  const draft = useDraft(rideId);
  const [opened] = useState(draft);
  const [asking, setAsking] = useState(false);
  const deletion = useDeleteRide(rideId);
  if (!opened) return null;

  const halfPosted = opened.isNew && draft?.unfinished;

  function leave(): void {
    setAsking(false);
    void drafts.drop(rideId);
    if (halfPosted) navigation.popToTop();
    else if (opened?.isNew) navigation.replace('RideEditor', {});
    else navigation.goBack();
  }

  return (
    <>
      <Banner
        {...(opened.unfinished
          ? {
              title: "The last save didn't finish",
              detail: 'Everything is still here. Save to finish it.',
            }
          : {
              title: opened.isNew ? 'Draft restored' : 'Unsaved changes',
              tone: 'neutral',
              icon: 'create-outline',
            })}
        actions={[{ label: 'Discard', onPress: () => setAsking(true) }]}
      />
      <ConfirmDialog
        visible={asking}
        title={opened.isNew ? 'Discard this draft?' : 'Discard your changes?'}
        message={
          halfPosted
            ? 'The part of the ride that was saved is deleted too, and its link stops working.'
            : "What you haven't saved is lost."
        }
        error={deletion.error && describeFailure(deletion.error)}
        onDismiss={() => setAsking(false)}
        confirm={{
          label: opened.isNew ? 'Discard draft' : 'Discard changes',
          busy: deletion.isPending,
          onPress: halfPosted ? () => deletion.mutate(undefined, { onSuccess: leave }) : leave,
        }}
        keepLabel="Keep editing"
      />
    </>
  );
}
