import { type RawBuilder, sql } from "kysely";

import { RELIABILITY, type Reliability, type Role } from "@tagalong/contract";

import { isNoShow } from "@server/features/deliveries";

/** True if they did their part, false if they did not, and null if it was not up to them or cannot be told. */
const verdicts: Record<Role, RawBuilder<boolean | null>> = {
  traveler: sql`case
    when outcome = 'given_back' or ${isNoShow} then false
    when outcome = 'picked_up' and (state = 'delivered' or handed_over = 'returned') then true end`,
  shipper: sql`case
    when outcome = 'failed_pickup' then false
    when outcome = 'picked_up' and handed_over = 'returned' then false
    when outcome = 'picked_up' and state = 'delivered' then true end`,
};

/** For a row of `users`. It reads only the latest acceptances, by an index, so its cost does not grow with history. */
export const reliabilityAs = (role: Role): RawBuilder<Reliability | null> => sql`(
  select json_build_object('keptCount', count(*) filter (where kept), 'count', count(kept)) from (
    select (select ${verdicts[role]} from deliveries where deliveries.id = acceptances.delivery_id) as kept
    from acceptances where ${sql.ref(`acceptances.${role}Id`)} = users.id and ended_at is not null
    order by ended_at desc limit ${sql.lit(RELIABILITY.latest)}
  ) latest having count(kept) >= ${sql.lit(RELIABILITY.fewest)})`;
