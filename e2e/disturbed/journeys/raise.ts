import { acceptDelivery, formatCents, raiseFee } from "@tagalong/contract";

import { gatewayHolds } from "@server/testing";

import { type DeliveryScene, atDelivery, readDelivery, showsItsState } from "../deliveries";
import { journey } from "../journey";

export default journey<DeliveryScene>({
  steps: [
    { name: "open", start: atDelivery("open", "shipper"), taps: "Raise the fee", leadsTo: "$13.00 is already held" },
    {
      name: "pay",
      within: "sheet",
      taps: "Pay $2.00",
      leadsTo: /^The fee is now \$15\.00|^Your higher fee arrived/,
      change: {
        call: raiseFee,
        count: async ({ id }, server) => gatewayHolds(server, id).filter((hold) => hold === "held 200").length,
        rivals: {
          "traveler-accepts": {
            act: ({ traveler, params }) => traveler.call(acceptDelivery, { params }),
            says: /the delivery is accepted/,
          },
        },
      },
    },
  ],
  async agrees(phone, scene) {
    await showsItsState(phone, scene);
    const fee = formatCents((await readDelivery(scene)).feeCents);
    const receipt = phone.page.getByRole("region", { name: "Receipt" }).filter({ hasText: `On hold${fee}` });
    await phone.until(`${fee} on hold`, () => receipt.isVisible());
  },
});
