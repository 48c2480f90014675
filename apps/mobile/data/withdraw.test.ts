import { Image } from "expo-image";

import { queryClient } from "@/lib/react-query";

import { keys } from "./keys";
import { watchForWithdrawals } from "./watch-withdrawals";

jest.mock("expo-image", () => ({ Image: { clearDiskCache: jest.fn(), clearMemoryCache: jest.fn() } }));

const place = { lat: 39, lng: -98, label: "Sample Street" };
const job = {
  id: "job",
  state: "delivered",
  viewerRole: "traveler",
  pickup: place,
  dropoff: place,
  photoUrls: [],
  pickupPhotoUrl: "/photos/pickup",
  dropoffPhotoUrl: null,
  updatedAt: "2030-01-01T00:00:00.000Z",
};

test("a phone's photo caches are emptied when a Delivery loses a photo, and not when it gains one", () => {
  const stop = watchForWithdrawals();
  const receive = (changes) => queryClient.setQueryData(keys.delivery(job.id), { ...job, ...changes });
  const clearings = () => [Image.clearDiskCache, Image.clearMemoryCache].map(({ mock }) => mock.calls.length);
  receive({});
  receive({ dropoffPhotoUrl: "/photos/dropoff" });
  expect(clearings()).toEqual([0, 0]);
  receive({ pickupPhotoUrl: null, isWithdrawn: true });
  expect(clearings()).toEqual([1, 1]);
  stop();
  queryClient.clear();
});

test("a contact that the Traveler no longer needs leaves their lists and stops too", () => {
  const stop = watchForWithdrawals();
  const contact = { phone: "+14155550123" };
  const held = { ...job, state: "accepted", pickupContact: contact };
  const copies = [keys.deliveryLists("traveler", "active"), keys.stops()];
  queryClient.setQueryData(copies[0], { pages: [{ items: [held] }] });
  queryClient.setQueryData(copies[1], [{ jobId: job.id, contact }]);
  queryClient.setQueryData(keys.delivery(job.id), { ...job, state: "picked_up" });
  const kept = JSON.stringify(copies.map((key) => queryClient.getQueryData(key)));
  expect([kept.includes("picked_up"), kept.includes(contact.phone)]).toEqual([true, false]);
  stop();
  queryClient.clear();
});
