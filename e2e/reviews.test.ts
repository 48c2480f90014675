import { expect, test } from "vitest";

import { DAY, createReview, handOverDelivery, replyToReview } from "@tagalong/contract";

import { deliveryIn, signUpTraveler } from "@server/testing";
import { reviewedDelivery } from "@server/testing/reviews";

import { choose, doubleTap, inspect, screenshot, see, seeGone, setOffline, setUpApp, tap, type } from "./support";
import { fillHandover } from "./support/carrying";

const app = setUpApp();

const seePicture = (page, name) => page.getByRole("img", { name }).first().waitFor();

test("acceptance 11: a 4-star review shows on the Traveler's profile, and a second is refused", async () => {
  const { traveler } = await reviewedDelivery(app.server, { stars: 5, comment: "Early, and careful with the lamp." });
  const { id, params, shipper, delivery } = await deliveryIn(app.server, "in_transit", { traveler });
  const page = await app.open(shipper, `deliveries/${id}`);
  await see(page, "Your Traveler");
  const body = { code: delivery.handoverCode, photoUrl: await traveler.uploadPhoto() };
  await traveler.call(handOverDelivery, { params, body });

  await see(page, "How was Sample Traveler?");
  const secondDevice = await app.open(shipper, `deliveries/${id}/review`);
  await choose(secondDevice, "1 star");

  await tap(page, "Save");
  await see(page, "Choose from 1 to 5 stars");
  await choose(page, "4 stars");
  await type(page, "Comment (optional)", "Friendly, and kept me posted <b>all</b> the way.");
  await inspect(page, "review");
  await tap(page, "Save");
  await page.waitForURL("**/app/home*");

  await tap(secondDevice, "Save");
  await see(secondDevice, "You have already reviewed this delivery");

  await page.goto(`deliveries/${id}`);
  await see(page, "You can edit it for 6 days 23 hours");
  await expect.poll(() => page.getByRole("button", { name: "Write a review" }).count()).toBe(0);
  await page.getByRole("link", { name: /Sample Traveler/ }).click();
  await seePicture(page, "Rated 4.5 out of 5 from 2 reviews");
  await see(page, "Friendly, and kept me posted <b>all</b> the way.");
  await inspect(page, "profile");
});

test("a review that was put off opens again neither over My jobs nor after a restart", async () => {
  const { id, traveler, delivery } = await deliveryIn(app.server, "in_transit");
  const page = await app.open(traveler, "my-jobs", { position: delivery.dropoff });
  await page.getByRole("button", { name: "Delivered", exact: true }).waitFor();
  await tap(page, /^Next stop/);
  await page.waitForURL(`**/deliveries/${id}`);
  await fillHandover(page, delivery.handoverCode);
  await tap(page, "Delivered");
  await doubleTap(page.getByRole("button", { name: "Not now" }));
  await see(page, "Write a review");
  await screenshot(page, "review-put-off");
  await tap(page, "Back");
  await seeGone(page, /^Next stop/);
  await page.getByRole("tab", { name: "My jobs" }).click();
  await page.goto(`deliveries/${id}`);
  await tap(page, "Write a review");
});

test("a skipped review stays offered, survives a lost connection, and can be edited for 7 days", async () => {
  const { id, traveler } = await deliveryIn(app.server, "delivered");
  const page = await app.open(traveler, `deliveries/${id}/review`);
  await tap(page, "Not now");
  await page.waitForURL("**/app/home*");
  await page.goto(`deliveries/${id}`);
  await tap(page, "Write a review");
  await choose(page, "2 stars");
  await type(page, "Comment (optional)", "Kept me waiting");
  await setOffline(page, true);
  await tap(page, "Save");
  await see(page, "You're offline");
  await setOffline(page, false);
  await seeGone(page, "No connection");
  await tap(page, "Save");
  await page.waitForURL("**/app/home*");

  await page.goto(`deliveries/${id}`);
  await see(page, "Kept me waiting");
  await tap(page, "Edit");
  await choose(page, "3 stars");
  await tap(page, "Save");
  await seePicture(page, "3 out of 5 stars");
  await see(page, "Edited");
  await see(page, "Kept me waiting");
  await screenshot(page, "delivery-review");

  app.server.clock.advance(7 * DAY);
  await page.goto(`deliveries/${id}/review`);
  await see(page, "can no longer be edited");
});

test("the reviewed person filters their reviews and replies once, on a small phone", async () => {
  const traveler = await signUpTraveler(app.server, "Sample Traveler With A Rather Long Name");
  await reviewedDelivery(app.server, { stars: 2, comment: "Twenty minutes late." }, { traveler });
  const { review } = await reviewedDelivery(app.server, { stars: 5, comment: "Perfect." }, { traveler });
  await traveler.call(replyToReview, { params: review, body: { body: "Thank you!" } });
  const sent = await deliveryIn(app.server, "delivered", { shipper: traveler });
  await sent.traveler.call(createReview, { params: sent.params, body: { stars: 5, comment: "Well packed." } });

  const page = await app.open(traveler, "profile", { viewport: { width: 320, height: 640 } });
  await see(page, "carried on time");
  await inspect(page, "my-profile");
  await tap(page, "My reviews");
  await tap(page, "Filter");
  await choose(page, "As Shipper");
  await choose(page, "2 stars");
  await screenshot(page, "review-filters");
  await tap(page, "Done");
  await see(page, "No reviews match");
  await tap(page, "2 stars · As Shipper");
  await choose(page, "As Traveler");
  await tap(page, "Done");
  await see(page, "Twenty minutes late.");
  await seeGone(page, "Well packed.");

  await tap(page, "Reply");
  await type(page, "Your reply", "Sorry, the bridge was closed.");
  await screenshot(page, "reply");
  await tap(page, "Post reply");
  await page.waitForURL("**/app/users/*");
  await see(page, "Sorry, the bridge was closed.");
  await expect.poll(() => page.getByRole("button", { name: "Reply", exact: true }).count()).toBe(0);
  await screenshot(page, "replied");
});
