import { useState } from "react";

import { RADIUS_KM } from "@tagalong/contract";

import { QueryView, Screen, SearchBand } from "@/components/screens";
import { CardsSkeleton, Choices, Field, Strip } from "@/components/ui";
import { PlaceDialog, isOffMap } from "@/features/places";
import { useMapInfo } from "@/hooks/use-map-info";

import { useOwnPosition } from "../hooks/use-own-position";
import { countJobFilters } from "../job-filters";
import { DEFAULT_NEARBY_FILTERS, changeNearbySearch, useNearbySearch } from "../nearby-search";
import { FiltersSheet } from "./filters-sheet";
import { NearbyResults } from "./nearby-results";

const RADII = [RADIUS_KM.min, 2, 3, RADIUS_KM.default, 10, 15, 20, RADIUS_KM.max].map((value) => ({
  value,
  label: `${value} km`,
}));

/** Jobs around a chosen place, else around the Traveler, else around the middle of the mapped area. */
export function TravelerHome() {
  const { place, filters } = useNearbySearch();
  const position = useOwnPosition();
  const mapInfo = useMapInfo();
  const info = mapInfo.data;
  const [open, setOpen] = useState<"place" | "filters">();
  const close = () => setOpen(undefined);

  const center = place ?? position.point ?? info?.center;
  const isOwnPosition = !place && position.point !== undefined;
  const isLocating = !place && position.isPending;
  const around = isOwnPosition ? undefined : (place?.label ?? info?.name);
  const nearMe = {
    label: "Near me",
    busy: position.ask.isPending,
    onPress: () => position.ask.mutate(undefined, { onSuccess: () => changeNearbySearch({ place: null }) }),
  };

  const strip =
    info && center && isOffMap(center, info) ? (
      <Strip
        icon="map-marker-off-outline"
        text={isOwnPosition ? "You're outside the mapped area" : "This is outside the mapped area"}
        action={{
          label: `Go to ${info.name}`,
          onPress: () => changeNearbySearch({ place: { ...info.center, label: info.name } }),
        }}
      />
    ) : (
      !isOwnPosition && !isLocating && <Strip icon="crosshairs-gps" text="Not using your position" action={nearMe} />
    );

  return (
    <Screen
      top={
        <>
          <SearchBand
            placeholder="Search around a place"
            value={isOwnPosition ? "Around you" : isLocating || !center ? "" : `Around ${around}`}
            onPress={() => setOpen("place")}
            filters={{
              count: countJobFilters(filters) + Number(filters.radiusKm !== RADIUS_KM.default),
              onPress: () => setOpen("filters"),
            }}
          />
          {strip}
        </>
      }
    >
      {isLocating ? (
        <CardsSkeleton />
      ) : center ? (
        <NearbyResults center={center} around={around} />
      ) : (
        <QueryView query={mapInfo}>{() => null}</QueryView>
      )}
      {open === "place" && (
        <PlaceDialog
          title="Search around"
          label="Place"
          kind="place"
          value={null}
          near={center}
          onChange={(place) => changeNearbySearch({ place })}
          onClose={close}
        />
      )}
      {open === "filters" && (
        <FiltersSheet
          value={filters}
          defaults={DEFAULT_NEARBY_FILTERS}
          onChange={(filters) => changeNearbySearch({ filters })}
          onClose={close}
        >
          {(draft, change) => (
            <Field label="Radius">
              <Choices
                label="Radius"
                options={RADII}
                value={draft.radiusKm}
                onChange={(radiusKm) => change({ radiusKm })}
              />
            </Field>
          )}
        </FiltersSheet>
      )}
    </Screen>
  );
}
