import { NO_MAP, hasImportedMap } from "@server/adapters/maps";
import { NO_GATEWAY } from "@server/adapters/payment-gateway";
import { SetupError } from "@server/lib/errors";
import type { Settings } from "@server/settings";

/** Names at once all that serving needs and the settings lack. The other commands need less. */
export function checkSettings(settings: Settings): void {
  const { SMTP_URL, SMS_WEBHOOK_URL, PAYMENT_GATEWAY_URL, MAP_FILE, DATA_DIR, TRUSTED_PROXIES, PUBLIC_URL } = settings;
  const missing = [
    !SMTP_URL && !SMS_WEBHOOK_URL && "There is no way to send sign-in codes. Set SMTP_URL, SMS_WEBHOOK_URL or both.",
    !PAYMENT_GATEWAY_URL && NO_GATEWAY,
    !MAP_FILE && !hasImportedMap(DATA_DIR) && NO_MAP,
    TRUSTED_PROXIES &&
      !PUBLIC_URL &&
      "PUBLIC_URL: needed with TRUSTED_PROXIES, or tracking links would lead nowhere. Set it to the proxy's public address, such as https://example.com",
  ].filter(Boolean);
  if (missing.length > 0) throw new SetupError([...missing, "See docs/running.md."].join("\n"));
}
