export { MapError } from "./errors";
export { importMap } from "./import/import-map";
export { currentMap, hasImportedMap } from "./import/map-store";
export { NO_MAP, openMaps } from "./open-maps";
export { findPlaces } from "./places/find-places";
export type { Leg, Location, Maps, MapsOptions, Router } from "./types";
