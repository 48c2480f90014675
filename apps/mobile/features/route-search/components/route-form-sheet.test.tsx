import "react-native-gesture-handler/jestSetup";

import { act, fireEvent, screen } from "@testing-library/react-native";

import { readIntents } from "@/data/intents";
import { dropArrivedInput, readKeptInput } from "@/data/kept-input";
import { renderScreen } from "@/testing/render-screen";

import { RouteFormSheet } from "./route-form-sheet";

jest.mock("@react-navigation/native", () => ({
  ...jest.requireActual("@react-navigation/native"),
  useIsFocused: () => true,
}));
jest.mock("@/lib/network", () => ({ ...jest.requireActual("@/lib/network"), isOnline: async () => true }));
jest.mock("@/data/call", () => ({ ...jest.requireActual("@/data/call"), callOnce: () => new Promise(() => {}) }));
jest.useFakeTimers();

test("what was typed is kept while its save is unanswered, and dropped once that has arrived", async () => {
  const initial = { id: "saved", name: "Riverside", alerts: true, commute: null };
  renderScreen(<RouteFormSheet title="Edit route" initial={initial} toInput={(body) => ({ id: "saved", body })} />);
  await act(async () => fireEvent.changeText(screen.getByDisplayValue("Riverside"), "To work"));
  await act(async () => fireEvent.press(screen.getByText("Save")));
  expect((await readKeptInput("route saved")).edits).toEqual({ name: "To work" });

  const [intent] = (await readIntents()).values();
  await act(() => dropArrivedInput(intent.inputId));
  expect(await readKeptInput("route saved")).toBeUndefined();
});
