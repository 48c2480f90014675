import { greatCircleKm } from "@tagalong/contract";

import { type Database, hasEmbeddedDatabase, hasTable, openDatabase } from "@server/adapters/database";
import { currentMap } from "@server/adapters/maps";
import { SetupError } from "@server/lib/errors";
import { hasFacts, readFact } from "@server/operations/installation/facts";
import type { Settings } from "@server/settings";

import { sampleTownFile } from "./index";
import { TOWN } from "./names";
import { CENTRE } from "./survey";

type MapSettings = Pick<Settings, "MAP_FILE" | "DATA_DIR" | "DATABASE_URL">;

/** From its centre, with room to spare. */
const TOWN_KM = 50;

/** A pin can be dropped anywhere, so a few pickups off the map say nothing. */
async function liesElsewhere(db: Database): Promise<boolean> {
  if (!(await hasTable(db, "deliveries"))) return false;
  const pickups = await db
    .selectFrom("deliveries")
    .select(["pickupLat as lat", "pickupLng as lng"])
    .limit(500)
    .execute();
  return pickups.filter((pickup) => greatCircleKm(CENTRE, pickup) > TOWN_KM).length > pickups.length / 2;
}

async function refuseRealData(db: Database): Promise<void> {
  const last = (await hasFacts(db)) ? (await readFact(db, "map"))?.name : undefined;
  if (last ? last !== TOWN : await liesElsewhere(db)) {
    throw new SetupError(
      `This data belongs on a real map${last ? ` (${last})` : ""}. Set MAP_FILE to its .osm.pbf file.\n` +
        `To use the made-up sample town all the same, set MAP_FILE=${sampleTownFile}`,
    );
  }
}

/**
 * The server's MAP_FILE: the sample town, unless another map is set or imported. Real data is moved there only when
 * that is asked for. Call it before the server starts, as only one process can hold the embedded database.
 */
export async function chooseMapFile({ MAP_FILE, DATA_DIR, DATABASE_URL }: MapSettings): Promise<string | undefined> {
  if (MAP_FILE) return MAP_FILE;
  const imported = await currentMap(DATA_DIR);
  if (imported && imported.name !== TOWN) return undefined;
  if (DATABASE_URL || hasEmbeddedDatabase(DATA_DIR)) {
    const db = await openDatabase({ databaseUrl: DATABASE_URL, dataDir: DATA_DIR });
    await refuseRealData(db).finally(() => db.destroy());
  }
  return sampleTownFile;
}
