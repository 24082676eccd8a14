import type { ReactElement } from 'react';
import Svg, { Circle, G, Path } from 'react-native-svg';
import { useIsCramped } from './largeText.tsx';
import { useTheme } from './theme.ts';

const LAMP = { cx: 236, cy: 46 };
const ROAD = 'M20 150H96c52 0 44-52 0-52H88c-40 0-40-52 4-52h144';

/** A winding road with the lamp at its end. Unlit, there is nothing to follow. It makes way for large text. */
export function RoadPicture({
  lit = true,
  height = 176,
}: {
  lit?: boolean;
  height?: number;
}): ReactElement | null {
  const { colors } = useTheme();
  if (useIsCramped()) return null;
  return (
    <Svg
      aria-hidden
      width="100%"
      height={height}
      viewBox="0 0 284 176"
      preserveAspectRatio="xMinYMid meet"
    >
      <G fill="none">
        <Path d={ROAD} stroke={colors.surfaceStrong} strokeWidth={36} strokeLinecap="round" />
        <Path
          d={ROAD}
          stroke={lit ? colors.text : colors.outline}
          strokeWidth={3}
          strokeDasharray="14 12"
        />
      </G>
      {lit && (
        <G fill={colors.lamp}>
          <Circle {...LAMP} r={44} opacity={0.1} />
          <Circle {...LAMP} r={29} opacity={0.22} />
        </G>
      )}
      <Circle {...LAMP} r={lit ? 16 : 12} fill={lit ? colors.lamp : colors.outline} />
    </Svg>
  );
}
