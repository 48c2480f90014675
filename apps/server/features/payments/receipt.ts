import { sql } from "kysely";

import {
  type Breakdown,
  type CardPayment,
  type DisputeCase,
  type Receipt,
  formatCents,
  travelerShareCents,
} from "@tagalong/contract";

import type { Database, DeliveryRow, PaymentRow } from "@server/adapters/database";
import type { Context } from "@server/context";
import { notFound } from "@server/lib/errors";

import { selectEntries, toLedgerEntry } from "./entries";
import { owedCents, refundDueCents } from "./hold-plan";
import { holdsOf, isExtra, paymentsOf } from "./payment-rows";
import { type DeliveryMoney, breakdown, shipperBreakdown, travelerBreakdown } from "./receipt-lines";
import { sumOf } from "./totals";

const cardStatuses: Record<PaymentRow["status"], CardPayment["status"]> = {
  due: "held",
  refused: "held",
  collected: "charged",
  voided: "released",
  written_off: "written_off",
};

function toCardPayment({ payments, entries }: DeliveryMoney): CardPayment | null {
  const fees = payments.filter((payment) => !isExtra(payment));
  const [fee] = fees;
  if (!fee) return null;
  const refunds = entries.filter(({ type, purpose }) => type === "refund" && purpose && !isExtra({ purpose }));
  const slowest = refunds.find(({ status }) => status !== "paid") ?? refunds[0];
  return {
    cardLabel: fee.cardLabel,
    status: cardStatuses[fee.status],
    heldAt: fee.createdAt.toISOString(),
    chargedCents: sumOf(fees, ({ capturedCents }) => capturedCents),
    chargedAt: fee.capturedAt?.toISOString() ?? null,
    refund: slowest ? { amountCents: sumOf(refunds, ({ amountCents }) => amountCents), status: slowest.status } : null,
    totalCents: sumOf(fees, (payment) => (payment.status === "written_off" ? 0 : owedCents(payment))),
  };
}

async function readMoney(db: Database, delivery: DeliveryRow): Promise<DeliveryMoney> {
  const { id } = delivery;
  const entries = selectEntries(db).selectAll().where("deliveryId", "=", id).orderBy("position");
  const dispute = db.selectFrom("disputes").select("resolvedAt").where("deliveryId", "=", id);
  return {
    delivery,
    payments: await paymentsOf(db, id),
    holds: await holdsOf(db, id),
    entries: (await entries.execute()).map(toLedgerEntry),
    wasRuled: Boolean((await dispute.executeTakeFirst())?.resolvedAt),
  };
}

/** Counts only money that has moved, or is owed to the Traveler or the Shipper. */
async function platformBreakdown(db: Database, { payments }: DeliveryMoney): Promise<Breakdown> {
  const { rows } = await sql<{ taken: number; refunded: number; earned: number; lost: number }>`
    select sum(cash) filter (where cash > 0)::int as taken, -sum(cash) filter (where cash < 0)::int as refunded,
      -sum(earnings_pending + earnings_available)::int as earned, sum(losses)::int as lost
    from postings where payment_id = any(${payments.map(({ id }) => id)})`.execute(db);
  const cents = (name: keyof (typeof rows)[number]): number => rows[0]?.[name] ?? 0;
  const uncollected = payments.filter(({ status }) => status === "due" || status === "refused");
  const uncollectedCents = sumOf(uncollected, owedCents);
  return breakdown(
    "Left with the platform",
    [
      { label: "Collected from the Shipper", cents: cents("taken") },
      { label: "Refunded", cents: -cents("refunded") },
      { label: "Refund on its way", cents: -sumOf(payments, refundDueCents) },
      { label: "Earned by the Traveler", cents: -cents("earned") },
    ],
    [
      uncollectedCents > 0 && `${formatCents(uncollectedCents)} has not been collected.`,
      cents("lost") > 0 && `${formatCents(cents("lost"))} was written off.`,
    ],
  );
}

/** Both parties' sides, and the platform's. */
export async function readCaseMoney(
  db: Database,
  delivery: DeliveryRow,
): Promise<Pick<DisputeCase, "payment" | "entries" | "books">> {
  const money = await readMoney(db, delivery);
  return { payment: toCardPayment(money), entries: money.entries, books: await platformBreakdown(db, money) };
}

async function readOwnMoney(db: Database, viewerId: string, deliveryId: string): Promise<DeliveryMoney> {
  const delivery = await db
    .selectFrom("deliveries")
    .selectAll()
    .where("id", "=", deliveryId)
    .where("discardedAt", "is", null)
    .where((eb) => eb("shipperId", "=", viewerId).or("travelerId", "=", viewerId))
    .executeTakeFirstOrThrow(notFound);
  return readMoney(db, delivery);
}

export async function readReceipt(context: Context, viewerId: string, deliveryId: string): Promise<Receipt> {
  const snapshot = context.db.transaction().setIsolationLevel("repeatable read");
  const money = await snapshot.execute((tx) => readOwnMoney(tx, viewerId, deliveryId));
  const { delivery, payments } = money;
  const [fee] = payments;
  const isShipper = delivery.shipperId === viewerId;
  const entries = money.entries.filter(({ userId }) => userId === viewerId);
  const earnings = entries.filter(({ type, status }) => type === "earning" && status !== "failed");
  return {
    ...(isShipper ? shipperBreakdown(money) : travelerBreakdown(money)),
    number: fee ? `${isShipper ? "S" : "T"}-${String(fee.number).padStart(6, "0")}` : null,
    issuedAt: fee ? (delivery.closedAt ?? fee.createdAt).toISOString() : null,
    operatorName: context.settings.OPERATOR_NAME,
    unpaidCents: isShipper ? delivery.unpaidCents : 0,
    deliveryId,
    itemTitle: delivery.itemTitle,
    viewerRole: isShipper ? "shipper" : "traveler",
    feeCents: delivery.feeCents,
    shareCents: travelerShareCents(delivery.feeCents, delivery),
    isFrozen: delivery.state === "disputed",
    payment: isShipper ? toCardPayment(money) : null,
    earning: earnings.find(({ purpose }) => purpose === "fee") ?? null,
    entries,
  };
}
