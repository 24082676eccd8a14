import type { ColorMode } from '@taillight/theme/tokens';

export { default as workerUrl } from 'maplibre-gl/dist/maplibre-gl-csp-worker.js?url';

export const darkMode = matchMedia('(prefers-color-scheme: dark)');

export function colorMode(): ColorMode {
  return darkMode.matches ? 'dark' : 'light';
}

export function styleUrl(): string {
  return `/map/style/${colorMode()}.json`;
}

/** The style names the public address, and the page may have been opened by another. */
export function onThisOrigin(url: string): string {
  return url.replace(/^https?:\/\/[^/]+/, location.origin);
}
