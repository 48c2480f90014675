import { expect, onTestFinished, test } from "vitest";

import { startStandIn } from "@tooling/stand-in";

import { GatewayUnavailableError, openGateway } from ".";

const request = { key: "one", paymentId: "pay_1" };
const succeeded = { status: "succeeded", paymentId: "pay_1", methodLabel: "Visa 4242" };

async function gatewayThat(answer, deadlineMs) {
  const { url, close } = await startStandIn(answer);
  onTestFinished(close);
  return openGateway({ PAYMENT_GATEWAY_URL: `${url}/v1`, PAYMENT_GATEWAY_KEY: "s3cret" }, deadlineMs);
}

test("a call is posted under the gateway's address, with its key", async () => {
  const calls = [];
  const gateway = await gatewayThat(({ method, url, body }, response) => {
    calls.push([method, url.pathname, response.req.headers.authorization, JSON.parse(body)]);
    response.end(JSON.stringify(succeeded));
  });
  expect(await gateway.void(request)).toEqual(succeeded);
  expect(calls).toEqual([["POST", "/v1/void", "Bearer s3cret", request]]);
});

test.each([
  [
    "an error that reads like a decline",
    (reply) => reply.writeHead(500).end('{"status":"declined","reason":"declined"}'),
  ],
  ["a redirect", (reply) => reply.writeHead(307, { location: "/elsewhere" }).end()],
  ["a page", (reply) => reply.end("<h1>Welcome</h1>")],
  ["an empty answer", (reply) => reply.end()],
  ["a success with no payment", (reply) => reply.end('{"status":"succeeded"}')],
  ["a cut connection", (reply) => reply.destroy()],
  ["an answer that never ends", (reply) => reply.write("{")],
])("%s is no outcome, and no proof that a call never arrived", async (_name, answer) => {
  const gateway = await gatewayThat((_call, response) => answer(response), 300);
  for (const call of [() => gateway.void(request), () => gateway.lookUp("one")]) {
    const error = await call().catch((thrown) => thrown);
    expect(error).toBeInstanceOf(GatewayUnavailableError);
    expect(error.cause.message).not.toContain("s3cret");
  }
});

test("a page for cards that is no web address never reaches the app", async () => {
  const methods = { cards: [], banks: [], manageUrl: "javascript:alert(1)" };
  const gateway = await gatewayThat((_call, response) => response.end(JSON.stringify(methods)));
  await expect(gateway.methods("someone")).rejects.toBeInstanceOf(GatewayUnavailableError);
});

test("a query in the gateway's address is kept on each call", async () => {
  const { url, close } = await startStandIn((call, response) =>
    response.end(JSON.stringify({ ...succeeded, paymentId: call.url.pathname + call.url.search })),
  );
  onTestFinished(close);
  const gateway = openGateway({ PAYMENT_GATEWAY_URL: `${url}/v1?shop=7`, PAYMENT_GATEWAY_KEY: "s3cret" });
  expect((await gateway.void(request)).paymentId).toBe("/v1/void?shop=7");
});
