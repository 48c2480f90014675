import { afterAll, afterEach, describe, expect, test, vi } from "vitest";

import {
  DAY,
  HOUR,
  MINUTE,
  after,
  cancelDelivery,
  discardDraft,
  editDraft,
  getDelivery,
  getPaymentMethods,
  getReceipt,
  getWallet,
  payDelivery,
  reportProblem,
} from "@tagalong/contract";

import { GatewayUnavailableError } from "@server/adapters/payment-gateway";
import {
  auditProblems,
  deliveryIn,
  entriesOf,
  gatewayHolds,
  letTimePass,
  sampleTerms,
  startTestServer,
} from "@server/testing";

const server = await startTestServer();
const { gateway, db } = server.context;
afterAll(() => server.close());
afterEach(async () => {
  vi.restoreAllMocks();
  expect(await auditProblems(server)).toEqual([]);
});

const payWith = ({ shipper, params }, paymentMethod) =>
  shipper.attempt(payDelivery, { params, body: { paymentMethod } });
const stateOf = async ({ shipper, params }) => (await shipper.call(getDelivery, { params })).state;
const keysOf = (spy) => spy.mock.calls.map(([{ key }]) => key);

describe("paying", () => {
  test("field case: several holds on one card", async () => {
    const scene = await deliveryIn(server, "draft");
    const replies = await Promise.all([1, 2, 3].map(() => payWith(scene, "card_ok")));
    expect(replies.map(({ body }) => body.state)).toEqual(["open", "open", "open"]);
    expect(gatewayHolds(server, scene.id)).toEqual(["held 1300"]);
    expect(await entriesOf(scene.shipper, scene.id)).toEqual(["charge 1300 pending"]);
  });

  test("two cards at once make one hold", async () => {
    const scene = await deliveryIn(server, "draft");
    const replies = await Promise.all([payWith(scene, "card_ok"), payWith(scene, "card_timeout_once")]);
    expect(replies.map(({ status }) => status)).toEqual([200, 200]);
    expect(gatewayHolds(server, scene.id)).toEqual(["held 1300"]);
  });

  test("a decline leaves the draft, and the next try is a new intent", async () => {
    const scene = await deliveryIn(server, "draft");
    const authorize = vi.spyOn(gateway, "authorize");
    expect(await payWith(scene, "card_declined")).toMatchObject({ status: 402, body: { code: "card_declined" } });
    expect(await payWith(scene, "card_declined")).toMatchObject({ status: 402 });
    expect(await entriesOf(scene.shipper, scene.id)).toEqual([]);
    expect((await payWith(scene, "card_ok")).body.state).toBe("open");
    expect(new Set(keysOf(authorize)).size).toBe(3);
  });

  test("a card number is refused beside its field, and is not kept", async () => {
    const scene = await deliveryIn(server, "draft");
    const reply = await payWith(scene, "4242424242424242");
    expect(reply).toMatchObject({ status: 400, body: { fields: { paymentMethod: expect.any(String) } } });
    const kept = [await db.selectFrom("holds").selectAll().execute(), [...server.gatewayRecords.requests]];
    expect(JSON.stringify(kept)).not.toContain("4242424242424242");
  });

  test("the gateway is told whose card it must be, and whose cards to list", async () => {
    const [authorize, methods] = [vi.spyOn(gateway, "authorize"), vi.spyOn(gateway, "methods")];
    const { id, shipper } = await deliveryIn(server, "open");
    await shipper.call(getPaymentMethods);
    expect(authorize.mock.calls).toMatchObject([[{ userId: shipper.id, deliveryId: id }]]);
    expect(methods.mock.calls).toEqual([[shipper.id]]);
  });

  test("a timeout is retried once, with the same key", async () => {
    const scene = await deliveryIn(server, "draft");
    const authorize = vi.spyOn(gateway, "authorize");
    expect((await payWith(scene, "card_timeout_once")).body.state).toBe("open");
    expect(authorize).toHaveBeenCalledTimes(2);
    expect(new Set(keysOf(authorize)).size).toBe(1);
  });

  test("after two timeouts the draft stays, and the key is looked up for half an hour", async () => {
    const scene = await deliveryIn(server, "draft");
    const [authorize, lookUp] = [vi.spyOn(gateway, "authorize"), vi.spyOn(gateway, "lookUp")];
    expect(await payWith(scene, "card_timeout")).toMatchObject({ status: 504, body: { code: "payment_unknown" } });
    expect(authorize).toHaveBeenCalledTimes(2);
    for (const wait of [MINUTE, 30 * MINUTE, HOUR]) await letTimePass(server, wait);
    expect(lookUp.mock.calls.map(([key]) => key)).toEqual(keysOf(authorize));
    expect(await stateOf(scene)).toBe("draft");
  });

  test("a hold whose reply was lost is voided, and another card pays meanwhile", async () => {
    const scene = await deliveryIn(server, "draft");
    expect((await payWith(scene, "card_reply_lost")).status).toBe(504);
    expect((await payWith(scene, "card_reply_lost")).status).toBe(504);
    expect(gatewayHolds(server, scene.id)).toEqual(["held 1300"]);
    expect((await payWith(scene, "card_ok")).body.state).toBe("open");
    await letTimePass(server, MINUTE);
    expect(gatewayHolds(server, scene.id)).toEqual(["held 1300", "voided 1300"]);
    expect(await entriesOf(scene.shipper, scene.id)).toEqual(["charge 1300 pending"]);
  });

  test.each([
    ["edited", editDraft, () => sampleTerms(server, { feeCents: 2000 })],
    ["discarded", discardDraft, () => undefined],
  ])("the hold for a draft that is %s while the card is asked is voided", async (_how, endpoint, body) => {
    const scene = await deliveryIn(server, "draft");
    const { authorize } = gateway;
    vi.spyOn(gateway, "authorize").mockImplementation(async (request) => {
      await scene.shipper.call(endpoint, { params: scene.params, body: body() });
      return authorize(request);
    });
    expect([404, 409]).toContain((await payWith(scene, "card_ok")).status);
    expect(gatewayHolds(server, scene.id)).toEqual(["voided 1300"]);
  });
});

