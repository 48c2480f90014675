import { existsSync } from "node:fs";
import { cp, mkdir, mkdtemp, rename, rm } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { fileURLToPath } from "node:url";

import { type RunningGateway, serveGateway } from "@dev/gateway/serve";
import type { Clock } from "@server/adapters/clock";
import { openDatabase } from "@server/adapters/database";
import { createDatabase } from "@tooling/postgres";

import { dependencies } from "../../../package.json";

/** Whether this run of the tests is the one on PostgreSQL. Races are only real there. */
export const onPostgres = Boolean(process.env.TEST_ON_POSTGRES);

const cache = fileURLToPath(new URL("../../../.cache", import.meta.url));

/** Creating an embedded database takes seconds, and copying an empty one does not. */
async function emptyEmbeddedDatabase(): Promise<string> {
  const folder = join(cache, `empty-database-${dependencies["@electric-sql/pglite"]}`);
  if (existsSync(folder)) return folder;
  await mkdir(cache, { recursive: true });
  const dataDir = await mkdtemp(`${folder}-`);
  await (await openDatabase({ dataDir })).destroy();
  // Another test file may have been faster.
  await rename(dataDir, folder).catch(() => rm(dataDir, { recursive: true }));
  return folder;
}

export interface ScratchData {
  settings: { DATA_DIR: string; DATABASE_URL?: string } & RunningGateway["settings"];
  gateway: RunningGateway;
  remove(): Promise<void>;
}

/** An empty data folder, gateway and database. The database is in the cluster if one is given, else embedded. */
export async function createScratchData(clusterUrl: string | undefined, clock?: Clock): Promise<ScratchData> {
  const DATA_DIR = await mkdtemp(join(tmpdir(), "tagalong-test-"));
  const database = clusterUrl ? await createDatabase(clusterUrl) : undefined;
  if (!database) await cp(await emptyEmbeddedDatabase(), DATA_DIR, { recursive: true });
  const gateway = await serveGateway({ clock });
  return {
    settings: { DATA_DIR, DATABASE_URL: database?.url, ...gateway.settings },
    gateway,
    async remove() {
      await gateway.close();
      await database?.drop();
      await rm(DATA_DIR, { recursive: true });
    },
  };
}

/** For other data, or another server, that must use the same gateway. */
export const gatewayOf = ({ PAYMENT_GATEWAY_URL, PAYMENT_GATEWAY_KEY }: Partial<RunningGateway["settings"]>) => ({
  PAYMENT_GATEWAY_URL,
  PAYMENT_GATEWAY_KEY,
});
