import { RING_RADIUS_M, RIVER_ROW } from "./main-roads";
import { TRADES, coinedName } from "./names";
import { blob, box, chance, range } from "./shapes";
import { type Lots, buildAlong, layStreet } from "./streets";
import { BLOCK_M, type Spot, type Survey } from "./survey";

/** One square between main roads. `at` takes metres within it, turned a quarter in some so that they differ. */
interface Block {
  survey: Survey;
  at(along: number, across: number): Spot;
  luck: number;
  coin(): string;
}

const whole = ({ at }: Block, margin: number): Spot[] =>
  box(at(margin, margin), at(BLOCK_M - margin, BLOCK_M - margin));

function layHomes(block: Block, { rows, spine, ends }: { rows: number[]; spine: number; ends: boolean }): void {
  const { survey, at, luck, coin } = block;
  const district = coin();
  survey.area(whole(block, 0), { landuse: "residential" });
  survey.point(at(500, 500), { place: "neighbourhood", name: district });
  layStreet(survey, { name: `${district} Drive`, from: at(spine, 0), to: at(spine, BLOCK_M) });

  rows.forEach((across, index) => {
    const start = ends ? 100 + 50 * Math.floor(chance(luck, index) * 3) : 0;
    const finish = ends && index % 2 ? 900 : BLOCK_M;
    const suffix = (ends ? ["Lane", "Court", "Close"] : ["Street", "Road", "Terrace"])[index % 3];
    const street = { name: `${coin()} ${suffix}`, from: at(start, across), to: at(finish, across) };
    const [title, trade] = TRADES[Math.floor(luck * 1000) % TRADES.length] ?? [];
    const tenants = index === 0 ? [{ name: `${district} ${title}`, building: "retail", ...trade }] : [];
    const lots: Lots = {
      frontage: ends ? 44 : 36,
      depth: 15,
      building: "house",
      isCorner: (along) => Math.abs(start + along - spine) < 22,
      tenant: () => tenants.pop(),
    };
    layStreet(survey, street);
    buildAlong(survey, street, lots);
  });

  const top = Math.max(...rows) + 50;
  if (top > 850) return;
  survey.area(box(at(30, top), at(spine - 20, 970)), { leisure: "park", name: `${district} Park` });
  if (ends) return;
  survey.area(box(at(spine + 20, top), at(spine + 280, 970)), { amenity: "school", name: `${district} School` });
  survey.area(box(at(spine + 50, top + 30), at(spine + 160, top + 75)), { building: "school" });
}

const layOldStreets = (block: Block): void =>
  layHomes(block, {
    rows: range(150, block.luck < 0.5 ? 750 : 900, 150),
    spine: block.luck < 0.5 ? 350 : 600,
    ends: false,
  });

const laySuburb = (block: Block): void =>
  layHomes(block, { rows: range(150, block.luck < 0.3 ? 600 : 750, 150), spine: 500, ends: true });

function layWorks(block: Block): void {
  const { survey, at, coin } = block;
  survey.area(whole(block, 20), { landuse: "industrial" });
  for (const across of [250, 700]) {
    const street = { name: `${coin()} Works Road`, from: at(0, across), to: at(BLOCK_M, across) };
    const tenant: Lots["tenant"] = (spot) =>
      chance(...spot) < 0.25 ? { name: `${coin()} Supply`, shop: "trade" } : undefined;
    layStreet(survey, street, { highway: "unclassified" });
    buildAlong(survey, street, { frontage: 140, depth: 110, building: "industrial", isCorner: () => false, tenant });
  }
}

function layPark(block: Block): void {
  const { survey, at, coin } = block;
  const name = coin();
  survey.area(whole(block, 20), { leisure: "park", name: `${name} Common` });
  survey.area(blob(at(280, 730), 240), { natural: "wood" });
  survey.area(blob(at(580, 400), 270), { natural: "water", name: `${name} Lake` });
  const path = blob(at(580, 400), 340);
  survey.line([...path, ...path.slice(0, 1)], { highway: "footway" });
}

function layCountry({ survey, at, luck }: Block): void {
  if (luck < 0.3) return survey.area(blob(at(500, 500), 420 + 500 * luck), { natural: "wood" });
  const hedge = 300 + 400 * luck;
  survey.area(box(at(30, 30), at(hedge - 10, 970)), { landuse: "farmland" });
  survey.area(box(at(hedge + 10, 30), at(970, 1100 - hedge)), { landuse: luck < 0.6 ? "meadow" : "farmland" });
  if (luck > 0.85) survey.area(blob(at(800, 800), 130), { natural: "water" });
}

const SET_ASIDE: Record<string, (block: Block) => void> = {
  "-2,1": layPark,
  "1,2": layPark,
  "1,-4": layPark,
  "-3,-1": layWorks,
  "-3,-3": layWorks,
  "4,-1": layWorks,
};

/** Everything between the main roads but downtown and the river: older streets, then suburbs, then fields. */
export function layDistricts(survey: Survey): void {
  let serial = 0;
  const coin = (): string => coinedName(serial++);
  for (const column of range(-8, 7, 1)) {
    for (const row of range(-8, 7, 1)) {
      const fromCentre = Math.hypot(column + 0.5, row + 0.5) * BLOCK_M;
      if (row === RIVER_ROW || fromCentre < BLOCK_M || fromCentre > 8 * BLOCK_M) continue;
      const luck = chance(column, row);
      const turned = chance(row, column, 1) < 0.5;
      const at: Block["at"] = (along, across) => [
        column * BLOCK_M + (turned ? across : along),
        row * BLOCK_M + (turned ? along : across),
      ];
      const isSuburb = fromCentre < Math.min(RING_RADIUS_M - 800, 3100 + 2800 * chance(column, row, 2) ** 2);
      const usual = fromCentre < 2600 ? layOldStreets : isSuburb ? laySuburb : layCountry;
      (SET_ASIDE[`${column},${row}`] ?? usual)({ survey, at, luck, coin });
    }
  }
}
