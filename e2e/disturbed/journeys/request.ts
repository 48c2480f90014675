import { createDelivery, discardDraft, listDeliveries, payDelivery } from "@tagalong/contract";

import { type TestUser, gatewayHolds, sampleTerms } from "@server/testing";

import { searchPlace } from "../../support";
import { type Scene, journey } from "../journey";

const [FROM, TO, TITLE] = ["123 North High Street", "115 Roseview Street", "Birthday cake"];

type RequestScene = Scene & { user: TestUser; draft?: { id: string } };

const shipmentsOf = async (user: TestUser) => (await user.call(listDeliveries, { query: { role: "shipper" } })).items;

export default journey<RequestScene>({
  steps: [
    {
      name: "pickup",
      start: async ({ server }) => ({ user: await server.signUp(), path: "requests/new" }),
      chooses: (page) => searchPlace(page, "Pickup address", FROM),
      keeps: "adjust the pin",
      taps: "Next",
      leadsTo: "Step 2 of 6",
    },
    {
      name: "drop-off",
      chooses: (page) => searchPlace(page, "Drop-off address", TO),
      keeps: "adjust the pin",
      taps: "Next",
      leadsTo: "Step 3 of 6",
    },
    { name: "item", types: { Title: TITLE, Weight: "2" }, taps: "Next", leadsTo: "Step 4 of 6" },
    { name: "time", taps: "Next", leadsTo: "Step 5 of 6" },
    { name: "price", taps: "Next", leadsTo: new RegExp(`^(?=.*${FROM})(?=.*${TO})(?=.*${TITLE})`) },
    {
      name: "summary",
      async start({ server }) {
        const user = await server.signUp();
        const draft = await user.call(createDelivery, { body: sampleTerms(server, { itemTitle: TITLE }) });
        return { user, draft, path: `requests/new?draftId=${draft.id}` };
      },
      taps: "Pay",
      leadsTo: "Choose a card",
    },
    {
      name: "pay",
      within: "sheet",
      taps: /^Pay \$/,
      leadsTo: "Looking for a Traveler",
      change: {
        call: payDelivery,
        async count({ user }, server) {
          const holds = (await shipmentsOf(user)).map(({ id }) => gatewayHolds(server, id));
          return holds.flat().length;
        },
        rivals: {
          "other-device-discards": {
            act: ({ user, draft }) => user.call(discardDraft, { params: { id: draft!.id } }),
            says: "discarded on another device",
          },
        },
      },
    },
  ],
  async agrees(phone, { user }) {
    const isOpen = (await shipmentsOf(user)).some(({ state }) => state === "open");
    await phone.see(isOpen ? "Looking for a Traveler" : "Step 6 of 6");
    await phone.see(TITLE);
  },
});
