import fs from "node:fs";
import { cp, mkdtemp, rm, stat } from "node:fs/promises";
import { tmpdir } from "node:os";
import { dirname, join } from "node:path";

import { sql } from "kysely";
import { afterAll, beforeAll, describe, expect, onTestFinished, test, vi } from "vitest";

import { DataFolderInUseError, openDatabase, tendEmbeddedDatabase } from ".";

// The real calls are made; this only notes which files they were made on.
const synced = vi.hoisted(() => []);
vi.mock("node:fs", async (original) => {
  const real = await original();
  const fsyncSync = (descriptor) => {
    synced.push(real.fstatSync(descriptor).ino);
    real.fsyncSync(descriptor);
  };
  return { ...real, fsyncSync };
});
vi.mock("node:fs/promises", async (original) => {
  const real = await original();
  async function open(...parameters) {
    const handle = await real.open(...parameters);
    const sync = handle.sync.bind(handle);
    return Object.assign(handle, { sync: async () => synced.push((await handle.stat()).ino) && sync() });
  }
  return { ...real, open };
});

describe("the embedded database", () => {
  let dataDir, db;
  const inodeOf = async (path) => (await stat(join(dataDir, "database", path))).ino;
  const one = async (query) => (await query.execute(db)).rows[0];
  beforeAll(async () => {
    dataDir = await mkdtemp(join(tmpdir(), "tagalong-test-"));
    db = await openDatabase({ dataDir });
  });
  afterAll(() => db.destroy().then(() => rm(dataDir, { recursive: true })));

  test("is on the disk before its first use", async () => {
    const catalog = fs.readdirSync(join(dataDir, "database/base/1")).filter((name) => /^\d+$/.test(name));
    const paths = ["..", ".", "PG_VERSION", "global/pg_control", ...catalog.map((name) => `base/1/${name}`)];
    expect(synced).toEqual(expect.arrayContaining(await Promise.all(paths.map(inodeOf))));
  });

  test("syncs its log before a commit resolves", async () => {
    await sql`create table notes (id integer)`.execute(db);
    for (let id = 0; id < 5; id += 1) {
      synced.length = 0;
      await sql`insert into notes values (${id})`.execute(db);
      const syncedByCommit = [...synced];
      const { log } = await one(sql`select pg_walfile_name(pg_current_wal_lsn()) as log`);
      expect(syncedByCommit).toContain(await inodeOf(`pg_wal/${log}`));
    }
  });

  test("syncs its log, then a table and its folder, before it records a checkpoint", async () => {
    await db.transaction().execute(async (tx) => {
      const ask = async (value) => (await sql`select ${value} as value`.execute(tx)).rows[0].value;
      await sql`create table drafts as select 1 as id`.execute(tx);
      synced.length = 0;
      await sql`checkpoint`.execute(tx);
      const file = await ask(sql`pg_relation_filepath('drafts')`);
      const segment = await ask(sql`pg_walfile_name(pg_current_wal_lsn())`);
      const inOrder = await Promise.all([`pg_wal/${segment}`, file, "global/pg_control"].map(inodeOf));
      expect([...new Set(synced)].filter((inode) => inOrder.includes(inode))).toEqual(inOrder);
      expect(synced.slice(0, synced.indexOf(inOrder.at(-1)))).toContain(await inodeOf(dirname(file)));
    });
  });

  test("syncs what a killed server had written", async () => {
    await sql`create table left_behind as select 1 as id; checkpoint`.execute(db);
    const { file } = await one(sql`select pg_relation_filepath('left_behind') as file`);
    const copy = await mkdtemp(join(tmpdir(), "tagalong-test-"));
    onTestFinished(() => rm(copy, { recursive: true }));
    await cp(join(dataDir, "database"), join(copy, "database"), { recursive: true });
    synced.length = 0;
    await (await openDatabase({ dataDir: copy })).destroy();
    expect(synced).toContain((await stat(join(copy, "database", file))).ino);
  });

  test("cannot be opened twice", async () => {
    await expect(openDatabase({ dataDir })).rejects.toThrow(DataFolderInUseError);
  });

  test("is vacuumed, analyzed and checkpointed", async () => {
    await sql`create table churn as select generate_series(1, 5000) as id`.execute(db);
    await sql`delete from churn where id > 10`.execute(db);
    const { lsn } = await one(sql`select pg_current_wal_lsn()::text as lsn`);
    await tendEmbeddedDatabase(db);
    expect(await one(sql`select relpages, reltuples from pg_class where relname = 'churn'`)).toEqual({
      relpages: 1,
      reltuples: 10,
    });
    expect(await one(sql`select redo_lsn >= ${lsn}::pg_lsn as moved from pg_control_checkpoint()`)).toEqual({
      moved: true,
    });
  });
});
