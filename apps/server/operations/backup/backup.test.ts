import { cp, mkdir, mkdtemp, readFile, readdir, rm, truncate, writeFile } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";

import { sql } from "kysely";
import { afterAll, beforeAll, expect, onTestFinished, test } from "vitest";

import { createReview, findRoute, getDelivery, saveTravelerRoute, searchNearby } from "@tagalong/contract";

import { appliedMigrations, applyMigrations } from "@server/adapters/database";
import { migrations } from "@server/adapters/database/migrations";
import { runAudit } from "@server/features/audit";
import { checkBooks } from "@server/features/audit/audit";
import { storeKeys } from "@server/features/photos";
import { readSettings } from "@server/settings";
import { deliveryIn, startTestServer } from "@server/testing";
import { createTestClient } from "@server/testing/client";
import { createScratchData, gatewayOf } from "@server/testing/database";

import { withData } from "../data-commands";
import { backUp } from "./back-up";
import { listTables } from "./catalog";
import { readManifest } from "./manifest";
import { restore } from "./restore";

const cluster = process.env.TEST_DATABASE_URL;
let source, work, backup, open, delivered;

beforeAll(async () => {
  work = await mkdtemp(join(tmpdir(), "tagalong-test-"));
  source = await startTestServer();
  const terms = { itemTitle: 'A "box", (big) \\ {1,2} 📦', note: "NULL\n\ttwo lines\u2028", weightKg: 0.1 + 0.2 };
  open = await deliveryIn(source, "open", { terms });
  delivered = await deliveryIn(source, "delivered");
  await deliveryIn(source, "disputed");
  await deliveryIn(source, "cancelled");
  await delivered.shipper.call(createReview, { params: delivered.params, body: { stars: 4 } });
  const ends = { start: open.delivery.pickup, end: open.delivery.dropoff };
  const { polyline } = await open.traveler.call(findRoute, { body: ends });
  await open.traveler.call(saveTravelerRoute, { body: { ...ends, polyline, maxDetourKm: 2 } });
  backup = join(work, "backup");
  await backUp(source.context, backup);
});
afterAll(() => source.close().then(() => rm(work, { recursive: true })));

/** An empty place for data, on PostgreSQL where there is one, with the gateway of the source. */
async function emptyTarget(clusterUrl = cluster) {
  const { settings, remove } = await createScratchData(clusterUrl);
  onTestFinished(remove);
  return { ...settings, ...gatewayOf(source.context.settings) };
}
const inTarget = (target, use) => withData(readSettings(target), use);
const restoreInto = (target, folder) =>
  inTarget(target, async (data) => restore(data, folder, await readManifest(folder)));
async function serve(target) {
  const server = await startTestServer({ settings: target, clock: source.clock });
  onTestFinished(server.close);
  return server;
}

const contentsOf = (db) =>
  db.transaction().execute(async (tx) => {
    await sql`set local timezone = 'UTC'`.execute(tx);
    const contents = {};
    for (const { name, columns, stampColumns } of await listTables(tx)) {
      if (name === "public.installation") continue;
      const kept = columns.filter((column) => !stampColumns.includes(column));
      const { rows } = await sql.raw(`select row(${kept})::text as line from ${name}`).execute(tx);
      contents[name] = rows.map(({ line }) => line).sort();
    }
    return contents;
  });

test.runIf(cluster)("an embedded backup moves up to PostgreSQL, and work goes on there", async () => {
  const target = await emptyTarget();
  await restoreInto(target, backup);
  const moved = await serve(target);
  const contents = await contentsOf(moved.context.db);
  expect(contents).toEqual(await contentsOf(source.context.db));
  expect(contents["public.holds"]).toHaveLength(4);

  const shipper = createTestClient(moved.app, delivered.shipper.tokens);
  const { dropoffPhotoUrl: url } = await shipper.call(getDelivery, { params: delivered.params });
  expect((await shipper.inject({ url })).rawPayload).toEqual((await delivered.shipper.inject({ url })).rawPayload);

  const nearby = async () =>
    (await shipper.call(searchNearby, { query: open.delivery.pickup })).items.map(({ id }) => id);
  expect(await nearby()).toEqual([open.id]);
  const later = await deliveryIn(moved, "open");
  expect((await nearby()).sort()).toEqual([open.id, later.id].sort());
  const stampsAhead = sql`select from deliveries where stamp > pg_current_xact_id()`;
  expect((await stampsAhead.execute(moved.context.db)).rows).toEqual([]);

  await deliveryIn(moved, "delivered");
  expect(await runAudit(moved.context)).toMatchObject({ ok: true, counts: { deliveries: 6 } });
  await expect(sql`delete from postings`.execute(moved.context.db)).rejects.toThrow("append-only");
  await expect(sql`delete from users`.execute(moved.context.db)).rejects.toThrow("foreign key");
});

test("a backup taken under load is of one moment", async () => {
  const busy = await startTestServer({ clusterUrl: cluster });
  onTestFinished(busy.close);
  await deliveryIn(busy, "delivered");
  let isBackedUp = false;
  const load = [1, 2, 3].map(async () => {
    while (!isBackedUp) await deliveryIn(busy, "cancelled");
  });
  await backUp(busy.context, join(work, "busy")).finally(() => (isBackedUp = true));
  await Promise.all(load);

  const target = await emptyTarget("");
  await restoreInto(target, join(work, "busy"));
  // The gateway has moved on since.
  const { checks, postings } = await inTarget(target, ({ db }) => db.transaction().execute(checkBooks));
  expect(checks.flatMap(({ problems }) => problems)).toEqual([]);
  expect(postings).toBeGreaterThan(0);
});

