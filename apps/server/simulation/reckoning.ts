import type { Cast } from "./cast";
import type { World } from "./world";

function totalsOf(amounts: [key: string | undefined, cents: number][]): (key: string) => number {
  const totals = new Map<string | undefined, number>();
  for (const [key, cents] of amounts) totals.set(key, (totals.get(key) ?? 0) + cents);
  return (key) => totals.get(key) ?? 0;
}

/** Once all is quiet: compares what the gateway really moved, and what wallets show, with what the actors expect. */
export async function reckon({ db, gatewayRecords }: World, { members, expected, payouts }: Cast): Promise<string[]> {
  const holds = [...gatewayRecords.holds.values()];
  const sent = [...gatewayRecords.payouts.values()].filter(({ failsAt }) => !failsAt);
  const wallets = await db.selectFrom("wallets").selectAll().execute();
  const deliveries = await db
    .selectFrom("deliveries")
    .select(["id", "state", "handedOver", "paidCents", "earnedCents"])
    .execute();
  const pending = await db.selectFrom("ledgerEntries").selectAll().where("status", "=", "pending").execute();
  const writtenOff = await db.selectFrom("payments").selectAll().where("status", "=", "written_off").execute();

  const lostOn = totalsOf(writtenOff.map((lost) => [lost.deliveryId, lost.amountCents - (lost.refundCents ?? 0)]));
  const extras = writtenOff.filter(({ purpose }) => purpose === "tip" || purpose === "return");
  const lostExtras = new Set(extras.map(({ deliveryId }) => deliveryId));
  function earnedOn(id: string): number {
    const { travelerGetsCents = 0, extraCents = 0 } = expected.get(id) ?? {};
    return travelerGetsCents - (lostExtras.has(id) ? extraCents : 0);
  }
  const captured = holds.filter(({ status }) => status === "captured");
  const chargedFor = totalsOf(captured.map((hold) => [hold.deliveryId, hold.capturedCents - hold.refundedCents]));
  const earnedBy = totalsOf([...expected].map(([id, end]) => [end.travelerId, earnedOn(id)]));
  const sentTo = totalsOf(sent.map(({ key, amountCents }) => [payouts.get(key), amountCents]));
  const heldFor = totalsOf(wallets.map(({ userId, availableCents }) => [userId, availableCents]));

  const problems = [
    ...holds
      .filter(({ status }) => status === "held")
      .map(({ deliveryId }) => `Delivery ${deliveryId} still has a hold`),
    ...pending.map(
      ({ type, userId, deliveryId }) => `A ${type} of ${userId} is still pending (Delivery ${deliveryId})`,
    ),
  ];
  for (const { id, state, handedOver, paidCents, earnedCents } of deliveries) {
    const end = expected.get(id);
    const cents = (end?.shipperPaysCents ?? 0) - lostOn(id);
    if (paidCents !== cents || earnedCents !== earnedOn(id)) {
      problems.push(
        `Delivery ${id} shows ${paidCents} paid and ${earnedCents} earned, not ${cents} and ${earnedOn(id)}`,
      );
    }
    if (state !== end?.state) problems.push(`Delivery ${id} is ${state}, not ${end?.state}`);
    if (handedOver !== (end?.outcome ?? null)) problems.push(`Delivery ${id} was ${handedOver}, not ${end?.outcome}`);
    if (chargedFor(id) !== cents)
      problems.push(`Delivery ${id} cost its Shipper ${chargedFor(id)} cents, not ${cents}`);
  }
  for (const { id } of members) {
    const has = sentTo(id) + heldFor(id);
    if (has !== earnedBy(id)) problems.push(`${id} earned ${earnedBy(id)} cents, and has ${has}`);
  }
  return problems;
}
