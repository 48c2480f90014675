import type { Context } from "@server/context";
import { askGateway, isKnownToGateway } from "@server/features/payments";
import { SetupError } from "@server/lib/errors";

/** A gateway that is down does not stop the start, since each payout asks again. */
export async function checkGateway(context: Context): Promise<void> {
  if ((await askGateway(context, () => isKnownToGateway(context))) !== false) return;
  throw new SetupError(
    "PAYMENT_GATEWAY_URL: that gateway has no record of this data's payments. " +
      "Use the gateway and key that took them, or start on new data.",
  );
}
