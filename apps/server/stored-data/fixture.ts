import { execFileSync } from "node:child_process";
import { readFileSync, readdirSync } from "node:fs";
import { mkdtemp, rm } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { fileURLToPath } from "node:url";
import { brotliDecompressSync } from "node:zlib";

import type { Point, Tokens } from "@tagalong/contract";

import { addEarlierRecords } from "@dev/gateway/earlier-records";
import { openMaps } from "@server/adapters/maps";
import { readManifest } from "@server/operations/backup/manifest";
import { restore } from "@server/operations/backup/restore";
import { withData } from "@server/operations/data-commands";
import { readSettings } from "@server/settings";
import { TestClock, type TestServer, type TestUser, startTestServer } from "@server/testing";
import { createTestClient } from "@server/testing/client";
import { createScratchData } from "@server/testing/database";

interface Device {
  cookies: unknown[];
  localStorage: { name: string; value: string }[];
}

interface Sample {
  stoppedAt: string;
  settings: Record<string, string>;
  users: Record<string, { id: string; identifier: string; displayName: string; tokens: Tokens }>;
  /** Ids by name. */
  deliveries: Record<string, string>;
  devices: { shipper: Device; traveler: Device & { way: Point[] } };
  /** What the release answered, by user and path. */
  replies: Record<string, Record<string, unknown>>;
  /** Checksums by path. */
  photos: Record<string, string>;
}

interface Stored {
  server: TestServer;
  sample: Sample;
  /** Signed in with the tokens that the release gave them. */
  users: Record<string, TestUser>;
}

const here = fileURLToPath(new URL(".", import.meta.url));

export const formats = readdirSync(here).filter((name) => name.startsWith("format-"));

/** Resolves to the unpacked folder. */
export function unpack(format: string, name: string, into: string): string {
  const input = brotliDecompressSync(readFileSync(join(here, format, `${name}.tar.br`)));
  execFileSync("tar", ["-xf", "-"], { cwd: into, input });
  return join(into, name);
}

/** Today's server, at the moment when the release stopped. Closing it runs `remove`. */
async function serve(format: string, options: Parameters<typeof startTestServer>[0], remove: () => Promise<void>) {
  const sample: Sample = JSON.parse(readFileSync(join(here, format, "sample.json"), "utf8"));
  const clock = new TestClock("running");
  clock.advance(Date.parse(sample.stoppedAt) - clock.now().getTime());
  const server = await startTestServer({ ...options, clock, settings: { ...sample.settings, ...options?.settings } });
  await addEarlierRecords(server.gatewayRecords, server.context.db);
  const users = Object.entries(sample.users).map(([name, user]) => [
    name,
    { ...user, ...createTestClient(server.app, user.tokens) },
  ]);
  return { sample, users: Object.fromEntries(users), server: { ...server, close: () => server.close().then(remove) } };
}

export async function openStoredFolder(format: string): Promise<Stored> {
  const work = await mkdtemp(join(tmpdir(), "tagalong-test-"));
  const DATA_DIR = unpack(format, "data-folder", work);
  const adapters = { maps: await openMaps({ dataDir: DATA_DIR }) };
  return serve(format, { settings: { DATA_DIR }, adapters }, () => rm(work, { recursive: true }));
}

/** Restores into the cluster if one is given, else into an embedded database. */
export async function openStoredBackup(format: string, clusterUrl: string | undefined): Promise<Stored> {
  const { settings, remove } = await createScratchData(clusterUrl);
  const backup = unpack(format, "backup", settings.DATA_DIR);
  await withData(readSettings(settings), async (data) => restore(data, backup, await readManifest(backup)));
  const { DATA_DIR, DATABASE_URL } = settings;
  return serve(format, { settings: { DATA_DIR, DATABASE_URL } }, remove);
}
