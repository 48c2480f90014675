import type { Context } from "@server/context";

import { keyOf } from "./hold-plan";

/**
 * Whether the gateway has the first payment in the books. If not, the balances were collected elsewhere, perhaps in
 * test money. Rejects if it gives no answer.
 */
export async function isKnownToGateway({ db, gateway }: Context): Promise<boolean> {
  const hold = await db
    .selectFrom("holds")
    .selectAll()
    .where("deliveryId", "=", db.selectFrom("postings").select("deliveryId").orderBy("id").limit(1))
    .where("wantedFor", "=", "fee")
    .where("gatewayPaymentId", "is not", null)
    .executeTakeFirst();
  return !hold || (await gateway.lookUp(keyOf({ ...hold, intentNumber: 1 }))) !== null;
}
