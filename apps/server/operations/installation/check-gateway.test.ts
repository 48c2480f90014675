import { expect, onTestFinished, test, vi } from "vitest";

import { DAY, MINUTE, requestPayout } from "@tagalong/contract";

import { serveGateway } from "@dev/gateway/serve";
import { GatewayUnavailableError, openGateway } from "@server/adapters/payment-gateway";
import { deliveryIn, letTimePass, startTestServer } from "@server/testing";
import { createScratchData } from "@server/testing/database";
import { startServerProcess } from "@tooling/server-process";

import { checkGateway } from "./check-gateway";

test("data is served with the gateway that took its payments, also while that is down, and with no other", async () => {
  const [{ settings, remove }, other] = [await createScratchData(process.env.TEST_DATABASE_URL), await serveGateway()];
  onTestFinished(() => other.close().then(remove));
  const server = await startTestServer({ settings });
  try {
    await deliveryIn(server, "delivered");
    await expect(checkGateway(server.context)).resolves.toBeUndefined();
    vi.spyOn(server.context.gateway, "lookUp").mockRejectedValue(new GatewayUnavailableError());
    await expect(checkGateway(server.context)).resolves.toBeUndefined();
  } finally {
    await server.close();
  }
  await expect(startServerProcess({ ...settings, ...other.settings })).rejects.toThrow("no record of this data's");
});

test("another gateway that turns up after the start pays nothing out, and the right one then does", async () => {
  const [server, other] = [await startTestServer(), await serveGateway()];
  onTestFinished(() => server.close().then(other.close));
  const { traveler } = await deliveryIn(server, "delivered");
  await letTimePass(server, DAY);
  const { gateway } = server.context;
  server.context.gateway = openGateway(other.settings);
  expect(await traveler.call(requestPayout, { body: { amountCents: 1040 } })).toMatchObject({ status: "pending" });
  await letTimePass(server, 2 * MINUTE);
  expect(other.records.payouts.size).toBe(0);

  server.context.gateway = gateway;
  await letTimePass(server, 10 * MINUTE);
  expect([...server.gatewayRecords.payouts.values()]).toMatchObject([{ amountCents: 1040 }]);
});
