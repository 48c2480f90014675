import { gunzipSync } from "node:zlib";

import { afterAll, beforeAll, describe, expect, test, vi } from "vitest";

import { getMe, requestCode, searchPlaces } from "@tagalong/contract";

import { createLog } from "@server/adapters/log";
import { buildApp } from "@server/build-app";
import { readSettings } from "@server/settings";
import { startTestServer } from "@server/testing";
import { createTestClient } from "@server/testing/client";

import { MAX_JSON_BYTES, MAX_JSON_DEPTH } from "./json-body";
import { MAX_LATE } from "./overload";

let server;
beforeAll(async () => (server = await startTestServer()));
afterAll(() => server.close());

const appWith = (variables, adapters = {}) =>
  buildApp({ ...server.context, ...adapters, settings: readSettings(variables) });

describe("the rate limit", () => {
  const statusesOf = async (app, requests) => {
    const statuses = [];
    for (const request of requests) statuses.push((await app.inject({ url: "/me", ...request })).statusCode);
    return statuses;
  };
  const forwarded = (chain, remoteAddress = "10.0.0.1") => ({ remoteAddress, headers: { "x-forwarded-for": chain } });

  test("counts each user apart, and says when to come back", async () => {
    const app = await appWith({ RATE_LIMIT_PER_MINUTE: "2" });
    const [first, second] = [await server.signUp(), await server.signUp()].map((u) => createTestClient(app, u.tokens));
    await first.call(getMe);
    await first.call(getMe);
    const refused = await first.inject({ url: "/me" });
    expect([refused.statusCode, refused.json().code]).toEqual([429, "rate_limited"]);
    expect(Number(refused.headers["retry-after"])).toBeGreaterThan(0);
    expect((await second.attempt(getMe)).status).toBe(200);
  });

  test("ignores a forged address when no proxy is trusted", async () => {
    const app = await appWith({ RATE_LIMIT_PER_MINUTE: "1" });
    expect(await statusesOf(app, [forwarded("203.0.113.1"), forwarded("203.0.113.2")])).toEqual([401, 429]);
  });

  test("behind a proxy, believes only the address that the proxy added", async () => {
    const app = await appWith({ RATE_LIMIT_PER_MINUTE: "1", TRUSTED_PROXIES: "10.0.0.0/8" });
    const throughProxy = ["203.0.113.1", "203.0.113.2", "198.51.100.7, 203.0.113.1"].map((chain) => forwarded(chain));
    expect(await statusesOf(app, throughProxy)).toEqual([401, 401, 429]);
    const direct = ["203.0.113.3", "203.0.113.4"].map((chain) => forwarded(chain, "198.51.100.9"));
    expect(await statusesOf(app, direct)).toEqual([401, 429]);
  });

  test("counts one subscriber's IPv6 addresses as one", async () => {
    const app = await appWith({ RATE_LIMIT_PER_MINUTE: "1" });
    const callers = ["2001:db8::1", "2001:db8::2", "2001:db8:0:1::1"].map((remoteAddress) => ({ remoteAddress }));
    expect(await statusesOf(app, callers)).toEqual([401, 429, 401]);
  });
});

test("an overloaded server refuses at once, stays healthy, and recovers", async () => {
  const held = [];
  const codeSender = { kinds: ["email"], send: () => new Promise((resolve) => held.push(resolve)) };
  const client = createTestClient(await appWith({ MAX_CONCURRENT_REQUESTS: "2" }, { codeSender }));
  const slow = ["a", "b"].map((name) => client.call(requestCode, { body: { identifier: `${name}@example.com` } }));
  await vi.waitUntil(() => held.length === 2, 60_000);

  const refused = await client.inject({ url: "/me" });
  expect([refused.statusCode, refused.json().code, refused.headers["retry-after"]]).toEqual([503, "busy", "1"]);
  expect((await client.inject({ url: "/health" })).statusCode).toBe(200);

  for (const release of held) release();
  await Promise.all(slow);
  expect((await client.attempt(getMe)).status).toBe(401);
});

