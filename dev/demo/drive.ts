import { setTimeout as sleep } from "node:timers/promises";

import { SECOND, decodeLine, findRoute, handOverDelivery, uploadPings } from "@tagalong/contract";

import type { Scene, TestServer } from "@server/testing";

const STEPS = 80;
const STEP_MS = 3 * SECOND;

/** Moves the Traveler along the road and hands over. Ends early if the trip does, as when a problem is reported. */
export async function drive(
  { clock }: TestServer,
  { params, traveler, delivery }: Scene,
  signal: AbortSignal,
): Promise<void> {
  const { polyline } = await traveler.call(findRoute, { body: { start: delivery.pickup, end: delivery.dropoff } });
  const line = decodeLine(polyline);
  for (let step = 0; step <= STEPS; step++) {
    const point = line[Math.round((step / STEPS) * (line.length - 1))];
    const body = [{ ...point, accuracyM: 8, recordedAt: clock.now().toISOString() }];
    if ((await traveler.attempt(uploadPings, { params, body })).status !== 200) return;
    await sleep(STEP_MS, undefined, { signal });
  }
  const body = { code: delivery.handoverCode ?? "", photoUrl: await traveler.uploadPhoto() };
  await traveler.attempt(handOverDelivery, { params, body });
}
