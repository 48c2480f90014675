import { syncBuiltinESMExports } from "node:module";
import timers from "node:timers/promises";

function setTimers(setImmediate: unknown, setTimeout: unknown): void {
  Object.assign(globalThis, { setImmediate });
  Object.assign(timers, { setTimeout });
  syncBuiltinESMExports();
}

/**
 * A timer would race the database's replies, and the winner would change the order of the work and of the dice. A tick
 * always comes before the next reply, and still lets work that is ready together share a batch.
 */
export async function withoutTimers<Result>(work: () => Promise<Result>): Promise<Result> {
  const real = [setImmediate, timers.setTimeout] as const;
  setTimers(process.nextTick, async () => {});
  return work().finally(() => setTimers(...real));
}
