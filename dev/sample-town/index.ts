import { fileURLToPath } from "node:url";

/** Sampleton, an invented town, as an OpenStreetMap extract. */
export const sampleTownFile: string = fileURLToPath(new URL("sample-town.osm.pbf", import.meta.url));
