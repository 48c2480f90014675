import { type RequestOf, TIP_WINDOW_MS, after, formatCents, type tipTraveler } from "@tagalong/contract";

import type { DeliveryRow } from "@server/adapters/database";
import type { Context } from "@server/context";
import { deliveryNotice, notify } from "@server/features/notices";
import { addPayment } from "@server/features/payments";
import { isDeleted } from "@server/features/users";
import { ApiError } from "@server/lib/errors";

import { wrongState } from "./moves";
import { requireShipper } from "./own-step";
import { findDelivery } from "./rows";
import { payByCard } from "./shipper-card";

/** Null if the Shipper can tip now. */
export function tipRefusal(row: DeliveryRow, now: Date, isTravelerGone: boolean): ApiError | null {
  if (row.tipCents !== null) return new ApiError(409, "already_tipped", "You have already tipped for this delivery");
  if (row.state !== "delivered" || !row.deliveredAt) return wrongState(row.state);
  if (now >= after(row.deliveredAt, TIP_WINDOW_MS)) {
    return new ApiError(409, "too_late", "A tip can be given for 7 days after delivery");
  }
  return isTravelerGone
    ? new ApiError(409, "traveler_gone", "This Traveler has left, so a tip cannot reach them")
    : null;
}

/** `tipId` is the same for every repeat of one request, which tells a repeat from a second tip. */
export async function tip(
  context: Context,
  id: string,
  userId: string,
  body: RequestOf<typeof tipTraveler>["body"],
  tipId: string,
): Promise<DeliveryRow> {
  const { clock } = context;
  return payByCard(context, requireShipper(await findDelivery(context.db, id), userId), {
    ...body,
    purpose: "tip",
    isPaid: async (db, { tipCents }) =>
      tipCents !== null &&
      Boolean(await db.selectFrom("payments").select("id").where("id", "=", tipId).executeTakeFirst()),
    async check(db, row) {
      // A deletion locks the user's Deliveries first, so the answer holds while this one is locked.
      const isTravelerGone = row.travelerId !== null && (await isDeleted(db, row.travelerId));
      const refusal = tipRefusal(row, clock.now(), isTravelerGone);
      if (refusal) throw refusal;
    },
    async complete(tx, row, hold) {
      const now = clock.now();
      const payment = await addPayment(tx, now, row, "tip", hold, tipId);
      const news = { topic: "tipped", title: `You got a ${formatCents(hold.amountCents)} tip` } as const;
      if (row.travelerId) await notify(tx, now, deliveryNotice(row, row.travelerId, news));
      return payment;
    },
  });
}
