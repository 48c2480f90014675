import { beforeAll, expect, test, vi } from "vitest";

import {
  DAY,
  HOUR,
  deleteMe,
  reportProblem,
  requestPayout,
  resolveDisputeCase,
  setPayoutMethod,
  tipTraveler,
} from "@tagalong/contract";

import { auditProblems, deliveryIn, gatewayHolds, letTimePass } from "@server/testing";

import { choose, inspect, openTab, see, seeGone, setUpApp, tap, type } from "./support";
import { showReceipt, wordsIn } from "./support/money";

const email = "operator@example.com";
const app = setUpApp({ settings: { OPERATORS: email } });
const card = (page, name) => page.getByRole("button", { name }).first().waitFor();
const terms = (itemTitle, feeCents) => ({ itemTitle, feeCents });

let operator;
beforeAll(async () => {
  operator = await app.server.signUp({ email, displayName: "Sample Operator" });
});

test("past lists, receipts and wallets show what was really paid and earned", async () => {
  const { shipper, traveler } = await deliveryIn(app.server, "cancelled", { terms: terms("Lamp", 1550) });
  await deliveryIn(app.server, "expired", { shipper, traveler, terms: terms("Rug", 2000) });
  const { id, params } = await deliveryIn(app.server, "delivered", { shipper, traveler, terms: terms("Vase", 2000) });
  await shipper.call(reportProblem, { params, body: { reason: "It is chipped" } });
  const body = { outcome: "delivered", refundCents: 500, travelerPayCents: 1000, reason: "Chipped on the way" };
  await operator.call(resolveDisputeCase, { params, body });

  const page = await app.open(traveler, "my-jobs");
  await openTab(page, "Past");
  for (const name of [/Lamp.*Earned \$2\.40/, /Rug.*Nothing earned/, /Vase.*Earned \$10\.00/]) await card(page, name);
  await inspect(page, "past-traveler");
  await page.goto(`deliveries/${id}`);
  await wordsIn(page, "Receipt").toContain("Service fee -$4.00 Changed by a ruling -$6.00 You earned $10.00");
  await showReceipt(page, "receipt-ruled");
  await page.goto("profile/wallet");
  await card(page, /Vase \+\$16\.00 .* Changed by a ruling/);
  await inspect(page, "wallet-ruled");

  const other = await app.open(shipper, "home?group=ended");
  for (const name of [/Lamp.*Paid \$3\.00/, /Rug.*Nothing paid/, /Vase.*Paid \$15\.00/]) await card(other, name);
  await openTab(other, "Wallet");
  await card(other, /Rug .* Delivery fee .* Not charged/);
  await inspect(other, "wallet-expired");
  await tap(other, /Rug .* Hold released/);
  await wordsIn(other, "Receipt").toContain("Nothing was charged");
});

test("a refused penalty is written off as $3, and its Shipper pays it with another card", async () => {
  const cast = { paymentMethod: "card_capture_fails", terms: terms("Mirror", 5000) };
  const { id, shipper } = await deliveryIn(app.server, "cancelled", cast);
  await letTimePass(app.server, DAY + HOUR);
  const page = await app.open(shipper, "wallet");
  await see(page, "Card refused $3.00 of $50.00");
  await inspect(page, "wallet-refused");
  await tap(page, /Card refused/);
  await see(page, "Your card was refused, so $3.00 is still to pay");
  await inspect(page, "unpaid");
  await wordsIn(page, "Receipt").toContain("Test card 0341 was refused for $3.00. $50.00 is still on hold on it.");
  await showReceipt(page, "receipt-refused");

  const desk = await app.open(operator, "operator?tab=stuck");
  await tap(desk, "Write off");
  await type(desk, "Reason", "The card is closed");
  await tap(desk, "Write off the charge");
  await see(desk, "Write off $3.00?");
  await tap(desk, "Confirm");
  await see(desk, "No stuck payments");
  await openTab(desk, "Log");
  await see(desk, "$3.00: The card is closed");

  await tap(page, "Pay with another card");
  await tap(page, "Pay $3.00");
  await seeGone(page, "is still to pay");
  await wordsIn(page, "Receipt").toContain("Total paid $3.00");
  expect(gatewayHolds(app.server, id)).toEqual(["captured 300", "voided 5000"]);
  expect(await auditProblems(app.server)).toEqual([]);
});

