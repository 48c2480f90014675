import { SECOND, isTooRough } from "@tagalong/contract";

import { FIX_TIMEOUT_MS, type Fix, PositionError, type PositionPermission, toFix } from "./position-fix";

export async function positionPermission(): Promise<PositionPermission> {
  const { state } = await navigator.permissions.query({ name: "geolocation" });
  return state === "prompt" ? "undetermined" : state;
}

let newest: Fix | undefined;

const readFix = (timeout: number): Promise<Fix> =>
  new Promise((resolve, reject) =>
    navigator.geolocation.getCurrentPosition(
      (reading) => resolve((newest = toFix(reading))),
      (error) => reject(new PositionError(error.code === error.PERMISSION_DENIED ? "denied" : "unavailable")),
      { enableHighAccuracy: true, maximumAge: 0, timeout },
    ),
  );

/** Only for a tap: it asks for permission if it has to. */
export const currentFix = (): Promise<Fix> => readFix(FIX_TIMEOUT_MS);

export async function fixWithoutAsking(): Promise<Fix> {
  if ((await positionPermission()) !== "granted") throw new PositionError("denied");
  return currentFix();
}

/** A browser shows this only in its fixes. A rough one comes at once, so the wait is short. Needs permission. */
export async function isApproximate(): Promise<boolean> {
  if (!newest || isTooRough(newest)) await readFix(SECOND).catch(() => undefined);
  return newest !== undefined && isTooRough(newest);
}

/** Fixes while the page is open; none without permission. Returns the way to stop. */
export function watchFixes(onFix: (fix: Fix) => void): () => void {
  const watch = navigator.geolocation.watchPosition((reading) => onFix((newest = toFix(reading))), null, {
    enableHighAccuracy: true,
  });
  return () => navigator.geolocation.clearWatch(watch);
}
