import { Platform } from "react-native";

import AsyncStorage from "@react-native-async-storage/async-storage";

import { HOUR, SECOND } from "@tagalong/contract";

import { keychain } from "@/testing/keychain";
import { phone, readingAt } from "@/testing/phone-location";
import { createTripServer } from "@/testing/trip-server";

const START = Date.parse("2027-03-01T09:00:00Z");
let server;
let app;
let now;

/** A new process on the same phone, with no screen mounted. */
function launch() {
  phone.kill();
  jest.doMock("@react-native-async-storage/async-storage", () => AsyncStorage);
  jest.doMock("expo", () => ({ createPermissionHook() {}, isRunningInExpoGo: () => false }));
  jest.doMock("expo-network", () => ({}));
  jest.doMock("@/lib/toast", () => ({}));
  jest.requireActual("@/lib/axios").http.defaults.adapter = (config) => server.adapter(config);
  app = {
    ...jest.requireActual("./tracker"),
    ...jest.requireActual("./dropped-pings"),
    ...jest.requireActual("@/session"),
  };
}

/** Lets everything that the app has started run to its end, the pauses between retries included. */
async function settled(work?) {
  await Promise.all([work, jest.runAllTimersAsync()]);
  jest.setSystemTime(now);
}

const signIn = (id) => app.startSession({ accessToken: id, refreshToken: id, user: { id } });
const follow = (id, state) => settled(app.followDelivery({ id, state, viewerRole: "traveler" }));

function pickUp(id, token = "ann") {
  server.trips.set(id, { token, state: "picked_up", pings: [] });
  return follow(id, "picked_up");
}

/** So many fixes, a step apart, handed to the task at once. */
function wake(count = 1, stepMs = 15 * SECOND) {
  const readings = Array.from({ length: count }, () => readingAt((now += stepMs)));
  jest.setSystemTime(now);
  return settled(phone.wake(readings));
}

