import { createReadStream } from "node:fs";
import { createInterface } from "node:readline";
import { createGunzip } from "node:zlib";

import { sql } from "kysely";
import pMap from "p-map";

import { type Transaction, applyMigrations, lockSchema, refuseNewerData } from "@server/adapters/database";
import { SetupError } from "@server/lib/errors";

import type { Data } from "../data-commands";
import { adoptPhotoStore } from "../installation/check-photos";
import { type Table, listForeignKeys, listTables, useExactText } from "./catalog";
import { type Manifest, photosIn, tableFile } from "./manifest";
import { checksumOf, holdsAny } from "./photos";

const BATCH_CHARACTERS = 1_000_000;

const damaged = (what: string): SetupError => new SetupError(`The backup is damaged, so nothing was restored: ${what}`);

async function* batchesIn(file: string): AsyncGenerator<string[]> {
  let batch: string[] = [];
  let size = 0;
  try {
    const bytes = createReadStream(file);
    const input = bytes.pipe(createGunzip());
    bytes.on("error", (error) => input.destroy(error));
    for await (const line of createInterface({ input })) {
      batch.push(line);
      size += line.length;
      if (size < BATCH_CHARACTERS) continue;
      yield batch;
      [batch, size] = [[], 0];
    }
  } catch (error) {
    throw damaged(`${file}: ${(error as Error).message}`);
  }
  yield batch;
}

/** Resolves to the row count. */
async function loadTable(tx: Transaction, { name, columns, stampColumns }: Table, file: string): Promise<number> {
  const values = columns.map((column) =>
    stampColumns.includes(column) ? `case when ${column} is not null then pg_current_xact_id() end` : column,
  );
  let count = 0;
  for await (const lines of batchesIn(file)) {
    await sql`
      insert into ${sql.raw(`${name} (${columns.join()})`)} overriding system value
      select ${sql.raw(values.join())}
      from unnest(array(select json_array_elements_text(${`[${lines.join()}]`}::text::json)::${sql.raw(name)}))`.execute(
      tx,
    );
    count += lines.length;
  }
  return count;
}

async function loadTables(tx: Transaction, folder: string, manifest: Manifest): Promise<void> {
  const run = (statements: string[]) => sql.raw(statements.join(";")).execute(tx);
  const tables = await listTables(tx);
  const foreignKeys = await listForeignKeys(tx, tables);
  for (const name of Object.keys(manifest.tables).filter((saved) => !tables.some(({ name }) => name === saved))) {
    console.warn(`${name} is not one of Tagalong's tables, so it is not restored.`);
  }

  // Rows arrive in any order, and already hold what triggers and migrations would add.
  await run(foreignKeys.map(({ drop }) => drop));
  await run(tables.map(({ name }) => `alter table ${name} disable trigger user; delete from ${name}`));
  for (const table of tables) {
    const count = await loadTable(tx, table, tableFile(folder, table.name));
    if (count !== manifest.tables[table.name]) throw damaged(`rows of ${table.name} are missing`);
  }
  await run(foreignKeys.map(({ add }) => add));
  await run(tables.map(({ name }) => `alter table ${name} enable trigger user; analyze ${name}`));

  for (const [name, value] of Object.entries(manifest.sequences)) {
    await sql`select setval(to_regclass(${name}), ${value}::text::bigint)`.execute(tx);
  }
}

export interface RestoreOptions {
  /** The installation that the backup came from is gone for good, and its photo store is to be used again. */
  takeOverPhotos?: boolean;
}

// Each installation removes the photos that its own data no longer uses.
const storeInUse = (): SetupError =>
  new SetupError(
    "Nothing was restored: the photo store already holds this backup's photos, and a copy would remove some that the original still needs.\n" +
      "Give the copy its own S3_URL, or an empty one and its own DATA_DIR. If the original will never run again, add --take-over-photos.",
  );

/** Fills an empty database from a backup of this release or an earlier one: all of it, or nothing. */
export async function restore(
  data: Data,
  folder: string,
  manifest: Manifest,
  { takeOverPhotos }: RestoreOptions = {},
): Promise<void> {
  const { db, photoStore } = data;
  refuseNewerData(manifest.migrations);

  async function restorePhoto(key: string): Promise<void> {
    const bytes = await photosIn(folder).get(key);
    if (!bytes || checksumOf(bytes) !== manifest.photos[key]) throw damaged(`the photo ${key} is missing or changed`);
    await photoStore.put(key, bytes);
  }

  async function restorePhotos(): Promise<void> {
    const keys = Object.keys(manifest.photos);
    if (!takeOverPhotos && (await holdsAny(photoStore, keys))) throw storeInUse();
    const begun = new Map<string, Promise<void>>();
    const begin = (key: string) => begun.set(key, restorePhoto(key)).get(key);
    await pMap(keys, begin, { concurrency: 8 }).catch(async (error: unknown) => {
      await Promise.allSettled(begun.values());
      // Left there, they would make the next try take the store for another installation's.
      if (!takeOverPhotos) await pMap(begun.keys(), photoStore.remove, { concurrency: 8 }).catch(() => {});
      throw error;
    });
  }

  await db.transaction().execute(async (tx) => {
    await useExactText(tx);
    await lockSchema(tx);
    if ((await listTables(tx)).length > 0) {
      throw new SetupError("The database already holds data. Restore into a new DATA_DIR, or an empty DATABASE_URL.");
    }
    await applyMigrations(tx, manifest.migrations);
    await loadTables(tx, folder, manifest);
    await applyMigrations(tx);
    await restorePhotos();
    await adoptPhotoStore({ ...data, db: tx });
  });
}
