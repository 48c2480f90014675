import { FEE_TERMS, type FeeTerms } from "@tagalong/contract";

import { createLocalGateway } from "@dev/gateway/local-gateway";
import { type GatewayRecords, emptyRecords } from "@dev/gateway/records";
import type { Database } from "@server/adapters/database";
import type { Context } from "@server/context";
import { ApiError } from "@server/lib/errors";

import { Dice } from "./dice";
import { mortalServer } from "./mortal-server";
import { unreliableGateway } from "./unreliable-gateway";

/** How likely each fault is, at each chance that it has. */
export const stormy = {
  crash: 0.03,
  timeout: 0.05,
  lateArrival: 0.02,
  lostReply: 0.07,
  decline: 0.04,
  pending: 0.04,
  outage: 0.01,
  repeat: 0.1,
};
export const calm: Weather = {
  crash: 0,
  timeout: 0,
  lateArrival: 0,
  lostReply: 0,
  decline: 0,
  pending: 0,
  outage: 0,
  repeat: 0,
};
export type Weather = typeof stormy;

/** What one actor does. It yields the milliseconds that pass before its next step. */
export type Story = AsyncGenerator<number, void>;
export type Work = (context: Context) => Promise<unknown>;

/** The real server, with the time, the network and its own survival decided by dice. */
export class World {
  readonly dice: Dice;
  /** Never crashes. */
  readonly context: Context;
  readonly gatewayRecords: GatewayRecords = emptyRecords();
  readonly tally: Record<string, number> = {};
  /** Those that have yet to finish, with when each goes on. */
  readonly stories: { at: number; story: Story }[] = [];
  time = Date.UTC(2030, 0, 1);
  /** What Deliveries are paid for under just now. */
  terms: FeeTerms = FEE_TERMS;

  /** `db` must be a single connection: work that overlaps then takes turns, in the same order every time. */
  constructor(
    base: Context,
    readonly db: Database,
    seed: number,
    public weather: Weather,
  ) {
    this.dice = new Dice(seed);
    // No two readings are equal, so nothing that is ordered by time has ties.
    const clock = { now: () => new Date((this.time += 1)) };
    this.context = {
      ...base,
      db,
      clock,
      gateway: unreliableGateway(this, createLocalGateway(this.gatewayRecords, clock)),
    };
  }

  count(event: string): void {
    this.tally[event] = (this.tally[event] ?? 0) + 1;
  }

  begin(story: Story, inMs: number): void {
    const at = this.time + inMs;
    this.stories.splice(this.stories.findLastIndex((other) => other.at <= at) + 1, 0, { at, story });
  }

  strikes(fault: keyof Weather): boolean {
    const struck = this.dice.chance(this.weather[fault]);
    if (struck) this.count(fault);
    return struck;
  }

  /** Runs work on a server of its own, and says whether that server lived to answer. A refusal is an answer. */
  async run(work: Work, diesNow = (): boolean => this.strikes("crash")): Promise<boolean> {
    const server = mortalServer(this.context, diesNow);
    try {
      await work(server.context);
    } catch (error) {
      if (!server.isDead() && !(error instanceof ApiError)) throw error;
    }
    return !server.isDead();
  }

  /** Sends a request as an impatient client does: sometimes twice at once, and again if no answer comes. */
  async request(
    work: Work,
    options: { diesNow?: () => boolean; givesUp?: () => Promise<boolean> } = {},
  ): Promise<void> {
    const copies = this.strikes("repeat") ? [work, work] : [work];
    const answers = await Promise.all(copies.map((copy) => this.run(copy, options.diesNow)));
    if (answers.includes(true) || (await options.givesUp?.())) return;
    return this.request(work, options);
  }
}
