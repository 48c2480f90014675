import * as z from "zod";

import type { PaymentMethods } from "@tagalong/contract";

import { ApiError } from "@server/lib/errors";

const declineReasonSchema = z.enum([
  "declined",
  "unknown_method",
  "unknown_payment",
  "invalid_amount",
  "already_captured",
  "not_captured",
  "voided",
  "lapsed",
  "never_arrived",
]);
export type DeclineReason = z.infer<typeof declineReasonSchema>;

const successSchema = z.object({
  status: z.literal("succeeded"),
  paymentId: z.string().min(1),
  methodLabel: z.string(),
  /** Of an authorization: when the hold lapses. */
  expiresAt: z.iso.datetime({ offset: true }).optional(),
  /** Of an authorization: a `paymentMethod` that charges the same card again, without its owner. */
  savedMethod: z.string().optional(),
});
export type Success = z.infer<typeof successSchema>;

const finalReplySchema = z.discriminatedUnion("status", [
  successSchema,
  z.object({ status: z.literal("declined"), reason: declineReasonSchema }),
]);
export type FinalReply = z.infer<typeof finalReplySchema>;

export const gatewayReplySchema = z.discriminatedUnion("status", [
  finalReplySchema,
  z.object({ status: z.literal("pending"), reference: z.string().min(1) }),
]);
export type GatewayReply = z.infer<typeof gatewayReplySchema>;

/** What the processor said of a call after its reply, as in a webhook. */
export const newsSchema = z.object({ id: z.string(), key: z.string(), outcome: finalReplySchema });

const line = { id: z.string(), key: z.string(), amountCents: z.int() };

const holdLineSchema = z.object({
  ...line,
  kind: z.literal("hold"),
  deliveryId: z.string(),
  status: z.enum(["held", "captured", "voided", "lapsed"]),
  capturedCents: z.int(),
  refundedCents: z.int(),
});
export type HoldLine = z.infer<typeof holdLineSchema>;

const payoutLineSchema = z.object({
  ...line,
  kind: z.literal("payout"),
  status: z.enum(["pending", "paid", "failed"]),
});
export type PayoutLine = z.infer<typeof payoutLineSchema>;

export type StatementLine = HoldLine | PayoutLine;

export const statementSchema = z.object({
  lines: z.array(z.discriminatedUnion("kind", [holdLineSchema, payoutLineSchema])),
  nextCursor: z.string().optional(),
});

/** Within `keyLifeMs`, the same key with the same terms does nothing more, and gives the first reply again. */
interface Keyed {
  key: string;
}

/**
 * A card processor. A call that rejects, as on a timeout, may or may not have taken effect; one that reuses a key with
 * other terms rejects and does nothing.
 */
export interface PaymentGateway {
  /** How long a key is sure to be remembered. */
  readonly keyLifeMs: number;
  methods(userId: string): Promise<PaymentMethods>;
  /** A card that is not this user's is declined as `unknown_method`. */
  authorize(
    request: Keyed & { userId: string; deliveryId: string; amountCents: number; paymentMethod: string },
  ): Promise<GatewayReply>;
  /** Takes the whole hold, or `amountCents` of it and lets the rest go. A hold is captured once. */
  capture(request: Keyed & { paymentId: string; amountCents?: number }): Promise<GatewayReply>;
  void(request: Keyed & { paymentId: string }): Promise<GatewayReply>;
  refund(request: Keyed & { paymentId: string; amountCents: number }): Promise<GatewayReply>;
  /** Null if the token names no account of this user's. */
  setPayoutMethod(request: { userId: string; token: string }): Promise<{ id: string; label: string } | null>;
  /** A payout that succeeded can still fail, which comes as news. */
  requestPayout(request: Keyed & { payoutMethodId: string; amountCents: number }): Promise<GatewayReply>;
  /**
   * How a call stands now, or null if it never arrived. It reads the processor's records, by the reference of a pending
   * reply or else by the key stored with them, so it answers after `keyLifeMs` too.
   */
  lookUp(key: string, reference?: string): Promise<GatewayReply | null>;
  /** Each item is given again until it is acknowledged. */
  news(): Promise<z.infer<typeof newsSchema>[]>;
  acknowledge(newsId: string): Promise<void>;
  /** A page of every hold and payout as it stands now. */
  statement(cursor?: string): Promise<z.infer<typeof statementSchema>>;
}

/** No usable answer came, so the call may or may not have taken effect. */
export class GatewayUnavailableError extends ApiError {
  constructor(reason = "it timed out") {
    super(503, "gateway_unavailable", "Payments are unavailable just now. Try again in a moment.");
    this.cause = new Error(`The payment gateway gave no usable answer: ${reason}`);
  }
}
