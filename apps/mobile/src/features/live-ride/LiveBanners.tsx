import { FIX_INTERVAL_MS, stateMessages } from '@taillight/protocol';
import { useQuery } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { IconButton } from '../../design-system/index.ts';
import { useDevice, useLocale, useServices } from '../../providers/index.ts';
import type { Sharing } from '../../sync/sharingState.ts';
import { findObstacle } from '../start-ride/startFlow.ts';
import { obstacles } from '../start-ride/startWording.ts';
import { describeBacklog, describeInterruption } from './liveWording.ts';
import { MapBanner } from './MapBanner.tsx';

interface LiveBannersProps {
  sharing: Sharing | null;
  onHeight: (height: number) => void;
}

/** Whatever keeps followers from seeing the leader. News of a past gap waits until nothing does. */
export function LiveBanners({ sharing, onHeight }: LiveBannersProps): ReactElement {
  const { tracker } = useServices();
  const locale = useLocale();
  const searching = sharing?.searchingForGps && !sharing.paused;
  return (
    <ScrollView
      bounces={false}
      style={styles.banners}
      onLayout={(event) => onHeight(event.nativeEvent.layout.height)}
    >
      {sharing?.offline && (
        <MapBanner
          icon="cloud-offline"
          title={stateMessages.positionsQueued}
          // Without GPS the count stands still, and the map needs the room.
          detail={searching ? undefined : describeBacklog(sharing.queuedCount, locale)}
        />
      )}
      {searching && <SearchingBanner />}
      {sharing?.interruptedForMs != null && !sharing.offline && !searching && (
        <MapBanner
          title={describeInterruption(sharing.interruptedForMs)}
          detail="Turn off battery saving."
        >
          <SettingsButton />
          <IconButton
            icon="close"
            label="Dismiss"
            variant="warning"
            size="riding"
            onPress={tracker.dismissInterruption}
          />
        </MapBanner>
      )}
    </ScrollView>
  );
}

/** A permission can lapse or be taken away mid-ride, and then no amount of sky helps. */
function SearchingBanner(): ReactElement {
  const { location } = useServices();
  const { data: obstacle } = useQuery({
    queryKey: ['locationObstacle'],
    queryFn: async () => findObstacle(await location.checkAccess()),
    refetchInterval: FIX_INTERVAL_MS,
    gcTime: 0,
    meta: { passing: true },
  });
  return (
    <MapBanner
      icon="locate"
      title={stateMessages.searchingForGps}
      detail={obstacle ? obstacles[obstacle].title : undefined}
    >
      {obstacle && <SettingsButton />}
    </MapBanner>
  );
}

function SettingsButton(): ReactElement {
  const { openSettings, reportCrash } = useDevice();
  return (
    <IconButton
      icon="settings-outline"
      label="Open settings"
      variant="warning"
      size="riding"
      onPress={() => void openSettings().catch(reportCrash)}
    />
  );
}

const styles = StyleSheet.create({ banners: { flexGrow: 0 } });
