import { existsSync } from "node:fs";

import { createPoolLanes } from "@server/lib/thread-pool";

import { MapError } from "../errors";
import { type Valhalla, routingFailure } from "./valhalla";
import { hasBinaries } from "./valhalla-binaries";
import { matrixConfig, routeConfig } from "./valhalla-config";

export const NO_ROUTER = "Routing needs VALHALLA_URL on this machine";

/** Folders. A map of the first format has no `flatRoads`. */
interface Graphs {
  roads: string;
  flatRoads: string;
}

export const hasRoadGraph = (tileDir: string): boolean => hasBinaries && existsSync(tileDir);

const refuse = (error: { code?: number }): Promise<never> => Promise.reject(routingFailure(error.code, error));

const inTurn = createPoolLanes();

/**
 * Each thread keeps the graph that it opened for an actor under the actor's address (`GetThreadLocalActor`). Were one
 * collected, the next at that address would route on its map.
 */
const keptActors: unknown[] = [];

export async function embeddedValhalla(
  { roads, flatRoads }: Graphs,
  map: Pick<Valhalla, "id" | "modes">,
): Promise<Valhalla> {
  if (!hasRoadGraph(roads)) {
    return { ...map, route: () => Promise.reject(new MapError("map_unavailable", { message: NO_ROUTER })) };
  }
  // Imported late: loading the package throws where it has no binary.
  const { Actor } = await import("@valhallajs/valhallajs");
  const actor = new Actor(routeConfig(roads));
  const flatActor = hasRoadGraph(flatRoads) ? new Actor(matrixConfig(flatRoads)) : undefined;
  keptActors.push(actor, flatActor);
  return {
    ...map,
    route: (request, userId) => inTurn(userId, () => actor.route(request).catch(refuse)),
    matrices: flatActor && {
      matrix: (request, userId) => inTurn(userId, () => flatActor.matrix(request).catch(refuse)),
      locate: (request, userId) => inTurn(userId, () => flatActor.locate(request).catch(refuse)),
    },
  };
}
