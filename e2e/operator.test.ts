import { readFile } from "node:fs/promises";

import { beforeAll, expect, test } from "vitest";

import { HOUR, getReceipt } from "@tagalong/contract";

import { deliveryIn } from "@server/testing";

import { inspect, returnToApp, see, setUpApp, tap, type } from "./support";

const email = "operator@example.com";
const app = setUpApp({ settings: { OPERATORS: email } });
const openTab = (page, name) => page.getByRole("tab", { name, exact: true }).click();

let operator;
beforeAll(async () => {
  operator = await app.server.signUp({ email, displayName: "Sample Operator" });
});

test("the desk is for operators only", async () => {
  await see(await app.open(await app.server.signUp(), "operator"), "For operators only");
});

test("a dispute is resolved with the amounts as typed, and never by a party to it", async () => {
  await deliveryIn(app.server, "disputed", { shipper: operator, terms: { itemTitle: "Own parcel" } });
  const { params, shipper, traveler } = await deliveryIn(app.server, "disputed");
  const page = await app.open(operator, "profile");
  await tap(page, "Operator's desk");
  await see(page, "Your own case");
  expect(await page.getByRole("button", { name: /Own parcel/ }).count()).toBe(0);
  await inspect(page, "desk");

  await tap(page, /Box of books/);
  await see(page, "The Traveler reported a problem");
  await page.getByRole("img", { name: "The Traveler" }).waitFor();
  await expect
    .poll(() =>
      page
        .locator("img[alt^='Pickup photo']")
        .first()
        .evaluate((photo) => photo.naturalWidth),
    )
    .toBeGreaterThan(0);
  await inspect(page, "case");

  await tap(page, "Resolve");
  await page.getByRole("radio", { name: "Refund and pay" }).click();
  await see(page, "Tagalong bears");
  await type(page, "Pay for the Traveler", "14");
  await tap(page, "Review decision");
  await see(page, "At most what the Shipper paid");
  await see(page, "Reason is required");
  await type(page, "Pay for the Traveler", "5,2");
  await type(page, "Reason", "Nobody was home, and the box came back");
  await inspect(page, "resolve");
  await tap(page, "Review decision");
  await see(page, "Choose what becomes of the item");
  await page.getByRole("radio", { name: "Take it back" }).click();
  await tap(page, "Review decision");
  await see(page, "The Shipper gets $13.00 back, the Traveler is paid $5.20, and Tagalong bears $5.20");
  await tap(page, "Confirm");
  await see(page, "Support’s decision");
  await see(page, "The Traveler takes the item back to the pickup.");
  await inspect(page, "case-resolved");
  expect((await shipper.call(getReceipt, { params })).payment.totalCents).toBe(0);
  expect((await traveler.call(getReceipt, { params })).earning.amountCents).toBe(520);

  await tap(page, "Back");
  await openTab(page, "Log");
  await see(page, "Ended as cancelled: refund $13.00, Traveler's pay $5.20");
  await inspect(page, "log");
});

test("a stuck charge is tried again and written off, the audit passes, and the journal is saved as CSV", async () => {
  const cast = { paymentMethod: "card_capture_fails", terms: { itemTitle: "=1+1" } };
  const { id, params, shipper } = await deliveryIn(app.server, "delivered", cast);
  app.server.clock.advance(25 * HOUR);
  await app.server.runDueWork();
  const page = await app.open(operator, "operator?tab=stuck", { viewport: { width: 320, height: 568 } });
  await see(page, "The charge first failed");
  await inspect(page, "stuck-narrow");
  await tap(page, "Try again");
  await see(page, "The gateway refused it again");
  await tap(page, "Write off");
  await type(page, "Reason", "The card is closed");
  await tap(page, "Write off the charge");
  await tap(page, "Confirm");
  await see(page, "No stuck payments");
  expect((await shipper.call(getReceipt, { params })).payment.status).toBe("written_off");

  await openTab(page, "Books");
  await tap(page, "Run the audit");
  await see(page, "The books are in order");
  await inspect(page, "books-narrow");
  const [download] = await Promise.all([page.waitForEvent("download"), tap(page, "Save as CSV")]);
  expect(download.suggestedFilename()).toMatch(/^tagalong-journal-\d{4}-\d\d-\d\d\.csv$/);
  const csv = await readFile(await download.path(), "utf8");
  expect(csv).toContain(id);
  expect(csv).not.toMatch(/,"?=1\+1/);
});

test("a caller is found by reference, and both sides of their dispute are heard", async () => {
  const terms = { itemTitle: "Wedding cake", dropoffContact: { phone: "+14155550123" } };
  const { id, delivery, shipper } = await deliveryIn(app.server, "disputed", { terms });
  const desk = await app.open(operator, "operator", { viewport: { width: 1280, height: 800 } });
  await desk.getByRole("searchbox").fill(delivery.reference.toLowerCase().replace("-", " "));
  await desk.getByRole("heading", { name: "Deliveries", exact: true }).waitFor();
  await tap(desk, /Wedding cake/);
  await see(desk, shipper.identifier);
  await see(desk, "+1 415 555 0123");
  await tap(desk, "Write to the Shipper");
  await type(desk, "Message", "Was anyone at home?");
  await tap(desk, "Send");
  await desk.getByText("Support", { exact: true }).waitFor();

  const phone = await app.open(shipper, `deliveries/${id}`);
  await see(phone, "Was anyone at home?");
  await phone.getByRole("heading", { name: "Support wrote to you" }).waitFor();
  await see(phone, "support can read this delivery’s chat");
  await tap(phone, "Answer support");
  await type(phone, "What should support know?", "My sister was in all day");
  await tap(phone, "Send to support");
  await see(phone, "You, to support");
  await desk.reload();
  await see(desk, "My sister was in all day");

  await desk.goto(`operator/users/${shipper.id}`);
  await tap(desk, "Reset name");
  await type(desk, "Reason", "It is not a name");
  await tap(desk, "Reset name");
  await see(desk, /From Member \w{4}/);
});

test("a new dispute is announced, and its notice opens the desk", async () => {
  const page = await app.open(operator, "profile");
  await see(page, "Operator's desk");
  await deliveryIn(app.server, "disputed", { terms: { itemTitle: "Cracked vase" } });
  await returnToApp(page);
  await page.getByRole("link", { name: /New dispute/ }).click();
  await page.getByRole("button", { name: /Cracked vase/ }).waitFor();
});
