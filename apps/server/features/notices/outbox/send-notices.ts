import pMap from "p-map";

import { sendTo } from "@server/adapters/senders";
import type { Context } from "@server/context";

import { type Outgoing, claimDue } from "./claim";
import { retryTime } from "./timing";
import { messageOf } from "./wording";

async function send({ db, clock, log, senders, publicUrl }: Context, notice: Outgoing): Promise<void> {
  let sendAt: Date | null = null;
  try {
    await sendTo(senders, notice.to, messageOf(publicUrl, notice));
  } catch (err) {
    log.warn({ err, noticeId: notice.id }, "a notice could not be sent, and will be tried again");
    await db.deleteFrom("sentNotices").where("id", "=", notice.id).execute();
    sendAt = retryTime(clock.now(), notice.createdAt);
  }
  await db.updateTable("notices").set({ sendAt }).where("id", "=", notice.id).execute();
}

/** Sends unseen notices by e-mail or text. */
export async function sendNotices(context: Context): Promise<number> {
  const { handled, claimed } = await claimDue(context);
  await pMap(claimed, (notice) => send(context, notice), { stopOnError: false });
  return handled;
}
