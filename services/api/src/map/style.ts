import { layers } from '@protomaps/basemaps';
import type { ColorMode } from '@taillight/theme/tokens';
import type { CityMap } from './cityMap.ts';
import { flavorFor } from './flavors.ts';

type Layer = ReturnType<typeof layers>[number];
type FillLayer = Extract<Layer, { type: 'fill' }>;
type LabelLayer = Extract<Layer, { type: 'symbol' }>;

const SOURCE = 'city';
const CITY_ZOOM = 13;
/** Every layer costs a phone time, in each tile that it reads and each frame that it draws. */
const LEFT_OUT = [
  // Clutter on a ride's map.
  /^(roads_shields|roads_oneway|address_label|boundaries)/,
  // Too close to the ground's colour to be seen.
  /^(earth|landuse_(hospital|industrial|school|beach|aerodrome))$/,
  // A tunnel is a faint line with no edges, and `roads_link` draws every ramp.
  /^roads_(tunnels_.*casing|(tunnels|bridges)_link)/,
  // For views wider than a city.
  /^(places_(region|country)|roads_.*_early)$/,
];
/** A follower finds the ride by street names, so they come early and buildings late. */
const FIRST_ZOOM: Record<string, number> = {
  roads_labels_major: 12,
  roads_labels_minor: 14.5,
  buildings: 15,
  roads_major_casing_late: 0,
  roads_highway_casing_late: 0,
};
const LANDMARKS = [
  'station',
  'ferry_terminal',
  'park',
  'nature_reserve',
  'beach',
  'zoo',
  'stadium',
  'university',
];
const GREENS = [
  'national_park',
  'park',
  'cemetery',
  'protected_area',
  'nature_reserve',
  'forest',
  'golf_course',
  'wood',
  'scrub',
  'grassland',
  'grass',
];

/** Names as on the street signs, in one font: each further font is 40 KB on a weak signal. */
function plainLabel(layer: LabelLayer): LabelLayer {
  const { 'icon-image': icon, ...layout } = layer.layout ?? {};
  return {
    ...layer,
    layout: { ...layout, 'text-field': ['get', 'name'], 'text-font': ['Noto Sans Regular'] },
  };
}

/** What riders find their way by, and no shops. */
function landmarksOnly(layer: LabelLayer, colour: string, withIcons: boolean): LabelLayer {
  const icons: LabelLayer['layout'] = {
    'icon-image': [
      'match',
      ['get', 'kind'],
      'station',
      'train_station',
      'ferry_terminal',
      'ferry_terminal',
      '',
    ],
    'icon-size': 0.8,
  };
  return {
    ...layer,
    filter: [
      'all',
      ['in', ['get', 'kind'], ['literal', LANDMARKS]],
      ['any', ['==', ['get', 'kind'], 'station'], ['>=', ['zoom'], ['get', 'min_zoom']]],
    ],
    layout: { ...layer.layout, 'text-size': 11, ...(withIcons && icons) },
    paint: { ...layer.paint, 'text-color': colour },
  };
}

/** A colour that depends on the feature needs two more shaders, and all that shows is one green. */
function greenOnly(layer: FillLayer, colour: string): FillLayer {
  return {
    ...layer,
    filter: ['in', ['get', 'kind'], ['literal', GREENS]],
    paint: { 'fill-color': colour },
  };
}

/** A MapLibre style. Its addresses are absolute, because MapLibre Native resolves no others. */
export function createStyle(map: CityMap, mode: ColorMode, publicUrl: string): object {
  const { id, bounds, centre, minZoom, maxZoom, attribution, fontsDir, spritesDir } = map;
  const flavor = flavorFor(mode);
  const calm = (layer: Layer): Layer => {
    if (layer.type === 'fill' && layer.id === 'landuse_park')
      return greenOnly(layer, flavor.park_b);
    if (layer.type !== 'symbol') return layer;
    const label = plainLabel(layer);
    return layer.id === 'pois'
      ? landmarksOnly(label, flavor.subplace_label, spritesDir !== null)
      : label;
  };
  return {
    version: 8,
    name: `Taillight ${mode}`,
    center: [centre.lng, centre.lat],
    zoom: CITY_ZOOM,
    // Otherwise a new map draws 300 ms of frames in which nothing changes.
    transition: { duration: 0, delay: 0 },
    ...(fontsDir && { glyphs: `${publicUrl}/map/fonts/{fontstack}/{range}.pbf` }),
    ...(spritesDir && { sprite: `${publicUrl}/map/sprites/${mode}` }),
    sources: {
      [SOURCE]: {
        type: 'vector',
        tiles: [`${publicUrl}/map/tiles/{z}/{x}/{y}.mvt?v=${id}`],
        minzoom: minZoom,
        maxzoom: maxZoom,
        bounds,
        attribution,
      },
    },
    layers: layers(SOURCE, flavor, { lang: 'en' })
      .filter((layer) => !LEFT_OUT.some((pattern) => pattern.test(layer.id)))
      .map((layer) => ({ ...calm(layer), minzoom: FIRST_ZOOM[layer.id] ?? layer.minzoom })),
  };
}
