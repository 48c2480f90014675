import { setTimeout as sleep } from "node:timers/promises";

import type { Kysely, Transaction } from "kysely";
import pMap from "p-map";

import { batched } from "./batch";
import { createLanes } from "./lanes";

export const MAX_SHARERS = 16;

/** How many pieces due work submits at once. The embedded database serves nobody else while a transaction is open. */
export const sharersFor = ({ DATABASE_URL }: { DATABASE_URL?: string }): number => (DATABASE_URL ? MAX_SHARERS : 6);

/** They run one at a time, with a rest in between, so that a request waits for one of them and not one for each query. */
const REST_MS = 5;
const oneAtATime = createLanes({ total: 1, perUser: 1 });

const sharedNow = new WeakSet<object>();

/**
 * A statement for many inputs, called with one. In a shared transaction, the calls that arrive together are run as one.
 * Anywhere else it runs at once. `run` answers its inputs in order, if it answers at all.
 */
export function merged<Db extends object, In, Out = void>(
  run: (db: Db, inputs: In[]) => Promise<Out[] | void>,
): (db: Db, input: In) => Promise<Out> {
  const runAll = async (db: Db, inputs: In[]) => (await run(db, inputs)) ?? inputs.map(() => undefined as Out);
  const batches = new WeakMap<Db, (input: In) => Promise<Out>>();
  return async (db, input) => {
    if (!sharedNow.has(db)) return (await runAll(db, [input]))[0] as Out;
    if (!batches.has(db))
      batches.set(
        db,
        batched((inputs: In[]) => runAll(db, inputs), { maxRunning: 1 }),
      );
    return batches.get(db)!(input);
  };
}

/** As `merged`, for a statement that has terms common to all its items. Only calls with equal terms are run as one. */
export function mergedOnTerms<Db extends object, Terms, Item, Out = void>(
  run: (db: Db, terms: Terms, items: Item[]) => Promise<Out[] | void>,
): (db: Db, terms: Terms, item: Item) => Promise<Out> {
  const send = merged(async (db: Db, calls: { terms: Terms; item: Item; text: string }[]) => {
    const outputs = new Map<object, Out | undefined>();
    for (const text of new Set(calls.map((call) => call.text))) {
      const alike = calls.filter((call) => call.text === text);
      const answers = await run(
        db,
        alike[0]!.terms,
        alike.map(({ item }) => item),
      );
      alike.forEach((call, at) => outputs.set(call, answers?.[at]));
    }
    return calls.map((call) => outputs.get(call) as Out);
  });
  return (db, terms, item) => send(db, { terms, item, text: JSON.stringify(terms) });
}

/** A merged read that gives each caller the rows whose `column` holds their value. */
export const mergedRead = <Db extends object, Column extends string, Row extends Record<Column, string | null>>(
  column: Column,
  read: (db: Db, values: string[]) => Promise<Row[]>,
): ((db: Db, value: string) => Promise<Row[]>) =>
  merged(async (db, values) => {
    const rows = await read(db, values);
    // A request may spell an id in capitals, which the database matches and a comparison here would not.
    return values.length === 1 ? [rows] : values.map((value) => rows.filter((row) => row[column] === value));
  });

type Work<Tables, Result> = (tx: Transaction<Tables>) => Promise<Result>;

/** `key` names what the work locks. A lock does not part two sharers, so two with one key never share. */
export type InSharedTransaction<Tables> = <Result>(key: string, work: Work<Tables, Result>) => Promise<Result>;

/**
 * Runs pieces of work that arrive together in one transaction, side by side, so that their `merged` statements are
 * sent once. If any fails, each is run again in a transaction of its own, so it must do nothing outside the database.
 */
export function shareTransactions<Tables>(db: Kysely<Tables>): InSharedTransaction<Tables> {
  type Piece = { key: string; work: Work<Tables, unknown> };

  const together = (pieces: Piece[]): Promise<unknown[]> =>
    db.transaction().execute(async (tx) => {
      sharedNow.add(tx);
      const results = pieces.map(async ({ work }) => work(tx));
      // None may go on using the connection after a rollback.
      await Promise.allSettled(results);
      return Promise.all(results);
    });

  async function runAll(pieces: Piece[]): Promise<PromiseSettledResult<unknown>[]> {
    const sharers = pieces.filter((piece) => pieces.find(({ key }) => key === piece.key) === piece);
    const tryTogether = () =>
      together(sharers)
        .catch(() => undefined)
        .finally(() => sleep(REST_MS));
    const values = sharers.length > 1 ? await oneAtATime(undefined, tryTogether) : undefined;
    async function settle(piece: Piece): Promise<PromiseSettledResult<unknown>> {
      if (values && sharers.includes(piece)) return { status: "fulfilled", value: values[sharers.indexOf(piece)] };
      return (await Promise.allSettled([db.transaction().execute(piece.work)]))[0];
    }
    return pMap(pieces, settle, { concurrency: 4 });
  }

  const submit = batched(runAll, { maxSize: MAX_SHARERS, maxRunning: 1 });
  return async <Result>(key: string, work: Work<Tables, Result>) => {
    const outcome = await submit({ key, work });
    if (outcome.status === "rejected") throw outcome.reason;
    return outcome.value as Result;
  };
}
