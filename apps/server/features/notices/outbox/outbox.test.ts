import { randomUUID } from "node:crypto";

import { afterAll, beforeEach, expect, onTestFinished, test } from "vitest";

import * as api from "@tagalong/contract";
import { HOUR, MINUTE, SECOND } from "@tagalong/contract";

import { createLog } from "@server/adapters/log";
import { finishDueWork } from "@server/due-work";
import { closeContext, openContext } from "@server/open-context";
import { deliveryIn, onPostgres, startTestServer } from "@server/testing";
import { gatewayOf } from "@server/testing/database";
import { startReceivers } from "@server/testing/receivers";
import { eventually } from "@tooling/eventually";
import { startServerProcess } from "@tooling/server-process";

import { eraseRecipientTexts, noticeTasks, notifyAll, queueRecipientText } from "..";

const PUBLIC_URL = "https://tagalong.example";
const logLines = [];
const log = createLog("debug", { write: (line) => logLines.push(line) });
const receivers = await startReceivers();
const server = await startTestServer({ settings: { ...receivers.settings, PUBLIC_URL }, adapters: { log } });
const { clock, context } = server;
const { db, settings, maps } = context;
// The embedded database has one server, whose runs can still overlap.
const second = onPostgres ? await openContext(settings, { clock, maps, log }) : context;
afterAll(async () => {
  if (onPostgres) await closeContext(second);
  await server.close();
  receivers.close();
});
beforeEach(() => void Object.assign(receivers, { state: "up", tries: 0 }));

async function pass(ms) {
  clock.advance(ms);
  await Promise.all([context, second].map((each) => finishDueWork(each, noticeTasks)));
}
const sentTo = ({ identifier }) => receivers.received.filter(({ to }) => to === identifier);
const subjectsOf = (user) => sentTo(user).map(({ headers }) => headers.subject);
let lastNumber = 2_000_000;
const newPhone = () => `+1614${++lastNumber}`;

async function signUpByPhone() {
  const user = await server.signUp();
  const phone = newPhone();
  await db.updateTable("users").set({ phone, email: null }).where("id", "=", user.id).execute();
  return { ...user, identifier: phone };
}

const tell = (users, topic, title, targetId = randomUUID()) =>
  notifyAll(
    db,
    clock.now(),
    [users].flat().map(({ id }) => ({ userId: id, topic, targetId, title, body: "", aboutUserId: null })),
  );

// First, while the test's clock still agrees with the real one of the other process.
test.runIf(onPostgres)("what a killed server was sending is sent once by the two that are left", async () => {
  const users = [await server.signUp(), await signUpByPhone()];
  const { DATA_DIR, DATABASE_URL } = settings;
  receivers.state = "stuck";
  await tell(users, "arrived", "At the door");
  const doomed = await startServerProcess({ ...receivers.settings, ...gatewayOf(settings), DATA_DIR, DATABASE_URL });
  onTestFinished(() => doomed.stop("SIGKILL"));
  await eventually("both sends to begin", () => receivers.tries >= 2);
  await doomed.stop("SIGKILL");

  receivers.state = "up";
  await pass(0);
  expect(users.flatMap(sentTo)).toEqual([]);
  for (const wait of [5 * MINUTE, 5 * MINUTE]) await pass(wait);
  expect(users.map((user) => sentTo(user).length)).toEqual([1, 1]);
});

test("two servers send each unseen notice once, after a minute, and none that was seen or read", async () => {
  const users = await Promise.all(Array.from({ length: 30 }, (_, n) => (n < 4 ? server.signUp() : signUpByPhone())));
  const [seer, reader] = users;
  await tell(users, "delivered", "Delivered");
  const idOf = async (user) => (await user.call(api.listNotices)).items[0].id;
  await seer.call(api.markNoticesSeen, { body: { ids: [await idOf(seer)] } });
  await reader.call(api.markInboxRead, { body: { throughId: await idOf(reader), scope: "all" } });

  await pass(59 * SECOND);
  expect(users.flatMap(sentTo)).toEqual([]);
  for (const wait of [SECOND, HOUR]) await pass(wait);
  expect(users.map((user) => sentTo(user).length)).toEqual([0, 0, ...Array(28).fill(1)]);
});

