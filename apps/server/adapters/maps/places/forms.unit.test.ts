import { beforeAll, describe, expect, test } from "vitest";

import { greatCircleKm } from "@tagalong/contract";

import { placesOf } from "@server/testing/places";

import { findPlaces } from "./find-places";

/** An invented map, where a spot is so many steps of about 100 m east and north of the origin. */
function sampleMap(origin, city, draw) {
  const at = (east, north) => ({ lat: origin.lat + north / 1000, lng: origin.lng + east / 1000 });
  const shapes = [];
  const add = (type, tags, ...spots) =>
    shapes.push({
      type,
      tags,
      points: spots.map((spot) => at(...spot)),
      nodeIds: spots.map(([east, north]) => east * 1e6 + north * 100),
    });
  draw({
    add,
    road: (name, ...spots) => add("line", { highway: "residential", name }, ...spots),
    house: (street, number, spot, more) =>
      add("point", { "addr:street": street, "addr:housenumber": number, "addr:city": city, ...more }, spot),
  });
  add("point", { place: "town", name: city }, [5, 5]);

  const map = { at, info: { name: city, center: origin }, find: (text) => findPlaces(map, text) };
  beforeAll(async () => {
    map.places = await placesOf((take) => (shapes.forEach(take), origin));
  });
  map.expectFirst = async (typed, label, spot, caution) => {
    const [first] = (await map.find(typed)).places;
    expect([first?.label, first?.caution]).toEqual([label, caution]);
    if (spot) expect(greatCircleKm(first, at(...spot))).toBeLessThan(0.012);
  };
  return map;
}

const NO_NUMBER = "This number is not on the map";

