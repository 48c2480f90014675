import { afterAll, afterEach, describe, expect, test, vi } from "vitest";

import * as api from "@tagalong/contract";
import { DAY, HOUR, MINUTE } from "@tagalong/contract";

import { auditProblems, deliveryIn, entriesOf, gatewayHolds, letTimePass, startTestServer } from "@server/testing";

const server = await startTestServer({ settings: { OPERATORS: "desk@example.com" } });
const operator = await server.signUp({ email: "desk@example.com" });
const { context } = server;
afterAll(() => server.close());
afterEach(async () => {
  vi.restoreAllMocks();
  expect(await auditProblems(server)).toEqual([]);
});

const tip = ({ shipper, params }, amountCents, paymentMethod = "card_ok") =>
  shipper.attempt(api.tipTraveler, { params, body: { amountCents, paymentMethod } });
const raise = ({ shipper, params }, feeCents, paymentMethod = "card_ok") =>
  shipper.attempt(api.raiseFee, { params, body: { feeCents, paymentMethod } });
const titles = async (user) => (await user.call(api.listNotices)).items.map(({ title }) => title);
const paidTip = async ({ shipper, params }) => (await shipper.call(api.getDelivery, { params })).paidTipCents;
const holds = ({ id }) => gatewayHolds(server, id).sort();

describe("a tip", () => {
  test("goes to the Traveler whole, after 24 hours, and is given once", async () => {
    const scene = await deliveryIn(server, "delivered");
    const { traveler, params } = scene;
    expect(scene.delivery.canTip).toBe(true);
    await letTimePass(server, 2 * HOUR);
    expect((await tip(scene, 500, "card_declined")).status).toBe(402);
    for (const cents of [99, 10_001, 150.5])
      expect((await tip(scene, cents)).body.fields).toHaveProperty("amountCents");

    const replies = await Promise.all([tip(scene, 500), tip(scene, 500)]);
    expect(replies.map(({ status }) => status).sort()).toEqual([200, 409]);
    expect(replies.map(({ body }) => body)).toContainEqual(expect.objectContaining({ paidCents: 1800, canTip: false }));
    expect(holds(scene)).toEqual(["captured 1300", "captured 500"]);
    expect(await traveler.call(api.getDelivery, { params })).toMatchObject({ earnedCents: 1540, tipCents: 500 });
    expect(await paidTip(scene)).toBe(500);
    expect(await titles(traveler)).toContain("You got a $5.00 tip");
    await letTimePass(server, DAY - 1);
    expect(await traveler.call(api.getWallet)).toMatchObject({ pendingCents: 500, availableCents: 1040 });
    await letTimePass(server, 1);
    expect(await traveler.call(api.getWallet)).toMatchObject({ pendingCents: 0, availableCents: 1540 });
  });

  test("is refused before any charge after 7 days, or once the Traveler has left", async () => {
    const [late, gone] = [await deliveryIn(server, "delivered"), await deliveryIn(server, "delivered")];
    await letTimePass(server, DAY);
    await gone.traveler.call(api.deleteMe);
    const authorize = vi.spyOn(context.gateway, "authorize");
    expect((await tip(gone, 100)).body.code).toBe("traveler_gone");
    await letTimePass(server, 6 * DAY);
    expect((await tip(late, 100)).body.code).toBe("too_late");
    expect(authorize).not.toHaveBeenCalled();
  });

  test("as large as the fee is told of on the receipt as a second charge", async () => {
    const scene = await deliveryIn(server, "delivered");
    await tip(scene, 1300);
    const { notes } = await scene.shipper.call(api.getReceipt, { params: scene.params });
    expect(notes).toEqual(["Test card 4242 was charged $13.00.", "Test card 4242 was charged $13.00."]);
  });

  test("that is never collected makes no money", async () => {
    const scene = await deliveryIn(server, "delivered");
    await tip(scene, 10_000, "card_capture_fails");
    await letTimePass(server, 2 * DAY);
    expect(await scene.traveler.call(api.getWallet)).toMatchObject({ pendingCents: 10_000, availableCents: 1040 });
    expect(await paidTip(scene)).toBe(0);
    await operator.call(api.writeOffStuckPayment, { params: scene.params, body: { reason: "Closed" } });
    expect(await paidTip(scene)).toBe(0);
    expect(await scene.traveler.call(api.getWallet)).toMatchObject({ pendingCents: 0, availableCents: 1040 });
  });

  test("is the last thing that a ruling refunds", async () => {
    const scene = await deliveryIn(server, "delivered");
    const { params, shipper, traveler } = scene;
    await tip(scene, 500);
    await shipper.call(api.reportProblem, { params, body: { reason: "It arrived broken" } });
    const rule = (refundCents) =>
      operator.attempt(api.resolveDisputeCase, {
        params,
        body: { outcome: "delivered", refundCents, travelerPayCents: 0, reason: "Fair" },
      });
    expect((await rule(1801)).body.fields).toHaveProperty("refundCents");
    await rule(1500);
    expect(holds(scene)).toEqual(["captured 1300 refunded 1300", "captured 500 refunded 200"]);
    expect((await traveler.call(api.getDelivery, { params })).earnedCents).toBe(300);
    expect(await paidTip(scene)).toBe(300);
  });
});

