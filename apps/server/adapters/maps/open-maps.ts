import { join } from "node:path";

import { SetupError } from "@server/lib/errors";

import { importMap } from "./import/import-map";
import { clearKilledImports, currentMap, partsOf, storeFolder } from "./import/map-store";
import { localPlaces } from "./places/local-places";
import { photonPlaces } from "./places/photon-places";
import { readGazetteer } from "./places/stored-gazetteer";
import { NO_ROUTER, embeddedValhalla, hasRoadGraph } from "./routing/embedded-valhalla";
import { remoteValhalla } from "./routing/remote-valhalla";
import { createRouter } from "./routing/router";
import { mapStyle } from "./tiles/style";
import { storedTiles } from "./tiles/tile-files";
import type { Maps, MapsOptions } from "./types";

export const NO_MAP =
  "There is no map. Set MAP_FILE to an OpenStreetMap extract of your area, or run `tagalong map import` on one.";
const CARS_ONLY = "This map routes cars only. For bicycle and foot, run `tagalong map import` on its file and restart.";

/** Opens `mapFile`, else the last imported map. Each address given replaces one part of it. */
export async function openMaps(options: MapsOptions): Promise<Maps> {
  const { dataDir, mapFile, valhallaUrl, photonUrl, styleUrl, onProgress } = options;
  await clearKilledImports(dataDir);
  const map = mapFile ? await importMap({ dataDir, source: mapFile, onProgress }) : await currentMap(dataDir);
  if (!map) throw new SetupError(NO_MAP);
  const parts = partsOf(join(storeFolder(dataDir), map.id));
  if (!valhallaUrl && !hasRoadGraph(parts.roads)) onProgress?.(NO_ROUTER);
  if (!valhallaUrl && !map.modes) onProgress?.(CARS_ONLY);
  const router = createRouter(
    valhallaUrl
      ? remoteValhalla(valhallaUrl)
      : await embeddedValhalla(parts, { id: map.id, modes: map.modes ?? ["car"] }),
  );

  return {
    info: {
      name: map.name,
      center: map.center,
      modes: [...router.modes],
      bounds: photonUrl || valhallaUrl ? null : map.bounds,
      styleUrls: { light: styleUrl ?? "/map/styles/light", dark: styleUrl ?? "/map/styles/dark" },
      suggestions: map.suggestions,
    },
    router,
    places: photonUrl ? photonPlaces(photonUrl) : localPlaces(await readGazetteer(parts.places), map.center),
    tiles: { mapId: map.id, tile: storedTiles(parts.tiles), style: (scheme) => mapStyle(map, scheme) },
  };
}
