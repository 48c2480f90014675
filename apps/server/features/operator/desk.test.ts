import { afterAll, afterEach, expect, test, vi } from "vitest";

import {
  DAY,
  HOUR,
  JOURNAL_CSV_PATH,
  SECOND,
  after,
  auditBooks,
  cancelDelivery,
  getDisputeCase,
  getReceipt,
  getWallet,
  listDisputes,
  listOperatorActions,
  listStuckPayments,
  reportProblem,
  resolveDisputeCase,
  retryStuckPayment,
  writeOffStuckPayment,
} from "@tagalong/contract";

import { auditProblems, deliveryIn, entriesOf, gatewayHolds, letTimePass, startTestServer } from "@server/testing";

const server = await startTestServer({ settings: { OPERATORS: "desk@example.com" } });
const operator = await server.signUp({ email: "desk@example.com" });
const { gateway, db } = server.context;
afterAll(() => server.close());
afterEach(async () => {
  vi.restoreAllMocks();
  expect(await auditProblems(server)).toEqual([]);
});

const declined = { status: "declined", reason: "declined" };
const resolve = ({ params }, outcome, refundCents, travelerPayCents) =>
  operator.attempt(resolveDisputeCase, { params, body: { outcome, refundCents, travelerPayCents, reason: "Fair" } });
const writeOff = ({ params }) => operator.attempt(writeOffStuckPayment, { params, body: { reason: "Card closed" } });
const lastAction = async () => (await operator.call(listOperatorActions)).items[0];
const actionsOn = async ({ id }) =>
  (await operator.call(listOperatorActions)).items
    .filter(({ targetId }) => targetId === id)
    .map(({ action }) => action);
const stuckRow = async ({ id }) => (await operator.call(listStuckPayments)).items.find((row) => row.deliveryId === id);

async function contested() {
  const scene = await deliveryIn(server, "delivered");
  await scene.shipper.call(reportProblem, { params: scene.params, body: { reason: "It arrived broken" } });
  return scene;
}

test("the queue is oldest first, and a resolved case moves to the other list", async () => {
  const scenes = [];
  for (let count = 0; count < 3; count += 1) {
    scenes.push(await deliveryIn(server, "disputed"));
    server.clock.advance(SECOND);
  }
  async function listed(status, cursor?) {
    const { items, nextCursor } = await operator.call(listDisputes, { query: { status, cursor, limit: 1 } });
    return [...items.map(({ deliveryId }) => deliveryId), ...(nextCursor ? await listed(status, nextCursor) : [])];
  }
  const [first, second, third] = scenes;
  expect(await listed("waiting")).toEqual([first.id, second.id, third.id]);
  await resolve(third, "cancelled", 1300, 0);
  server.clock.advance(SECOND);
  await resolve(first, "cancelled", 1300, 0);
  expect([await listed("waiting"), await listed("resolved")]).toEqual([[second.id], [first.id, third.id]]);
});

test("a case shows its timeline, photos, trail and money, and never the handover code", async () => {
  const { id, params } = await contested();
  const at = (second: number) => after(server.clock.now(), second * SECOND);
  const pings = Array.from({ length: 1200 }, (_, n) => ({ lat: 39, lng: -98, accuracyM: 5, recordedAt: at(n + 1) }));
  await db
    .insertInto("pings")
    .values(pings.map((ping) => ({ ...ping, deliveryId: id })))
    .execute();

  const found = await operator.call(getDisputeCase, { params });
  expect(found).toMatchObject({ reason: "It arrived broken", decision: null, payment: { status: "charged" } });
  expect(found.delivery.timeline.slice(-2).map(({ state }) => state)).toEqual(["delivered", "disputed"]);
  expect(found.delivery.handoverCode).toBeUndefined();
  expect(found.entries.map(({ type }) => type)).toEqual(["charge", "earning"]);
  expect(found.trail).toHaveLength(401);
  expect(found.trail.at(-1)?.recordedAt).toBe(at(1200).toISOString());
  expect((await operator.inject({ url: found.delivery.dropoffPhotoUrl })).statusCode).toBe(200);
});

test.each([
  ["disputed", "cancelled", 1300, 0, "voided 1300", []],
  ["disputed", "cancelled", 1300, 1300, "voided 1300", ["earning 1300 pending"]],
  ["disputed", "delivered", 300, 800, "captured 1300 refunded 300", ["earning 800 pending"]],
  ["contested", "delivered", 0, 1040, "captured 1300", ["earning 1040 pending"]],
  ["contested", "delivered", 500, 600, "captured 1300 refunded 500", ["earning 1040 failed", "earning 600 pending"]],
  ["contested", "cancelled", 1300, 0, "captured 1300 refunded 1300", ["earning 1040 failed"]],
])("a %s Delivery ends as %s with a refund of %d and pay of %d", async (from, outcome, refund, pay, hold, earnings) => {
  const scene = from === "contested" ? await contested() : await deliveryIn(server, "disputed");
  const { body } = await resolve(scene, outcome, refund, pay);
  expect(body).toMatchObject({
    delivery: { state: outcome },
    decision: { refundCents: refund, travelerPayCents: pay },
  });
  expect(gatewayHolds(server, scene.id)).toEqual([hold]);
  expect(await entriesOf(scene.traveler, scene.id)).toEqual(earnings);
  // The reply holds the case, so it counts as a look-up.
  expect(await actionsOn(scene)).toEqual(["Looked up a Delivery", "Resolved a dispute"]);
  await letTimePass(server, DAY);
  expect(await scene.traveler.call(getWallet)).toMatchObject({ pendingCents: 0, availableCents: pay });
});

