import { afterAll, describe, expect, test } from "vitest";

import * as api from "@tagalong/contract";
import { HOUR, MINUTE } from "@tagalong/contract";

import { allowLeavingAsRecipient, pay } from "@server/features/deliveries";
import { progressOf } from "@server/features/tracking";
import {
  arriveAt,
  auditProblems,
  deliveryIn,
  gatewayHolds,
  letTimePass,
  shifted,
  startTestServer,
  travelTo,
  waitAt,
} from "@server/testing";

import { findDelivery } from "../rows";

const server = await startTestServer();
afterAll(async () => {
  const problems = await auditProblems(server);
  await server.close();
  expect(problems).toEqual([]);
});

const see = (user, { params }) => user.call(api.getDelivery, { params });
const titles = async (user) => (await user.call(api.listNotices)).items.map(({ title }) => title);
const prove = async (route, { traveler, params }, code, extra) =>
  traveler.attempt(route, { params, body: { code, photoUrl: await traveler.uploadPhoto(), ...extra } });
const wrong = (code) => (code === "0000" ? "0001" : "0000");

async function comingBack(cast) {
  const scene = await deliveryIn(server, "in_transit", cast);
  await waitAt(server, scene, "dropoff");
  await scene.traveler.call(api.returnDelivery, { params: scene.params });
  return { ...scene, code: (await see(scene.shipper, scene)).returnCode };
}

test("only the trail starts the wait at a drop-off, and it can do so later", async () => {
  const scene = await deliveryIn(server, "in_transit");
  const { shipper, traveler, params, delivery } = scene;
  const { arrival } = await traveler.call(api.arrive, { params, body: shifted(delivery.dropoff, 0) });
  expect(arrival).toMatchObject({ door: "dropoff", waitEndsAt: null });
  await letTimePass(server, 11 * MINUTE);
  expect((await traveler.attempt(api.returnDelivery, { params })).body.code).toBe("not_now");

  await travelTo(server, scene, shifted(delivery.dropoff, 0.29));
  const waitEndsAt = api.after(server.clock.now(), 10 * MINUTE).toISOString();
  await traveler.call(api.reportNobodyThere, { params });
  await traveler.call(api.reportNobodyThere, { params });
  expect((await see(shipper, scene)).arrival).toMatchObject({ waitEndsAt, isUnanswered: true });
  expect((await see(traveler, scene)).laterActions).toEqual([{ action: "return", at: waitEndsAt }]);
  expect((await titles(shipper)).filter((title) => title.startsWith("Nobody"))).toEqual([
    "Nobody answers at the drop-off",
  ]);
});

test("driving on stops the wait, and coming back starts it afresh", async () => {
  const scene = await deliveryIn(server, "in_transit", {
    terms: { ifNobodyAnswers: { action: "leave", where: "Porch" } },
  });
  const { traveler, delivery } = scene;
  await arriveAt(server, scene, "dropoff");
  await travelTo(server, scene, shifted(delivery.dropoff, 1));
  await letTimePass(server, 5 * MINUTE);
  expect((await see(traveler, scene)).handoverCode).toBeUndefined();
  expect(await titles(traveler)).toEqual(["You left the drop-off, so the wait has stopped"]);

  await travelTo(server, scene, delivery.dropoff);
  // A fix that strays a little is no departure.
  await travelTo(server, scene, shifted(delivery.dropoff, 0.35));
  await letTimePass(server, 5 * MINUTE);
  expect((await see(traveler, scene)).handoverCode).toBe(delivery.handoverCode);
});

test("a trip past its deadline is marked late, and both are told once", async () => {
  const scene = await deliveryIn(server, "in_transit");
  expect((await see(scene.shipper, scene)).isLate).toBe(false);
  await letTimePass(server, 4 * HOUR);
  await arriveAt(server, scene, "dropoff");
  await server.runDueWork();
  expect((await see(scene.shipper, scene)).isLate).toBe(true);
  expect((await scene.shipper.call(api.getProgress, { params: scene.params })).eta.isLate).toBe(true);
  expect(await titles(scene.traveler)).toEqual(["A delivery is past its time"]);
});

