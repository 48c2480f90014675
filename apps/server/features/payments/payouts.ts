import { type LedgerEntry, SECOND, after, formatCents } from "@tagalong/contract";

import type { PayoutRow, Transaction } from "@server/adapters/database";
import type { Context, DueTask } from "@server/context";
import { ApiError } from "@server/lib/errors";

import { workOnDue } from "./claim-due";
import { addPendingEntry, selectEntries, toLedgerEntry } from "./entries";
import { ASK_AGAIN_MS, isForTheDesk, neverArrived, sendOrLookUp } from "./gateway-calls";
import { post } from "./journal";
import { isKnownToGateway } from "./known-to-gateway";
import { recordOutcome } from "./outcomes";
import { putPayoutOnDesk } from "./payout-outcome";

type PayoutRequest = Pick<PayoutRow, "id" | "userId" | "amountCents">;

export const lockWallet = (tx: Transaction, userId: string) =>
  tx.selectFrom("wallets").selectAll().where("userId", "=", userId).forUpdate().executeTakeFirst();

/** The amount leaves the balance before the gateway hears of it, so parallel requests cannot overdraw. */
async function recordIntent(tx: Transaction, now: Date, request: PayoutRequest): Promise<PayoutRow> {
  const { id, userId, amountCents } = request;
  const wallet = await lockWallet(tx, userId);
  const repeated = await tx.selectFrom("payouts").selectAll().where("id", "=", id).executeTakeFirst();
  if (repeated) return repeated;
  if (!wallet?.payoutMethodId) throw new ApiError(403, "payout_method_needed", "Add a payout method first");
  if (amountCents > wallet.availableCents) {
    const message = `You have ${formatCents(wallet.availableCents)} available`;
    throw new ApiError(409, "balance_too_low", message, { amountCents: message });
  }
  const payout = {
    ...request,
    payoutMethodId: wallet.payoutMethodId,
    reference: null,
    stuck: false,
    dueAt: after(now, ASK_AGAIN_MS),
    createdAt: now,
  };
  await addPendingEntry(tx, now, { ...request, deliveryId: null, paymentId: null, type: "payout" });
  await tx.insertInto("payouts").values(payout).execute();
  await post(tx, now, { kind: "payout", payoutId: id, userId, cents: amountCents });
  return payout;
}

async function sendToDesk(context: Context, { id, userId, stuck, createdAt, reference }: PayoutRow): Promise<void> {
  if (stuck || !isForTheDesk({ askedAt: createdAt, reference }, context.clock.now())) return;
  await context.db.transaction().execute(async (tx) => {
    const open = tx.selectFrom("payouts").select("id").where("id", "=", id).where("dueAt", "is not", null);
    const unlisted = await open.where("stuck", "=", false).forNoKeyUpdate().executeTakeFirst();
    if (unlisted) await putPayoutOnDesk(context, tx, id, userId);
  });
}

/** Only an operator gives up a payout that the gateway has no record of: were it sent after all, it is paid twice. */
export async function carryOutPayout(
  context: Context,
  payout: PayoutRow,
  askedBy: "traveler" | "operator" | "system",
): Promise<void> {
  const { id: key, amountCents, payoutMethodId, reference, createdAt: askedAt } = payout;
  if (!payoutMethodId) return;
  const send = async () => {
    if (!(await isKnownToGateway(context)))
      throw new Error("This gateway did not collect the balances, so it pays none out");
    return context.gateway.requestPayout({ key, payoutMethodId, amountCents });
  };
  const found = await sendOrLookUp(context, { key, askedAt, reference }, send);
  const reply = found === "missing" && askedBy === "operator" ? neverArrived : found;
  if (typeof reply === "string" || (reply.status === "pending" && reference)) return sendToDesk(context, payout);
  await recordOutcome(context, key, reply, askedBy === "traveler" ? {} : undefined);
}

/** A repeat with the same id pays nothing more. */
export async function payOut(context: Context, request: PayoutRequest): Promise<LedgerEntry> {
  const { db, clock } = context;
  const payout = await db.transaction().execute((tx) => recordIntent(tx, clock.now(), request));
  await carryOutPayout(context, payout, "traveler");
  return toLedgerEntry(await selectEntries(db).selectAll().where("id", "=", payout.id).executeTakeFirstOrThrow());
}

const finishPayouts = (context: Context): Promise<number> =>
  workOnDue(context, "payouts", (payout) => carryOutPayout(context, payout, "system"));

export const duePayouts: DueTask = { name: "finish payouts", everyMs: 5 * SECOND, run: finishPayouts };
