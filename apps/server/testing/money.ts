import { getReceipt } from "@tagalong/contract";

import { runAudit } from "@server/features/audit";

import type { TestUser } from "./client";
import type { TestServer } from "./server";

/** What the gateway itself has for a Delivery, such as `["captured 1300 refunded 1000"]`. */
export const gatewayHolds = ({ gatewayRecords }: TestServer, deliveryId: string): string[] =>
  [...gatewayRecords.holds.values()]
    .filter((hold) => hold.deliveryId === deliveryId)
    .sort((one, other) => one.status.localeCompare(other.status))
    .map(
      ({ status, amountCents, refundedCents }) =>
        `${status} ${amountCents}${refundedCents ? ` refunded ${refundedCents}` : ""}`,
    );

/** A party's entries for a Delivery, such as `["charge 1300 paid"]`. */
export async function entriesOf(user: TestUser, id: string): Promise<string[]> {
  const { entries } = await user.call(getReceipt, { params: { id } });
  return entries.map(({ type, amountCents, status }) => `${type} ${amountCents} ${status}`);
}

export async function auditProblems({ context }: TestServer): Promise<string[]> {
  return (await runAudit(context)).checks.flatMap(({ problems }) => problems);
}

/** Moves the clock on, and does what has then fallen due. */
export async function letTimePass(server: TestServer, milliseconds: number): Promise<void> {
  server.clock.advance(milliseconds);
  await server.runDueWork();
}
