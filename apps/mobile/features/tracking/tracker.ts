import { create } from "zustand";

import { type Delivery, type Point, isTooRough, stateTraits } from "@tagalong/contract";

import { receiveFixes, startFixes, stopFixes } from "@/platform/background-location";
import { fixWithoutAsking } from "@/platform/position";
import type { Fix } from "@/platform/position-fix";
import { onSignOut } from "@/session";

import { listCarried } from "./api/list-carried";
import { uploadQueue } from "./api/upload-pings";
import { useDroppedPings } from "./dropped-pings";
import { inTurn } from "./in-turn";
import { carriedTrips, clearQueues, closeTrip, enqueue, openTrip, queuedTrips } from "./ping-queue";
import { isUsable } from "./thin-fixes";

/** `position` is this device's newest while it carries, between pings too. */
export const useTracker = create<{ isCarrying: boolean; position?: Point }>(() => ({ isCarrying: false }));

const switching = inTurn();

/** Tracks only while something is carried. `start` is for the app in front: Android refuses it otherwise. */
const matchFixesToTrips = ({ start }: { start: boolean }): Promise<void> =>
  switching(async () => {
    const isCarrying = (await carriedTrips()).length > 0;
    useTracker.setState(isCarrying ? { isCarrying } : { isCarrying, position: undefined });
    if (!isCarrying) useDroppedPings.setState(useDroppedPings.getInitialState());
    if (!isCarrying) await stopFixes();
    // Refused without permission, which the screens warn of; it is tried again when that changes.
    else if (start) await startFixes().catch(() => undefined);
  });

const uploading = inTurn();
let nextUpload: Promise<void> | undefined;

/** Sends what is queued. Callers that arrive during an upload share one more run. */
export function flushPings(): Promise<void> {
  return (nextUpload ??= uploading(async () => {
    nextUpload = undefined;
    await Promise.all((await queuedTrips()).map(uploadQueue));
    await matchFixesToTrips({ start: false });
  }));
}

async function recordFixes(fixes: Fix[]): Promise<void> {
  const received = fixes.filter(isUsable);
  const usable = received.filter((fix) => !isTooRough(fix));
  if (received.length > 0) useDroppedPings.setState({ areTooRough: usable.length === 0 });
  const [newest, shown] = [usable.at(-1), useTracker.getState().position];
  if (newest && (newest.lat !== shown?.lat || newest.lng !== shown.lng)) useTracker.setState({ position: newest });
  const isQueued = await enqueue(usable);
  await (isQueued || fixes.length === 0 ? flushPings() : matchFixesToTrips({ start: false }));
}

/** So that there is a last known position from the pickup on, however slow the first regular fix. */
async function recordFirstFix(): Promise<void> {
  const fix = await fixWithoutAsking().catch(() => undefined);
  if (fix) await recordFixes([{ ...fix, recordedAt: new Date().toISOString() }]);
}

/** Starts or ends tracking to suit a Delivery as the server has just described it. */
export async function followDelivery({ id, state, viewerRole }: Delivery): Promise<void> {
  if (viewerRole !== "traveler") return;
  if (!stateTraits[state].isCarried) {
    if (state === "accepted") return;
    await closeTrip(id);
    await matchFixesToTrips({ start: false });
    void flushPings();
  } else if (await openTrip(id)) {
    await matchFixesToTrips({ start: true });
    void recordFirstFix();
  }
}

/** Syncs the carried Deliveries with the server. Offline, the stored list stands. */
export async function reconcileTrips(): Promise<void> {
  // Read first: a pickup made while the list is on its way is not in it, and must not be closed for that.
  const known = await carriedTrips();
  const carried = await listCarried().catch(() => known);
  for (const id of known) if (!carried.includes(id)) await closeTrip(id);
  for (const id of carried) if (!known.includes(id)) await openTrip(id);
  await matchFixesToTrips({ start: true });
  await flushPings();
}

receiveFixes(recordFixes);

onSignOut(async () => {
  await clearQueues();
  await matchFixesToTrips({ start: false });
});
