import { afterAll, expect, test } from "vitest";

import * as api from "@tagalong/contract";

import { auditProblems, deliveryIn, gatewayHolds, letTimePass, startTestServer } from "@server/testing";

const server = await startTestServer({ settings: { OPERATORS: "desk@example.com" } });
const operator = await server.signUp({ email: "desk@example.com" });
afterAll(() => server.close());

const search = (q) => operator.call(api.searchDesk, { query: { q } });
const lookUp = ({ params }) => operator.call(api.lookUpDelivery, { params });
const log = async () => (await operator.call(api.listOperatorActions)).items;
const statusOf = async (user, url) => (await user.inject({ url })).statusCode;
const said = ({ dispute }) => dispute.statements.map(({ body }) => body);
const titles = async (user) => (await user.call(api.listNotices)).items.map(({ title }) => title);

test("people and Deliveries are found as a caller would name them, and the log keeps nothing that was typed", async () => {
  const shipper = await server.signUp({ email: "zoe.q@example.com", displayName: "Zoë Quill" });
  const caller = await server.signUp();
  await server.context.db
    .updateTable("users")
    .set({ email: null, phone: "+14155550188" })
    .where("id", "=", caller.id)
    .execute();
  const terms = { itemTitle: "Violin", dropoffContact: { name: "Sample Neighbour", phone: "415 555 0123" } };
  const { id, delivery } = await deliveryIn(server, "open", { shipper, terms });
  await deliveryIn(server, "draft", { terms });

  const spelled = [...delivery.reference.toLowerCase().replace("-", "")].join(" ");
  for (const [found, typed] of [
    [[shipper.id], ["zoe", "QUILL zo", " Zoe.Q@Example.com ", "zoe.q@"]],
    [[caller.id], ["(415) 555-0188", "+1 415 555 0188", "555-0188"]],
    [[id], [delivery.reference, spelled, "violin", "neighbour", "415.555.0123"]],
    [[], ["%", "':* | zz\\", "___"]],
  ]) {
    for (const q of typed) {
      const { users, deliveries } = await search(q);
      expect(
        [...users, ...deliveries].map((each) => each.id),
        q,
      ).toEqual(found);
    }
  }
  expect((await search("zoe")).users[0].contactHint).toBe("zo…@example.com");
  expect(await operator.call(api.lookUpUser, { params: shipper })).toMatchObject({
    email: "zoe.q@example.com",
    deliveries: [{ id }],
  });
  expect(await log()).toMatchObject([
    { action: "Looked up a user", about: { kind: "user", id: shipper.id, name: "Zoë Quill" } },
    { action: "Searched", detail: "", about: null },
  ]);
});

test("a look-up is logged and opens the photos, and the chat only while a message of it is reported", async () => {
  const scene = await deliveryIn(server, "in_transit");
  const { shipper, traveler, params, delivery } = scene;
  const message = await shipper.call(api.sendMessage, { params, body: { body: "Hurry up" } });
  expect(await statusOf(operator, delivery.pickupPhotoUrl)).toBe(404);
  expect(await lookUp(scene)).toMatchObject({
    chat: null,
    actions: [],
    contacts: { traveler: { email: traveler.identifier } },
  });
  expect(await statusOf(operator, delivery.pickupPhotoUrl)).toBe(200);

  await traveler.call(api.arrive, { params, body: {} });
  expect((await lookUp(scene)).arrival).toMatchObject({ isConfirmed: false });

  await traveler.call(api.fileReport, { body: { target: "message", targetId: message.id, reason: "abusive" } });
  expect((await lookUp(scene)).chat).toMatchObject([{ body: "Hurry up" }]);
  const about = { kind: "delivery", id: scene.id, name: `${delivery.reference} · Box of books` };
  expect((await log()).slice(0, 2)).toMatchObject([
    { detail: "With its chat", about },
    { detail: "", about },
  ]);
  await operator.call(api.dismissReport, { params: (await operator.call(api.listReports)).items[0] });
  expect((await lookUp(scene)).chat).toBeNull();

  const own = await deliveryIn(server, "open", { shipper: operator });
  expect((await operator.attempt(api.lookUpDelivery, { params: own.params })).body.code).toBe("own_case");
});

