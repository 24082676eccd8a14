import assert from 'node:assert/strict';
import { cp, rm, truncate, writeFile } from 'node:fs/promises';
import { join } from 'node:path';
import { test } from 'node:test';
import { createTownMap } from '../../../../dev/town/index.ts';
import { writeMapDir } from '../../../../dev/town/mapDir.ts';
import { temporaryFolder } from '../../../../test/support/temporaryFolder.ts';
import { openCityMap } from './cityMap.ts';
import { tileAt } from './tileGrid.ts';

const town = { ...createTownMap(), maxZoom: 13 };
const townDir = temporaryFolder();
await writeMapDir(town, townDir);

test('a map folder gives back the tiles that went into it', async () => {
  const map = await openCityMap(townDir);
  for (const z of [8, 12, 13]) {
    const tile = tileAt(town.centre, z);
    assert.ok((await town.readTile(tile)).equals(await map.readTile(tile)));
  }
  assert.equal(await map.readTile({ z: 13, x: 0, y: 0 }), null);
  assert.deepEqual(map.centre, town.centre);
});

test('the id follows the content, not the place or date of the file', async () => {
  const [copyDir, otherDir] = [temporaryFolder(), temporaryFolder()];
  await cp(townDir, copyDir, { recursive: true });
  await writeMapDir({ ...town, maxZoom: 12 }, otherDir);
  const [map, copy, other] = await Promise.all([townDir, copyDir, otherDir].map(openCityMap));
  assert.equal(copy.id, map.id);
  assert.notEqual(other.id, map.id);
});

test('each mistake in the folder is named', async () => {
  const mistakes = [
    [/cannot be read/, (dir) => rm(dir, { recursive: true })],
    [/exactly one/, (dir) => rm(join(dir, 'town.pmtiles'))],
    [/exactly one/, (dir) => writeFile(join(dir, 'second.pmtiles'), '')],
    [/no fonts/, (dir) => rm(join(dir, 'fonts'), { recursive: true })],
    [/no sprites/, (dir) => rm(join(dir, 'sprites'), { recursive: true })],
    [/not a PMTiles file/, (dir) => writeFile(join(dir, 'town.pmtiles'), '<html>Not found</html>')],
    [/cut short/, (dir) => truncate(join(dir, 'town.pmtiles'), 5000)],
  ];
  for (const [message, spoil] of mistakes) {
    const dir = temporaryFolder();
    await cp(townDir, dir, { recursive: true });
    await spoil(dir);
    await assert.rejects(openCityMap(dir), message);
  }
});
