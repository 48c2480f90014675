import type { PostgresPool, PostgresPoolClient } from "kysely";
import pg from "pg";

import { SECOND } from "@tagalong/contract";

import { SetupError } from "@server/lib/errors";

import { type OnFault, failClearly } from "./faults";
import { type Query, columnTypes, nameStatements, plannerSettings, poolClient } from "./pool";
import { saveRoundTrips } from "./round-trips";
import { LIFT_TIME_LIMITS, SILENCE_LIMIT_MS, lockPatience, timeLimits } from "./time-limits";

const MAX_CONNECTIONS = 20;

const CONNECTION_FAILURE = "08006";
const READ_ONLY = "25006";
const LOCK_TIMEOUT = "55P03";

function stateOf(error: Error): string | undefined {
  if (error instanceof pg.DatabaseError) return error.code;
  return error instanceof TypeError ? undefined : CONNECTION_FAILURE;
}

/** When a pipelined query times out, pg hangs up, which fails any that follow it at once. */
function askOrHangUp(client: pg.ClientBase, query: pg.QueryConfig): Promise<pg.QueryResult> {
  const limited = { ...query, query_timeout: SILENCE_LIMIT_MS };
  return client.query(limited);
}

/** A server passes `onFault`, and gets time limits. A command, such as a backup, takes as long as it needs. */
export async function openPostgresPool(connectionString: string, onFault?: OnFault): Promise<PostgresPool> {
  const isServer = onFault !== undefined;
  const pool = new pg.Pool({
    connectionString,
    types: columnTypes,
    max: MAX_CONNECTIONS,
    pipeline: true,
    connectionTimeoutMillis: 10 * SECOND,
    onConnect: (client) =>
      askOrHangUp(client, {
        text: Object.entries({ ...plannerSettings, ...(isServer && timeLimits) })
          .map(([name, value]) => `set ${name} = ${value}`)
          .join(";"),
      }),
    keepAlive: true,
    keepAliveInitialDelayMillis: 10 * SECOND,
  });

  // A lost connection is handled where its query fails. With no listener, these events would end the process.
  pool.on("error", () => {});
  pool.on("connect", (client) => client.on("error", () => {}));

  await pool.query("select 1").catch(async (error: NodeJS.ErrnoException) => {
    await pool.end();
    throw new SetupError(`Cannot reach the database at DATABASE_URL: ${error.message || error.code}`);
  });

  const named = nameStatements();
  const patience = lockPatience();
  const lockTimeouts = new WeakMap<pg.PoolClient, number>();

  async function connect(): Promise<PostgresPoolClient> {
    const client = await pool.connect().catch((error: Error) => failClearly(error, stateOf(error), onFault));
    let isStale = false;
    function fail(error: Error): never {
      const state = stateOf(error);
      // After a failover, only a new connection finds the new primary.
      isStale ||= state === READ_ONLY || state === CONNECTION_FAILURE;
      if (state === LOCK_TIMEOUT) patience.noteTimeout();
      return failClearly(error, state, onFault);
    }

    const lockTimeout = patience.timeoutMs();
    if (isServer && lockTimeout !== (lockTimeouts.get(client) ?? timeLimits.lock_timeout)) {
      lockTimeouts.set(client, lockTimeout);
      // If this fails the connection is lost, which the caller's own query reports.
      await askOrHangUp(client, { text: `set lock_timeout = ${lockTimeout}` }).catch(() => {});
    }
    let isLimited = isServer;
    const ask: Query = (text, values) => {
      const query = named(text, values);
      const answer = isLimited ? askOrHangUp(client, query) : client.query(query);
      isLimited &&= text !== LIFT_TIME_LIMITS;
      return answer.catch(fail);
    };
    return poolClient(saveRoundTrips(ask), (isBroken) => client.release(isBroken || isStale));
  }

  return { connect, end: () => pool.end() };
}
