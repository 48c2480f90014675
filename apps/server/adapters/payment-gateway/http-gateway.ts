import * as z from "zod";

import { DAY, SECOND, paymentMethodsSchema } from "@tagalong/contract";

import { SetupError } from "@server/lib/errors";
import type { Settings } from "@server/settings";

import { postJson, serviceUrl } from "../fetch-service";
import {
  GatewayUnavailableError,
  type PaymentGateway,
  gatewayReplySchema,
  newsSchema,
  statementSchema,
} from "./payment-gateway";

const DEADLINE_MS = 10 * SECOND;

export const NO_GATEWAY = "There is no payment gateway. Set PAYMENT_GATEWAY_URL and PAYMENT_GATEWAY_KEY.";

const payoutMethodSchema = z.object({ id: z.string(), label: z.string() }).nullable();

/** The operator's gateway, by the calls of docs/gateway.md. */
export function openGateway(
  { PAYMENT_GATEWAY_URL, PAYMENT_GATEWAY_KEY }: Pick<Settings, "PAYMENT_GATEWAY_URL" | "PAYMENT_GATEWAY_KEY">,
  deadlineMs = DEADLINE_MS,
): PaymentGateway {
  if (!PAYMENT_GATEWAY_URL) throw new SetupError(NO_GATEWAY);
  const urlOf = (path: string): URL => serviceUrl(PAYMENT_GATEWAY_URL, path);
  const headers = { authorization: `Bearer ${PAYMENT_GATEWAY_KEY}` };

  async function call<Reply>(path: string, request: object, schema: z.ZodType<Reply>): Promise<Reply> {
    try {
      const response = await postJson(urlOf(path), request, { headers, deadlineMs });
      return schema.parse(await response.json());
    } catch (error) {
      const { message, cause } = error as Error;
      throw new GatewayUnavailableError(`/${path}: ${cause instanceof Error ? cause.message : message}`);
    }
  }

  return {
    keyLifeMs: DAY,
    methods: (userId) => call("methods", { userId }, paymentMethodsSchema),
    authorize: (request) => call("authorize", request, gatewayReplySchema),
    capture: (request) => call("capture", request, gatewayReplySchema),
    void: (request) => call("void", request, gatewayReplySchema),
    refund: (request) => call("refund", request, gatewayReplySchema),
    setPayoutMethod: (request) => call("payout-method", request, payoutMethodSchema),
    requestPayout: (request) => call("payout", request, gatewayReplySchema),
    lookUp: (key, reference) => call("look-up", { key, reference }, gatewayReplySchema.nullable()),
    news: () => call("news", {}, z.array(newsSchema)),
    acknowledge: async (id) => void (await call("acknowledge", { id }, z.unknown())),
    statement: (cursor) => call("statement", { cursor }, statementSchema),
  };
}
