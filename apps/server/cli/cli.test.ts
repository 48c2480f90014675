import { once } from "node:events";
import { existsSync } from "node:fs";
import { stat, writeFile } from "node:fs/promises";
import { Agent, request } from "node:http";
import { join } from "node:path";

import { sql } from "kysely";
import { afterAll, beforeAll, expect, onTestFinished, test } from "vitest";

import { sampleTownFile } from "@dev/sample-town";
import { applyMigrations, migrations } from "@server/adapters/database";
import { withData } from "@server/operations/data-commands";
import { readSettings } from "@server/settings";
import { deliveryIn } from "@server/testing";
import { createScratchData } from "@server/testing/database";
import { startReceivers } from "@server/testing/receivers";
import { remoteStage } from "@server/testing/remote";
import { eventually } from "@tooling/eventually";
import { runCommand, startServerProcess } from "@tooling/server-process";

const receivers = await startReceivers();
let scratch, settings, server;
beforeAll(async () => {
  scratch = await createScratchData(undefined);
  settings = scratch.settings;
  server = await startServerProcess({ ...settings, METRICS_PORT: "0" });
  await deliveryIn(remoteStage(server), "delivered");
});
afterAll(() => server.stop("SIGKILL").then(scratch.remove).then(receivers.close));

const serve = (own) => runCommand(["serve"], { ...settings, ...receivers.settings, MAP_FILE: sampleTownFile, ...own });

const failure = (text) => ({ code: 1, output: expect.stringMatching(new RegExp(`^(?!.*\\n +at ).*${text}`, "s")) });

test("start-up tells a newcomer what they need", () => {
  for (const hint of [server.url, "sample-town.osm.pbf: reading", "OPERATORS="]) {
    expect(server.output()).toContain(hint);
  }
});

test("start-up gives the data's full path, and says that it is new", () => {
  expect(server.output()).toContain(`The data is in ${settings.DATA_DIR}\n  It is new and empty.`);
});

test("with no settings it names all that it needs, and makes no data", async () => {
  const DATA_DIR = join(settings.DATA_DIR, "unset");
  expect(await runCommand(["serve"], { DATA_DIR })).toEqual(failure("SMTP_URL.*PAYMENT_GATEWAY_URL.*MAP_FILE"));
  expect(existsSync(DATA_DIR)).toBe(false);
});

test("behind a proxy, it does not start without PUBLIC_URL", async () => {
  expect(await serve({ TRUSTED_PROXIES: "10.0.0.1" })).toEqual(failure("PUBLIC_URL: needed"));
});

test("metrics count requests by route, on their own port alone", async () => {
  const metrics = await (await fetch(/Metrics are at (\S+)/.exec(server.output())[1])).text();
  expect(metrics).toContain(
    'tagalong_request_seconds_count{method="POST",route="/deliveries/:id/accept",status="200"} 1',
  );
  expect(metrics).toContain("tagalong_database_up 1");
  expect(metrics).toContain('tagalong_due_work_last_success_seconds{task="forget old replies"}');
  expect((await fetch(`${server.url}/metrics`)).status).toBe(404);
});

test("a mistake gets a plain message and no stack", async () => {
  const other = await createScratchData(process.env.TEST_DATABASE_URL);
  onTestFinished(other.remove);
  const { port } = new URL(server.url);
  const [notAMap, nowhere] = ["notes.txt", "nowhere"].map((name) => join(other.settings.DATA_DIR, name));
  await writeFile(notAMap, "This is not a map");

  expect(await serve()).toEqual(failure("Another Tagalong process is using"));
  expect(await serve({ ...other.settings, PORT: port })).toEqual(failure(`Port ${port} is taken`));
  expect(await serve({ DATA_DIR: notAMap })).toEqual(failure("DATA_DIR: cannot write"));
  expect(await runCommand(["map", "import", notAMap], settings)).toEqual(failure("Cannot import the map notes.txt"));
  expect(await runCommand(["audit"], { DATA_DIR: nowhere })).toEqual(failure("There is no Tagalong data"));
  expect(existsSync(nowhere)).toBe(false);
});

test("audit and backup work while the server holds the data, through a socket for its owner alone", async () => {
  expect((await stat(join(settings.DATA_DIR, "admin"))).mode & 0o077).toBe(0);
  expect(await runCommand(["audit"], settings)).toEqual({
    code: 0,
    output: expect.stringMatching(/The audit passed\. Postings: \d+\. Deliveries: 1\./),
  });

  const folder = join(settings.DATA_DIR, "backups", "monday");
  expect(await runCommand(["backup", folder], settings)).toEqual({
    code: 0,
    output: expect.stringContaining("4 photo files"),
  });
  expect((await stat(folder)).mode & 0o077).toBe(0);

  const target = await createScratchData(process.env.TEST_DATABASE_URL);
  onTestFinished(target.remove);
  expect((await runCommand(["restore", folder], target.settings)).code).toBe(0);
  await withData(readSettings(target.settings), ({ db }) => sql`update wallets set pending_cents = 1`.execute(db));
  expect(await runCommand(["audit"], { ...target.settings, ...scratch.gateway.settings })).toEqual(
    failure("shows 1 pending.*ok +The books agree with the gateway.*The audit failed"),
  );
  expect(await runCommand(["audit"], { ...target.settings, PAYMENT_GATEWAY_KEY: "wrong" })).toEqual(
    failure("gateway .* 401"),
  );
});

test("audit refuses data from an earlier release, and says how to upgrade it", async () => {
  const earlier = await createScratchData(process.env.TEST_DATABASE_URL);
  onTestFinished(earlier.remove);
  await withData(readSettings(earlier.settings), ({ db }) =>
    db.transaction().execute((tx) => applyMigrations(tx, Object.keys(migrations).slice(0, -1))),
  );
  expect(await runCommand(["audit"], earlier.settings)).toEqual(failure("Start the server once to upgrade it"));
});

test("SIGTERM lets a request under way finish, then ends with 0", async () => {
  const headers = { "content-type": "application/json", expect: "100-continue" };
  const call = request(`${server.url}/auth/code`, { method: "POST", headers, agent: new Agent({ keepAlive: true }) });
  await once(call, "continue");

  const exited = server.stop("SIGTERM");
  await eventually("the port to close", () =>
    fetch(`${server.url}/health`).then(
      () => false,
      () => true,
    ),
  );
  const [response] = await once(call.end('{"identifier":"late@example.com"}'), "response");
  expect(response.resume().statusCode).toBe(200);
  expect((await exited).code).toBe(0);
});
