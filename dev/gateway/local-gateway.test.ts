import { afterAll, expect, test } from "vitest";

import { DAY } from "@tagalong/contract";

import { GatewayUnavailableError, openGateway } from "@server/adapters/payment-gateway";
import { TestClock } from "@server/testing/clock";

import { testPaymentGateway } from "./contract-suite";
import { serveGateway } from "./serve";

const clock = new TestClock();
const { settings, records, close } = await serveGateway({ clock });
records.savedMethods.set("stranger", []);
const gateway = openGateway(settings);
afterAll(close);

testPaymentGateway(() => ({
  gateway,
  userId: "sample",
  strangerId: "stranger",
  tokens: {
    card: "card_ok",
    decliningCard: "card_declined",
    bank: "bank_ok",
    failingBank: "bank_fails",
    slowBank: "bank_slow",
    lateFailingBank: "bank_fails_late",
  },
  passWeek: () => clock.advance(7 * DAY),
}));

test.each([
  ["card_timeout_once", "succeeded", "succeeded"],
  ["card_timeout", "timeout", undefined],
  ["card_reply_lost", "timeout", "succeeded"],
])("%s times out; its repeat is %s and its look-up %s", async (card, repeat, lookedUp) => {
  const authorize = () =>
    gateway
      .authorize({ key: card, userId: "sample", deliveryId: "sample", amountCents: 800, paymentMethod: card })
      .then(
        ({ status }) => status,
        (error) => (error instanceof GatewayUnavailableError ? "timeout" : error),
      );
  expect([await authorize(), await authorize()]).toEqual(["timeout", repeat]);
  expect((await gateway.lookUp(card))?.status).toBe(lookedUp);
});

test("a caller with another key is refused", async () => {
  const stranger = openGateway({ ...settings, PAYMENT_GATEWAY_KEY: "another" });
  await expect(stranger.statement()).rejects.toMatchObject({ cause: { message: expect.stringContaining("401") } });
});
