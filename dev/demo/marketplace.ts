import * as api from "@tagalong/contract";

import { type Scene, type TestServer, type TestUser, deliveryIn, samplePhoto, shifted } from "@server/testing";

import { contacts, items, names, reviews } from "./sample-text";

const HISTORY = { deliveries: 24, apartMs: 9 * api.HOUR };
export const HISTORY_MS = HISTORY.deliveries * HISTORY.apartMs;
const OPEN_JOBS = 30;
const GOLDEN_ANGLE = 2.39996;

const nth = <Item>(list: readonly Item[], index: number): Item => list[index % list.length] as Item;

/** Addresses on a spiral around the middle of the map, which spreads them evenly. */
async function findAddresses({ context: { maps } }: TestServer): Promise<api.Place[]> {
  const points = Array.from({ length: 70 }, (_, index) => {
    const km = 0.5 * Math.sqrt(index + 1);
    return shifted(maps.info.center, km * Math.cos(index * GOLDEN_ANGLE), km * Math.sin(index * GOLDEN_ANGLE));
  });
  const found = await Promise.allSettled(points.map((point) => maps.places.reverse(point)));
  return found.flatMap((result) => (result.status === "fulfilled" ? [result.value] : []));
}

async function signUpAll(server: TestServer): Promise<TestUser[]> {
  const people: TestUser[] = [];
  for (const [index, name] of names.entries()) {
    const email = `${name.toLowerCase()}@example.com`;
    const person = await server.signUp({
      displayName: `${name} (sample)`,
      email,
      activeRole: index % 2 ? "traveler" : "shipper",
    });
    await person.call(api.setPayoutMethod, { body: { token: "bank_ok" } });
    for (const other of people.slice(0, 5)) {
      await person.call(api.followUser, { params: other });
      await other.call(api.followUser, { params: person });
    }
    people.push(person);
  }
  return people;
}

async function reviewEachOther({ params, shipper, traveler }: Scene, index: number): Promise<void> {
  for (const [offset, author] of [shipper, traveler].entries()) {
    const [stars, comment] = nth(reviews, 2 * index + offset);
    const review = await author.call(api.createReview, { params, body: { stars, comment } });
    const reply = { params: review, body: { body: "Sorry about that. My phone was out of signal." } };
    if (stars < 4) await (author === shipper ? traveler : shipper).call(api.replyToReview, reply);
  }
}

/** The two people are given by their places in `names`. */
export type AddDelivery = (
  state: api.DeliveryState,
  shipperAt: number,
  travelerAt: number,
  changes?: Partial<api.DeliveryTerms>,
) => Promise<Scene>;

interface Marketplace {
  add: AddDelivery;
  /** One more for the first Shipper. */
  startTrip(): Promise<Scene>;
}

/** Fills the marketplace through the API. */
export async function fillMarketplace(server: TestServer): Promise<Marketplace> {
  const [people, addresses] = [await signUpAll(server), await findAddresses(server)];
  let made = 0;

  const add: AddDelivery = async (state, shipperAt, travelerAt, changes) => {
    const index = made++;
    const [shipper, traveler] = [nth(people, shipperAt), nth(people, travelerAt)];
    const [itemTitle, sizeClass, weightKg, note] = nth(items, index);
    const [pickup, dropoff] = [nth(addresses, 3 * index), nth(addresses, 3 * index + 5)];
    const [pickupContact, dropoffContact] = nth(contacts, index);
    const terms = {
      ...{ pickup, dropoff, pickupContact, dropoffContact, itemTitle, sizeClass, weightKg, note },
      feeCents: api.suggestedFee(api.deliveryDistanceKm(pickup, dropoff), sizeClass).totalCents + (index % 3) * 150,
      deliverBy: api.after(server.clock.now(), (5 + (index % 12)) * api.HOUR).toISOString(),
      photoUrls: [await shipper.uploadPhoto(await samplePhoto(`hsl(${index * 47} 35% 84%)`))],
      ...changes,
    };
    return deliveryIn(server, state, { shipper, traveler, terms });
  };

  for (let index = 0; index < HISTORY.deliveries; index++) {
    await reviewEachOther(await add("delivered", 2 * index, 2 * Math.floor(index / 2) + 1), index);
    server.clock.advance(HISTORY.apartMs);
    await server.runDueWork();
  }
  for (let index = 0; index < OPEN_JOBS; index++) await add("open", 2 + (index % 6), 0);
  await add("open", 0, 1);
  await add("disputed", 2, 5);
  // A promise of the usual hour would make this a no-show while the demo still runs.
  const inHours = (hours: number) => api.after(server.clock.now(), hours * api.HOUR).toISOString();
  const { params, shipper, traveler } = await add("open", 4, 1, { deliverBy: inHours(16) });
  await traveler.call(api.acceptDelivery, { params, body: { pickupBy: inHours(14) } });
  await shipper.call(api.sendMessage, { params, body: { body: "It is packed and by the door whenever you are." } });

  return { add, startTrip: () => add("picked_up", 0, 3) };
}
