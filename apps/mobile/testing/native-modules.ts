// Import this first. It stands in for the native modules of the whole app, and for none of the app's own code.
import "react-native-gesture-handler/jestSetup";

jest.mock(
  "react-native-safe-area-context",
  () => jest.requireActual("react-native-safe-area-context/jest/mock").default,
);
jest.mock("react-native-maps", () => ({
  __esModule: true,
  default: "Map",
  Marker: "Pin",
  Polygon: "Area",
  Polyline: "Line",
}));
jest.mock("expo", () => ({ ...jest.requireActual("expo"), isRunningInExpoGo: () => false }));
jest.mock("expo-font", () => ({ isLoaded: () => true, useFonts: () => [true, null] }));
jest.mock("expo-network", () => ({
  getNetworkStateAsync: async () => ({ isConnected: true }),
  addNetworkStateListener: () => ({ remove() {} }),
}));
jest.mock("expo-image-manipulator", () => jest.requireActual("./pictures").imageManipulator);
jest.mock("expo-camera", () => {
  const { useEffect, useImperativeHandle } = jest.requireActual("react");
  function CameraView({ ref, onCameraReady }) {
    useImperativeHandle(ref, () => ({ takePictureAsync: async () => ({ uri: "file:///camera.jpg" }) }));
    useEffect(() => onCameraReady(), [onCameraReady]);
    return null;
  }
  return { CameraView, Camera: { requestCameraPermissionsAsync: async () => ({ granted: true }) } };
});
