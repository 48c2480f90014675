import { createHash } from "node:crypto";

import { sql } from "kysely";
import { afterAll, beforeAll, describe, expect, test } from "vitest";

import * as api from "@tagalong/contract";

import { listTables } from "@server/operations/backup/catalog";
import { auditProblems, entriesOf, gatewayHolds, letTimePass, onPostgres, shifted } from "@server/testing";
import { signIn } from "@server/testing/remote";

import { formats, openStoredBackup, openStoredFolder } from "./fixture";

const ways = {
  backup: (format) => openStoredBackup(format, onPostgres ? process.env.TEST_DATABASE_URL : undefined),
  ...(!onPostgres && { "data folder": openStoredFolder }),
};
const cases = formats.flatMap((format) => Object.keys(ways).map((way) => [format, way]));

describe.each(cases)("the %s %s", (format, way) => {
  let server, sample, users;
  beforeAll(async () => void ({ server, sample, users } = await ways[way](format)));
  afterAll(() => server?.close());

  const on = (name) => ({ params: { id: sample.deliveries[name] } });
  const view = (name) => users.shipper.call(api.getDelivery, on(name));

  test("shows each user all that the release showed them", async () => {
    for (const [name, replies] of Object.entries(sample.replies)) {
      for (const [url, reply] of Object.entries(replies)) {
        expect.soft((await users[name].inject({ url })).json(), `${url} for the ${name}`).toMatchObject(reply);
      }
    }
    const { items } = await users.shipper.call(api.listDeliveries, { query: { role: "shipper", limit: 50 } });
    expect(new Set(items.map(({ state }) => state))).toEqual(new Set(api.deliveryStateSchema.options));
    expect(await auditProblems(server)).toEqual([]);
  });

  test("has its photos, its tracking links, its open job and its map", async () => {
    for (const [url, checksum] of Object.entries(sample.photos)) {
      const { rawPayload } = await users.shipper.inject({ url });
      expect(createHash("sha256").update(rawPayload).digest("hex"), url).toBe(checksum);
    }
    const { trackingUrl } = await view("inTransit");
    expect((await server.guest.inject({ url: new URL(trackingUrl).pathname })).body).toContain("Sample Traveler");

    const [{ start, end }] = (await users.courier.call(api.listTravelerRoutes)).items;
    const { polyline } = await users.courier.call(api.findRoute, { body: { start, end } });
    const { items: jobs } = await users.courier.call(api.searchAlongRoute, { body: { polyline, maxDetourKm: 2 } });
    expect(jobs.map(({ id }) => id)).toEqual([sample.deliveries.open]);
    const { items: places } = await users.courier.call(api.searchPlaces, { query: { q: "central library" } });
    expect(places[0].label).toContain("Central Library");
  });

  test("keeps the chat of a job that was given back, and not for its next Traveler", async () => {
    const { items } = await users.traveler.call(api.listMessages, on("givenBack"));
    expect(items.map(({ body }) => body)).toEqual(["I have a van"]);
    const { db } = server.context;
    const everyRow = (await listTables(db)).map(({ name }) => `select whole_row::text as line from ${name} whole_row`);
    const { rows } = await sql.raw(everyRow.join(" union all ")).execute(db);
    expect(rows.some(({ line }) => line.includes("It is a sofa, it needs a van"))).toBe(true);
  });

  test("signs its users in to the accounts that they had", async () => {
    for (const { id, identifier } of [users.shipper, users.neighbour]) {
      expect((await signIn(server.app, server.codes, identifier)).id).toBe(id);
    }
  });

  test("gives each Delivery a reference, and no promise or return fee to those under way", async () => {
    const [accepted, inTransit] = [await view("accepted"), await view("inTransit")];
    expect(accepted).toMatchObject({ reference: expect.stringMatching(/^[A-Z]{3}-\d{3}$/), returnFeeCents: 0 });
    expect(accepted.pickupBy).toBeUndefined();
    expect(inTransit.pickupUrl).not.toBe(accepted.pickupUrl);
  });

  test("lets all that was under way finish, and the money settle", async () => {
    const { shipper, traveler, courier, operator } = users;
    const before = await traveler.call(api.getWallet);
    for (const name of ["draft", "declined"]) {
      await shipper.call(api.payDelivery, { ...on(name), body: { paymentMethod: "card_ok" } });
    }
    await shipper.call(api.cancelDelivery, on("declined"));

    const trips = { inTransit: traveler, accepted: traveler, givenBack: traveler, open: traveler, draft: traveler };
    for (const [name, carrier] of Object.entries({ ...trips, pickedUp: courier })) {
      const { state, pickup, handoverCode: code } = await view(name);
      if (state === "open") await carrier.call(api.acceptDelivery, on(name));
      if (state === "open" || state === "accepted") {
        await carrier.call(api.pickUpDelivery, { ...on(name), body: { photoUrl: await carrier.uploadPhoto() } });
      }
      server.clock.advance(api.MINUTE);
      const ping = { ...shifted(pickup, 1), accuracyM: 8, recordedAt: server.clock.now().toISOString() };
      expect(await carrier.call(api.uploadPings, { ...on(name), body: [ping] })).toMatchObject({ accepted: 1 });
      await carrier.call(api.handOverDelivery, { ...on(name), body: { code, photoUrl: await carrier.uploadPhoto() } });
      expect(await entriesOf(shipper, sample.deliveries[name]), name).toEqual(["charge 1300 paid"]);
    }
    await shipper.call(api.createReview, { ...on("delivered"), body: { stars: 5 } });
    const ruling = { outcome: "cancelled", refundCents: 1300, travelerPayCents: 400, reason: "Nobody was home" };
    await operator.call(api.resolveDisputeCase, { ...on("disputed"), body: ruling });
    await operator.call(api.writeOffStuckPayment, { ...on("stuck"), body: { reason: "The card is closed" } });
    for (const wait of [api.MINUTE, api.HOUR, api.DAY, api.HOUR]) await letTimePass(server, wait);

    expect(gatewayHolds(server, sample.deliveries.unknown)).toEqual(["voided 1300"]);
    const { items: stuck } = await operator.call(api.listStuckPayments);
    expect(stuck.map(({ deliveryId }) => deliveryId)).toEqual([sample.deliveries.captureFailing]);
    const { items: payouts } = await traveler.call(api.listWalletEntries, { query: { type: "payout" } });
    expect(payouts.map(({ amountCents, status }) => `${amountCents} ${status}`)).toEqual(["200 paid", "1000 paid"]);
    const availableCents = before.availableCents + before.pendingCents + 5 * 1040 + 400;
    expect(await traveler.call(api.getWallet)).toMatchObject({ availableCents, pendingCents: 0 });
    const payout = await traveler.call(api.requestPayout, { body: { amountCents: availableCents } });
    expect(payout.status).toBe("paid");
    expect(await auditProblems(server)).toEqual([]);
  });
});
