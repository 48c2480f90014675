import type { PostgresCursor, PostgresPoolClient, PostgresQueryResult } from "kysely";
import pg from "pg";

export type Query = (
  sql: string,
  parameters: unknown[],
) => Promise<{ command?: string; rowCount: number | null; rows: unknown[] }>;

export function poolClient(run: Query, release: PostgresPoolClient["release"]): PostgresPoolClient {
  function query<Row>(sql: string, parameters: readonly unknown[]): Promise<PostgresQueryResult<Row>>;
  function query<Row>(cursor: PostgresCursor<Row>): never;
  function query(sql: string | PostgresCursor<unknown>, parameters: readonly unknown[] = []): ReturnType<Query> {
    if (typeof sql !== "string") throw new TypeError("This pool has no cursors");
    return run(sql, [...parameters]);
  }
  return { query, release };
}

/** Counts and cents are numbers. */
export const columnTypes = new pg.TypeOverrides();
columnTypes.setTypeParser(pg.types.builtins.INT8, Number);

/** The defaults suit spinning disks and long queries: they scan whole tables to find a few rows, and compile first. */
export const plannerSettings = { random_page_cost: "1.1", jit: "off" };

const MAX_PREPARED_STATEMENTS = 600;

/** A named statement is parsed once per connection, not once per call. Past the limit, new ones get no name. */
export function nameStatements(): (text: string, values: unknown[]) => pg.QueryConfig {
  const names = new Map<string, string>();
  return (text, values) => {
    // Text with no parameters may hold several statements, which cannot be prepared.
    if (values.length === 0) return { text };
    if (!names.has(text) && names.size < MAX_PREPARED_STATEMENTS) names.set(text, `s${names.size}`);
    return { text, values, name: names.get(text) };
  };
}
