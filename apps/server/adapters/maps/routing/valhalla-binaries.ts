import { execFileSync } from "node:child_process";
import { readFileSync } from "node:fs";
import { createRequire } from "node:module";
import { dirname, join } from "node:path";

/** The platforms that the package's README names. */
export const hasBinaries = ["linux x64", "linux arm64", "darwin arm64"].includes(`${process.platform} ${process.arch}`);

/** The package's `valhalla` command, found as npm finds it: by the `bin` of its manifest. */
function commandPath(): string {
  const folder = dirname(createRequire(import.meta.url).resolve("@valhallajs/valhallajs"));
  const { bin }: { bin: { valhalla: string } } = JSON.parse(readFileSync(join(folder, "package.json"), "utf8"));
  return join(folder, bin.valhalla);
}

/** `valhalla build_tiles` would run it too, but passes no signal on, and exits with 0 when the builder is killed. */
export function builderPath(): string {
  const folder = execFileSync(process.execPath, [commandPath(), "print_bin_path"], { encoding: "utf8" });
  return join(folder.trim(), "valhalla_build_tiles");
}
