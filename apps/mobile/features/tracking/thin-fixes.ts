import { PING_INTERVAL_MS } from "@tagalong/contract";

import type { Fix } from "@/platform/position-fix";

// Android's "every 15 s" is often a little early, and such a fix must still be kept.
const EARLY_BY = 0.05;

/** A receiver with no fix reports 0, 0, and iOS marks one with a negative accuracy. */
export const isUsable = ({ lat, lng, accuracyM }: Fix): boolean => (lat !== 0 || lng !== 0) && accuracyM >= 0;

/** One fix for each interval, by timestamp. The gap counts both ways, so that a clock set back silences nothing. */
export function thinFixes(fixes: Fix[], lastKeptAt: number): Fix[] {
  const kept: Fix[] = [];
  let previous = lastKeptAt;
  for (const fix of [...fixes].sort((a, b) => a.recordedAt.localeCompare(b.recordedAt))) {
    const at = Date.parse(fix.recordedAt);
    if (Math.abs(at - previous) < PING_INTERVAL_MS * (1 - EARLY_BY)) continue;
    kept.push(fix);
    previous = at;
  }
  return kept;
}
