import { routeColors } from '@taillight/theme/rideLayers';
import { leaderLamp, meetingPin } from '@taillight/theme/rideMarkers';
import { type ColorMode, palettes } from '@taillight/theme/tokens';
import type { ReactElement } from 'react';
import { View } from 'react-native';
import Svg, { Circle, Path } from 'react-native-svg';

export function MeetingPin({ mode }: { mode: ColorMode }): ReactElement {
  const { width, height, path, edgeWidth, hole } = meetingPin;
  const { casing } = routeColors(mode);
  return (
    <View accessible role="img" aria-label="Meeting pin">
      <Svg width={width} height={height}>
        <Path d={path} fill={palettes[mode].text} stroke={casing} strokeWidth={edgeWidth} />
        <Circle {...hole} fill={casing} />
      </Svg>
    </View>
  );
}

interface LeaderLampProps {
  mode: ColorMode;
  headingDeg?: number | null;
  stale?: boolean;
}

export function LeaderLamp({ mode, headingDeg, stale = false }: LeaderLampProps): ReactElement {
  const { size, halo, disc, edgeWidth, arrowPath } = leaderLamp;
  const { lamp, onLamp, outline } = palettes[mode];
  return (
    <View accessible role="img" aria-label={stale ? 'Your last known position' : 'Your position'}>
      <Svg width={size} height={size}>
        {!stale && <Circle {...halo} fill={lamp} />}
        <Circle {...disc} fill={stale ? outline : lamp} stroke={onLamp} strokeWidth={edgeWidth} />
        {headingDeg != null && (
          <Path
            d={arrowPath}
            fill={onLamp}
            transform={`rotate(${headingDeg} ${disc.cx} ${disc.cy})`}
          />
        )}
      </Svg>
    </View>
  );
}
