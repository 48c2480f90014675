import { execFile } from "node:child_process";
import { existsSync } from "node:fs";
import { cp, mkdtemp, readFile, readdir, rm, symlink, writeFile } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join, relative } from "node:path";
import { fileURLToPath } from "node:url";
import { promisify } from "node:util";

import { expect, onTestFinished, test } from "vitest";

import { findRoute } from "@tagalong/contract";

import { serveGateway } from "@dev/gateway/serve";
import { deliveryIn } from "@server/testing";
import { remoteStage } from "@server/testing/remote";
import { visit } from "@server/testing/tour";
import { runCommand, startServerProcess } from "@tooling/server-process";

const checkout = new URL("..", import.meta.url);
const timeout = 1_800_000;

// What an outer npm passes down would point the inner one back at the checkout.
const env = Object.fromEntries(
  Object.entries(process.env).filter(([name]) => !/^(npm_(package|config_local)|NODE_ENV)/.test(name)),
);
const npm = (cwd, ...words) => promisify(execFile)("npm", [...words, "--loglevel=error"], { cwd, env });

async function emptyProject() {
  const folder = await mkdtemp(join(tmpdir(), "tagalong-install-"));
  onTestFinished(() => rm(folder, { recursive: true }));
  await writeFile(join(folder, "package.json"), "{}");
  return folder;
}

const NOT_SHIPPED = /(^|\/)(node_modules|\.expo|testing|access|simulation|stored-data)$|\.test\.tsx?$/;
const STAND_IN = /card_ok|Test card|Test mode|Sampleton|sample.?town|Pretend (position|to drive)|Sign-in code for/i;

/** The checkout with its dev tooling and tests deleted. The web app's build is kept, as it takes minutes. */
async function shippedSource() {
  const [root, folder] = [fileURLToPath(checkout), await emptyProject()];
  const filter = (path) => !NOT_SHIPPED.test(relative(root, path));
  for (const name of [
    "apps",
    "packages",
    "scripts",
    "package.json",
    "tsconfig.json",
    "dist/web",
    ".cache/web app.built",
  ]) {
    await cp(join(root, name), join(folder, name), { recursive: true, ...(name !== "dist/web" && { filter }) });
  }
  await symlink(join(root, "node_modules"), join(folder, "node_modules"));
  return folder;
}

async function standInsIn(folder) {
  const files = (await readdir(folder, { recursive: true })).filter((name) => /\.(js|html|pbf)$/.test(name));
  const texts = await Promise.all(files.map(async (name) => `${name} ${await readFile(join(folder, name), "utf8")}`));
  return texts.flatMap((text) => STAND_IN.exec(text)?.[0] ?? []);
}

async function expectToWorkFrom(source, cwd) {
  await npm(cwd, "install", source, "--prefer-offline", "--no-audit");
  const installed = await readdir(join(cwd, "node_modules"));
  expect(installed.filter((name) => /^@?(expo|react|metro|tagalong.|typescript|esbuild)/.test(name))).toEqual([]);
  expect(await standInsIn(join(cwd, "node_modules/tagalong/dist"))).toEqual([]);

  const gateway = await serveGateway();
  onTestFinished(gateway.close);
  const how = { cwd, command: [join(cwd, "node_modules/.bin/tagalong")] };
  const server = await startServerProcess(gateway.settings, how);
  try {
    const stage = remoteStage(server);
    const { delivery, traveler } = await deliveryIn(stage, "delivered");
    expect(delivery.state).toBe("delivered");
    const road = await traveler.call(findRoute, { body: { start: delivery.pickup, end: delivery.dropoff } });
    expect(road.distanceKm).toBeGreaterThan(4);

    for (const page of ["/app/", new URL(delivery.trackingUrl).pathname]) {
      const [, script] = /<script[^>]* src="([^"]+)"/.exec((await visit(stage.guest, page)).body);
      expect((await visit(stage.guest, script)).headers["content-type"]).toContain("javascript");
    }
    expect(await runCommand(["audit"], {}, how)).toMatchObject({ code: 0 });
  } finally {
    await server.stop();
  }
  expect(existsSync(join(cwd, "data/database"))).toBe(true);

  for (const command of ["serve", "map import", "backup", "restore", "audit"]) {
    const help = await runCommand([...command.split(" "), "--help"], {}, how);
    expect(help).toEqual({ code: 0, output: expect.stringContaining(`Usage: tagalong ${command}`) });
  }
}

test("packed with its dev tooling deleted, it installs elsewhere and carries a delivery", { timeout }, async () => {
  const folder = await emptyProject();
  await npm(await shippedSource(), "pack", "--pack-destination", folder);
  const packed = (await readdir(folder)).find((name) => name.endsWith(".tgz"));
  await expectToWorkFrom(`./${packed}`, folder);
});

// It installs the whole toolchain and builds the last commit from nothing, which takes minutes.
test.runIf(process.env.TEST_GIT_INSTALL)(
  "a git URL installs elsewhere and carries a delivery",
  { timeout },
  async () => {
    await expectToWorkFrom(`git+${checkout.href.replace(/\/$/, "")}`, await emptyProject());
  },
);
