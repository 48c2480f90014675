import { type TravelerRouteInput, changeTravelerRoute, saveTravelerRoute } from "@tagalong/contract";

import { keys, useChange } from "@/data";

/** A new route, or what changes in a saved one. */
export type RouteToSave =
  { id?: undefined; body: TravelerRouteInput } | { id: string; body: Partial<TravelerRouteInput> };

export const useSaveRoute = () =>
  useChange({
    what: ({ id }: RouteToSave) => (id ? "the change to your route" : "your route"),
    run: (send, { id, body }: RouteToSave) =>
      id === undefined ? send(saveTravelerRoute, { body }) : send(changeTravelerRoute, { params: { id }, body }),
    stale: [keys.savedRoutes()],
    waitsForRefresh: true,
    inlineErrors: true,
  });
