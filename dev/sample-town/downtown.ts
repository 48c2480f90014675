import { DOWNTOWN_AVENUES, DOWNTOWN_LANDMARKS, DOWNTOWN_STREETS, TOWN, TRADES, coinedName } from "./names";
import { box, chance } from "./shapes";
import { type Lots, buildAlong, layStreet } from "./streets";
import { BLOCK_M, type Survey, type Tags } from "./survey";

const PITCH_M = 200;
const OFFSETS = [-800, -600, -400, -200, 200, 400, 600, 800];

const fromCorner = (along: number): number => Math.abs(along - Math.round(along / PITCH_M) * PITCH_M);

/** The four blocks at the centre: a grid of one-way streets, lined with shops. */
export function layDowntown(survey: Survey): void {
  const landmarks = [...DOWNTOWN_LANDMARKS];
  let shops = 0;
  const shop = (): Tags => {
    const [title, tags] = TRADES[shops++ % TRADES.length] ?? [];
    return { name: `${coinedName(300 + shops)} ${title}`, ...tags };
  };
  const lots = (clearance: number, tenant: Lots["tenant"]): Lots => ({
    frontage: 40,
    depth: 34,
    building: "commercial",
    isCorner: (along) => fromCorner(along) < clearance,
    tenant,
  });
  const someShops: Lots["tenant"] = (spot) => (chance(...spot, 2) < 0.07 ? shop() : undefined);
  const someLandmarks: Lots["tenant"] = (spot) => (chance(...spot, 3) < 0.13 ? landmarks.shift() : someShops(spot));
  const [onStreets, onAvenues] = [20, 60];

  survey.area(box([-BLOCK_M, -BLOCK_M], [BLOCK_M, BLOCK_M]), { landuse: "commercial" });
  survey.area(box([62, 62], [138, 138]), { leisure: "park", name: "Founders' Green" });
  survey.point([0, 0], { place: "town", name: TOWN });
  OFFSETS.forEach((offset, index) => {
    const oneway = index % 2 ? "yes" : "-1";
    const street = { name: DOWNTOWN_STREETS[index] ?? "", from: [-BLOCK_M, offset], to: [BLOCK_M, offset] } as const;
    const avenue = { name: DOWNTOWN_AVENUES[index] ?? "", from: [offset, -BLOCK_M], to: [offset, BLOCK_M] } as const;
    layStreet(survey, street, { oneway });
    layStreet(survey, avenue, { oneway });
    buildAlong(survey, street, lots(onStreets, someShops));
    buildAlong(survey, avenue, lots(onAvenues, someShops));
  });
  buildAlong(survey, { name: "Market Street", from: [-BLOCK_M, 0], to: [BLOCK_M, 0] }, lots(onStreets, someLandmarks));
  buildAlong(
    survey,
    { name: "North High Street", from: [0, 0], to: [0, BLOCK_M] },
    {
      ...lots(onAvenues, someLandmarks),
      frontage: 25,
    },
  );
  buildAlong(survey, { name: "South High Street", from: [0, 0], to: [0, -BLOCK_M] }, lots(onAvenues, someLandmarks));
}
