import { TOWN } from "./names";
import { box, chance, range, straight } from "./shapes";
import type { Spot, Survey, Tags } from "./survey";

interface Street {
  name: string;
  from: Spot;
  to: Spot;
}

export interface Lots {
  /** Metres of street to each building. */
  frontage: number;
  depth: number;
  building: string;
  /** Whether a cross street passes this far along the street. */
  isCorner(along: number): boolean;
  /** What trades at a spot, if anything. */
  tenant?(spot: Spot): Tags | undefined;
}

const SETBACK_M = 13;

export function layStreet(survey: Survey, { name, from, to }: Street, tags: Tags = {}): void {
  survey.road(straight(from, to), { highway: "residential", maxspeed: "25 mph", name, ...tags });
}

/** Numbers rise along the street from 101, odd on the left. Streets run along the plan's axes. */
export function buildAlong(survey: Survey, { name, from, to }: Street, lots: Lots): void {
  const length = Math.hypot(to[0] - from[0], to[1] - from[1]);
  const [dx, dy] = [(to[0] - from[0]) / length, (to[1] - from[1]) / length];
  const at = (along: number, left: number): Spot => [
    from[0] + along * dx - left * dy,
    from[1] + along * dy + left * dx,
  ];

  range(lots.frontage, length - lots.frontage, lots.frontage)
    .filter((along) => !lots.isCorner(along))
    .forEach((along, index) => {
      for (const side of [1, -1]) {
        const middle = at(along, side * (SETBACK_M + lots.depth / 2));
        const halfWidth = lots.frontage * (lots.building === "house" ? 0.2 : 0.36) * (0.8 + 0.45 * chance(...middle));
        const back = SETBACK_M + lots.depth * (0.75 + 0.5 * chance(...middle, 1));
        survey.area(box(at(along - halfWidth, side * SETBACK_M), at(along + halfWidth, side * back)), {
          building: lots.building,
          "addr:housenumber": String(101 + 2 * index + (side === 1 ? 0 : 1)),
          "addr:street": name,
          "addr:city": TOWN,
          ...lots.tenant?.(middle),
        });
      }
    });
}
