import { sql } from "kysely";
import { afterAll, describe, expect, test } from "vitest";

import { DAY, requestPayout } from "@tagalong/contract";

import { createLocalGateway } from "@dev/gateway/local-gateway";
import { post } from "@server/features/payments";
import { deliveryIn, letTimePass, startTestServer } from "@server/testing";

import { runAudit } from ".";
import { checkBooks } from "./audit";
import { compareWithGateway } from "./gateway-checks";

const server = await startTestServer();
const { db } = server.context;
afterAll(() => server.close());

const paid = await deliveryIn(server, "delivered");
await letTimePass(server, DAY);
await paid.traveler.call(requestPayout, { body: { amountCents: 500 } });
const cancelled = await deliveryIn(server, "cancelled");
const open = await deliveryIn(server, "open");
const draft = await deliveryIn(server, "draft");
const now = server.clock.now();

describe("the database itself refuses", () => {
  const onPaid = { userId: paid.traveler.id, deliveryId: paid.id, paymentId: paid.id, cents: 100 };

  test("an unbalanced posting", async () => {
    const posting = { postedAt: now, kind: "forfeit", userId: paid.traveler.id, cash: 1 };
    await expect(db.insertInto("postings").values(posting).execute()).rejects.toThrow("posting_balances");
  });

  test.each([
    "update postings set cash = -cash, card_holds = -card_holds where kind = 'capture'",
    "delete from postings",
    "truncate postings",
    "delete from operator_actions",
  ])("%s", async (statement) => {
    await expect(sql.raw(statement).execute(db)).rejects.toThrow("append-only");
  });

  test.each([
    ["a second capture", { kind: "capture" }],
    ["a second capture in a later round", { kind: "capture", round: 1 }],
    ["a void after the capture", { kind: "void" }],
    ["a second earning", { kind: "earning" }],
    ["a later earning while the first stands", { kind: "earning", round: 1 }],
    ["a reversal of nothing", { kind: "settlement_reversal", round: 1 }],
    ["an overdrawn balance", { kind: "forfeit", deliveryId: null, paymentId: null, cents: 541 }],
  ])("%s", async (_name, posting) => {
    await expect(post(db, now, { ...onPaid, ...posting })).rejects.toThrow("violates");
  });

  test("a second standing earning in a wallet", async () => {
    const entry = {
      id: crypto.randomUUID(),
      userId: paid.traveler.id,
      deliveryId: paid.id,
      paymentId: paid.id,
      createdAt: now,
    };
    const insert = db
      .insertInto("ledgerEntries")
      .values({ ...entry, type: "earning", amountCents: 1, status: "pending" });
    await expect(insert.execute()).rejects.toThrow("one_standing_entry");
  });
});

