import { onlineManager } from "@tanstack/react-query";
import { AxiosError } from "axios";

import { getMe, requestPayout, searchPlaces, uploadPhoto } from "@tagalong/contract";

import { http } from "@/lib/axios";
import { endSession, onSignOut, startSession, storedUser } from "@/session";
import { readTokens } from "@/session/tokens";
import { keychain } from "@/testing/keychain";

import { call } from "./call";
import { sendChange } from "./send-change";

jest.mock("expo-network", () => ({ getNetworkStateAsync: async () => ({ isConnected: mockIsConnected }) }));

let mockIsConnected;
let requests;
let validToken;
/** Replies that take the place of the usual one, by path. */
let overrides;

const sentTo = (path) => requests.filter(({ url }) => url === path);
const keysSentTo = (path) => sentTo(path).map(({ headers }) => headers["Idempotency-Key"]);
const refusal = (status, code) => ({ status, data: { code, message: `Refused: ${code}` } });
const LOST = "lost";

function usualReply({ url, headers }) {
  if (url === "/auth/refresh") return { status: 200, data: { accessToken: validToken, refreshToken: "refresh-2" } };
  return headers.Authorization === `Bearer ${validToken}` ? { status: 200, data: "ok" } : refusal(401, "unauthorized");
}

http.defaults.adapter = async (config) => {
  requests.push(config);
  const reply = (await overrides[config.url]?.(config)) ?? usualReply(config);
  if (reply === LOST) throw new AxiosError("Network Error", "ERR_NETWORK", config);
  if (reply.status >= 400) throw new AxiosError("Request failed", "ERR_BAD_RESPONSE", config, null, reply);
  return reply;
};

const signIn = (id = "ann", accessToken = "access-1") =>
  startSession({ accessToken, refreshToken: `refresh-of-${id}`, user: { id } });

beforeEach(async () => {
  [requests, overrides, validToken, mockIsConnected] = [[], {}, "access-1", true];
  keychain.state = "unlocked";
  onlineManager.setOnline(true);
  await endSession();
  await signIn();
});

describe("tokens", () => {
  test("are read and renewed on a locked phone", async () => {
    keychain.state = "locked";
    validToken = "access-2";
    expect(await call(getMe)).toBe("ok");
    expect(await readTokens()).toEqual({ accessToken: "access-2", refreshToken: "refresh-2" });
  });

  test("field case: a locked phone hides the token, and nobody is signed out", async () => {
    keychain.state = "not unlocked since restart";
    await expect(call(getMe)).rejects.toThrow("User interaction is not allowed");
    keychain.state = "unlocked";
    expect(await call(getMe)).toBe("ok");
    expect(await storedUser()).toEqual({ id: "ann" });
  });

  test("field case: parallel refresh", async () => {
    validToken = "access-2";
    expect(await Promise.all([1, 2, 3, 4, 5].map(() => call(getMe)))).toEqual(Array(5).fill("ok"));
    expect(sentTo("/auth/refresh")).toHaveLength(1);
  });

  test.each([
    ["no answer", LOST],
    ["a 500", refusal(500, "internal")],
    ["a rate limit", refusal(429, "rate_limited")],
    ["a proxy's own 401", { status: 401, data: "<h1>Log in to this Wi-Fi</h1>" }],
  ])("a refresh that gets %s keeps the session, and is repeated under the same key", async (_, reply) => {
    validToken = "access-2";
    overrides["/auth/refresh"] = () => reply;
    await expect(call(getMe)).rejects.toThrow();
    overrides = {};
    expect(await call(getMe)).toBe("ok");
    const [first, second] = keysSentTo("/auth/refresh");
    expect([typeof first, second]).toEqual(["string", first]);
  });

  test("a recovered reply whose access token has lapsed is refreshed again, under a new key", async () => {
    validToken = "access-3";
    const replies = [{ status: 200, data: { accessToken: "access-2", refreshToken: "refresh-2" } }];
    overrides["/auth/refresh"] = () => replies.shift();
    expect(await call(getMe)).toBe("ok");
    expect(new Set(keysSentTo("/auth/refresh")).size).toBe(2);
  });

  test("a refused refresh signs out, and every store is cleared even if one fails to", async () => {
    const cleared = jest.fn();
    onSignOut(() => Promise.reject(new Error("Disk full")));
    onSignOut(cleared);
    validToken = "access-2";
    overrides["/auth/refresh"] = () => refusal(401, "signed_out");
    await expect(call(getMe)).rejects.toMatchObject({ code: "signed_out" });
    expect([await readTokens(), await storedUser()]).toEqual([null, null]);
    expect(cleared).toHaveBeenCalledTimes(1);
  });

  test("a call made by one account is never finished as the next", async () => {
    validToken = "access-of-bob";
    overrides["/auth/refresh"] = async () => {
      await endSession();
      await signIn("bob", validToken);
    };
    await expect(call(requestPayout, { body: { amountCents: 500 } })).rejects.toMatchObject({ code: "signed_out" });
    expect(sentTo("/wallet/payouts")).toHaveLength(1);
    expect([(await readTokens()).refreshToken, await storedUser()]).toEqual(["refresh-of-bob", { id: "bob" }]);
  });
});

