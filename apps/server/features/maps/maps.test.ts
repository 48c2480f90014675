import { gunzipSync } from "node:zlib";

import { validateStyleMin } from "@maplibre/maplibre-gl-style-spec";
import { afterAll, beforeAll, expect, test } from "vitest";

import { decodeLine, findRoute, getMapInfo, greatCircleKm, reversePlace, searchPlaces } from "@tagalong/contract";

import { startTestServer } from "@server/testing";
import { allPages } from "@server/testing/reviews";

const PARIS = { lat: 48.86, lng: 2.35 };

let server, user, info;
beforeAll(async () => {
  server = await startTestServer();
  user = await server.signUp();
  info = await server.guest.call(getMapInfo);
});
afterAll(() => server.close());

test("the map is named after its town, and each suggestion can be found and driven to", async () => {
  expect(info.name).toBe("Sampleton");
  expect(info.suggestions).toHaveLength(6);
  for (const place of info.suggestions) {
    expect((await user.call(searchPlaces, { query: { q: place.label } })).items[0]).toEqual(place);
    const route = await user.call(findRoute, { body: { start: info.center, end: place } });
    expect(greatCircleKm(decodeLine(route.polyline).at(-1), place)).toBeLessThan(0.06);
  }
});

test("a pin keeps its point and takes the address there", async () => {
  const [house] = (await user.call(searchPlaces, { query: { q: "123 North High Street" } })).items;
  const pin = { lat: house.lat + 0.00002, lng: house.lng };
  expect(await user.call(reversePlace, { query: pin })).toEqual({ ...pin, label: "123 North High Street, Sampleton" });
});

test("a long link, a card of several lines and a caution all pass through the API", async () => {
  const search = (q) => user.call(searchPlaces, { query: { q } });
  const [house] = (await search("Sample Name\r\n123 North High Street\r\nSampleton")).items;
  const link = `https://maps.example/?entry=${"x".repeat(600)}&q=${house.lat},${house.lng}`;
  expect(await search(link)).toEqual({ items: [house], nextCursor: null });
  expect((await search("123 North High Street, Cleveland, OH")).items[0].caution).toBe("Cleveland is not on this map");
  expect(await search("https://short.example/AbC12")).toMatchObject({ items: [], notice: expect.any(String) });
});

test("off the map, search, reverse geocoding and routing all say so", async () => {
  const offMap = { status: 422, body: { code: "off_map", message: "That place is outside the mapped area" } };
  expect(await user.attempt(searchPlaces, { query: { q: "Market Street", ...PARIS } })).toMatchObject(offMap);
  expect(await user.attempt(reversePlace, { query: PARIS })).toMatchObject(offMap);
  expect(await user.attempt(findRoute, { body: { start: info.center, end: PARIS } })).toMatchObject(offMap);
  const justOutside = { lat: info.bounds.north + 0.05, lng: info.center.lng };
  expect(await user.attempt(findRoute, { body: { start: info.center, end: justOutside } })).toMatchObject(offMap);
});

test.each(["light", "dark"])("the %s style is valid and credits OpenStreetMap", async (scheme) => {
  const style = (await server.guest.inject({ url: info.styleUrls[scheme] })).json();
  expect(validateStyleMin(style)).toEqual([]);
  expect(style.sources.map.attribution).toMatch(/^<a [^>]+>© OpenStreetMap<\/a>$/);
});

test("tiles are gzipped and cached for good, under an address that only this map has", async () => {
  const [template] = (await server.guest.inject({ url: info.styleUrls.light })).json().sources.map.tiles;
  const get = (tile, address = template) => server.guest.inject({ url: address.replace("{z}/{x}/{y}", tile) });

  const downtown = await get("14/3731/6261");
  expect(downtown.headers).toMatchObject({
    "content-encoding": "gzip",
    "cache-control": expect.stringMatching(/immutable/),
  });
  expect(gunzipSync(downtown.rawPayload).includes("Market Street")).toBe(true);
  expect((await get("14/0/0")).statusCode).toBe(204);
  expect((await get("14/..%2F/0")).statusCode).toBe(404);
  expect((await get("14/3731/6261", "/map/tiles/older/{z}/{x}/{y}")).statusCode).toBe(404);
});

test("place search takes a limit and a cursor, like any list", async () => {
  const search = (query) => user.call(searchPlaces, { query: { q: "street", ...query } });
  const { items } = await search();
  expect(items.length).toBeGreaterThan(2);
  expect((await search({ limit: 2 })).items).toEqual(items.slice(0, 2));
  expect(await allPages((cursor) => search({ limit: 2, cursor }))).toEqual(items);
});
