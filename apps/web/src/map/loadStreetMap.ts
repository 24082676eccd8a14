import { onThisOrigin, styleUrl, workerUrl } from './streetFiles.ts';
import type { StreetMapLoader } from './streetMapLoader.ts';
import { hasWebGl } from './webGlCheck.ts';

/** What the server's style says of its fonts. */
interface Lettering {
  glyphs?: string;
  layers: { layout?: { 'text-font'?: string[] } }[];
}

function nextTask(): Promise<void> {
  return new Promise((resolve) => setTimeout(resolve));
}

function warmCache(url: string): Promise<unknown> {
  return fetch(url).then((response) => response.arrayBuffer());
}

/** No tile is drawn without its labels' glyphs, which the library asks for only once it has a tile. */
async function warmStyle(): Promise<void> {
  const { glyphs, layers } = (await (await fetch(styleUrl())).json()) as Lettering;
  const font = layers.map(({ layout }) => layout?.['text-font']).find(Boolean);
  if (!glyphs || !font) return;
  const latin = glyphs.replace('{fontstack}', font.join()).replace('{range}', '0-255');
  warmCache(onThisOrigin(latin)).catch(() => undefined);
}

export const loadStreetMap: StreetMapLoader = async () => {
  // After the page's own type is set, and never for a tab that nobody has looked at.
  await document.fonts.ready;
  await new Promise(requestAnimationFrame);
  // Asked first, so that a browser that can't draw the map doesn't download it.
  if (!(await hasWebGl())) return null;
  // Left to itself, the library would ask for these a round trip later.
  const [{ createStreetMap, startWorker }] = await Promise.all([
    import('./streetMap.ts'),
    warmCache(workerUrl),
    warmStyle(),
  ]);
  // Evaluating it and starting it are both long, so a tap gets its turn between them.
  await nextTask();
  startWorker();
  await nextTask();
  return createStreetMap;
};
