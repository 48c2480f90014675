import { afterAll, beforeAll, expect, test } from "vitest";

import {
  DAY,
  cancelDelivery,
  listInbox,
  listNotices,
  listUnreadNotices,
  markInboxRead,
  markNoticesSeen,
  sendMessage,
  updateMe,
} from "@tagalong/contract";

import { deliveryIn, letTimePass, startTestServer } from "@server/testing";

import { readNotices } from ".";

let server;
beforeAll(async () => (server = await startTestServer()));
afterAll(() => server.close());

const titles = async (user) => (await user.call(listNotices)).items.map(({ title }) => title);

test("a notice is listed until its own user marks it as seen", async () => {
  const { shipper, traveler } = await deliveryIn(server, "picked_up");
  const body = { ids: [(await shipper.call(listNotices)).items[0].id] };
  await traveler.call(markNoticesSeen, { body });
  expect(await titles(shipper)).toEqual(["A Traveler accepted your delivery", "Your item was picked up"]);
  await shipper.call(markNoticesSeen, { body });
  expect(await titles(shipper)).toEqual(["Your item was picked up"]);
});

test("a user who turned notices off is alerted to none, and finds them in the inbox", async () => {
  const { params, shipper, traveler } = await deliveryIn(server, "accepted");
  await traveler.call(updateMe, { body: { noticesEnabled: false } });
  await shipper.call(cancelDelivery, { params });
  expect(await titles(traveler)).toEqual([]);
  const { items } = await traveler.call(listInbox);
  expect(items).toMatchObject([{ title: "Delivery cancelled", isRead: false }]);
  const request = { userId: traveler.id, newIds: [items[0].id], madeAfter: new Date(0) };
  expect(await readNotices(server.context.db, server.clock.now(), [request])).toEqual([[]]);

  await traveler.call(updateMe, { body: { noticesEnabled: true } });
  expect(await titles(traveler)).toEqual([]);
});

test("the inbox keeps what was seen, a chat on one line, and counts each until its own user reads it", async () => {
  const { id, params, shipper, traveler } = await deliveryIn(server, "picked_up");
  for (const body of ["On my way", "Nearly there"]) await traveler.call(sendMessage, { params, body: { body } });
  await shipper.call(markNoticesSeen, { body: { ids: (await shipper.call(listNotices)).items.map(({ id }) => id) } });
  const first = await shipper.call(listInbox, { query: { limit: 2 } });
  const rest = await shipper.call(listInbox, { query: { cursor: first.nextCursor } });
  const [message, pickedUp] = first.items;
  expect([...first.items, ...rest.items]).toMatchObject([
    { title: "Sample Traveler · Box of books", body: "Nearly there", targetId: id, isRead: false },
    { title: "Your item was picked up", body: "Box of books" },
    { title: "A Traveler accepted your delivery", body: "Box of books" },
  ]);

  async function unreadAfter(user, { id: throughId }, scope) {
    await user.call(markInboxRead, { body: { throughId, scope } });
    return (await shipper.call(listUnreadNotices)).items.map(({ kind }) => kind);
  }
  expect(await unreadAfter(traveler, message, "all")).toEqual(["message", "delivery", "delivery"]);
  expect(await unreadAfter(shipper, message, "subject")).toEqual(["delivery", "delivery"]);
  await traveler.call(sendMessage, { params, body: { body: "Here" } });
  expect(await unreadAfter(shipper, pickedUp, "all")).toEqual(["message"]);
});

test("a notice stays 30 days, but stops quoting a chat once that has closed", async () => {
  const { params, shipper, traveler, delivery } = await deliveryIn(server, "delivered");
  await traveler.call(sendMessage, { params, body: { body: "It is at the back door" } });
  await letTimePass(server, 29 * DAY);
  const { items } = await shipper.call(listInbox);
  expect(items.map(({ body }) => body)).toEqual(["This chat has closed.", ...Array(3).fill("Box of books")]);
  expect(items.map(({ reference }) => reference)).toEqual(Array(4).fill(delivery.reference));
  const earning = (await traveler.call(listInbox)).items.find(({ kind }) => kind === "wallet");
  expect(earning.body).toContain("Box of books");
  await letTimePass(server, 2 * DAY);
  expect((await shipper.call(listInbox)).items).toEqual([]);
});
