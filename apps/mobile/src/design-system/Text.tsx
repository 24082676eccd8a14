import type { TypeRole } from '@taillight/theme/tokens';
import type { ReactElement } from 'react';
import { Text as NativeText, type TextProps as NativeTextProps } from 'react-native';
import { useTextLimit } from './largeText.tsx';
import { type ColorRole, useTheme } from './theme.ts';
import { typeStyle } from './typography.ts';

export interface TextProps extends NativeTextProps {
  variant?: TypeRole;
  color?: ColorRole;
}

export function Text({
  variant = 'body',
  color = 'text',
  style,
  ...props
}: TextProps): ReactElement {
  const { colors } = useTheme();
  const limit = useTextLimit(variant);
  return (
    <NativeText
      maxFontSizeMultiplier={limit}
      style={[typeStyle(variant), { color: colors[color] }, style]}
      {...props}
    />
  );
}
