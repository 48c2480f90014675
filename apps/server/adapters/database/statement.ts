import { CompiledQuery, type Kysely, type RawBuilder } from "kysely";

import type { Tables } from "./tables";

/**
 * A query of one row that runs very often, so it is built only once. Write its parameters as `(select $1)`: hidden
 * from the planner that way, they let PostgreSQL keep one plan too.
 */
export function statement<Row>(query: RawBuilder<Row>): (db: Kysely<Tables>, parameters: unknown[]) => Promise<Row> {
  let text: string | undefined;
  return async (db, parameters) => {
    text ??= query.compile(db).sql;
    return (await db.executeQuery<Row>(CompiledQuery.raw(text, parameters))).rows[0]!;
  };
}
