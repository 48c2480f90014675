import * as z from "zod";

import type { FoundPlace, Point } from "@tagalong/contract";

import { serviceUrl } from "@server/adapters/fetch-service";

import { SERVICE_TIMEOUT_MS, askService } from "../ask-service";
import { MapError } from "../errors";
import type { Places } from "../types";
import { NOT_AS_TYPED } from "./cautions";
import { addressOrders } from "./countries";
import { addressOn, joinLabel } from "./gazetteer";
import { MAX_RESULTS } from "./search-places";
import { tidyAddress } from "./typed-address";
import { meaningsOf, plainWords } from "./words";

const REVERSE_RADIUS_KM = 1;

const optional = z.string().optional();
const featureSchema = z.object({
  geometry: z.object({ coordinates: z.tuple([z.number(), z.number()]) }),
  properties: z.object({
    name: optional,
    housenumber: optional,
    street: optional,
    locality: optional,
    district: optional,
    city: optional,
    county: optional,
    state: optional,
    postcode: optional,
    country: optional,
    countrycode: optional,
    osm_key: optional,
    type: optional,
  }),
});
const replySchema = z.object({ features: z.array(featureSchema) });
type Feature = z.infer<typeof featureSchema>;

async function labelOf({ properties }: Feature, unit?: string): Promise<string> {
  const { name, housenumber, street, locality, district, city, county, state, countrycode } = properties;
  // A house that is numbered by its village has no street.
  const on = street ?? (housenumber && (locality ?? district ?? city));
  const beforeNumber = (await addressOrders())(countrycode);
  const address = on && housenumber ? addressOn({ name: on, beforeNumber }, housenumber) : on;
  return joinLabel(name, address, unit, city ?? district ?? county ?? state);
}

/** Photon drops or bends words until something matches, and does not say when it has. */
function isAsTyped({ properties }: Feature, text: string): boolean {
  const words = plainWords(Object.values(properties).join(" "));
  const isFound = (typed: string): boolean =>
    meaningsOf(typed).some((meaning) => words.includes(meaning)) ||
    // It gives states and countries in full, so their codes cannot be checked.
    (!/\d/.test(typed) && (typed.length <= 3 || words.some((word) => word.startsWith(typed))));
  return plainWords(text).every(isFound);
}

export function photonPlaces(baseUrl: string, timeoutMs = SERVICE_TIMEOUT_MS): Places {
  async function ask(path: string, query: Record<string, string | number>): Promise<Feature[]> {
    const { reply } = await askService(serviceUrl(baseUrl, path, query), timeoutMs);
    const parsed = replySchema.safeParse(reply);
    if (!parsed.success) throw new MapError("map_unavailable", { cause: reply });
    return parsed.data.features;
  }

  const nearest = async ({ lat, lng }: Point): Promise<Feature | undefined> =>
    (await ask("reverse", { lat, lon: lng, radius: REVERSE_RADIUS_KM, limit: 1 }))[0];

  return {
    async search(typed, near) {
      const { text, unit } = tidyAddress(typed);
      // It refuses an empty text.
      if (!text) return [];
      const features = await ask("api", { q: text, limit: MAX_RESULTS, ...(near && { lat: near.lat, lon: near.lng }) });
      const places: FoundPlace[] = [];
      for (const feature of features) {
        const [lng, lat] = feature.geometry.coordinates;
        const caution = isAsTyped(feature, text) ? {} : { caution: NOT_AS_TYPED };
        if (await labelOf(feature)) places.push({ lat, lng, label: await labelOf(feature, unit), ...caution });
      }
      return places;
    },
    async reverse({ lat, lng }) {
      const feature = await nearest({ lat, lng });
      const label = feature && (await labelOf(feature));
      if (!label) throw new MapError("off_map");
      return { lat, lng, label };
    },
    // Photon knows no street's course.
    onStreet: ({ lat, lng }) => ({ lat, lng }),
    async areaOf(point) {
      const feature = await nearest(point).catch(() => undefined);
      if (!feature) return null;
      const { name, street, district, city, osm_key, type } = feature.properties;
      const isStreet = osm_key === "highway" && type === "street";
      return joinLabel((isStreet ? name : street) ?? district, city) || null;
    },
  };
}