test("no code or link reaches the desk in a report, in a note, or from another Delivery", async () => {
  const scene = await deliveryIn(server, "accepted");
  const { shipper, traveler, params, delivery } = scene;
  const other = await deliveryIn(server, "open", { shipper });
  const secrets = `Say ${delivery.handoverCode} or open ${other.delivery.trackingUrl}`;
  const hidden = expect.stringMatching(/^Say •••• or open .*\/t\/••••$/);
  const message = await shipper.call(api.sendMessage, { params, body: { body: secrets } });
  const grounds = { target: "message", targetId: message.id, reason: "abusive", note: secrets };
  await traveler.call(api.fileReport, { body: grounds });
  await traveler.call(api.cancelDelivery, { params, body: { reason: "other", note: secrets } });
  await server.context.db
    .updateTable("deliveries")
    .set({ fallbackSpot: secrets, leaveSpot: secrets, leaveAllowedBy: "shipper" })
    .where("id", "=", scene.id)
    .execute();

  const { items } = await operator.call(api.listReports);
  expect(items.find(({ targetId }) => targetId === message.id)).toMatchObject({ quote: hidden, note: hidden });
  const file = await lookUp(scene);
  expect(file.chat).toMatchObject([{ body: hidden }]);
  expect(file.delivery).toMatchObject({ ifNobodyAnswers: { where: hidden }, leave: { where: hidden } });
  expect(file.delivery.timeline.at(-1).giveBack.note).toEqual(hidden);
});

test("the code of another of the parties' Deliveries is masked, and other numbers are not", async () => {
  const scene = await deliveryIn(server, "disputed");
  const { shipper, traveler, params } = scene;
  const others = [await deliveryIn(server, "open", { shipper }), await deliveryIn(server, "accepted", { traveler })];
  const [own, first, second] = [scene, ...others].map(({ delivery }) => delivery.handoverCode);
  const house = ["1201", "1202", "1203", "1204"].find((number) => ![own, first, second].includes(number));
  await shipper.call(api.sendMessage, { params, body: { body: `Try ${first} or ${second} at ${house} Elm` } });
  expect((await lookUp(scene)).chat).toMatchObject([{ body: `Try •••• or •••• at ${house} Elm` }]);
});

test("a job that an operator once held is their own case", async () => {
  await operator.call(api.setPayoutMethod, { body: { token: "bank_ok" } });
  const terms = { itemTitle: "Once held" };
  const { id, params, delivery } = await deliveryIn(server, "disputed", { givenBackBy: operator, terms });
  const ruling = { outcome: "cancelled", refundCents: 0, travelerPayCents: 0, reason: "Fair" };
  const replies = [
    await operator.attempt(api.lookUpDelivery, { params }),
    await operator.attempt(api.writeToParty, { params, body: { to: "shipper", body: "Hello" } }),
    await operator.attempt(api.resolveDisputeCase, { params, body: ruling }),
  ];
  expect(replies.map(({ body }) => body.code)).toEqual(Array(3).fill("own_case"));
  expect((await search("once held")).deliveries).toMatchObject([{ id, isOwnCase: true }]);
  expect(await statusOf(operator, delivery.pickupPhotoUrl)).toBe(404);
  expect(JSON.stringify(await operator.call(api.listNotices))).not.toContain("Once held");
});

test("an operator cannot find a code by writing guesses and seeing which one is masked", async () => {
  const scene = await deliveryIn(server, "disputed");
  const body = `Was it ${scene.delivery.handoverCode}?`;
  await operator.call(api.writeToParty, { params: scene.params, body: { to: "traveler", body } });
  expect(said((await lookUp(scene)).delivery)).toEqual([body]);
});

