import { type ChildProcess, spawn } from "node:child_process";

const running = new Set<ChildProcess>();
let isStopping = false;

function stop(signal?: NodeJS.Signals): void {
  if (running.size === 0) process.exit();
  if (signal && !isStopping) for (const child of running) child.kill(signal);
  isStopping = true;
}

// Ctrl-C reaches the others from the terminal, and a second signal would cut their stop short.
process.on("SIGINT", () => stop()).on("SIGTERM", stop);
process.on("exit", () => running.forEach((child) => child.kill()));

/** Runs Node beside this process, which outlasts it so that the stand-ins do too. When one ends, all do. */
export function runNode(parameters: string[], cwd: string, settings: Record<string, string | undefined>): void {
  const env = { ...process.env, ...settings };
  const child = spawn(process.execPath, parameters, { cwd, env, stdio: ["ignore", "inherit", "inherit"] });
  running.add(child);
  child.on("exit", (code) => {
    running.delete(child);
    if (!isStopping) process.exitCode = code ?? 1;
    stop("SIGTERM");
  });
}
