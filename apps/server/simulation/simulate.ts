import { DAY, HOUR, MINUTE } from "@tagalong/contract";

import type { Maps } from "@server/adapters/maps";
import type { Context } from "@server/context";
import { finishDueWork } from "@server/due-work";
import { runAudit } from "@server/features/audit";
import { deliveryTasks } from "@server/features/deliveries";
import { paymentTasks } from "@server/features/payments";
import { digest } from "@server/lib/secrets";
import { closeContext, openContext } from "@server/open-context";
import { readSettings } from "@server/settings";
import { TestClock } from "@server/testing/clock";
import { createScratchData } from "@server/testing/database";
import { openTestMaps } from "@server/testing/maps";

import { type Cast, changingTerms, createCast, operating, withdrawing, workTheDesk } from "./cast";
import { type Script, deliveryStory } from "./delivery-story";
import { reckon } from "./reckoning";
import { withoutTimers } from "./without-timers";
import { type Weather, World, calm, stormy } from "./world";

export interface Run {
  seed: number;
  /** How many the dice make up, or a script for each. */
  deliveries: number | (Script | undefined)[];
  /** Without one, the embedded database. */
  clusterUrl: string | undefined;
  weather?: Weather;
  /** Changes what the server is given, to show that a faulty server is caught. */
  sabotage?(context: Context): Partial<Context>;
  /** Further checks, once all is quiet. */
  inspect?(context: Context, cast: Cast): Promise<void>;
}

export interface Outcome {
  problems: string[];
  tally: Record<string, number>;
  /** Of the whole journal, in order: equal for two runs of one seed. */
  fingerprint: string;
}

const LONGEST_LULL_MS = 3 * HOUR;
const tasks = [...deliveryTasks, ...paymentTasks];

const runDueWork = (world: World): Promise<boolean> => world.run((context) => finishDueWork(context, tasks));

async function audit({ context }: World): Promise<string[]> {
  return (await runAudit(context)).checks.flatMap(({ problems }) => problems);
}

/** Plays the stories in time order. Due work cuts in at random, and so do audits, which must hold at any moment. */
async function playStories(world: World, auditChance: number): Promise<string[]> {
  let dueWorkAt = world.time;
  for (let next = world.stories[0]; next; next = world.stories[0]) {
    world.time = Math.max(world.time, Math.min(next.at, dueWorkAt));
    if (next.at >= dueWorkAt) {
      await runDueWork(world);
      dueWorkAt = world.time + world.dice.between(1, world.dice.oneOf([2 * MINUTE, HOUR, LONGEST_LULL_MS]));
      continue;
    }
    world.stories.shift();
    const step = await next.story.next();
    if (!step.done) world.begin(next.story, step.value);
    const problems = world.dice.chance(auditChance) ? await audit(world) : [];
    if (problems.length > 0) return problems;
  }
  return [];
}

/** With no more faults, everything must come to rest: an expiry, a day of retries, a write-off and its void. */
async function calmDown(world: World, cast: Cast): Promise<void> {
  world.weather = calm;
  for (let lull = 0; lull < 8; lull += 1) {
    world.time += DAY / 2;
    await runDueWork(world);
    await workTheDesk(world, cast);
  }
}

async function play(world: World, cast: Cast, scripts: (Script | undefined)[]): Promise<string[]> {
  for (const script of scripts) world.begin(deliveryStory(world, cast, script), world.dice.between(0, DAY));
  for (const { id } of cast.members) world.begin(withdrawing(world, cast, id), 0);
  world.begin(operating(world, cast), 0);
  world.begin(changingTerms(world), 0);

  const problems = await playStories(world, 1 / scripts.length);
  if (problems.length > 0) return problems;
  await calmDown(world, cast);
  return [...(await audit(world)), ...(await reckon(world, cast))];
}

/** Shared by all runs: importing a map costs as much as dozens of deliveries. */
let maps: Promise<Maps> | undefined;

/** One run, on a database of its own. A process plays one at a time. */
export async function simulate(run: Run): Promise<Outcome> {
  const { seed, deliveries, clusterUrl, weather = stormy } = run;
  const scripts = typeof deliveries === "number" ? Array<undefined>(deliveries).fill(undefined) : deliveries;
  const scratch = await createScratchData(clusterUrl);
  const settings = readSettings({
    ...scratch.settings,
    LOG_LEVEL: "silent",
    OPERATORS: "desk@example.com",
    RATE_LIMIT_PER_MINUTE: "1000000",
  });
  const context = await openContext(settings, { clock: new TestClock(), maps: await (maps ??= openTestMaps()) });
  try {
    const { cast, ...outcome } = await context.db.connection().execute(async (db) => {
      const world = new World(context, db, seed, weather);
      Object.assign(world.context, run.sabotage?.({ ...world.context }));
      const cast = await createCast(world, 3 + Math.floor(scripts.length / 25));
      const problems = await withoutTimers(() => play(world, cast, scripts)).catch((error: Error) => [
        `${error.stack}`,
      ]);
      // The ids of raises are random.
      const journal = (await db.selectFrom("postings").selectAll().orderBy("id").execute()).map(
        ({ paymentId, ...posting }) => posting,
      );
      return { cast, problems, tally: world.tally, fingerprint: digest(JSON.stringify(journal)) };
    });
    await run.inspect?.(context, cast);
    return outcome;
  } finally {
    await closeContext(context);
    await scratch.remove();
  }
}
