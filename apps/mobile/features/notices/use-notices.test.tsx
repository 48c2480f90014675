import { AppState, Platform } from "react-native";
import Toast from "react-native-toast-message";

import AsyncStorage from "@react-native-async-storage/async-storage";
import { QueryClientProvider, focusManager } from "@tanstack/react-query";
import { act, renderHook } from "@testing-library/react-native";
import { AxiosError } from "axios";

import { MINUTE, SECOND } from "@tagalong/contract";

import { uploadQueue } from "@/features/tracking/api/upload-pings";
import { enqueue, openTrip } from "@/features/tracking/ping-queue";
import { http } from "@/lib/axios";
import { rootNavigator } from "@/lib/navigation";
import { queryClient } from "@/lib/react-query";
import { endSession, startSession } from "@/session";
import { centre } from "@/testing/notification-centre";

import { useNotices } from "./use-notices";

jest.mock("expo", () => ({ ...jest.requireActual("expo"), isRunningInExpoGo: () => false }));
jest.mock("expo-network", () => ({ getNetworkStateAsync: async () => ({ isConnected: true }) }));
jest.mock("@/lib/navigation", () => ({ rootNavigator: { navigate: jest.fn(), getCurrentRoute: jest.fn() } }));
jest.mock("@/platform/settings", () => ({ hasIosPush: true }));
// Their indexes would bring in every screen.
jest.mock("@/features/tracking", () => jest.requireActual("@/features/tracking/ping-notices"));
jest.mock("@/features/auth", () => jest.requireActual("@/features/auth/api/get-me"));
jest.mock("@/features/reviews", () => jest.requireActual("@/features/reviews/api/keys"));

let waiting;
let requests;
let beforeReply;
const inApp = jest.spyOn(Toast, "show");

http.defaults.adapter = async (config) => {
  const { url, data, params, signal } = config;
  requests.push(url);
  const made = () => waiting.filter(({ id }) => Number(id.split("-")[1]) >= Number(params.cursor));
  if (url === "/me/news") {
    const endsAt = Date.now() + params.wait * SECOND;
    while (params.cursor && made().length === 0 && Date.now() < endsAt && !signal.aborted) {
      await new Promise((resolve) => setTimeout(resolve, SECOND / 2));
    }
    const isReset = !params.cursor;
    const notices = isReset || made().length > 0 ? waiting.slice(0, 50) : [];
    return { status: 200, data: { cursor: `${noticeCount}`, isReset, changed: [], notices } };
  }
  if (url.endsWith("/pings")) {
    return { status: 200, data: { state: "in_transit", dropped: 0, notices: params.notices && waiting } };
  }
  const items = url === "/notices" ? waiting.slice(0, 50) : [];
  if ((await beforeReply(url)) === "lost") throw new AxiosError("Network Error", "ERR_NETWORK", config);
  if (url === "/notices/seen") waiting = waiting.filter(({ id }) => !JSON.parse(data).ids.includes(id));
  return { status: 200, data: { items } };
};

let noticeCount = 0;
const arrive = (kind, targetId, title = "News") =>
  waiting.push({ id: `notice-${noticeCount++}`, kind, targetId, title, body: "Words" });
const pass = (milliseconds) => act(() => jest.advanceTimersByTimeAsync(milliseconds));
const titles = () => centre.shown.map(({ request }) => request.content.title);
const wrapper = ({ children }) => <QueryClientProvider client={queryClient}>{children}</QueryClientProvider>;

async function startApp(user = {}) {
  await startSession({ accessToken: "a", refreshToken: "r", user: { id: "ann", noticesEnabled: true, ...user } });
  const app = renderHook(useNotices, { wrapper });
  await pass(SECOND);
  return app;
}

beforeEach(async () => {
  jest.useFakeTimers();
  await endSession();
  await AsyncStorage.clear();
  jest.clearAllMocks();
  rootNavigator.getCurrentRoute.mockReturnValue({ name: "Home" });
  focusManager.setFocused(true);
  AppState.currentState = "active";
  centre.reset();
  [waiting, requests, beforeReply] = [[], [], () => undefined];
});

test("an idle minute costs three requests in front and none behind", async () => {
  await startApp();
  requests = [];
  await pass(MINUTE);
  expect(requests).toEqual(Array(3).fill("/me/news"));
  focusManager.setFocused(false);
  await pass(10 * MINUTE);
  expect(requests).toHaveLength(3);
});

