import { expect, test } from "vitest";

import { statesOf } from "./states";

const ownNames = (regions) => [...statesOf(regions)].flatMap(([name, isOwn]) => (isOwn ? name : []));

test("a state is known by its code, its own name and its English name", () => {
  expect(ownNames(["de", "Bayern"])).toEqual(["by", "bayern", "bavaria"]);
});

test("a title or a footnote is no part of a name", () => {
  expect(ownNames(["es", "AS"])).toEqual(["as", "asturias"]);
  expect(ownNames(["fr", "IDF"])).toEqual(["idf", "ile de france"]);
});

test("a British city is no state", () => {
  expect(["scotland", "london"].filter((name) => statesOf(["gb"]).has(name))).toEqual(["scotland"]);
});
