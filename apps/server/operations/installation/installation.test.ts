import { cp, mkdtemp, rename, rm, symlink } from "node:fs/promises";
import { tmpdir } from "node:os";
import { basename, join } from "node:path";

import { afterAll, describe, expect, onTestFinished, test } from "vitest";

import { readSettings } from "@server/settings";
import { deliveryIn, startTestServer } from "@server/testing";
import { createScratchData, gatewayOf } from "@server/testing/database";
import { startReceivers } from "@server/testing/receivers";
import { runCommand } from "@tooling/server-process";
import { startStandIn } from "@tooling/stand-in";

import { backUp } from "../backup/back-up";
import { readManifest, writeManifest } from "../backup/manifest";
import { restore } from "../backup/restore";
import { withData } from "../data-commands";
import { startServer } from "../start-server";

const cluster = process.env.TEST_DATABASE_URL;
const receivers = await startReceivers();
afterAll(receivers.close);

/** Empty data, with the sample town imported. */
async function newData(clusterUrl = cluster) {
  const { settings, remove } = await createScratchData(clusterUrl);
  onTestFinished(remove);
  // Other test files open the same store meanwhile, and their scratch folders come and go.
  const filter = (path) => !basename(path).startsWith("importing-");
  await cp(join(process.env.TEST_MAP_STORE, "sample"), settings.DATA_DIR, { recursive: true, filter });
  return settings;
}

async function startAndStop(settings) {
  const server = await startServer(readSettings({ PORT: "0", LOG_LEVEL: "error", ...receivers.settings, ...settings }));
  await server.stop();
  return server;
}

async function addDelivery(settings, state, terms) {
  const server = await startTestServer({ settings });
  await deliveryIn(server, state, { terms }).finally(server.close);
}

async function backUpAndRestore(settings, clusterUrl) {
  const work = await mkdtemp(join(tmpdir(), "tagalong-test-"));
  onTestFinished(() => rm(work, { recursive: true }));
  const [folder, target] = [join(work, "backup"), { ...(await newData(clusterUrl)), ...gatewayOf(settings) }];
  await withData(readSettings(settings), (data) => backUp(data, folder));
  const manifest = await readManifest(folder);
  await withData(readSettings(target), (data) => restore(data, folder, manifest));
  return { folder, manifest, target };
}

test("only the first start calls the data new", async () => {
  const data = await newData();
  expect([(await startAndStop(data)).isNew, (await startAndStop(data)).isNew]).toEqual([true, false]);
});

describe("the photo store", () => {
  const refusal = /cannot see the photo store.*S3_URL/s;

  test.runIf(cluster)(
    "must be the first server's, even before there is a photo, until another is adopted",
    async () => {
      const first = await newData();
      const second = { ...(await newData()), DATABASE_URL: first.DATABASE_URL };
      await startAndStop(first);
      await expect(startAndStop(second)).rejects.toThrow(refusal);
      await startAndStop(first);

      expect(await runCommand(["photos", "adopt"], second)).toMatchObject({ code: 0 });
      await startAndStop(second);
      await expect(startAndStop(first)).rejects.toThrow(refusal);
    },
  );

  test.runIf(cluster)("is agreed on by servers that start together", async () => {
    const [one, other, shared] = [await newData(), await newData(), await newData()];
    const outcomes = async (...all) =>
      (await Promise.allSettled(all.map(startAndStop))).map(({ status }) => status).sort();
    expect(await outcomes(one, { ...other, DATABASE_URL: one.DATABASE_URL })).toEqual(["fulfilled", "rejected"]);
    expect(await outcomes(shared, shared)).toEqual(["fulfilled", "fulfilled"]);
  });

  test.runIf(cluster)("may be out of reach at a start, unless its address is new", async () => {
    let isUp = true;
    const bucket = await startStandIn((_request, response) => (isUp ? response.end("kept") : response.destroy()));
    onTestFinished(bucket.close);
    const keys = { S3_ACCESS_KEY_ID: "sample", S3_SECRET_ACCESS_KEY: "sample", LOG_LEVEL: "silent" };
    const data = { ...(await newData()), ...keys, S3_URL: `${bucket.url}/photos` };
    await startAndStop(data);
    isUp = false;
    await startAndStop(data);
    await expect(startAndStop({ ...data, S3_URL: `${bucket.url}/other` })).rejects.toThrow("Cannot use the bucket");
  });

  test("of a live installation is refused to a restored copy, unless that takes over", async () => {
    const live = await newData();
    await addDelivery(live, "picked_up");
    const { folder, manifest, target } = await backUpAndRestore(live, "");
    const livePhotos = join(live.DATA_DIR, "photos");
    await rm(join(target.DATA_DIR, "photos"), { recursive: true });
    await symlink(livePhotos, join(target.DATA_DIR, "photos"));
    await expect(startAndStop(target)).rejects.toThrow(refusal);

    const heir = { ...(await newData()), ...gatewayOf(live) };
    await symlink(livePhotos, join(heir.DATA_DIR, "photos"));
    const restoring = withData(readSettings(heir), (data) => restore(data, folder, manifest));
    await expect(restoring).rejects.toThrow("--take-over-photos");
    await startAndStop(live);
    expect(await runCommand(["restore", folder, "--take-over-photos"], heir)).toMatchObject({ code: 0 });
    await startAndStop(heir);
  });

  test.each([["embedded", ""], ...(cluster ? [["PostgreSQL", cluster]] : [])])(
    "is known by its photos where it has no marker: %s",
    async (_database, clusterUrl) => {
      const data = await newData(clusterUrl);
      await addDelivery(data, "picked_up");
      const [photos, aside] = ["photos", "aside"].map((name) => join(data.DATA_DIR, name));
      await rename(photos, aside);
      await expect(startAndStop(data)).rejects.toThrow(refusal);
      await rename(aside, photos);
      await startAndStop(data);
    },
  );
});

test("a backup names its map but holds none, so a new folder does not start without one", async () => {
  const source = await newData();
  await startAndStop(source);
  const { folder, manifest, target } = await backUpAndRestore(source);
  expect(manifest.map).toEqual({ name: "Sampleton" });
  await rm(join(target.DATA_DIR, "maps"), { recursive: true });
  await expect(startAndStop(target)).rejects.toThrow("MAP_FILE");

  // Earlier backups say more of their map.
  await writeManifest(folder, { ...manifest, map: { ...manifest.map, isSampleTown: true } });
  expect(await readManifest(folder)).toEqual(manifest);
});
