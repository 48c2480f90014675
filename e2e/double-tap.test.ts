import { expect, test } from "vitest";

import { EARNING_HOLD_MS } from "@tagalong/contract";

import { deliveryIn } from "@server/testing";

import { doubleTap, see, setUpApp, tap } from "./support";

const app = setUpApp();
const button = (page, name) => page.getByRole("button", { name, exact: true }).last();

async function lastStep() {
  const { id, shipper } = await deliveryIn(app.server, "cancelled");
  const page = await app.open(shipper, `requests/new?fromDeliveryId=${id}`);
  await see(page, "Step 6 of 6");
  return page;
}

test("a double tap on Pay opens the cards and charges none", async () => {
  const page = await lastStep();
  const writes = [];
  page.on("request", (request) => request.url().endsWith("/pay") && writes.push(request.url()));
  await doubleTap(button(page, "Pay"));
  await see(page, "Test card 4242");
  expect(await page.getByRole("dialog", { name: "Choose a card" }).isVisible()).toBe(true);
  expect(writes).toEqual([]);
});

test("a double tap on Previous or Next moves one step, and the keyboard is never held up", async () => {
  const page = await lastStep();
  const step = () => page.getByText(/Step \d of 6/).innerText();
  await doubleTap(button(page, "Previous"));
  expect(await step()).toContain("Step 5");
  await button(page, "Previous").press("Enter");
  await button(page, "Previous").press("Enter");
  await see(page, "Step 3 of 6");
  await doubleTap(button(page, "Next"));
  await see(page, /Step [45] of 6/);
  expect(await step()).toContain("Step 4");
});

test("a stepper counts both halves", async () => {
  const { traveler } = await deliveryIn(app.server, "delivered");
  const page = await app.open(traveler, "route-search");
  await tap(page, /^Try /);
  await doubleTap(button(page, "Larger detour"));
  await expect.poll(() => page.getByRole("group", { name: "Maximum detour" }).innerText()).toContain("4 km");
});

test("a double tap in the payout sheet leaves its confirmation open", async () => {
  const { traveler } = await deliveryIn(app.server, "delivered");
  app.server.clock.advance(EARNING_HOLD_MS);
  await app.server.runDueWork();
  const page = await app.open(traveler, "profile/wallet");
  await tap(page, "Request payout");
  await doubleTap(button(page, "Continue"));
  await doubleTap(button(page, "Pay out"));
  await see(page, "$10.40 paid to Test bank 6789");
});