describe("leaving it", () => {
  test("the Shipper's standing choice gives the code when the wait ends, and rules out a return", async () => {
    const scene = await deliveryIn(server, "in_transit", {
      terms: { ifNobodyAnswers: { action: "leave", where: "Porch" } },
    });
    const { traveler, params } = scene;
    expect((await arriveAt(server, scene, "dropoff")).handoverCode).toBeUndefined();
    expect((await traveler.attempt(api.leaveDelivery, { params, body: { where: "My car" } })).status).toBe(409);
    await letTimePass(server, 10 * MINUTE);
    const { leave, handoverCode } = await see(traveler, scene);
    expect(leave).toEqual({ where: "Porch", allowedBy: "system" });
    expect((await traveler.attempt(api.returnDelivery, { params })).status).toBe(409);
    expect((await prove(api.handOverDelivery, scene, handoverCode)).body).toMatchObject({
      outcome: "left",
      earnedCents: 1040,
    });
    expect(await titles(scene.shipper)).toContain("Your item was left at the agreed place");
  });

  test("the Shipper can call off a return at the door, and someone may still take it in person", async () => {
    const scene = await comingBack();
    await scene.shipper.call(api.leaveDelivery, { params: scene.params, body: { where: "Next door" } });
    const { handoverCode, isReturning, events } = await see(scene.traveler, scene);
    expect(isReturning).toBe(false);
    expect(events.map(({ kind, by }) => `${kind} ${by}`)).toEqual([
      "arrived traveler",
      "return_started traveler",
      "leave_allowed shipper",
    ]);
    expect((await prove(api.handOverDelivery, scene, handoverCode, { inPerson: true })).body.outcome).toBe("delivered");
  });

  test("the Recipient allows it with the code, and their wrong tries are not the Traveler's", async () => {
    const [allowed, guessed] = [await deliveryIn(server, "accepted"), await deliveryIn(server, "in_transit")];
    const allow = ({ id }, code) =>
      allowLeavingAsRecipient(server.context, id, { code, where: "Shed" }).catch((error) => error.code);
    await allow(allowed, allowed.delivery.handoverCode);
    expect((await see(allowed.traveler, allowed)).handoverCode).toBeUndefined();
    const photoUrl = await allowed.traveler.uploadPhoto();
    expect(
      await allowed.traveler.call(api.pickUpDelivery, { params: allowed.params, body: { photoUrl } }),
    ).toMatchObject({
      leave: { allowedBy: "recipient" },
      handoverCode: allowed.delivery.handoverCode,
    });

    const code = guessed.delivery.handoverCode;
    const guesses = Array.from({ length: 7 }, (_, nth) => `${(Number(code) + nth + 1) % 10_000}`.padStart(4, "0"));
    const answers = await Promise.all(guesses.map((guess) => allow(guessed, guess)));
    expect(answers.filter((answer) => answer === "wrong_code")).toHaveLength(4);
    expect(await allow(guessed, code)).toBe("code_locked");
    expect((await see(guessed.traveler, guessed)).codeAttemptsLeft).toBe(5);
  });

  test("five wrong handover codes leave only a report", async () => {
    const scene = await deliveryIn(server, "in_transit", {
      terms: { ifNobodyAnswers: { action: "leave", where: "Porch" } },
    });
    await arriveAt(server, scene, "dropoff");
    for (let tries = 0; tries < 5; tries++)
      await prove(api.handOverDelivery, scene, wrong(scene.delivery.handoverCode));
    await letTimePass(server, 10 * MINUTE);
    expect(await see(scene.traveler, scene)).toMatchObject({ actions: ["report", "chat"], moreActions: [] });
    for (const route of [api.leaveDelivery, api.returnDelivery]) {
      expect((await scene.shipper.attempt(route, { params: scene.params })).status).toBe(409);
    }
  });
});

