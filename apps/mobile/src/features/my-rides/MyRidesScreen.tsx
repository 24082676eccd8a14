import { space } from '@taillight/theme/tokens';
import { type ReactElement, useCallback } from 'react';
import { StyleSheet } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import {
  Button,
  EmptyState,
  IconButton,
  lifted,
  LoadingState,
  Screen,
} from '../../design-system/index.ts';
import type { ScreenProps } from '../../navigation/routes.ts';
import { describeFailure } from '../../queries/describeFailure.ts';
import { useLeader } from '../../queries/leader.ts';
import { useCity } from '../../queries/places.ts';
import { useRides } from '../../queries/rides.ts';
import { ListBanners } from './ListBanners.tsx';
import { RideList } from './RideList.tsx';

export function MyRidesScreen({ navigation }: ScreenProps<'MyRides'>): ReactElement {
  const query = useRides();
  const { data: rides, error, refetch } = query;
  const { bottom } = useSafeAreaInsets();
  // A new ride starts from these two, and the editor has to open offline.
  useCity();
  useLeader();

  const create = (): void => navigation.navigate('RideEditor', {});
  const open = useCallback(
    (rideId: string) => navigation.navigate('RideDetail', { rideId }),
    [navigation],
  );

  function renderBody(): ReactElement {
    const banners = <ListBanners navigation={navigation} query={query} />;
    if (!rides && !error) {
      return (
        <>
          {banners}
          <LoadingState label="Loading your rides" />
        </>
      );
    }
    if (!rides) {
      return (
        <EmptyState
          failed
          header={banners}
          title="Couldn't load your rides"
          detail={describeFailure(error)}
        >
          <Button label="Try again" onPress={() => void refetch()} />
        </EmptyState>
      );
    }
    if (rides.length === 0) {
      return (
        <EmptyState
          header={banners}
          title="No rides yet"
          detail="Post a ride and share its link. When you set off, everyone who has it can see where you are."
        >
          <Button label="Create Ride" icon="add" onPress={create} />
        </EmptyState>
      );
    }
    return (
      <>
        <RideList rides={rides} header={banners} onOpen={open} onRefresh={refetch} />
        <IconButton
          icon="add"
          label="Create Ride"
          variant="primary"
          size="riding"
          onPress={create}
          style={[styles.add, { bottom: bottom + space.lg }]}
        />
      </>
    );
  }

  return (
    <Screen
      title="My Rides"
      actions={
        <IconButton
          icon="settings-outline"
          label="Settings"
          onPress={() => navigation.navigate('Settings')}
        />
      }
    >
      {renderBody()}
    </Screen>
  );
}

const styles = StyleSheet.create({ add: { ...lifted, position: 'absolute', end: space.lg } });
