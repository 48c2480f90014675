import { tipTraveler } from "@tagalong/contract";

import { gatewayHolds } from "@server/testing";

import { type DeliveryScene, atDelivery } from "../deliveries";
import { journey } from "../journey";

export default journey<DeliveryScene>({
  steps: [
    { name: "choose", start: atDelivery("delivered", "shipper"), taps: "$3", leadsTo: "It is charged now" },
    {
      name: "pay",
      within: "sheet",
      taps: "Pay $3.00",
      leadsTo: /^You added a \$3\.00 tip|^Your tip arrived/,
      change: {
        call: tipTraveler,
        count: async ({ id }, server) => gatewayHolds(server, id).filter((hold) => hold === "captured 300").length,
        rivals: {
          "other-device-tips": {
            act: ({ user, params }) =>
              user.call(tipTraveler, { params, body: { amountCents: 500, paymentMethod: "card_ok" } }),
            says: "You have already tipped",
          },
        },
      },
    },
  ],
  agrees: (phone) => phone.see(/^You added a \$\d\.00 tip/),
});
