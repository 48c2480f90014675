import { systemClock } from "./adapters/clock";
import { createCodeSender } from "./adapters/code-sender";
import { migrate, openDatabase, watchFaults } from "./adapters/database";
import { createLog } from "./adapters/log";
import { type MapsOptions, openMaps } from "./adapters/maps";
import { openGateway } from "./adapters/payment-gateway";
import { openPhotoStore } from "./adapters/photo-store";
import { webhookPushChannel } from "./adapters/push-channel";
import { createSenders } from "./adapters/senders";
import type { Context } from "./context";
import { prepareDataFolder } from "./lib/data-folder";
import type { Settings } from "./settings";

export const mapOptionsOf = (settings: Settings): MapsOptions => ({
  dataDir: settings.DATA_DIR,
  mapFile: settings.MAP_FILE,
  valhallaUrl: settings.VALHALLA_URL,
  photonUrl: settings.PHOTON_URL,
  styleUrl: settings.MAP_STYLE_URL,
});

/** The one place that builds the adapters, but for those that are `given`. */
export async function openContext(settings: Settings, given: Partial<Context> = {}): Promise<Context> {
  await prepareDataFolder(settings.DATA_DIR);
  const log = given.log ?? createLog(settings.LOG_LEVEL);
  const faults = watchFaults(log);
  const db = await openDatabase({ databaseUrl: settings.DATABASE_URL, dataDir: settings.DATA_DIR }, faults.onFault);
  try {
    await migrate(db);
    const senders = given.senders ?? createSenders(settings);
    return {
      settings,
      publicUrl: settings.PUBLIC_URL ?? `http://${settings.HOST}:${settings.PORT}`,
      db,
      checkDatabase: () => faults.check(db),
      clock: systemClock,
      log,
      senders,
      codeSender: createCodeSender(senders),
      maps: given.maps ?? (await openMaps({ ...mapOptionsOf(settings), onProgress: console.log })),
      photoStore: openPhotoStore(settings),
      push: settings.PUSH_WEBHOOK_URL ? webhookPushChannel(settings.PUSH_WEBHOOK_URL) : undefined,
      gateway: openGateway(settings),
      ...given,
    };
  } catch (error) {
    await db.destroy();
    throw error;
  }
}

export async function closeContext(context: Context): Promise<void> {
  await context.db.destroy();
}