test("before pickup an operator can take a job from the Traveler they saw, or cancel it at no cost", async () => {
  const scene = await deliveryIn(server, "accepted");
  const { params, traveler } = scene;
  const remove = () =>
    operator.attempt(api.removeTraveler, { params, body: { reason: "Ill", travelerId: traveler.id } });
  await remove();
  expect((await traveler.attempt(api.acceptDelivery, { params, body: {} })).body.code).toBe("job_gone");
  await (await deliveryIn(server, "open")).traveler.call(api.acceptDelivery, { params, body: {} });
  expect((await remove()).body.code).toBe("traveler_changed");
  await operator.call(api.callOffDelivery, { params, body: { reason: "Asked by phone" } });
  expect((await lookUp(scene)).delivery).toMatchObject({ state: "cancelled", paidCents: 0 });
  expect(gatewayHolds(server, scene.id)).toEqual(["voided 1300"]);

  const reasons = async () => (await log()).flatMap(({ targetId, detail }) => (targetId === scene.id && detail) || []);
  expect(await reasons()).toEqual(["Asked by phone", "Ill"]);
  await traveler.call(api.deleteMe);
  expect(await reasons()).toEqual([]);
  expect(await auditProblems(server)).toEqual([]);
});

test("a dispute hears each side apart, shows the operator no code or link, and is erased with an account", async () => {
  const scene = await deliveryIn(server, "disputed");
  const { shipper, traveler, params, delivery } = scene;
  const secrets = `Code ${[...delivery.handoverCode].join(" ")}, link ${delivery.trackingUrl}`;
  await shipper.call(api.sendMessage, { params, body: { body: secrets } });
  await operator.call(api.writeToParty, { params, body: { to: "shipper", body: "Was anyone in?" } });
  const photoUrl = await shipper.uploadPhoto();
  const answer = { params, body: { reason: `I sent ${delivery.handoverCode}`, photoUrls: [photoUrl] } };
  await Promise.all([shipper.call(api.reportProblem, answer), shipper.call(api.reportProblem, answer)]);
  expect(said(await traveler.call(api.reportProblem, { params, body: { reason: "I rang twice" } }))).toEqual([
    "I rang twice",
  ]);
  expect(said(await shipper.call(api.getDelivery, { params }))).toEqual(["Was anyone in?", answer.body.reason]);
  expect(await titles(shipper)).toContain("Support wrote to you");
  expect(await titles(operator)).toContain("An answer in a dispute");

  await letTimePass(server, 8 * api.DAY);
  const file = await operator.call(api.getDisputeCase, { params });
  expect(said(file.delivery)).toEqual(["Was anyone in?", "I sent ••••", "I rang twice"]);
  expect(file.chat[0].body).toMatch(/^Code ••••, link .*\/t\/••••$/);
  expect(await Promise.all([shipper, operator, traveler].map((user) => statusOf(user, photoUrl)))).toEqual([
    200, 200, 404,
  ]);

  const ruling = { outcome: "cancelled", refundCents: 1300, travelerPayCents: 0, reason: "Fair", item: "return" };
  expect(await operator.call(api.resolveDisputeCase, { params, body: ruling })).toMatchObject({ chat: null });
  expect((await traveler.call(api.getDelivery, { params })).dispute).toMatchObject({
    item: "return",
    isItemWithTraveler: false,
  });
  expect(await titles(traveler)).toContain("What to do with the item");
  expect((await shipper.attempt(api.reportProblem, answer)).status).toBe(409);

  await traveler.call(api.deleteMe);
  await server.runDueWork();
  const removed = "Removed when an account was deleted.";
  expect((await shipper.call(api.getDelivery, { params })).dispute).toMatchObject({
    reason: removed,
    resolution: removed,
    statements: [],
  });
  expect(await statusOf(shipper, photoUrl)).toBe(404);
});

test("a side's statements are limited", async () => {
  const { shipper, params } = await deliveryIn(server, "disputed");
  const say = (count) => shipper.attempt(api.reportProblem, { params, body: { reason: `Point ${count}` } });
  for (let count = 0; count < api.MAX_STATEMENTS; count += 1) expect((await say(count)).status).toBe(200);
  expect((await say("more")).body.code).toBe("too_many_statements");
});
