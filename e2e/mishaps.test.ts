import { expect, test } from "vitest";

import {
  DOOR_WAIT_MS,
  MINUTE,
  PROMISE,
  acceptDelivery,
  getDelivery,
  getWallet,
  handOverDelivery,
  pickUpDelivery,
} from "@tagalong/contract";

import { deliveryIn, gatewayHolds, signUpTraveler } from "@server/testing";

import { choose, choosePhoto, inspect, screenshot, see, seeGone, setUpApp, tap, type } from "./support";
import { fillHandover } from "./support/carrying";
import {
  atThePickup,
  cakeTerms,
  comingBack,
  declineNextCharge,
  expectMoney,
  nearTheDropoff,
  nobodyHome,
  openAs,
  wait,
} from "./support/doors";
import { showReceipt, wordsIn } from "./support/money";

const app = setUpApp();

async function addPhoto(page) {
  await choosePhoto(page, () => tap(page, "Add photo"));
  await page.getByRole("button", { name: "Retake photo" }).waitFor();
}

function isInSight(element) {
  const { x, y, width, height } = element.getBoundingClientRect();
  return element.contains(document.elementFromPoint(x + width / 2, y + height / 2));
}

async function handBack(page, code) {
  await tap(page, "Returned");
  await type(page, "Return code", code);
  await addPhoto(page);
  await screenshot(page, "hand-back");
  await tap(page, "Returned");
}

test("a no-show: both are warned, the job opens again by itself, and nobody pays or earns", async () => {
  const scene = await deliveryIn(app.server, "open", { terms: cakeTerms(app.server) });
  const traveler = await openAs(app, scene, "traveler", "pickup");
  await see(traveler, "Keep upright");
  await tap(traveler, "Change time");
  await traveler.getByRole("radio").first().click();
  await inspect(traveler, "promise-sheet");
  await tap(traveler, "Use this time");
  await screenshot(traveler, "job-promise");
  await tap(traveler, "Accept");
  await see(traveler, "You promised to pick it up by");
  await screenshot(traveler, "to-the-pickup");
  const { pickupBy } = await scene.shipper.call(getDelivery, { params: scene.params });
  const untilPromise = Date.parse(pickupBy) - app.server.clock.now().getTime();
  expect(untilPromise).toBeLessThanOrEqual(20 * MINUTE);

  const shipper = await openAs(app, scene, "shipper");
  await see(shipper, /Pickup promised by: .*[AP]M/);
  await wait(app, untilPromise + MINUTE, traveler, shipper);
  await see(traveler, "or you lose the job and earn nothing");
  await screenshot(traveler, "late-traveler");
  // Both ways out that the warning names are in sight, with no scrolling.
  for (const name of ["I've arrived", "Change time"]) {
    const button = traveler.getByRole("button", { name });
    await expect.poll(() => button.evaluate(isInSight), { message: name }).toBe(true);
  }
  await see(shipper, "the job opens to other Travelers at");
  await shipper.getByRole("button", { name: "Find another Traveler" }).waitFor();
  await screenshot(shipper, "late-shipper");

  await wait(app, PROMISE.noShowMs, traveler, shipper);
  await see(shipper, "Missed the promised time");
  await seeGone(traveler, "Sample Baker");
  await tap(shipper, "Cancel delivery");
  await see(shipper, "Cancelling is free");
  await tap(shipper, "Cancel delivery");
  await see(shipper, "Called off");
  await app.server.runDueWork();
  expect(gatewayHolds(app.server, scene.id)).toEqual(["voided 1300"]);
  expect(await scene.traveler.call(getWallet)).toMatchObject({ pendingCents: 0, availableCents: 0 });
});

