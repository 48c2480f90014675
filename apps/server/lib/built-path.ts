import { createRequire } from "node:module";
import { dirname, join } from "node:path";

const packageFolder = dirname(createRequire(import.meta.url).resolve("#package.json"));

/** Where a file or a folder of the build is. */
export const builtPath = (name: string): string => join(packageFolder, "dist", name);