describe("the audit", () => {
  test("passes sound books", async () => {
    expect(await runAudit(server.context)).toMatchObject({
      ok: true,
      counts: { postings: 13, deliveries: 4, gatewayRecords: 4 },
    });
  });

  const unguarded = "alter table postings disable trigger user, drop constraint posting_balances;";
  const change = (kind: string, set: string) =>
    `${unguarded} update postings set ${set} where kind = '${kind}' and delivery_id = '${paid.id}'`;
  const holdOf = ({ holds }, { id }) => [...holds.values()].find(({ deliveryId }) => deliveryId === id);
  const payoutOf = ({ payouts }) => [...payouts.values()][0];
  const hold = (scene, to) => (records) => Object.assign(holdOf(records, scene), to);
  const payout = (to) => (records) => Object.assign(payoutOf(records), to);
  const another = (to) => (records) => records.payouts.set("again", { ...payoutOf(records), id: "again", ...to });

  test.each([
    ["Posting \\d+ is off by 1 cents", change("capture", "cash = cash + 1")],
    ["1299 cents were collected", change("capture", "cash = cash - 1, refunds_due = 1")],
    ["1 cents are in escrow", change("settlement", "escrow = escrow - 1, revenue = revenue + 1")],
    ["the platform kept 250", change("settlement", "revenue = revenue + 10, refunds_due = -10")],
    ["1 cents pending and 1040 available", change("earning", "earnings_pending = -1041, revenue = 1041")],
    ["someone else was paid", change("earning", `user_id = '${paid.shipper.id}'`)],
    ["released early", change("release", "posted_at = posted_at - interval '1 second'")],
    ["1300 cents are on hold", `${unguarded} delete from postings where kind = 'capture'`],
    ["Payout .* its postings do not bear out", `${unguarded} delete from postings where kind = 'payout_paid'`],
    ["shows 0 pending and 541 available", "update wallets set available_cents = 541 where available_cents = 540"],
    [
      "gave up 40 cents",
      `insert into postings (posted_at, kind, user_id, earnings_available, revenue)
       values ('2030-01-01', 'forfeit', '${paid.traveler.id}', 40, -40)`,
    ],
    ["entries differ", "update ledger_entries set amount_cents = 999 where type = 'refund'"],
    ["what its state calls for", `update deliveries set state = 'delivered' where id = '${open.id}'`],
    ["what its state calls for", `update deliveries set fee_cents = 1400 where id = '${paid.id}'`],
    ["never paid for", `update deliveries set state = 'open' where id = '${draft.id}'`],
    ["a draft has money", `update deliveries set state = 'draft' where id = '${open.id}'`],
    ["nothing will take it up", "update holds set due_at = null"],
    ["held here, and captured at the gateway", hold(open, { status: "captured" })],
    ["captured here, and voided at the gateway", hold(paid, { status: "voided" })],
    ["the gateway holds 1301", hold(paid, { amountCents: 1301 })],
    ["the gateway refunded 999", hold(cancelled, { refundedCents: 999 })],
    ["the gateway refunded 1 ", hold(paid, { refundedCents: 1 })],
    ["no hold or payout", (records) => records.holds.delete(holdOf(records, open).id)],
    [
      "has second held for 1300 cents, and the books do not",
      (records) => records.holds.set("second", { ...holdOf(records, open), id: "second", key: "key" }),
    ],
    ["no hold or payout", ({ payouts }) => payouts.clear()],
    ["is paid, and the gateway has 501 paid", payout({ amountCents: 501 })],
    ["sent 7 cents as stray", another({ key: "stray", amountCents: 7 })],
    ["carried out .* twice", another({})],
    ["is paid, and the gateway has 500 failed", payout({ failsAt: new Date(0), failureHeard: true })],
    ["the gateway captured 1299", hold(paid, { capturedCents: 1299 })],
    ["totals differ", `update deliveries set earned_cents = 1041 where id = '${paid.id}'`],
    ["totals differ", `update deliveries set paid_cents = 1300 where id = '${cancelled.id}'`],
    ["1040 available, of 975", `update deliveries set share_percent = 75 where id = '${paid.id}'`],
    ["its hold does not bear it out", `update holds set payment_id = null where delivery_id = '${open.id}'`],
  ])("finds: %s", async (problem, corruption) => {
    const tx = await db.startTransaction().execute();
    try {
      const records = structuredClone(server.gatewayRecords);
      await (typeof corruption === "string" ? sql.raw(corruption).execute(tx) : corruption(records));
      const { checks } = await checkBooks(tx);
      checks.push(await compareWithGateway(tx, createLocalGateway(records, server.clock)));
      expect(checks.flatMap(({ problems }) => problems)).toContainEqual(expect.stringMatching(problem));
    } finally {
      await tx.rollback().execute();
    }
  });

  test("raises no false alarm while deliveries are being made", async () => {
    let isBusy = true;
    const work = Promise.all(["delivered", "cancelled", "delivered"].map((state) => deliveryIn(server, state)));
    const verdicts = [];
    const finished = work.finally(() => (isBusy = false));
    while (isBusy) verdicts.push((await runAudit(server.context)).ok);
    await finished;
    expect(new Set(verdicts)).toEqual(new Set([true]));
  });
});
