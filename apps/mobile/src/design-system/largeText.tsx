import { type TypeRole, typeScale } from '@taillight/theme/tokens';
import { createContext, type ReactElement, type ReactNode, use } from 'react';
import { useWindowDimensions } from 'react-native';

/** The narrowest screen on which the riding controls fit at their usual size. */
const FITTING_WIDTH = 280;
/** Every role stops at this size, so a heading's words still fit on a line. */
const LARGEST_FONT_SIZE = 44;

const FittedContext = createContext(false);

interface FittedTextProps {
  when?: boolean;
  children: ReactNode;
}

/** For what is pinned to the screen or used from the saddle: its text grows only as far as fits. */
export function FittedText({ when = true, children }: FittedTextProps): ReactElement {
  return <FittedContext value={when}>{children}</FittedContext>;
}

/** How many times its usual size a role may grow. As on iOS, headings gain no more points than the body. */
export function useTextLimit(role: TypeRole): number {
  const { width, fontScale } = useWindowDimensions();
  const { size } = typeScale[role];
  const largest = Math.min(LARGEST_FONT_SIZE, size + typeScale.body.size * (fontScale - 1));
  const room = use(FittedContext) ? width / FITTING_WIDTH : Infinity;
  return Math.max(1, Math.min(largest / size, room));
}

/** True when large text leaves no room for pictures, or for controls side by side. */
export function useIsCramped(): boolean {
  const { width, fontScale } = useWindowDimensions();
  return width / fontScale < FITTING_WIDTH;
}
