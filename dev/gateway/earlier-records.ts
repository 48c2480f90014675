import { sql } from "kysely";

import type { Database } from "@server/adapters/database";

import type { GatewayRecords, Hold, KeyedRequest, Payout } from "./records";

/** Release 0.1.0 kept the local gateway's records in the server's database. Call it on migrated data. */
export async function addEarlierRecords(records: GatewayRecords, db: Database): Promise<void> {
  const rowsOf = async <Row>(query: string): Promise<Row[]> => (await sql.raw<Row>(query).execute(db)).rows;
  type Stored = Omit<KeyedRequest, "reply"> & { key: string; reply: string };
  for (const { key, reply, ...rest } of await rowsOf<Stored>(
    "select * from gateway.requests where reply is not null",
  )) {
    records.requests.set(key, { ...rest, reply: JSON.parse(reply) });
  }
  for (const { reference, ...hold } of await rowsOf<Hold & { reference: string }>("select * from gateway.holds")) {
    records.holds.set(hold.id, { ...hold, deliveryId: reference });
  }
  for (const payout of await rowsOf<Payout>("select * from gateway.payouts")) records.payouts.set(payout.id, payout);
}
