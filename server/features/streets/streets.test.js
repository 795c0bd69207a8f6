import assert from 'node:assert/strict';
import { readdir, readFile, writeFile } from 'node:fs/promises';
import path from 'node:path';
import { after, before, test } from 'node:test';
import { distance } from '@parking/common/geo';
import { madeUpStreets } from '../../demo/made-up-streets.js';
import { ok, refused, SOL } from '../../testing/drivers.js';
import { runCommand } from '../../testing/process.js';
import { startTestServer } from '../../testing/server.js';
import { createStorage, needsPostgres } from '../../testing/storage.js';
import { importStreets, storeStreets } from './index.js';
import { replaceStreets } from './store.js';
import { nodeAt, sketchExtract, way } from './testing/sketch.js';
import { seeded } from './testing/surveys.js';

let server;
before(async () => (server = await startTestServer()));
after(() => server.stop());

const sketch = (extract) => sketchExtract(server.dataDir, extract);
const oneStreet = (name) => sketch({ ways: [way(1, [11, 12, 13], { name })] });
const pairs = (...ids) => ids.map((id) => Object.values(nodeAt(id)));

async function load(...files) {
  await importStreets(server.db, files, { scratchDir: server.dataDir });
  await server.runJobs();
  return server.app.streets.near(nodeAt(12), 1000);
}

test('a repeat replaces the streets, and a running server notices', async () => {
  await load(await oneStreet('Calle Vieja'));
  const streets = await load(await oneStreet('Calle Nueva'));
  assert.deepEqual(
    streets.map(({ name }) => name),
    ['Calle Nueva'],
  );
});

test('a clipped way is not joined across its gap, and an overlapping extract makes it whole, once', async () => {
  const ways = [way(1, [11, 12, 13, 14, 15])];
  const [holed, eastern] = [await sketch({ ways, clipped: [13] }), await sketch({ ways, clipped: [11, 12] })];
  const pointsAfter = async (...files) => (await load(...files)).map(({ points }) => points).sort();
  assert.deepEqual(await pointsAfter(holed), [pairs(11, 12), pairs(14, 15)].sort());
  assert.deepEqual(await pointsAfter(holed, eastern), [pairs(11, 12, 13, 14, 15)]);
});

test('a street drawn against its traffic is turned round, with the sides of its parking tags', async () => {
  const [street] = await load(
    await sketch({ ways: [way(1, [11, 12], { oneway: '-1', 'parking:left': 'lane' })] }),
  );
  assert.deepEqual(
    [street.points, street.oneWay, street.tags],
    [pairs(12, 11), true, { 'parking:right': 'lane' }],
  );
});

test('motorways, tunnels, bus streets and pedestrian streets have no kerb to park at', async () => {
  const kinds = [{ highway: 'motorway' }, { tunnel: 'yes' }, { access: 'no' }, { highway: 'pedestrian' }, {}];
  const streets = await load(await sketch({ ways: kinds.map((tags, at) => way(at + 1, [11, 12], tags)) }));
  assert.equal(streets.length, 5);
  assert.deepEqual(
    streets.filter(({ kerbside }) => kerbside).map(({ id }) => id),
    [5],
  );
});

test('a bad file is refused with its cause, keeps the old streets and leaves no scratch files', async () => {
  await load(await oneStreet('Calle Vieja'));
  const good = await oneStreet('Calle Nueva');
  const bytes = await readFile(good);
  const bad = path.join(server.dataDir, 'bad.osm.pbf');
  for (const [content, cause] of [
    [bytes.subarray(0, -5), /truncated/],
    [Buffer.from(bytes).fill(7, bytes.length - 20), /damaged/],
    ['<?xml version="1.0"?><osm/>', /not in OpenStreetMap's PBF format/],
    ['', /empty/],
    [await readFile(await sketch({ ways: [way(2, [11, 12]), way(1, [12, 13])] })), /not sorted/],
  ]) {
    await writeFile(bad, content);
    await assert.rejects(load(good, bad), cause);
  }
  await assert.rejects(load(`${bad}.absent`), /no such file/);
  await assert.rejects(
    load(await sketch({ ways: [way(1, [11, 12], { highway: 'cycleway' })] })),
    /no streets/,
  );
  assert.deepEqual(await server.db.query('select name from streets'), [{ name: 'Calle Vieja' }]);
  assert.deepEqual(
    (await readdir(server.dataDir)).filter((name) => name.startsWith('street-import')),
    [],
  );
});

test('readers see the old streets while an import is under way', { skip: needsPostgres }, async () => {
  await load(await oneStreet('Calle Vieja'));
  let seen;
  async function* batches() {
    yield madeUpStreets(SOL);
    seen = await server.db.query('select name from streets');
  }
  await replaceStreets(server.db, batches());
  assert.deepEqual(seen, [{ name: 'Calle Vieja' }]);
});

test('the command says what it imported, or fails with the cause alone', async (t) => {
  const { env, remove } = await createStorage();
  t.after(remove);
  assert.match((await runCommand(['import', await oneStreet('Calle Nueva')], env)).stdout, /^Imported 1 /);
  const { exitCode, stderr } = await runCommand(['import', 'absent.osm.pbf'], env);
  assert.deepEqual(
    [exitCode, stderr],
    [1, 'Cannot read absent.osm.pbf: there is no such file. Nothing has changed.\n'],
  );
});

test('the made-up district has a centre and kerbs, and a larger box draws only its larger streets', async () => {
  await storeStreets(server.db, madeUpStreets(SOL));
  await server.runJobs();
  assert.ok(distance(await server.app.streets.centre(), SOL) < 1500);
  const kerbs = await server.app.streets.randomKerbside(SOL, 500, 20);
  assert.equal(kerbs.filter((point) => point.street && distance(point, SOL) <= 500).length, 20);
  for (let seed = 1; seed <= 100; seed++)
    assert.equal(
      (await server.app.streets.randomKerbside(SOL, 100, 1, seeded(seed))).length,
      1,
      `seed ${seed}`,
    );

  const driver = await server.signIn();
  const box = (half) =>
    `/streets?south=${SOL.lat - half}&north=${SOL.lat + half}&west=${SOL.lng - half}&east=${SOL.lng + half}`;
  const kindsIn = async (half) => [
    ...new Set((await ok(driver.get(box(half)))).items.map(({ kind }) => kind)),
  ];
  assert.deepEqual(await kindsIn(0.01), ['major', 'medium', 'minor', 'pedestrian']);
  assert.deepEqual(await kindsIn(0.1), ['major']);
  for (const half of [0.11, -0.01]) await refused(driver.get(box(half)), 'invalid_request');
  assert.equal((await server.stranger.get(box(0.01))).status, 401);
});
