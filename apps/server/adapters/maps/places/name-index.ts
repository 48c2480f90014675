import type { Point } from "@tagalong/contract";

import type { Entry } from "./gazetteer";
import { Lists } from "./lists";
import { type NameMatch, nameMatcher } from "./match-name";
import type { Reading } from "./read-query";
import { BRIEF_SHORTLIST, type Postings, SHORTLIST, shortlister, sizeOf } from "./shortlist";
import { type Term, termReader } from "./terms";
import { Vocabulary } from "./vocabulary";
import { indexedWords } from "./words";

export interface Search {
  near: Point;
  /** Takes even a real word for a typo of another. */
  isForgiving: boolean;
  /** How much more work may be done, in entries scanned. Readings that come after it is spent find nothing. */
  budget: number;
}

/** A few milliseconds, and several times what an address takes on the largest map. */
export const BUDGET = 600_000;
/** Scoring an entry against one term costs as much as scanning this many. */
const TERM_COST = 30;

export interface NameIndex {
  /** The entries that the words may name. `favoured` ones are kept when there are too many. */
  find(reading: Reading, search: Search, favoured?: Postings): NameMatch[];
  findAmong(candidates: number[], reading: Reading, search: Search): NameMatch[];
}

const FIELDS = ["name", "category", "address", "locality"] as const;
/** Later words only rank. */
const NARROWING_TERMS = 6;

/** `fields` has the words of each entry's fields. The others have the entries that hold each word. */
type WordIndex = { vocabulary: Vocabulary } & Record<"fields" | "named" | "addressed" | "placed", Lists>;

function indexWords(entries: Entry[]): WordIndex {
  const texts = new Map<string, string[]>();
  const [slots, words] = [[] as number[], [] as string[]];
  entries.forEach((entry, at) =>
    FIELDS.forEach((field, index) => {
      const text = entry[field] ?? "";
      if (!texts.has(text)) texts.set(text, indexedWords(text));
      for (const word of texts.get(text)!) {
        slots.push(at * FIELDS.length + index);
        words.push(word);
      }
    }),
  );
  const vocabulary = new Vocabulary(new Set(words));
  const ids = words.map((word) => vocabulary.ids.get(word)!);
  const postings = (...fields: (typeof FIELDS)[number][]): Lists => {
    const isWanted = (_: number, at: number): boolean => fields.includes(FIELDS[slots[at]! % FIELDS.length]!);
    const owners = slots.filter(isWanted).map((slot) => Math.floor(slot / FIELDS.length));
    return new Lists(vocabulary.words.length, ids.filter(isWanted), owners);
  };
  const fields = new Lists(entries.length * FIELDS.length, slots, ids);
  return {
    vocabulary,
    fields,
    named: postings("name", "category"),
    addressed: postings("address"),
    placed: postings("locality"),
  };
}

/** Finds entries by the words of their names. */
export function indexNames(entries: Entry[]): NameIndex {
  const { vocabulary, fields, named, addressed, placed } = indexWords(entries);
  const [termsOf, match] = [termReader(vocabulary), nameMatcher(vocabulary.words)];
  const { common, nearest } = shortlister(entries.length, (at) => entries[at]!);

  const wholly = (lists: Lists, { whole }: Term): Postings => [...whole.keys()].map((id) => lists.of(id));
  const holding = (lists: Lists, term: Term): Postings => [...wholly(lists, term), lists.of(...term.begun)];

  /** Too long a list gives its nearest entries, and the nearest of those that fit the other terms too. */
  function candidatesOf(lead: Term, terms: Term[], search: Search, favoured?: Postings): number[] {
    const all = holding(named, lead);
    search.budget -= 2 * sizeOf(all);
    const most = terms.length === 1 && lead.typed.length <= 2 ? BRIEF_SHORTLIST : SHORTLIST;
    if (sizeOf(all) <= most) return nearest(all, search.near, most);
    const others = terms.slice(0, NARROWING_TERMS).filter((term) => term !== lead);
    const filters = others.map((term) => [named, addressed, placed].flatMap((lists) => holding(lists, term)));
    const narrowed = [...filters, ...(favoured ? [favoured] : [])].reduce((list, filter) => {
      if (sizeOf(list) <= most || search.budget <= 0) return list;
      search.budget -= sizeOf(list) + sizeOf(filter);
      const fewer = common(list, filter);
      return sizeOf(fewer) > 0 ? fewer : list;
    }, all);
    // A whole word is not crowded out by the longer words that it begins, nor the first word by a stray one.
    const lists = [narrowed, lead.isKnown ? wholly(named, lead) : others.length > 0 ? all : narrowed];
    return [...new Set(lists)].flatMap((list) => nearest(list, search.near, most));
  }

  /** The first word is in the name, unless it is a direction or the town, as in "Baltimore pharmacy". */
  function leadsOf(terms: Term[]): Term[] {
    const isSkipped = (term: Term): boolean => term.isDirection || sizeOf(wholly(placed, term)) > 0;
    const first = terms.findIndex((term) => !isSkipped(term));
    return first > 0 ? [terms[0]!, terms[first]!] : terms.slice(0, 2 - +(first === 0));
  }

  function matches(reading: Reading, search: Search, candidates: (terms: Term[]) => number[]): NameMatch[] {
    const best = new Map<number, NameMatch>();
    for (const terms of search.budget > 0 ? termsOf(reading, search.isForgiving) : []) {
      for (const at of new Set(search.budget > 0 ? candidates(terms) : [])) {
        search.budget -= TERM_COST * terms.length;
        const field = (index: number): Uint32Array => fields.of(at * FIELDS.length + index);
        const words = { name: field(0), category: field(1), address: field(2), town: field(3) };
        const found = match(at, words, terms, reading.isNumberLast ?? false);
        if (found && found.score > (best.get(at)?.score ?? -Infinity)) best.set(at, found);
      }
    }
    return [...best.values()];
  }

  return {
    findAmong: (candidates, reading, search) => matches(reading, search, () => candidates),
    find: (reading, search, favoured) =>
      matches(reading, search, (terms) =>
        leadsOf(terms).flatMap((lead) => candidatesOf(lead, terms, search, favoured)),
      ),
  };
}
