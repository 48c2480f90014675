import { sql } from "kysely";

import { DAY, HOUR, SECOND, before, keptMs } from "@tagalong/contract";

import { deleteOlderThan, isClaimed } from "@server/adapters/database";
import type { Context, DueTask } from "@server/context";
import { deviceTokensOf } from "@server/features/auth";

import { sendRecipientTexts } from "./outbox/recipient-texts";
import { sendNotices } from "./outbox/send-notices";

const PUSHED_AT_ONCE = 50;

/** Each notice is offered to the channel only once, since the app polls for them as well. */
async function pushNotices({ db, clock, log, push }: Context): Promise<number> {
  const waiting = db
    .selectFrom("notices")
    .select("id")
    .where(sql<boolean>`not pushed`)
    .orderBy("position");
  const claimed = await db
    .updateTable("notices")
    .set({ pushed: true })
    .where(isClaimed("id", waiting, PUSHED_AT_ONCE))
    .returningAll()
    .execute();
  if (!push || claimed.length === 0) return claimed.length;

  const devices = await deviceTokensOf(
    db,
    clock.now(),
    claimed.map(({ userId }) => userId),
  );
  claimed.sort((a, b) => a.position - b.position);
  await Promise.all(
    claimed.map(({ id, userId, title, body, kind, targetId }) => {
      const tokens = devices.get(userId);
      return (
        tokens &&
        push
          .send({ tokens, title, body, data: { id, kind, targetId } })
          .catch((err: unknown) => log.warn({ err }, "a push could not be sent"))
      );
    }),
  );
  return claimed.length;
}

async function eraseOld({ db, clock }: Context): Promise<number> {
  const now = clock.now();
  return (
    (await deleteOlderThan(db, "notices", "createdAt", before(now, keptMs.notices))) +
    (await deleteOlderThan(db, "recipientTexts", "createdAt", before(now, keptMs.notices))) +
    (await deleteOlderThan(db, "sentNotices", "sentAt", before(now, DAY)))
  );
}

export const noticeTasks: DueTask[] = [
  { name: "push notices", everyMs: SECOND, ignoresLeaps: true, run: pushNotices },
  { name: "send notices", everyMs: SECOND, ignoresLeaps: true, run: sendNotices },
  { name: "text recipients", everyMs: SECOND, ignoresLeaps: true, run: sendRecipientTexts },
  { name: "erase old notices", everyMs: HOUR, run: eraseOld },
];
