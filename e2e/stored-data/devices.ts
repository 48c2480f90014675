import type { Page } from "playwright-core";

import { getDelivery } from "@tagalong/contract";

import { type TestUser, shifted } from "@server/testing";

import { choosePhoto, nextStep, searchPlace, see, setOffline, tap, type } from "../support";
import type { App } from "../support/app";
import { openOnTheRoad, travel } from "../support/carrying";
import type { PageOptions } from "../support/pages";

async function signIn(app: App, { identifier }: TestUser, options?: PageOptions): Promise<Page> {
  const page = await openOnTheRoad(app, null, "", options);
  await type(page, "E-mail or phone", identifier);
  await tap(page, "Send code");
  await see(page, "We sent it to");
  await type(page, "6-digit code", `${app.server.codes.get(identifier)}`);
  await tap(page, "Continue");
  await page.getByRole("tab", { name: "Home" }).waitFor();
  return page;
}

async function switchOff(page: Page) {
  // The cache is written at most once a second.
  await page.waitForTimeout(1500);
  const { cookies, origins } = await page.context().storageState();
  await page.context().close();
  return { cookies, localStorage: origins.flatMap(({ localStorage }) => localStorage) };
}

/** Left with a half-filled request, a message that was not sent, and one half typed. */
export async function useShipperDevice(app: App, shipper: TestUser, deliveryId: string) {
  const page = await signIn(app, shipper);
  await page.goto("requests/new");
  await searchPlace(page, "Pickup address", "123 n. high street");
  await nextStep(page, 2);
  await searchPlace(page, "Drop-off address", "central library");
  await nextStep(page, 3);
  await type(page, "Title", "Spare keys");
  await type(page, "Weight", "0.1 kg");
  await choosePhoto(page, () => tap(page, "Add photo"));
  await page.getByRole("img", { name: "Photo 1" }).waitFor();

  await page.goto(`deliveries/${deliveryId}/chat`);
  await see(page, "On my way");
  await setOffline(page, true);
  await type(page, "Message", "Use the side door");
  await tap(page, "Send");
  await see(page, "Send again");
  await type(page, "Message", "Half a thought");
  return switchOff(page);
}

/** Left offline on a trip, with `way` still to be sent. */
export async function useTravelerDevice(app: App, traveler: TestUser, id: string) {
  const { pickup } = await traveler.call(getDelivery, { params: { id } });
  const page = await signIn(app, traveler, { position: shifted(pickup, 0.5) });
  const sent = page.waitForResponse((reply) => reply.request().method() === "POST" && reply.url().endsWith("/pings"));
  await page.goto(`deliveries/${id}`);
  await travel(app, page, [shifted(pickup, 0.55)]);
  await sent;
  await setOffline(page, true);
  const way = [0.7, 0.85, 1, 1.15].map((km) => shifted(pickup, km));
  await travel(app, page, way);
  await see(page, "Your trail is saved");
  return { ...(await switchOff(page)), way };
}
