import { writeFile } from "node:fs/promises";
import { join } from "node:path";

import { expect, onTestFinished, test } from "vitest";

import { hasEmbeddedDatabase } from "@server/adapters/database";
import { importMap } from "@server/adapters/maps";
import { writeFact } from "@server/operations/installation/facts";
import { deliveryIn, shifted, startTestServer } from "@server/testing";
import { createScratchData } from "@server/testing/database";

import { chooseMapFile } from "./choose-map";
import { sampleTownFile } from "./index";

const ONE_ROAD = `<osm>
  <node id="1" lat="52.52" lon="13.4"/><node id="2" lat="52.53" lon="13.41"/>
  <way id="1"><nd ref="1"/><nd ref="2"/><tag k="highway" v="residential"/><tag k="name" v="Torstraße"/></way>
</osm>`;

async function dataAfter(use) {
  const { settings, remove } = await createScratchData(process.env.TEST_DATABASE_URL);
  onTestFinished(remove);
  if (use) {
    const server = await startTestServer({ settings });
    await use(server).finally(server.close);
  }
  return settings;
}

const servedOn = (map) => dataAfter(({ context }) => writeFact(context.db, "map", map));

test("new data gets the sample town, and no database is made to find that out", async () => {
  const empty = await dataAfter();
  const DATA_DIR = join(empty.DATA_DIR, "unused");
  expect([await chooseMapFile(empty), await chooseMapFile({ DATA_DIR })]).toEqual([sampleTownFile, sampleTownFile]);
  expect(hasEmbeddedDatabase(DATA_DIR)).toBe(false);
});

test("an imported map is left in use", async () => {
  const data = await servedOn({ name: "Berlin" });
  const source = join(data.DATA_DIR, "berlin.osm");
  await writeFile(source, ONE_ROAD);
  await importMap({ dataDir: data.DATA_DIR, source });
  expect(await chooseMapFile(data)).toBeUndefined();
});

test("data from a real map gets the sample town only by MAP_FILE, even if an earlier run imported it", async () => {
  const data = await servedOn({ name: "Berlin", isSampleTown: false });
  await expect(chooseMapFile(data)).rejects.toThrow("belongs on a real map (Berlin)");
  const { name } = await importMap({ dataDir: data.DATA_DIR, source: sampleTownFile });
  await expect(chooseMapFile(data)).rejects.toThrow("belongs on a real map (Berlin)");
  expect(await chooseMapFile({ ...data, MAP_FILE: sampleTownFile })).toBe(sampleTownFile);
  expect(await chooseMapFile(await servedOn({ name }))).toBe(sampleTownFile);
});

test("data that names no map gets the sample town only if its Deliveries lie there", async () => {
  const pickup = { lat: 52.52, lng: 13.4, label: "Far away" };
  const terms = { pickup, dropoff: { ...pickup, ...shifted(pickup, 4) } };
  const local = await dataAfter((server) => deliveryIn(server, "draft"));
  const distant = await dataAfter((server) => deliveryIn(server, "draft", { terms }));
  expect(await chooseMapFile(local)).toBe(sampleTownFile);
  await expect(chooseMapFile(distant)).rejects.toThrow("belongs on a real map.");
});
