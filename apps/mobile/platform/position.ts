import * as Location from "expo-location";

import { FIX_TIMEOUT_MS, type Fix, PositionError, type PositionPermission, toFix } from "./position-fix";

function readFix(mayShowUserSettingsDialog: boolean): Promise<Fix> {
  return new Promise((resolve, reject) => {
    const giveUp = () => reject(new PositionError("unavailable"));
    // Indoors the receiver can wait for minutes, and expo-location has no time limit of its own.
    const timer = setTimeout(giveUp, FIX_TIMEOUT_MS);
    Location.getCurrentPositionAsync({ accuracy: Location.Accuracy.High, mayShowUserSettingsDialog })
      .then((reading) => resolve(toFix(reading)), giveUp)
      .finally(() => clearTimeout(timer));
  });
}

export const positionPermission = async (): Promise<PositionPermission> =>
  (await Location.getForegroundPermissionsAsync()).status;

/** Only for a tap: it asks for permission, and on Android to switch location on, if it has to. */
export async function currentFix(): Promise<Fix> {
  if ((await Location.requestForegroundPermissionsAsync()).status !== "granted") throw new PositionError("denied");
  return readFix(true);
}

/** For polls. Closing a dialog brings the app to the front, which polls again, so this must show none. */
export async function fixWithoutAsking(): Promise<Fix> {
  if ((await positionPermission()) !== "granted") throw new PositionError("denied");
  return readFix(false);
}
