import { expect, test } from "vitest";

import { HOUR, PING_INTERVAL_MS, getDelivery, getReceipt, getWallet } from "@tagalong/contract";

import { deliveryIn, shifted } from "@server/testing";
import { eventually } from "@tooling/eventually";

import { choosePhoto, inspect, see, seeGone, setOffline, setUpApp, tap, type } from "./support";
import { fillHandover, linger, openOnTheRoad, pickUp, placesOn, trailOf, travel } from "./support/carrying";
import { startNetwork } from "./support/hostile-network";

const app = setUpApp();

const northOf = (start, steps) => Array.from({ length: steps }, (_, step) => shifted(start, 0.15 * (step + 1)));
const bare = ({ lat, lng }) => ({ lat, lng });
const trailReaches = (party, id, length) =>
  eventually(`${length} pings`, async () => (await trailOf(party, id)).length >= length);

test("acceptance 7: offline for 3 minutes reads Last seen 3 min ago, and the queued pings arrive in order", async () => {
  const { id, traveler, shipper, delivery } = await deliveryIn(app.server, "accepted");
  const page = await openOnTheRoad(app, traveler, `deliveries/${id}`, { position: delivery.pickup });
  await see(page, "Head to the pickup");
  await inspect(page, "accepted-traveler");
  const shipperPage = await app.open(shipper, `deliveries/${id}`);
  await see(shipperPage, "Sample Traveler will pick it up");
  await pickUp(page);
  await trailReaches(shipper, id, 1);

  await setOffline(page, true);
  const way = northOf(delivery.pickup, 12);
  await travel(app, page, way);
  await see(page, "Your trail is saved");
  await see(shipperPage, "Last seen 3 min ago");
  await see(shipperPage, "Sample Traveler has your item");
  await inspect(shipperPage, "last-seen");

  await setOffline(page, false);
  await see(shipperPage, "Sample Traveler is on the way");
  await seeGone(shipperPage, "Last seen");
  expect(placesOn(await trailOf(shipper, id))).toEqual([bare(delivery.pickup), ...way]);

  const { lat: latitude, lng: longitude } = way.at(-1);
  await page.context().setGeolocation({ latitude, longitude, accuracy: 5000 });
  await see(page, "Your location is only approximate");
  await inspect(page, "location-approximate");
  await page.context().setGeolocation({ latitude, longitude, accuracy: 10 });
  await seeGone(page, "The Shipper cannot follow");

  await page.context().clearPermissions();
  await see(page, "Location needed to carry deliveries");
  await inspect(page, "location-withdrawn");
  await setOffline(page, true);
  await see(page, "Your trail is not being recorded");
});

