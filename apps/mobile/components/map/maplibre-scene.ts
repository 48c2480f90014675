import { type GeoJSONSource, type LngLat, Map, Marker, setWorkerUrl } from "maplibre-gl";

import type { Point } from "@tagalong/contract";

import "maplibre-gl/dist/maplibre-gl.css";

import { areaOutline } from "./area-outline";
import { type Extent, toPosition, unwrapped } from "./extent";
import { createCredit } from "./maplibre-credit";
import type { MapArea, MapLine } from "./types";
import type { Camera } from "./use-camera";
import type { MapPaint } from "./use-map-paint";

let worker: Promise<void> | undefined;

/** MapLibre tries for its worker only once, so the script is in hand before a map opens. */
export function loadWorker(): Promise<void> {
  worker ??= fetch("/app/maplibre-gl-worker.mjs")
    .then(async (response) => {
      if (!response.ok) throw new Error(`The map's worker got ${response.status}`);
      setWorkerUrl(URL.createObjectURL(await response.blob()));
    })
    .catch((error: unknown) => {
      worker = undefined;
      throw error;
    });
  return worker;
}

export interface SceneEvents {
  onPress: (point: Point) => void;
  onRest: (view: Extent) => void;
  /** A person has moved the map, and this is its new centre. */
  onPan: (center: Point) => void;
  /** The style or a tile failed to load. */
  onGap: () => void;
}

export type Scene = ReturnType<typeof openScene>;

function toPoint(position: LngLat): Point {
  const { lat, lng } = position.wrap();
  return { lat, lng };
}

const collectionOf = (features: GeoJSON.Feature[]): GeoJSON.FeatureCollection => ({
  type: "FeatureCollection",
  features,
});

function addOverlayLayers(map: Map): void {
  map.addLayer({ id: "area", source: "area", type: "fill", paint: { "fill-color": ["get", "fill"] } });
  map.addLayer({ id: "area-edge", source: "area", type: "line", paint: { "line-color": ["get", "edge"] } });
  for (const dashed of [false, true]) {
    map.addLayer({
      id: dashed ? "dashed-lines" : "solid-lines",
      source: "lines",
      type: "line",
      filter: ["==", ["has", "dashed"], dashed],
      layout: { "line-cap": "round", "line-join": "round" },
      paint: {
        "line-color": ["get", "color"],
        "line-width": ["get", "width"],
        ...(dashed && { "line-dasharray": [1, 2] }),
      },
    });
  }
}

/** MapLibre behind a few calls. This module is large, so it is fetched when a map is first shown. Throws without WebGL. */
export function openScene(container: HTMLElement, { onPress, onRest, onPan, onGap }: SceneEvents) {
  const map = new Map({
    container,
    style: { version: 8, sources: {}, layers: [] },
    attributionControl: false,
    dragRotate: false,
    touchPitch: false,
    maxZoom: 18,
    // The worker has no address of its own to resolve a path against.
    transformRequest: (url) => ({ url: new URL(url, location.origin).href }),
  });
  map.touchZoomRotate.disableRotation();
  map.keyboard.disableRotation();
  const credit = createCredit();
  map.addControl(credit, "bottom-right");

  const overlays = { area: collectionOf([]), lines: collectionOf([]) };
  const draw = (source: keyof typeof overlays, features: GeoJSON.Feature[]): void => {
    overlays[source] = collectionOf(features);
    void map.getSource<GeoJSONSource>(source)?.setData(overlays[source]);
  };

  map.on("style.load", () => {
    for (const [source, data] of Object.entries(overlays)) map.addSource(source, { type: "geojson", data });
    addOverlayLayers(map);
  });
  map.on("click", ({ lngLat, originalEvent }) => originalEvent.target === map.getCanvas() && onPress(toPoint(lngLat)));
  map.on("moveend", ({ originalEvent }) => {
    if (originalEvent) onPan(toPoint(map.getCenter()));
    const view = map.getBounds();
    onRest({ south: view.getSouth(), west: view.getWest(), north: view.getNorth(), east: view.getEast() });
  });
  // A tile that fails, as it will offline, leaves bare ground under pins and lines that still work.
  map.on("error", onGap);

  let wanted: Camera | undefined;
  function moveIfRoom(): void {
    if (!wanted) return;
    const { extent, padding, animated } = wanted;
    // A screen that is covered by another has no size; it moves when it shows again.
    if (container.clientWidth <= padding.left + padding.right) return;
    if (container.clientHeight <= padding.top + padding.bottom) return;
    wanted = undefined;
    const { west, south, east, north } = extent;
    map.resize().fitBounds([west, south, east, north], { padding, duration: animated ? 450 : 0, linear: true });
  }
  map.on("resize", moveIfRoom);

  return {
    /** Setting the same style again fills in whatever failed to load. */
    setStyle: (url: string): void => void map.setStyle(url, { diff: false }),

    setLabel: (label: string): void => map.getCanvas().setAttribute("aria-label", label),

    drawArea(area: MapArea | undefined, paint: MapPaint): void {
      const coordinates = area ? [areaOutline(area).map(toPosition)] : [];
      draw("area", [{ type: "Feature", properties: paint.area, geometry: { type: "Polygon", coordinates } }]);
    },

    drawLines(lines: readonly MapLine[], paint: MapPaint): void {
      draw(
        "lines",
        lines.map(({ points, tone = "route" }) => ({
          type: "Feature",
          properties: paint.lines[tone],
          geometry: { type: "LineString", coordinates: unwrapped(points).map(toPosition) },
        })),
      );
    },

    move(camera: Camera): void {
      wanted = camera;
      moveIfRoom();
    },

    centerOn: ({ lat, lng }: Point): void => void map.easeTo({ center: [lng, lat], duration: 200 }),

    /** So that zooming does not move a pin at the centre. */
    zoomAroundCenter(): void {
      for (const handler of [map.scrollZoom, map.touchZoomRotate]) {
        handler.disable();
        handler.enable({ around: "center" });
      }
    },

    /** Keeps the map's credit clear of a sheet. */
    raiseCredit: credit.raise,

    addMarker: (element: HTMLElement, anchor: "bottom" | "center"): Marker =>
      new Marker({ element, anchor }).setLngLat([0, 0]).addTo(map),

    close: (): void => map.remove(),
  };
}
