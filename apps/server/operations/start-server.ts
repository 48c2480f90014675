import { MINUTE } from "@tagalong/contract";

import { tendEmbeddedDatabase } from "@server/adapters/database";
import { buildApp } from "@server/build-app";
import type { Context, DueTask } from "@server/context";
import { startDueWork } from "@server/due-work";
import { dueTasks } from "@server/features";
import { drain } from "@server/http/drain";
import { listen, listenOn } from "@server/http/listen";
import { closeContext, openContext } from "@server/open-context";
import type { Settings } from "@server/settings";

import { openAdminSocket } from "./admin-socket";
import { checkGateway } from "./installation/check-gateway";
import { checkPhotoStore } from "./installation/check-photos";
import { checkSettings } from "./installation/check-settings";
import { readFact, writeFact } from "./installation/facts";
import { createMetrics } from "./metrics";

export interface RunningServer {
  context: Context;
  address: string;
  metricsAddress?: string;
  /** No server has run on this data before. */
  isNew: boolean;
  /** Finishes the requests and the due work under way, then closes the database. */
  stop(): Promise<void>;
}

const embeddedUpkeep: DueTask = {
  name: "tend the embedded database",
  everyMs: MINUTE,
  ignoresLeaps: true,
  // It cannot be cut into short steps, and tables that a backlog is rewriting would soon need it again.
  patienceMs: 3 * MINUTE,
  run: ({ db }) => tendEmbeddedDatabase(db).then(() => 0),
};

async function isUnused({ db }: Context): Promise<boolean> {
  return !(await readFact(db, "map")) && !(await db.selectFrom("users").select("id").limit(1).executeTakeFirst());
}

export async function startServer(settings: Settings): Promise<RunningServer> {
  checkSettings(settings);
  const context = await openContext(settings);
  const isEmbedded = !settings.DATABASE_URL;
  const stops: (() => Promise<unknown>)[] = [];
  async function stop(): Promise<void> {
    await Promise.all(stops.map((stopPart) => stopPart()));
    await closeContext(context);
  }

  try {
    const isNew = await isUnused(context);
    await checkGateway(context);
    await checkPhotoStore(context);
    await writeFact(context.db, "map", { name: context.maps.info.name });
    const { METRICS_HOST, METRICS_PORT } = settings;
    const metrics = METRICS_PORT === undefined ? undefined : createMetrics(context);
    const app = await buildApp(context, { onAnswered: metrics?.onAnswered });
    stops.push(() => drain(app));
    if (metrics) stops.push(() => drain(metrics.app));
    if (isEmbedded) stops.push(await openAdminSocket(context));
    const metricsAddress = metrics && (await listenOn(metrics.app, METRICS_HOST, METRICS_PORT ?? 0, "METRICS_"));
    const address = await listen(app, context);

    const tasks = isEmbedded ? [...dueTasks, embeddedUpkeep] : dueTasks;
    stops.push(startDueWork(context, metrics ? tasks.map(metrics.watch) : tasks));
    return { context, address, metricsAddress, isNew, stop };
  } catch (error) {
    await stop();
    throw error;
  }
}
