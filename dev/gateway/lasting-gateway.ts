import { existsSync, readFileSync, renameSync, writeFileSync } from "node:fs";
import { join } from "node:path";
import { deserialize, serialize } from "node:v8";

import { hasEmbeddedDatabase, migrate } from "@server/adapters/database";
import { prepareDataFolder } from "@server/lib/data-folder";
import { withData } from "@server/operations/data-commands";
import type { Settings } from "@server/settings";

import { addEarlierRecords } from "./earlier-records";
import { type GatewayRecords, emptyRecords } from "./records";
import { type GatewayOptions, type RunningGateway, serveGateway } from "./serve";

async function firstRecords(settings: Settings): Promise<GatewayRecords> {
  const records = emptyRecords();
  if (settings.DATABASE_URL || hasEmbeddedDatabase(settings.DATA_DIR)) {
    await withData(settings, ({ db }) => migrate(db).then(() => addEarlierRecords(records, db)));
  }
  return records;
}

/** A local gateway whose records outlive it, in a file beside the server's data. Start it before the server. */
export async function serveLastingGateway(
  settings: Settings,
  address: Pick<GatewayOptions, "host" | "port" | "key"> = {},
): Promise<RunningGateway> {
  await prepareDataFolder(settings.DATA_DIR);
  const file = join(settings.DATA_DIR, "local-gateway.bin");
  const records: GatewayRecords = existsSync(file) ? deserialize(readFileSync(file)) : await firstRecords(settings);
  function save(): void {
    writeFileSync(`${file}.new`, serialize(records), { flush: true });
    renameSync(`${file}.new`, file);
  }
  return serveGateway({ ...address, records, save });
}
