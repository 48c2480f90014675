import type {
  ExpressionSpecification as Expression,
  LayerSpecification as Layer,
  StyleSpecification,
  SymbolLayerSpecification as SymbolLayer,
} from "@maplibre/maplibre-gl-style-spec";

import type { Manifest } from "../import/map-store";
import { MAX_ZOOM, type TileLayer } from "./layers";
import { type Palette, palettes } from "./palettes";

const CREDIT = '<a href="https://www.openstreetmap.org/copyright" target="_blank" rel="noreferrer">© OpenStreetMap</a>';

/** Pixels at zooms 10, 14 and 18, from the lowest road to the highest. */
const ROAD_WIDTHS = {
  service: [0, 1, 9],
  minor: [0.2, 3, 20],
  secondary: [0.9, 5, 26],
  major: [1.5, 6.5, 30],
  highway: [2.2, 7.5, 34],
} as const;

const from = (layer: TileLayer) => ({ source: "map", "source-layer": layer });
const isKind = (...kinds: string[]): Expression => ["in", ["get", "kind"], ["literal", kinds]];
const byZoom = (...stops: number[]): Expression => ["interpolate", ["exponential", 1.5], ["zoom"], ...stops];

function groundLayers(palette: Palette): Layer[] {
  const { ground, land, water, building } = palette;
  return [
    { id: "ground", type: "background", paint: { "background-color": ground } },
    ...(["farm", "homes", "shops", "works", "campus", "park", "wood"] as const).map((kind): Layer => ({
      id: kind,
      type: "fill",
      ...from("land"),
      filter: isKind(kind),
      paint: { "fill-color": land[kind] },
    })),
    {
      id: "stream",
      type: "line",
      ...from("stream"),
      paint: { "line-color": water, "line-width": byZoom(10, 0.6, 18, 6) },
    },
    { id: "water", type: "fill", ...from("water"), paint: { "fill-color": water } },
    {
      id: "building",
      type: "fill",
      ...from("building"),
      paint: {
        "fill-color": building[0],
        "fill-outline-color": building[1],
        "fill-opacity": byZoom(14, 0.45, 15.5, 1),
      },
    },
  ];
}

function roadLayers({ roads, path, rail }: Palette): Layer[] {
  const kinds = Object.keys(ROAD_WIDTHS) as (keyof typeof ROAD_WIDTHS)[];
  const stroke =
    (part: "edge" | "fill") =>
    (kind: (typeof kinds)[number]): Layer => {
      const [far, middle, near] = ROAD_WIDTHS[kind];
      const extra = part === "edge" ? 1 : 0;
      return {
        id: `${kind}-${part}`,
        type: "line",
        ...from("road"),
        filter: isKind(kind),
        layout: { "line-cap": "round", "line-join": "round" },
        paint: {
          "line-color": roads[kind][extra],
          "line-width": byZoom(
            10,
            far + extra * Math.min(1.2, 2 * far),
            14,
            middle + 1.5 * extra,
            18,
            near + 2.5 * extra,
          ),
        },
      };
    };
  const dashed = (color: string, dashes: number[]) => ({
    "line-color": color,
    "line-width": byZoom(12, 0.8, 18, 2.5),
    "line-dasharray": dashes,
  });
  return [
    { id: "path", type: "line", ...from("road"), filter: isKind("path"), paint: dashed(path, [2, 1.5]) },
    { id: "rail", type: "line", ...from("rail"), paint: dashed(rail, [6, 2]) },
    ...kinds.map(stroke("edge")),
    ...kinds.map(stroke("fill")),
  ];
}

/** Later layers win when labels collide. With no glyph server, the browser draws them in its own fonts. */
function labelLayers({ text }: Palette): Layer[] {
  const label = (
    id: string,
    layer: TileLayer,
    color: string,
    { layout, ...rest }: Pick<SymbolLayer, "layout" | "filter" | "minzoom" | "maxzoom">,
  ): Layer => ({
    id: `${id}-label`,
    type: "symbol",
    ...from(layer),
    ...rest,
    layout: {
      "text-field": ["get", "name"],
      "text-font": ["system-ui"],
      "text-size": 12,
      "text-max-width": 8,
      ...layout,
    },
    paint: { "text-color": color, "text-halo-color": text.halo, "text-halo-width": 1.3 },
  });
  const alongLine = {
    "symbol-placement": "line",
    "symbol-spacing": 320,
    "text-size": byZoom(12, 10.5, 18, 14),
  } as const;
  const spot = (kind: string, minzoom: number) => ({ filter: isKind(kind), minzoom, layout: { "text-padding": 6 } });
  return [
    // Below its point, where the tip of a pin does not cover it.
    label("number", "number", text.number, { minzoom: 16, layout: { "text-size": 11, "text-offset": [0, 0.7] } }),
    label("oneway", "road", text.number, {
      minzoom: 16,
      filter: ["has", "oneway"],
      layout: { ...alongLine, "text-field": ["match", ["get", "oneway"], 1, "→", "←"], "text-keep-upright": false },
    }),
    label("spot", "spot", text.spot, spot("other", 15)),
    label("park", "spot", text.park, spot("park", 13.5)),
    label("lake", "spot", text.water, spot("water", 13)),
    label("stream", "stream", text.water, { minzoom: 13, layout: { ...alongLine, "text-letter-spacing": 0.08 } }),
    label("street", "road", text.road, { minzoom: 14, filter: isKind("minor", "service"), layout: alongLine }),
    label("road", "road", text.road, {
      minzoom: 12,
      filter: isKind("highway", "major", "secondary"),
      layout: alongLine,
    }),
    label("district", "place", text.district, {
      maxzoom: 15,
      filter: isKind("district"),
      layout: { "text-transform": "uppercase", "text-letter-spacing": 0.1, "text-size": 10.5, "text-padding": 18 },
    }),
    label("village", "place", text.town, { maxzoom: 15, filter: isKind("village"), layout: { "text-size": 13 } }),
    label("town", "place", text.town, {
      maxzoom: 14,
      filter: isKind("town"),
      layout: { "text-size": byZoom(7, 13, 13, 19), "text-font": ["Bold", "system-ui"] },
    }),
  ];
}

export function mapStyle(map: Manifest, scheme: keyof typeof palettes): StyleSpecification {
  const palette = palettes[scheme];
  return {
    version: 8,
    sources: {
      map: {
        type: "vector",
        // The map's id is in the address, so that a tile can be cached for good.
        tiles: [`/map/tiles/${map.id}/{z}/{x}/{y}`],
        maxzoom: MAX_ZOOM,
        attribution: CREDIT,
      },
    },
    layers: [...groundLayers(palette), ...roadLayers(palette), ...labelLayers(palette)],
  };
}
