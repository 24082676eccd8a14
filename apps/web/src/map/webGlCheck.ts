import { SECOND_MS } from '@taillight/protocol';

/** Fetched while the socket opens, so that it adds no round trip. */
const worker = new Worker(new URL('./graphicsWorker.ts', import.meta.url));
let awake: Promise<unknown> | undefined;

/** A page's first context waits for the graphics driver to start, and a worker can do the waiting. */
function wakeGraphics(): Promise<unknown> {
  return new Promise((resolve) => {
    worker.onmessage = worker.onerror = resolve;
    // iOS ends a hidden page's workers without a word.
    setTimeout(resolve, 3 * SECOND_MS);
    worker.postMessage(null);
  }).then(() => worker.terminate());
}

export async function hasWebGl(): Promise<boolean> {
  await (awake ??= wakeGraphics());
  // The page's own canvas decides, since Safari 16 has WebGL there and not in workers.
  const context = document.createElement('canvas').getContext('webgl');
  context?.getExtension('WEBGL_lose_context')?.loseContext();
  return context !== null;
}
