import { readFile, writeFile } from "node:fs/promises";
import { join } from "node:path";

import * as z from "zod";

import { type PhotoStore, createFilePhotoStore } from "@server/adapters/photo-store";
import { SetupError } from "@server/lib/errors";

export const FORMAT = 1;

const manifestSchema = z.object({
  format: z.literal(FORMAT),
  takenAt: z.string(),
  migrations: z.array(z.string()).min(1),
  /** The map that the data was last served on. 0.1.0 named none. */
  map: z.object({ name: z.string() }).optional(),
  /** Row counts by table. */
  tables: z.record(z.string(), z.number()),
  sequences: z.record(z.string(), z.string()),
  /** Checksums by key. */
  photos: z.record(z.string().regex(/^\w[\w-]+\.jpg$/), z.string()),
});
export type Manifest = z.infer<typeof manifestSchema>;

const manifestFile = (folder: string): string => join(folder, "manifest.json");

export const tableFile = (folder: string, table: string): string =>
  join(folder, `${table.replaceAll('"', "")}.jsonl.gz`);

export const photosIn = (folder: string): PhotoStore => createFilePhotoStore(join(folder, "photos"));

export const writeManifest = (folder: string, manifest: Manifest): Promise<void> =>
  writeFile(manifestFile(folder), JSON.stringify(manifest, null, 1), { flush: true });

export async function readManifest(folder: string): Promise<Manifest> {
  const stored = await readFile(manifestFile(folder), "utf8")
    .then(JSON.parse)
    .catch(() => null);
  if (stored?.format > FORMAT)
    throw new SetupError("This backup is from a newer release. Upgrade Tagalong to restore it.");
  const { data } = manifestSchema.safeParse(stored);
  if (!data) throw new SetupError(`${folder} is not a Tagalong backup: it has no readable manifest.json`);
  return data;
}

export const describeMap = ({ map }: Manifest): string =>
  map ? `Its map is ${map.name}.` : "This backup does not name its map.";

export function describeContents({ tables, photos, takenAt }: Manifest): string {
  const rows = Object.values(tables).reduce((sum, count) => sum + count, 0);
  return `${rows} rows and ${Object.keys(photos).length} photo files, as of ${takenAt}`;
}
