import assert from 'node:assert/strict';
import { mkdir, writeFile } from 'node:fs/promises';
import { dirname, join } from 'node:path';
import { after, before, test } from 'node:test';
import { VectorTile } from '@mapbox/vector-tile';
import { validateStyleMin } from '@maplibre/maplibre-gl-style-spec';
import { PbfReader } from 'pbf';
import { createTownMap, TOWN_TIMEZONE } from '../../../../dev/town/index.ts';
import { bodyOf, call } from '../../../../test/support/leader.ts';
import { startTestServer } from '../../../../test/support/server.ts';
import { temporaryFolder } from '../../../../test/support/temporaryFolder.ts';
import { createStyle } from './style.ts';
import { tileAt } from './tileGrid.ts';

const town = createTownMap();
let server;

before(async () => {
  const dir = temporaryFolder();
  for (const file of [
    'fonts/Noto Sans Regular/0-255.pbf',
    'sprites/dark@2x.png',
    'private/0-255.pbf',
  ]) {
    await mkdir(dirname(join(dir, file)), { recursive: true });
    await writeFile(join(dir, file), file);
  }
  const cityMap = { ...town, fontsDir: join(dir, 'fonts'), spritesDir: join(dir, 'sprites') };
  server = await startTestServer({ cityMap });
});
after(() => server.close());

const get = (url, headers) => call(server, 'GET', url.replace(server.url, ''), undefined, headers);

test("the city's zone is that of the map's centre, unless it is set", async (t) => {
  assert.deepEqual(bodyOf(await get('/city')), { timezone: TOWN_TIMEZONE, centre: town.centre });
  const env = { CITY_TIMEZONE: 'Europe/Lisbon' };
  const other = await startTestServer({ env, cityMap: town, databaseUrl: server.databaseUrl });
  t.after(other.close);
  assert.equal(bodyOf(await call(other, 'GET', '/city')).timezone, 'Europe/Lisbon');
});

for (const mode of ['light', 'dark']) {
  test(`the ${mode} style is valid, credited, calm and loads only from this server`, async () => {
    const style = bodyOf(await get(`/map/style/${mode}.json`));
    assert.deepEqual(validateStyleMin(style), []);
    const { tiles, attribution } = style.sources.city;
    assert.equal(attribution, town.attribution);
    assert.deepEqual(style.center, [town.centre.lng, town.centre.lat]);
    assert.ok([...tiles, style.glyphs, style.sprite].every((url) => url.startsWith(server.url)));
    assert.doesNotMatch(
      JSON.stringify(style.layers.map(({ id, filter }) => [id, filter])),
      /shield|cafe|landcover/,
    );
  });
}

test('no fill or line takes its paint from the feature, which would cost a shader', () => {
  const shapes = createStyle(town, 'dark', server.url).layers.filter(({ type }) =>
    ['fill', 'line'].includes(type),
  );
  assert.ok(shapes.length > 20);
  assert.doesNotMatch(JSON.stringify(shapes.map(({ paint }) => paint)), /"get"/);
});

test("no label can take its halo's colour", () => {
  const labels = createStyle(town, 'dark', server.url).layers.filter(
    ({ type }) => type === 'symbol',
  );
  const lost = labels.filter(({ paint }) =>
    String(paint['text-color']).includes(paint['text-halo-color']),
  );
  assert.deepEqual([labels.length > 5, lost], [true, []]);
});

test('a map with no fonts or icons asks for none', () => {
  assert.doesNotMatch(
    JSON.stringify(createStyle(town, 'dark', server.url)),
    /glyphs|sprite|icon-image/,
  );
});

test("the style's tiles are kept for good, and come gzipped to clients that take it", async () => {
  const [template] = bodyOf(await get('/map/style/dark.json')).sources.city.tiles;
  const url = template.replace(/\{(.)\}/g, (_, axis) => tileAt(town.centre, 14)[axis]);
  for (const encoding of ['gzip', 'identity']) {
    const response = await fetch(url, { headers: { 'accept-encoding': encoding } });
    assert.equal(response.headers.get('content-encoding') ?? 'identity', encoding);
    assert.match(response.headers.get('cache-control'), /immutable/);
    assert.ok(new VectorTile(new PbfReader(await response.arrayBuffer())).layers.roads.length > 10);
  }
  const ofAnotherMap = await get(url.replace(town.id, 'older'));
  assert.doesNotMatch(ofAnotherMap.headers.get('cache-control'), /immutable/);
});

test('a tile outside the city is empty, and one outside the world is refused', async () => {
  const statuses = { '14/0/0': 204, '16/0/0': 404, '2/4/0': 404, '99/0/0': 404, '2/-1/x': 422 };
  for (const [tile, status] of Object.entries(statuses))
    bodyOf(await get(`/map/tiles/${tile}.mvt`), status);
});

test('glyphs and sprites come from their own folders only', async () => {
  const glyphs = await get('/map/fonts/Unknown,Noto%20Sans%20Regular/0-255.pbf');
  assert.equal(bodyOf(glyphs), 'fonts/Noto Sans Regular/0-255.pbf');
  assert.equal(bodyOf(await get('/map/sprites/dark@2x.png')), 'sprites/dark@2x.png');
  bodyOf(await get('/map/sprites/light.png'), 404);
  bodyOf(await get('/map/fonts/..%2Fprivate/0-255.pbf'), 404);
});

test('a missing glyph range is a 404 for a browser and empty for MapLibre Native', async () => {
  const path = '/map/fonts/Noto%20Sans%20Regular/19968-20223.pbf';
  bodyOf(await get(path), 404);
  assert.equal(bodyOf(await get(path, { 'user-agent': 'Taillight/1 MapLibre Native/6.20' })), '');
});
