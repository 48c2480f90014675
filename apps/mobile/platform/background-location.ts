import { Linking, Platform } from "react-native";

import * as Location from "expo-location";
import * as TaskManager from "expo-task-manager";

import { PING_INTERVAL_MS } from "@tagalong/contract";

import type { LocationAccess } from "./location-access";
import { type Fix, toFix } from "./position-fix";

const TASK = "carry-deliveries";

const taskOptions: Location.LocationTaskOptions = {
  accuracy: Location.Accuracy.High,
  timeInterval: PING_INTERVAL_MS,
  // Android otherwise reports nothing until the phone has moved 50 m, which would read as a lost Traveler.
  distanceInterval: 0,
  // iOS ignores `timeInterval`; this keeps it from waking the app every second.
  // Android would hold a fix that comes a moment early until the next one.
  deferredUpdatesInterval: Platform.OS === "ios" ? PING_INTERVAL_MS : 0,
  // iOS otherwise pauses at a long stop, and does not resume by itself.
  pausesUpdatesAutomatically: false,
  showsBackgroundLocationIndicator: true,
  foregroundService: {
    notificationTitle: "Carrying a delivery",
    notificationBody: "Your location is shared until you hand it over.",
  },
};

export const openLocationSettings: ((access?: LocationAccess) => void) | undefined = (access) =>
  void (Platform.OS === "android" && access === "switched-off"
    ? Linking.sendIntent("android.settings.LOCATION_SOURCE_SETTINGS")
    : Linking.openSettings());

/** Shows no dialog. */
export async function locationAccess(): Promise<LocationAccess> {
  if (!(await Location.hasServicesEnabledAsync())) return "switched-off";
  const { status, ios, android } = await Location.getForegroundPermissionsAsync();
  if (status !== "granted") return status;
  if (ios?.accuracy === "reduced" || android?.accuracy === "coarse") return "approximate";
  return (await Location.getBackgroundPermissionsAsync()).granted ? "granted" : "while-using";
}

/** For a tap. Both systems offer "always" only once "while using" is granted. */
export async function requestLocationAccess(): Promise<LocationAccess> {
  if ((await Location.requestForegroundPermissionsAsync()).granted) {
    await Location.requestBackgroundPermissionsAsync();
    // Android's offer to switch location on. It rejects on "No thanks".
    if (Platform.OS === "android" && !(await Location.hasServicesEnabledAsync())) {
      await Location.enableNetworkProviderAsync().catch(() => undefined);
    }
  }
  return locationAccess();
}

/** Call it as the bundle loads: the system wakes the task with no screen, and drops one that is not defined by then. */
export function receiveFixes(receive: (fixes: Fix[]) => Promise<void>): void {
  TaskManager.defineTask<{ locations: Location.LocationObject[] } | null>(TASK, ({ data }) =>
    receive(data?.locations.map(toFix) ?? []),
  );
}

/** Safe to repeat, and worth repeating: it brings back Android's foreground service after the app was killed. */
export async function startFixes(): Promise<void> {
  try {
    await Location.startLocationUpdatesAsync(TASK, taskOptions);
  } catch (error) {
    if (Platform.OS !== "android" || (await Location.hasStartedLocationUpdatesAsync(TASK))) throw error;
    // Android starts no service from a pocket, as when the phone is locked while the pickup is being sent.
    // Without one it still gives some fixes, until the app is next in front.
    await Location.startLocationUpdatesAsync(TASK, { ...taskOptions, foregroundService: undefined });
  }
}

export async function stopFixes(): Promise<void> {
  if (await Location.hasStartedLocationUpdatesAsync(TASK)) await Location.stopLocationUpdatesAsync(TASK);
}