test("a ruling beyond the fee, a second ruling and one on an undisputed Delivery are refused, and not logged", async () => {
  const scene = await deliveryIn(server, "disputed");
  expect((await resolve(scene, "cancelled", 1301, 0)).body.fields).toHaveProperty("refundCents");
  expect((await resolve(scene, "cancelled", 0, 1301)).body.fields).toHaveProperty("travelerPayCents");
  const replies = await Promise.all([resolve(scene, "cancelled", 1300, 0), resolve(scene, "delivered", 0, 1040)]);
  expect(replies.map(({ status }) => status).sort()).toEqual([200, 409]);
  expect((await resolve(await deliveryIn(server, "accepted"), "cancelled", 0, 0)).status).toBe(404);
  expect(await actionsOn(scene)).toEqual(["Looked up a Delivery", "Resolved a dispute"]);
});

test("operators can neither open nor decide their own cases", async () => {
  const dispute = await deliveryIn(server, "disputed", { shipper: operator });
  const debt = await deliveryIn(server, "delivered", { shipper: operator, paymentMethod: "card_capture_fails" });
  await letTimePass(server, DAY);
  expect(await stuckRow(debt)).toMatchObject({ isOwnCase: true });
  const replies = [
    await operator.attempt(getDisputeCase, { params: dispute.params }),
    await resolve(dispute, "cancelled", 1300, 0),
    await operator.attempt(retryStuckPayment, { params: debt.params }),
    await writeOff(debt),
  ];
  expect(replies.map(({ body }) => body.code)).toEqual(Array(4).fill("own_case"));
});

test("a capture is retried for 24 hours while the earning stands, and can then be written off", async () => {
  const scene = await deliveryIn(server, "delivered", { paymentMethod: "card_capture_fails" });
  const { id, params, shipper, traveler } = scene;
  await letTimePass(server, 23 * HOUR);
  expect((await writeOff(scene)).body.code).toBe("not_stuck");
  await letTimePass(server, HOUR);
  expect(await stuckRow(scene)).toMatchObject({ operation: "capture", amountCents: 1300, canWriteOff: true });
  expect(await operator.call(retryStuckPayment, { params })).toEqual({ outcome: "declined" });

  expect((await writeOff(scene)).status).toBe(204);
  expect(await lastAction()).toMatchObject({ action: "Wrote off a charge", detail: "$13.00: Card closed" });
  expect(await stuckRow(scene)).toBeUndefined();
  expect(gatewayHolds(server, id)).toEqual(["voided 1300"]);
  expect((await shipper.call(getReceipt, { params })).payment).toMatchObject({ status: "written_off", totalCents: 0 });
  expect(await entriesOf(shipper, id)).toEqual(["charge 1300 failed"]);
  expect(await entriesOf(traveler, id)).toEqual(["earning 1040 available"]);
});

test("a stuck refund can be retried, and never written off", async () => {
  const scene = await deliveryIn(server, "accepted");
  const refund = vi.spyOn(gateway, "refund").mockResolvedValue(declined);
  await scene.shipper.call(cancelDelivery, { params: scene.params });
  await letTimePass(server, DAY);
  expect(await stuckRow(scene)).toMatchObject({ operation: "refund", amountCents: 1000, canWriteOff: false });
  expect((await writeOff(scene)).body.code).toBe("cannot_write_off");
  refund.mockRestore();
  expect(await operator.call(retryStuckPayment, { params: scene.params })).toEqual({ outcome: "succeeded" });
  expect(await lastAction()).toMatchObject({ action: "Retried a payment", detail: "$10.00" });
  expect(gatewayHolds(server, scene.id)).toEqual(["captured 1300 refunded 1000"]);
});

test("field case: text stays text in the exported journal, whose debits equal its credits", async () => {
  for (const itemTitle of ["=1+1", "@SUM(A1)", "a;=1+1", 'Café "Noir", 2']) {
    await deliveryIn(server, "open", { terms: { itemTitle } });
  }
  const { body, headers } = await operator.inject({ url: JOURNAL_CSV_PATH });
  expect(headers["content-type"]).toBe("text/csv; charset=utf-8");
  for (const cell of ["'=1+1", "'@SUM(A1)", '"a;=1+1"', '"Café ""Noir"", 2"']) expect(body).toContain(`,${cell},`);
  const { id: paymentId } = await server.context.db.selectFrom("payments").select("id").executeTakeFirstOrThrow();
  for (const ending of [",item,payment", `,${paymentId}`]) expect(body).toContain(`${ending}\r\n`);

  const lines = body
    .trim()
    .split("\r\n")
    .slice(1)
    .map((line) => line.split(","));
  const total = (column: number) => lines.reduce((sum, cells) => sum + Number(cells[column]), 0);
  expect(total(4)).toBe(total(5));
  expect(await lastAction()).toMatchObject({ action: "Exported the journal", operator: { id: operator.id } });
  expect(await operator.call(auditBooks)).toMatchObject({
    ok: true,
    counts: { postings: new Set(lines.map(([id]) => id)).size },
  });
});