test.each([
  ["granted", ["Use the side door"]],
  ["denied", []],
])(
  "behind another app, with permission %s, a ping's notices are marked as seen only if shown",
  async (status, shown) => {
    (await startApp()).unmount();
    [AppState.currentState, centre.status] = ["background", status];
    rootNavigator.getCurrentRoute.mockReturnValue({ name: "Chat", params: { deliveryId: "parcel" } });
    arrive("message", "parcel", "Use the side door");
    await openTrip("parcel");
    for (let pings = 0; pings < 2; pings++) {
      await enqueue([{ lat: 1, lng: 1, accuracyM: 5, recordedAt: new Date().toISOString() }]);
      await uploadQueue("parcel");
      await pass(15 * SECOND);
    }
    expect(requests.filter((url) => url.endsWith("/pings"))).toHaveLength(2);
    expect(titles()).toEqual(shown);
    expect(waiting).toHaveLength(1 - shown.length);
  },
);

test.each([
  ["delivery", ["DeliveryDetail", { id: "target" }]],
  ["message", ["Chat", { deliveryId: "target" }]],
  ["review", ["PublicProfile", { id: "target" }]],
  ["route", ["RouteSearch", { savedRouteId: "target" }]],
  ["wallet", ["Wallet", { role: "traveler" }]],
  ["account", ["AccountStatus"]],
])("a tap on a %s notice opens its screen", async (kind, screen) => {
  arrive(kind, "target");
  await startApp();
  await centre.tap(centre.shown[0]);
  expect(rootNavigator.navigate.mock.calls).toEqual([screen]);
});

test("the tap that starts the app opens its screen once, and only for its own account", async () => {
  arrive("message", "parcel");
  (await startApp()).unmount();
  const [notification] = centre.shown;
  await centre.tap(notification);
  (await startApp()).unmount();
  (await startApp()).unmount();
  await centre.tap(notification);
  await startApp({ id: "bob" });
  expect(rootNavigator.navigate.mock.calls).toEqual([["Chat", { deliveryId: "parcel" }]]);
});

test("the chat on screen gives no notice, though the unread counts are read again", async () => {
  await startApp();
  rootNavigator.getCurrentRoute.mockReturnValue({ name: "Chat", params: { deliveryId: "open" } });
  arrive("message", "open", "On screen");
  arrive("message", "other", "Elsewhere");
  requests = [];
  await pass(15 * SECOND);
  expect(titles()).toEqual(["Elsewhere"]);
  expect(requests).toContain("/me/unread");
});

test("a backlog of several pages is one notification", async () => {
  for (let count = 0; count < 120; count++) arrive("delivery", `parcel-${count % 7}`);
  await startApp();
  await pass(MINUTE);
  expect(titles()).toEqual(["7 updates"]);
  expect(waiting).toEqual([]);
});

test("news of several items names each, and opens the inbox", async () => {
  for (const body of ["Cake", "Keys"]) {
    waiting.push({ id: body, kind: "delivery", targetId: body, title: "Your item was delivered", body });
  }
  await startApp();
  expect(centre.shown[0].request.content.body).toBe("Your item was delivered: Keys, Cake");
  await centre.tap(centre.shown[0]);
  expect(rootNavigator.navigate.mock.calls).toEqual([["Inbox"]]);
});

test("two jobs for one route that arrive together are both named", async () => {
  for (const body of ["Cake: earn $8.00", "Keys: earn $9.00"]) {
    waiting.push({ id: body, kind: "route", targetId: "commute", title: "New job along To work", body });
  }
  await startApp();
  expect(centre.shown.map(({ request }) => request.content.body)).toEqual([
    "New job along To work: Keys: earn $9.00, Cake: earn $8.00",
  ]);
});

test("a notice shows once, however long the server takes to hear that it was seen", async () => {
  arrive("wallet", null);
  beforeReply = (url) => url === "/notices/seen" && "lost";
  await startApp();
  await pass(MINUTE);
  beforeReply = () => undefined;
  await pass(MINUTE);
  expect(titles()).toEqual(["News"]);
  expect(waiting).toEqual([]);
});

test("a sign-out clears what is shown, and drops what is on its way", async () => {
  arrive("wallet", null);
  const app = await startApp();
  expect(titles()).toHaveLength(1);
  for (let count = 0; count < 60; count++) arrive("message", "parcel");
  beforeReply = (url) => {
    if (url !== "/notices") return;
    app.unmount();
    return endSession();
  };
  await pass(MINUTE);
  expect(requests).toContain("/notices");
  expect(titles()).toEqual([]);
  expect(inApp).not.toHaveBeenCalled();
});

test("permission is asked for at the first notice and only then; without it, notices show in the app", async () => {
  Object.assign(centre, { status: "undetermined", answer: "undetermined" });
  await startApp();
  expect(centre.prompts).toBe(0);
  for (const title of ["First", "Second"]) {
    arrive("delivery", "parcel", title);
    await pass(15 * SECOND);
  }
  expect(centre.prompts).toBe(1);
  expect(inApp.mock.calls.map(([{ text1 }]) => text1)).toEqual(["First", "Second"]);
  expect(requests).not.toContain("/me/device");
});

test("with the push entitlement, the device is registered on iOS alone", async () => {
  await startApp();
  expect(requests.includes("/me/device")).toBe(Platform.OS === "ios");
});
