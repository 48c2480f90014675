import { afterAll, beforeAll, beforeEach, describe, expect, test } from "vitest";

import {
  DAY,
  HOUR,
  MAX_SAVED_ROUTES,
  MINUTE,
  acceptDelivery,
  after,
  blockUser,
  cancelDelivery,
  changeTravelerRoute,
  deleteTravelerRoute,
  encodeLine,
  getTravelerRoute,
  listTravelerRoutes,
  markTravelerRouteSeen,
  saveTravelerRoute,
} from "@tagalong/contract";

import { startTestServer } from "@server/testing";
import { shifted, signUpTraveler } from "@server/testing/deliveries";
import { postJob } from "@server/testing/jobs";
import { allPages } from "@server/testing/reviews";

import { announcePostedJobs } from "./alerts";
import { eraseRoutesOf } from "./saved-routes";

const at = (eastKm, northKm = 0) => shifted({ lat: 39, lng: -98 }, northKm, eastKm);
const commute = {
  start: { ...at(0), label: "1 High Street, Sampleton" },
  end: { ...at(20), label: "The Works" },
  polyline: encodeLine([at(0), at(20)]),
  maxDetourKm: 2,
};

let server, shipper, traveler;
const save = (changes, owner = traveler) => owner.call(saveTravelerRoute, { body: { ...commute, ...changes } });
const post = (from = at(2), to = at(9), terms = {}) => postJob(server, shipper, [from, to], terms);
const countOf = async ({ id }) => (await traveler.call(getTravelerRoute, { params: { id } })).newJobCount;

const noticesTo = ({ id }) =>
  server.context.db.selectFrom("notices").selectAll().where("userId", "=", id).orderBy("position").execute();

async function alertsTo(user = traveler) {
  await server.runDueWork();
  return noticesTo(user).then((all) => all.filter(({ kind }) => kind === "route"));
}

beforeAll(async () => {
  server = await startTestServer();
});
beforeEach(async () => {
  server.clock.advance(2 * DAY);
  shipper = await server.signUp();
  traveler = await signUpTraveler(server);
});
afterAll(() => server.close());

describe("a saved route", () => {
  test("is named after its ends, listed, changed and deleted", async () => {
    const departAt = after(server.clock.now(), HOUR).toISOString();
    const route = await save({ size: "S,M", departAt });
    const params = { id: route.id };
    expect(route).toMatchObject({ ...commute, name: "1 High Street to The Works", size: ["S", "M"], departAt });

    const renamed = await traveler.call(changeTravelerRoute, { params, body: { name: "  To work " } });
    expect(renamed).toEqual({ ...route, name: "To work" });
    const changed = await traveler.call(changeTravelerRoute, { params, body: { departAt: null, size: [] } });
    expect(changed).toEqual({ ...renamed, departAt: null, size: [] });
    expect((await traveler.call(listTravelerRoutes)).items).toEqual([changed]);

    await traveler.call(deleteTravelerRoute, { params });
    expect((await traveler.call(listTravelerRoutes)).items).toEqual([]);
  });

  test("keeps its stops in order, until they are changed", async () => {
    const via = [
      { ...at(12), label: 'The "Bell", {back door}' },
      { ...at(5), label: "School" },
    ];
    const { id, via: saved } = await save({ via });
    const change = (body) => traveler.call(changeTravelerRoute, { params: { id }, body });
    expect(saved).toEqual(via);
    expect((await change({ name: "School run" })).via).toEqual(via);
    expect((await change({ via: [] })).via).toEqual([]);
    expect((await save()).via).toEqual([]);
  });

  test("is nobody else's to see or touch, and goes with the account", async () => {
    const route = await save();
    await post();
    await server.runDueWork();
    for (const endpoint of [getTravelerRoute, changeTravelerRoute, markTravelerRouteSeen, deleteTravelerRoute]) {
      expect((await shipper.attempt(endpoint, { params: { id: route.id } })).status).toBe(404);
    }
    expect(await countOf(route)).toBe(1);
    await server.context.db.transaction().execute((tx) => eraseRoutesOf(tx, traveler.id));
    expect((await traveler.call(listTravelerRoutes)).items).toEqual([]);
  });

  test("needs a usable line, and room among the others even when saved in parallel", async () => {
    const broken = await traveler.attempt(saveTravelerRoute, { body: { ...commute, polyline: "to work" } });
    expect(broken).toMatchObject({ status: 400, body: { fields: { polyline: expect.any(String) } } });
    const saves = Array.from({ length: MAX_SAVED_ROUTES + 3 }, () =>
      traveler.attempt(saveTravelerRoute, { body: commute }),
    );
    const refused = (await Promise.all(saves)).filter(({ status }) => status !== 200);
    expect(refused).toMatchObject(Array(3).fill({ status: 409, body: { code: "too_many_routes" } }));
  });
});

