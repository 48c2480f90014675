import { once } from "node:events";
import { Worker } from "node:worker_threads";

import type { Point } from "@tagalong/contract";

import { builtPath } from "@server/lib/built-path";

import type { CutArea, Shape } from "../import/osm";
import type { OnShare } from "../import/progress";
import type { RoadArea } from "../import/road-points";
import { cutLakeAreas } from "./cut-lake";
import { BatchWriter } from "./feature-batches";
import { featuresOf, isWater } from "./layers";
import { seaAreas } from "./sea";

const BATCH_NUMBERS = 20_000;

export interface TileCollector {
  add(shape: Shape): void;
  addCut(area: CutArea): void;
  write(area: RoadArea, onShare: OnShare): Promise<void>;
  /** Once this resolves, nothing more is written. */
  stop(): Promise<unknown>;
}

/** Has another thread draw each shape into its tiles as it is read. Only shores are kept until the end. */
export function tileCollector(folder: string): TileCollector {
  const worker = new Worker(builtPath("tile-worker.js"), { workerData: folder });
  const ended = once(worker, "exit");
  // A failure is told by `write`.
  ended.catch(() => {});
  const batches = new BatchWriter();
  const coastlines: Point[][] = [];
  const cutLakes: CutArea[] = [];

  function send(): void {
    const batch = batches.take();
    worker.postMessage(batch, [batch.numbers.buffer]);
  }

  return {
    add(shape) {
      const { type, tags, points } = shape;
      // A multipolygon with this tag is a mistake, and its direction means nothing.
      if (tags.natural === "coastline" && type !== "point" && shape.nodeIds) coastlines.push(points);
      // Some tools cut a way itself at the extract's edge.
      if (type === "line" && isWater(tags) && !tags.waterway) cutLakes.push({ tags, edges: [points], holes: [] });
      for (const feature of featuresOf(shape)) batches.add(feature);
      if (batches.size > BATCH_NUMBERS) send();
    },
    addCut(area) {
      if (isWater(area.tags)) cutLakes.push(area);
    },
    async write(area, onShare) {
      for (const rings of [...seaAreas(coastlines, area), ...cutLakes.flatMap((lake) => cutLakeAreas(lake, area))]) {
        batches.add({ layer: "water", minZoom: 0, properties: {}, type: "area", rings });
      }
      send();
      worker.on("message", onShare).postMessage(null);
      await ended;
    },
    stop: () => worker.terminate(),
  };
}
