import { decodeLine, findRoute, getMapInfo, getProgress, greatCircleKm, listRemainingStops } from "@tagalong/contract";

import { call } from "./api";
import { type Journey, positionOn, readJourney, secondsLeft, writeJourney } from "./journey";

const ARRIVED_KM = 0.005;

function change(journey: Journey | null): void {
  writeJourney(journey);
  // As on a return from the browser's settings, the app then reads its position again without waiting for a poll.
  document.dispatchEvent(new Event("visibilitychange", { bubbles: true }));
}

export async function standInCentre(): Promise<void> {
  const { center } = await call(getMapInfo);
  change({ line: [center], startedAt: Date.now(), goal: "the map’s centre" });
}

export async function driveToNextStop(): Promise<void> {
  const [stop] = (await call(listRemainingStops)).items;
  if (!stop) throw new Error("Accept a job first");
  const journey = readJourney();
  const start = journey ? positionOn(journey) : (await call(getMapInfo)).center;
  const { polyline } = await call(findRoute, { body: { start, end: stop.place } });
  change({
    line: [start, ...decodeLine(polyline), stop.place],
    startedAt: Date.now(),
    goal: stop.kind === "pickup" || stop.isReturn ? "the pickup" : "the drop-off",
    awaitedJobId: stop.jobId,
  });
}

export const switchOff = (): void => change(null);

/** The Shipper's map and "I've arrived" go by the last ping, so a drive is over only once one has come from its end. */
export async function finishDrive(): Promise<void> {
  const journey = readJourney();
  if (!journey?.awaitedJobId || secondsLeft(journey) > 0) return;
  const progress = await call(getProgress, { params: { id: journey.awaitedJobId } }).catch(() => undefined);
  const isTrailBehind = progress?.position && greatCircleKm(progress.position, positionOn(journey)) > ARRIVED_KM;
  const isReplaced = readJourney()?.startedAt !== journey.startedAt;
  if (!isTrailBehind && !isReplaced) change({ ...journey, awaitedJobId: undefined });
}