test("a server with many late requests refuses more, though it is below its count", async () => {
  const held = [];
  const places = { search: () => new Promise((resolve) => held.push(() => resolve([]))) };
  const app = await appWith({ RATE_LIMIT_PER_MINUTE: "1000000" }, { maps: { ...server.context.maps, places } });
  const client = createTestClient(app, (await server.signUp()).tokens);
  const slow = Array.from({ length: MAX_LATE }, () => client.call(searchPlaces, { query: { q: "cafe" } }));
  await vi.waitUntil(() => held.length === MAX_LATE, 60_000);

  const aMinuteOn = vi.spyOn(performance, "now").mockReturnValue(performance.now() + 60_000);
  const refused = await client.attempt(getMe).finally(() => aMinuteOn.mockRestore());
  expect(refused.body.code).toBe("busy");

  for (const release of held) release();
  await Promise.all(slow);
  expect((await client.attempt(getMe)).status).toBe(200);
});

describe("a body", () => {
  const post = (body, type = "application/json") =>
    server.guest.inject({ method: "POST", url: "/auth/code", headers: { "content-type": type }, body });
  const nested = (depth) => `{"identifier":"n@example.com","x":${"[".repeat(depth - 1)}${"]".repeat(depth - 1)}}`;

  test("may be nested up to the limit, and brackets in text do not count", async () => {
    expect((await post(nested(MAX_JSON_DEPTH))).statusCode).toBe(200);
    expect((await post(JSON.stringify({ identifier: "n@example.com", x: `\\"${"[".repeat(99)}` }))).statusCode).toBe(
      200,
    );
    expect((await post(nested(MAX_JSON_DEPTH + 1))).json().message).toContain("nested at most");
  });

  test("is refused when too large, broken or not JSON", async () => {
    expect((await post(`"${"x".repeat(MAX_JSON_BYTES)}"`)).statusCode).toBe(413);
    expect((await post('{"identifier":')).statusCode).toBe(400);
    expect((await post('{"__proto__":{"admin":true}}')).statusCode).toBe(400);
    const form = await post("identifier=n@example.com", "application/x-www-form-urlencoded");
    expect([form.statusCode, form.json().message]).toEqual([415, "Send the body as application/json"]);
  });
});

test("the log names a request by its id and route, and holds nothing that the caller sent", async () => {
  const lines = [];
  const app = await appWith({}, { log: createLog("debug", { write: (line) => lines.push(line) }) });
  const { tokens } = await server.signUp();
  const client = createTestClient(app, tokens);
  const id = "0d6f3f0e-5c0a-4e7b-9a55-0123456789ab";

  const reply = await client.inject({ url: "/places/search?q=secret+street" });
  await client.inject({ url: "/t/secret-tracking-token" });
  await client.inject({ url: "/t/secret%zz" });
  await client.inject({ method: "POST", url: `/deliveries/${id}/deliver`, body: { code: "secret 4821" } });
  await client.inject({ method: "POST", url: "/auth/refresh", body: { refreshToken: tokens.refreshToken } });

  const answered = { reqId: reply.headers["x-request-id"], method: "GET", route: "/places/search", status: 200 };
  expect(lines.map((line) => JSON.parse(line))).toContainEqual(expect.objectContaining(answered));
  for (const secret of ["secret", id, tokens.accessToken, tokens.refreshToken])
    expect(lines.join()).not.toContain(secret);
});

test("the API's reference is served, compressed, and describes the photo upload and the length of texts", async () => {
  const reply = await server.guest.inject({ url: "/openapi.json", headers: { "accept-encoding": "gzip" } });
  const { paths } = JSON.parse(gunzipSync(reply.rawPayload));
  expect(Object.keys(paths["/photos"].post.requestBody.content)).toEqual(["image/jpeg"]);
  const bodyOf = ({ requestBody }) => requestBody.content["application/json"].schema.properties;
  expect(bodyOf(paths["/me"].patch).displayName).toMatchObject({ minLength: 2, maxLength: 40 });
  expect(bodyOf(paths["/reports"].post).note).toEqual({ type: "string", minLength: 0, maxLength: 500 });
  expect((await server.guest.inject({ url: "/docs" })).body).toContain("swagger-ui");
});
