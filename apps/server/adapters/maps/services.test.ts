import { afterAll, beforeAll, beforeEach, describe, expect, test } from "vitest";

import { decodeLine, encodeLine } from "@tagalong/contract";

import { openTestMaps } from "@server/testing/maps";
import { startStandIn } from "@tooling/stand-in";

import { photonPlaces } from "./places/photon-places";
import { remoteValhalla } from "./routing/remote-valhalla";
import { createRouter } from "./routing/router";

const [A, B] = [
  { lat: 52.51467, lng: 13.23951 },
  { lat: 52.51703, lng: 13.38885 },
];
const UNAVAILABLE = { status: 503, code: "map_unavailable" };

let service, maps, calls, answer;
const json =
  (body, status = 200) =>
  (response) =>
    response.writeHead(status).end(JSON.stringify(body));

beforeAll(async () => {
  service = await startStandIn((call, response) => {
    calls.push(call);
    answer(response);
  });
  const styleUrl = `${service.url}/style.json`;
  maps = await openTestMaps({ valhallaUrl: `${service.url}/valhalla/`, photonUrl: `${service.url}?key=k`, styleUrl });
});
beforeEach(() => {
  calls = [];
});
afterAll(() => service.close());

test("with outside services, the imported map still says where to open, but sets no bounds", () => {
  const style = `${service.url}/style.json`;
  expect(maps.info).toMatchObject({
    name: "Sampleton",
    bounds: null,
    styleUrls: { light: style, dark: style },
  });
  expect(maps.info.suggestions).toHaveLength(6);
});

describe("Valhalla", () => {
  const summary = { length: 11.5, time: 900 };
  const shape = encodeLine([A, B].map(({ lat, lng }) => ({ lat: lat * 10, lng: lng * 10 })));
  const trip = json({ trip: { legs: [{ shape, summary }], summary, units: "kilometers" } });

  test("its 6-digit shape and its seconds are converted", async () => {
    answer = trip;
    const route = await maps.router.route([A, B]);
    expect(decodeLine(route.polyline)).toEqual([A, B]);
    expect(route).toMatchObject({ distanceKm: 11.5, durationMin: 15 });
    expect([calls[0].method, calls[0].url.pathname]).toEqual(["POST", "/valhalla/route"]);
    expect(JSON.parse(calls[0].body).locations[0]).toMatchObject({ lat: A.lat, lon: A.lng, search_cutoff: 1000 });
  });

  test.each([
    [171, "off_map"],
    [442, "no_route"],
    [170, "no_route"],
    [125, "map_unavailable"],
  ])("its error %i means %s", async (errorCode, code) => {
    answer = json({ error_code: errorCode, error: "…", status_code: 400, status: "Bad Request" }, 400);
    await expect(maps.router.route([A, B])).rejects.toMatchObject({ code });
  });

  test("a walk past its limit of distance is said to be too far, and has no leg", async () => {
    answer = json({ error_code: 154, error: "Path distance exceeds the max distance limit: 250000 meters" }, 400);
    await expect(maps.router.route([A, B], "foot")).rejects.toThrow("too far apart");
    expect(await maps.router.legs([[A, B]], "foot")).toEqual([null]);
  });

  test("it is asked for nothing but routes of two stops, so its limits on places and its matrix algorithm do not matter", async () => {
    answer = trip;
    const stops = Array.from({ length: 25 }, (_, index) => ({ ...A, lat: A.lat + index / 100 }));
    expect(await maps.router.route(stops, "bicycle")).toMatchObject({ durationMin: 24 * 15 });
    expect(await maps.router.matrix(stops, [B], "bicycle")).toEqual(
      stops.map(() => [{ distanceKm: 11.5, durationMin: 15 }]),
    );
    const asked = calls.map(({ url, body }) => [
      url.pathname,
      JSON.parse(body).costing,
      JSON.parse(body).locations.length,
    ]);
    expect(asked).toEqual(Array(49).fill(["/valhalla/route", "bicycle", 2]));
  });

  test("a leg is asked for once, but a failure is not remembered", async () => {
    answer = json(null, 500);
    await expect(maps.router.legs([[A, B]])).rejects.toMatchObject(UNAVAILABLE);
    answer = trip;
    await maps.router.legs([
      [A, B],
      [A, B],
    ]);
    expect(await maps.router.legs([[A, B]])).toEqual([{ distanceKm: 11.5, durationMin: 15 }]);
    expect(calls).toHaveLength(2);
  });
});

describe("Photon", () => {
  const found = (...all) =>
    json({
      features: all.map((properties) => ({
        type: "Feature",
        properties,
        geometry: { type: "Point", coordinates: [A.lng, A.lat] },
      })),
    });
  const stadium = {
    name: "Olympic Stadium",
    street: "Olympischer Platz",
    housenumber: "3",
    city: "Berlin",
    type: "house",
  };

  test("the text goes as text, without the unit, which the label keeps", async () => {
    answer = found(stadium);
    const places = await maps.places.search("3 Olympischer Platz&limit=99 apt 4", B);
    expect(places).toMatchObject([{ ...A, label: "Olympic Stadium, 3 Olympischer Platz, Apt 4, Berlin" }]);
    expect(calls[0].url.pathname).toBe("/api");
    const query = { key: "k", q: "3 Olympischer Platz&limit=99", limit: "8", lat: `${B.lat}`, lon: `${B.lng}` };
    expect(Object.fromEntries(calls[0].url.searchParams)).toEqual(query);
  });

  test("a label follows its country, and a result that lacks a typed word is marked", async () => {
    const farm = { housenumber: "12", locality: "Theta", city: "Bindlach", countrycode: "DE" };
    answer = found(farm, { ...farm, housenumber: "120" });
    expect(await maps.places.search("theta 12 bindl")).toEqual([
      { ...A, label: "Theta 12, Bindlach" },
      { ...A, label: "Theta 120, Bindlach", caution: "Not exactly as you typed it" },
    ]);
  });

  test.each([
    [stadium, "Olympischer Platz, Berlin"],
    [{ name: "Olympischer Platz", osm_key: "highway", type: "street", city: "Berlin" }, "Olympischer Platz, Berlin"],
    [{ name: "A Clinic", osm_key: "amenity", type: "house", district: "Westend", city: "Berlin" }, "Westend, Berlin"],
    [{ name: "A Farm", osm_key: "place", type: "house" }, null],
  ])("an area names no house or business: %j", async (properties, area) => {
    answer = found(properties);
    expect(await maps.places.areaOf(A)).toBe(area);
  });

  test("a pin keeps its point, and one with nothing near is off the map", async () => {
    answer = found(stadium);
    expect(await maps.places.reverse(B)).toEqual({ ...B, label: "Olympic Stadium, 3 Olympischer Platz, Berlin" });
    answer = found();
    await expect(maps.places.reverse(B)).rejects.toMatchObject({ code: "off_map" });
  });
});

test.each([
  ["never answers", () => {}],
  ["stalls in mid-reply", (response) => response.write("{")],
  ["hangs up", (response) => response.destroy()],
  ["answers with a proxy's page", (response) => response.writeHead(502).end("<h1>Bad gateway</h1>")],
  ["answers with other JSON", json({ hello: "world" })],
])("a service that %s is unavailable", async (_fault, fault) => {
  answer = fault;
  const places = photonPlaces(service.url, 100);
  await expect(createRouter(remoteValhalla(service.url, 100)).route([A, B])).rejects.toMatchObject(UNAVAILABLE);
  await expect(places.search("platz")).rejects.toMatchObject(UNAVAILABLE);
  expect(await places.areaOf(A)).toBeNull();
});
