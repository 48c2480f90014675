import type { Query } from "./pool";

/**
 * Begins a statement whose reply nobody reads. In a transaction on PostgreSQL it is sent with the next statement, or
 * with the commit, and that one fails if it does.
 */
export const NO_REPLY = "/* no reply */";

/** Holds back `begin` and what needs no reply, and pipelines them with the next statement. */
export function saveRoundTrips(query: Query): Query {
  let held: Parameters<Query>[] = [];
  let isInTransaction = false;
  return async (text, values) => {
    if (text === "begin") isInTransaction = true;
    if (text === "commit" || text === "rollback") isInTransaction = false;
    if (text === "begin" || (isInTransaction && text.startsWith(NO_REPLY))) {
      held.push([text, values]);
      return { rowCount: null, rows: [] };
    }

    const earlier = text === "rollback" ? [] : held;
    held = [];
    if (earlier.length === 0) return query(text, values);
    const answers = earlier.map((statement) => query(...statement));
    const answer = query(text, values);
    await Promise.all([...answers, answer]);
    return answer;
  };
}