test("a backup of an earlier release is restored, then migrated", async () => {
  const [older, target] = [await emptyTarget(), await emptyTarget()];
  await inTarget(older, async (data) => {
    await data.db.transaction().execute((tx) => applyMigrations(tx, ["0001-accounts"]));
    await sql`insert into users (id, created_at) values (${open.shipper.id}, '2026-01-01')`.execute(data.db);
    await backUp(data, join(work, "older"));
  });
  await restoreInto(target, join(work, "older"));
  await inTarget(target, async ({ db }) => {
    expect(await appliedMigrations(db)).toEqual(Object.keys(migrations).sort());
    expect(await db.selectFrom("users").select("id").execute()).toEqual([{ id: open.shipper.id }]);
  });
});

test("neither command overwrites anything", async () => {
  const before = await contentsOf(source.context.db);
  await expect(restore(source.context, backup, await readManifest(backup))).rejects.toThrow("already holds data");
  expect(await contentsOf(source.context.db)).toEqual(before);
  await expect(backUp(source.context, backup)).rejects.toThrow("already exists");
});

test("a backup that fails leaves nothing that could pass for one", async () => {
  const photoStore = { get: () => Promise.reject(new Error("The store is down")) };
  await expect(backUp({ ...source.context, photoStore }, join(work, "failed"))).rejects.toThrow("The store is down");
  expect((await readdir(work)).filter((name) => name.startsWith("failed"))).toEqual([]);
});

const lacking = (...urls) => {
  const keys = urls.flatMap((url) => Object.values(storeKeys(url.split("/").at(-1))));
  const { photoStore } = source.context;
  return { ...source.context, photoStore: { get: async (key) => (keys.includes(key) ? null : photoStore.get(key)) } };
};

test("a photo in use that the store lacks fails the backup, by name, unless it is given up", async () => {
  const url = delivered.delivery.dropoffPhotoUrl;
  const [folder, name] = [join(work, "partial"), `${url.split("/").at(-1)}.jpg`];
  await expect(backUp(lacking(url), folder)).rejects.toThrow(name);
  expect((await readdir(work)).filter((entry) => entry.startsWith("partial"))).toEqual([]);
  expect((await backUp(lacking(url), folder, { skipMissingPhotos: true })).join()).toContain(name);
});

test("an upload that was cut short does not fail the backup", async () => {
  const lines = await backUp(lacking(await open.shipper.uploadPhoto()), join(work, "cut-short"));
  expect(lines.at(-1)).toContain("Left out");
});

test("what a killed backup left is cleared, and neither a running one, a whole one nor a stranger's folder", async () => {
  const parent = join(work, "nightly");
  for (const path of [
    "album.unfinished-drafts/photos/wedding",
    "files.unfinished-copies/backup/taxes",
    "novel.unfinished-drafts/one",
  ]) {
    await mkdir(join(parent, path), { recursive: true });
  }
  for (const path of ["sunday.unfinished-a1B2c3", "monday.unfinished-d4E5f6/backup", "whole.unfinished-backup"]) {
    await cp(backup, join(parent, path), { recursive: true });
  }
  await rm(join(parent, "sunday.unfinished-a1B2c3/manifest.json"));
  let second;
  async function get(key) {
    await (second ??= backUp(source.context, join(parent, "wednesday")));
    return source.context.photoStore.get(key);
  }
  await backUp({ ...source.context, photoStore: { get } }, join(parent, "tuesday"));
  expect((await readdir(parent)).sort()).toEqual([
    "album.unfinished-drafts",
    "files.unfinished-copies",
    "novel.unfinished-drafts",
    "tuesday",
    "wednesday",
    "whole.unfinished-backup",
  ]);
});

test("a damaged or newer backup restores nothing", async () => {
  const manifest = await readManifest(backup);
  const [photo] = Object.keys(manifest.photos);
  const rewrite = (changes) => (copy) =>
    writeFile(join(copy, "manifest.json"), JSON.stringify({ ...manifest, ...changes }));
  const users = "public.users.jsonl.gz";
  const damages = [
    [async (copy) => truncate(join(copy, users), (await readFile(join(copy, users))).length - 20), "is damaged"],
    [(copy) => rm(join(copy, users)), "is damaged"],
    [(copy) => writeFile(join(copy, "photos", photo.slice(0, 2), photo), "changed"), "is damaged"],
    [(copy) => rm(join(copy, "manifest.json")), "is not a Tagalong backup"],
    [rewrite({ photos: { "../outside.jpg": "" } }), "is not a Tagalong backup"],
    [rewrite({ migrations: [...manifest.migrations, "9999-drones"] }), "from a newer release"],
    [rewrite({ format: 2 }), "from a newer release"],
  ];
  const target = await emptyTarget();
  for (const [damage, reason] of damages) {
    const copy = await mkdtemp(join(work, "copy-"));
    await cp(backup, copy, { recursive: true });
    await damage(copy);
    await expect(restoreInto(target, copy)).rejects.toThrow(reason);
  }
  expect(await inTarget(target, ({ db }) => listTables(db))).toEqual([]);
  await restoreInto(target, backup);
});
