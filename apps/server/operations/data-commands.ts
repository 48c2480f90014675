import { type Clock, systemClock } from "@server/adapters/clock";
import {
  type Database,
  appliedMigrations,
  hasEmbeddedDatabase,
  migrations,
  openDatabase,
  refuseNewerData,
} from "@server/adapters/database";
import { openGateway } from "@server/adapters/payment-gateway";
import { type PhotoStore, openPhotoStore } from "@server/adapters/photo-store";
import { runAudit } from "@server/features/audit";
import { SetupError } from "@server/lib/errors";
import type { Settings } from "@server/settings";

import { type BackupOptions, backUp } from "./backup/back-up";

/** The part of a context that holds the data. */
export interface Data {
  db: Database;
  photoStore: PhotoStore;
  settings: Settings;
  clock: Clock;
}

export type DataCommand = { name: "audit" } | ({ name: "backup"; folder: string } & BackupOptions);

export interface Outcome {
  succeeded: boolean;
  lines: string[];
}

async function audit(data: Data): Promise<Outcome> {
  const applied = await appliedMigrations(data.db);
  if (Object.keys(migrations).some((name) => !applied.includes(name))) {
    throw new SetupError(
      "This data is from an earlier release. Start the server once to upgrade it, and audit it then.",
    );
  }
  const { ok, counts, checks } = await runAudit({ db: data.db, gateway: openGateway(data.settings) });
  const findings = checks.flatMap(({ name, problemCount, problems }) => [
    problemCount === 0 ? `ok      ${name}` : `FAILED  ${name} (${problemCount})`,
    ...problems.map((problem) => `          ${problem}`),
  ]);
  const scope = `Postings: ${counts.postings}. Deliveries: ${counts.deliveries}. Gateway records: ${counts.gatewayRecords}.`;
  return { succeeded: ok, lines: [...findings, `The audit ${ok ? "passed" : "failed"}. ${scope}`] };
}

export async function runDataCommand(data: Data, command: DataCommand): Promise<Outcome> {
  if (command.name === "audit") return audit(data);
  return { succeeded: true, lines: await backUp(data, command.folder, command) };
}

/** Opens the data as it is, with no migration and no map. */
export async function withData<Result>(settings: Settings, work: (data: Data) => Promise<Result>): Promise<Result> {
  const db = await openDatabase({ databaseUrl: settings.DATABASE_URL, dataDir: settings.DATA_DIR });
  return work({ db, photoStore: openPhotoStore(settings), settings, clock: systemClock }).finally(() => db.destroy());
}

export const placeOfData = ({ DATABASE_URL, DATA_DIR }: Settings): string =>
  DATABASE_URL ? "the database at DATABASE_URL" : DATA_DIR;

/** Like `withData`, but never makes a database. */
export async function withStoredData<Result>(
  settings: Settings,
  work: (data: Data) => Promise<Result>,
): Promise<Result> {
  const place = placeOfData(settings);
  const noData = new SetupError(`There is no Tagalong data in ${place}. Give this command the server's settings.`);
  if (!settings.DATABASE_URL && !hasEmbeddedDatabase(settings.DATA_DIR)) throw noData;
  return withData(settings, async (data) => {
    const applied = await appliedMigrations(data.db);
    if (applied.length === 0) throw noData;
    refuseNewerData(applied);
    return work(data);
  });
}