describe("a new job", () => {
  test("is announced once however many routes it fits and servers look, again if given back, and is counted until seen", async () => {
    const routes = [await save({ name: "To work" }), await save({ name: "To work" })];
    const id = await post();
    await Promise.all(Array.from({ length: 4 }, () => announcePostedJobs(server.context)));
    expect(await alertsTo()).toMatchObject([{ title: "New job along To work", body: "Box of books: earn $10.40" }]);
    expect(routes.map((route) => route.id)).toContain((await alertsTo())[0].targetId);
    expect(await Promise.all(routes.map(countOf))).toEqual([1, 1]);

    const other = await signUpTraveler(server);
    await other.call(acceptDelivery, { params: { id } });
    expect(await countOf(routes[0])).toBe(0);
    await save({}, other);
    await other.call(cancelDelivery, { params: { id } });
    expect([(await alertsTo()).length, (await alertsTo(other)).length]).toEqual([2, 0]);

    await traveler.call(markTravelerRouteSeen, { params: { id: routes[0].id } });
    expect(await Promise.all(routes.map(countOf))).toEqual([0, 1]);
    server.clock.advance(4 * HOUR);
    expect(await countOf(routes[1])).toBe(0);
  });

  test("is not announced unless a search of the route would list it", async () => {
    await post();
    server.clock.advance(MINUTE);
    const departAt = after(server.clock.now(), 2 * HOUR).toISOString();
    const route = await save({ size: ["M"], minFeeCents: 1000, hideAgainstTravel: true, departAt });
    const blocker = await server.signUp();
    await blocker.call(blockUser, { params: { id: traveler.id } });

    await post(at(2), at(9, 4));
    await post(at(9), at(2));
    await post(at(2), at(9), { sizeClass: "L" });
    await post(at(2), at(9), { feeCents: 999 });
    await post(at(2), at(9), { deliverBy: departAt });
    await postJob(server, traveler, [at(2), at(9)]);
    await postJob(server, blocker, [at(2), at(9)]);
    await shipper.call(cancelDelivery, { params: { id: await post() } });
    await post(at(-1.9), at(21.9), { itemTitle: "Fits" });

    expect(await alertsTo()).toMatchObject([{ body: expect.stringContaining("Fits") }]);
    expect(await countOf(route)).toBe(1);
  });

  test("is counted but not announced with alerts off, and a rename keeps the count", async () => {
    const route = await save({ alerts: false });
    const change = (body) => traveler.call(changeTravelerRoute, { params: { id: route.id }, body });
    await post();
    expect(await alertsTo()).toEqual([]);
    expect(await change({ name: "Quiet" })).toMatchObject({ newJobCount: 1 });
    expect(await change({ maxDetourKm: 8 })).toMatchObject({ newJobCount: 0 });
    await post(at(2, 7), at(9, 7));
    expect(await alertsTo()).toEqual([]);
    expect(await countOf(route)).toBe(1);
  });

  test("is announced across the antimeridian", async () => {
    await save({ polyline: encodeLine([179.9, -179.9].map((lng) => ({ lat: -16.8, lng }))) });
    await post({ lat: -16.81, lng: -179.97 }, { lat: -16.8, lng: -179.92 });
    expect(await alertsTo()).toHaveLength(1);
  });

  test("reaches every owner once, with those posted beside it, over several runs and servers", async () => {
    const north = { name: "North", polyline: encodeLine([at(0, 100), at(20, 100)]) };
    const owners = await Promise.all(Array.from({ length: 45 }, () => server.signUp()));
    for (const owner of owners) await Promise.all([save(north, owner), save(north, owner)]);
    for (const feeCents of [1000, 1300, 1100, 1200]) await post(at(2, 100), at(9, 100), { feeCents, itemTitle: "Tea" });
    await announcePostedJobs(server.context);
    await post(at(2, 100), at(9, 100), { itemTitle: "Cake" });
    await Promise.all(Array.from({ length: 3 }, () => announcePostedJobs(server.context)));
    await server.runDueWork();

    const heard = await Promise.all(
      owners.map(async (owner) => (await noticesTo(owner)).map(({ title, body }) => `${title}: ${body}`).sort()),
    );
    expect(heard).toEqual(
      Array(45).fill([
        "4 new jobs along North: Tea: earn $10.40 · Tea: earn $9.60 · Tea: earn $8.80 · and 1 more",
        "New job along North: Cake: earn $10.40",
      ]),
    );
    const { items } = await owners[0].call(listTravelerRoutes);
    expect(items.map((route) => route.newJobCount)).toEqual([5, 5]);
  });
});

