import Ionicons from '@expo/vector-icons/Ionicons';
import type { ComponentProps, ReactElement } from 'react';
import { useWindowDimensions } from 'react-native';
import { useTextLimit } from './largeText.tsx';
import { type ColorRole, useTheme } from './theme.ts';

const LARGEST_SCALE = 1.5;

export type IconName = ComponentProps<typeof Ionicons>['name'];

interface IconProps {
  name: IconName;
  color?: ColorRole;
  size?: number;
  /** Grows with large text, to stay level with the first line beside it. */
  inline?: boolean;
}

/** Hidden from screen readers: whatever holds it carries the label. */
export function Icon({ name, color = 'text', size = 22, inline = false }: IconProps): ReactElement {
  const { colors } = useTheme();
  const { fontScale } = useWindowDimensions();
  const limit = useTextLimit('body');
  const scale = inline ? Math.min(fontScale, limit, LARGEST_SCALE) : 1;
  return <Ionicons aria-hidden name={name} size={size * scale} color={colors[color]} />;
}
