import { sql } from "kysely";

import type { NoticeGroup, ReplyOf, getNoticeSettings } from "@tagalong/contract";

import type { Database } from "@server/adapters/database";
import { addressOf } from "@server/adapters/senders";
import type { Context } from "@server/context";

export async function readSettings(
  { db, senders }: Context,
  userId: string,
): Promise<ReplyOf<typeof getNoticeSettings>> {
  const users = db.selectFrom("users").select(["email", "phone", "mutedGroups"]);
  const user = await users.where("id", "=", userId).executeTakeFirstOrThrow();
  return { sentBy: addressOf(senders, user)?.kind ?? null, muted: user.mutedGroups };
}

/** One statement, so that two devices can switch two groups at once. */
export async function switchGroups(db: Database, userId: string, groups: NoticeGroup[], isOn: boolean): Promise<void> {
  const mutedGroups = sql<NoticeGroup[]>`array(
    select unnest(muted_groups) ${isOn ? sql`except` : sql`union`} select unnest(${groups}::text[]) order by 1)`;
  await db.updateTable("users").set({ mutedGroups }).where("id", "=", userId).execute();
}
