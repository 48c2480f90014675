import { spawn } from "node:child_process";
import { once } from "node:events";
import { cpSync, rmSync, symlinkSync } from "node:fs";
import { basename, resolve } from "node:path";
import { createInterface } from "node:readline";
import { text } from "node:stream/consumers";

import { builderPath, hasBinaries } from "../routing/valhalla-binaries";
import { matrixConfig, routeConfig } from "../routing/valhalla-config";
import { allEnded } from "./all-ended";
import type { OnShare } from "./progress";

/** Steps that the builder logs, with about how much of the work is done by the end of each. */
const MILESTONES: [step: string, share: number][] = [
  ["ParseWays took", 0.25],
  ["ParseNodes took", 0.45],
  ["BuildLocalTiles took", 0.6],
  ["Enhance took", 0.7],
  ["shortcutbuilder.cc::Build took", 0.85],
];

/** The builder's working files are large, and its last stages need only those of the turn restrictions. */
const isNeededLater = (path: string): boolean => !path.endsWith(".bin") || basename(path).startsWith("complex_");

/**
 * Builds the graph for routes and the one-level graph for matrices. They are the same until the roads are put on levels,
 * so the stages before that, which are most of the work, run once.
 */
export async function buildRoads(
  file: string,
  { roads, flatRoads }: Record<"roads" | "flatRoads", string>,
  onShare: OnShare,
  signal: AbortSignal,
): Promise<void> {
  if (!hasBinaries) return;
  const program = builderPath();
  // The builder tells a file's format by the end of its name.
  const input = `${roads}.osm.pbf`;
  symlinkSync(resolve(file), input);

  async function runStages(config: object, start: string, end: string): Promise<void> {
    // Writing its log is also what ends a builder whose import was killed.
    const logged = JSON.stringify({ ...config, logging: { type: "std_out" } });
    signal.throwIfAborted();
    const builder = spawn(program, ["--inline-config", logged, "--start", start, "--end", end, input]);
    signal.addEventListener("abort", () => builder.kill());
    createInterface(builder.stdout).on("line", (line) => {
      for (const [step, share] of MILESTONES) if (line.includes(step)) onShare(share);
    });
    const [errors, [code, endedBy]] = await Promise.all([text(builder.stderr), once(builder, "close")]);
    if (endedBy === "SIGKILL")
      throw new Error("the system ended the building of its roads, probably for lack of memory");
    if (code !== 0) throw new Error(`its roads could not be joined up (${errors.trim() || endedBy || `code ${code}`})`);
  }

  await runStages(routeConfig(roads), "initialize", "bss");
  // Each wait here would be for a turn on a thread that is busy reading the map.
  cpSync(roads, flatRoads, { recursive: true, filter: isNeededLater });
  await allEnded(
    [routeConfig(roads), matrixConfig(flatRoads)].map((config) => runStages(config, "hierarchy", "cleanup")),
  );
  rmSync(input);
  onShare(1);
}
