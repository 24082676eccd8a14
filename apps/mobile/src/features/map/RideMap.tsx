import { radius, space } from '@taillight/theme/tokens';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Text, useTheme } from '../../design-system/index.ts';
import type { MapViewProps } from '../../platform/map.ts';
import { useDevice, useOnline, useServices } from '../../providers/index.ts';
import { useMapCredit } from '../../queries/mapCredit.ts';

export type RideMapProps = Omit<MapViewProps, 'styleUrl' | 'mode' | 'online'>;

/** The city's map with a ride on it. It fills its parent. */
export function RideMap(props: RideMapProps): ReactElement {
  const { MapView } = useDevice();
  const { apiUrl } = useServices();
  const { mode, colors } = useTheme();
  const online = useOnline();
  const styleUrl = `${apiUrl}/map/style/${mode}.json`;
  const credit = useMapCredit(styleUrl);
  return (
    <View
      style={[
        StyleSheet.absoluteFill,
        { backgroundColor: colors.background },
        !props.interactive && styles.untouchable,
      ]}
    >
      <MapView {...props} {...{ styleUrl, mode, online }} />
      {credit ? (
        <Text
          variant="small"
          color="textMuted"
          maxFontSizeMultiplier={1}
          style={[
            styles.credit,
            styles.untouchable,
            { bottom: (props.insets?.bottom ?? 0) + space.xs, backgroundColor: colors.background },
          ]}
        >
          {credit}
        </Text>
      ) : null}
    </View>
  );
}

const styles = StyleSheet.create({
  untouchable: { pointerEvents: 'none' },
  credit: {
    position: 'absolute',
    start: space.sm,
    paddingHorizontal: space.xs,
    borderRadius: radius.sm,
    fontSize: 11,
    lineHeight: 16,
  },
});
