import { MINUTE, SECOND } from "@tagalong/contract";

import type { HoldRow, Transaction } from "@server/adapters/database";
import type { GatewayReply } from "@server/adapters/payment-gateway";
import type { Context, DueTask } from "@server/context";
import { shareTransactions, sharersFor } from "@server/lib/shared-transactions";

import { workOnDue } from "./claim-due";
import { isForTheDesk, lookUpCall, neverArrived, sendOrLookUp } from "./gateway-calls";
import { tellDeskOf } from "./hold-outcome";
import { type Charge, keyOf, openCallOf } from "./hold-plan";
import { recordOutcomeIn } from "./outcomes";
import { holdsOf, lockCharge, saveHold, withPayment } from "./payment-rows";

/** For this long, paying again repeats the same request. */
export const REPEATABLE_FOR_MS = 15 * MINUTE;

export async function callFor({ db, gateway }: Context, { hold, payment }: Charge): Promise<GatewayReply> {
  const key = keyOf(hold);
  if (hold.intent === "authorize") {
    const paymentMethod = hold.cardToken ?? hold.savedMethod ?? "";
    const { deliveryId, amountCents } = hold;
    const payer = db.selectFrom("deliveries").select("shipperId as userId").where("id", "=", deliveryId);
    const { userId } = await payer.executeTakeFirstOrThrow();
    return gateway.authorize({ key, userId, deliveryId, amountCents, paymentMethod });
  }
  const request = { key, paymentId: hold.gatewayPaymentId ?? "" };
  if (hold.intent === "capture") return gateway.capture({ ...request, amountCents: hold.captureCents ?? undefined });
  if (hold.intent === "void") return gateway.void(request);
  return gateway.refund({ ...request, amountCents: payment?.refundCents ?? 0 });
}

async function learnOutcome(context: Context, charge: Charge, byOperator: boolean): Promise<GatewayReply | "unknown"> {
  const { hold, payment } = charge;
  // An authorization whose request has ended is looked up, and never sent again.
  const reply = await (hold.intent === "authorize" && !payment
    ? lookUpCall(context, openCallOf(hold), 2 * REPEATABLE_FOR_MS)
    : sendOrLookUp(context, openCallOf(hold), () => callFor(context, charge)));
  if (reply !== "missing") return reply;
  // Were the look-up wrong, a gateway would refuse a second capture or void. It would not refuse a second refund.
  return hold.intent === "refund" && !byOperator ? "unknown" : neverArrived;
}

async function sendToDesk(context: Context, asked: HoldRow): Promise<void> {
  const now = context.clock.now();
  if (asked.stuck || !isForTheDesk(asked, now)) return;
  await context.db.transaction().execute(async (tx) => {
    const charge = await lockCharge(tx, asked.id);
    if (!charge?.hold.intent || charge.hold.stuck || !isForTheDesk(charge.hold, now)) return;
    const hold = { ...charge.hold, stuck: true, failingSince: charge.hold.failingSince ?? now };
    await saveHold(tx, now, { ...charge, hold });
    await tellDeskOf(context, tx, hold);
  });
}

type Transact = (work: (tx: Transaction) => Promise<Charge | undefined>) => Promise<Charge | undefined>;

/** Calls and records until the hold has no open intent, or the gateway gives no outcome. */
export async function carryOutIntents(
  context: Context,
  start?: Charge,
  {
    byOperator = false,
    transact = (work) => context.db.transaction().execute(work),
  }: { byOperator?: boolean; transact?: Transact } = {},
): Promise<void> {
  for (let charge = start; charge?.hold.intent;) {
    const { hold } = charge;
    const reply = await learnOutcome(context, charge, byOperator);
    if (reply === "unknown" || (reply.status === "pending" && hold.reference)) return sendToDesk(context, hold);
    charge = await transact((tx) => recordOutcomeIn(context, tx, keyOf(hold), reply));
    if (reply.status === "pending") return;
  }
}

/** Call it after the commit that ended a Delivery. Whatever the gateway leaves unanswered, due work takes up. */
export async function advancePayment(context: Context, deliveryId: string): Promise<void> {
  for (const hold of await holdsOf(context.db, deliveryId)) {
    const isAnothersRequest = hold.intent === "authorize" && !hold.paymentId;
    if (hold.intent && !isAnothersRequest) await carryOutIntents(context, await withPayment(context.db, hold));
  }
}

function advanceDueHolds(context: Context): Promise<number> {
  const inShared = shareTransactions(context.db);
  async function withOpenIntent(tx: Transaction, hold: HoldRow): Promise<Charge | undefined> {
    if (hold.intent) return withPayment(tx, hold);
    const charge = await lockCharge(tx, hold.id);
    return charge && saveHold(tx, context.clock.now(), charge);
  }
  async function advance(hold: HoldRow): Promise<void> {
    const transact: Transact = (work) => inShared(hold.deliveryId, work);
    await carryOutIntents(context, await transact((tx) => withOpenIntent(tx, hold)), { transact });
  }
  return workOnDue(context, "holds", advance, sharersFor(context.settings));
}

export const duePayments: DueTask = { name: "advance payments", everyMs: 2 * SECOND, run: advanceDueHolds };
