import * as api from "@tagalong/contract";

import { type Scene, type TestServer, arriveAt, letTimePass, postForm, waitAt } from "@server/testing";

import type { AddDelivery } from "./marketplace";

/** How far `addMishaps` moves the clock. */
export const MISHAPS_MS = api.PROMISE.noShowMs + 2 * api.DOOR_WAIT_MS + 16 * api.MINUTE;

const [ADA, BEN, FEMI, HANA] = [0, 1, 5, 7];

async function noShow(server: TestServer, add: AddDelivery): Promise<void> {
  const { traveler, params } = await add("open", ADA, FEMI, { itemTitle: "Flowers (sample no-show)" });
  const pickupBy = api.after(server.clock.now(), api.MINUTE).toISOString();
  await traveler.call(api.acceptDelivery, { params, body: { pickupBy } });
  await letTimePass(server, api.MINUTE + api.PROMISE.noShowMs);
}

async function leftWithNeighbour(server: TestServer, add: AddDelivery): Promise<void> {
  const scene = await add("picked_up", ADA, BEN, { itemTitle: "Sourdough (sample, left next door)" });
  const { traveler, params, delivery } = scene;
  const code = delivery.handoverCode ?? "";
  await arriveAt(server, scene, "dropoff");
  await traveler.call(api.reportNobodyThere, { params });
  await postForm(server, delivery, "leave", { code, where: "With the neighbour at number 12" });
  await traveler.call(api.handOverDelivery, { params, body: { code, photoUrl: await traveler.uploadPhoto() } });
}

async function returned(server: TestServer, add: AddDelivery): Promise<void> {
  const scene = await add("picked_up", ADA, BEN, { itemTitle: "Fruit tart (sample return)" });
  const { shipper, traveler, params } = scene;
  await waitAt(server, scene, "dropoff");
  await traveler.call(api.returnDelivery, { params });
  await arriveAt(server, scene, "pickup");
  const { returnCode: code = "" } = await shipper.call(api.getDelivery, { params });
  await traveler.call(api.finishReturn, { params, body: { code, photoUrl: await traveler.uploadPhoto() } });
}

async function failedPickup(server: TestServer, add: AddDelivery, itemTitle: string, note?: string): Promise<Scene> {
  const scene = await add("accepted", ADA, FEMI, { itemTitle });
  const { traveler, params } = scene;
  await (note ? arriveAt : waitAt)(server, scene, "pickup");
  const reason = note ? "not_as_described" : "no_answer";
  await traveler.call(api.failPickup, { params, body: { reason, note, photoUrl: await traveler.uploadPhoto() } });
  return scene;
}

/** The first Shipper's bad day. Resolves to a Delivery at whose drop-off nobody answers yet. */
export async function addMishaps(server: TestServer, add: AddDelivery): Promise<Scene> {
  await noShow(server, add);
  await leftWithNeighbour(server, add);
  await returned(server, add);
  const { shipper, params } = await failedPickup(server, add, "Cake tins (sample, nobody at the pickup)");
  await shipper.call(api.cancelDelivery, { params, body: { penaltyCents: api.CANCEL_PENALTY_CENTS } });
  await failedPickup(server, add, "Chair (sample failed pickup)", "It is a three-seat sofa.");

  const waiting = await add("picked_up", ADA, HANA, { itemTitle: "Wedding cake (sample, nobody home)" });
  await postForm(server, waiting.delivery, "note", { note: "The bell is broken, so please knock." });
  await arriveAt(server, waiting, "dropoff");
  await waiting.traveler.call(api.reportNobodyThere, { params: waiting.params });
  return waiting;
}
