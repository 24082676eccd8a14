import type { LatLng } from '@taillight/geo/distance';
import type { Route } from '@taillight/geo/route';
import { SECOND_MS } from '@taillight/protocol';
import { creditHtml } from '@taillight/theme/mapCredit';
import { RIDE_SOURCE_IDS, rideLayers, rideSources, toLngLat } from '@taillight/theme/rideLayers';
import {
  type GeoJSONSource,
  type LayerSpecification,
  Map as GlMap,
  MercatorCoordinate,
  prewarm,
  setWorkerUrl,
  type StyleSpecification,
} from 'maplibre-gl/dist/maplibre-gl-csp.js';
import { drawInTurns, transparent } from './firstDrawing.ts';
import type { Frame } from './frame.ts';
import { easeGlide, GLIDE_MS } from './glide.ts';
import { colorMode, darkMode, onThisOrigin, styleUrl, workerUrl } from './streetFiles.ts';

const WORLD_PIXELS_AT_ZOOM_0 = 512;
/** Close enough to read street names. */
const FOLLOW_ZOOM = 14.2;
const MAX_ZOOM = 18;
const WORKER_ANSWERS_WITHIN_MS = 10 * SECOND_MS;

/** A frame to show, a point to follow, or nothing while the reader has the map. */
export type Aim = Frame | LatLng | null;

interface StreetMapOptions {
  container: HTMLElement;
  /** The square that a frame fills. */
  stage: Element;
  /** Called from the first complete drawing on, whenever the camera moves. */
  onFrame: (frame: Frame) => void;
  /** Called once the style has said, in HTML, whom its data is from. */
  onCredit: (html: string) => void;
  onPan: () => void;
  /** The map is of no more use, and must be removed. */
  onFailed: () => void;
}

export interface StreetMap {
  aim: (aim: Aim) => void;
  showRoute: (route: Route | null, riddenM: number) => void;
  /** Leaves one finger and the wheel to the page. */
  shareScrolling: (shared: boolean) => void;
  remove: () => void;
}

/** Lets the library's worker start up while the map is being made. */
export function startWorker(): void {
  setWorkerUrl(workerUrl);
  prewarm();
}

export function createStreetMap(options: StreetMapOptions): StreetMap {
  const { container, stage, onFrame, onCredit, onPan, onFailed } = options;
  let sources = rideSources(null);
  let currentAim: Aim = null;
  let stagePixels = 1;
  let hasStyle = false;
  let drawn = false;

  const map = new GlMap({
    container,
    attributionControl: false,
    // The markers are placed over it on one flat, north-up plane.
    dragRotate: false,
    maxPitch: 0,
    renderWorldCopies: false,
    maxZoom: MAX_ZOOM,
    // Both spare a battery: no frames spent on fading labels, and no pixels that nobody sees.
    fadeDuration: 0,
    pixelRatio: Math.min(devicePixelRatio, 2),
    transformRequest: (url) => ({ url: onThisOrigin(url) }),
    locale: { 'Map.Title': 'Street map' },
  });
  map.touchZoomRotate.disableRotation();
  map.keyboard.disableRotation();

  function moveCamera(animate: boolean): void {
    if (!currentAim) return;
    const camera =
      'span' in currentAim
        ? {
            center: new MercatorCoordinate(currentAim.x, currentAim.y).toLngLat(),
            zoom: Math.log2(stagePixels / currentAim.span / WORLD_PIXELS_AT_ZOOM_0),
          }
        : { center: toLngLat(currentAim), zoom: Math.max(map.getZoom(), FOLLOW_ZOOM) };
    map.easeTo({ ...camera, animate, duration: GLIDE_MS, easing: easeGlide });
  }

  function reportFrame(): void {
    const { x, y } = MercatorCoordinate.fromLngLat(map.getCenter());
    if (drawn) onFrame({ x, y, span: stagePixels / WORLD_PIXELS_AT_ZOOM_0 / 2 ** map.getZoom() });
  }

  /** Makes the stage's centre the map's. */
  function alignWithStage(): void {
    const outer = container.getBoundingClientRect();
    const inner = stage.getBoundingClientRect();
    stagePixels = Math.max(1, inner.width);
    map.setPadding({
      top: Math.max(0, inner.top - outer.top),
      right: Math.max(0, outer.right - inner.right),
      bottom: Math.max(0, outer.bottom - inner.bottom),
      left: Math.max(0, inner.left - outer.left),
    });
    moveCamera(false);
  }

  async function drawFirst(layers: LayerSpecification[]): Promise<void> {
    await drawInTurns(map, layers);
    drawn = true;
    reportFrame();
  }

  /** Added to a loaded style, each source and layer would be validated, which is slow. */
  function withRide(_previous: unknown, streets: StyleSpecification): StyleSpecification {
    onCredit(creditHtml(streets.sources));
    const ride = RIDE_SOURCE_IDS.map((id) => [id, { type: 'geojson', data: sources[id] }] as const);
    const layers = [...streets.layers, ...rideLayers(colorMode())];
    if (!drawn) drawFirst(layers).catch(fail);
    return {
      ...streets,
      sources: { ...streets.sources, ...Object.fromEntries(ride) },
      layers: drawn ? layers : layers.map(transparent),
    };
  }

  function loadStyle(): void {
    hasStyle = false;
    map.setStyle(styleUrl(), { diff: false, validate: false, transformStyle: withRide });
  }

  function fail(): void {
    hasStyle = false;
    onFailed();
  }

  /** iOS ends a hidden page's workers without a word, and no tile is ever drawn again. */
  function checkWorker(): void {
    if (document.hidden || !drawn || !hasStyle) return;
    const deadline = setTimeout(() => document.hidden || fail(), WORKER_ANSWERS_WITHIN_MS);
    const probe = map.getSource<GeoJSONSource>('ride-ends')?.setData(sources['ride-ends']);
    void probe?.once('data', () => clearTimeout(deadline));
  }

  map.on('style.load', () => (hasStyle = true));
  // Later errors are tiles out of reach, which leave a gap and no more.
  map.on('error', () => hasStyle || fail());
  map.on('webglcontextlost', fail);
  map.on('move', reportFrame);
  map.on('resize', alignWithStage);
  map.on('movestart', (event) => event.originalEvent && onPan());
  const stageSizes = new ResizeObserver(alignWithStage);
  stageSizes.observe(stage);
  darkMode.addEventListener('change', loadStyle);
  document.addEventListener('visibilitychange', checkWorker);
  alignWithStage();
  loadStyle();

  return {
    aim(aim) {
      currentAim = aim;
      moveCamera(drawn);
    },
    showRoute(route, riddenM) {
      sources = rideSources(route, riddenM);
      if (!hasStyle) return;
      for (const id of RIDE_SOURCE_IDS) map.getSource<GeoJSONSource>(id)?.setData(sources[id]);
    },
    shareScrolling: (shared) => map.cooperativeGestures[shared ? 'enable' : 'disable'](),
    remove() {
      stageSizes.disconnect();
      darkMode.removeEventListener('change', loadStyle);
      document.removeEventListener('visibilitychange', checkWorker);
      map.remove();
    },
  };
}
