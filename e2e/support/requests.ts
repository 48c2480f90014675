import type { Page } from "playwright-core";

import type { Point } from "@tagalong/contract";

import { moveTo, see, tap, type } from "./actions";

/** On a step of New Request: types an address and takes the first match. */
export async function searchPlace(page: Page, label: string, address: string): Promise<void> {
  const found = page.waitForResponse((reply) => new URL(reply.url()).searchParams.get("q") === address);
  await type(page, label, address);
  const [first] = (await (await found).json()).items;
  await page
    .getByRole("button")
    .filter({ hasText: first.label.split(",")[0] })
    .first()
    .click();
}

/** On a step of New Request: stands at a point and drops the pin there. The page needs a `position`. */
export async function pinPlace(page: Page, point: Point): Promise<void> {
  await moveTo(page, point);
  const lookedUp = page.waitForResponse("**/places/reverse*");
  await page.getByRole("button", { name: "Use my current location" }).click();
  await lookedUp;
  await see(page, /adjust the pin|The pin still works/);
}

export async function nextStep(page: Page, step: number): Promise<void> {
  await tap(page, "Next");
  await see(page, `Step ${step} of 6`);
}

/** From the last step of New Request. */
export async function payWith(page: Page, card = "4242"): Promise<void> {
  await tap(page, "Pay");
  await page.getByRole("radio", { name: card }).click();
  await tap(page, /^Pay \$/);
}
