import { afterAll, afterEach, describe, expect, test, vi } from "vitest";

import * as api from "@tagalong/contract";
import { DAY, HOUR, MINUTE } from "@tagalong/contract";

import { GatewayUnavailableError } from "@server/adapters/payment-gateway";
import { auditProblems, deliveryIn, entriesOf, gatewayHolds, letTimePass, startTestServer } from "@server/testing";

const server = await startTestServer({
  settings: { OPERATORS: "desk@example.com", SUPPORT_CONTACT: "help@example.com" },
});
const operator = await server.signUp({ email: "desk@example.com" });
const { gateway } = server.context;
afterAll(() => server.close());
afterEach(async () => {
  vi.restoreAllMocks();
  expect(await auditProblems(server)).toEqual([]);
});

const stuckRow = async ({ id }) =>
  (await operator.call(api.listStuckPayments)).items.find((row) => row.deliveryId === id);
const stuckPayouts = async () => (await operator.call(api.listStuckPayouts)).items;
const close = (id) => operator.attempt(api.closeStuckPayout, { params: { id }, body: { reason: "Paid by cheque" } });
const payAgain = ({ shipper, params }, paymentMethod) =>
  shipper.attempt(api.payUnpaid, { params, body: { paymentMethod } });
const receiptOf = ({ shipper, params }) => shipper.call(api.getReceipt, { params });
const writeOff = ({ params }) => operator.attempt(api.writeOffStuckPayment, { params, body: { reason: "Closed" } });

describe("a payout", () => {
  async function payoutTo(token) {
    const { traveler } = await deliveryIn(server, "delivered");
    await traveler.call(api.setPayoutMethod, { body: { token } });
    await letTimePass(server, DAY);
    const { id, status } = await traveler.call(api.requestPayout, { body: { amountCents: 1040 } });
    const now = async () => [
      (await traveler.call(api.listWalletEntries)).items[0].status,
      (await traveler.call(api.getWallet)).availableCents,
    ];
    return { id, status, traveler, now };
  }

  test("that is pending is asked after, and never sent again", async () => {
    const send = vi.spyOn(gateway, "requestPayout");
    const { status, now } = await payoutTo("bank_slow");
    await letTimePass(server, MINUTE);
    expect([status, await now(), send.mock.calls.length]).toEqual(["pending", ["paid", 0], 1]);
  });

  test("that fails after it was paid comes back to the balance once, with a notice", async () => {
    vi.spyOn(gateway, "acknowledge").mockRejectedValue(new GatewayUnavailableError());
    const { status, now, traveler } = await payoutTo("bank_fails_late");
    server.clock.advance(2 * DAY);
    expect(await auditProblems(server)).toEqual([]);
    await server.runDueWork();
    vi.restoreAllMocks();
    await server.runDueWork();
    expect([status, await now(), await gateway.news()]).toEqual(["paid", ["failed", 1040], []]);
    const { items } = await traveler.call(api.listNotices);
    expect(items.filter(({ title }) => title === "Payout failed")).toHaveLength(1);
  });

  test("that comes back after its account was deleted is on the desk until an operator closes it", async () => {
    const { id, traveler } = await payoutTo("bank_fails_late");
    await traveler.call(api.deleteMe);
    await letTimePass(server, 2 * DAY);
    expect(await stuckPayouts()).toMatchObject([{ id, amountCents: 1040, canClose: true }]);
    expect(await auditProblems(server)).toEqual([]);
    expect((await operator.attempt(api.retryStuckPayout, { params: { id } })).status).toBe(409);

    const answers = await Promise.all([close(id), close(id)]);
    expect([answers.map(({ status }) => status).sort(), await stuckPayouts()]).toEqual([[204, 409], []]);
    expect((await operator.call(api.listOperatorActions)).items[0].detail).toBe("$10.40: Paid by cheque");
  });

  test("that is pending for 3 days goes to the desk, and leaves it when it is paid", async () => {
    vi.spyOn(gateway, "lookUp").mockResolvedValue({ status: "pending", reference: "sample" });
    const { id } = await payoutTo("bank_slow");
    await letTimePass(server, 3 * DAY - HOUR);
    expect(await stuckPayouts()).toEqual([]);
    await letTimePass(server, HOUR);
    expect(await stuckPayouts()).toMatchObject([
      { id, amountCents: 1040, failure: expect.stringContaining("pending"), canClose: false },
    ]);
    expect((await close(id)).status).toBe(409);
    vi.restoreAllMocks();
    await letTimePass(server, HOUR);
    expect(await stuckPayouts()).toEqual([]);
  });

  test.each([
    ["was paid", "succeeded", ["paid", 0]],
    ["never arrived", "declined", ["failed", 1040]],
  ])(
    "that %s, with no answer, goes to the desk and is not sent once its key may be forgotten",
    async (fate, outcome, end) => {
      const { requestPayout } = gateway;
      const send = vi.spyOn(gateway, "requestPayout").mockImplementation(async (request) => {
        if (fate === "was paid") await requestPayout(request);
        throw new GatewayUnavailableError();
      });
      const { id, now } = await payoutTo("bank_ok");
      await letTimePass(server, HOUR);
      expect(await stuckPayouts()).toMatchObject([{ id, failure: "The gateway has not answered" }]);

      send.mockReset();
      server.clock.advance(DAY);
      if (fate === "never arrived") await server.runDueWork();
      expect(await now()).toEqual(["pending", 0]);
      expect(await operator.call(api.retryStuckPayout, { params: { id } })).toEqual({ outcome });
      expect([await now(), send.mock.calls]).toEqual([end, []]);
    },
  );
});

