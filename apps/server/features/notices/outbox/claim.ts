import { sql } from "kysely";

import { DAY, type NoticeGroup, after, before } from "@tagalong/contract";

import { type Database, type Transaction, takeTurns } from "@server/adapters/database";
import { addressOf } from "@server/adapters/senders";
import type { Context } from "@server/context";
import type { Identifier } from "@server/lib/identifier";

import { type Topic, traitsOf } from "../topics";
import { type Sent, allowedAt } from "./limits";
import { LEASE_MS, SENDS_AT_ONCE, WORTH_SENDING_MS } from "./timing";

const BATCH_SIZE = 40;

const dueNotices = (db: Database, now: Date) => db.selectFrom("notices").where("sendAt", "<=", now).orderBy("sendAt");

/** It leaves the body out, which can hold chat text. */
const lockDue = (tx: Transaction, now: Date) =>
  dueNotices(tx, now)
    .innerJoin("users", "users.id", "userId")
    .select(["notices.id", "notices.createdAt", "userId", "kind", "targetId", "position", "title", "seen", "read"])
    .select(["email", "phone", "noticesEnabled", "mutedGroups", "unsubscribeToken"])
    .select([
      sql<Topic>`topic`.as("topic"),
      sql<string | null>`(select item_title from deliveries where deliveries.id = target_id)`.as("itemTitle"),
    ])
    .limit(BATCH_SIZE)
    .forUpdate("notices")
    .skipLocked()
    .execute();

type Due = Awaited<ReturnType<typeof lockDue>>[number];
export type Outgoing = Due & { to: Identifier; group: NoticeGroup };

function ifWanted({ senders }: Context, now: Date, notice: Due): Outgoing | [] {
  const { group, isUrgent } = traitsOf(notice.topic);
  const to = addressOf(senders, notice);
  const isStale = now > after(notice.createdAt, WORTH_SENDING_MS[isUrgent ? "urgent" : "other"]);
  const isMuted = !group || !notice.noticesEnabled || notice.mutedGroups.includes(group);
  return !to || isStale || isMuted || notice.seen || notice.read ? [] : { ...notice, to, group };
}

/** Newer news of a thing replaces the older. The subjects keep the order in which they fell due. */
function newestOfEachSubject(notices: Outgoing[]): Outgoing[] {
  const newest = new Map<string, Outgoing>();
  for (const notice of notices) {
    const subject = `${notice.userId} ${notice.kind} ${notice.targetId}`;
    if (notice.position > (newest.get(subject)?.position ?? 0)) newest.set(subject, notice);
  }
  return [...newest.values()];
}

const readLastDay = (tx: Transaction, now: Date, notices: Outgoing[]): Promise<Sent[]> =>
  tx
    .selectFrom("sentNotices")
    .selectAll()
    .where(sql<boolean>`user_id = any(${notices.map(({ userId }) => userId)})`)
    .where("sentAt", ">", before(now, DAY))
    .execute();

async function claimIn(context: Context, tx: Transaction): Promise<{ handled: number; claimed: Outgoing[] }> {
  // One server at a time, so that the limits hold.
  await takeTurns(tx, "outbox");
  const now = context.clock.now();
  const due = await lockDue(tx, now);
  const wanted = newestOfEachSubject(due.flatMap((notice) => ifWanted(context, now, notice)));
  const lastDay = await readLastDay(tx, now, wanted);

  const sendTimes = new Map<string, Date | null>(due.map(({ id }) => [id, null]));
  const claimed: Outgoing[] = [];
  const records: Sent[] = [];
  for (const notice of wanted) {
    const { id, userId, kind, targetId, position } = notice;
    const sentToUser = [...lastDay, ...records].filter((sent) => sent.userId === userId);
    const at = allowedAt(now, notice, sentToUser);
    if (!at || at > now) sendTimes.set(id, at);
    else if (claimed.length === SENDS_AT_ONCE) sendTimes.delete(id);
    else {
      sendTimes.set(id, after(now, LEASE_MS));
      claimed.push(notice);
      records.push({ id, userId, kind, targetId, position, sentAt: now });
    }
  }

  await sql`
    update notices set send_at = next.send_at
    from unnest(${[...sendTimes.keys()]}::uuid[], ${[...sendTimes.values()]}::timestamptz[]) as next (id, send_at)
    where notices.id = next.id and notices.id = any(${[...sendTimes.keys()]})`.execute(tx);
  if (records.length > 0) {
    const insert = tx.insertInto("sentNotices").values(records);
    await insert.onConflict((conflict) => conflict.column("id").doUpdateSet({ sentAt: now })).execute();
  }
  return { handled: sendTimes.size, claimed };
}

/** Drops, puts off or leases the notices that are due. The caller sends those leased, outside any transaction. */
export async function claimDue(context: Context): Promise<{ handled: number; claimed: Outgoing[] }> {
  const { db, clock } = context;
  const isAnyDue = await dueNotices(db, clock.now()).select("id").limit(1).executeTakeFirst();
  return isAnyDue ? db.transaction().execute((tx) => claimIn(context, tx)) : { handled: 0, claimed: [] };
}
