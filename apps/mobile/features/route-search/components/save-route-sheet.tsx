import type { TravelerRouteInput } from "@tagalong/contract";

import { Sheet } from "@/components/ui";
import { SuspensionNotice } from "@/features/profile";
import { toast } from "@/lib/toast";
import { useMe } from "@/session";

import { shortLabel } from "../format";
import type { RouteSetup } from "../hooks/use-route-terms";
import { isRoundTrip } from "../terms";
import { RouteFormSheet } from "./route-form-sheet";

interface SaveRouteSheetProps {
  line: Pick<TravelerRouteInput, "start" | "end" | "polyline">;
  setup: RouteSetup;
  onClose: () => void;
}

const MAX_END_CHARACTERS = 24;

/** A saved route through the same places is updated, and not saved twice. */
export function SaveRouteSheet({ line, setup, onClose }: SaveRouteSheetProps) {
  const { terms, saved, isWayBack, runCommute } = setup;
  const { via, mode, maxDetourKm, filters } = terms;
  if (useMe().isSuspended && !saved) {
    return (
      <Sheet visible title="Save route" onDismiss={onClose}>
        <SuspensionNotice />
      </Sheet>
    );
  }

  const turn = isRoundTrip(terms) ? via.at(-1) : undefined;
  const ends = [line.start, turn ?? line.end].map((place) =>
    [...shortLabel(place)].slice(0, MAX_END_CHARACTERS).join(""),
  );
  const name = `${ends.join(" to ")}${turn ? " & back" : ""}`;
  return (
    <RouteFormSheet
      title={saved ? "Update saved route" : "Save route"}
      initial={saved ?? { name, alerts: true, commute: null }}
      onClose={onClose}
      toInput={(values) => {
        const search = { mode, maxDetourKm, ...filters, ...values };
        const body = { ...line, via, ...search };
        // A commute is stored as its way out.
        return saved ? { id: saved.id, body: isWayBack ? search : body } : { body };
      }}
      onSaved={(route, { body }) => {
        const next = route.nextTrips.find(({ direction }) => direction === (isWayBack ? "back" : "out"));
        if (body.commute && next) runCommute(route, next);
        toast.info("Route saved");
      }}
    />
  );
}
