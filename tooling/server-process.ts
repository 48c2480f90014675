import { spawn } from "node:child_process";
import { once } from "node:events";
import { createInterface } from "node:readline";
import { fileURLToPath } from "node:url";

import { sampleTownFile } from "@dev/sample-town";
import { settingNames } from "@server/settings";
import { startReceivers } from "@server/testing/receivers";

const root = fileURLToPath(new URL("..", import.meta.url));

export const FROM_SOURCE = [process.execPath, "--import", "tsx", "apps/server/cli/main.ts"];

type Variables = Record<string, string | undefined>;

export interface Launch {
  /** The program and its first arguments. */
  command?: string[];
  cwd?: string;
}

export interface Exit {
  code: number | null;
  output: string;
}

export interface ServerProcess {
  url: string;
  pid: number;
  /** Both streams so far. */
  output(): string;
  /** The last sign-in code sent to each identifier. */
  codes: Map<string, string>;
  stop(signal?: NodeJS.Signals): Promise<Exit>;
}

/** Only the given settings apply, whatever the caller's own environment holds. */
export function launch(words: string[], settings: Variables, { command = FROM_SOURCE, cwd = root }: Launch) {
  const [program = "", ...flags] = command;
  // An empty variable hides the same line of a developer's own .env, which may name real data.
  const blanks = cwd === root ? settingNames.map((name) => [name, settings[name] ?? ""]) : [];
  const env = { PATH: process.env.PATH, ...settings, ...Object.fromEntries(blanks), PORT: settings.PORT ?? "0" };
  const child = spawn(program, [...flags, ...words], { cwd, env, stdio: ["ignore", "pipe", "pipe"] });
  const killChild = () => child.kill("SIGKILL");
  process.on("exit", killChild);
  let output = "";
  for (const stream of [child.stdout, child.stderr]) stream.on("data", (chunk) => (output += chunk));
  const exited = once(child, "close").then(([code]): Exit => {
    process.off("exit", killChild);
    return { code, output };
  });
  return { child, exited, output: () => output };
}

export const runCommand = (words: string[], settings: Variables = {}, how: Launch = {}): Promise<Exit> =>
  launch(words, settings, how).exited;

/** `tagalong serve` in a process of its own, on a free port. It gets the sample town and senders, unless given others. */
export async function startServerProcess(settings: Variables, how: Launch = {}): Promise<ServerProcess> {
  const { codes, close, settings: senders } = await startReceivers();
  const { child, exited, output } = launch(["serve"], { MAP_FILE: sampleTownFile, ...senders, ...settings }, how);
  child.once("close", close);
  const url = await new Promise<string>((resolve, reject) => {
    createInterface({ input: child.stdout }).on("line", (line) => {
      const address = /^Tagalong is running at (\S+)/.exec(line)?.[1];
      if (address) resolve(address);
    });
    exited.then(() => reject(new Error(`The server did not start:\n${output()}`)), reject);
  });
  return {
    url,
    pid: child.pid ?? 0,
    output,
    codes,
    stop(signal = "SIGTERM") {
      child.kill(signal);
      return exited;
    },
  };
}