test("a ruling can refund a tip too, and the case then shows what its form foretold", async () => {
  const { id, params, shipper } = await deliveryIn(app.server, "delivered");
  await shipper.call(tipTraveler, { params, body: { amountCents: 500, paymentMethod: "card_ok" } });
  await shipper.call(reportProblem, { params, body: { reason: "The box was empty" } });
  const page = await app.open(operator, `operator/cases/${id}`);
  await tap(page, "Resolve");
  await choose(page, "Refund in full");
  expect(await page.getByRole("textbox", { name: "Refund to the Shipper" }).inputValue()).toBe("18.00");
  await type(page, "Refund to the Shipper", "15");
  await type(page, "Pay for the Traveler", "4");
  await type(page, "Reason", "Nobody can say where it was opened");
  await inspect(page, "resolve-tip");
  await tap(page, "Review decision");
  await see(page, "Tagalong bears $4.00");
  await tap(page, "Confirm");
  await wordsIn(page, "Money").toContain("Left with the platform -$4.00");
});

test("the desk lists a stuck payout and a charge that a ruling left stuck, the oldest first", async () => {
  const { traveler } = await deliveryIn(app.server, "delivered");
  await traveler.call(setPayoutMethod, { body: { token: "bank_slow" } });
  await letTimePass(app.server, DAY);
  const { gateway } = app.server.context;
  const silence = vi.spyOn(gateway, "lookUp").mockResolvedValue({ status: "pending", reference: "sample" });
  await traveler.call(requestPayout, { body: { amountCents: 1040 } });
  const cast = { paymentMethod: "card_capture_fails", terms: terms("Clock", 2000) };
  const { id, shipper } = await deliveryIn(app.server, "disputed", cast);
  for (const wait of [5 * DAY, DAY]) await letTimePass(app.server, wait);

  const page = await app.open(operator, `operator/cases/${id}`);
  await tap(page, "Resolve");
  await choose(page, "Pay as agreed");
  await choose(page, "No longer has it");
  await type(page, "Reason", "It arrived");
  await tap(page, "Review decision");
  await see(page, "Tagalong, if the card pays, keeps $4.00");
  await tap(page, "Confirm");
  await wordsIn(page, "Money").toMatch(/Left with the platform -\$16\.00 .*\$20\.00 has not been collected/);
  await page.getByRole("region", { name: "Money" }).scrollIntoViewIfNeeded();
  await inspect(page, "case-uncollected");

  await page.goto("operator?tab=stuck");
  await expect.poll(() => page.locator("body").innerText()).toMatch(/Payout\s+\$10\.40.*Clock\s+\$20\.00/s);
  await inspect(page, "stuck-by-age");
  silence.mockRestore();
  await page.getByRole("button", { name: "Try again" }).first().click();
  await tap(page, "Ask again");
  await see(page, "The payout was paid");

  await letTimePass(app.server, DAY);
  const settings = await app.open(shipper, "settings");
  await tap(settings, "Delete account");
  await settings.getByRole("dialog").getByRole("button", { name: "Delete account" }).click();
  await tap(settings, "Delete");
  await see(settings, "pay with another card, or ask support to end it");
});

test("a payout that came back to a deleted account is closed from the desk", async () => {
  const { traveler } = await deliveryIn(app.server, "delivered");
  await traveler.call(setPayoutMethod, { body: { token: "bank_fails_late" } });
  await letTimePass(app.server, DAY);
  await traveler.call(deleteMe);
  await letTimePass(app.server, 2 * DAY);
  const page = await app.open(operator, "operator?tab=stuck");
  await tap(page, "Close payout");
  await type(page, "Reason", "Paid by cheque");
  await inspect(page, "close-payout");
  await tap(page, "Close the payout");
  await tap(page, "Confirm");
  await seeGone(page, "To Former member");
  await openTab(page, "Log");
  await see(page, "$10.40: Paid by cheque");
});
