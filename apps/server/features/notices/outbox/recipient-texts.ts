import { randomUUID } from "node:crypto";

import { type Selectable, sql } from "kysely";
import pMap from "p-map";

import { after } from "@tagalong/contract";

import { type Database, type Tables, isClaimed } from "@server/adapters/database";
import { addressOf, sendTo } from "@server/adapters/senders";
import type { Context } from "@server/context";

import { LEASE_MS, SENDS_AT_ONCE, WORTH_SENDING_MS, retryTime } from "./timing";

type Text = Selectable<Tables["recipientTexts"]>;

const BLANK = { phone: null, body: null, sendAt: null };

/** Each occasion is texted once for a Delivery, however often it is queued. `phone` is in E.164. */
export async function queueRecipientText(
  db: Database,
  now: Date,
  text: Pick<Text, "deliveryId" | "occasion"> & { phone: string; body: string },
): Promise<void> {
  await db
    .insertInto("recipientTexts")
    .values({ ...text, id: randomUUID(), createdAt: now, sendAt: now })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
}

/** Calls off what still waits, and forgets the number. */
export async function eraseRecipientTexts(db: Database, deliveryIds: string[]): Promise<void> {
  const isTheirs = sql<boolean>`delivery_id = any(${deliveryIds})`;
  await db.deleteFrom("textRequests").where(isTheirs).execute();
  await db.updateTable("recipientTexts").set(BLANK).where(isTheirs).execute();
}

/** While a text waits for its sender, the Delivery may end, its number change, or the Recipient take back their wish. */
const isStillWanted = sql<boolean>`
  (select closed_at is null and dropoff_contact ->> 'phone' = recipient_texts.phone from deliveries where id = delivery_id)
  and (occasion = 'arrived' or exists (select from text_requests where delivery_id = recipient_texts.delivery_id))`;

async function send({ db, clock, log, senders }: Context, text: Text & { isWanted: boolean }): Promise<void> {
  const { id, phone, body, createdAt, isWanted } = text;
  const to = addressOf(senders, { phone, email: null });
  let outcome: Partial<Text> = BLANK;
  try {
    const isFresh = clock.now() <= after(createdAt, WORTH_SENDING_MS.urgent);
    if (to && body && isFresh && isWanted) await sendTo(senders, to, { id, subject: body, text: body });
  } catch (err) {
    log.warn({ err, textId: id }, "a text to a Recipient could not be sent, and will be tried again");
    outcome = { sendAt: retryTime(clock.now(), createdAt) };
  }
  await db.updateTable("recipientTexts").set(outcome).where("id", "=", id).execute();
}

export async function sendRecipientTexts(context: Context): Promise<number> {
  const { db, clock } = context;
  const now = clock.now();
  const due = db.selectFrom("recipientTexts").select("id").where("sendAt", "<=", now).orderBy("sendAt");
  const leased = await db
    .updateTable("recipientTexts")
    .set({ sendAt: after(now, LEASE_MS) })
    .where(isClaimed("id", due, SENDS_AT_ONCE))
    .returningAll()
    .returning(isStillWanted.as("isWanted"))
    .execute();
  await pMap(leased, (text) => send(context, text), { stopOnError: false });
  return leased.length;
}
