import { resolve } from "node:path";

import { DataFolderInUseError, migrate } from "@server/adapters/database";
import { describePhotoStore } from "@server/adapters/photo-store";
import { prepareDataFolder } from "@server/lib/data-folder";
import { askRunningServer } from "@server/operations/admin-socket";
import { describeContents, describeMap, readManifest } from "@server/operations/backup/manifest";
import { type RestoreOptions, restore } from "@server/operations/backup/restore";
import {
  type DataCommand,
  placeOfData,
  runDataCommand,
  withData,
  withStoredData,
} from "@server/operations/data-commands";
import { adoptPhotoStore } from "@server/operations/installation/check-photos";
import type { Settings } from "@server/settings";

/** Runs here, or in the server that holds the embedded database. */
export async function runWhereTheDataIs(settings: Settings, command: DataCommand): Promise<void> {
  const { succeeded, lines } = await withStoredData(settings, (data) => runDataCommand(data, command)).catch(
    (error: unknown) => {
      if (error instanceof DataFolderInUseError) return askRunningServer(settings.DATA_DIR, command);
      throw error;
    },
  );
  (succeeded ? console.log : console.error)(lines.join("\n"));
  process.exitCode = succeeded ? 0 : 1;
}

export async function restoreBackup(settings: Settings, path: string, options: RestoreOptions): Promise<void> {
  const folder = resolve(path);
  const manifest = await readManifest(folder);
  await prepareDataFolder(settings.DATA_DIR);
  await withData(settings, (data) => restore(data, folder, manifest, options));
  console.log(`Restored ${describeContents(manifest)}, to ${placeOfData(settings)}\n${describeMap(manifest)}`);
  console.log("A backup holds no map: import yours again if this DATA_DIR is new.");
}

export async function adoptPhotos(settings: Settings): Promise<void> {
  await withStoredData(settings, (data) => migrate(data.db).then(() => adoptPhotoStore(data)));
  console.log(`From now on, every server must see ${describePhotoStore(settings)}.`);
}
