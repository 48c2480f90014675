import { sql } from "kysely";

import { MINUTE, SECOND, after, stateTraits } from "@tagalong/contract";

import { type DeliveryRow, isClaimed } from "@server/adapters/database";
import { addressOf } from "@server/adapters/senders";
import type { Context, DueTask } from "@server/context";
import { currentDoor } from "@server/features/deliveries";
import { queueRecipientText } from "@server/features/notices";
import { progressOf } from "@server/features/tracking";

import type { LinkedRow } from "./links";
import type { RecipientView } from "./view";

const CLOSE_MINUTES = 5;
const CHECK_MS = { carried: 15 * SECOND, waiting: MINUTE };
const BATCH_SIZE = 20;

/** The Shipper's number for the Recipient, while a text to it could still be of use. */
function numberToText({ senders }: Context, row: DeliveryRow): string | undefined {
  const isComing = stateTraits[row.state].awaitsPickup || currentDoor(row) === "dropoff";
  return isComing ? addressOf(senders, { phone: row.dropoffContact?.phone ?? null, email: null })?.value : undefined;
}

export function textOfferOf(context: Context, row: LinkedRow): RecipientView["textOffer"] {
  const phone = numberToText(context, row);
  const isAtTheDoor = row.arrivedAt !== null && currentDoor(row) === "dropoff";
  return phone && !isAtTheDoor ? { isAsked: row.askedPhone === phone } : null;
}

export async function askForTexts(context: Context, row: DeliveryRow, isWanted: boolean): Promise<void> {
  const { db, clock } = context;
  const phone = numberToText(context, row);
  if (!phone || !isWanted) return forget(context, row.id);
  await db
    .insertInto("textRequests")
    .values({ deliveryId: row.id, phone, checkAt: clock.now() })
    .onConflict((conflict) => conflict.column("deliveryId").doUpdateSet({ phone }))
    .execute();
}

async function forget({ db }: Context, deliveryId: string): Promise<void> {
  await db.deleteFrom("textRequests").where("deliveryId", "=", deliveryId).execute();
}

/** The words are fixed, as whoever holds the link can have them sent. */
async function check(context: Context, row: DeliveryRow, phone: string): Promise<void> {
  // If the Shipper has changed the number, its owner did not ask.
  if (numberToText(context, row) !== phone) return forget(context, row.id);
  if (!stateTraits[row.state].isCarried) return;
  const { db, clock, publicUrl } = context;
  const queue = (occasion: "close" | "arrived", words: string) => {
    const body = `Tagalong: ${words} ${publicUrl}/t/${row.trackingToken}`;
    return queueRecipientText(db, clock.now(), { deliveryId: row.id, occasion, phone, body });
  };
  if (row.arrivedAt) {
    await queue("arrived", "Your delivery is at the door.");
    return forget(context, row.id);
  }
  const { eta } = await progressOf(context, row, "recipient");
  if (eta && eta.stopsBefore === 0 && eta.minutes <= CLOSE_MINUTES) {
    await queue("close", "Your delivery is a few minutes away.");
  }
}

async function checkRequests(context: Context): Promise<number> {
  const { db, clock } = context;
  const now = clock.now();
  const due = db.selectFrom("textRequests").select("deliveryId").where("checkAt", "<=", now).orderBy("checkAt");
  const checkAt = sql<Date>`case when picked_up_at is null
    then ${after(now, CHECK_MS.waiting)}::timestamptz else ${after(now, CHECK_MS.carried)}::timestamptz end`;
  const rows = await db
    .updateTable("textRequests")
    .from("deliveries")
    .set({ checkAt })
    .whereRef("deliveries.id", "=", "deliveryId")
    .where(isClaimed("deliveryId", due, BATCH_SIZE))
    .returningAll("deliveries")
    .returning("phone")
    .execute();
  await Promise.all(rows.map(({ phone, ...row }) => check(context, row, phone)));
  return rows.length;
}

export const recipientTexts: DueTask = { name: "watch for Recipients' texts", everyMs: 5 * SECOND, run: checkRequests };
