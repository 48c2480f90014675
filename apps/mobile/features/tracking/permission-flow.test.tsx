import { Linking, Platform } from "react-native";

import { act, fireEvent, screen } from "@testing-library/react-native";
import { isTaskDefined } from "expo-task-manager";

import { queryClient } from "@/lib/react-query";
import { currentFix, fixWithoutAsking } from "@/platform/position";
import { phone } from "@/testing/phone-location";
import { renderScreen } from "@/testing/render-screen";

import { LocationSheet, LocationWarning, OfflineTrail, mayCarry } from ".";
import { useDroppedPings } from "./dropped-pings";

const NEEDED = /Location needed to carry deliveries/;
const isIos = Platform.OS === "ios";
const PROCEED = isIos ? "Continue" : "Agree";
const [onGranted, onDismiss] = [jest.fn(), jest.fn()];
const pass = (milliseconds = 100) => act(() => jest.advanceTimersByTimeAsync(milliseconds));

async function press(name) {
  fireEvent.press(screen.getByRole("button", { name }));
  await pass();
}

async function explain(phoneState) {
  Object.assign(phone, { grant: "undetermined", ...phoneState });
  renderScreen(<LocationSheet onGranted={onGranted} onDismiss={onDismiss} />);
  await pass();
}

beforeEach(() => {
  jest.useFakeTimers();
  jest.clearAllMocks();
  phone.reset();
  useDroppedPings.setState(useDroppedPings.getInitialState());
  queryClient.clear();
});

test("the task is defined as soon as the feature loads", () => {
  expect(isTaskDefined("carry-deliveries")).toBe(true);
});

test("the reason and the battery notice come before the system asks, first for while using, then always", async () => {
  await explain({});
  screen.getByText(/see where their item is/);
  screen.getByText(/can drain your battery/);
  expect([phone.prompts, await mayCarry()]).toEqual([[], false]);

  await press(PROCEED);
  expect([phone.prompts, await mayCarry()]).toEqual([["while-using", "always"], true]);
  expect(onGranted).toHaveBeenCalledTimes(1);
});

test.each([
  ["location is refused", { willGrant: "denied" }, ["while-using"]],
  ["while using is granted but always is refused", { willGrant: "while-using" }, ["while-using", "always"]],
])("when %s, no job can be accepted until Settings allows it", async (_, phoneState, prompts) => {
  await explain(phoneState);
  await press(PROCEED);
  screen.getByText(NEEDED);
  expect([phone.prompts, await mayCarry(), onGranted.mock.calls]).toEqual([prompts, false, []]);

  const openSettings = jest
    .spyOn(Linking, "openSettings")
    .mockImplementation(async () => void (phone.grant = "always"));
  await press("Open Settings");
  await pass(3000);
  expect([openSettings.mock.calls.length, onGranted.mock.calls.length]).toEqual([1, 1]);
});

test("a permission counts for nothing while the phone's location is switched off", async () => {
  await explain({ grant: "always", servicesEnabled: false });
  screen.getByText(NEEDED);
  expect([await mayCarry(), onGranted.mock.calls]).toEqual([false, []]);
});

test("permission narrowed or withdrawn mid-trip shows a warning, which goes when it is given back", async () => {
  renderScreen(<LocationWarning />);
  const change = (grant) => {
    phone.grant = grant;
    return pass(3100);
  };
  await change("while-using");
  screen.getByText(/tracking stops if Tagalong is closed/);
  await change("denied");
  screen.getByText(NEEDED);
  await change("always");
  expect(screen.queryByText(/Location/)).toBeNull();
});

test("before the system asks, iOS offers only Continue, and Android its disclosure and a way to decline", async () => {
  await explain({ willGrant: "denied" });
  expect(screen.queryAllByRole("button", { name: /Not now|Close/ })).toHaveLength(isIos ? 0 : 2);
  expect(screen.queryByText(/collects location data .* even when the app is closed or not in use/) === null).toBe(
    isIos,
  );
  screen.getByText(isIos ? /“Always”/ : /“Allow all the time”/);

  await press(PROCEED);
  await press("Not now");
  expect(onDismiss).toHaveBeenCalledTimes(1);
});

test("approximate location blocks accepting, and names the switch", async () => {
  await explain({ isPrecise: false });
  await press(PROCEED);
  screen.getByText(isIos ? /“Precise Location”/ : /“Use precise location”/);
  expect([phone.grant, await mayCarry(), onGranted.mock.calls]).toEqual(["always", false, []]);

  phone.isPrecise = true;
  await pass(3100);
  expect(onGranted).toHaveBeenCalledTimes(1);
});

test("a poll shows no dialog, whatever is missing; a tap does", async () => {
  phone.grant = "undetermined";
  await expect(fixWithoutAsking()).rejects.toMatchObject({ reason: "denied" });
  Object.assign(phone, { grant: "always", servicesEnabled: false });
  await expect(fixWithoutAsking()).rejects.toMatchObject({ reason: "unavailable" });
  expect(phone.prompts).toEqual([]);

  await expect(currentFix()).rejects.toMatchObject({ reason: "unavailable" });
  expect(phone.prompts).toEqual(isIos ? [] : ["switch on"]);
});

test("Android offers to switch location on from the explainer", async () => {
  await explain({ grant: "always", servicesEnabled: false, willSwitchOn: true });
  await press(PROCEED);
  expect(onGranted).toHaveBeenCalledTimes(isIos ? 0 : 1);
});

test.each([
  ["is withdrawn", () => (phone.grant = "denied"), NEEDED, false],
  ["is made approximate", () => (phone.isPrecise = false), /only approximate.*precise location/i, false],
  ["is too rough", () => useDroppedPings.setState({ areTooRough: true }), /GPS signal is too weak/, false],
  ["is misdated", () => useDroppedPings.setState({ areMisdated: true }), /clock is wrong/, true],
])("a Traveler whose location %s is told why, and what becomes of the trail", async (_, happen, reason, isSaved) => {
  renderScreen(
    <>
      <LocationWarning />
      <OfflineTrail />
    </>,
  );
  await pass();
  screen.getByText(/Your trail is saved/);
  act(() => void happen());
  await pass(3100);
  screen.getByText(reason);
  screen.getByText(isSaved ? /Your trail is saved/ : /Your trail is not being recorded/);
});