test("a message names the item and links to it, with no code, address, name or chat text", async () => {
  const itemTitle = "Cake =?utf-8?B?SGk=?= <b>&";
  const traveler = await signUpByPhone();
  await traveler.call(api.setPayoutMethod, { body: { token: "bank_ok" } });
  const { id, params, shipper } = await deliveryIn(server, "accepted", { traveler, terms: { itemTitle } });
  await shipper.call(api.sendMessage, { params, body: { body: "The key is under the mat" } });
  await pass(MINUTE);

  const link = `${PUBLIC_URL}/app/deliveries/${id}`;
  expect(sentTo(traveler).map(({ text }) => text)).toEqual([`Tagalong: New message: "${itemTitle}" ${link}/chat`]);
  const subject = `A Traveler accepted your delivery: “${itemTitle}”`;
  expect(subjectsOf(shipper)).toEqual([subject]);
  expect(sentTo(shipper)[0].text.split("\n-- ")[0]).toBe(`${subject}\n\nOpen it in Tagalong:\n${link}\n`);
});

test("a sender that is down is tried again under the same id, until the news is stale", async () => {
  const users = [await server.signUp(), await signUpByPhone()];
  receivers.state = "down";
  await tell(users, "delivered", "Delivered");
  await tell(users, "arrived", "At the door");
  for (const wait of [MINUTE, 20 * MINUTE]) await pass(wait);
  expect(receivers.tries).toBe(6);

  receivers.state = "up";
  for (const wait of [15 * MINUTE, HOUR]) await pass(wait);
  const { id } = await db
    .selectFrom("notices")
    .select("id")
    .where((eb) => eb.and({ userId: users[1].id, title: "Delivered" }))
    .executeTakeFirst();
  expect(subjectsOf(users[0])).toEqual(["Delivered"]);
  expect(sentTo(users[1])).toMatchObject([{ headers: { "idempotency-key": id } }]);
  expect(logLines.join()).toContain("will be tried again");
  for (const { identifier } of users) expect(logLines.join()).not.toContain(identifier);
});

test("a Delivery sends its newest news once in 5 minutes, and an arrival at once", async () => {
  const user = await server.signUp();
  const targetId = randomUUID();
  await tell(user, "accepted", "First", targetId);
  await pass(MINUTE);
  for (const title of ["Second", "Third"]) await tell(user, "overdue", title, targetId);
  await pass(5 * MINUTE - SECOND);
  expect(subjectsOf(user)).toEqual(["First"]);
  await pass(SECOND);
  await tell(user, "arrived", "At the door", targetId);
  await pass(0);
  await pass(HOUR);
  expect(subjectsOf(user)).toEqual(["First", "Third", "At the door"]);
});

test("one e-mail covers all that a chat held when it went out", async () => {
  const user = await server.signUp();
  const counts = [];
  for (const wait of [30 * SECOND, 30 * SECOND, 10 * MINUTE]) {
    if (wait < MINUTE) await tell(user, "message", "Sample Traveler", user.id);
    await pass(wait);
    counts.push(sentTo(user).length);
  }
  await tell(user, "message", "Sample Traveler", user.id);
  await pass(MINUTE);
  expect([...counts, sentTo(user).length]).toEqual([0, 1, 1, 2]);
});

test("a user gets 20 a day, at most 10 of them for routes, and arrivals beyond those", async () => {
  const user = await signUpByPhone();
  const countAfter = async (topic, notices, wait) => {
    for (let count = 0; count < notices; count += 1) await tell(user, topic, "12 Elm Street");
    await pass(wait);
    return sentTo(user).length;
  };
  expect(await countAfter("routeJob", 12, MINUTE)).toBe(10);
  expect(JSON.stringify(sentTo(user))).not.toContain("Elm");
  expect(await countAfter("delivered", 12, MINUTE)).toBe(20);
  expect(await countAfter("nobodyThere", 1, 0)).toBe(21);
  await pass(24 * HOUR);
  expect(await countAfter("delivered", 1, MINUTE)).toBe(22);
});

