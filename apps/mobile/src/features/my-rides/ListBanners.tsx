import { type RideSummary, stateMessages } from '@taillight/protocol';
import { space } from '@taillight/theme/tokens';
import type { UseQueryResult } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { useStore } from 'zustand';
import { Banner } from '../../design-system/index.ts';
import type { ScreenProps } from '../../navigation/routes.ts';
import { useOnline, useServices } from '../../providers/index.ts';
import { useDraft } from '../ride-editor/drafts/DraftsProvider.tsx';

interface ListBannersProps extends Pick<ScreenProps<'MyRides'>, 'navigation'> {
  /** The screen's own: one made here would ask again each time a failure remounted the banners. */
  query: UseQueryResult<RideSummary[]>;
}

/** What stands above the list: that it may be out of date, and where the leader left off. */
export function ListBanners({ navigation, query }: ListBannersProps): ReactElement {
  const { data: rides, isError, refetch } = query;
  const online = useOnline();
  const draft = useDraft();
  const sharedRideId = useStore(useServices().tracker.state, (state) => state.sharing?.ride.id);
  const draftIsListed = rides?.some(({ id }) => id === draft?.rideId);

  return (
    <>
      {rides && !online && (
        <Banner
          icon="cloud-offline"
          title={stateMessages.viewerOffline}
          detail={rides.length > 0 ? 'This list may be out of date.' : undefined}
          style={styles.banner}
        />
      )}
      {rides && online && isError && (
        <Banner
          title="Couldn't refresh your rides"
          actions={[{ label: 'Try again', onPress: () => void refetch() }]}
          style={styles.banner}
        />
      )}
      {sharedRideId && (
        <Banner
          tone="neutral"
          icon="navigate"
          title="This phone is sharing your location"
          actions={[
            {
              label: 'Back to the ride',
              onPress: () => navigation.navigate('LiveRide', { rideId: sharedRideId }),
            },
          ]}
          style={styles.banner}
        />
      )}
      {draft && !draftIsListed && !sharedRideId && (
        <Banner
          tone="neutral"
          icon="create-outline"
          title="You have a draft"
          detail={draft.values.title.trim()}
          actions={[{ label: 'Continue', onPress: () => navigation.navigate('RideEditor', {}) }]}
          style={styles.banner}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  banner: { marginHorizontal: space.lg, marginBottom: space.sm },
});
