import { PING_INTERVAL_MS } from "@tagalong/contract";

import type { LocationAccess } from "./location-access";
import type { Fix, PositionError } from "./position-fix";
import { currentFix, isApproximate, positionPermission, watchFixes } from "./position.web";

export const openLocationSettings: ((access?: LocationAccess) => void) | undefined = undefined;

const precisionOfGrant = async (): Promise<LocationAccess> => ((await isApproximate()) ? "approximate" : "granted");

export async function locationAccess(): Promise<LocationAccess> {
  const permission = await positionPermission();
  return permission === "granted" ? precisionOfGrant() : permission;
}

/** A browser asks only when a position is wanted. */
export async function requestLocationAccess(): Promise<LocationAccess> {
  if ((await positionPermission()) !== "undetermined") return locationAccess();
  return currentFix().then(precisionOfGrant, ({ reason }: PositionError) =>
    reason === "denied" ? "denied" : "granted",
  );
}

type Receiver = (fixes: Fix[]) => Promise<void>;
let receiver: Receiver | undefined;
let latest: Fix | undefined;
let stop: (() => void) | undefined;

export function receiveFixes(receive: Receiver): void {
  receiver = receive;
}

const reportNow = (fix: Fix) => receiver?.([{ ...fix, recordedAt: new Date().toISOString() }]);

/** A repeat starts afresh, since a watcher that was refused once stays silent. */
export async function startFixes(): Promise<void> {
  stop?.();
  const stopWatching = watchFixes((fix) => reportNow((latest = fix)));
  // A browser reports only changes, so while it is allowed to, silence means the same place.
  const heartbeat = setInterval(async () => {
    if (latest && (await positionPermission()) === "granted") await reportNow(latest);
    else await receiver?.([]);
  }, PING_INTERVAL_MS);
  stop = () => {
    stopWatching();
    clearInterval(heartbeat);
  };
}

export async function stopFixes(): Promise<void> {
  stop?.();
  stop = latest = undefined;
}
