import { execFileSync } from "node:child_process";
import { mkdir, rm, writeFile } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { brotliCompressSync, constants } from "node:zlib";

import { afterAll, beforeAll, describe, expect, test } from "vitest";

import { DAY } from "@tagalong/contract";

import { sampleTownFile } from "@dev/sample-town";
import { TestClock, auditProblems } from "@server/testing";
import { runCommand } from "@tooling/server-process";

import { setUpApp } from "../support";
import { useShipperDevice, useTravelerDevice } from "./devices";
import { OPERATOR, playHistory } from "./history";
import { recordReplies } from "./replies";

const target = process.env.RECORD_STORED_DATA;

describe.runIf(target)("recording what this release stores", () => {
  const work = join(tmpdir(), `tagalong-test-${process.pid}`);
  const settings = { OPERATORS: OPERATOR, PUBLIC_URL: "https://tagalong.example" };
  const DATA_DIR = join(work, "data-folder");
  const run = async (...words) => expect(await runCommand(words, { DATA_DIR })).toMatchObject({ code: 0 });

  async function pack(name) {
    const archive = execFileSync("tar", ["-cf", "-", "--numeric-owner", name], { cwd: work, maxBuffer: Infinity });
    const params = { [constants.BROTLI_PARAM_QUALITY]: 9, [constants.BROTLI_PARAM_LGWIN]: 24 };
    await writeFile(join(target, `${name}.tar.br`), brotliCompressSync(archive, { params }));
  }

  // Declared before the app's hooks, so that these run while its server is stopped.
  beforeAll(() => run("map", "import", sampleTownFile));
  afterAll(async () => {
    await run("backup", join(work, "backup"));
    await pack("backup");
    await pack("data-folder");
    await rm(work, { recursive: true });
  });

  // In the past, so that a test that forgets to set its clock back fails at once.
  const clock = new TestClock("running");
  clock.advance(-90 * DAY);
  const app = setUpApp({ clock, settings: { ...settings, DATA_DIR } });

  test("a sample marketplace and two devices", async () => {
    await mkdir(target, { recursive: true });
    const { users, deliveries } = await playHistory(app.server);
    const devices = {
      shipper: await useShipperDevice(app, users.shipper, deliveries.accepted),
      traveler: await useTravelerDevice(app, users.traveler, deliveries.inTransit),
    };
    const seen = await recordReplies(users, Object.values(deliveries));
    expect(await auditProblems(app.server)).toEqual([]);
    const record = { stoppedAt: clock.now(), settings, users, deliveries, devices, ...seen };
    await writeFile(join(target, "sample.json"), JSON.stringify(record, null, 1));
  });
});
