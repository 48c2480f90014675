import { expect, test } from "vitest";

import { listDeliveries } from "@tagalong/contract";

import { deliveryIn, gatewayHolds } from "@server/testing";

import { expectAccessible, loseReplies, payWith, screenshot, see, seeGone, setOffline, setUpApp, tap } from "./support";

const app = setUpApp();

/** The last step of a request that has no draft yet. */
async function readyToPay() {
  const { id, shipper } = await deliveryIn(app.server, "cancelled");
  const page = await app.open(shipper, `requests/new?fromDeliveryId=${id}`);
  await see(page, "Step 6 of 6");
  /** Each Delivery that the form has made, with the number of holds on the card for it. */
  async function made() {
    const { items } = await shipper.call(listDeliveries, { query: { role: "shipper" } });
    return items
      .filter((item) => item.id !== id)
      .map((item) => ({ state: item.state, holds: gatewayHolds(app.server, item.id).length }));
  }
  return { page, made };
}

const paid = (page) => page.waitForURL("**/app/deliveries/*");

test("a decline shows in the sheet and keeps the draft, which another card then pays", async () => {
  const { page, made } = await readyToPay();
  await payWith(page, "0002");
  await see(page, "Your card was declined");
  await screenshot(page, "payment-declined");
  await expectAccessible(page);
  expect(await made()).toEqual([{ state: "draft", holds: 0 }]);

  await page.getByRole("radio", { name: "4242" }).click();
  await seeGone(page, "Your card was declined");
  await tap(page, "Pay $13.00");
  await paid(page);
  expect(await made()).toEqual([{ state: "open", holds: 1 }]);
});

test("a card that keeps timing out leaves a draft; one timeout is retried unseen", async () => {
  const { page, made } = await readyToPay();
  await payWith(page, "0119");
  await see(page, "The payment timed out");
  expect(await made()).toEqual([{ state: "draft", holds: 0 }]);

  await page.getByRole("radio", { name: "0101" }).click();
  await tap(page, "Pay $13.00");
  await paid(page);
  expect(await made()).toEqual([{ state: "open", holds: 1 }]);
});

test("field case: several holds on one card, when Pay is tapped three times", async () => {
  const { page, made } = await readyToPay();
  await tap(page, "Pay");
  await page.getByRole("button", { name: "Pay $13.00" }).evaluate((button) => [1, 2, 3].forEach(() => button.click()));
  await paid(page);
  expect(await made()).toEqual([{ state: "open", holds: 1 }]);
});

test("paying offline is refused at once, and works when the connection returns", async () => {
  const { page, made } = await readyToPay();
  await setOffline(page, true);
  await payWith(page);
  await see(page, "You're offline");
  await screenshot(page, "payment-offline");
  expect(await made()).toEqual([]);

  await setOffline(page, false);
  await tap(page, "Pay $13.00");
  await paid(page);
  expect(await made()).toEqual([{ state: "open", holds: 1 }]);
});

test("lost replies and restarts make one draft and one hold", async () => {
  const { page, made } = await readyToPay();
  await loseReplies(page, "**/deliveries");
  await payWith(page);
  await see(page, "You're offline");
  expect(await made()).toEqual([{ state: "draft", holds: 0 }]);

  await page.unrouteAll();
  await loseReplies(page, "**/pay");
  await page.reload();
  await payWith(page);
  await see(page, "We don't know yet whether your payment arrived");
  expect(await made()).toEqual([{ state: "open", holds: 1 }]);

  await page.reload();
  await see(page, "This request is already paid for");
  await paid(page);
  expect(await made()).toEqual([{ state: "open", holds: 1 }]);
});

test("paying again after a lost reply finds the payment made", async () => {
  const { page, made } = await readyToPay();
  await loseReplies(page, "**/pay");
  await payWith(page);
  await see(page, "We don't know yet whether your payment arrived");
  await tap(page, "Pay $13.00");
  await paid(page);
  expect(await made()).toEqual([{ state: "open", holds: 1 }]);
});

test("a decline whose reply was lost is shown once it is known, though the sheet was closed", async () => {
  const { page, made } = await readyToPay();
  await loseReplies(page, "**/pay");
  await payWith(page, "0002");
  await see(page, "We don't know yet whether your payment arrived");
  await tap(page, "Close");
  await seeGone(page, "Choose a card");
  await page.unrouteAll();
  await see(page, "Your card was declined");
  expect(await made()).toEqual([{ state: "draft", holds: 0 }]);
});

test("with the server out of reach, a cold start shows the cached list and signs nobody out", async () => {
  const { shipper } = await deliveryIn(app.server, "accepted");
  const page = await app.open(shipper);
  await page.waitForFunction(() => localStorage.getItem("query-cache")?.includes("12 Sample Street"));
  await page.route(
    ({ pathname }) => !pathname.startsWith("/app/"),
    (route) => route.abort(),
  );
  await page.reload();
  await see(page, "12 Sample Street");
  await page.getByRole("tab", { name: "Past" }).click();
  await see(page, "You're offline");
  await screenshot(page, "home-offline");
  expect(await page.evaluate(() => localStorage.getItem("tokens"))).toContain(app.sessionOf(page).tokens.accessToken);
});
