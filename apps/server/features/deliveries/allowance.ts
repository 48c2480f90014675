import { sql } from "kysely";

import {
  type Allowance,
  COOLING_OFF,
  HOUR,
  MAX_HELD_JOBS,
  MINUTE,
  NEWCOMER,
  before,
  formatHours,
} from "@tagalong/contract";

import { type Database, type Transaction, takeTurns } from "@server/adapters/database";
import { notify } from "@server/features/notices";
import { ApiError } from "@server/lib/errors";

import { isNoShow } from "./acceptances";

const { giveBacks, withinMs, lastsMs } = COOLING_OFF;

/** Counted from the latest give-back over the limit. `times` are newest first. */
function coolingOffEnd(times: number[]): number {
  const last = times.find((time, at) => time - (times[at + giveBacks - 1] ?? -Infinity) < withinMs);
  return last === undefined ? 0 : last + lastsMs;
}

/** One statement, so that a job being given back counts either as held or as a give-back. */
export async function readAllowance(db: Database, now: Date, travelerId: string): Promise<Allowance> {
  // A trip in dispute is still held, or reporting problems would free places.
  const held = sql<number>`(
    select count(*) from deliveries where traveler_id = ${travelerId} and list_group = 'active'
      and delivered_at is null and (picked_up_at is not null or deliver_by > ${now}))`;
  const delivered = sql<number>`coalesce((select carried from carried_tallies where user_id = ${travelerId}), 0)`;
  // Failed pickups at one place on one day count once.
  const givenBackAt = sql<number[]>`array(
    select round(date_part('epoch', ended_at) * 1000) from (
      select ended_at, outcome, lag(ended_at) over (
        partition by outcome, round(pickup_lat * 1000), round(pickup_lng * 1000) order by ended_at) as last_there
      from acceptances join deliveries on deliveries.id = delivery_id
      where acceptances.traveler_id = ${travelerId} and ended_at > ${before(now, withinMs + lastsMs)}
        and (outcome in ('given_back', 'failed_pickup') or ${isNoShow})
    ) as counted
    where outcome <> 'failed_pickup' or last_there is null or ended_at - last_there >= ${withinMs} * interval '1 millisecond'
    order by ended_at desc)`;
  const row = await db
    .selectNoFrom([held.as("held"), delivered.as("delivered"), givenBackAt.as("givenBackAt")])
    .executeTakeFirstOrThrow();

  const end = new Date(coolingOffEnd(row.givenBackAt));
  return {
    heldJobs: row.held,
    maxHeldJobs: row.delivered < NEWCOMER.deliveries ? NEWCOMER.maxHeldJobs : MAX_HELD_JOBS,
    recentGiveBacks: row.givenBackAt.filter((time) => time > now.getTime() - withinMs).length,
    coolingOffUntil: end > now ? end.toISOString() : null,
  };
}

/** A duration, as the server does not know the reader's time zone. */
function coolingOffMessage(until: string, now: Date): string {
  const left = formatHours(Math.ceil((Date.parse(until) - now.getTime()) / MINUTE));
  return `You gave back or missed ${giveBacks} jobs within ${withinMs / HOUR} hours. You can accept jobs again in ${left}.`;
}

function tooManyJobs({ heldJobs, maxHeldJobs }: Allowance): ApiError {
  const until = maxHeldJobs < MAX_HELD_JOBS ? ` until you have delivered ${NEWCOMER.deliveries}` : "";
  const room = maxHeldJobs - heldJobs;
  const advice = room > 0 ? `You have room for ${room} more.` : "Finish one first.";
  return new ApiError(409, "too_many_jobs", `You can hold ${maxHeldJobs} jobs at a time${until}. ${advice}`);
}

/** Until the transaction ends, the Traveler's other acceptances wait. */
export async function requireRoomFor(tx: Transaction, now: Date, travelerId: string, jobs: number): Promise<void> {
  await takeTurns(tx, `jobs of ${travelerId}`);
  const allowance = await readAllowance(tx, now, travelerId);
  const { coolingOffUntil, heldJobs, maxHeldJobs } = allowance;
  if (coolingOffUntil) throw new ApiError(403, "cooling_off", coolingOffMessage(coolingOffUntil, now));
  if (heldJobs + jobs > maxHeldJobs) throw tooManyJobs(allowance);
}

/** Call it after a give-back or a no-show. It also warns that the next one would be one too many. */
export async function tellOfCoolingOff(tx: Transaction, now: Date, userId: string): Promise<void> {
  await takeTurns(tx, `jobs of ${userId}`);
  const { coolingOffUntil, recentGiveBacks } = await readAllowance(tx, now, userId);
  if (recentGiveBacks < (coolingOffUntil ? giveBacks : giveBacks - 1)) return;
  const [title, body] = coolingOffUntil
    ? ["Accepting jobs is paused", coolingOffMessage(coolingOffUntil, now)]
    : [
        "Accept only what you can carry",
        `If you give back or miss one more job today, accepting is paused for ${lastsMs / HOUR} hours.`,
      ];
  await notify(tx, now, { userId, topic: "account", targetId: null, title, body, aboutUserId: null });
}
