import { afterAll, afterEach, expect, test, vi } from "vitest";

import {
  DAY,
  MINUTE,
  getMe,
  getWallet,
  listNotices,
  listWalletEntries,
  requestPayout,
  setPayoutMethod,
} from "@tagalong/contract";

import { GatewayUnavailableError } from "@server/adapters/payment-gateway";
import { auditProblems, deliveryIn, letTimePass, startTestServer } from "@server/testing";

import { closeWallet, erasePaymentMethods, whyMoneyWaits } from ".";

const server = await startTestServer();
const { context } = server;
afterAll(() => server.close());
afterEach(async () => {
  vi.restoreAllMocks();
  expect(await auditProblems(server)).toEqual([]);
});

/** Has 1040 cents available. */
async function paidTraveler(token = "bank_ok") {
  const { traveler } = await deliveryIn(server, "delivered");
  await traveler.call(setPayoutMethod, { body: { token } });
  await letTimePass(server, DAY);
  return traveler;
}
const withdraw = (user, amountCents, idempotencyKey?) =>
  user.attempt(requestPayout, { body: { amountCents }, idempotencyKey });
const available = async (user) => (await user.call(getWallet)).availableCents;

function loseReplies() {
  const { requestPayout: send } = context.gateway;
  return vi.spyOn(context.gateway, "requestPayout").mockImplementation(async (request) => {
    await send(request);
    throw new GatewayUnavailableError();
  });
}

test("a new wallet is empty, and takes only a known payout method", async () => {
  const user = await server.signUp();
  expect(await user.call(getWallet)).toEqual({ pendingCents: 0, availableCents: 0, payoutMethod: null });
  expect((await withdraw(user, 1)).body.code).toBe("payout_method_needed");
  expect((await user.attempt(setPayoutMethod, { body: { token: "card_ok" } })).body.fields).toHaveProperty("token");
  expect((await user.call(getMe)).payoutReady).toBe(false);
  const wallet = await user.call(setPayoutMethod, { body: { token: "bank_ok" } });
  expect(wallet.payoutMethod).toEqual({ label: "Test bank 6789" });
  expect((await user.call(getMe)).payoutReady).toBe(true);
});

test("a payout takes from the available balance, once for its key", async () => {
  const traveler = await paidTraveler();
  await deliveryIn(server, "delivered", { traveler });
  const first = await withdraw(traveler, 1000, "tap");
  expect(first.body).toMatchObject({ type: "payout", amountCents: 1000, status: "paid" });
  expect(await withdraw(traveler, 1000, "tap")).toEqual(first);
  expect(await withdraw(traveler, 41)).toMatchObject({ status: 409, body: { message: "You have $0.40 available" } });
  for (const cents of [0, -5, 0.5, 1e30]) expect((await withdraw(traveler, cents)).status).toBe(400);
  expect(await traveler.call(getWallet)).toMatchObject({ pendingCents: 1040, availableCents: 40 });
});

test("a failed payout restores the balance", async () => {
  const traveler = await paidTraveler("bank_fails");
  expect((await withdraw(traveler, 1040)).body.status).toBe("failed");
  expect(await available(traveler)).toBe(1040);
});

test("an unanswered payout is pending until due work learns its outcome, and tells the Traveler", async () => {
  const traveler = await paidTraveler();
  const lost = loseReplies();
  expect((await withdraw(traveler, 1040)).body.status).toBe("pending");
  expect(await available(traveler)).toBe(0);
  lost.mockRestore();
  await traveler.call(setPayoutMethod, { body: { token: "bank_fails" } });
  await letTimePass(server, MINUTE);
  expect((await traveler.call(listWalletEntries, { query: { type: "payout" } })).items).toMatchObject([
    { status: "paid" },
  ]);
  expect((await traveler.call(listNotices)).items.at(-1)?.title).toBe("Payout sent");
});

test("entries are newest first, split by role, and their pages neither skip nor repeat", async () => {
  const user = await paidTraveler();
  await deliveryIn(server, "cancelled", { shipper: user });
  await withdraw(user, 40);
  const list = (query) => user.call(listWalletEntries, { query });
  const types = ({ items }) => items.map(({ type }) => type);

  const first = await list({ limit: 3 });
  const second = await list({ limit: 3, cursor: first.nextCursor });
  expect([types(first), types(second)]).toEqual([["payout", "refund", "charge"], ["earning"]]);
  expect(second).toMatchObject({ nextCursor: null, items: [{ itemTitle: "Box of books" }] });
  expect(types(await list({ role: "shipper" }))).toEqual(["refund", "charge"]);
  expect(types(await list({ role: "traveler" }))).toEqual(["payout", "earning"]);
  expect((await user.attempt(listWalletEntries, { query: { cursor: "nonsense" } })).status).toBe(400);
});

test("a Traveler's money is unsettled until the earning is available", async () => {
  const { shipper, traveler } = await deliveryIn(server, "delivered");
  expect(await whyMoneyWaits(context.db, shipper.id)).toBeNull();
  expect(await whyMoneyWaits(context.db, traveler.id)).toContain("in a day");
  await letTimePass(server, DAY);
  expect(await whyMoneyWaits(context.db, traveler.id)).toBeNull();
});

test("one damaged wallet does not hold up other releases", async () => {
  const [damaged, sound] = [await deliveryIn(server, "delivered"), await deliveryIn(server, "delivered")];
  const setPending = (pendingCents) =>
    context.db.updateTable("wallets").set({ pendingCents }).where("userId", "=", damaged.traveler.id).execute();
  await setPending(0);
  await expect(letTimePass(server, DAY)).rejects.toThrow();
  expect(await available(sound.traveler)).toBe(1040);
  await setPending(1040);
  await server.runDueWork();
  expect(await available(damaged.traveler)).toBe(1040);
});

test("closing a wallet pays it out, and gives a balance up only on request after a known failure", async () => {
  const [lucky, unlucky, waiting] = [await paidTraveler(), await paidTraveler("bank_fails"), await paidTraveler()];
  const erase = ({ id }) => context.db.transaction().execute((tx) => erasePaymentMethods(tx, id));
  expect(await closeWallet(context, lucky.id, { forfeit: true })).toBe("closed");
  expect((await lucky.call(listWalletEntries)).items[0]).toMatchObject({ amountCents: 1040, status: "paid" });

  expect(await closeWallet(context, unlucky.id, { forfeit: false })).toBe("payout_failed");
  await expect(erase(unlucky)).rejects.toMatchObject({ status: 409 });
  expect(await closeWallet(context, unlucky.id, { forfeit: true })).toBe("closed");
  await erase(unlucky);
  expect(await unlucky.call(getWallet)).toEqual({ pendingCents: 0, availableCents: 0, payoutMethod: null });

  loseReplies();
  expect(await closeWallet(context, waiting.id, { forfeit: true })).toBe("payout_pending");
  await expect(erase(waiting)).rejects.toMatchObject({ status: 409 });
});
