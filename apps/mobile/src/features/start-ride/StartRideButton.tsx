import { type NavigationProp, useNavigation } from '@react-navigation/native';
import { canStart, type Ride, startWindow, toIso } from '@taillight/protocol';
import { space } from '@taillight/theme/tokens';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button, FittedText, InlineError, Text } from '../../design-system/index.ts';
import type { Routes } from '../../navigation/routes.ts';
import { useNow } from '../../providers/index.ts';
import { describeRideTime } from '../../time/rideTime.ts';
import { useReader } from '../../time/useReader.ts';
import { StartDialog } from './StartDialog.tsx';
import { useStartFlow } from './useStartFlow.ts';

/** The way into Live Ride: it starts a scheduled ride, and opens one that is live. */
export function StartRideButton({ ride }: { ride: Ride }): ReactElement {
  const navigation = useNavigation<NavigationProp<Routes>>();
  const now = useNow();
  const reader = useReader();
  const openLiveRide = (): void => navigation.navigate('LiveRide', { rideId: ride.id });
  const flow = useStartFlow(ride, openLiveRide);
  const { opensAt } = startWindow(ride.startAt);
  const opening = { startAt: toIso(opensAt), timezone: ride.timezone };

  return (
    <View style={styles.stack}>
      <FittedText>{!flow.asking && <InlineError message={flow.failure} />}</FittedText>
      {ride.status === 'live' && !flow.busy ? (
        <Button label="Open live ride" icon="navigate" size="riding" onPress={openLiveRide} />
      ) : (
        <Button
          label="Start ride"
          icon="play"
          size="riding"
          busy={flow.busy}
          disabled={!flow.busy && !canStart(ride, now)}
          onPress={flow.begin}
        />
      )}
      {ride.status === 'scheduled' && now < opensAt && (
        <FittedText>
          <Text variant="small" color="textMuted" style={styles.opening}>
            Available from {describeRideTime(opening, reader, now).moment}
          </Text>
        </FittedText>
      )}
      <StartDialog ride={ride} flow={flow} />
    </View>
  );
}

const styles = StyleSheet.create({
  stack: { gap: space.sm },
  opening: { textAlign: 'center' },
});
