import { execSync } from "node:child_process";
import { createHash } from "node:crypto";
import { existsSync } from "node:fs";
import { cp, mkdir, readFile, readdir, rename, rm, writeFile } from "node:fs/promises";
import { createRequire } from "node:module";
import path from "node:path";
import { promisify } from "node:util";
import zlib from "node:zlib";

import { build } from "esbuild";

import { buildRecipientPage } from "./build-recipient-page";

const root = path.resolve(import.meta.dirname, "..");
const at = (...parts: string[]) => path.join(root, ...parts);

const MAP_WORKER = "maplibre-gl-worker.mjs";
const WEB_EXPORT = ".expo/web-export";
const NOT_AN_INPUT = /(^|\/)(node_modules|\.expo|ios|android|testing|access)(\/|$)|\.test\.tsx?$/;

async function filesUnder(folder: string): Promise<string[]> {
  const entries = await readdir(at(folder), { withFileTypes: true });
  const found = entries.map((entry) => {
    const name = `${folder}/${entry.name}`;
    return NOT_AN_INPUT.test(name) ? [] : entry.isDirectory() ? filesUnder(name) : [name];
  });
  return (await Promise.all(found)).flat().sort();
}

/** Runs a step unless its output was made from these very inputs. */
async function step(name: string, source: string, output: string, run: () => Promise<void>): Promise<void> {
  const inputs = ["package.json", "apps/mobile/package.json", "scripts/build.ts"];
  inputs.push(...(await filesUnder("packages/contract")), ...(await filesUnder(source)));
  const hash = createHash("sha256");
  for (const file of inputs) hash.update(file).update(await readFile(at(file)));
  const digest = hash.digest("hex");

  const stamp = at(".cache", `${name}.built`);
  if (existsSync(at(output)) && existsSync(stamp) && (await readFile(stamp, "utf8")) === digest) return;
  console.log(`Building the ${name}…`);
  await mkdir(at(".cache"), { recursive: true });
  await run();
  await writeFile(stamp, digest);
}

async function buildServer(): Promise<void> {
  const { dependencies } = JSON.parse(await readFile(at("package.json"), "utf8"));
  const built = existsSync(at("dist")) ? await readdir(at("dist")) : [];
  for (const name of built) if (name.endsWith(".js")) await rm(at("dist", name));
  await build({
    entryPoints: {
      cli: at("apps/server/cli/main.ts"),
      "tile-worker": at("apps/server/adapters/maps/tiles/tile-worker.ts"),
    },
    outdir: at("dist"),
    bundle: true,
    splitting: true,
    platform: "node",
    format: "esm",
    target: "node20.19",
    external: Object.keys(dependencies),
  });
}

async function precompress(file: string): Promise<void> {
  const bytes = await readFile(file);
  // Qualities above 9 take twenty times as long, for a tenth less.
  const params = { [zlib.constants.BROTLI_PARAM_QUALITY]: 9 };
  await writeFile(`${file}.br`, await promisify(zlib.brotliCompress)(bytes, { params }));
  await writeFile(`${file}.gz`, await promisify(zlib.gzip)(bytes));
}

async function buildWebApp(): Promise<void> {
  execSync(`npx expo export --platform web --output-dir ${WEB_EXPORT} --max-workers 2`, {
    cwd: at("apps/mobile"),
    env: {
      ...process.env,
      NODE_ENV: "production",
      BUILD_TARGET: "web",
      EXPO_OFFLINE: "1",
      EXPO_NO_TELEMETRY: "1",
      // https://docs.expo.dev/guides/tree-shaking/. The app's `sideEffects` field keeps its bare imports.
      EXPO_UNSTABLE_METRO_OPTIMIZE_GRAPH: "1",
      EXPO_UNSTABLE_TREE_SHAKING: "1",
    },
    stdio: ["ignore", "pipe", "inherit"],
  });
  const staging = at("apps/mobile", WEB_EXPORT);
  const { resolve } = createRequire(at("apps/mobile/package.json"));
  await cp(resolve(`maplibre-gl/dist/${MAP_WORKER}`), path.join(staging, MAP_WORKER));
  const files = await readdir(staging, { recursive: true });
  // For the service worker, as the page does not name them.
  const fonts = files.filter((file) => file.endsWith(".ttf")).map((file) => file.replaceAll(path.sep, "/"));
  await writeFile(path.join(staging, "fonts.json"), JSON.stringify(fonts));
  const compressible = files.filter((file) => /\.(m?js|css|html|ttf)$/.test(file));
  await Promise.all(compressible.map((file) => precompress(path.join(staging, file))));
  await rm(at("dist/web"), { recursive: true, force: true });
  await mkdir(at("dist"), { recursive: true });
  await rename(staging, at("dist/web"));
}

// `npm run build -- web` or `-- server` builds one half.
const only = process.argv[2];
if (only !== "web") await step("server", "apps/server", "dist/cli.js", buildServer);
if (only !== "server") await step("web app", "apps/mobile", "dist/web/index.html", buildWebApp);
await step("Recipient page", "apps/server/features/recipient", "dist/recipient/page.js", async () => {
  await Promise.all((await buildRecipientPage(at("dist/recipient"))).map(precompress));
});