test("a whole delivery on a hostile network doubles no action, loses no ping and signs nobody out", async () => {
  const { id, params, traveler, shipper, delivery } = await deliveryIn(app.server, "open");
  const network = await startNetwork(app.origin);
  const page = await openOnTheRoad(app, traveler, `jobs/${id}`, { position: delivery.pickup, origin: network.origin });
  await see(page, "Earn $10.40");
  network.mode = "hostile";

  /** As a person would: taps again for as long as the button is there to tap. */
  const insist = (name, done) =>
    eventually(`"${name}" to take effect`, async () => {
      if (await done()) return true;
      await page.getByRole("button", { name, exact: true }).last().click({ timeout: 500 });
    });
  const shows = (text) => () => page.getByText(text).filter({ visible: true }).count();

  await insist("Accept", shows("Head to the pickup"));
  await choosePhoto(page, () => tap(page, "Picked up"));
  await insist("Confirm pickup", shows("Head to the drop-off"));
  await page.waitForFunction(() => globalThis.watchedLatitude);
  const way = northOf(delivery.pickup, 8);
  await travel(app, page, way.slice(0, 4));
  // Long enough for the access token to lapse.
  app.server.clock.advance(HOUR);
  await page.evaluate((hour) => globalThis.passTime(hour), HOUR);
  await travel(app, page, way.slice(4));

  await fillHandover(page, delivery.handoverCode === "0000" ? "1111" : "0000");
  await insist("Delivered", shows("Wrong code. 4 tries left."));
  await type(page, "Handover code", delivery.handoverCode);
  await insist("Delivered", () => page.url().endsWith("/review"));

  const done = await shipper.call(getDelivery, { params });
  const states = done.timeline.map(({ state }) => state).filter((state) => state !== "draft");
  expect(states).toEqual(["open", "accepted", "picked_up", "in_transit", "delivered"]);
  expect(done.codeAttemptsLeft).toBe(4);
  expect((await shipper.call(getReceipt, { params })).entries).toMatchObject([{ type: "charge", amountCents: 1300 }]);

  network.mode = "clear";
  await page.reload();
  await eventually("the last ping", async () => (await trailOf(shipper, id)).at(-1).lat === way.at(-1).lat);
  expect(placesOn(await trailOf(shipper, id))).toEqual([bare(delivery.pickup), ...way]);
  const wallet = await app.server.guest.inject({
    url: getWallet.path,
    headers: { authorization: `Bearer ${await page.evaluate(() => JSON.parse(localStorage.tokens).accessToken)}` },
  });
  expect(wallet.json()).toMatchObject({ pendingCents: 1040 });

  const lost = network.calls.filter(({ fate }) => fate === "reply lost").map(({ route }) => route.split("/").at(-1));
  expect(lost).toEqual(expect.arrayContaining(["accept", "photos", "pickup", "pings", "refresh", "deliver"]));
});

test("the icon font comes compressed, and is kept for a start with no connection", async () => {
  const network = await startNetwork(app.origin);
  const page = await app.open(null, "", { origin: network.origin, serviceWorkers: "allow" });
  const fontLoads = () => page.waitForFunction(() => [...document.fonts].some(({ status }) => status === "loaded"));
  await fontLoads();
  const loaded = await page.evaluate(() => performance.getEntriesByType("resource").map(({ name }) => name));
  const font = loaded.find((url) => url.endsWith(".ttf")).replace(network.origin, app.origin);
  const { headers } = await fetch(font, { method: "HEAD", headers: { "accept-encoding": "br" } });
  expect(headers.get("content-encoding")).toBe("br");
  await page.waitForFunction(() => navigator.serviceWorker.controller);

  await (await page.context().newCDPSession(page)).send("Network.clearBrowserCache");
  await setOffline(page, true);
  network.mode = "down";
  await page.reload();
  await fontLoads();
});

test("8 hours offline survive a cold start, which shows the addresses, and upload in bounded batches", async () => {
  const { id, traveler, shipper, delivery } = await deliveryIn(app.server, "picked_up");
  const network = await startNetwork(app.origin);
  const options = { position: delivery.pickup, origin: network.origin, serviceWorkers: "allow" };
  const page = await openOnTheRoad(app, traveler, "my-jobs", options);
  await page.waitForFunction(() => navigator.serviceWorker.controller);
  await tap(page, /Next stop/);
  await trailReaches(shipper, id, 1);
  await page.waitForFunction(() => localStorage.getItem("query-cache")?.includes('"timeline"'));

  await setOffline(page, true);
  network.mode = "down";
  const queued = (8 * HOUR) / PING_INTERVAL_MS;
  await linger(app, page, queued);
  await page.reload();
  await see(page, "98 Example Avenue");
  await see(page, "12 Sample Street");
  await see(page, "Ring the side door");
  await inspect(page, "cold-start-offline");

  network.calls.length = 0;
  network.mode = "clear";
  await setOffline(page, false);
  await trailReaches(shipper, id, 1 + queued);
  const batches = network.calls
    .filter(({ route }) => route === "POST /deliveries/:id/pings")
    .map(({ body }) => JSON.parse(body));
  expect(Math.max(...batches.map((batch) => batch.length))).toBe(100);
  const times = [...new Set(batches.flat().map(({ recordedAt }) => recordedAt))];
  expect(times).toEqual([...times].sort());
  expect(times.length).toBeGreaterThanOrEqual(queued);
});