describe("a commute", () => {
  const weekly = { weekdays: [1, 2, 3, 4, 5], leaveAt: "08:00", returnAt: "17:30", timeZone: "Asia/Kolkata" };
  let friday;
  /** On the commuter's clock, in hours from the start of Friday. */
  const hour = (hours) => after(friday, hours * HOUR).toISOString();
  beforeEach(() => {
    friday = new Date(
      `${after(server.clock.now(), 2 * DAY)
        .toISOString()
        .slice(0, 10)}T00:00+05:30`,
    );
    while (after(friday, 12 * HOUR).getUTCDay() !== 5) friday = after(friday, DAY);
    server.clock.advance(Date.parse(hour(7)) - server.clock.now().getTime());
  });

  test("names its next trips, keeps its mode, and can become a plain route", async () => {
    const route = await save({ mode: "bicycle", commute: { ...weekly, weekdays: [5, 1, 5] } });
    const params = { id: route.id };
    expect(route).toMatchObject({ mode: "bicycle", commute: { ...weekly, weekdays: [1, 5] } });
    server.clock.advance(2 * HOUR);
    expect((await traveler.call(changeTravelerRoute, { params, body: { name: "To work" } })).nextTrips).toEqual([
      { direction: "back", departAt: hour(17.5) },
      { direction: "out", departAt: hour(3 * 24 + 8) },
    ]);
    const plain = await traveler.call(changeTravelerRoute, { params, body: { commute: null } });
    expect(plain).toMatchObject({ mode: "bicycle", commute: null, nextTrips: [] });
  });

  test.each([
    [{ weekdays: [] }, "Choose a day"],
    [{ weekdays: [0] }, "1 for Monday"],
    [{ leaveAt: "24:00" }, "such as 08:30"],
    [{ returnAt: "08:00" }, "the same time"],
    [{ timeZone: "Eastern" }, "such as America/Chicago"],
  ])("with %o is refused", async (changes, words) => {
    const body = { ...commute, commute: { ...weekly, ...changes } };
    const { status, body: reply } = await traveler.attempt(saveTravelerRoute, { body });
    expect([status, reply.message]).toEqual([400, expect.stringContaining(words)]);
  });

  test("is alerted only to jobs that one of its trips can carry", async () => {
    await save({ mode: "bicycle", commute: weekly, hideAgainstTravel: true });
    const [out, back] = [
      [at(2), at(9)],
      [at(9), at(2)],
    ];
    const jobs = {
      "Fits the way out": [out, 7, 10],
      "Fits the way back": [back, 12, 20],
      "Fits Monday": [out, 2 * 24 + 20, 3 * 24 + 12],
      "Against the way out": [back, 7, 10],
      "Ready after the way out": [out, 9, 20],
      "Too soon for a bicycle": [out, 7, 8.5],
      "On Saturday": [out, 24 + 7, 24 + 20],
    };
    for (const [itemTitle, [ends, from, to]] of Object.entries(jobs)) {
      await post(...ends, { itemTitle, readyAt: hour(from), deliverBy: hour(to) });
      await server.runDueWork();
    }
    expect((await alertsTo()).map(({ body }) => body.split(":")[0])).toEqual(Object.keys(jobs).slice(0, 3));
  });

  test("is alerted on the way to a pickup ahead, and not to one behind", async () => {
    await save({ mode: "bicycle", commute: { ...weekly, returnAt: undefined } });
    server.clock.advance(1.5 * HOUR);
    await post(at(2), at(19), { itemTitle: "Behind" });
    await post(at(15), at(19), { itemTitle: "Ahead" });
    expect(await alertsTo()).toMatchObject([{ body: "Ahead: earn $10.40" }]);
  });
});

test("saved routes take a limit and a cursor, like any list", async () => {
  const owner = await server.signUp();
  for (const name of ["To work", "Home", "Weekend"]) await save({ name }, owner);
  const list = (query) => owner.call(listTravelerRoutes, { query });
  const { items } = await list();
  expect((await list({ limit: 2 })).items).toEqual(items.slice(0, 2));
  expect(await allPages((cursor) => list({ limit: 2, cursor }))).toEqual(items);
});
