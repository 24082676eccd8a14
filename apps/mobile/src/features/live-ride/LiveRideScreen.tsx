import { failures, type Ride } from '@taillight/protocol';
import { type ReactElement, useState } from 'react';
import { useStore } from 'zustand';
import { hasStatus } from '../../api/apiError.ts';
import {
  Button,
  Dialog,
  EmptyState,
  FittedText,
  LoadingState,
  Screen,
} from '../../design-system/index.ts';
import type { ScreenProps } from '../../navigation/routes.ts';
import { useServices } from '../../providers/index.ts';
import { describeFailure } from '../../queries/describeFailure.ts';
import { useRide } from '../../queries/rides.ts';
import type { Sharing } from '../../sync/sharingState.ts';
import { StartDialog } from '../start-ride/StartDialog.tsx';
import { useStartFlow } from '../start-ride/useStartFlow.ts';
import { EndChoices } from './EndChoices.tsx';
import { RideEnded } from './RideEnded.tsx';
import { RideUnderWay } from './RideUnderWay.tsx';
import { useSharing } from './useSharing.ts';

export function LiveRideScreen({ navigation, route }: ScreenProps<'LiveRide'>): ReactElement {
  const { rideId } = route.params;
  const sharing = useSharing(rideId);
  const { data, error } = useRide(rideId);
  const takenOver = useStore(useServices().tracker.state, (now) => now.takenOverRideId === rideId);
  // Otherwise sharing stops only when a ride is over, which the tracker knows before the cache does.
  const [lastShared, setLastShared] = useState(sharing?.ride);
  if (sharing && sharing.ride !== lastShared) setLastShared(sharing.ride);

  const ended = lastShared && !takenOver ? { ...lastShared, status: 'ended' as const } : undefined;
  const ride = sharing?.ride ?? ended ?? data;
  const deleted = !sharing && hasStatus(error, 404);
  if (ride && !deleted) {
    const leave = (): void => navigation.popTo('RideDetail', { rideId });
    return <LiveRide ride={ride} sharing={sharing} onLeave={leave} />;
  }

  const goHome = (): void => navigation.popTo('MyRides');
  return (
    <Screen onBack={goHome}>
      {error ? (
        <EmptyState
          failed
          title={deleted ? failures.ride_not_found.message : "Couldn't open the ride"}
          detail={deleted ? 'It was deleted, and sharing has stopped.' : describeFailure(error)}
        >
          <Button label="Go to My Rides" onPress={goHome} />
        </EmptyState>
      ) : (
        <LoadingState label="Opening the ride" />
      )}
    </Screen>
  );
}

interface LiveRideProps {
  ride: Ride;
  sharing: Sharing | null;
  onLeave: () => void;
}

/** The dialogs live here, so that they close by themselves when the view beneath them changes. */
function LiveRide({ ride, sharing, onLeave }: LiveRideProps): ReactElement {
  const takeOver = useStartFlow(ride);
  const [confirmingEnd, setConfirmingEnd] = useState(false);
  const closeEnd = (): void => setConfirmingEnd(false);
  const live = sharing !== null || ride.status === 'live';

  return (
    <>
      {live ? (
        <RideUnderWay
          {...{ ride, sharing, takeOver, onLeave }}
          onEnd={() => setConfirmingEnd(true)}
        />
      ) : (
        <RideEnded ride={ride} onDone={onLeave} />
      )}
      <StartDialog ride={ride} flow={takeOver} />
      <FittedText>
        <Dialog
          visible={live && confirmingEnd}
          title="End this ride?"
          message="Sharing stops at once, and the ride can't be restarted."
          onDismiss={closeEnd}
        >
          <EndChoices ride={ride} label="End ride" onEnded={closeEnd} />
          <Button label="Keep riding" variant="quiet" size="riding" onPress={closeEnd} />
        </Dialog>
      </FittedText>
    </>
  );
}