test("nobody at the pickup: after the wait the Traveler reports it, the Shipper cancels, and $3 pays for the trip", async () => {
  const scene = await deliveryIn(app.server, "accepted", { terms: cakeTerms(app.server) });
  const traveler = await openAs(app, scene, "traveler", "pickup");
  await tap(traveler, "I've arrived");
  await see(traveler, /Waiting until .* · \d+ min/);
  await inspect(traveler, "at-the-pickup");
  await tap(traveler, "Nobody's here");
  await see(traveler, "Nobody answers");

  const shipper = await openAs(app, scene, "shipper");
  await see(shipper, "Nobody answers at the pickup");
  await see(shipper, /Waiting until/);
  await screenshot(shipper, "nobody-at-the-pickup");

  await wait(app, DOOR_WAIT_MS, traveler);
  await see(traveler, "The wait is over");
  await screenshot(traveler, "waited-at-the-pickup");
  await tap(traveler, "Can't pick it up");
  await tap(traveler, "Send report");
  await see(traveler, "Add a photo");
  await addPhoto(traveler);
  await inspect(traveler, "fail-pickup");
  await tap(traveler, "Send report");
  await see(traveler, "No jobs in hand");

  await wait(app, 0, shipper);
  await see(shipper, "“Nobody was there”");
  await tap(shipper, "Cancel delivery");
  await see(shipper, "has come for it, so cancelling costs $3.00");
  await tap(shipper, "Cancel delivery");
  await see(shipper, "Called off");
  await app.server.runDueWork();
  expect(gatewayHolds(app.server, scene.id)).toEqual(["captured 1300 refunded 1000"]);
  expect((await scene.traveler.call(getWallet)).pendingCents).toBe(240);
});

test("a sofa described as a chair: the Shipper sees the photo, corrects it, and another Traveler delivers it", async () => {
  const scene = await atThePickup(app.server, { itemTitle: "Chair" });
  const { params, delivery } = scene;
  const traveler = await openAs(app, scene, "traveler", "pickup");
  await tap(traveler, "Can't pick it up");
  expect(await traveler.getByRole("radio", { name: "Nobody was there" }).count()).toBe(0);
  await choose(traveler, "The item is not as described");
  await type(traveler, "Details (optional)", "It is a sofa");
  await addPhoto(traveler);
  await tap(traveler, "Send report");
  await see(traveler, "No jobs in hand");

  const shipper = await openAs(app, scene, "shipper");
  await see(shipper, "The item is not as described: It is a sofa");
  await shipper.getByRole("img", { name: "Photo from the pickup" }).waitFor();
  await screenshot(shipper, "pickup-failed");
  await tap(shipper, "Correct and offer");
  await type(shipper, "Title", "Two-seat sofa");
  await choose(shipper, /Large/);
  await type(shipper, "Weight", "24,5");
  await choosePhoto(shipper, () => tap(shipper, "Add photo"));
  await shipper.getByRole("button", { name: "Remove photo 1" }).waitFor();
  await inspect(shipper, "offer-again");
  await tap(shipper, "Offer it again");
  await see(shipper, "Looking for a Traveler");

  const van = await signUpTraveler(app.server, "Sample Driver");
  expect(await van.call(acceptDelivery, { params })).toMatchObject({
    itemTitle: "Two-seat sofa",
    sizeClass: "L",
    weightKg: 24.5,
    photoUrls: [expect.any(String)],
  });
  await van.call(pickUpDelivery, { params, body: { photoUrl: await van.uploadPhoto() } });
  await van.call(handOverDelivery, {
    params,
    body: { code: delivery.handoverCode, photoUrl: await van.uploadPhoto() },
  });
  await expectMoney(app.server, { ...scene, traveler: van }, ["charge 1300 paid"], ["earning 1040 pending"]);
  expect((await scene.traveler.call(getWallet)).pendingCents).toBe(0);
});

test("nobody home: the Shipper is asked, and by their word it is left with a neighbour", async () => {
  const scene = await nearTheDropoff(app.server);
  const traveler = await openAs(app, scene, "traveler", "dropoff");
  await see(traveler, "Second floor, top bell");
  await screenshot(traveler, "to-the-dropoff");
  await tap(traveler, "I've arrived");
  await tap(traveler, "Nobody's here");
  await see(traveler, "The Shipper has been asked what to do");
  await screenshot(traveler, "nobody-home-traveler");

  const shipper = await openAs(app, scene, "shipper");
  await see(shipper, "it is brought back, for $6.50 more");
  await inspect(shipper, "nobody-home-shipper");
  await tap(shipper, "Have it left");
  await type(shipper, "Where to leave it", "With the neighbour at number 96");
  await screenshot(shipper, "have-it-left");
  await tap(shipper, "Leave it there");
  await see(shipper, "Sample Traveler may leave it");

  await see(traveler, "You may leave it: With the neighbour at number 96");
  await screenshot(traveler, "may-leave");
  await tap(traveler, "Leave it");
  await addPhoto(traveler);
  await screenshot(traveler, "leave-it");
  await tap(traveler, "Delivered");
  await shipper.waitForURL("**/review");
  await tap(shipper, "Back");
  await shipper.getByRole("heading", { name: "Left at the drop-off" }).waitFor();
  await shipper.getByRole("img", { name: "Drop-off photo" }).scrollIntoViewIfNeeded();
  await see(shipper, "Allowed by you");
  await screenshot(shipper, "timeline-left");
  await expectMoney(app.server, scene, ["charge 1300 paid"], ["earning 1040 pending"]);
});

