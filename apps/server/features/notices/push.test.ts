import { afterAll, expect, test } from "vitest";

import { refreshTokens, registerDevice, signOut } from "@tagalong/contract";

import { deliveryIn, startTestServer } from "@server/testing";
import { startStandIn } from "@tooling/stand-in";

const received = [];
const vendor = await startStandIn(({ body }, response) => {
  received.push(JSON.parse(body));
  response.writeHead(received.length % 2 ? 500 : 204).end();
});
const server = await startTestServer({ settings: { PUSH_WEBHOOK_URL: vendor.url } });
afterAll(() => server.close().then(vendor.close));

const register = (user, token) => user.call(registerDevice, { body: { token } });

async function pushesOf(shipper, state) {
  const { id } = await deliveryIn(server, state, { shipper });
  await Promise.all([server.runDueWork(), server.runDueWork()]);
  return received.filter(({ data }) => data.targetId === id);
}

test("each change is pushed to the other party's devices once, even when the vendor fails", async () => {
  const shipper = await server.signUp();
  await Promise.all([register(shipper, "phone"), register(await server.signInAgain(shipper), "tablet")]);
  await register(shipper, "phone");

  const pushes = await pushesOf(shipper, "delivered");
  expect(pushes.map(({ title }) => title).sort()).toEqual([
    "A Traveler accepted your delivery",
    "Your item was delivered",
    "Your item was picked up",
  ]);
  expect(pushes[0]).toMatchObject({ tokens: ["phone", "tablet"], data: { kind: "delivery" } });
});

test("a device is pushed to through a refresh, and not after its sign-out", async () => {
  const shipper = await server.signUp();
  const device = await server.signInAgain(shipper);
  await register(device, "lent");
  const { refreshToken } = await server.guest.call(refreshTokens, {
    body: { refreshToken: device.tokens.refreshToken },
  });
  expect(await pushesOf(shipper, "accepted")).toMatchObject([{ tokens: ["lent"] }]);
  await server.guest.call(signOut, { body: { refreshToken } });
  expect(await pushesOf(shipper, "accepted")).toEqual([]);
});

test("a device that another user signs in on gets their pushes alone", async () => {
  const [first, second] = [await server.signUp(), await server.signUp()];
  for (const user of [first, second]) await register(user, "sold");
  expect(await pushesOf(first, "accepted")).toEqual([]);
  expect(await pushesOf(second, "accepted")).toMatchObject([{ tokens: ["sold"] }]);
});
