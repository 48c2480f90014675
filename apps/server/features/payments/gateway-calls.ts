import { DAY, HOUR, MINUTE, after } from "@tagalong/contract";

import { type FinalReply, type GatewayReply, GatewayUnavailableError } from "@server/adapters/payment-gateway";
import type { Context } from "@server/context";

/** How long a call and its retry are left alone, before due work asks again. */
export const ASK_AGAIN_MS = MINUTE;
/** A margin for requests in flight and for clock skew. */
const KEY_MARGIN_MS = HOUR;
const UNANSWERED_FOR_MS = HOUR;
const PENDING_FOR_MS = 3 * DAY;

export const neverArrived: FinalReply = { status: "declined", reason: "never_arrived" };

/** A call whose outcome is not yet known. */
export interface OpenCall {
  key: string;
  askedAt: Date;
  reference: string | null;
}

/** Makes a call, and once more if no answer comes. After that the outcome is unknown, which is not a failure. */
export async function askGateway<Reply>({ log }: Context, call: () => Promise<Reply>): Promise<Reply | "unknown"> {
  return call()
    .catch(call)
    .catch((err: unknown) => {
      log[err instanceof GatewayUnavailableError ? "warn" : "error"]({ err }, "a gateway call has no known outcome");
      return "unknown" as const;
    });
}

/** "missing": the gateway has no record of the call, though by now it would have arrived. */
export async function lookUpCall(
  context: Context,
  { key, askedAt, reference }: OpenCall,
  arrivesWithinMs: number,
): Promise<GatewayReply | "unknown" | "missing"> {
  const isOver = !reference && context.clock.now() >= after(askedAt, arrivesWithinMs);
  const reply = await askGateway(context, () => context.gateway.lookUp(key, reference ?? undefined));
  return reply ?? (isOver ? "missing" : "unknown");
}

/** Sends the call, unless it is pending or its key may be forgotten: sent then, it could take effect twice. */
export function sendOrLookUp(
  context: Context,
  call: OpenCall,
  send: () => Promise<GatewayReply>,
): Promise<GatewayReply | "unknown" | "missing"> {
  const { keyLifeMs } = context.gateway;
  const maySend = !call.reference && context.clock.now() < after(call.askedAt, keyLifeMs - KEY_MARGIN_MS);
  return maySend ? askGateway(context, send) : lookUpCall(context, call, keyLifeMs);
}

export const isForTheDesk = ({ askedAt, reference }: Omit<OpenCall, "key">, now: Date): boolean =>
  now >= after(askedAt, reference ? PENDING_FOR_MS : UNANSWERED_FOR_MS);
