import { createHash } from "node:crypto";
import { createReadStream, existsSync } from "node:fs";
import { stat } from "node:fs/promises";
import { basename, join } from "node:path";
import { buffer } from "node:stream/consumers";

import { modeSchema } from "@tagalong/contract";

import { SetupError } from "@server/lib/errors";

import type { ImportOptions, OnProgress } from "../types";
import { type BuiltMap, buildMap } from "./build-map";
import { download } from "./download";
import { type ExtractFormat, START_BYTES, formatOf } from "./extract-format";
import { refuseIfTooLarge } from "./limits";
import { type Manifest, clearKilledImports, inScratch, keepMap, makeCurrent, readManifest } from "./map-store";
import { stageReporter } from "./progress";
import { readPbf } from "./read-pbf";
import { UnsortedError } from "./read-shapes";
import { readXml } from "./read-xml";
import { sortExtract } from "./sort-extract";

/** Raise this when the stored result changes shape, so that files are imported afresh. */
const FORMAT = "2";

interface Extract {
  file: string;
  format: ExtractFormat;
  bytes: number;
}

async function idOf(file: string): Promise<string> {
  const hash = createHash("sha256").update(FORMAT);
  for await (const chunk of createReadStream(file)) hash.update(chunk);
  return hash.digest("hex").slice(0, 16);
}

async function inspect(file: string): Promise<Extract> {
  if (!existsSync(file) || !(await stat(file)).isFile()) throw new Error(`there is no file at ${file}`);
  const format = formatOf(await buffer(createReadStream(file, { end: START_BYTES })));
  const { size } = await stat(file);
  refuseIfTooLarge(format, size);
  return { file, format, bytes: size };
}

/** Nearly every .osm.pbf file is sorted, so one is sorted only once it has proved not to be. */
async function build({ file, format, bytes }: Extract, scratch: string, report: OnProgress): Promise<BuiltMap> {
  const startStage = stageReporter(report, bytes);
  const folder = join(scratch, "map");
  try {
    if (format === "pbf") return await buildMap(file, folder, startStage);
  } catch (error) {
    if (!(error instanceof UnsortedError)) throw error;
  }
  const batches =
    format === "pbf"
      ? readPbf(file, startStage("the file is not in order, so reading it again"))
      : readXml(file, startStage("converting"));
  const sorted = await sortExtract(batches, scratch, () => startStage("sorting"));
  refuseIfTooLarge("pbf", (await stat(sorted)).size);
  return buildMap(sorted, folder, startStage);
}

async function store({ dataDir, source, onProgress }: ImportOptions, scratch: string): Promise<Manifest> {
  const isUrl = /^https?:\/\//i.test(source);
  const name = basename(isUrl ? source.replace(/[?#].*/, "") : source);
  const report: OnProgress = (step) => onProgress?.(`Map ${name}: ${step}`);
  try {
    const file = isUrl ? join(scratch, "download") : source;
    if (isUrl) await download(source, file, report);
    const extract = await inspect(file);
    const id = await idOf(file);
    const known = await readManifest(dataDir, id);
    if (known) return known;

    const { streets, addresses, ...described } = await build(extract, scratch, report);
    const manifest = { id, modes: modeSchema.options, ...described };
    await keepMap(dataDir, join(scratch, "map"), manifest);
    report(`done, with ${streets} streets and ${addresses} addresses`);
    return manifest;
  } catch (cause) {
    throw new SetupError(`Cannot import the map ${name}: ${(cause as Error).message}`, { cause });
  }
}

/** Imports a file, unless its content was imported before, and makes it the map that the next start serves. */
export async function importMap(options: ImportOptions): Promise<Manifest> {
  await clearKilledImports(options.dataDir);
  const manifest = await inScratch(options.dataDir, (scratch) => store(options, scratch));
  await makeCurrent(options.dataDir, manifest.id);
  return manifest;
}
