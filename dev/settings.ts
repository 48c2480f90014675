import { readEnvFile } from "@server/cli/env-file";
import { SetupError } from "@server/lib/errors";
import { type Settings, readSettings } from "@server/settings";

export const SAMPLE_OPERATOR = "desk@example.com";

/** Reads the settings as the server does, over `defaults`. A mistake in them, or a taken port, ends with its message. */
export async function withSettings(
  defaults: Record<string, string>,
  start: (settings: Settings) => Promise<void>,
): Promise<void> {
  try {
    const given = Object.entries({ ...readEnvFile(), ...process.env }).filter(([, value]) => value?.trim());
    await start(readSettings({ ...defaults, ...Object.fromEntries(given) }));
  } catch (error) {
    if (!(error instanceof SetupError) && (error as NodeJS.ErrnoException).code !== "EADDRINUSE") throw error;
    console.error((error as Error).message);
    process.exit(1);
  }
}
