import { beforeAll, expect, test } from "vitest";

import { HOUR, getMe } from "@tagalong/contract";

import { deliveryIn, shifted } from "@server/testing";

import { inspect, see, setOffline, setUpApp, tap, type } from "./support";
import { openOnTheRoad, placesOn, trailOf, travel } from "./support/carrying";

const app = setUpApp();
beforeAll(() => void (app.server.context.codeSender.kinds = ["email"]));

const readable = (page) => page.evaluate(() => JSON.stringify({ ...localStorage }) + document.cookie);
const cookiesOf = (page) => page.context().cookies();
const isSignedIn = async ({ tokens }) =>
  (await app.server.guest.inject({ url: getMe.path, headers: { authorization: `Bearer ${tokens.accessToken}` } }))
    .statusCode === 200;

async function reloadSignedIn(page) {
  const served = page.waitForResponse((reply) => reply.url().endsWith("/me") && reply.ok());
  await page.reload();
  await served;
}

async function askForCode(page, email) {
  await type(page, "E-mail", email);
  await tap(page, "Send code");
  await see(page, "Enter your code");
}

async function enterCode(page, email) {
  await type(page, "6-digit code", app.server.codes.get(email));
  await tap(page, "Continue");
  await see(page, "No deliveries yet");
}

test("sign-in says which kind works, outlives a restart, and leaves the refresh token where no script reads it", async () => {
  const { identifier } = await app.server.signUp();
  const page = await app.open(null);
  await see(page, "This server signs in by e-mail only");
  await type(page, "E-mail", "410 555 0123");
  await tap(page, "Send code");
  await see(page, "This server cannot send texts");
  await inspect(page, "sign-in-email-only");

  await askForCode(page, identifier);
  await page.reload();
  await see(page, identifier);
  await enterCode(page, identifier);

  const [cookie, ...others] = await cookiesOf(page);
  expect([cookie, others]).toEqual([expect.objectContaining({ httpOnly: true, sameSite: "Strict" }), []]);
  expect(await readable(page)).not.toMatch(new RegExp(`refreshToken|"sign-in"|${cookie.value}`));
});

test("tokens and owed sign-outs in localStorage are carried over, and two tabs then share the cookie", async () => {
  const [user, departed] = [await app.server.signUp(), await app.server.signUp()];
  const { accessToken, refreshToken } = user.tokens;
  const stored = {
    user: await user.call(getMe),
    tokens: { accessToken, refreshToken },
    "to-revoke": [departed.tokens.refreshToken],
  };
  const localStorage = Object.entries(stored).map(([name, value]) => ({ name, value: JSON.stringify(value) }));
  const page = await app.open(null, "", {
    storageState: { cookies: [], origins: [{ origin: app.origin, localStorage }] },
  });
  await expect.poll(() => readable(page)).not.toMatch(/refreshToken|to-revoke/);
  expect(await isSignedIn(departed)).toBe(false);

  const tabs = [page, await page.context().newPage()];
  await tabs[1].goto("");
  for (let round = 0; round < 2; round++) {
    app.server.clock.advance(HOUR);
    await Promise.all(tabs.map(reloadSignedIn));
  }
  expect(await cookiesOf(page)).toHaveLength(1);
});

test("a sign-out that the server has not heard of is finished after someone else has signed in", async () => {
  const [first, second] = [await app.server.signUp(), await app.server.signUp()];
  const page = await app.open(first, "settings");
  await page.route("**/sign-out", (route) => route.abort());
  await tap(page, "Sign out");
  await see(page, "Sign out?");
  await tap(page, "Sign out");
  await askForCode(page, second.identifier);
  await enterCode(page, second.identifier);
  expect(await isSignedIn(app.sessionOf(page))).toBe(true);

  await page.unrouteAll();
  await page.reload();
  await expect.poll(() => isSignedIn(app.sessionOf(page))).toBe(false);
  await expect.poll(() => cookiesOf(page)).toHaveLength(1);
  app.server.clock.advance(HOUR);
  await reloadSignedIn(page);
});

test("signing out says how many pings would be lost, and sends them first when it can", async () => {
  const { id, traveler, shipper, delivery } = await deliveryIn(app.server, "in_transit");
  const page = await openOnTheRoad(app, traveler, "settings", { position: delivery.pickup });
  await page.waitForResponse((reply) => reply.url().endsWith("/pings"));
  await setOffline(page, true);
  const way = [1, 2, 3].map((step) => shifted(delivery.pickup, 0.15 * step));
  await travel(app, page, way);
  await tap(page, "Sign out");
  await see(page, /\d positions of your trail could not be sent, and will be lost/);
  await inspect(page, "sign-out-unsent");
  await tap(page, "Cancel");

  // Held back, so that a sign-out that did not wait for them would come first.
  let letThrough;
  const held = new Promise((resolve) => (letThrough = resolve));
  await page.route("**/pings", (route) => held.then(() => route.continue()));
  await setOffline(page, false);
  await tap(page, "Sign out");
  letThrough();
  await see(page, "Sign out during a trip?");
  await tap(page, "Sign out");
  await page.waitForURL(/sign-in/);
  expect(placesOn(await trailOf(shipper, id)).slice(-way.length)).toEqual(way);
});