const secondsOf = (id) => server.trips.get(id).pings.map(({ recordedAt }) => (Date.parse(recordedAt) - START) / SECOND);
const storedPages = async () => (await AsyncStorage.getAllKeys()).filter((key) => /^tracking\/.+\//.test(key));

beforeEach(async () => {
  jest.useFakeTimers({ now: (now = START) });
  phone.reset();
  keychain.state = "unlocked";
  keychain.items.clear();
  await AsyncStorage.clear();
  server = createTripServer();
  launch();
  await signIn("ann");
  await pickUp("books");
});

afterEach(() => jest.useRealTimers());

test("a pickup sends the first ping, and starts a task that neither system pauses or filters", () => {
  expect(server.trips.get("books").pings).toEqual([
    { lat: 39, lng: -98, accuracyM: 8, recordedAt: new Date(START).toISOString() },
  ]);
  expect([...phone.tasks.values()]).toMatchObject([
    {
      distanceInterval: 0,
      timeInterval: 15_000,
      deferredUpdatesInterval: Platform.OS === "ios" ? 15_000 : 0,
      pausesUpdatesAutomatically: false,
    },
  ]);
  expect(phone.hasForegroundService).toBe(true);
});

describe("field case: iOS ignores the time interval", () => {
  test("60 fixes, 1 s apart, make 4 pings, in one wake-up or in sixty", async () => {
    await wake(60, SECOND);
    for (let second = 0; second < 60; second++) await wake(1, SECOND);
    expect(secondsOf("books")).toEqual([0, 15, 30, 45, 60, 75, 90, 105, 120]);
  });

  test("fixes that come a little early all count, and a clock set back silences nothing", async () => {
    await wake(2, 14_500);
    await wake(1, -HOUR);
    expect(secondsOf("books")).toEqual([0, 14.5, 29, 29 - 3600]);
  });
});

test("field case: the receiver has no fix yet, and takes no turn from the first real one", async () => {
  const noFix = [
    readingAt(START + 15_000, { lat: 0, lng: 0 }),
    readingAt(START + 16_000, { lat: 1, lng: 1, accuracy: -1 }),
  ];
  await settled(phone.wake([...noFix, readingAt(START + 17_000)]));
  expect(secondsOf("books")).toEqual([0, 17]);
});

test("fixes that are too rough are noted and take no turn, until a good one comes", async () => {
  await settled(phone.wake([readingAt(START + 15_000, { lat: 39, lng: -98, accuracy: 2001 })]));
  expect([secondsOf("books"), app.useDroppedPings.getState().areTooRough]).toEqual([[0], true]);
  await settled(phone.wake([readingAt(START + 17_000)]));
  expect([secondsOf("books"), app.useDroppedPings.getState().areTooRough]).toEqual([[0, 17], false]);
});

test("pings that the server drops are noted, until it takes one", async () => {
  const { adapter } = server;
  server.adapter = async () => ({ status: 200, headers: {}, data: { accepted: 0, dropped: 1, state: "in_transit" } });
  await wake();
  expect(app.useDroppedPings.getState().areMisdated).toBe(true);
  server.adapter = adapter;
  await wake();
  expect(app.useDroppedPings.getState().areMisdated).toBe(false);
});

test("a pickup that is answered once the phone is locked is tracked, on Android with its service to follow", async () => {
  server.end("books");
  await follow("books", "delivered");
  phone.isInFront = false;
  await pickUp("cake");
  await wake();
  expect([secondsOf("cake"), phone.hasForegroundService]).toEqual([[0, 15], Platform.OS === "ios"]);

  phone.isInFront = true;
  await settled(app.reconcileTrips());
  phone.isInFront = false;
  await settled(app.reconcileTrips());
  expect(phone.hasForegroundService).toBe(true);
});

test("the task wakes a killed app with no screen mounted, on a locked phone", async () => {
  launch();
  [phone.isInFront, keychain.state] = [false, "locked"];
  await wake();
  expect(secondsOf("books")).toEqual([0, 15]);
  expect(phone.tasks.size).toBe(1);
});

test("killed and reopened mid-trip, the app keeps its queue and its service, even out of the server's reach", async () => {
  server.isReachable = false;
  await wake(2);
  launch();
  await settled(app.reconcileTrips());
  expect(phone.hasForegroundService).toBe(true);

  server.isReachable = true;
  await wake();
  expect(secondsOf("books")).toEqual([0, 15, 30, 45]);
});

describe("field case: tracking outlives the job", () => {
  test("delivered, killed and reopened: no task runs and no ping is sent", async () => {
    server.end("books");
    await follow("books", "delivered");
    expect(phone.tasks.size).toBe(0);
    launch();
    await settled(app.reconcileTrips());
    expect([phone.tasks.size, server.uploads.length]).toEqual([0, 1]);
  });

  test("killed before it heard of the handover, the app stops at its next start", async () => {
    server.end("books");
    launch();
    await settled(app.reconcileTrips());
    expect([phone.tasks.size, server.uploads.length]).toEqual([0, 1]);
  });

  test.each([
    ["the Shipper reports a problem", () => server.end("books", "disputed")],
    ["the Delivery is gone", () => server.trips.clear()],
  ])("when %s, the task stops itself from the pocket", async (_, happen) => {
    happen();
    await wake(3);
    expect([phone.tasks.size, await storedPages()]).toEqual([0, []]);
  });

  test("pings still queued at the handover are sent afterwards, with the task already stopped", async () => {
    server.isReachable = false;
    await wake(2);
    server.end("books");
    await follow("books", "delivered");
    expect(phone.tasks.size).toBe(0);

    server.isReachable = true;
    launch();
    await settled(app.reconcileTrips());
    expect([secondsOf("books"), await storedPages()]).toEqual([[0, 15, 30], []]);
  });
});

test("field case: a locked phone hides the token, so pings stay queued and nobody is signed out", async () => {
  launch();
  keychain.state = "not unlocked since restart";
  await wake(2);
  expect([secondsOf("books"), await app.storedUser(), phone.tasks.size]).toEqual([[0], { id: "ann" }, 1]);
  keychain.state = "unlocked";
  await wake();
  expect(secondsOf("books")).toEqual([0, 15, 30, 45]);
});

test.each([
  ["a 500", [{ status: 500 }]],
  ["a rate limit", [{ status: 429, data: { code: "rate_limited", message: "Slow down" } }]],
  ["a 404 page from a proxy", [{ status: 404, data: "<html>" }]],
  ["no answer", Array(3).fill("no answer")],
  ["lost replies", Array(3).fill("reply lost")],
])("field case: points lost on a server error: after %s every ping is stored once, in order", async (_, faults) => {
  server.faults = [...faults];
  await wake(2);
  expect(server.faults).toEqual([]);
  await wake();
  expect(secondsOf("books")).toEqual([0, 15, 30, 45]);
});

test("after 8 hours offline a fix costs no more than the first, and the queue leaves in batches of 100", async () => {
  const bytesWrittenBy = async (work) => {
    jest.mocked(AsyncStorage.multiSet).mockClear();
    await work();
    return JSON.stringify(jest.mocked(AsyncStorage.multiSet).mock.calls).length;
  };
  server.isReachable = false;
  await wake(19);
  const early = await bytesWrittenBy(wake);
  await wake(1899);
  expect(await bytesWrittenBy(wake)).toBeLessThan(early + 10);

  server.isReachable = true;
  await settled(app.flushPings());
  expect(secondsOf("books")).toEqual(Array.from({ length: 1921 }, (_, turn) => turn * 15));
  expect(Math.max(...server.uploads.map(({ pings }) => pings.length))).toBe(100);
  expect(await storedPages()).toHaveLength(1);
});

test("with two jobs one fix serves both, and the task runs until the last ends", async () => {
  jest.setSystemTime((now += 5 * SECOND));
  await pickUp("cake");
  await wake();
  server.end("books");
  await follow("books", "delivered");
  await wake();
  expect([secondsOf("books"), secondsOf("cake"), phone.tasks.size]).toEqual([[0, 5, 20], [5, 20, 35], 1]);

  server.end("cake");
  await follow("cake", "delivered");
  expect(phone.tasks.size).toBe(0);
});

test("a list that was read before a pickup does not end that trip", async () => {
  let arrive;
  server.listDelay = new Promise((resolve) => (arrive = resolve));
  const reconciling = app.reconcileTrips();
  await settled();
  await pickUp("cake");
  await settled(arrive() ?? reconciling);
  await wake();
  expect(secondsOf("cake")).toEqual([0, 15]);
});

test("permission withdrawn mid-trip loses nothing, and tracking resumes when it is given back", async () => {
  phone.grant = "denied";
  await settled(phone.wake(null, { code: 1, message: "kCLErrorDenied" }));
  launch();
  await settled(app.reconcileTrips());
  expect([phone.hasForegroundService, app.useTracker.getState().isCarrying]).toEqual([false, true]);

  phone.grant = "while-using";
  await settled(app.reconcileTrips());
  await wake();
  expect([phone.hasForegroundService, secondsOf("books")]).toEqual([true, [0, 15]]);
});

test("another account on the same phone inherits neither the task nor the queue", async () => {
  server.isReachable = false;
  await wake(2);
  await settled(app.endSession());
  expect([phone.tasks.size, await AsyncStorage.getAllKeys()]).toEqual([0, []]);

  server.isReachable = true;
  await signIn("bob");
  await settled(app.reconcileTrips());
  expect([phone.tasks.size, server.uploads.length]).toEqual([0, 1]);

  await settled(app.endSession());
  await signIn("ann");
  await settled(app.reconcileTrips());
  await wake();
  expect(secondsOf("books")).toEqual([0, 45]);
});

test.each([
  ["ten minutes fast", -600, [-600, -585, -570]],
  ["an hour slow", 3600, [3600, 3615, 3630]],
  ["a few seconds out", 4, [0, 15, 30]],
])("a phone whose clock is %s sends times that the server takes", async (_, serverAheadSeconds, expected) => {
  server.clockAheadMs = serverAheadSeconds * SECOND;
  await settled(app.reconcileTrips());
  await pickUp("parcel");
  await wake(2);
  expect(secondsOf("parcel")).toEqual(expected);
});
