import { formatCents } from "@tagalong/contract";

import type { Transaction } from "@server/adapters/database";
import type { GatewayReply } from "@server/adapters/payment-gateway";
import type { Context } from "@server/context";
import { notify, notifyDesk } from "@server/features/notices";
import { isDeleted } from "@server/features/users";

import { post } from "./journal";

const noticeOf = (status: "paid" | "failed", cents: number) =>
  status === "paid"
    ? { title: "Payout sent", body: `${formatCents(cents)} is on its way to your bank.` }
    : { title: "Payout failed", body: `${formatCents(cents)} is back in your balance. Check your payout method.` };

export async function putPayoutOnDesk(context: Context, tx: Transaction, id: string, userId: string): Promise<void> {
  await tx.updateTable("payouts").set({ stuck: true }).where("id", "=", id).execute();
  await notifyDesk(context, tx, "payment", [userId]);
  context.log.warn({ payoutId: id }, "a payout is stuck, and waits for an operator");
}

/** A failure is final, and a success is not: a bank can send a payout back days later. */
export async function recordPayoutOutcome(
  context: Context,
  tx: Transaction,
  id: string,
  reply: GatewayReply,
  isAwaited: boolean,
): Promise<void> {
  const entries = tx.selectFrom("ledgerEntries").selectAll().where("type", "=", "payout");
  const entry = await entries.where("id", "=", id).forNoKeyUpdate().executeTakeFirst();
  if (!entry || entry.status === "failed" || (entry.status === "paid" && reply.status !== "declined")) return;
  const payout = tx.updateTable("payouts").where("id", "=", id);
  if (reply.status === "pending") {
    await payout.set({ reference: reply.reference }).execute();
    return;
  }

  const now = context.clock.now();
  const { userId, amountCents: cents } = entry;
  const status = reply.status === "succeeded" ? "paid" : "failed";
  await payout.set({ dueAt: null, payoutMethodId: null, stuck: false }).execute();
  await tx.updateTable("ledgerEntries").set({ status }).where("id", "=", id).execute();
  const kind = entry.status === "paid" ? "payout_returned" : (`payout_${status}` as const);
  await post(tx, now, { kind, payoutId: id, userId, cents });
  if (isAwaited) return;
  // Asked after the posting: a deletion locks the wallet too, so one of the two sees the other.
  if (await isDeleted(tx, userId)) return putPayoutOnDesk(context, tx, id, userId);
  await notify(tx, now, { ...noticeOf(status, cents), userId, topic: "wallet", targetId: null, aboutUserId: null });
}