test("nobody home: after the wait it is returned, proved by a code and a photo, and paid for", async () => {
  const scene = await nobodyHome(app.server);
  const traveler = await openAs(app, scene, "traveler", "dropoff");
  await see(traveler, "After the wait, you can take it back");
  await wait(app, DOOR_WAIT_MS, traveler);
  await traveler.getByRole("button", { name: "Take it back" }).waitFor();
  await screenshot(traveler, "waited-at-the-dropoff");
  await tap(traveler, "Take it back");
  await see(traveler, "You are paid for the job, and for the way back");
  await tap(traveler, "Take it back");
  await see(traveler, "Take it back to the pickup");
  await see(traveler, "Sample Baker");
  await screenshot(traveler, "returning-traveler");

  const shipper = await openAs(app, scene, "shipper");
  await see(shipper, "The return costs $6.50 on top of the fee");
  await screenshot(shipper, "returning-shipper");
  const [, code] = (await shipper.locator("body").innerText()).match(/Return code\s+(\d{4})/);
  await handBack(traveler, code);
  await see(traveler, "You earned $15.60");
  await screenshot(traveler, "returned-traveler");

  await see(shipper, "Brought back");
  await shipper.getByRole("img", { name: "Return photo" }).waitFor();
  await wordsIn(shipper, "Receipt").toMatch(/\$13\.00 .*\$6\.50 Total paid \$19\.50/);
  await showReceipt(shipper, "receipt-returned");
  await expectMoney(
    app.server,
    scene,
    ["charge 1300 paid", "charge 650 paid"],
    ["earning 1040 pending", "earning 520 pending"],
  );
});

test("the Recipient turns up as the wait ends: the open handover outlasts that, and no return is charged", async () => {
  const scene = await nobodyHome(app.server);
  const traveler = await openAs(app, scene, "traveler", "dropoff");
  await fillHandover(traveler, scene.delivery.handoverCode);
  const reread = traveler.waitForResponse(async (reply) => reply.url().endsWith(scene.id) && reply.ok());
  await wait(app, DOOR_WAIT_MS, traveler);
  await reread;
  await tap(traveler, "Delivered");
  await traveler.waitForURL("**/review");
  expect(await scene.shipper.call(getDelivery, { params: scene.params })).toMatchObject({
    outcome: "delivered",
    paidCents: 1300,
  });
  await expectMoney(app.server, scene, ["charge 1300 paid"], ["earning 1040 pending"]);
});

test("a declined return fee: the item still comes back, and the Shipper pays with another card", async () => {
  const scene = await comingBack(app.server);
  declineNextCharge(app.server);
  await fetch(`${scene.delivery.trackingUrl}/note`, {
    method: "POST",
    body: new URLSearchParams({ note: "I'm home" }),
  });
  const traveler = await openAs(app, scene, "traveler", "pickup");
  await see(traveler, "From the Recipient: I'm home");
  await handBack(traveler, scene.delivery.returnCode);
  await see(traveler, /You earned/);

  const shipper = await openAs(app, scene, "shipper");
  await see(shipper, "Your card was refused, so $6.50 is still to pay");
  await screenshot(shipper, "return-fee-declined");
  await tap(shipper, "Pay with another card");
  await tap(shipper, "Pay $6.50");
  await seeGone(shipper, "is still to pay");
  await wordsIn(shipper, "Receipt").toContain("Total paid $19.50");
  await expectMoney(
    app.server,
    scene,
    ["charge 1300 paid", "charge 650 paid"],
    ["earning 1040 pending", "earning 520 pending"],
  );
});
