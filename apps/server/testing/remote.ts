import { randomInt, randomUUID } from "node:crypto";
import { Agent, type IncomingMessage, type OutgoingHttpHeaders, request } from "node:http";
import { buffer } from "node:stream/consumers";
import { gunzipSync } from "node:zlib";

import type { LightMyRequestResponse } from "fastify";

import { requestCode, updateMe, verifyCode } from "@tagalong/contract";

import { eventually } from "@tooling/eventually";
import type { ServerProcess } from "@tooling/server-process";

import { type TestUser, type Transport, createTestClient } from "./client";
import { TestClock } from "./clock";
import type { Stage } from "./server";

/** With these, a server takes each sign-in of a remote stage for another network's, and limits no user's rate. */
export const FOR_MANY_USERS = {
  TRUSTED_PROXIES: "127.0.0.1",
  PUBLIC_URL: "https://tagalong.example",
  RATE_LIMIT_PER_MINUTE: "1000000000",
};

/** Calls over real connections, asking for compression as a phone does. */
export function overHttp(address: string): Transport {
  const agent = new Agent({ keepAlive: true, timeout: 30_000 });
  return {
    async inject({ method, url, query, headers, body }) {
      const target = new URL(`${url}`, address);
      for (const [name, value] of Object.entries(query ?? {})) target.searchParams.append(name, `${value}`);
      const payload = typeof body === "object" && !Buffer.isBuffer(body) ? JSON.stringify(body) : body;
      const allHeaders = {
        "accept-encoding": "gzip",
        "x-forwarded-for": `10.${randomInt(256)}.${randomInt(256)}.${randomInt(256)}`,
        ...(payload && { "content-type": "application/json" }),
        ...headers,
      } as OutgoingHttpHeaders;

      const response = await new Promise<IncomingMessage>((resolve, reject) =>
        request(target, { method, agent, headers: allHeaders }, resolve).on("error", reject).end(payload),
      );
      const received = await buffer(response);
      const rawPayload = response.headers["content-encoding"] === "gzip" ? gunzipSync(received) : received;
      const text = rawPayload.toString();
      const { statusCode, headers: replyHeaders } = response;
      return {
        statusCode,
        headers: replyHeaders,
        rawPayload,
        body: text,
        json: () => JSON.parse(text),
      } as LightMyRequestResponse;
    },
  };
}

/** Signs in as the app does, with the code that the server sent. */
export async function signIn(transport: Transport, codes: Map<string, string>, identifier: string): Promise<TestUser> {
  const guest = createTestClient(transport);
  codes.delete(identifier);
  await guest.call(requestCode, { body: { identifier } });
  const code = await eventually("a sign-in code", () => codes.get(identifier));
  const { user, ...tokens } = await guest.call(verifyCode, { body: { identifier, code } });
  return { ...createTestClient(transport, tokens), id: user.id, identifier, displayName: user.displayName, tokens };
}

/** A server in another process. It keeps real time, and does its due work by itself. */
export function remoteStage({ url, codes }: ServerProcess, transport = overHttp(url)): Stage {
  return {
    guest: createTestClient(transport),
    clock: new TestClock("running"),
    codes,
    async signUp({ displayName = "Sample User", email = `${randomUUID()}@example.com`, activeRole = "shipper" } = {}) {
      const user = await signIn(transport, codes, email);
      await user.call(updateMe, { body: { displayName, activeRole } });
      return { ...user, displayName };
    },
    runDueWork: () => Promise.resolve(),
  };
}
