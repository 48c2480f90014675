import { type RawBuilder, sql } from "kysely";

import type { Actor, GiveBack, Move } from "@tagalong/contract";

import type { AcceptanceOutcome, Database, DeliveryRow, Transaction } from "@server/adapters/database";
import { markForSweep } from "@server/features/photos";
import { mergedOnTerms } from "@server/lib/shared-transactions";

const outcomes: Partial<Record<Move, AcceptanceOutcome>> = {
  pickup: "picked_up",
  giveBack: "given_back",
  failPickup: "failed_pickup",
  noShow: "no_show",
  replace: "replaced",
  cancel: "cancelled",
  expire: "expired",
};

/** For an acceptance and its Delivery. A job that expires before its no-show falls due is one too. */
export const isNoShow: RawBuilder<boolean> = sql`(
  outcome = 'no_show' or outcome = 'expired' and pickup_by is not null and wait_ends_at is null)`;

const changeStanding = (tx: Transaction, deliveryIds: string[]) =>
  tx
    .updateTable("acceptances")
    .where(sql<boolean>`delivery_id = any(${deliveryIds})`)
    .where("endedAt", "is", null);

const endStanding = mergedOnTerms(
  async (tx: Transaction, ending: { endedAt: Date; outcome: AcceptanceOutcome }, deliveryIds: string[]) => {
    const ended = await changeStanding(tx, deliveryIds).set(ending).returning(["id", "deliveryId"]).execute();
    return deliveryIds.map((id) => ended.find(({ deliveryId }) => deliveryId === id)?.id ?? null);
  },
);

/** Keeps the record in step with a move just made. Resolves to the acceptance that the move began or ended, if any. */
export async function recordAcceptance(
  tx: Transaction,
  now: Date,
  { id: deliveryId, shipperId, travelerId }: DeliveryRow,
  name: Move,
  actor: Actor,
): Promise<string | null> {
  if (name === "accept") {
    const begun = tx.insertInto("acceptances").values({ deliveryId, shipperId, travelerId, acceptedAt: now });
    return (await begun.returning("id").executeTakeFirstOrThrow()).id;
  }
  const outcome = name === "giveBack" && actor !== "traveler" ? "removed" : outcomes[name];
  return outcome ? endStanding(tx, { endedAt: now, outcome }, deliveryId) : null;
}

/** Call it before the move that ends the acceptance. */
export async function recordReason(
  tx: Transaction,
  deliveryId: string,
  why: Partial<GiveBack>,
  photoId?: string,
): Promise<void> {
  await changeStanding(tx, [deliveryId])
    .set({ reason: why.reason ?? null, note: why.note || null, photoId })
    .execute();
}

export async function hasAccepted(db: Database, deliveryId: string, travelerId: string): Promise<boolean> {
  const theirs = db.selectFrom("acceptances").where("deliveryId", "=", deliveryId).where("travelerId", "=", travelerId);
  return (await theirs.select("id").limit(1).executeTakeFirst()) !== undefined;
}

/** The Shipper, or an operator, took the job from this Traveler. */
export async function wasReplaced(db: Database, deliveryId: string, travelerId: string): Promise<boolean> {
  const replacement = db
    .selectFrom("acceptances")
    .innerJoin("deliveryEvents", (join) =>
      join.onRef("acceptanceId", "=", "acceptances.id").on("deliveryEvents.deliveryId", "=", deliveryId),
    )
    .where("acceptances.deliveryId", "=", deliveryId)
    .where("travelerId", "=", travelerId)
    .where("actor", "in", ["shipper", "operator"]);
  return (await replacement.select("id").executeTakeFirst()) !== undefined;
}

/** A note, or the photo of a failed pickup, is between the two parties, so it goes with either account. */
export async function eraseReasonsOf(tx: Transaction, now: Date, userId: string): Promise<void> {
  const shipped = tx.selectFrom("deliveries").select("id").where("shipperId", "=", userId);
  const told = tx
    .selectFrom("acceptances")
    .select(["id", "photoId"])
    .where((eb) => eb.or([eb("note", "is not", null), eb("photoId", "is not", null)]));
  const rows = await told
    .where("travelerId", "=", userId)
    .union(told.where("deliveryId", "in", shipped))
    .execute();
  await markForSweep(
    tx,
    now,
    rows.map(({ photoId }) => photoId),
  );
  await tx
    .updateTable("acceptances")
    .set({ note: null, photoId: null })
    .where(sql<boolean>`id = any(${rows.map(({ id }) => id)})`)
    .execute();
}
