import { vi } from "vitest";

import * as api from "@tagalong/contract";

import { GatewayUnavailableError } from "@server/adapters/payment-gateway";
import { type TestServer, deliveryIn, letTimePass, samplePhoto, signUpTraveler } from "@server/testing";
import { signIn } from "@server/testing/remote";

export const OPERATOR = "operator@example.com";

async function signUpSampleUsers(server: TestServer) {
  const user = (name: string) =>
    server.signUp({ displayName: `Sample ${name}`, email: `${name.toLowerCase()}@example.com` });
  const users = {
    shipper: await user("Shipper"),
    traveler: await user("Traveler"),
    operator: await user("Operator"),
    suspended: await user("Suspended"),
    courier: await signUpTraveler(server, "Sample Courier Zoë 🚲"),
    neighbour: await signIn(server.app, server.codes, "+12025550143"),
  };
  await users.neighbour.call(api.updateMe, { body: { displayName: "Sample Neighbour" } });
  await users.shipper.call(api.updateMe, { body: { photoUrl: await users.shipper.uploadPhoto() } });
  await users.traveler.call(api.updateMe, { body: { activeRole: "traveler" } });
  await users.traveler.call(api.setPayoutMethod, { body: { token: "bank_ok" } });
  await users.traveler.call(api.registerDevice, { body: { token: "sample-device" } });
  return users;
}

/** Four days of a sample marketplace. Each Delivery has its name in the result as its item's title. */
export async function playHistory(server: TestServer) {
  const users = await signUpSampleUsers(server);
  const { shipper, traveler, operator, suspended, courier, neighbour } = users;
  const deliveries: Record<string, string> = {};
  async function add(
    name: string,
    state: api.DeliveryState,
    { terms, ...cast }: Parameters<typeof deliveryIn>[2] = {},
  ) {
    const itemTitle = `Sample ${name}`;
    const { id } = await deliveryIn(server, state, { shipper, traveler, ...cast, terms: { itemTitle, ...terms } });
    deliveries[name] = id;
    return { id };
  }
  const say = (user: typeof shipper, params: { id: string }, body: string) =>
    user.call(api.sendMessage, { params, body: { body } });
  const rule = (params: { id: string }, ruling: Omit<api.Resolution, "reason">) =>
    operator.call(api.resolveDisputeCase, { params, body: { ...ruling, reason: "A sample ruling" } });

  const settled = await add("settled", "delivered");
  await say(traveler, settled, "Handed over at the door 📦");
  const review = await shipper.call(api.createReview, { params: settled, body: { stars: 4, comment: "On time" } });
  await shipper.call(api.editReview, { params: review, body: { stars: 5, comment: "On time, and careful" } });
  await traveler.call(api.replyToReview, { params: review, body: { body: "Thank you" } });
  await traveler.call(api.createReview, { params: settled, body: { stars: 4, comment: 'Well "packed", naïve café' } });

  const writtenOff = await add("writtenOff", "delivered", { paymentMethod: "card_capture_fails" });
  const rude = await shipper.call(api.createReview, { params: writtenOff, body: { stars: 1, comment: "Rude words" } });
  await operator.call(api.hideReview, { params: rude, body: { reason: "Not about this Delivery" } });
  await add("stuck", "delivered", { paymentMethod: "card_capture_fails" });
  await add("carriedByCourier", "delivered", { traveler: courier });
  await rule(await add("ruledCancelled", "disputed"), {
    outcome: "cancelled",
    refundCents: 1000,
    travelerPayCents: 300,
  });
  const ruledDelivered = await add("ruledDelivered", "delivered");
  await shipper.call(api.reportProblem, { params: ruledDelivered, body: { reason: "A corner is dented" } });
  await rule(ruledDelivered, { outcome: "delivered", refundCents: 500, travelerPayCents: 700 });
  await shipper.call(api.cancelDelivery, { params: await add("voided", "open") });
  await add("penalised", "cancelled");
  const former = await server.signUp({ displayName: "Sample Leaver" });
  const shippedByFormerMember = await add("shippedByFormerMember", "delivered", { shipper: former });
  await former.call(api.createReview, { params: shippedByFormerMember, body: { stars: 3, comment: "Fine" } });
  await add("expired", "expired");
  for (const wait of [api.HOUR, api.DAY, api.DAY, api.DAY]) await letTimePass(server, wait);

  await former.call(api.deleteMe);
  await operator.call(api.writeOffStuckPayment, { params: writtenOff, body: { reason: "The card is closed" } });
  await traveler.call(api.requestPayout, { body: { amountCents: 1000 } });
  await courier.call(api.setPayoutMethod, { body: { token: "bank_fails" } });
  await courier.call(api.requestPayout, { body: { amountCents: 500 } });

  await neighbour.call(api.followUser, { params: traveler });
  await neighbour.call(api.blockUser, { params: suspended });
  await operator.call(api.suspendUser, { params: suspended, body: { reason: "False reports" } });
  await neighbour.call(api.fileReport, { body: { target: "review", targetId: review.id, reason: "untrue" } });
  await neighbour.call(api.fileReport, { body: { target: "user", targetId: courier.id, reason: "spam" } });

  const { pickup: start, dropoff: end } = await shipper.call(api.getDelivery, { params: settled });
  const { polyline } = await courier.call(api.findRoute, { body: { start, end } });
  await courier.call(api.saveTravelerRoute, { body: { name: "To work", start, end, polyline, maxDetourKm: 2 } });

  await add("delivered", "delivered");
  await add("captureFailing", "delivered", { paymentMethod: "card_capture_fails" });
  await say(shipper, await add("disputed", "disputed"), "I will ask the Recipient");
  await add("draft", "draft");
  for (const [name, paymentMethod] of Object.entries({ declined: "card_declined", unknown: "card_reply_lost" })) {
    await shipper.attempt(api.payDelivery, { params: await add(name, "draft"), body: { paymentMethod } });
  }
  await add("open", "open", { terms: { photoUrls: [await shipper.uploadPhoto(await samplePhoto("#e6d8cf"))] } });
  const givenBack = await add("givenBack", "accepted", { traveler: courier });
  await say(courier, givenBack, "It is a sofa, it needs a van");
  await courier.call(api.cancelDelivery, { params: givenBack });
  await traveler.call(api.acceptDelivery, { params: givenBack });
  await say(traveler, givenBack, "I have a van");
  await say(traveler, await add("accepted", "accepted"), "On my way");
  await add("pickedUp", "picked_up", { traveler: courier });
  await add("inTransit", "in_transit");
  await server.runDueWork();

  const outage = vi.spyOn(server.context.gateway, "requestPayout").mockRejectedValue(new GatewayUnavailableError());
  await traveler.call(api.requestPayout, { body: { amountCents: 200 } });
  outage.mockRestore();
  return { users, deliveries };
}