describe("an American town", () => {
  const map = sampleMap({ lat: 40, lng: -83 }, "Sampleton", ({ add, road, house }) => {
    road("Main Street", [0, 0], [4, 0], [8, 0], [9, 0], [20, 0]);
    road("West 5th Avenue", [4, -9], [4, 0], [4, 9]);
    road("Bridge Road", [12, -5], [12, 5]);
    road("Loop Crescent", [8, 0], [8, 3], [20, 3], [20, 0]);
    road("Cleveland Avenue", [30, 0], [30, 9]);
    house("Main Street", "100", [1, 0.1], { "addr:postcode": "43215", "addr:state": "OH" });
    house("Main Street", "12", [2, 0.1]);
    house("Main Street", "30-34", [3, 0.1]);
    house("Main Street", "7-100", [5, 0.1]);
    house("Main Street", "12 1/2", [6, 0.1]);
    house("West 5th Avenue", "53", [4.1, 7]);
    house("Cleveland Avenue", "5", [30.1, 1]);
    ["12", "45-12", "45-12B", "45-02", "46-20"].forEach((number, index) => house("Elm Road", number, [index, 20]));
    house("Main Street", "14 A", [7, 0.1]);
    road("Rio Hondo", [40, 0], [40, 2]);
    house("North Pine Street", "9", [50, 9]);
    house("South Pine Street", "9", [50, -19]);
    house("Bellchase Court", "11", [0, 25]);
    house(undefined, "200", [16, 30]);
    house(undefined, "220", [10, 26]);
    add("line", { "addr:interpolation": "even", "addr:street": "Long Lane" }, [10, 26], [10, 30], [16, 30]);
    house("Crystal Field Court", "7", [0, 40]);
    add("point", { leisure: "pitch", name: "Field 7" }, [5, 40]);
    add("point", { place: "town", name: "Farville" }, [200, 200]);
    for (let index = 0; index < 300; index++) {
      house("Oak Street", "1", [100 + index, 100], { "addr:city": `Village ${index + 1000}` });
    }
  });

  test.each([
    "Main Street & West 5th Avenue",
    "main st and w 5 ave",
    "main at fifth",
    "Main/5th",
    "corner of main and 5th",
  ])("field case: A street corner: %j", (typed) =>
    map.expectFirst(typed, "Main Street & West 5th Avenue, Sampleton", [4, 0]),
  );

  test.each([
    ["53 West 5 Avenue", "53 West 5th Avenue", [4.1, 7]],
    ["5 avenue", "West 5th Avenue"],
    ["4512 Elm Road", "45-12 Elm Road", [1, 20]],
    ["45 12 Elm Road", "45-12 Elm Road", [1, 20]],
    ["45–12b Elm Road", "45-12B Elm Road", [2, 20]],
    ["45-2 Elm Road", "45-02 Elm Road", [3, 20]],
    ["7-100 Main Street", "7-100 Main Street", [5, 0.1]],
    ["8-100 Main Street", "100 Main Street, Unit 8", [1, 0.1]],
    ["32 Main Street", "32 Main Street", [3, 0.1]],
    ["10-12 Main Street", "10-12 Main Street", [2, 0.1]],
    ["12½ Main Street", "12 1/2 Main Street", [6, 0.1]],
    ["Field 7", "Field 7", [5, 40]],
    ["11 Bell Chase Ct", "11 Bellchase Court", [0, 25]],
    ["100 Main Street, Sampleton, OH 43215-1234, USA", "100 Main Street"],
    ["100 Main Street, Sampleton, side door", "100 Main Street"],
    ["100 Main Street, side door", "100 Main Street"],
    ["100 Main Street, gate code 1234", "100 Main Street"],
    ["100 Main Street, Ohio", "100 Main Street"],
    ["100 Main Street, 555-0123", "100 Main Street"],
    ["100 Main Street, Sampleton 432", "100 Main Street"],
    ["304-14 A Main Street", "14 A Main Street, Unit 304"],
    ["100 Main Street 304", "100 Main Street, Unit 304"],
    ["100 Main Street, 3-B, Sampleton", "100 Main Street, Unit 3-B"],
    ["100 Main Street B", "100 Main Street, Unit B"],
    ["100 Main Street, 2nd floor", "100 Main Street, 2nd floor"],
    ["Sample Name, 100 Main Street 12", "100 Main Street, Unit 12"],
    ["9 North Pine Street", "9 North Pine Street"],
    ["100 Main Street, Postal Town 43215", "100 Main Street"],
  ])("%j is %j", (typed, label, spot) => map.expectFirst(typed, `${label}, Sampleton`, spot));

  test("a far namesake among hundreds is found by its town", () =>
    map.expectFirst("1 Oak Street, Village 1290", "1 Oak Street, Village 1290", [390, 100]));

  test.each([
    ["46-12 Elm Road", "46-12 Elm Road", [4, 20], NO_NUMBER],
    ["33 Main Street", "33 Main Street", [3, 0.1], NO_NUMBER],
    ["100c Main Street", "100C Main Street", [1, 0.1], NO_NUMBER],
    ["210 Long Lane", "210 Long Lane", [10.4, 30], "Placed between the numbers that the map has"],
    ["100 Rio Hondo cleveland oh", "100 Rio Hondo", undefined, "Cleveland is not on this map"],
    ["211 Long Lane", "211 Long Lane", undefined, NO_NUMBER],
  ])("%j is marked as a guess", (typed, label, spot, caution) =>
    map.expectFirst(typed, `${label}, Sampleton (approximate)`, spot, caution),
  );

  test.each([
    ["100 Main Street, Cleveland, OH 44113", "Cleveland is not on this map"],
    ["100 main st cleveland", "Nothing here matches “Cleveland”"],
    ["Sample Name, 100 Main Street, East Liverpool, Ohio", "East Liverpool is not on this map"],
    ["100 Main Street, Front Royal", "Nothing here matches “Front Royal”"],
    ["100 Main Street, Sampleton, West Virginia, USA", "West Virginia is not on this map"],
    ["100 main st sampleton tn", "TN is not on this map"],
    ["100 Main Street 43201", "The map gives its postcode as 43215"],
    ["100 East Main Street", "Not exactly as you typed it"],
    ["100 East Main Street, ask for the manager", "Not exactly as you typed it"],
    ["100 Main Street NW, Sampleton", "Not exactly as you typed it"],
    ["100 Main Street 44113", "44113 is not on this map"],
    ["100 Main Street, Sampleton, GA", "GA is not on this map"],
    ["100 Main Street, Farville", "Not in Farville"],
    ["100 Main Road", "Not exactly as you typed it"],
    ["100 Mian Street", "Not exactly as you typed it"],
  ])("field case: Another city's address: %j", (typed, caution) =>
    map.expectFirst(typed, "100 Main Street, Sampleton", [1, 0.1], caution),
  );

  test.each([
    ["7 Crystal Court", "7 Crystal Field Court", "Not exactly as you typed it"],
    ["11 Bell Court", "11 Bellchase Court", "Not exactly as you typed it"],
    ["9 Pine Street", "9 North Pine Street", "More than one address fits"],
    ["100 Main Street, opposite 11 Bellchase Court", "11 Bellchase Court", "More than one address fits"],
    ["google.com/maps/place/Field+7/@41.49,-81.69,17z", "Field 7", "Far from where the link's map was looking"],
    ["40.00, -83.00", "Main Street", "With so few digits, this may be far off"],
  ])("%j is not taken for %j with no word", (typed, label, caution) =>
    map.expectFirst(typed, `${label}, Sampleton`, null, caution),
  );

  test("a city's name alone is not taken for the street that is named after it", () =>
    map.expectFirst("Cleveland, OH", "Cleveland Avenue, Sampleton", null, "Not exactly as you typed it"));

  test("a bridge makes no corner, and streets that meet twice give both corners", async () => {
    await map.expectFirst("Main Street & Bridge Road", "Main Street, Sampleton", null, "No such corner is on this map");
    const { places } = await map.find("Main Street & Loop Crescent");
    expect(places.map(({ caution }) => caution)).toEqual(Array(2).fill("These streets meet more than once"));
  });

  test.each([
    "40.0001, -82.999",
    "(40.00010,-82.99900)",
    "40,0001 -82,9990",
    `40°00'00.4"N 82°59'56.4"W`,
    "Meet me at 40.0001 -82.999 please",
    "geo:40.0001,-82.999;u=10",
    "geo:0,0?q=40.0001,-82.999(Home)",
    "geo:0,0?q=100+Main+Street",
    "https://www.google.com/maps/place/X/@40.2,-83.2,15z/data=!3m1!4b1!8m2!3d40.0001!4d-82.999?entry=ttu",
    "https://www.google.com/maps/search/?api=1&query=40.0001%2C-82.999",
    "https://www.google.com/maps/place/100+Main+St,+Sampleton/@40.002,-83.002,15z",
    "https://www.google.com/maps/dir/Home/11+Bellchase+Court/100+Main+Street/data=!4m2",
    "https://maps.google.com/?q=100+Main+Street&ll=40.002,-83.002",
    "See example.com/shop and https://maps.google.com/?q=40.0001,-82.999.",
    "https://example.com/?q=field\n100 Main Street",
    "Location: 40.0001° N, 82.999° W",
    "lat 40.0001 lng –82.999",
    "google.com/maps/dir/40.1,-83.1/40.0001,-82.999/",
    "https://maps.apple.com/?ll=40.0001,-82.999&q=Dropped%20Pin",
    "https://www.openstreetmap.org/?mlat=40.0001&mlon=-82.999#map=12/40.2/-83.2",
    "https://waze.com/ul?ll=40.0001%2C-82.999&navigate=yes",
    "100 Main Street\nhttps://maps.app.goo.gl/AbC123",
    "86GV2222+2C",
    "https://plus.codes/86GV2222+2C",
    "2222+2cx Sampleton",
  ])("field case: A pasted position: %j", (typed) => map.expectFirst(typed, "100 Main Street, Sampleton", [1, 0.1]));

  test("what is pasted and holds no sure position says so", async () => {
    const [view, short] = ["https://www.openstreetmap.org/#map=17/40.0001/-82.999", "https://maps.app.goo.gl/AbC123"];
    await map.expectFirst(view, "100 Main Street, Sampleton", null, expect.stringContaining("marks no place"));
    await map.expectFirst(
      "-82.999, 40.0001",
      "Pin at -82.99900, 40.00010",
      null,
      expect.stringContaining("No address"),
    );
    expect(await map.find(short)).toEqual({ places: [], notice: expect.stringContaining("holds no position") });
    expect(await map.find("CWC8+R9 Mountain View")).toEqual({
      places: [],
      notice: "Mountain View is not on this map.",
    });
  });
});

