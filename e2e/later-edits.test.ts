import { expect, test } from "vitest";

import * as api from "@tagalong/contract";

import { deliveryIn } from "@server/testing";
import { reviewedDelivery } from "@server/testing/reviews";

import { choose, loseReplies, returnToApp, screenshot, see, seeGone, setUpApp, tap, type } from "./support";
import { openRiverside } from "./support/jobs";

const app = setUpApp();

const textIn = (page, name) => page.getByRole("textbox", { name, exact: true }).inputValue();

async function restoreReplies(page) {
  await page.unrouteAll({ behavior: "wait" });
  await returnToApp(page);
}

test("a reply's text outlives a restart, and edits made after it got no answer stay in the form", async () => {
  const { traveler, review } = await reviewedDelivery(app.server, { stars: 1, comment: "Rude." });
  const page = await app.open(traveler, `reviews/${review.id}/reply`);
  await type(page, "Your reply", "We never met");
  await page.reload();
  await expect.poll(() => textIn(page, "Your reply"), { timeout: 10_000 }).toBe("We never met");

  await loseReplies(page, "**/reviews/*/reply");
  await tap(page, "Post reply");
  await see(page, "We don't know yet");
  await type(page, "Your reply", "We never met at all");
  await restoreReplies(page);
  await see(page, /^Your reply arrived/);
  await seeGone(page, "We don't know yet");
  expect(await textIn(page, "Your reply")).toBe("We never met at all");
});

test("stars saved while an earlier review is unanswered are not passed off as saved when that one arrives", async () => {
  const { id, params, traveler } = await deliveryIn(app.server, "delivered");
  const page = await app.open(traveler, `deliveries/${id}/review`);
  await choose(page, "2 stars");
  await loseReplies(page, "**/deliveries/*/reviews");
  await tap(page, "Save");
  await see(page, "We don't know yet");
  await choose(page, "5 stars");
  await seeGone(page, "We don't know yet");
  await tap(page, "Save");
  await see(page, "We don't know yet");

  await restoreReplies(page);
  await see(page, "Your review had already arrived. Nothing more was sent.");
  await screenshot(page, "review-arrived-earlier");
  await tap(page, "Save");
  await page.waitForURL("**/app/home*");
  expect((await traveler.call(api.getDeliveryReviews, { params })).written.stars).toBe(5);
});

test("restored text that is sent again before its first try is answered counts as that try", async () => {
  const { id, shipper } = await deliveryIn(app.server, "disputed");
  const page = await app.open(shipper, `deliveries/${id}`);
  const [opener, field] = [/^(Add details|Give your side)/, "What should support know?"];
  await tap(page, opener);
  await type(page, field, "The box was wet");
  await loseReplies(page, "**/deliveries/*/report");
  await tap(page, "Send to support");
  await see(page, "We don't know yet");
  await page.reload();
  await tap(page, opener);
  await expect.poll(() => textIn(page, field)).toBe("The box was wet");
  await tap(page, "Send to support");
  await see(page, "We don't know yet");

  await restoreReplies(page);
  await seeGone(page, "Send to support");
  await tap(page, opener);
  expect(await textIn(page, field)).toBe("");
});

test("a route's sheet closes when its save turns out to have arrived", async () => {
  const { page, traveler } = await openRiverside(app);
  const [{ id }] = (await traveler.call(api.listTravelerRoutes)).items;
  await page.goto("routes");
  await tap(page, "Edit");
  await type(page, "Name", "To work");
  await loseReplies(page, `**/${id}`);
  await tap(page, "Save");
  await see(page, "We don't know yet");
  await screenshot(page, "route-edit-unanswered");
  await restoreReplies(page);
  await seeGone(page, "Edit route");
  await see(page, "To work");
});

test("correcting a contact's name keeps the number that another device gave it meanwhile", async () => {
  const contact = { name: "Sample Customer", phone: "+14155550123", instructions: "Top bell" };
  const { id, params, shipper } = await deliveryIn(app.server, "open", { terms: { dropoffContact: contact } });
  const page = await app.open(shipper, `deliveries/${id}`);
  await tap(page, "Edit details");
  await type(page, "Recipient's name", "Sample Neighbour");
  await type(page, "Drop-off instructions", "");
  const phone = "+14155550177";
  await shipper.call(api.amendDelivery, { params, body: { dropoffContact: { ...contact, phone } } });
  await tap(page, "Save");
  await see(page, "Details saved");
  expect((await shipper.call(api.getDelivery, { params })).dropoffContact).toEqual({ name: "Sample Neighbour", phone });
});

test("typing in a chat keeps what another tab has typed in another", async () => {
  const first = await deliveryIn(app.server, "accepted");
  const second = await deliveryIn(app.server, "accepted", { shipper: first.shipper });
  const page = await app.open(first.shipper, `deliveries/${first.id}/chat`);
  await see(page, "No messages yet");
  const other = await page.context().newPage();
  await other.goto(`deliveries/${second.id}/chat`);
  await see(other, "No messages yet");

  await type(page, "Message", "From the first tab");
  await other.waitForFunction(() => localStorage.getItem("chat-outbox")?.includes("From the first tab"));
  await type(other, "Message", "From the second tab");
  await page.waitForFunction(() => localStorage.getItem("chat-outbox").includes("From the second tab"));
  await page.reload();
  await expect.poll(() => textIn(page, "Message"), { timeout: 10_000 }).toBe("From the first tab");
});
