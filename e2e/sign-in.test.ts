import { expect, test } from "vitest";

import { DAY, HOUR, getMe, signOut } from "@tagalong/contract";

import {
  FAKE_CAMERA,
  choosePhoto,
  choosePhotoSource,
  expectAccessible,
  screenshot,
  see,
  setOffline,
  setUpApp,
  tap,
  type,
} from "./support";

const app = setUpApp({ browserArgs: FAKE_CAMERA });

async function signIn(page, email) {
  await type(page, "E-mail or phone", email);
  await tap(page, "Send code");
  await see(page, "We sent it to");
  await type(page, "6-digit code", app.server.codes.get(email));
  await tap(page, "Continue");
}

test("acceptance 1: a new account's Home says No deliveries yet", async () => {
  const page = await app.open(null);
  await page.waitForURL("**/app/sign-in");
  await screenshot(page, "sign-in");
  await expectAccessible(page);
  await signIn(page, "new@example.com");

  await type(page, "Name", "A");
  await tap(page, "Save");
  await see(page, "Name needs at least 2 characters");
  await type(page, "Name", "Sample Shipper");
  await tap(page, "Add photo");
  await choosePhoto(page, () => choosePhotoSource(page, "Choose from library"));
  await see(page, "Change photo");
  await screenshot(page, "profile-setup");
  await expectAccessible(page);
  await tap(page, "Save");

  await see(page, "No deliveries yet");
  await page.getByRole("button", { name: "Request a delivery" }).waitFor();
  await screenshot(page, "home-empty");
  await expectAccessible(page);
  expect(new URL(page.url()).pathname).toBe("/app/home");
});

test("bad input gets its message, and a new code replaces a wrong one", async () => {
  const page = await app.open(null);
  await type(page, "E-mail or phone", "not an address");
  await tap(page, "Send code");
  await page.getByRole("alert").waitFor();

  await type(page, "E-mail or phone", " Typo@Example.com ");
  await setOffline(page, true);
  await tap(page, "Send code");
  await see(page, "You're offline");
  await setOffline(page, false);
  await tap(page, "Send code");

  await see(page, "typo@example.com");
  await type(page, "6-digit code", app.server.codes.get("typo@example.com") === "000000" ? "111111" : "000000");
  await tap(page, "Continue");
  await page.getByRole("alert").waitFor();
  await screenshot(page, "sign-in-code");
  await tap(page, "Send a new code");
  await see(page, "New code sent");
  await type(page, "6-digit code", app.server.codes.get("typo@example.com").replace(/^.../, " $& "));
  await tap(page, "Continue");
  await page.waitForURL("**/app/profile-setup");
});

test("a link survives signing in and a reload, and Back from it leads Home", async () => {
  const user = await app.server.signUp({ email: "linked@example.com" });
  const page = await app.open(null, "profile/edit");
  await signIn(page, "linked@example.com");
  await page.waitForURL("**/app/profile/edit");
  await page.reload();

  await type(page, "Name", "Renamed");
  await tap(page, "Back");
  await tap(page, "Keep editing");
  await tap(page, "Save");
  await see(page, "No deliveries yet");
  expect((await user.call(getMe)).displayName).toBe("Renamed");
});

test("a refresh whose reply was lost is recovered a day later, with no sign-out", async () => {
  const page = await app.open(await app.server.signUp());
  await see(page, "No deliveries yet");
  app.server.clock.advance(2 * HOUR);
  const lost = new Promise((resolve) =>
    page.route("**/auth/browser/refresh", async (route) => {
      await route.fetch();
      resolve(await route.abort());
    }),
  );
  await page.reload();
  await lost;
  await page.goto("about:blank");
  await page.unrouteAll({ behavior: "ignoreErrors" });
  app.server.clock.advance(DAY);

  const served = page.waitForResponse((reply) => reply.url().endsWith("/me") && reply.ok());
  await page.goto("");
  await served;
  await see(page, "No deliveries yet");
});

test("a revoked session ends at sign-in, with nothing of the account left on the device", async () => {
  const page = await app.open(await app.server.signUp());
  await page.waitForFunction(() => localStorage.getItem("query-cache")?.includes("deliveries"));
  await app.server.guest.call(signOut, { body: app.sessionOf(page).tokens });
  await page.reload();
  await page.waitForURL("**/app/sign-in");
  await expect
    .poll(() => page.evaluate(() => JSON.stringify(localStorage)))
    .not.toMatch(/Token|deliveries|Sample User/);
});

test("a photo from the camera is stored as the profile's, and shown", async () => {
  const user = await app.server.signUp();
  const page = await app.open(user, "profile/edit", {
    permissions: ["camera"],
    viewport: { width: 1280, height: 800 },
  });
  await tap(page, "Add photo");
  await screenshot(page, "photo-source-wide");
  await choosePhotoSource(page, "Take a photo");
  await screenshot(page, "viewfinder-wide");
  await page.evaluate(() => {
    // The first frame is still on its way for the first tries of the shutter.
    let asked = 0;
    const { get } = Object.getOwnPropertyDescriptor(HTMLMediaElement.prototype, "readyState");
    Object.defineProperty(HTMLMediaElement.prototype, "readyState", {
      get() {
        return asked++ < 3 ? 0 : get.call(this);
      },
    });
  });
  await tap(page, "Take photo");
  await page.locator("img[src^='blob:']").waitFor();
  await tap(page, "Save");
  await see(page, "No deliveries yet");
  await screenshot(page, "home-wide");
  expect((await user.call(getMe)).photoUrl).toMatch(/^\/photos\//);
});
