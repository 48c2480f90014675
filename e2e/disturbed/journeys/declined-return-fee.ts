import { finishReturn, payUnpaid } from "@tagalong/contract";

import { type TestServer, gatewayHolds } from "@server/testing";

import { comingBack, declineNextCharge } from "../../support/doors";
import type { DeliveryScene } from "../deliveries";
import { agreesAtDoor, startingFrom } from "../doors";
import { journey } from "../journey";

async function returnedUnpaid(server: TestServer) {
  const scene = await comingBack(server);
  const { traveler, params, delivery } = scene;
  declineNextCharge(server);
  await traveler.call(finishReturn, {
    params,
    body: { code: `${delivery.returnCode}`, photoUrl: await traveler.uploadPhoto() },
  });
  return scene;
}

export default journey<DeliveryScene>({
  steps: [
    {
      name: "open",
      start: startingFrom(returnedUnpaid, "shipper"),
      taps: "Pay with another card",
      leadsTo: "Pay $6.50",
    },
    {
      name: "pay",
      within: "sheet",
      taps: "Pay $6.50",
      leadsTo: "Total paid",
      change: {
        call: payUnpaid,
        count: async ({ id }, server) => gatewayHolds(server, id).filter((hold) => hold === "captured 650").length,
      },
    },
  ],
  async agrees(phone, scene, server) {
    await phone.seeNo("is still to pay");
    await agreesAtDoor(phone, scene, server);
  },
});
