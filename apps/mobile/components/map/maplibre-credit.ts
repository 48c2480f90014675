import { AttributionControl, type IControl } from "maplibre-gl";

import "./credit.css";

interface Credit extends IControl {
  raise: (bottom: number) => void;
}

/** MapLibre's attribution, in the app's colours. */
export function createCredit(): Credit {
  const attribution = new AttributionControl({ compact: false });
  let element: HTMLElement | undefined;
  return {
    onAdd(map) {
      element = attribution.onAdd(map);
      element.classList.add("map-credit");
      return element;
    },
    onRemove: () => attribution.onRemove(),
    raise: (bottom) => element?.style.setProperty("margin-bottom", `${bottom}px`),
  };
}