describe("a raise", () => {
  test("holds only the difference, once, and a decline changes nothing", async () => {
    const scene = await deliveryIn(server, "open");
    expect((await raise(scene, 1500, "card_declined")).status).toBe(402);
    for (const cents of [1300, 1299, 50_001])
      expect((await raise(scene, cents)).body.fields).toHaveProperty("feeCents");
    const replies = [...(await Promise.all([raise(scene, 1503), raise(scene, 1503)])), await raise(scene, 1503)];
    for (const { body } of replies)
      expect(body).toMatchObject({ feeCents: 1503, earningCents: 1202, returnFeeCents: 751 });
    expect(holds(scene)).toEqual(["held 1300", "held 203"]);

    await scene.traveler.call(api.acceptDelivery, { params: scene.params });
    expect((await scene.shipper.call(api.cancelDelivery, { params: scene.params })).paidCents).toBe(300);
    expect(holds(scene)).toEqual(["captured 1300 refunded 1000", "voided 203"]);
  });

  test("loses to a Traveler who accepts while the card is asked", async () => {
    const scene = await deliveryIn(server, "open");
    const { authorize } = context.gateway;
    vi.spyOn(context.gateway, "authorize").mockImplementation(async (request) => {
      expect((await scene.traveler.call(api.acceptDelivery, { params: scene.params })).feeCents).toBe(1300);
      return authorize(request);
    });
    expect((await raise(scene, 2000)).body.code).toBe("wrong_state");
    expect(holds(scene)).toEqual(["held 1300", "voided 700"]);
  });

  test("is announced to the saved routes that it now fits, and to no other", async () => {
    const { pickup: start, dropoff: end } = (await deliveryIn(server, "draft")).delivery;
    const travelers = [];
    await server.runDueWork();
    for (const minFeeCents of [800, 1500, 3000]) {
      const body = { start, end, polyline: api.encodeLine([start, end]), maxDetourKm: 2, minFeeCents, name: "Commute" };
      travelers.push(await server.signUp());
      await travelers.at(-1).call(api.saveTravelerRoute, { body });
    }
    const scene = await deliveryIn(server, "open");
    await server.runDueWork();
    await raise(scene, 2000);
    await server.runDueWork();
    const heard = travelers.map(async (user) => (await user.call(api.listNotices)).items.map(({ body }) => body));
    expect(await Promise.all(heard)).toEqual([["Box of books: earn $10.40"], ["Box of books: earn $16.00"], []]);
  });
});

test("a Shipper is warned once for each deadline, and can move it while the job is open", async () => {
  const { params, shipper, traveler, delivery } = await deliveryIn(server, "open");
  const warnings = async () => (await titles(shipper)).filter((title) => title.includes("about to expire")).length;
  const amend = (body) => shipper.attempt(api.amendDelivery, { params, body });
  const hoursIn = (hours) => api.after(new Date(delivery.readyAt), hours * HOUR).toISOString();
  const counts = [];
  for (const wait of [2 * HOUR - MINUTE, MINUTE, HOUR]) counts.push(await letTimePass(server, wait).then(warnings));
  expect(counts).toEqual([0, 1, 1]);

  for (const hours of [2, 25])
    expect((await amend({ deliverBy: hoursIn(hours) })).body.fields).toHaveProperty("deliverBy");
  expect((await amend({ deliverBy: hoursIn(10) })).body).toMatchObject({ deliverBy: hoursIn(10), note: delivery.note });
  await letTimePass(server, 5 * HOUR);
  expect(await warnings()).toBe(2);

  await traveler.call(api.acceptDelivery, { params });
  expect((await amend({ deliverBy: hoursIn(9), note: "Lost" })).body.code).toBe("wrong_state");
  expect((await amend({ note: "" })).body).toMatchObject({ deliverBy: hoursIn(10), note: null });
  expect(await titles(traveler)).toEqual(["The Shipper changed the note"]);
});

describe("a return fee", () => {
  async function charged(paymentMethod) {
    const scene = await deliveryIn(server, "in_transit", { paymentMethod, terms: { feeCents: 1303 } });
    const { shipper, traveler, params } = scene;
    const { returnCode: code } = await shipper.call(api.returnDelivery, { params });
    await traveler.call(api.finishReturn, { params, body: { code, photoUrl: await traveler.uploadPhoto() } });
    await letTimePass(server, DAY);
    return scene;
  }

  test("is charged to the card that paid the fee, and the Traveler earns their share of each", async () => {
    const scene = await charged("card_ok");
    expect(holds(scene)).toEqual(["captured 1303", "captured 651"]);
    expect(await entriesOf(scene.traveler, scene.id)).toEqual(["earning 1042 available", "earning 520 available"]);
  });

  test.each(["capture", "authorization"])("whose %s is refused is not available until it is paid", async (step) => {
    const { authorize } = context.gateway;
    vi.spyOn(context.gateway, "authorize").mockImplementation(async (request) =>
      step === "authorization" && request.amountCents === 651
        ? { status: "declined", reason: "declined" }
        : authorize(request),
    );
    const { id, params, shipper, traveler } = await charged(step === "capture" ? "card_capture_fails" : "card_ok");
    expect(await entriesOf(traveler, id)).toEqual(["earning 1042 available", "earning 520 pending"]);
    vi.restoreAllMocks();
    const paid = await shipper.call(api.payUnpaid, { params, body: { paymentMethod: "card_ok" } });
    expect(paid).toMatchObject({ paidCents: 1954, unpaidCents: 0 });
    await server.runDueWork();
    expect((await traveler.call(api.getWallet)).availableCents).toBe(1562);
  });
});
