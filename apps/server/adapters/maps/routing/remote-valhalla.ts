import { createHash } from "node:crypto";

import { modeSchema } from "@tagalong/contract";

import { serviceUrl } from "@server/adapters/fetch-service";
import { createLanes } from "@server/lib/lanes";

import { SERVICE_TIMEOUT_MS, askService } from "../ask-service";
import { TOO_FAR, type Valhalla, routingFailure } from "./valhalla";

// A server's default limits are 250 km on foot and 500 km by bicycle, which places on its map can pass.
const TOO_FAR_APART = "These places are too far apart for this way of travelling";

/**
 * Asked for routes alone. On a usual graph, one of Valhalla's two matrix algorithms is no quicker than a route for each
 * pair, and the other is wrong inwards: see `matrixConfig`.
 */
export function remoteValhalla(baseUrl: string, timeoutMs = SERVICE_TIMEOUT_MS): Valhalla {
  // Valhalla answers in order of arrival, so the turns are taken here.
  const inTurn = createLanes({ total: 32, perUser: 8 });
  return {
    // The address may hold a key.
    id: createHash("sha256").update(baseUrl).digest("hex").slice(0, 16),
    modes: modeSchema.options,
    async route(request, userId) {
      // The wait for a turn counts, or calls would pile up behind a server that does not answer.
      const giveUpAt = performance.now() + timeoutMs;
      const { ok, reply } = await inTurn(userId, () =>
        askService(serviceUrl(baseUrl, "route"), Math.max(0, Math.ceil(giveUpAt - performance.now())), request),
      );
      if (ok) return reply;
      const errorCode = (reply as { error_code?: number } | null)?.error_code;
      throw routingFailure(errorCode, reply, errorCode === TOO_FAR ? TOO_FAR_APART : undefined);
    },
  };
}
