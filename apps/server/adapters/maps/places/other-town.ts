import { type Point, greatCircleKm } from "@tagalong/contract";

import { groupBy } from "../group-by";
import type { Gazetteer } from "./gazetteer";
import type { NameMatch } from "./match-name";
import { statesOf } from "./states";
import { indexedWords, isGeneric, plainWords, wordsIn } from "./words";

/** A district or a village lends its name to what is this close. */
const NEIGHBOURING_KM = 3;
const MAX_TOWN_WORDS = 4;
/** Postcodes that begin alike are in one region. */
const REGION_DIGITS = 3;

const [cornerJoins, units, notes] = [wordsIn("cornerJoins"), wordsIn("units"), wordsIn("notes")];
const keyOf = (name: string): string => indexedWords(name).join(" ");

/** The typed words behind the plain ones. */
function asTyped(words: string[], text: string): string {
  const typed = text.match(/[\p{L}\p{M}\d'’]+/gu) ?? [];
  return words
    .map((word) => typed.findLast((one) => one.toLowerCase() === word || plainWords(one)[0] === word) ?? word)
    .map((word) => word.charAt(0).toUpperCase() + word.slice(1))
    .join(" ");
}

function* runsOf(words: string[]): Iterable<string[]> {
  for (let length = Math.min(words.length, MAX_TOWN_WORDS); length > 0; length--) {
    for (let start = 0; start + length <= words.length; start++) yield words.slice(start, start + length);
  }
}

type Check = (match: NameMatch, place: Point & { postcode?: string }, text: string) => string | undefined;

/** Says why the words that a match leaves over may mean another place: a town, a postcode or a state. */
export function otherTownCheck({ entries, houses, regions }: Gazetteer): Check {
  const areas = groupBy(
    entries.filter(({ kind }) => kind === "area"),
    ({ name }) => keyOf(name),
  );
  const localities = new Set([...new Set(entries.map(({ locality }) => locality ?? ""))].map(keyOf));
  const states = statesOf(regions);
  const regionWords = new Set(regions.flatMap(plainWords));
  const digitsOf = (postcode = ""): string | undefined => /^\d{4,}/.exec(postcode)?.[0];
  const postcodes = houses.postcodes.flatMap((postcode) => digitsOf(postcode) ?? []);
  const regionOf = (postcode: string): string => postcode.slice(0, REGION_DIGITS);
  const postalRegions = new Set(postcodes.map(regionOf));

  /** A state stands last. Its code may also be a word, as "in" and "Ct" are. */
  function stateIn(words: string[]): string[] {
    const endings = words.map((_, start) => words.slice(start));
    return endings.find((run) => states.has(run.join(" ")) && !run.every(isGeneric)) ?? [];
  }

  return ({ at, strays, isInTown, isCorrected }, place, text) => {
    if (strays.length === 0) return undefined;
    const postcode = strays.find((word) => /^\d+$/.test(word) && word.length === postcodes[0]?.length);
    const ownPostcode = digitsOf(place.postcode);
    if (postcode && postcode === ownPostcode) return undefined;
    if (cornerJoins.has(strays[0]!) && strays.length > 1) return "No such corner is on this map";

    const named = strays.filter((word) => !/\d/.test(word) && !units.has(word));
    const beforeCountry = named.slice(0, named.findLastIndex((word) => !regionWords.has(word) || states.has(word)) + 1);
    const state = stateIn(beforeCountry);
    const rest = beforeCountry.slice(0, beforeCountry.length - state.length);
    const words = isInTown ? [] : rest.filter((word) => word.length > 2 && !regionWords.has(word));

    const isNear = (key: string): boolean =>
      areas.get(key)?.some((area) => greatCircleKm(area, place) < NEIGHBOURING_KM) ?? false;
    let isNearby = isInTown;
    for (const run of runsOf(words)) {
      const key = keyOf(run.join(" "));
      isNearby = isNear(key);
      if (isNearby) break;
      if (areas.has(key) || localities.has(key))
        return `${entries[at]!.locality ? "Not" : "May not be"} in ${asTyped(run, text)}`;
    }
    if (!isNearby && !words.every((word) => isGeneric(word) || notes.has(word))) {
      const unknown = asTyped(words.slice(0, MAX_TOWN_WORDS), text) + (words.length > MAX_TOWN_WORDS ? "…" : "");
      // Only a state or a postcode shows that the words name a town. If they may not, a changed street matters more.
      if (state.length > 0 || postcode) return `${unknown} is not on this map`;
      return isCorrected ? undefined : `Nothing here matches “${unknown}”`;
    }
    if (postcode && !postalRegions.has(regionOf(postcode))) return `${postcode} is not on this map`;
    if (postcode && ownPostcode) return `The map gives its postcode as ${ownPostcode}`;

    const isInState = state.length === 0 || states.get(state.join(" "));
    // A small country's states are its towns.
    if (isInState ?? (isNearby || isNear(keyOf(state.join(" "))))) return undefined;
    const name = state.join("").length > 2 ? asTyped(state, text) : state[0]!.toUpperCase();
    return isInState === false ? `${name} is not on this map` : `May not be in ${name}`;
  };
}
