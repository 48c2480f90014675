import { DAY, MINUTE, after } from "@tagalong/contract";

import type { Clock } from "@server/adapters/clock";
import type { GatewayReply, PaymentGateway, PayoutLine, StatementLine } from "@server/adapters/payment-gateway";

import { localCards } from "./cards";
import type { GatewayRecords, Payout } from "./records";
import { KEY_LIFE_MS, declined, isAmount, oncePerKey } from "./requests";
import { labelOf, methodsOf, ownLabelOf } from "./test-methods";

const LINES_PER_PAGE = 5000;

/** A strict processor that moves no real money. The test token decides how each call goes. */
export function createLocalGateway(records: GatewayRecords, clock: Clock): PaymentGateway {
  const { holds, payouts, requests } = records;
  const once = oncePerKey(records, clock);

  function statusOf({ pendingUntil, failsAt }: Payout): PayoutLine["status"] {
    if (failsAt && failsAt <= clock.now()) return "failed";
    return pendingUntil && clock.now() < pendingUntil ? "pending" : "paid";
  }

  function replyFor(payout: Payout): GatewayReply {
    const status = statusOf(payout);
    if (status === "failed") return declined("declined");
    if (status === "pending") return { status, reference: payout.id };
    return { status: "succeeded", paymentId: payout.id, methodLabel: labelOf("banks", payout.bank) ?? payout.bank };
  }

  return {
    keyLifeMs: KEY_LIFE_MS,
    methods: async (userId) => methodsOf(records, userId),
    ...localCards(records, once, clock),

    async setPayoutMethod({ userId, token }) {
      const label = ownLabelOf(records, userId, "banks", token);
      return label ? { id: token, label } : null;
    },

    requestPayout: async ({ key, payoutMethodId: bank, amountCents }) =>
      once(key, ["payout", bank, amountCents], (newId) => {
        if (!labelOf("banks", bank)) return declined("unknown_method");
        if (!isAmount(amountCents)) return declined("invalid_amount");
        if (bank === "bank_fails") return declined("declined");
        const pendingUntil = bank === "bank_slow" ? after(clock.now(), MINUTE) : null;
        const failsAt = bank === "bank_fails_late" ? after(clock.now(), 2 * DAY) : null;
        const payout = { id: `payout_${newId}`, key, bank, amountCents, pendingUntil, failsAt, failureHeard: false };
        payouts.set(payout.id, payout);
        return replyFor(payout);
      }).reply,

    async lookUp(key) {
      const payout = [...payouts.values()].find((each) => each.key === key);
      return payout ? replyFor(payout) : (requests.get(key)?.reply ?? null);
    },

    news: async () =>
      [...payouts.values()]
        .filter((payout) => !payout.failureHeard && statusOf(payout) === "failed")
        .map(({ id, key }) => ({ id, key, outcome: declined("declined") })),

    async acknowledge(id) {
      const payout = payouts.get(id);
      if (payout) payout.failureHeard = true;
    },

    // Records are only ever added, so a place in each list holds still.
    async statement(cursor = "hold 0") {
      const [kind, from] = cursor.split(" ");
      const end = Number(from) + LINES_PER_PAGE;
      const pageOf = <Row>(rows: Map<string, Row>): Row[] => [...rows.values()].slice(Number(from), end);
      const lines: StatementLine[] =
        kind === "hold"
          ? pageOf(holds).map((hold) => ({ ...hold, kind }))
          : pageOf(payouts).map((payout) => ({ ...payout, kind: "payout", status: statusOf(payout) }));
      if (lines.length === LINES_PER_PAGE) return { lines, nextCursor: `${kind} ${end}` };
      return { lines, nextCursor: kind === "hold" ? "payout 0" : undefined };
    },
  };
}
