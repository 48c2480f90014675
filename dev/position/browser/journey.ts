import { type Point, SECOND, lineLengthKm } from "@tagalong/contract";

import { pointAlong } from "@server/adapters/maps/places/lines";

/** Standing still is a line of one point. */
export interface Journey {
  line: Point[];
  startedAt: number;
  /** Such as "the pickup". */
  goal: string;
  /** The Delivery whose trail has yet to reach the goal. */
  awaitedJobId?: string;
}

const KEY = "dev/journey";
/** That is 1.5 km from ping to ping. The server doubts a step of 2 km. */
const KM_PER_SECOND = 0.1;

/** Null while switched off. Always from storage, so that it outlasts a reload and all tabs agree. */
export const readJourney = (): Journey | null => JSON.parse(localStorage.getItem(KEY) ?? "null");

export const writeJourney = (journey: Journey | null): void => localStorage.setItem(KEY, JSON.stringify(journey));

// By the clock, because a browser slows the timers of a window that is not in front.
const kmDriven = ({ startedAt }: Journey): number => (KM_PER_SECOND * Math.max(0, Date.now() - startedAt)) / SECOND;

export const secondsLeft = (journey: Journey): number =>
  Math.max(0, Math.ceil((lineLengthKm(journey.line) - kmDriven(journey)) / KM_PER_SECOND));

export function positionOn(journey: Journey): Point {
  const { line } = journey;
  return secondsLeft(journey) > 0 ? pointAlong(line, kmDriven(journey) / lineLengthKm(line)) : line.at(-1)!;
}
