import type { LatLng } from '@taillight/geo/distance';
import type { Route } from '@taillight/geo/route';
import { radius, space } from '@taillight/theme/tokens';
import type { ReactElement } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { Icon, lifted, opacity, useTheme } from '../../design-system/index.ts';
import { RideMap } from '../map/RideMap.tsx';

interface PlanMapProps {
  route: Route | null;
  meetingPoint: LatLng | null;
  onPress: () => void;
}

/** A still map of where a ride meets and goes. A tap opens a larger one. */
export function PlanMap({ route, meetingPoint, onPress }: PlanMapProps): ReactElement {
  const { colors } = useTheme();
  const shown = [meetingPoint && 'the pin', route && 'the route'].filter(Boolean);
  return (
    <Pressable
      role="button"
      aria-label={`Map with ${shown.join(' and ')}`}
      onPress={() => onPress()}
      style={({ pressed }) => [
        styles.frame,
        { borderColor: colors.line },
        pressed && styles.pressed,
      ]}
    >
      <RideMap
        {...{ route, meetingPoint }}
        focus={wholePlan(route, meetingPoint)}
        interactive={false}
      />
      <View style={[styles.enlarge, { backgroundColor: colors.surface, borderColor: colors.line }]}>
        <Icon name="expand-outline" size={18} />
      </View>
    </Pressable>
  );
}

export function wholePlan(route: Route | null, meetingPoint: LatLng | null): LatLng[] {
  return [...(route?.points ?? []), ...(meetingPoint ? [meetingPoint] : [])];
}

const styles = StyleSheet.create({
  frame: { aspectRatio: 3 / 2, overflow: 'hidden', borderWidth: 1, borderRadius: radius.md },
  pressed: { opacity: opacity.pressed },
  enlarge: {
    ...lifted,
    position: 'absolute',
    top: space.sm,
    end: space.sm,
    padding: space.sm,
    borderWidth: 1,
    borderRadius: radius.md,
  },
});
