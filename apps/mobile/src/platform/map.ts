import type { LatLng } from '@taillight/geo/distance';
import type { Route } from '@taillight/geo/route';
import type { Fix } from '@taillight/protocol';
import type { ColorMode } from '@taillight/theme/tokens';

/** The map fills its parent. */
export interface MapViewProps {
  styleUrl: string;
  mode: ColorMode;
  /** A style that failed to load is asked for again when this changes. */
  online: boolean;
  route: Route | null;
  meetingPoint: LatLng | null;
  /** The route up to its `progressM` is dimmed. */
  leader?: Fix | null;
  /** The leader may have moved on since, so the lamp is unlit. */
  leaderIsStale?: boolean;
  /** What the camera frames, again whenever it changes: one point is centred. Null leaves the camera alone, at first on the city. */
  focus: readonly LatLng[] | null;
  /** How close a one-point focus is shown. By default, a few streets. */
  focusZoom?: number;
  /** Room that sheets and bars cover, in points. */
  insets?: { top: number; bottom: number };
  interactive: boolean;
  onPress?: (point: LatLng) => void;
  /** A person began to move the map. */
  onPanStart?: () => void;
  /** A person stopped moving the map. */
  onPanEnd?: (centre: LatLng) => void;
}