test("a costly call waits unseen for its turn, under one key, unless it is given up meanwhile", async () => {
  const replies = [refusal(429, "too_many_at_once")];
  overrides["/photos"] = () => replies.shift();
  expect(await call(uploadPhoto, { jpeg: new ArrayBuffer(1) })).toBe("ok");
  expect([sentTo("/photos").length, new Set(keysSentTo("/photos")).size]).toEqual([2, 1]);

  const stop = new AbortController();
  overrides["/places/search"] = () => (setTimeout(() => stop.abort()), refusal(429, "too_many_at_once"));
  await expect(call(searchPlaces, { query: { q: "main" }, signal: stop.signal })).rejects.toThrow();
  expect(sentTo("/places/search")).toHaveLength(1);
});

describe("changes", () => {
  const payOut = (amountCents) => call(requestPayout, { body: { amountCents } });

  test("keep one key through automatic retries", async () => {
    const replies = [LOST];
    overrides["/wallet/payouts"] = () => replies.shift();
    await payOut(500);
    await payOut(500);
    const keys = keysSentTo("/wallet/payouts");
    expect(keys.map((key) => key === keys[0])).toEqual([true, true, false]);
  });

  test("pass on a refusal's fields", async () => {
    const data = { code: "invalid", message: "Too much", fields: { amountCents: "Too much" } };
    overrides["/wallet/payouts"] = () => ({ status: 400, data });
    await expect(payOut(500)).rejects.toMatchObject({ status: 400, ...data });
  });

  test("fail offline without a request, but not on a stale belief of being offline", async () => {
    onlineManager.setOnline(false);
    mockIsConnected = false;
    await expect(payOut(500)).rejects.toThrow("You're offline");
    expect(requests).toEqual([]);
    mockIsConnected = true;
    expect(await payOut(500)).toBe("ok");
  });
});

describe("a call that hangs", () => {
  const never = () => new Promise(() => {});
  beforeEach(() => jest.useFakeTimers());
  afterEach(() => jest.useRealTimers());

  test.each([
    ["a read", "/me", () => call(getMe), "isn't answering"],
    ["a change", "/wallet/payouts", () => sendChange(requestPayout, {}, "your payout", "form"), "don't know yet"],
  ])("says so within 15 s: %s", async (_, path, start, words) => {
    overrides[path] = never;
    const failed = jest.fn();
    start().catch(({ message }) => failed(message));
    await jest.advanceTimersByTimeAsync(15_000);
    expect(failed).toHaveBeenCalledWith(expect.stringContaining(words));
  });

  test("is not a photo that is still going out", async () => {
    overrides["/photos"] = never;
    const failed = jest.fn();
    call(uploadPhoto, { jpeg: new ArrayBuffer(8) }).catch(failed);
    for (let step = 0; step < 6; step++) {
      await jest.advanceTimersByTimeAsync(10_000);
      sentTo("/photos")[0].onUploadProgress();
    }
    expect(failed).not.toHaveBeenCalled();
    await jest.advanceTimersByTimeAsync(15_000);
    expect(failed).toHaveBeenCalled();
  });
});
