export { useRoadRoute } from "./api/find-route";
export { PlaceDialog } from "./components/place-dialog";
export { PlacePicker } from "./components/place-picker";
export { PlaceRow } from "./components/place-row";
export { isOffMap } from "./off-map";
export { usePinNaming } from "./hooks/use-pin-naming";