describe("a return", () => {
  test("is tracked to the pickup, hidden from the Recipient, proved and paid once", async () => {
    const scene = await comingBack();
    const { id, shipper, traveler, params, delivery, code } = scene;
    await travelTo(server, scene, shifted(delivery.pickup, 2));
    expect((await traveler.call(api.listRemainingStops)).items).toMatchObject([
      { isReturn: true, place: delivery.pickup },
    ]);
    expect((await shipper.call(api.getProgress, { params })).eta.minutes).toBeGreaterThan(0);
    const row = await findDelivery(server.context.db, id);
    expect(await progressOf(server.context, row, "recipient")).toMatchObject({ position: null, eta: null });
    expect((await prove(api.handOverDelivery, scene, delivery.handoverCode)).body.code).toBe("returning");
    expect((await shipper.attempt(api.leaveDelivery, { params, body: { where: "Porch" } })).status).toBe(409);

    expect((await prove(api.finishReturn, scene, delivery.handoverCode)).body.code).toBe("wrong_code");
    const replies = await Promise.all([prove(api.finishReturn, scene, code), prove(api.finishReturn, scene, code)]);
    for (const { body } of replies)
      expect(body).toMatchObject({ state: "cancelled", outcome: "returned", earnedCents: 1560 });
    expect(gatewayHolds(server, id).sort()).toEqual(["captured 1300", "captured 650"]);
    const { lines, total } = await shipper.call(api.getReceipt, { params });
    expect([...lines, total].map(({ cents }) => cents)).toEqual([1300, 650, 1950]);
  });

  test("costs nothing if the Recipient turns up before the Traveler has left", async () => {
    const scene = await comingBack();
    await travelTo(server, scene, shifted(scene.delivery.dropoff, 0.1));
    await prove(api.handOverDelivery, scene, scene.delivery.handoverCode);
    expect(await see(scene.shipper, scene)).toMatchObject({ outcome: "delivered", paidCents: 1300 });
  });

  test("can be asked for at once by the Shipper, and is free under terms that had no return fee", async () => {
    const scene = await deliveryIn(server, "draft");
    const { id, shipper, traveler, params } = scene;
    await pay(server.context, id, shipper.id, "card_ok", { ...api.FEE_TERMS, returnPercent: 0 });
    await traveler.call(api.acceptDelivery, { params });
    await traveler.call(api.pickUpDelivery, { params, body: { photoUrl: await traveler.uploadPhoto() } });
    const { state, returnCode } = await shipper.call(api.returnDelivery, { params });
    expect(state).toBe("in_transit");
    expect((await prove(api.finishReturn, scene, returnCode)).body.earnedCents).toBe(1040);
  });

  test("locks after five wrong codes", async () => {
    const scene = await comingBack();
    for (let tries = 0; tries < 5; tries++) await prove(api.finishReturn, scene, wrong(scene.code));
    expect((await prove(api.finishReturn, scene, scene.code)).status).toBe(423);
    expect((await see(scene.traveler, scene)).actions).toEqual(["report", "chat"]);
  });

  test("does not show its drop-off to the Shipper of another parcel on board", async () => {
    const scene = await deliveryIn(server, "in_transit");
    const { traveler, delivery } = scene;
    const dropoff = { ...shifted(delivery.dropoff, 0, 2), label: "East" };
    const other = await deliveryIn(server, "in_transit", {
      traveler,
      terms: {
        dropoff,
        readyAt: api.before(server.clock.now(), HOUR).toISOString(),
        deliverBy: api.after(server.clock.now(), 30 * MINUTE).toISOString(),
      },
    });
    await waitAt(server, scene, "dropoff");
    await traveler.call(api.returnDelivery, { params: scene.params });
    await traveler.call(api.listRemainingStops);
    await travelTo(server, other, delivery.dropoff);
    const { position, eta } = await other.shipper.call(api.getProgress, { params: other.params });
    expect([eta.stopsBefore, position.isCoarse]).toEqual([0, true]);
  });
});