test("Settings chooses the groups, also for what already waits", async () => {
  const user = await server.signUp();
  await tell(user, "message", "Muted");
  await tell(user, "pickedUp", "Only in the app");
  await tell(user, "ruled", "Ruled");
  const settings = await user.call(api.switchNoticeGroup, { body: { group: "messages", isOn: false } });
  expect(settings).toEqual({ sentBy: "email", muted: ["messages"] });
  await pass(MINUTE);
  expect(subjectsOf(user)).toEqual(["Ruled"]);
  expect((await user.call(api.switchNoticeGroup, { body: { group: "messages", isOn: true } })).muted).toEqual([]);
});

test("one POST of either kind of form unsubscribes, and a GET does not", async () => {
  const user = await server.signUp();
  await tell(user, "arrived", "At the door");
  await pass(0);
  const [{ headers, text }] = sentTo(user);
  expect(headers["list-unsubscribe-post"]).toBe("List-Unsubscribe=One-Click");
  const [, link] = /^<(https:.+)>$/.exec(headers["list-unsubscribe"]);
  expect(text).toContain(link);
  const url = new URL(link).pathname;
  const muted = async () => (await user.call(api.getNoticeSettings)).muted;
  const post = async (url, type, body) =>
    (await server.app.inject({ method: "POST", url, headers: { "content-type": type }, body })).statusCode;
  const postForm = (url) => post(url, "application/x-www-form-urlencoded", "List-Unsubscribe=One-Click");

  expect((await server.app.inject({ url })).body).toContain('method="post"');
  expect(await postForm(`/unsubscribe/${user.id}/door`)).toBe(404);
  expect(await muted()).toEqual([]);
  const multipart = '--x\r\nContent-Disposition: form-data; name="List-Unsubscribe"\r\n\r\nOne-Click\r\n--x--\r\n';
  expect(await post(url, "multipart/form-data; boundary=x", multipart)).toBe(200);
  expect(await muted()).toEqual(["door"]);
  expect(await postForm(url.replace("door", "all"))).toBe(200);
  expect(await muted()).toEqual(api.noticeGroupSchema.options.toSorted());
});

test("a Recipient is texted once for each occasion while it is wanted, and their number is then forgotten", async () => {
  const phone = "+16145550199";
  const scenes = await Promise.all(
    Array.from({ length: 5 }, () => deliveryIn(server, "open", { terms: { dropoffContact: { phone } } })),
  );
  const [kept, erased, ended, renumbered, takenBack] = scenes;
  const requests = scenes.map(({ id }) => ({ deliveryId: id, phone, checkAt: api.after(clock.now(), HOUR) }));
  await db.insertInto("textRequests").values(requests).execute();
  const queue = ({ id }, occasion) =>
    queueRecipientText(db, clock.now(), { deliveryId: id, occasion, phone, body: occasion });
  receivers.state = "down";
  for (const scene of [kept, ...scenes]) await queue(scene, "close");
  await pass(0);
  await eraseRecipientTexts(db, [erased.id]);
  await ended.shipper.call(api.cancelDelivery, { params: ended.params });
  const body = { dropoffContact: { phone: "+16145550198" } };
  await renumbered.shipper.call(api.amendDelivery, { params: renumbered.params, body });
  await db.deleteFrom("textRequests").where("deliveryId", "=", takenBack.id).execute();
  receivers.state = "up";
  await pass(MINUTE);
  for (const occasion of ["close", "arrived"]) await queue(kept, occasion);
  await pass(MINUTE);

  expect(sentTo({ identifier: phone }).map(({ text }) => text)).toEqual(["close", "arrived"]);
  expect(JSON.stringify([await db.selectFrom("recipientTexts").selectAll().execute(), logLines])).not.toContain(phone);
});
