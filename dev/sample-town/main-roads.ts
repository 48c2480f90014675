import { AVENUES, CROSS_ROADS } from "./names";
import { STEP_M, box, range, straight } from "./shapes";
import { BLOCK_M, type Spot, type Survey, type Tags } from "./survey";

export const RING_RADIUS_M = 6500;
/** The river has this row of blocks to itself. */
export const RIVER_ROW = -2;

const EDGE_M = 7500;
const BRIDGES: Record<number, string> = { 0: "Old Town Bridge", 3000: "Beacon Bridge" };
const [SOUTH_BANK, NORTH_BANK] = [RIVER_ROW * BLOCK_M, (RIVER_ROW + 1) * BLOCK_M];
const OFFSETS = range(-6 * BLOCK_M, 6 * BLOCK_M, BLOCK_M);

const ringAt = (offset: number): number => Math.sqrt(RING_RADIUS_M ** 2 - offset ** 2);

/** Positions along a main road: it ends on the ring road, except that the two through the centre leave town. */
function stations(offset: number): number[] {
  if (offset === 0) return range(-EDGE_M, EDGE_M, STEP_M);
  const last = Math.floor((ringAt(offset) - STEP_M / 2) / STEP_M) * STEP_M;
  return [-ringAt(offset), ...range(-last, last, STEP_M), ringAt(offset)];
}

function rank(offset: number): Tags {
  if (offset === 0) return { highway: "primary", maxspeed: "35 mph" };
  return offset % 3000 === 0 || offset === NORTH_BANK
    ? { highway: "secondary", maxspeed: "35 mph" }
    : { highway: "tertiary", maxspeed: "30 mph" };
}

function layAvenue(survey: Survey, east: number, name: string): void {
  const lay = (from: number, to: number, tags: Tags): void => {
    const part = stations(east).filter((north) => north >= from && north <= to);
    survey.road(
      part.map((north) => [east, north]),
      { ...rank(east), ...tags },
    );
  };
  const bridge = BRIDGES[east];
  if (bridge) lay(SOUTH_BANK, NORTH_BANK, { name: bridge, bridge: "yes" });
  lay(-EDGE_M, SOUTH_BANK, { name: `South ${name}` });
  if (east !== 0) return lay(NORTH_BANK, EDGE_M, { name: `North ${name}` });
  lay(NORTH_BANK, 0, { name: `South ${name}` });
  lay(0, EDGE_M, { name: `North ${name}` });
}

function layRingRoad(survey: Survey): void {
  const angleOf = ([east, north]: Spot): number => Math.atan2(north, east);
  const junctions = OFFSETS.flatMap((offset) =>
    [ringAt(offset), -ringAt(offset)].flatMap((reach): Spot[] => [
      [offset, reach],
      [reach, offset],
    ]),
  );
  const curve = range(0.5, 360, 1)
    .map((degrees) => (degrees * Math.PI) / 180)
    .map((angle): Spot => [RING_RADIUS_M * Math.cos(angle), RING_RADIUS_M * Math.sin(angle)]);
  const ring = [...junctions, ...curve].sort((one, other) => angleOf(one) - angleOf(other));
  const tags = { highway: "trunk", name: "Sampleton Ring Road", maxspeed: "55 mph" };
  survey.road(ring.slice(0, 200), tags);
  survey.road([...ring.slice(199), ...ring.slice(0, 1)], tags);
}

function layRiver(survey: Survey): void {
  const reach = EDGE_M + BLOCK_M;
  const course = (shift: number): Spot[] =>
    range(-reach, reach, STEP_M).map((east) => [
      east,
      SOUTH_BANK +
        500 +
        210 * Math.sin(east / 520) +
        70 * Math.sin(east / 230) +
        shift * (1 + Math.sin(east / 700) / 4),
    ]);
  survey.area(box([-3000, SOUTH_BANK + 25], [4000, NORTH_BANK - 25]), { leisure: "park", name: "Riverside Park" });
  survey.area([...course(190), ...course(-170).reverse()], { natural: "wood" });
  survey.area([...course(65), ...course(-65).reverse()], { natural: "water" });
  survey.line(course(0), { waterway: "river", name: "Little Sample River" });
  survey.line(course(120).slice(110, 251), { highway: "footway", name: "River Walk" });
}

export function layMainRoads(survey: Survey): void {
  layRiver(survey);
  layRingRoad(survey);
  AVENUES.forEach((name, index) => layAvenue(survey, (index - 6) * BLOCK_M, name));
  CROSS_ROADS.forEach((name, index) => {
    const north = (index - 6) * BLOCK_M;
    survey.road(
      stations(north).map((east) => [east, north]),
      { ...rank(north), name },
    );
  });
  survey.line(straight([-EDGE_M - BLOCK_M, NORTH_BANK - 60], [EDGE_M + BLOCK_M, NORTH_BANK - 60]), { railway: "rail" });
  survey.point([700, NORTH_BANK - 35], { railway: "station", name: "Sampleton Station" });
}
