import { sql } from "kysely";
import { afterAll, afterEach, beforeAll, describe, expect, test } from "vitest";

import { DAY, cancelDelivery, getWallet, pickUpDelivery, requestPayout } from "@tagalong/contract";

import { finishDueWork } from "@server/due-work";
import { acceptJob, cancel, deliveryTasks, findDelivery, report } from "@server/features/deliveries";
import {
  auditProblems,
  deliveryIn,
  entriesOf,
  gatewayHolds,
  letTimePass,
  onPostgres,
  startTestServer,
} from "@server/testing";

import { paymentTasks } from ".";

describe.runIf(onPostgres)("races", () => {
  let server;
  beforeAll(async () => {
    server = await startTestServer();
  });
  afterAll(() => server.close());
  afterEach(async () => expect(await auditProblems(server)).toEqual([]));

  /** Another server, whose clock is a little off. */
  const serverAt = (time: number) => ({ ...server.context, clock: { now: () => new Date(time) } });
  const stateOf = async (id: string) => (await findDelivery(server.context.db, id)).state;
  const statusOf = (call: Promise<unknown>) =>
    call.then(
      () => 200,
      (error) => error.status ?? error,
    );

  /**
   * Plays a race with a range of head starts, counted in round trips, and then with each side finishing first. Resolves
   * to the different outcomes seen.
   */
  async function outcomesOf(play: (race: (a, b) => Promise<unknown[]>) => Promise<unknown[]>): Promise<string[]> {
    const seen = new Set<string>();
    const afterTrips = async (trips: number, side) => {
      for (let trip = 0; trip < trips; trip += 1) await sql`select 1`.execute(server.context.db);
      return side();
    };
    const races = [
      ...[-6, -3, -1, 0, 1, 3, 6].map((lead) => (a, b) => Promise.all([afterTrips(-lead, a), afterTrips(lead, b)])),
      async (a, b) => [await a(), await b()],
      async (a, b) => [await b(), await a()].reverse(),
    ];
    for (const race of races) seen.add((await play(race)).flat().join(", "));
    return [...seen].sort();
  }

  test("cancel against accept", async () => {
    const outcomes = await outcomesOf(async (race) => {
      const { id, shipper, traveler } = await deliveryIn(server, "open");
      const statuses = await race(
        () => statusOf(cancel(server.context, id, shipper.id, 0)),
        () => statusOf(acceptJob(server.context, id, traveler.id)),
      );
      return [statuses, await stateOf(id), gatewayHolds(server, id)];
    });
    expect(outcomes).toEqual(["200, 409, cancelled, voided 1300", "409, 200, accepted, held 1300"]);
  });

  test("cancel against pickup", async () => {
    const outcomes = await outcomesOf(async (race) => {
      const { id, params, shipper, traveler } = await deliveryIn(server, "accepted");
      const body = { photoUrl: await traveler.uploadPhoto() };
      const statuses = await race(
        async () => (await shipper.attempt(cancelDelivery, { params, body: { penaltyCents: 300 } })).status,
        async () => (await traveler.attempt(pickUpDelivery, { params, body })).status,
      );
      return [statuses, await stateOf(id), gatewayHolds(server, id), await entriesOf(traveler, id)];
    });
    expect(outcomes).toEqual([
      "200, 409, cancelled, captured 1300 refunded 1000, earning 240 pending",
      "409, 200, picked_up, held 1300",
    ]);
  });

  test("expiry against accept: whoever is first, the job expires and nobody pays", async () => {
    await letTimePass(server, 2 * DAY);
    const outcomes = await outcomesOf(async (race) => {
      const { id, delivery, traveler } = await deliveryIn(server, "open");
      const deadline = Date.parse(delivery.deliverBy);
      const [accepted] = await race(
        () => statusOf(acceptJob(serverAt(deadline - 1), id, traveler.id)),
        () => finishDueWork(serverAt(deadline), deliveryTasks),
      );
      await letTimePass(server, deadline - server.clock.now().getTime());
      return [accepted, await stateOf(id), gatewayHolds(server, id), (await traveler.call(getWallet)).pendingCents];
    });
    expect(outcomes).toEqual(["200, expired, voided 1300, 0", "409, expired, voided 1300, 0"]);
  });

  test("dispute against the release of an earning", async () => {
    const outcomes = await outcomesOf(async (race) => {
      const { id, shipper, traveler } = await deliveryIn(server, "delivered");
      const deadline = server.clock.now().getTime() + DAY;
      const [reported] = await race(
        () => statusOf(report(serverAt(deadline - 1), id, shipper.id, { reason: "It arrived broken" })),
        () => finishDueWork(serverAt(deadline), paymentTasks),
      );
      await letTimePass(server, DAY);
      return [reported, await stateOf(id), await entriesOf(traveler, id)];
    });
    expect(outcomes).toEqual(["200, disputed, earning 1040 pending", "409, delivered, earning 1040 available"]);
  });

  test("two payouts", async () => {
    const outcomes = await outcomesOf(async (race) => {
      const { traveler } = await deliveryIn(server, "delivered");
      await letTimePass(server, DAY);
      const { availableCents } = await traveler.call(getWallet);
      const withdraw = (amountCents) => async () =>
        (await traveler.attempt(requestPayout, { body: { amountCents } })).status;
      return [
        availableCents,
        await race(withdraw(1000), withdraw(600)),
        (await traveler.call(getWallet)).availableCents,
      ];
    });
    expect(outcomes).toEqual(["1040, 200, 409, 40", "1040, 409, 200, 440"]);
  });

  test("two servers doing the same due work do each thing once", async () => {
    const scenes = [];
    for (let count = 0; count < 4; count += 1) scenes.push(await deliveryIn(server, "cancelled"));
    const { id } = await deliveryIn(server, "open");
    server.clock.advance(DAY);
    await Promise.all([server.runDueWork(), server.runDueWork(), server.runDueWork()]);
    for (const { traveler } of scenes) expect((await traveler.call(getWallet)).availableCents).toBe(240);
    expect(gatewayHolds(server, id)).toEqual(["voided 1300"]);
  });
});
