import { useFocusEffect } from '@react-navigation/native';
import type { Ride } from '@taillight/protocol';
import { space } from '@taillight/theme/tokens';
import { type ReactElement, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { FittedText } from '../../design-system/index.ts';
import { useDevice } from '../../providers/index.ts';
import type { Sharing } from '../../sync/sharingState.ts';
import type { StartFlow } from '../start-ride/useStartFlow.ts';
import { LiveBanners } from './LiveBanners.tsx';
import { LiveHeader } from './LiveHeader.tsx';
import { LiveMap } from './LiveMap.tsx';
import { LiveSheet } from './LiveSheet.tsx';
import { RideFigures } from './RideFigures.tsx';
import { FinishPrompt, TakeOverPrompt } from './SharingPrompts.tsx';
import { useLeaderFix } from './useLeaderFix.ts';

interface RideUnderWayProps {
  ride: Ride;
  sharing: Sharing | null;
  takeOver: StartFlow;
  onLeave: () => void;
  onEnd: () => void;
}

export function RideUnderWay(props: RideUnderWayProps): ReactElement {
  const { ride, sharing, takeOver, onLeave, onEnd } = props;
  const leader = useLeaderFix(ride, sharing);
  const [headerHeight, setHeaderHeight] = useState(0);
  const [bannersHeight, setBannersHeight] = useState(0);
  const [sheetHeight, setSheetHeight] = useState(0);
  useFocusEffect(useDevice().keepScreenAwake);

  return (
    <View style={styles.screen}>
      <LiveMap
        ride={ride}
        leader={leader}
        leaderIsStale={sharing !== null && (sharing.searchingForGps || sharing.paused)}
        insets={{ top: headerHeight + bannersHeight, bottom: sheetHeight }}
      />
      <View style={[styles.overMap, { bottom: sheetHeight + space.sm }]}>
        <FittedText>
          <LiveHeader
            title={ride.title}
            onLeave={onLeave}
            onEnd={sharing?.paused ? undefined : onEnd}
            onHeight={setHeaderHeight}
          />
          <LiveBanners sharing={sharing} onHeight={setBannersHeight} />
        </FittedText>
      </View>
      <LiveSheet ride={ride} sharing={sharing} top={headerHeight} onRestingHeight={setSheetHeight}>
        {!sharing ? (
          <TakeOverPrompt flow={takeOver} />
        ) : sharing.paused ? (
          <FinishPrompt onEnd={onEnd} />
        ) : (
          <RideFigures
            ride={ride}
            followers={sharing.followerCount}
            progressM={leader?.progressM}
          />
        )}
      </LiveSheet>
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1 },
  overMap: { position: 'absolute', top: 0, left: 0, right: 0, pointerEvents: 'box-none' },
});
