import { mkdtemp, readFile, rm } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";

import { expect, onTestFinished, test } from "vitest";

import { auditBooks, getPaymentMethods } from "@tagalong/contract";

import { unpack } from "@server/stored-data/fixture";
import { deliveryIn } from "@server/testing";
import { overHttp, remoteStage, signIn } from "@server/testing/remote";
import { eventually } from "@tooling/eventually";
import { FROM_SOURCE, launch } from "@tooling/server-process";

import { SAMPLE_OPERATOR } from "./settings";

async function emptyFolder() {
  const folder = await mkdtemp(join(tmpdir(), "tagalong-test-"));
  onTestFinished(() => rm(folder, { recursive: true }));
  return folder;
}

/** `npm run dev`, with the codes that a tester reads in its terminal. */
async function startDev(DATA_DIR) {
  const { child, exited, output } = launch([], { DATA_DIR }, { command: FROM_SOURCE.with(-1, "dev/index.ts") });
  const stop = () => (child.kill(), exited);
  onTestFinished(stop);
  const [, url, inboxUrl] = await eventually(
    "its addresses",
    () => /Open (\S+)\/app.*inbox at (\S+)/s.exec(output()),
    100_000,
  );
  const printed = () => [...output().matchAll(/^Sign-in code for (.+): (\d+)$/gm)];
  const codes = { get: (identifier) => printed().findLast(([, to]) => to === identifier)?.[2], delete() {} };
  return { url, inboxUrl, codes, stop, signIn: (identifier) => signIn(overHttp(url), codes, identifier) };
}

const auditOf = async (dev) => (await dev.signIn(SAMPLE_OPERATOR)).call(auditBooks);

test("a tester signs in by e-mail or phone and pays, and the gateway remembers it after a restart", async () => {
  const DATA_DIR = await emptyFolder();
  const dev = await startDev(DATA_DIR);
  const byPhone = await dev.signIn("+16145550123");
  expect((await byPhone.call(getPaymentMethods)).cards[0].label).toBe("Test card 4242");
  expect(await (await fetch(`${dev.inboxUrl}/api/email`)).text()).toContain(dev.codes.get("+16145550123"));
  await deliveryIn(remoteStage(dev), "delivered");
  await dev.stop();

  expect(await auditOf(await startDev(DATA_DIR))).toMatchObject({ ok: true, counts: { gatewayRecords: 1 } });
});

test("the data folder of 0.1.0 opens, with its gateway's records", async () => {
  const dev = await startDev(unpack("format-1", "data-folder", await emptyFolder()));
  const { shipper } = JSON.parse(await readFile("apps/server/stored-data/format-1/sample.json", "utf8")).users;
  expect((await dev.signIn(shipper.identifier)).id).toBe(shipper.id);
  const { checks, counts } = await auditOf(dev);
  expect(checks.flatMap(({ problems }) => problems)).toEqual([]);
  expect(counts.gatewayRecords).toBeGreaterThan(10);
});
