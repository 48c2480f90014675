import { expect, test } from "vitest";

import { decodeLine, findRoute, getDelivery, getWallet, greatCircleKm, travelerShareCents } from "@tagalong/contract";

import { realMapFile } from "@tooling/real-maps";

import { choosePhoto, inspect, nextStep, payWith, searchPlace, see, setUpApp, tap, type } from "./support";
import { fillHandover, openOnTheRoad, pickUp, placesOn, trailOf, travel } from "./support/carrying";

const MAP_FILE = realMapFile("baltimore-nw");
const [town, from, to] = MAP_FILE
  ? ["Baltimore", "7216 Denberg Road", "1726 Reisterstown Road"]
  : ["the sample town (TEST_MAPS_DIR is unset)", "123 North High Street", "115 Roseview Street"];

const app = setUpApp({ settings: { MAP_FILE } });

async function signIn(page, email, name, role) {
  await type(page, "E-mail or phone", email);
  await tap(page, "Send code");
  await see(page, "We sent it to");
  await type(page, "6-digit code", app.server.codes.get(email));
  await tap(page, "Continue");
  await type(page, "Name", name);
  await page.getByRole("radio", { name: role }).click();
  await tap(page, "Save");
}

async function requestDelivery(page) {
  await tap(page, "Request a delivery");
  await searchPlace(page, "Pickup address", from);
  await nextStep(page, 2);
  await searchPlace(page, "Drop-off address", to);
  await nextStep(page, 3);
  await type(page, "Title", "Birthday cake");
  await type(page, "Weight", "2");
  await choosePhoto(page, () => tap(page, "Add photo"));
  await page.getByRole("img", { name: "Photo 1" }).waitFor();
  for (const step of [4, 5, 6]) await nextStep(page, step);
  await payWith(page);
  await see(page, "Looking for a Traveler");
  return { id: page.url().split("/").at(-1) };
}

test(`a whole delivery in ${town}, in three windows`, { timeout: 300_000 }, async () => {
  const shipperPage = await openOnTheRoad(app, null, "", { permissions: ["clipboard-read", "clipboard-write"] });
  await signIn(shipperPage, "shipper@example.com", "Sample Shipper", "Shipper");
  const params = await requestDelivery(shipperPage);
  const shipper = await app.server.signUp({ email: "shipper@example.com", displayName: "Sample Shipper" });
  const { pickup, dropoff, feeCents } = await shipper.call(getDelivery, { params });
  expect([pickup.label, dropoff.label]).toEqual([expect.stringContaining(from), expect.stringContaining(to)]);

  await tap(shipperPage, "Text the Recipient");
  await see(shipperPage, "Link and code copied");
  const text = await shipperPage.evaluate(() => navigator.clipboard.readText());
  const [, code, link] = text.match(/code: (\d{4}).* (http\S+)$/);

  const travelerPage = await openOnTheRoad(app, null, "", { position: pickup });
  await signIn(travelerPage, "traveler@example.com", "Sample Traveler", "Traveler");
  await tap(travelerPage, /Sample Shipper.*Birthday cake/);
  await tap(travelerPage, "Accept");
  await tap(travelerPage, "Save");
  await see(shipperPage, "Sample Traveler will pick it up");
  await pickUp(travelerPage);
  await see(shipperPage, "Sample Traveler has your item");

  const road = decodeLine((await shipper.call(findRoute, { body: { start: pickup, end: dropoff } })).polyline);
  const way = placesOn(Array.from({ length: 24 }, (_, step) => road[Math.ceil(((step + 1) / 24) * road.length) - 1]));
  await travel(app, travelerPage, way.slice(0, 12));
  const recipientPage = await app.open(null, link);
  await recipientPage.getByRole("heading", { name: /Arriving in \d+ min/ }).waitFor();
  await see(shipperPage, "Sample Traveler is on the way");
  await see(shipperPage, /Arrives .* · \d+ min$/);
  for (const page of [shipperPage, travelerPage, recipientPage]) {
    await page.getByRole("img", { name: "The Traveler" }).waitFor();
  }
  await inspect(shipperPage, "trip-shipper");
  await inspect(travelerPage, "trip-traveler");
  await inspect(recipientPage, "trip-recipient");

  await travel(app, travelerPage, way.slice(12));
  await fillHandover(travelerPage, code);
  await tap(travelerPage, "Delivered");
  await Promise.all([travelerPage, shipperPage].map((page) => page.waitForURL("**/review")));
  await recipientPage.getByRole("heading", { name: "Delivered" }).waitFor();
  await tap(shipperPage, "Back");
  await see(shipperPage, "Handed over");
  await inspect(shipperPage, "delivered-shipper");

  const trail = placesOn(await trailOf(shipper, params.id));
  expect(trail).toEqual(placesOn([pickup, ...way]));
  expect(greatCircleKm(trail.at(-1), dropoff)).toBeLessThan(0.2);
  const traveler = await app.server.signUp({ email: "traveler@example.com" });
  expect((await traveler.call(getWallet)).pendingCents).toBe(travelerShareCents(feeCents));
});
