import { SECOND } from "@tagalong/contract";

import { type Journey, positionOn, readJourney } from "./journey";

function readingOn(journey: Journey): GeolocationPosition {
  const { lat, lng } = positionOn(journey);
  const unknown = { altitude: null, altitudeAccuracy: null, heading: null, speed: null };
  const coords = { latitude: lat, longitude: lng, accuracy: 5, ...unknown };
  const reading = { coords: { ...coords, toJSON: () => coords }, timestamp: Date.now() };
  return { ...reading, toJSON: () => reading };
}

/** While there is a journey, the page gets its position and has permission. Otherwise the browser answers. */
export function standInForGeolocation(): void {
  const { geolocation, permissions } = navigator;
  const real = {
    query: permissions.query.bind(permissions),
    getCurrentPosition: geolocation.getCurrentPosition.bind(geolocation),
    watchPosition: geolocation.watchPosition.bind(geolocation),
    clearWatch: geolocation.clearWatch.bind(geolocation),
  };

  permissions.query = async (descriptor) =>
    descriptor.name === "geolocation" && readJourney()
      ? Object.assign(new EventTarget(), { name: descriptor.name, state: "granted" as const, onchange: null })
      : real.query(descriptor);

  geolocation.getCurrentPosition = (onReading, ...rest) => {
    const journey = readJourney();
    if (journey) queueMicrotask(() => onReading(readingOn(journey)));
    else real.getCurrentPosition(onReading, ...rest);
  };

  /** The browser's own watch behind each of the page's, while switched off. */
  const realWatches = new Map<number, number>();
  function endRealWatch(id: number): void {
    const watch = realWatches.get(id);
    if (watch !== undefined) real.clearWatch(watch);
    realWatches.delete(id);
  }

  geolocation.watchPosition = (onReading, ...rest) => {
    const watchDevice = () => realWatches.set(id, real.watchPosition(onReading, ...rest));
    const id = window.setInterval(() => {
      const journey = readJourney();
      if (journey) {
        endRealWatch(id);
        onReading(readingOn(journey));
      } else if (!realWatches.has(id)) watchDevice();
    }, SECOND);
    if (!readJourney()) watchDevice();
    return id;
  };

  geolocation.clearWatch = (id) => {
    clearInterval(id);
    endRealWatch(id);
  };
}
