import { randomUUID } from "node:crypto";

import { expect, test } from "vitest";

import type { DeclineReason, GatewayReply, PaymentGateway, StatementLine } from "@server/adapters/payment-gateway";

/** A gateway in its test mode, and the means to provoke each outcome. */
export interface GatewayUnderTest {
  gateway: PaymentGateway;
  /** Whose tokens these are. */
  userId: string;
  /** Someone with no card or bank. */
  strangerId: string;
  tokens: Record<"card" | "decliningCard" | "bank" | "failingBank" | "slowBank" | "lateFailingBank", string>;
  /** Lets a week pass: every hold so far lapses, every key is forgotten and every payout ends. */
  passWeek(): Promise<void> | void;
}

const fresh = (): { key: string } => ({ key: randomUUID() });
const succeeded = { status: "succeeded" };
const refusal = (reason: DeclineReason): GatewayReply => ({ status: "declined", reason });

/** The tests that every `PaymentGateway` must pass. The books rely on each of them. */
export function testPaymentGateway(subject: () => GatewayUnderTest): void {
  const terms = (paymentMethod = subject().tokens.card) => ({
    ...fresh(),
    userId: subject().userId,
    deliveryId: randomUUID(),
    amountCents: 1300,
    paymentMethod,
  });

  async function held() {
    const { gateway } = subject();
    const reply = await gateway.authorize(terms());
    if (reply.status !== "succeeded") throw new Error(`The good card was not held: ${JSON.stringify(reply)}`);
    const { paymentId } = reply;
    return {
      reply,
      capture: (keyed = fresh()) => gateway.capture({ ...keyed, paymentId }),
      voidHold: (keyed = fresh()) => gateway.void({ ...keyed, paymentId }),
      refund: (amountCents: number, keyed = fresh()) => gateway.refund({ ...keyed, paymentId, amountCents }),
    };
  }

  async function linesOf(key: string, cursor?: string): Promise<StatementLine[]> {
    const { lines, nextCursor } = await subject().gateway.statement(cursor);
    return [...lines.filter((line) => line.key === key), ...(nextCursor ? await linesOf(key, nextCursor) : [])];
  }

  async function payoutTo(token: string) {
    const method = await subject().gateway.setPayoutMethod({ userId: subject().userId, token });
    expect(method?.label).toBeTruthy();
    return { ...fresh(), payoutMethodId: method?.id ?? "", amountCents: 500 };
  }

  test("a bad card, an unknown card and an impossible amount are declined", async () => {
    const { gateway, tokens } = subject();
    expect(await gateway.authorize(terms(tokens.decliningCard))).toEqual(refusal("declined"));
    expect(await gateway.authorize(terms("no_such_card"))).toEqual(refusal("unknown_method"));
    for (const amountCents of [0, -1, 10.5]) {
      expect(await gateway.authorize({ ...terms(), amountCents })).toEqual(refusal("invalid_amount"));
    }
  });

  test("a card or a bank is listed for its owner, and is nobody else's to use", async () => {
    const { gateway, tokens, userId, strangerId } = subject();
    const { cards, banks } = await gateway.methods(userId);
    expect([...cards, ...banks].map(({ token }) => token)).toEqual(expect.arrayContaining([tokens.card, tokens.bank]));
    expect(await gateway.methods(strangerId)).toMatchObject({ cards: [], banks: [] });
    expect(await gateway.authorize({ ...terms(), userId: strangerId })).toEqual(refusal("unknown_method"));
    expect(await gateway.setPayoutMethod({ userId: strangerId, token: tokens.bank })).toBeNull();
  });

  test("a hold is captured once, and cannot then be voided", async () => {
    const { capture, voidHold } = await held();
    expect(await capture()).toMatchObject(succeeded);
    expect(await capture()).toEqual(refusal("already_captured"));
    expect(await voidHold()).toEqual(refusal("already_captured"));
  });

  test("a capture after a void is refused", async () => {
    const { capture, voidHold } = await held();
    expect(await voidHold()).toMatchObject(succeeded);
    expect(await capture()).toEqual(refusal("voided"));
  });

  test("of a capture and a void at once, one succeeds", async () => {
    const { capture, voidHold } = await held();
    const replies = await Promise.all([capture(), voidHold()]);
    expect(replies.map(({ status }) => status).sort()).toEqual(["declined", "succeeded"]);
  });

  test("refunds need a capture, and together cannot exceed it", async () => {
    const { capture, refund } = await held();
    expect(await refund(100)).toEqual(refusal("not_captured"));
    await capture();
    for (const cents of [1301, 0, -5]) expect(await refund(cents)).toEqual(refusal("invalid_amount"));
    const replies = await Promise.all([refund(1000), refund(1000)]);
    expect(replies.map(({ status }) => status).sort()).toEqual(["declined", "succeeded"]);
    expect(await refund(300)).toMatchObject(succeeded);
    expect(await refund(1)).toEqual(refusal("invalid_amount"));
  });

  test("a lapsed hold can be neither captured nor voided, while a capture can still be refunded", async () => {
    const [lapsed, captured] = [await held(), await held()];
    await captured.capture();
    await subject().passWeek();
    expect(await lapsed.capture()).toEqual(refusal("lapsed"));
    expect(await lapsed.voidHold()).toEqual(refusal("lapsed"));
    expect(await captured.refund(1300)).toMatchObject(succeeded);
  });

  test("an unknown payment is refused", async () => {
    expect(await subject().gateway.capture({ ...fresh(), paymentId: "none" })).toEqual(refusal("unknown_payment"));
  });

  test("a repeated key gets the first reply and does nothing more, in parallel too", async () => {
    const request = terms();
    const [first, ...repeats] = await Promise.all([1, 2, 3].map(() => subject().gateway.authorize(request)));
    expect(first).toMatchObject(succeeded);
    expect(repeats).toEqual([first, first]);

    const { capture, refund } = await held();
    const [captureKey, refundKey] = [fresh(), fresh()];
    expect([await capture(captureKey), await capture(captureKey)]).toMatchObject([succeeded, succeeded]);
    expect([await refund(700, refundKey), await refund(700, refundKey)]).toMatchObject([succeeded, succeeded]);
    expect(await refund(600)).toMatchObject(succeeded);
  });

  test("a declined key stays declined, even once the request would succeed", async () => {
    const { capture, refund } = await held();
    const keyed = fresh();
    await refund(100, keyed);
    await capture();
    expect(await refund(100, keyed)).toEqual(refusal("not_captured"));
  });

  test("a key reused with other terms is rejected, and does nothing", async () => {
    const request = terms();
    await subject().gateway.authorize(request);
    await expect(subject().gateway.authorize({ ...request, amountCents: 1400 })).rejects.toThrow();
    const { capture, voidHold } = await held();
    await expect(voidHold({ key: request.key })).rejects.toThrow();
    expect(await capture()).toMatchObject(succeeded);
  });

  test("a key can be looked up, with no effect", async () => {
    const { gateway, tokens } = subject();
    for (const request of [terms(), terms(tokens.decliningCard)]) {
      expect(await gateway.lookUp(request.key)).toBeNull();
      const reply = await gateway.authorize(request);
      expect(await gateway.lookUp(request.key)).toEqual(reply);
    }
  });

  test("a payout is made once for its key, or declined", async () => {
    const { gateway, tokens } = subject();
    expect(await gateway.setPayoutMethod({ userId: subject().userId, token: tokens.card })).toBeNull();
    const request = await payoutTo(tokens.bank);
    const reply = await gateway.requestPayout(request);
    expect(reply).toMatchObject(succeeded);
    expect(await gateway.requestPayout(request)).toEqual(reply);
    await expect(gateway.requestPayout({ ...request, amountCents: 501 })).rejects.toThrow();
    expect(await gateway.requestPayout(await payoutTo(tokens.failingBank))).toEqual(refusal("declined"));
  });

  test("a hold says when it lapses, and its card can be charged again", async () => {
    const { reply } = await held();
    expect(Date.parse(reply.expiresAt ?? "")).toBeGreaterThan(0);
    expect(await subject().gateway.authorize(terms(reply.savedMethod ?? "none"))).toMatchObject(succeeded);
  });

  test("a partial capture lets the rest go, and bounds the refunds", async () => {
    const { reply, capture, refund } = await held();
    const take = (amountCents: number) =>
      subject().gateway.capture({ ...fresh(), paymentId: reply.paymentId, amountCents });
    expect(await take(1301)).toEqual(refusal("invalid_amount"));
    expect(await take(300)).toMatchObject(succeeded);
    expect(await capture()).toEqual(refusal("already_captured"));
    expect([await refund(301), await refund(300)]).toMatchObject([refusal("invalid_amount"), succeeded]);
  });

  test("a pending payout is asked after by its reference", async () => {
    const { gateway, tokens, passWeek } = subject();
    const request = await payoutTo(tokens.slowBank);
    const reply = await gateway.requestPayout(request);
    if (reply.status !== "pending") throw new Error(`The slow bank's payout is ${reply.status}`);
    expect(await gateway.lookUp(request.key, reply.reference)).toEqual(reply);
    await passWeek();
    expect(await gateway.lookUp(request.key, reply.reference)).toMatchObject(succeeded);
  });

  test("a payout that fails after it was paid is news until that is acknowledged", async () => {
    const { gateway, tokens, passWeek } = subject();
    const request = await payoutTo(tokens.lateFailingBank);
    const news = async () => (await gateway.news()).filter(({ key }) => key === request.key);
    expect([await gateway.requestPayout(request), await news()]).toMatchObject([succeeded, []]);
    await passWeek();
    expect(await news()).toMatchObject([{ outcome: refusal("declined") }]);
    for (const { id } of await news()) await gateway.acknowledge(id);
    expect(await news()).toEqual([]);
    expect(await linesOf(request.key)).toMatchObject([{ kind: "payout", amountCents: 500, status: "failed" }]);
  });

  test("a call is still found once its key is forgotten, when sending it again would pay twice", async () => {
    const { gateway, tokens, passWeek } = subject();
    const request = await payoutTo(tokens.bank);
    await gateway.requestPayout(request);
    await passWeek();
    expect(await gateway.lookUp(request.key)).toMatchObject(succeeded);
    await gateway.requestPayout(request);
    expect(await linesOf(request.key)).toMatchObject([{ status: "paid" }, { status: "paid" }]);
  });
}
