import type { Delivery } from "@tagalong/contract";

import { useTracker } from "@/features/tracking";

import type { LiveProgress } from "../api/get-progress";
import { useTrail } from "../api/list-pings";
import { nextStopOf } from "../stages";
import { TripMap } from "./trip-map";

/** A Traveler's own pin comes from their device, so it keeps moving with no signal. */
export function LiveMap({ delivery, progress }: { delivery: Delivery; progress?: LiveProgress }) {
  const isTravelling = nextStopOf(delivery) !== undefined;
  const ownPosition = useTracker((tracker) => isTravelling && tracker.position);
  const trail = useTrail(delivery, progress);
  return <TripMap delivery={delivery} traveler={ownPosition || progress?.position} trail={trail} progress={progress} />;
}
