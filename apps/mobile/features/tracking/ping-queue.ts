import AsyncStorage from "@react-native-async-storage/async-storage";

import type { Ping } from "@tagalong/contract";

import { toServerTime } from "@/data";
import { removeUnder } from "@/lib/async-storage";
import { storedUser } from "@/session";

import { inTurn } from "./in-turn";
import { thinFixes } from "./thin-fixes";

/** A trip's pings are numbered from 0 and stored in pages, so that a fix rewrites one page however long the queue. */
const PAGE_SIZE = 100;
const PREFIX = "tracking/";

interface Trip {
  /** False once it has ended, while its last pings wait to be sent. */
  isCarrying: boolean;
  sent: number;
  recorded: number;
}

interface Queue {
  lastKeptAt: number;
  trips: Record<string, Trip>;
}

interface Batch {
  pings: Ping[];
  /** The number of the ping after its last. */
  end: number;
}

interface OpenQueue extends Queue {
  pageKey(deliveryId: string, pingNumber: number): string;
  save(pages?: [string, string][]): Promise<void>;
}

const exclusive = inTurn();

/** Always from storage, which a background task and a second tab share. Signed out, it is empty and keeps nothing. */
const withQueue = <Result>(work: (queue: OpenQueue) => Promise<Result>): Promise<Result> =>
  exclusive(async () => {
    const user = await storedUser();
    const key = `${PREFIX}${user?.id}`;
    const stored = user && (await AsyncStorage.getItem(key));
    const queue: OpenQueue = {
      ...(stored ? (JSON.parse(stored) as Queue) : { lastKeptAt: 0, trips: {} }),
      pageKey: (deliveryId, pingNumber) => `${key}/${deliveryId}/${Math.floor(pingNumber / PAGE_SIZE)}`,
      async save(pages = []) {
        if (user) await AsyncStorage.multiSet([...pages, [key, JSON.stringify(queue)]]);
      },
    };
    return work(queue);
  });

const readPage = async (key: string): Promise<Ping[]> => JSON.parse((await AsyncStorage.getItem(key)) ?? "[]");

async function removeTrip(queue: OpenQueue, deliveryId: string): Promise<void> {
  delete queue.trips[deliveryId];
  await queue.save();
  await removeUnder(queue.pageKey(deliveryId, 0).replace(/0$/, ""));
}

export const queuedTrips = (): Promise<string[]> => withQueue(async ({ trips }) => Object.keys(trips));

export const countUnsent = (): Promise<number> =>
  withQueue(async ({ trips }) => Object.values(trips).reduce((sum, { recorded, sent }) => sum + recorded - sent, 0));

export const carriedTrips = (): Promise<string[]> =>
  withQueue(async ({ trips }) => Object.keys(trips).filter((id) => trips[id]?.isCarrying));

/** True if the trip is new. Its first fix is then kept at once. */
export const openTrip = (deliveryId: string): Promise<boolean> =>
  withQueue(async (queue) => {
    if (queue.trips[deliveryId]) return false;
    queue.trips[deliveryId] = { isCarrying: true, sent: 0, recorded: 0 };
    queue.lastKeptAt = 0;
    await queue.save();
    return true;
  });

/** Records no more for the trip, and keeps what is still to be sent. */
export const closeTrip = (deliveryId: string): Promise<void> =>
  withQueue(async (queue) => {
    const trip = queue.trips[deliveryId];
    if (!trip) return;
    trip.isCarrying = false;
    await (trip.sent < trip.recorded ? queue.save() : removeTrip(queue, deliveryId));
  });

export const dropTrip = (deliveryId: string): Promise<void> => withQueue((queue) => removeTrip(queue, deliveryId));

/**
 * Adds the fixes that are due to every trip being carried. True if there were any. Their times are corrected here and
 * not when sent, so that a ping sent twice is the same ping.
 */
export const enqueue = (fixes: Ping[]): Promise<boolean> =>
  withQueue(async (queue) => {
    const pings = thinFixes(fixes, queue.lastKeptAt);
    const carried = Object.entries(queue.trips).filter(([, trip]) => trip.isCarrying);
    const newest = pings.at(-1);
    if (!newest || carried.length === 0) return false;

    const pages = new Map<string, Ping[]>();
    for (const [deliveryId, trip] of carried) {
      for (const ping of pings) {
        const key = queue.pageKey(deliveryId, trip.recorded);
        // A write cut short can leave a page longer than the count says.
        const page = pages.get(key) ?? (await readPage(key)).slice(0, trip.recorded % PAGE_SIZE);
        pages.set(key, [...page, { ...ping, recordedAt: toServerTime(ping.recordedAt) }]);
        trip.recorded++;
      }
    }
    queue.lastKeptAt = Date.parse(newest.recordedAt);
    await queue.save([...pages].map(([key, page]) => [key, JSON.stringify(page)]));
    return true;
  });

/** The oldest unsent pings, at most a page of them. They stay queued until `markSent`. */
export const nextBatch = (deliveryId: string): Promise<Batch | null> =>
  withQueue(async ({ trips, pageKey }) => {
    const { sent = 0, recorded = 0 } = trips[deliveryId] ?? {};
    if (sent >= recorded) return null;
    const pageStart = sent - (sent % PAGE_SIZE);
    const end = Math.min(recorded, pageStart + PAGE_SIZE);
    return { pings: (await readPage(pageKey(deliveryId, sent))).slice(sent - pageStart, end - pageStart), end };
  });

export const markSent = (deliveryId: string, { end }: Batch): Promise<void> =>
  withQueue(async (queue) => {
    const trip = queue.trips[deliveryId];
    if (!trip) return;
    trip.sent = Math.max(trip.sent, end);
    if (!trip.isCarrying && trip.sent >= trip.recorded) return removeTrip(queue, deliveryId);
    await queue.save();
    if (end % PAGE_SIZE === 0) await AsyncStorage.removeItem(queue.pageKey(deliveryId, end - 1));
  });

export const clearQueues = (): Promise<void> => exclusive(() => removeUnder(PREFIX));
