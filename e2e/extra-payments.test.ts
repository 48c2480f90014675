import { readFile } from "node:fs/promises";

import { expect, test } from "vitest";

import { HOUR, acceptDelivery, getDelivery, getWallet } from "@tagalong/contract";

import { deliveryIn, gatewayHolds, letTimePass } from "@server/testing";

import { inspect, returnToApp, see, seeGone, setUpApp, tap, type } from "./support";
import { showReceipt, wordsIn } from "./support/money";

const app = setUpApp({ settings: { OPERATOR_NAME: "Sample & Sons" } });
const chooseCard = (page, name) => page.getByRole("radio", { name }).click();

test("a tip is given with the review, and what was typed there stays", async () => {
  const { id, shipper, traveler } = await deliveryIn(app.server, "delivered");
  const page = await app.open(shipper, `deliveries/${id}/review`);
  await type(page, "Comment (optional)", "On time");
  await see(page, "Add a tip?");
  await inspect(page, "review-tip");
  await tap(page, "$3");
  await inspect(page, "tip-sheet");
  await tap(page, "Pay $3.00");
  await see(page, "You added a $3.00 tip for Sample Traveler");
  expect(await page.getByRole("textbox", { name: "Comment (optional)" }).inputValue()).toBe("On time");
  expect((await traveler.call(getWallet)).pendingCents).toBe(1340);
  await see(await app.open(traveler, `deliveries/${id}`), "You earned $13.40");
});

test("a tip that its card refuses is not shown as given, and is paid with another card from the review", async () => {
  const { id, shipper } = await deliveryIn(app.server, "delivered");
  const page = await app.open(shipper, `deliveries/${id}/review`);
  await tap(page, "$3");
  await chooseCard(page, "0341");
  await tap(page, "Pay $3.00");
  await see(page, "Your card was refused, so $3.00 is still to pay");
  expect(await page.getByText("You added").count()).toBe(0);
  await inspect(page, "review-tip-refused");
  await tap(page, "Pay with another card");
  await tap(page, "Pay $3.00");
  await see(page, "You added a $3.00 tip");
});

test("a later tip is typed, outlasts a declined card, and is on the receipt that is printed and saved", async () => {
  const itemTitle = "<b>Crème</b> & co";
  const { id, shipper } = await deliveryIn(app.server, "delivered", { terms: { itemTitle } });
  const beforeLoad = (blank) => blank.addInitScript("window.print = () => (top.printed = document.body.innerText)");
  const page = await app.open(shipper, `deliveries/${id}`, { beforeLoad });
  await tap(page, "Other");
  await type(page, "Tip", "101");
  await tap(page, "Pay");
  await see(page, "A tip is at most $100.00");
  await type(page, "Tip", "4,5");
  await chooseCard(page, "0002");
  await tap(page, "Pay $4.50");
  await see(page, "Your card was declined");
  await chooseCard(page, "4242");
  await tap(page, "Pay $4.50");
  await seeGone(page, "Add a tip?");
  await wordsIn(page, "Receipt").toMatch(/Sample & Sons · No\. S-\d{6} .*\$13\.00 Tip \$4\.50 Total paid \$17\.50/);
  await showReceipt(page, "receipt-tip");

  await tap(page, "Print");
  await expect
    .poll(() => page.evaluate("window.printed"))
    .toMatch(/^Sample & Sons\s+Receipt No\. S-\d{6} .*<b>Crème<\/b> & co.*Total paid\s+\$17\.50/s);
  const [download] = await Promise.all([page.waitForEvent("download"), tap(page, "Save a copy")]);
  expect(download.suggestedFilename()).toMatch(/^receipt-S-\d{6}\.html$/);
  expect(await readFile(await download.path(), "utf8")).toContain("&lt;b&gt;Crème&lt;/b&gt; &amp; co");
});

test("the warning opens a job that nobody takes, and two taps raise its fee or move its deadline", async () => {
  const { id, params, shipper, delivery } = await deliveryIn(app.server, "open");
  const page = await app.open(shipper, "home");
  await see(page, "Box of books");
  await letTimePass(app.server, 2 * HOUR);
  await returnToApp(page);
  await page.getByRole("link", { name: /about to expire/ }).click();
  await see(page, "Nobody has taken this job yet");
  await inspect(page, "rescue");

  await tap(page, "Raise the fee");
  await inspect(page, "raise-sheet");
  await tap(page, "Pay $2.00");
  await wordsIn(page, "Receipt").toContain("Fee raised $2.00 On hold $15.00");
  expect(gatewayHolds(app.server, id)).toHaveLength(2);

  await tap(page, "Allow more time");
  await inspect(page, "deadline-sheet");
  await tap(page, "Move the deadline");
  await seeGone(page, "Nobody has taken this job yet");
  const { deliverBy } = await shipper.call(getDelivery, { params });
  expect(Date.parse(deliverBy) - Date.parse(delivery.deliverBy)).toBe(2 * HOUR);
});

test("a raise that comes after an acceptance is refused, and holds nothing more", async () => {
  const { id, params, shipper, traveler } = await deliveryIn(app.server, "open");
  const page = await app.open(shipper, `deliveries/${id}`);
  await tap(page, "Raise the fee");
  await traveler.call(acceptDelivery, { params });
  await tap(page, "Pay $2.00");
  await page.getByRole("dialog").getByRole("alert").waitFor();
  await inspect(page, "raise-too-late");
  await tap(page, "Close");
  await see(page, "Sample Traveler will pick it up");
  expect(gatewayHolds(app.server, id)).toEqual(["held 1300"]);
});
