import * as z from "zod";

import { deliveryDetailSchema, paymentInput } from "./deliveries";
import { deliveryTermsInput } from "./delivery-terms";
import { endpoint } from "./endpoint";
import { formatCents } from "./fees";
import { idParams, instant } from "./fields";
import { DAY } from "./time";
import { roleSchema } from "./users";
import { entryStatusSchema, ledgerEntrySchema } from "./wallet";

/** How long an earning stays pending, which is also how long the Shipper may contest a delivery. */
export const EARNING_HOLD_MS = DAY;

export const TIP_WINDOW_MS = 7 * DAY;
const MIN_TIP_CENTS = 100;
const MAX_TIP_CENTS = 10_000;

const methodSchema = z.object({ token: z.string(), label: z.string(), hint: z.string() });

export const paymentMethodsSchema = z.object({
  cards: z.array(methodSchema),
  banks: z.array(methodSchema),
  /** The processor's own page for adding and removing them, so that no card number reaches the app or the server. */
  manageUrl: z.url({ protocol: /^https?$/ }).optional(),
});
export type PaymentMethods = z.infer<typeof paymentMethodsSchema>;

const moneyLineSchema = z.object({ label: z.string(), cents: z.number() });
export type MoneyLine = z.infer<typeof moneyLineSchema>;

/** Ready to show. The lines, some of them negative, add up to the total. */
export const breakdownSchema = z.object({
  lines: z.array(moneyLineSchema),
  total: moneyLineSchema,
  /** What happened, in sentences. */
  notes: z.array(z.string()),
});
export type Breakdown = z.infer<typeof breakdownSchema>;

/** The Shipper's side of a Delivery's fee, with its raises. */
export const cardPaymentSchema = z.object({
  cardLabel: z.string(),
  /** `released`: the hold was let go with no charge. `written_off`: the charge failed and was given up. */
  status: z.enum(["held", "charged", "released", "written_off"]),
  heldAt: instant,
  /** What was taken from the card, before any refund. */
  chargedCents: z.number(),
  chargedAt: instant.nullable(),
  refund: z.object({ amountCents: z.number(), status: entryStatusSchema }).nullable(),
  /** What the Delivery costs the Shipper in the end: the fee less any refund. */
  totalCents: z.number(),
});
export type CardPayment = z.infer<typeof cardPaymentSchema>;

const receiptSchema = breakdownSchema.extend({
  /** Null, as is `issuedAt`, until the Delivery is paid for. */
  number: z.string().nullable(),
  issuedAt: instant.nullable(),
  operatorName: z.string(),
  /** What the Shipper's card refused, and another card can pay. */
  unpaidCents: z.number(),
  deliveryId: z.string(),
  itemTitle: z.string(),
  viewerRole: roleSchema,
  feeCents: z.number(),
  /** The Traveler's share of the fee: what a completed delivery earns. */
  shareCents: z.number(),
  /** True while a dispute holds the money still. */
  isFrozen: z.boolean(),
  /** For the Shipper, once the card is authorized. */
  payment: cardPaymentSchema.nullable(),
  /** For the Traveler, once there is one that stands. */
  earning: ledgerEntrySchema.nullable(),
  /** The viewer's entries for this Delivery, oldest first. */
  entries: z.array(ledgerEntrySchema),
});
export type Receipt = z.infer<typeof receiptSchema>;

export const getReceipt = endpoint({
  method: "GET",
  path: "/deliveries/:id/receipt",
  summary: "A party's side of the Delivery's money",
  params: idParams,
  reply: receiptSchema,
});

export const getPaymentMethods = endpoint({
  method: "GET",
  path: "/payment-methods",
  summary: "The viewer's cards and banks. 503 `gateway_unavailable`.",
  reply: paymentMethodsSchema,
});

const onDelivery = { method: "POST", params: idParams, reply: deliveryDetailSchema } as const;

export const raiseFee = endpoint({
  ...onDelivery,
  path: "/deliveries/:id/raise",
  summary: "Raise an open job's fee to a new total. 402 `card_declined`, and the old fee stands; 409 `wrong_state`.",
  body: paymentInput.extend({ feeCents: deliveryTermsInput.shape.feeCents }),
});

export const tipInput = paymentInput.extend({
  amountCents: z
    .number({ error: "Enter an amount" })
    .int("Enter whole cents")
    .min(MIN_TIP_CENTS, `A tip is at least ${formatCents(MIN_TIP_CENTS)}`)
    .max(MAX_TIP_CENTS, `A tip is at most ${formatCents(MAX_TIP_CENTS)}`),
});

export const tipTraveler = endpoint({
  ...onDelivery,
  path: "/deliveries/:id/tip",
  summary:
    "Tip once, within 7 days of delivery. 402 `card_declined`; 409 `already_tipped`, `too_late`, `traveler_gone`.",
  body: tipInput,
});

export const payUnpaid = endpoint({
  ...onDelivery,
  path: "/deliveries/:id/pay-unpaid",
  summary: "Pay a refused charge with another card. 402 `card_declined`; 409 `payment_under_way`.",
  body: paymentInput,
});
