import { describePhotoStore } from "@server/adapters/photo-store";
import { noteMissingSenders } from "@server/features/auth";
import { type RunningServer, startServer } from "@server/operations/start-server";
import type { Settings } from "@server/settings";

import { envFile } from "./env-file";

function describeData({ context: { settings }, isNew }: RunningServer): string {
  const place = settings.DATABASE_URL
    ? `The data is in the database at DATABASE_URL, the photos in ${describePhotoStore(settings)}, and the map in ${settings.DATA_DIR}`
    : `The data is in ${settings.DATA_DIR}`;
  const setting = settings.DATABASE_URL ? "DATABASE_URL" : "DATA_DIR";
  return isNew ? `${place}\n  It is new and empty. If you expected your marketplace, stop and set ${setting}.` : place;
}

async function welcome(server: RunningServer): Promise<string> {
  const { context, address, metricsAddress } = server;
  const { OPERATORS, PUBLIC_URL } = context.settings;
  const notes = [
    PUBLIC_URL && `It is reached as ${PUBLIC_URL}`,
    envFile && `Settings were read from ${envFile}`,
    describeData(server),
    await noteMissingSenders(context),
    `The map is ${context.maps.info.name}.`,
    OPERATORS.length === 0 && "Nobody can settle disputes yet. Name an operator with OPERATORS=you@example.com",
    metricsAddress && `Metrics are at ${metricsAddress}/metrics`,
  ];
  return `\nTagalong is running at ${address}\n\n${notes.flatMap((note) => (note ? `  ${note}\n` : [])).join("")}`;
}

export async function serve(settings: Settings): Promise<void> {
  const server = await startServer(settings);

  // Ctrl-C under npm arrives twice, so a repeat must not cut the stop short.
  let stopping: Promise<void> | undefined;
  const stop = () => (stopping ??= server.stop().then(() => process.exit()));
  process.on("SIGINT", stop).on("SIGTERM", stop);
  console.log(await welcome(server));
}
