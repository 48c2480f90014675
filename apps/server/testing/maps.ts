import { join } from "node:path";

import { sampleTownFile } from "@dev/sample-town";
import { type Maps, type MapsOptions, hasImportedMap, openMaps } from "@server/adapters/maps";

/**
 * The sample town, unless another map is given or imported. A test run imports each map once, into the folder that its
 * global setup names. Elsewhere `dataDir` serves.
 */
export function openTestMaps({ dataDir = ".cache", mapFile, ...options }: Partial<MapsOptions> = {}): Promise<Maps> {
  const shared = process.env.TEST_MAP_STORE;
  const store = shared ? join(shared, mapFile ? "real" : "sample") : dataDir;
  const fallback = hasImportedMap(store) ? undefined : sampleTownFile;
  return openMaps({ ...options, dataDir: store, mapFile: mapFile ?? fallback });
}