describe("ending", () => {
  test("acceptance 9: delivery captures the charge, and leaves a pending earning of 80%", async () => {
    const { id, delivery, shipper, traveler } = await deliveryIn(server, "delivered");
    expect(delivery.state).toBe("delivered");
    expect(gatewayHolds(server, id)).toEqual(["captured 1300"]);
    expect(await entriesOf(shipper, id)).toEqual(["charge 1300 paid"]);
    expect(await entriesOf(traveler, id)).toEqual(["earning 1040 pending"]);

    await letTimePass(server, DAY - 1);
    expect(await traveler.call(getWallet)).toMatchObject({ pendingCents: 1040, availableCents: 0 });
    await letTimePass(server, 1);
    expect(await traveler.call(getWallet)).toMatchObject({ pendingCents: 0, availableCents: 1040 });
    expect(await entriesOf(traveler, id)).toEqual(["earning 1040 available"]);
  });

  test("acceptance 10: cancelling an accepted Delivery refunds the fee less 300 cents", async () => {
    const { id, delivery, shipper, traveler } = await deliveryIn(server, "cancelled");
    expect(delivery.state).toBe("cancelled");
    expect(gatewayHolds(server, id)).toEqual(["captured 1300 refunded 1000"]);
    expect(await entriesOf(shipper, id)).toEqual(["charge 1300 paid", "refund 1000 paid"]);
    expect(await entriesOf(traveler, id)).toEqual(["earning 240 pending"]);
  });

  test("field case: fractions of a cent", async () => {
    const { id, traveler } = await deliveryIn(server, "delivered", { terms: { feeCents: 1301 } });
    expect(await entriesOf(traveler, id)).toEqual(["earning 1040 pending"]);
    const postings = await db.selectFrom("postings").select("revenue").where("deliveryId", "=", id).execute();
    expect(postings.reduce((kept, { revenue }) => kept - revenue, 0)).toBe(261);
  });

  test.each(["open", "expired"])("a Delivery cancelled while open, or expired, is voided (%s)", async (state) => {
    const { id, params, shipper } = await deliveryIn(server, state);
    if (state === "open") await shipper.call(cancelDelivery, { params });
    expect(gatewayHolds(server, id)).toEqual(["voided 1300"]);
    expect(await entriesOf(shipper, id)).toEqual(["charge 1300 paid", "refund 1300 paid"]);
    expect((await shipper.call(getReceipt, { params })).payment).toMatchObject({ status: "released", totalCents: 0 });
  });

  test("each party's receipt shows their own side alone", async () => {
    const { params, shipper, traveler } = await deliveryIn(server, "cancelled");
    const now = server.clock.now();
    expect(await shipper.call(getReceipt, { params })).toMatchObject({
      earning: null,
      payment: {
        cardLabel: "Test card 4242",
        status: "charged",
        chargedCents: 1300,
        chargedAt: now.toISOString(),
        refund: { amountCents: 1000, status: "paid" },
        totalCents: 300,
      },
    });
    expect(await traveler.call(getReceipt, { params })).toMatchObject({
      payment: null,
      earning: { amountCents: 240, availableAt: after(now, DAY).toISOString() },
    });
    expect((await (await server.signUp()).attempt(getReceipt, { params })).status).toBe(404);
  });

  test("an unanswered capture is asked again with its key, and a declined one with a new key", async () => {
    await letTimePass(server, DAY);
    const capture = vi.spyOn(gateway, "capture").mockRejectedValue(new GatewayUnavailableError());
    const { id, shipper, traveler } = await deliveryIn(server, "delivered");
    expect(await entriesOf(traveler, id)).toEqual(["earning 1040 pending"]);
    capture.mockResolvedValue({ status: "declined", reason: "declined" });
    await server.runDueWork();
    expect(keysOf(capture)).toEqual(Array(3).fill(keysOf(capture)[0]));
    const [firstKey] = keysOf(capture);

    capture.mockReset();
    await letTimePass(server, 5 * MINUTE);
    expect(keysOf(capture)).toHaveLength(1);
    expect(keysOf(capture)).not.toContain(firstKey);
    expect(await entriesOf(shipper, id)).toEqual(["charge 1300 paid"]);
  });

  test("a dispute freezes the earning", async () => {
    const { params, shipper, traveler } = await deliveryIn(server, "delivered");
    await shipper.call(reportProblem, { params, body: { reason: "It arrived broken" } });
    await letTimePass(server, 3 * DAY);
    const receipt = await traveler.call(getReceipt, { params });
    expect(receipt).toMatchObject({ isFrozen: true, earning: { status: "pending", availableAt: null } });
  });

  test("a hold still open after five days is captured before it lapses", async () => {
    const { id } = await deliveryIn(server, "disputed");
    await letTimePass(server, 5 * DAY - 1);
    expect(gatewayHolds(server, id)).toEqual(["held 1300"]);
    await letTimePass(server, 1);
    expect(gatewayHolds(server, id)).toEqual(["captured 1300"]);
  });
});