test("a capture that is never answered is on the desk after an hour, and stays there until it is paid", async () => {
  const scene = await deliveryIn(server, "delivered", { paymentMethod: "card_capture_timeout" });
  await letTimePass(server, 50 * MINUTE);
  expect(await stuckRow(scene)).toBeUndefined();
  await letTimePass(server, 10 * MINUTE);
  expect(await stuckRow(scene)).toMatchObject({ failure: "The gateway has not answered", canWriteOff: false });
  await letTimePass(server, 3 * DAY);
  expect(await stuckRow(scene)).toMatchObject({ failure: "The gateway has no record of it", canWriteOff: true });
  expect((await payAgain(scene, "card_ok")).body.paidCents).toBe(1300);
  expect(await stuckRow(scene)).toBeUndefined();
});

test("a pending capture is recorded once, whether its outcome comes as news or from a look-up", async () => {
  const { capture } = gateway;
  const sent = vi.spyOn(gateway, "capture").mockResolvedValue({ status: "pending", reference: "sample" });
  const { id, shipper } = await deliveryIn(server, "delivered");
  await letTimePass(server, DAY);
  expect([await entriesOf(shipper, id), await stuckRow({ id })]).toEqual([["charge 1300 pending"], undefined]);

  const [[request], ...repeats] = sent.mock.calls;
  const news = [{ id: "sample", key: request.key, outcome: await capture(request) }];
  vi.spyOn(gateway, "news").mockResolvedValueOnce(news).mockResolvedValueOnce(news);
  await server.runDueWork();
  expect([await entriesOf(shipper, id), repeats]).toEqual([["charge 1300 paid"], []]);
});

describe("a $50 job on a card that cannot be charged, cancelled after acceptance", () => {
  async function refused() {
    const scene = await deliveryIn(server, "cancelled", {
      paymentMethod: "card_capture_fails",
      terms: { feeCents: 5000 },
    });
    await letTimePass(server, DAY);
    return scene;
  }

  test("says what happened, and another card pays only the $3", async () => {
    const scene = await refused();
    const receipt = await receiptOf(scene);
    expect(receipt).toMatchObject({ unpaidCents: 300, total: { label: "Total paid", cents: 0 } });
    expect(receipt.notes).toContain(
      "Test card 0341 was refused for $3.00. $50.00 is still on hold on it. You can pay with another card.",
    );
    expect(receipt.entries.map(({ statusLabel }) => statusLabel)).toEqual([
      "Card refused $3.00 of $50.00",
      "Not charged",
    ]);
    expect((await scene.shipper.attempt(api.deleteMe)).body.message).toMatch(/another card.*help@example.com/);

    expect((await payAgain(scene, "card_declined")).status).toBe(402);
    await Promise.all([payAgain(scene, "card_ok"), payAgain(scene, "card_ok")]);
    await server.runDueWork();
    expect(gatewayHolds(server, scene.id)).toEqual(["captured 300", "voided 5000"]);
    expect(await receiptOf(scene)).toMatchObject({ unpaidCents: 0, total: { cents: 300 } });
    expect(await stuckRow(scene)).toBeUndefined();
  });

  test("is written off for the $3 that is lost, and can still be paid", async () => {
    const scene = await refused();
    expect(await stuckRow(scene)).toMatchObject({ amountCents: 300 });
    await writeOff(scene);
    expect((await operator.call(api.listOperatorActions)).items[0].detail).toBe("$3.00: Closed");
    expect((await payAgain(scene, "card_capture_fails")).status).toBe(402);
    await letTimePass(server, DAY);
    expect((await writeOff(scene)).status).toBe(204);
    expect((await payAgain(scene, "card_ok")).body).toMatchObject({ paidCents: 300, unpaidCents: 0 });
  });
});

test("a card that refuses the whole hold is asked for only what is owed", async () => {
  vi.spyOn(gateway, "capture").mockResolvedValueOnce({ status: "declined", reason: "declined" });
  const scene = await deliveryIn(server, "cancelled");
  await letTimePass(server, 5 * MINUTE);
  const { payment, lines } = await receiptOf(scene);
  expect([payment.chargedCents, lines.at(-1)]).toEqual([300, { label: "Not charged", cents: -1000 }]);
});

test("a stuck charge stays on the desk when its dispute is ruled, and its case counts no uncollected money", async () => {
  const scene = await deliveryIn(server, "disputed", {
    paymentMethod: "card_capture_fails",
    terms: { feeCents: 2000 },
  });
  for (const wait of [5 * DAY, DAY]) await letTimePass(server, wait);
  const body = { outcome: "delivered", refundCents: 0, travelerPayCents: 1600, reason: "Fair" };
  const { books } = await operator.call(api.resolveDisputeCase, { params: scene.params, body });
  expect(await stuckRow(scene)).toMatchObject({ amountCents: 2000, canWriteOff: true });
  expect(books).toMatchObject({ total: { cents: -1600 }, notes: ["$20.00 has not been collected."] });
});
