import { existsSync } from "node:fs";
import { mkdir, readFile, rename, writeFile } from "node:fs/promises";
import { join, resolve } from "node:path";

import type { MapInfo } from "@tagalong/contract";

import { SetupError } from "@server/lib/errors";
import { clearAbandoned, withScratchFolder } from "@server/lib/scratch-folder";
import { syncFolder, syncTree } from "@server/lib/sync-files";

/** What an import learnt about its map. `id` names the file's content and the folder that holds the result. */
export type Manifest = Pick<MapInfo, "name" | "center" | "suggestions"> & {
  id: string;
  bounds: NonNullable<MapInfo["bounds"]>;
  /** Missing from the first format, whose roads are for cars only. */
  modes?: MapInfo["modes"];
};

export const storeFolder = (dataDir: string): string => resolve(dataDir, "maps");

export const partsOf = (folder: string): Record<"manifest" | "places" | "tiles" | "roads" | "flatRoads", string> => ({
  manifest: join(folder, "manifest.json"),
  places: join(folder, "places.bin"),
  tiles: join(folder, "tiles"),
  roads: join(folder, "roads"),
  flatRoads: join(folder, "flat-roads"),
});

export async function readManifest(dataDir: string, id: string): Promise<Manifest | null> {
  const { manifest } = partsOf(join(storeFolder(dataDir), id));
  return existsSync(manifest) ? JSON.parse(await readFile(manifest, "utf8")) : null;
}

export const clearKilledImports = (dataDir: string): Promise<void> =>
  clearAbandoned(storeFolder(dataDir), { name: /^importing-\w{6}$/, path: /./ });

/** For work whose result is moved into the store only when complete. */
export async function inScratch<Result>(dataDir: string, work: (folder: string) => Promise<Result>): Promise<Result> {
  await mkdir(storeFolder(dataDir), { recursive: true });
  return withScratchFolder(join(storeFolder(dataDir), "importing-"), work);
}

/** Moves a finished folder into the store, once a power cut can no longer damage it. */
export async function keepMap(dataDir: string, folder: string, manifest: Manifest): Promise<void> {
  await writeFile(partsOf(folder).manifest, JSON.stringify(manifest));
  await syncTree(folder);
  await rename(folder, join(storeFolder(dataDir), manifest.id)).catch(async (error: unknown) => {
    // Another process may have finished the same file first.
    if (!(await readManifest(dataDir, manifest.id))) throw error;
  });
  await syncFolder(storeFolder(dataDir));
}

const pointerFile = (dataDir: string): string => join(storeFolder(dataDir), "current");

export const hasImportedMap = (dataDir: string): boolean => existsSync(pointerFile(dataDir));

export async function currentMap(dataDir: string): Promise<Manifest | null> {
  if (!hasImportedMap(dataDir)) return null;
  const id = (await readFile(pointerFile(dataDir), "utf8")).trim();
  const manifest = await readManifest(dataDir, id);
  if (manifest) return manifest;
  throw new SetupError(`The imported map is missing from ${storeFolder(dataDir)}. Import it again, or set MAP_FILE.`);
}

export const makeCurrent = (dataDir: string, id: string): Promise<void> =>
  inScratch(dataDir, async (scratch) => {
    const draft = join(scratch, "current");
    await writeFile(draft, id, { flush: true });
    await rename(draft, pointerFile(dataDir));
    await syncFolder(storeFolder(dataDir));
  });
