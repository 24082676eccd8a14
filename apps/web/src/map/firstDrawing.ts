import type { LayerSpecification, Map as GlMap } from 'maplibre-gl';

type Kind = LayerSpecification['type'];

/** Each turn draws the earlier ones again, so the slowest to draw comes last. */
const TURNS: Kind[][] = [['background', 'circle'], ['symbol'], ['fill'], ['line']];
const OPACITIES: Partial<Record<Kind, string[]>> = {
  background: ['background-opacity'],
  circle: ['circle-opacity', 'circle-stroke-opacity'],
  symbol: ['text-opacity', 'icon-opacity'],
  fill: ['fill-opacity'],
  line: ['line-opacity'],
};

/** MapLibre loads the tiles of a transparent layer, and doesn't draw it. */
export function transparent(layer: LayerSpecification): LayerSpecification {
  const zeros = (OPACITIES[layer.type] ?? []).map((name) => [name, 0] as const);
  return {
    ...layer,
    paint: { ...layer.paint, ...Object.fromEntries(zeros) },
  } as LayerSpecification;
}

function pause(): Promise<void> {
  return new Promise((resolve) => setTimeout(resolve, 8));
}

/** Compiling a shader blocks the page until the graphics card has done all that it was given. */
async function graphicsIdle(map: GlMap): Promise<void> {
  const gl = map.getCanvas().getContext('webgl2');
  const fence = gl?.fenceSync(gl.SYNC_GPU_COMMANDS_COMPLETE, 0);
  if (!gl || !fence) return;
  gl.flush();
  do await pause();
  while (gl.getSyncParameter(fence, gl.SYNC_STATUS) === gl.UNSIGNALED);
  gl.deleteSync(fence);
}

/**
 * Gives `transparent` layers their paint back once the tiles are in. Each kind has shaders of its
 * own to compile, so they come in turns, and a tap is answered between them.
 */
export async function drawInTurns(
  map: GlMap,
  layers: readonly LayerSpecification[],
): Promise<void> {
  for (const kinds of TURNS) {
    await map.once('idle');
    await graphicsIdle(map);
    for (const { id, type, paint = {} } of layers.filter(({ type }) => kinds.includes(type))) {
      for (const name of OPACITIES[type] ?? []) {
        map.setPaintProperty(id, name, Reflect.get(paint, name), { validate: false });
      }
    }
  }
  await map.once('render');
  await pause();
}
