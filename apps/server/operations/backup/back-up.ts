import { createWriteStream, existsSync } from "node:fs";
import { access, constants, mkdir, rename } from "node:fs/promises";
import { dirname, join } from "node:path";
import { pipeline } from "node:stream/promises";
import { createGzip } from "node:zlib";

import { sql } from "kysely";

import { type Transaction, appliedMigrations } from "@server/adapters/database";
import { migrations } from "@server/adapters/database/migrations";
import { SetupError } from "@server/lib/errors";
import { clearAbandoned, withScratchFolder } from "@server/lib/scratch-folder";
import { syncFolder } from "@server/lib/sync-files";

import type { Data } from "../data-commands";
import { hasFacts, readFact } from "../installation/facts";
import { listTables, readSequences, useExactText } from "./catalog";
import { FORMAT, type Manifest, describeContents, describeMap, photosIn, tableFile, writeManifest } from "./manifest";
import { copyPhotos, missingPhotos, photoKeys } from "./photos";

const MOST_NAMED = 20;
const PHOTOS = String.raw`photos(/[\da-f]{2}(/[\da-f-]{36}(-small)?\.jpg)?)?`;
const TABLES = String.raw`\w+\.\w+\.jsonl\.gz`;
/** 0.1.0 wrote its files straight into the unfinished folder. With a manifest there, it is a whole backup, and stays. */
const UNFINISHED = {
  name: /\.unfinished-\w{6}$/,
  path: new RegExp(String.raw`^(backup(/manifest\.json)?|(backup/)?(${PHOTOS}|${TABLES}))$`),
};

export interface BackupOptions {
  skipMissingPhotos?: boolean;
}

const listOf = (keys: string[]): string =>
  keys.slice(0, MOST_NAMED).join(", ") + (keys.length > MOST_NAMED ? ` and ${keys.length - MOST_NAMED} more` : "");

/** One line a row, in PostgreSQL's own text form, which loses nothing of any type. Resolves to the row count. */
async function writeTable(tx: Transaction, table: string, file: string): Promise<number> {
  let count = 0;
  async function* lines(): AsyncGenerator<string> {
    for (;;) {
      const { rows } = await sql<{ line: string }>`fetch 2000 from backup`.execute(tx);
      if (rows.length === 0) return;
      count += rows.length;
      yield rows.map(({ line }) => `${JSON.stringify(line)}\n`).join("");
    }
  }
  await sql
    .raw(`declare backup no scroll cursor for select whole_row::text as line from ${table} whole_row`)
    .execute(tx);
  await pipeline(lines, createGzip({ level: 1 }), createWriteStream(file, { flush: true }));
  await sql`close backup`.execute(tx);
  return count;
}

/** `absent` has the keys of photo files that the store lacks. */
async function writeBackup(
  { db, photoStore, clock }: Data,
  folder: string,
): Promise<{ manifest: Manifest; absent: string[] }> {
  // Photos go before the snapshot too, or one erased while the tables are written would be missing from it.
  const early = await copyPhotos(await photoKeys(db), photoStore, photosIn(folder));

  const { keys, ...snapshot } = await db
    .transaction()
    .setIsolationLevel("repeatable read")
    .execute(async (tx) => {
      await useExactText(tx);
      const applied = await appliedMigrations(tx);
      const takenAt = clock.now().toISOString();
      const tables: Manifest["tables"] = {};
      for (const { name } of await listTables(tx)) tables[name] = await writeTable(tx, name, tableFile(folder, name));
      const served = (await hasFacts(tx)) ? await readFact(tx, "map") : undefined;
      // An earlier restore may have left a fact with no name.
      const map = served?.name ? { name: served.name } : undefined;
      return {
        takenAt,
        migrations: applied,
        map,
        tables,
        sequences: await readSequences(tx),
        keys: await photoKeys(tx),
      };
    });

  // Only what the first pass lacks, or may have read half written.
  const unsure = keys.filter((key) => !early[key]);
  const photos = { ...early, ...(await copyPhotos(unsure, photoStore, photosIn(folder))) };
  const wanted = new Set(keys);
  for (const key of Object.keys(early).filter((copied) => !wanted.has(copied))) {
    await photosIn(folder).remove(key);
    delete photos[key];
  }

  const manifest: Manifest = { format: FORMAT, ...snapshot, photos };
  await writeManifest(folder, manifest);
  await syncFolder(folder);
  return { manifest, absent: keys.filter((key) => !photos[key]) };
}

/** Writes one moment's data to a new folder, which takes its name only when complete. Resolves to lines to print. */
export async function backUp(data: Data, folder: string, { skipMissingPhotos }: BackupOptions = {}): Promise<string[]> {
  const parent = dirname(folder);
  await mkdir(parent, { recursive: true })
    .then(() => access(parent, constants.W_OK))
    .catch(({ code }: NodeJS.ErrnoException) => Promise.reject(new SetupError(`Cannot write to ${folder} (${code})`)));
  await clearAbandoned(parent, UNFINISHED);
  if (existsSync(folder)) throw new SetupError(`${folder} already exists. Name a new folder.`);

  return withScratchFolder(`${folder}.unfinished-`, async (scratch) => {
    const unfinished = join(scratch, "backup");
    await mkdir(unfinished, { mode: 0o700 });
    const { manifest, absent } = await writeBackup(data, unfinished);
    // Only the current schema can tell a photo in use from an interrupted upload.
    const isUpToDate = manifest.migrations.length === Object.keys(migrations).length;
    const missing = isUpToDate ? await missingPhotos(data.db, absent) : absent;
    if (missing.length > 0 && !skipMissingPhotos) {
      throw new SetupError(
        `No backup was made: the photo store lacks ${missing.length} files of photos in use: ${listOf(missing)}\n` +
          "Give this command the server's settings; several servers need S3_URL. " +
          "If the files are lost for good, add --skip-missing-photos.",
      );
    }
    await rename(unfinished, folder);
    await syncFolder(parent);
    const leftOut = absent.length > 0 ? [`Left out, as the photo store has no such whole file: ${listOf(absent)}`] : [];
    return [`Backed up ${describeContents(manifest)}, to ${folder}`, describeMap(manifest), ...leftOut];
  });
}
