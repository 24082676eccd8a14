import { distanceUnit, formatDistanceFigure } from '@taillight/geo/units';
import type { Ride } from '@taillight/protocol';
import { space } from '@taillight/theme/tokens';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { LaneProgress } from '../../design-system/index.ts';
import { useLocale, useNow } from '../../providers/index.ts';
import { Figure } from './Figure.tsx';
import { formatElapsed } from './liveWording.ts';

interface RideFiguresProps {
  ride: Ride;
  followers: number | null;
  progressM: number | null | undefined;
}

export function RideFigures({ ride, followers, progressM }: RideFiguresProps): ReactElement {
  const now = useNow();
  const locale = useLocale();
  const { startedAt, routeDistanceM } = ride;
  const riddenM = progressM ?? 0;
  return (
    <View style={styles.glance}>
      <View style={styles.figures}>
        <Figure
          wide
          label="Elapsed"
          value={startedAt && formatElapsed(now - Date.parse(startedAt))}
        />
        <Figure label="Following" value={followers?.toLocaleString(locale) ?? null} />
        {routeDistanceM ? (
          <Figure
            label={`${distanceUnit(locale)} to go`}
            value={formatDistanceFigure(Math.max(0, routeDistanceM - riddenM), locale)}
          />
        ) : null}
      </View>
      {routeDistanceM ? (
        <LaneProgress label="Route ridden" share={riddenM / routeDistanceM} />
      ) : null}
    </View>
  );
}

const styles = StyleSheet.create({
  glance: { gap: space.sm },
  figures: { flexDirection: 'row', gap: space.xs },
});
