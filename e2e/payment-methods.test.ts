import { expect, test, vi } from "vitest";

import { getDelivery, getWallet } from "@tagalong/contract";

import { GatewayUnavailableError } from "@server/adapters/payment-gateway";
import { deliveryIn } from "@server/testing";

import { inspect, returnToApp, screenshot, see, seeGone, setUpApp, tap } from "./support";

const app = setUpApp();

/** Switches methods on or off on the gateway's page, which opens beside the app, and comes back. */
async function switchAtGateway(page, button, ...names) {
  const [theirs] = await Promise.all([page.context().waitForEvent("page"), tap(page, button)]);
  for (const name of names) await theirs.getByRole("checkbox", { name }).click();
  await theirs.getByRole("button", { name: "Save" }).click();
  await see(theirs, "Saved.");
  await screenshot(theirs, "local-gateway-methods");
  await theirs.close();
  await returnToApp(page);
}

async function openTip(savedMethods) {
  const { id, params, shipper } = await deliveryIn(app.server, "delivered");
  app.server.gatewayRecords.savedMethods.set(shipper.id, savedMethods);
  const page = await app.open(shipper, `deliveries/${id}/review`);
  await tap(page, "$2");
  return { page, paidCents: async () => (await shipper.call(getDelivery, { params })).paidCents };
}

test("a Shipper with no card adds one on the gateway's page, comes back and pays", async () => {
  const { page, paidCents } = await openTip([]);
  await see(page, "You have no card yet.");
  expect(await page.getByRole("button", { name: "Pay $2.00" }).isDisabled()).toBe(true);
  await inspect(page, "payment-no-card");
  await switchAtGateway(page, "Add a card", "4242");
  await see(page, "Add or remove a card");
  await inspect(page, "payment-one-card");
  await tap(page, "Pay $2.00");
  await expect.poll(paidCents).toBe(1500);
});

test("a card that was chosen and then removed is not the one that pays", async () => {
  const { page, paidCents } = await openTip(["card_ok", "card_declined"]);
  await page.getByRole("radio", { name: "0002" }).click();
  await switchAtGateway(page, "Add or remove a card", "0002");
  await seeGone(page, "Test card 0002");
  await tap(page, "Pay $2.00");
  await expect.poll(paidCents).toBe(1500);
});

test("a Traveler with no bank account adds one on the way to their first job", async () => {
  const [{ id }, traveler] = [
    await deliveryIn(app.server, "open"),
    await app.server.signUp({ activeRole: "traveler" }),
  ];
  app.server.gatewayRecords.savedMethods.set(traveler.id, []);
  const page = await app.open(traveler, `jobs/${id}`);
  await tap(page, "Accept");
  await see(page, "You have no bank account yet.");
  await inspect(page, "payout-no-bank");
  await switchAtGateway(page, "Add a bank account", "6789");
  await see(page, "Test bank 6789");
  await tap(page, "Save");
  await expect.poll(async () => (await traveler.call(getWallet)).payoutMethod).toEqual({ label: "Test bank 6789" });
});

test("while the gateway is down the sheet says so, and loads the cards once it is back", async () => {
  const outage = vi.spyOn(app.server.context.gateway, "methods").mockRejectedValue(new GatewayUnavailableError());
  const { page } = await openTip(["card_ok"]);
  await see(page, "Payments are unavailable just now");
  await inspect(page, "payment-gateway-down");
  outage.mockRestore();
  await returnToApp(page);
  expect(await page.getByRole("radio", { name: "4242" }).isChecked()).toBe(true);
});