describe("a German town", () => {
  const map = sampleMap({ lat: 50, lng: 11.6 }, "Musterdorf", ({ add, road, house }) => {
    road("Hauptstraße", [0, 0], [5, 0]);
    road("Waldauer Straße", [5, 0], [5, 9]);
    house("Hauptstraße", "31", [1, 0.1], { "addr:postcode": "95463" });
    house("Hauptstraße", "12a", [2, 0.1]);
    house("Waldauer Straße", "31", [5.1, 4]);
    house("Mühlweg", "3", [7, 7]);
    house("Hauptstraße", "2", [3, 0.1], { name: "Post", amenity: "post_office" });
    add("point", { place: "hamlet", name: "Einöd" }, [60, 60]);
    house(undefined, "12", [61, 60], { "addr:place": "Einöd" });
  });

  test.each([
    ["Hauptstr.31", "Hauptstraße 31"],
    ["hauptstrasse31", "Hauptstraße 31"],
    ["Haupt Straße 31", "Hauptstraße 31"],
    ["Haupt-Str. Nr. 31", "Hauptstraße 31"],
    ["31 Hauptstraße", "Hauptstraße 31"],
    ["Hauptstraße 12 A", "Hauptstraße 12a"],
    ["Max Muster Hauptstr. 31 95463 Musterdorf Deutschland", "Hauptstraße 31"],
    ["Waldauerstraße", "Waldauer Straße"],
    ["Waldauerstr 31", "Waldauer Straße 31"],
    ["Muehlweg 3", "Mühlweg 3"],
    ["Post, Hauptstraße 2", "Post, Hauptstraße 2"],
    ["Hauptstr. Ecke Waldauer Str.", "Hauptstraße & Waldauer Straße"],
    ["Hauptstraße 31/2", "Hauptstraße 31, Unit 2"],
    ["Musterdorf post office", "Post, Hauptstraße 2"],
    ["Einöd 12", "Einöd 12"],
    ["Musterdorf, Hauptstr. 31", "Hauptstraße 31"],
    ["Hauptstr. 31, 2. OG links", "Hauptstraße 31, 2. OG"],
  ])("%j is %j", (typed, label) => map.expectFirst(typed, `${label}, Musterdorf`));

  test.each([
    ["Nürnberg, Hauptstr. 31", "Nothing here matches “Nürnberg”"],
    ["Obere Hauptstraße 31", "Nothing here matches “Obere”"],
    ["Obere Hauptstraße 31, Musterdorf", "Not exactly as you typed it"],
    ["Hauptstr. 31, Hessen", "May not be in Hessen"],
    ["Post, Hauptstraße 77", "Not exactly as you typed it"],
  ])("%j is not taken with no word", async (typed, caution) => {
    expect((await map.find(typed)).places[0].caution).toBe(caution);
  });

  test("a postcode is no house number", async () => {
    await map.expectFirst("Hauptstraße 77 95463", "Hauptstraße 77, Musterdorf (approximate)", null, NO_NUMBER);
    await map.expectFirst("Hauptstraße, 95463 Musterdorf", "Hauptstraße, Musterdorf");
  });

  test("a house numbered by its village has that address, and strangers see the village", async () => {
    expect((await map.places.reverse(map.at(61, 60))).label).toBe("Einöd 12, Musterdorf");
    expect(await map.places.areaOf(map.at(61, 60))).toBe("Einöd");
  });
});

describe("a town that is also a state", () => {
  const map = sampleMap({ lat: 47.14, lng: 9.53 }, "Musterdorf", ({ add, road, house }) => {
    road("Landstrasse", [0, 0], [9, 0]);
    house("Landstrasse", "5", [1, 0.1]);
    add("point", { place: "village", name: "Vaduz" }, [20, 0]);
  });

  test("lends its name to what is close, and to nothing else", async () => {
    await map.expectFirst("Landstrasse 5, Vaduz", "Landstrasse 5, Musterdorf");
    await map.expectFirst("Landstrasse 5, Balzers", "Landstrasse 5, Musterdorf", null, "May not be in Balzers");
  });
});
