import { spawn } from "node:child_process";
import { once } from "node:events";
import { mkdir, mkdtemp, readFile, readdir, rm, truncate, writeFile } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { gzipSync } from "node:zlib";

import { afterAll, beforeAll, expect, onTestFinished, test } from "vitest";

import { sampleTownFile } from "@dev/sample-town";
import { importMap, openMaps } from "@server/adapters/maps";
import { SetupError } from "@server/lib/errors";
import { FROM_SOURCE } from "@tooling/server-process";
import { startStandIn } from "@tooling/stand-in";

const town = await readFile(sampleTownFile);
/** The file is a run of blocks, each of which can be read alone: a header, nodes, then ways. */
const blockStarts = [...town.toString("latin1").matchAll(/\n\x07OSMData/g)].map(({ index }) => index - 4);
const smallerTown = town.subarray(0, blockStarts.at(-1));

let dataDir, web, imported;
const progress = [];
async function fileOf(bytes) {
  const file = join(dataDir, "my région");
  await writeFile(file, bytes);
  return file;
}

beforeAll(async () => {
  dataDir = await mkdtemp(join(tmpdir(), "tagalong-import-"));
  web = await startStandIn(({ url }, response) => {
    if (url.pathname === "/cut.osm.pbf")
      response.writeHead(200, { "content-length": 9999 }).write("x", () => response.destroy());
    else if (url.pathname === "/town.osm.pbf") response.end(smallerTown);
    else if (url.pathname === "/country.osm.pbf") response.writeHead(200, { "content-length": 4e9 }).write(town);
    else response.writeHead(404).end();
  });
  imported = await importMap({
    dataDir,
    source: `${web.url}/town.osm.pbf?key=secret`,
    onProgress: (line) => progress.push(line),
  });
});
afterAll(async () => {
  await web.close();
  await rm(dataDir, { recursive: true });
});

test("a map is downloaded with progress, and served from then on", async () => {
  expect(progress.join("\n")).toMatch(
    /^Map town.osm.pbf: downloading\n.*road network.*reading.*places.*tiles.*done, with \d+ streets/s,
  );
  expect(progress.join()).not.toContain("secret");
  const { info, tiles, router } = await openMaps({ dataDir });
  expect(tiles.mapId).toBe(imported.id);
  expect((await router.route(info.suggestions.slice(0, 2))).distanceKm).toBeGreaterThan(1);
});

test("with no map, the refusal says how to get one", async () => {
  const opening = openMaps({ dataDir: join(dataDir, "unused") });
  await expect(opening).rejects.toThrow(SetupError);
  await expect(opening).rejects.toThrow(/no map.*MAP_FILE.*tagalong map import/);
});

test("the same content under another name is not imported again", async () => {
  const lines = [];
  const { tiles } = await openMaps({
    dataDir,
    mapFile: await fileOf(smallerTown),
    onProgress: (line) => lines.push(line),
  });
  expect([tiles.mapId, lines]).toEqual([imported.id, []]);
});

test("`current` may be written by hand, with a line end", async () => {
  const current = join(dataDir, "maps/current");
  await writeFile(current, `${imported.id}\r\n`);
  onTestFinished(() => writeFile(current, imported.id));
  expect((await openMaps({ dataDir })).tiles.mapId).toBe(imported.id);
});

const damaged = Buffer.from(town).fill(7, 5000, 6000);
async function longFile(start, megabytes) {
  const file = await fileOf(start);
  await truncate(file, megabytes * 1e6);
  return file;
}

test.each([
  ["an empty file", () => fileOf(""), /not an OpenStreetMap \.osm\.pbf or \.osm file/],
  ["a web page", () => fileOf("<!doctype html><html><p>osm</p></html>"), /not an OpenStreetMap/],
  ["a compressed .osm file", () => fileOf(gzipSync("<osm></osm>")), /unpack it first/],
  ["half an .osm file", () => fileOf('<osm>\n<node id="1" lat="1" lon="1"/>'), /cut short, at line 2/],
  ["a node with no position", () => fileOf('<osm><node id="1"/></osm>'), /a node has no number for its lat/],
  ["a node off the globe", () => fileOf('<osm><node id="1" lat="139" lon="35"/></osm>'), /has a lat beyond 90/],
  ["an .osm file in Latin-1", () => fileOf(Buffer.from("<osm><!-- Café --></osm>", "latin1")), /not valid .* utf-8/],
  ["an .osm file in UTF-16", () => fileOf(Buffer.from("\uFEFF<osm></osm>", "utf16le")), /as UTF-8/],
  ["an .osm file with nothing in it", () => fileOf("<osm></osm>"), /holds no roads/],
  ["too large a file", () => longFile(town, 201), /larger than 200 MB.*osmium extract/],
  ["too large an .osm file", () => longFile("<osm>", 2001), /larger than 2000 MB/],
  ["too large a download, before it ends,", () => `${web.url}/country.osm.pbf`, /larger than 200 MB/],
  ["half a file", () => fileOf(town.subarray(0, town.length >> 1)), /damaged or cut short/],
  ["a damaged file", () => fileOf(damaged), /damaged or cut short/],
  ["a file with no roads", () => fileOf(town.subarray(0, blockStarts[1])), /holds no roads/],
  ["a missing file", () => join(dataDir, "missing.osm.pbf"), /there is no file at/],
  ["a folder", () => dataDir, /there is no file at/],
  ["a wrong address", () => `${web.url}/missing.osm.pbf`, /answered 404/],
  ["a broken download", () => `${web.url}/cut.osm.pbf`, /the download failed/],
])("%s is refused with its cause, and the old map stays", async (_kind, source, cause) => {
  await expect(importMap({ dataDir, source: await source() })).rejects.toThrow(cause);
  expect((await readdir(join(dataDir, "maps"))).sort()).toEqual([imported.id, "current"].sort());
  expect(await readFile(join(dataDir, "maps/current"), "utf8")).toBe(imported.id);
});

test("what a killed import left is cleared by the next import or start, and a running one is left alone", async () => {
  const unfinished = async () => (await readdir(join(dataDir, "maps"))).filter((name) => name.startsWith("importing-"));
  const stalled = await startStandIn((_request, response) => response.writeHead(200).write("x"));
  const [node, ...flags] = FROM_SOURCE;
  const child = spawn(node, [...flags, "map", "import", `${stalled.url}/a.osm.pbf`], { env: { DATA_DIR: dataDir } });
  onTestFinished(() => void child.kill("SIGKILL"));
  await once(child.stdout, "data");
  await openMaps({ dataDir });
  expect(await unfinished()).toHaveLength(1);

  child.kill("SIGKILL");
  await once(child, "exit");
  await stalled.close();
  await importMap({ dataDir, source: await fileOf(smallerTown) });
  expect(await unfinished()).toEqual([]);

  await mkdir(join(dataDir, "maps", "importing-a1B2c3", "tiles"), { recursive: true });
  await openMaps({ dataDir });
  expect(await unfinished()).toEqual([]);
});

test("two servers can import one file into one folder at once", async () => {
  const source = await fileOf(town);
  const [one, other] = await Promise.all([importMap({ dataDir, source }), importMap({ dataDir, source })]);
  expect(one).toEqual(other);
  expect(one.id).not.toBe(imported.id);
  expect((await openMaps({ dataDir })).tiles.mapId).toBe(one.id);
});
