import { FlashList } from '@shopify/flash-list';
import { MINUTE_MS, type RideSummary } from '@taillight/protocol';
import { space, touchTarget } from '@taillight/theme/tokens';
import { type ReactElement, useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Hairline, Section, useIsCramped } from '../../design-system/index.ts';
import { useNow } from '../../providers/index.ts';
import { useRidesKeptOffline } from '../../queries/rides.ts';
import { useReader } from '../../time/useReader.ts';
import { listRides, type RideListItem, upcomingRides } from './rideGroups.ts';
import { RideRow, ROW_TEXT_INSET } from './RideRow.tsx';

const ROUTES_KEPT_OFFLINE = 3;
const ADD_BUTTON_CLEARANCE = touchTarget.riding + 2 * space.lg;

interface RideListProps {
  rides: readonly RideSummary[];
  header: ReactElement;
  onOpen: (rideId: string) => void;
  onRefresh: () => Promise<unknown>;
}

function Separator(props: {
  leadingItem: RideListItem;
  trailingItem: RideListItem;
}): ReactElement | null {
  const betweenRides = props.leadingItem.kind === 'ride' && props.trailingItem.kind === 'ride';
  const inset = useIsCramped() ? space.lg : ROW_TEXT_INSET;
  return betweenRides ? <Hairline inset={inset} /> : null;
}

export function RideList({ rides, header, onOpen, onRefresh }: RideListProps): ReactElement {
  const now = useNow(MINUTE_MS);
  const reader = useReader();
  const { bottom } = useSafeAreaInsets();
  const [pulled, setPulled] = useState(false);
  const items = useMemo(() => listRides(rides, now), [rides, now]);
  useRidesKeptOffline(
    upcomingRides(rides, now)
      .slice(0, ROUTES_KEPT_OFFLINE)
      .map(({ id }) => id),
  );

  return (
    <FlashList
      data={items}
      keyExtractor={(item) => item.key}
      getItemType={(item) => item.kind}
      renderItem={({ item }) =>
        item.kind === 'ride' ? (
          <RideRow ride={item.ride} phase={item.phase} {...{ reader, now, onOpen }} />
        ) : (
          <View style={styles.heading}>
            <Section title={item.title} />
          </View>
        )
      }
      ListHeaderComponent={header}
      ItemSeparatorComponent={Separator}
      // Otherwise a ride that arrives on top is left above the first visible row.
      maintainVisibleContentPosition={{ disabled: true }}
      contentContainerStyle={{ paddingBottom: bottom + ADD_BUTTON_CLEARANCE }}
      refreshing={pulled}
      onRefresh={() => {
        setPulled(true);
        void onRefresh().finally(() => setPulled(false));
      }}
    />
  );
}

const styles = StyleSheet.create({
  heading: { paddingHorizontal: space.lg, paddingTop: space.lg, paddingBottom: space.sm },
});
