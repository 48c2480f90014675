import { afterAll, beforeAll, expect, test } from "vitest";

import { SECOND, getDelivery, getMapInfo, getProgress, greatCircleKm } from "@tagalong/contract";

import { startFront } from "@dev/front";
import { believable } from "@server/features/tracking/believable";
import { deliveryIn } from "@server/testing";

import { inspect, see, setOffline, setUpApp, tap } from "./support";
import { fillHandover, openOnTheRoad, passTimeOn, pickUp, trailOf } from "./support/carrying";
import { layoutFaults } from "./support/layout";

const LISBON = { lat: 38.72, lng: -9.14 };

const app = setUpApp();
let front;
beforeAll(async () => void (front = await startFront({ host: "localhost", port: 0, serverUrl: app.origin })));
afterAll(() => front.close());

const barOf = (page) => page.getByRole("complementary", { name: "Pretend position" });

/** A drive goes by the clock, so the test need not sit through it. */
async function hurryUntil(page, status) {
  await expect
    .poll(
      async () => {
        app.server.clock.advance(2 * SECOND);
        await passTimeOn(page, 2 * SECOND);
        return barOf(page).innerText();
      },
      { interval: 200 },
    )
    .toContain(status);
}

test("at a desk far from the sample town, with no camera, a pretend position carries a whole delivery", async () => {
  const { center, suggestions } = await app.server.guest.call(getMapInfo);
  const places = [...suggestions].sort((a, b) => greatCircleKm(a, center) - greatCircleKm(b, center));
  const [pickup, dropoff] = [places[0], places.at(-1)];
  const { params, shipper, delivery } = await deliveryIn(app.server, "open", { terms: { pickup, dropoff } });
  const newcomer = await app.server.signUp({ activeRole: "traveler" });
  const page = await openOnTheRoad(app, newcomer, "", { origin: front.url, position: LISBON });

  await see(page, "You're outside the mapped area");
  await tap(page, "Drive to next stop");
  await see(page, "Accept a job first");
  await tap(page, "Stand in centre");
  await see(page, "Box of books");
  await inspect(page, "pretend-home");
  await tap(page, /Sample Shipper.*Box of books/);
  await tap(page, "Accept");
  await tap(page, "Save");
  await see(page, "Head to the pickup");
  await tap(page, "Drive to next stop");
  await hurryUntil(page, "At the pickup");
  await inspect(page, "pretend-pickup");
  await pickUp(page);
  await see(page, "Head to the drop-off");

  await tap(page, "Drive to next stop");
  await see(page, /Driving, \d+ s to go/);
  await page.reload();
  await see(page, /Driving, \d+ s to go/);
  await see(page, "Head to the drop-off");
  await inspect(page, "pretend-driving");
  await hurryUntil(page, "At the drop-off");
  expect(greatCircleKm((await shipper.call(getProgress, { params })).position, dropoff)).toBeLessThan(0.01);
  await tap(page, /^I.ve arrived/);
  await expect.poll(async () => (await shipper.call(getDelivery, { params })).arrival?.waitEndsAt).toBeTruthy();
  await fillHandover(page, delivery.handoverCode);
  await tap(page, "Delivered");
  await page.waitForURL("**/review");

  expect((await shipper.call(getDelivery, { params })).state).toBe("delivered");
  const trail = await trailOf(shipper, params.id);
  expect(greatCircleKm(trail[0], pickup)).toBeLessThan(0.01);
  expect(greatCircleKm(trail.at(-1), dropoff)).toBeLessThan(0.01);
  const fixes = trail.map((ping) => ({ ...ping, recordedAt: new Date(ping.recordedAt) }));
  const doubted = fixes.filter((fix, at) => believable(fixes.slice(0, at + 1)).at(-1) !== fix);
  expect(doubted).toEqual([]);
});

test("someone who refuses location can accept while pretending, and is refused again once they stop", async () => {
  const { id, traveler } = await deliveryIn(app.server, "open");
  const page = await app.open(traveler, `jobs/${id}`, { origin: front.url, permissions: [] });
  await tap(page, "Accept");
  await see(page, "Share your location");
  await inspect(page, "pretend-location-sheet");
  await tap(page, "Stand in centre");
  await see(page, "Head to the pickup");
  await pickUp(page);
  await see(page, "Head to the drop-off");
  expect(await page.getByText("Location needed").count()).toBe(0);
  await tap(page, "Stop");
  await see(page, "Location needed");
});

test.each([
  ["phone", { width: 390, height: 844 }],
  ["desktop", { width: 1280, height: 800 }],
])("on a %s, the bar and the app share the window", async (name, viewport) => {
  const { id, traveler } = await deliveryIn(app.server, "accepted");
  const page = await app.open(traveler, `deliveries/${id}`, { origin: front.url, viewport, position: LISBON });
  await see(page, "Head to the pickup");
  await inspect(page, `pretend-${name}`);
  const bar = await barOf(page).boundingBox();
  expect(bar).toMatchObject({ y: 0, height: 44 });
  expect(await page.locator("#root").boundingBox()).toMatchObject({ y: 44, height: viewport.height - 44 });
  expect(await layoutFaults(page)).toEqual([]);
});

test("behind the front, the page keeps its content policy, and opens offline still pretending", async () => {
  const policyAt = async (origin) => (await fetch(`${origin}/app/`)).headers.get("content-security-policy");
  expect(await policyAt(front.url)).toContain("default-src 'self'");
  expect(await policyAt(front.url)).toBe(await policyAt(app.origin));

  const page = await app.open(null, "", { origin: front.url, serviceWorkers: "allow" });
  await tap(page, "Stand in centre");
  await see(page, "At the map’s centre");
  await page.waitForFunction(() => navigator.serviceWorker.controller);
  await setOffline(page, true);
  await page.reload();
  await see(page, "At the map’s centre");
});

test("without the front, the app offers no pretend position", async () => {
  const open = await deliveryIn(app.server, "open");
  const refusing = await app.open(open.traveler, `jobs/${open.id}`, { permissions: [] });
  await tap(refusing, "Accept");
  await see(refusing, "Share your location");
  const accepted = await deliveryIn(app.server, "accepted");
  const carrying = await app.open(accepted.traveler, `deliveries/${accepted.id}`, { position: LISBON });
  await see(carrying, "Navigate");
  for (const page of [refusing, carrying]) expect(await page.content()).not.toMatch(/pretend/i);
});

test("off the map, the arrival time is marked as an estimate and there is no road to drive", async () => {
  const pickup = { ...LISBON, label: "Dropped pin" };
  const terms = { pickup, dropoff: { ...pickup, lat: 38.75 } };
  const { id, traveler } = await deliveryIn(app.server, "in_transit", { terms });
  const page = await openOnTheRoad(app, traveler, `deliveries/${id}`, { origin: front.url, position: pickup });
  await see(page, /Arrives .* min \(rough estimate\)/);
  await tap(page, "Drive to next stop");
  await expect.poll(() => barOf(page).innerText()).toMatch(/outside/);
});
