import cldr from "cldr-subdivisions-full/subdivisions/en/en.json" with { type: "json" };
import { type ISO31662Entry, iso31662 } from "iso-3166";

import { plainWords } from "./words";

const englishNames: Record<string, string> = cldr.subdivisions.localeDisplayNames.subdivisions;

const plain = (name: string): string => plainWords(name).join(" ");

/** The list has Britain's councils directly under it too. They are towns and counties. */
const BRITISH_NATIONS = ["GB-ENG", "GB-NIR", "GB-SCT", "GB-WLS"];

function namesOf({ code, name }: ISO31662Entry): string[] {
  const english = englishNames[code.replace("-", "").toLowerCase()] ?? "";
  // A title or a footnote may follow a name, as in "Madrid, Comunidad de".
  const names = [name, english].map((full) => full.replace(/[,(¹²³].*/, ""));
  return [code.replace(/^..-/, ""), ...names].filter((one) => /\p{L}/u.test(one)).map(plain);
}

/**
 * The states of the map's countries, by their names and codes in plain words. Each says whether the map is in it,
 * which is undefined where no address of the map names a state.
 */
export function statesOf(regions: string[]): Map<string, boolean | undefined> {
  const named = new Set(regions.map(plain));
  const states = iso31662
    .filter(({ parent }) => regions.includes(parent.toLowerCase()))
    .filter(({ parent, code }) => parent !== "GB" || BRITISH_NATIONS.includes(code))
    .map(namesOf);
  const own = new Set(states.filter((names) => names.some((name) => named.has(name))).flat());
  return new Map(states.flat().map((name) => [name, own.size > 0 ? own.has(name) : undefined]));
}
