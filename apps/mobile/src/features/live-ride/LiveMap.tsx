import { routeOf } from '@taillight/geo/route';
import type { Fix, Ride } from '@taillight/protocol';
import { space } from '@taillight/theme/tokens';
import { type ReactElement, useMemo, useState } from 'react';
import { Keyboard, StyleSheet } from 'react-native';
import { IconButton, useTheme } from '../../design-system/index.ts';
import { RideMap } from '../map/RideMap.tsx';

interface LiveMapProps {
  ride: Ride;
  leader: Fix | null;
  leaderIsStale: boolean;
  insets: { top: number; bottom: number };
}

/** Follows the leader until it is moved by hand. One button goes back, or shows the whole route. */
export function LiveMap({ ride, leader, leaderIsStale, insets }: LiveMapProps): ReactElement {
  const { colors } = useTheme();
  const { routePolyline, routeDistanceM } = ride;
  const route = useMemo(
    () => routeOf({ routePolyline, routeDistanceM }),
    [routePolyline, routeDistanceM],
  );
  const [view, setView] = useState<'leader' | 'route' | 'free'>('leader');
  const meetingPoint = { lat: ride.meetingLat, lng: ride.meetingLng };
  const here = leader ?? meetingPoint;
  const focus = view === 'route' && route ? [here, meetingPoint, ...route.points] : [here];
  const following = view === 'leader';

  return (
    <>
      <RideMap
        interactive
        {...{ route, meetingPoint, leader, leaderIsStale, insets }}
        focus={view === 'free' ? null : focus}
        onPress={() => Keyboard.dismiss()}
        onPanStart={() => setView('free')}
      />
      {(route !== null || !following) && (
        <IconButton
          variant="raised"
          size="riding"
          icon={following ? 'map-outline' : 'locate'}
          label={following ? 'Show the whole route' : 'Follow the ride'}
          onPress={() => setView(following ? 'route' : 'leader')}
          style={[styles.button, { bottom: insets.bottom + space.sm, borderColor: colors.line }]}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  button: { position: 'absolute', end: space.sm, borderWidth: 1 },
});
