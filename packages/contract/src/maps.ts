import * as z from "zod";

import { endpoint } from "./endpoint";
import { pageOf, pageQuery, text } from "./fields";
import { type Place, type Point, placeSchema, pointQuery, pointSchema } from "./geometry";
import { modeSchema } from "./modes";

/** Stops of the Traveler's own, between the start and the end. */
export const MAX_WAYPOINTS = 3;
export const tooManyWaypoints = `Add at most ${MAX_WAYPOINTS} stops on the way`;

const mapInfoSchema = z.object({
  name: z.string(),
  center: pointSchema,
  /** Those that it has routes for. Any other gets 422 `mode_unavailable`. */
  modes: z.array(modeSchema),
  /** Null when routes and places come from servers whose reach is unknown. */
  bounds: z.object({ south: z.number(), west: z.number(), north: z.number(), east: z.number() }).nullable(),
  /** MapLibre styles; a path is on this server. */
  styleUrls: z.object({ light: z.string(), dark: z.string() }),
  /** Real entries of the map, to offer to someone who does not know the area. */
  suggestions: z.array(placeSchema),
});
export type MapInfo = z.infer<typeof mapInfoSchema>;

const roadRouteSchema = z.object({ polyline: z.string(), distanceKm: z.number(), durationMin: z.number() });

/** Room for a map link. */
export const MAX_PLACE_SEARCH_LENGTH = 1000;

const foundPlaceSchema = placeSchema.extend({
  caution: z
    .string()
    .optional()
    .describe("Why this may not be the place that was meant. Show it before using the place."),
});
export type FoundPlace = z.infer<typeof foundPlaceSchema>;

/** A point that has no words yet. Its label stands in until they are typed or looked up. */
export const unnamedPin = ({ lat, lng }: Point): Place => ({
  lat,
  lng,
  label: `Pin at ${lat.toFixed(5)}, ${lng.toFixed(5)}`,
});

export const isUnnamed = (place: Place): boolean => place.label === unnamedPin(place).label;

export const getMapInfo = endpoint({
  method: "GET",
  path: "/map",
  summary: "The mapped area",
  access: "public",
  reply: mapInfoSchema,
});

export const searchPlaces = endpoint({
  method: "GET",
  path: "/places/search",
  summary:
    "Places that match an address, a name, a corner, coordinates, a plus code or a map link, favouring those near a point",
  query: pointQuery.partial().extend({ ...pageQuery.shape, q: text("Search", 1, MAX_PLACE_SEARCH_LENGTH) }),
  reply: pageOf(foundPlaceSchema).extend({ notice: z.string().optional().describe("Why nothing was found") }),
  costly: "places",
});

export const reversePlace = endpoint({
  method: "GET",
  path: "/places/reverse",
  summary: "The address at a point. 422 `off_map` outside the mapped area.",
  query: pointQuery,
  reply: placeSchema,
  costly: "places",
});

export const findRoute = endpoint({
  method: "POST",
  path: "/routes",
  summary:
    "The road route between two points, by car unless `mode` says otherwise. 422 `off_map` outside the mapped area.",
  body: z.object({
    start: pointSchema,
    via: z.array(pointSchema).max(MAX_WAYPOINTS, tooManyWaypoints).optional(),
    end: pointSchema,
    mode: modeSchema.optional(),
  }),
  reply: roadRouteSchema,
  repeatable: true,
  costly: "roads",
});
