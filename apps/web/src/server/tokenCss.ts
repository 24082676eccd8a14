import {
  palettes,
  radius,
  space,
  touchTarget,
  typeScale,
  type TypeStyle,
} from '@taillight/theme/tokens';

function properties<Value>(
  prefix: string,
  tokens: Record<string, Value>,
  toCss: (value: Value) => string,
): string {
  const kebab = (name: string): string => name.replace(/[A-Z]/g, '-$&').toLowerCase();
  return Object.entries(tokens)
    .map(([name, value]) => `--${prefix}${kebab(name)}:${toCss(value)};`)
    .join('');
}

const px = (value: number): string => `${value}px`;
// Type is set in rem, to follow the reader's own text size.
const rem = (value: number): string => `${value / 16}rem`;
const NARROWEST_SCREEN_PX = 320;

/** Type that is large already grows only as far as the screen's width allows, as on Android. */
function fontSize(size: number): string {
  const floor = typeScale.heading.size;
  if (size <= floor) return rem(size);
  return `clamp(${rem(floor)},${(100 * size) / NARROWEST_SCREEN_PX}vw,${rem(size)})`;
}

const font = ({ weight, size, lineHeight, family }: TypeStyle): string =>
  `${weight} ${fontSize(size)}/${(lineHeight / size).toFixed(4)} "${family}",system-ui,sans-serif`;

const light = `color-scheme:light;${properties('', { ...palettes.light }, String)}`;
const dark = `color-scheme:dark;${properties('', { ...palettes.dark }, String)}`;
const measures = [
  properties('space-', space, px),
  properties('radius-', radius, px),
  properties('target-', touchTarget, px),
  properties('font-', typeScale, font),
  properties('tracking-', typeScale, (style) => px(style.letterSpacing)),
].join('');

/** The design tokens as custom properties. `.night` is dark in either mode, and paper is light. */
export const TOKEN_CSS = `:root{${light}${measures}}.night{${dark}}@media screen and (prefers-color-scheme:dark){:root{${dark}}}.paper{${light}}`;
