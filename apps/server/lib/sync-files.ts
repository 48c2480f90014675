import { closeSync, fsyncSync, openSync, statSync } from "node:fs";
import { open, readdir } from "node:fs/promises";
import { join } from "node:path";

import pMap from "p-map";

// Windows cannot open a folder to sync it, and journals new names by itself.
const syncsFolders = process.platform !== "win32";

async function sync(path: string, flags: string): Promise<void> {
  const handle = await open(path, flags);
  await handle.sync().finally(() => handle.close());
}

/** A new file survives a power cut only once the folder that names it is synced too. */
export async function syncFolder(folder: string): Promise<void> {
  if (syncsFolders) await sync(folder, "r");
}

/** For a file or a folder. */
export function syncBlocking(path: string): void {
  const isFolder = statSync(path).isDirectory();
  if (isFolder && !syncsFolders) return;
  const descriptor = openSync(path, isFolder ? "r" : "r+");
  try {
    fsyncSync(descriptor);
  } finally {
    closeSync(descriptor);
  }
}

export async function syncTree(folder: string): Promise<void> {
  const entries = await readdir(folder, { withFileTypes: true });
  await pMap(
    entries,
    (entry) => (entry.isDirectory() ? syncTree(join(folder, entry.name)) : sync(join(folder, entry.name), "r+")),
    { concurrency: 8 },
  );
  await syncFolder(folder);
}
