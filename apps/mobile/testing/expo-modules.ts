import { keychain } from "./keychain";
import { centre } from "./notification-centre";
import { nativeLocation, nativeTaskManager } from "./phone-location";

/** The native halves of Expo's libraries, by the names under which a phone registers them. */
const standIns = {
  ExpoLocation: nativeLocation,
  ExpoNotificationChannelGroupManager: centre,
  ExpoNotificationChannelManager: centre,
  ExpoNotificationPermissionsModule: centre,
  ExpoNotificationPresenter: centre,
  ExpoNotificationScheduler: centre,
  ExpoNotificationsEmitter: centre,
  ExpoNotificationsHandlerModule: centre,
  ExpoPushTokenManager: centre,
  ExpoSecureStore: keychain,
  ExpoTaskManager: nativeTaskManager,
  NotificationsServerRegistrationModule: centre,
};

// jest-expo has stand-ins for the rest.
const core = jest.requireMock("expo-modules-core");
const { requireNativeModule } = core;
jest.spyOn(core, "requireNativeModule").mockImplementation((name) => standIns[name] ?? requireNativeModule(name));
// As on a phone, they outlast the app's process, which `jest.resetModules` ends.
jest.doMock("expo-modules-core", () => core);
