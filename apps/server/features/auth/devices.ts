import { sql } from "kysely";

import { type Database, takeTurns } from "@server/adapters/database";
import { digest } from "@server/lib/secrets";

/** A device's push token belongs to its latest session, so a sign-out, or another user's sign-in there, ends its pushes. */
export function rememberDevice(db: Database, accessToken: string, deviceToken: string): Promise<void> {
  return db.transaction().execute(async (tx) => {
    await takeTurns(tx, digest("device", deviceToken));
    await tx.updateTable("sessionTokens").set({ deviceToken: null }).where("deviceToken", "=", deviceToken).execute();
    await tx.updateTable("sessionTokens").set({ deviceToken }).where("accessHash", "=", digest(accessToken)).execute();
  });
}

/** Push tokens by user, for those who have any. */
export async function deviceTokensOf(db: Database, now: Date, userIds: string[]): Promise<Map<string, string[]>> {
  const rows = await db
    .selectFrom("sessionTokens")
    .select(["userId", sql<string[]>`array_agg(device_token order by device_token)`.as("tokens")])
    .where(sql<boolean>`user_id = any(${userIds})`)
    .where("deviceToken", "is not", null)
    .where("expiresAt", ">", now)
    .groupBy("userId")
    .execute();
  return new Map(rows.map(({ userId, tokens }) => [userId, tokens]));
}
