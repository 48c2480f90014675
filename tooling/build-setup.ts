import { execFileSync } from "node:child_process";

/** A map's import runs the built tile worker, also from source. */
export default function setUp(): void {
  execFileSync(process.execPath, ["--import", "tsx", "scripts/build.ts", "server"], { stdio: "inherit" });
}
