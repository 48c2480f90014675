import { DAY, after } from "@tagalong/contract";

import type { Clock } from "@server/adapters/clock";
import {
  type DeclineReason,
  type GatewayReply,
  GatewayUnavailableError,
  type PaymentGateway,
} from "@server/adapters/payment-gateway";

import type { GatewayRecords, Hold } from "./records";
import { type Once, declined, isAmount } from "./requests";
import { labelOf, ownLabelOf } from "./test-methods";

const HOLD_LASTS_MS = 7 * DAY;

type HoldChange = Partial<Pick<Hold, "status" | "capturedCents" | "refundedCents">>;

const closedBecause = { captured: "already_captured", voided: "voided", lapsed: "lapsed" } as const;

export function localCards(
  records: GatewayRecords,
  once: Once,
  clock: Clock,
): Pick<PaymentGateway, "authorize" | "capture" | "void" | "refund"> {
  async function onHold(
    call: string,
    { key, paymentId, amountCents }: { key: string; paymentId: string; amountCents?: number },
    decide: (hold: Hold) => HoldChange | DeclineReason,
  ): Promise<GatewayReply> {
    const terms = amountCents === undefined ? [paymentId, call] : [paymentId, call, amountCents];
    return once(key, terms, () => {
      const hold = records.holds.get(paymentId);
      if (!hold) return declined("unknown_payment");
      if (hold.status === "held" && hold.expiresAt <= clock.now()) hold.status = "lapsed";
      const decision = decide(hold);
      if (typeof decision === "string") return declined(decision);
      Object.assign(hold, decision);
      return { status: "succeeded", paymentId, methodLabel: labelOf("cards", hold.card) ?? hold.card };
    }).reply;
  }

  return {
    async authorize({ key, userId, deliveryId, amountCents, paymentMethod: card }) {
      if (card === "card_timeout") throw new GatewayUnavailableError();
      const methodLabel = ownLabelOf(records, userId, "cards", card);
      // It may be a real card's number, so no record of it is made.
      if (!methodLabel) return declined("unknown_method");
      const { reply, isRepeat } = once(key, ["authorize", deliveryId, amountCents, card], (newId) => {
        if (!isAmount(amountCents)) return declined("invalid_amount");
        if (card === "card_declined") return declined("declined");
        const id = `pay_${newId}`;
        const expiresAt = after(clock.now(), HOLD_LASTS_MS);
        const untouched = { status: "held", capturedCents: 0, refundedCents: 0 } as const;
        records.holds.set(id, { id, key, deliveryId, card, amountCents, expiresAt, ...untouched });
        return {
          status: "succeeded",
          paymentId: id,
          methodLabel,
          expiresAt: expiresAt.toISOString(),
          savedMethod: card,
        };
      });
      if (card === "card_reply_lost" || (card === "card_timeout_once" && !isRepeat))
        throw new GatewayUnavailableError();
      return reply;
    },

    capture: (request) =>
      onHold("capture", request, ({ status, card, amountCents }) => {
        if (card === "card_capture_timeout") throw new GatewayUnavailableError();
        if (status !== "held") return closedBecause[status];
        const capturedCents = request.amountCents ?? amountCents;
        if (!isAmount(capturedCents) || capturedCents > amountCents) return "invalid_amount";
        return card === "card_capture_fails" ? "declined" : { status: "captured", capturedCents };
      }),

    void: (request) =>
      onHold("void", request, ({ status }) => (status === "held" ? { status: "voided" } : closedBecause[status])),

    refund: (request) =>
      onHold("refund", request, (hold) => {
        if (hold.status !== "captured") return "not_captured";
        const refundedCents = hold.refundedCents + request.amountCents;
        const fits = isAmount(request.amountCents) && refundedCents <= hold.capturedCents;
        return fits ? { refundedCents } : "invalid_amount";
      }),
  };
}
