import { Platform, Share } from "react-native";

import { act, fireEvent, screen } from "@testing-library/react-native";
import * as SMS from "expo-sms";

import { callOnce } from "@/data/call";
import { renderScreen } from "@/testing/render-screen";

import { TextContact } from "./text-contact";

// It answers as its ExpoSMSModule.swift and SMSModule.kt do.
jest.mock("expo-sms", () => ({ isAvailableAsync: jest.fn(), sendSMSAsync: jest.fn() }));
jest.mock("@/data/call");
jest.mock("@/features/tracking", () => ({ followDelivery: jest.fn() }));

const trackingUrl = "https://tagalong.example/t/abc";
const delivery = { shipper: { displayName: "Sample Shipper" }, itemTitle: "Keys", handoverCode: "0042", trackingUrl };
const codeThenLink = expect.stringMatching(/^Sample Shipper .*"Keys".* 0042\. .* https:\/\/tagalong\.example\/t\/abc$/);
const share = jest.spyOn(Share, "share").mockResolvedValue({ action: "sharedAction" });

async function textRecipient({ canText, dropoffContact }) {
  SMS.isAvailableAsync.mockResolvedValue(canText);
  renderScreen(<TextContact kind="recipient" delivery={{ ...delivery, dropoffContact }} />);
  fireEvent.press(screen.getByRole("button", { name: "Text the Recipient" }));
  await act(() => jest.advanceTimersByTimeAsync(500));
}

beforeEach(() => {
  jest.useFakeTimers();
  jest.clearAllMocks();
  callOnce.mockResolvedValue({ id: "keys" });
});

test("the composer opens with the code and the link, and closing it unsent is no failure", async () => {
  SMS.sendSMSAsync.mockResolvedValue({ result: Platform.OS === "ios" ? "cancelled" : "unknown" });
  await textRecipient({ canText: true });
  expect(SMS.sendSMSAsync).toHaveBeenCalledWith([], codeThenLink);
  expect([share.mock.calls, screen.queryByText(/0042/)]).toEqual([[], null]);
  // Android never says whether it was sent.
  expect(callOnce).toHaveBeenCalledTimes(Platform.OS === "ios" ? 0 : 1);
});

test("the text is addressed to the Recipient, and marked once sent", async () => {
  SMS.sendSMSAsync.mockResolvedValue({ result: "sent" });
  await textRecipient({ canText: true, dropoffContact: { name: "Sample Customer", phone: "+14155550102" } });
  expect(SMS.sendSMSAsync).toHaveBeenCalledWith(["+14155550102"], expect.stringMatching(/^Hi Sample Customer\./));
  expect(callOnce.mock.calls.map(([, { body }]) => body)).toEqual([{ who: "recipient" }]);
});

test("a device that cannot text gets the share sheet", async () => {
  await textRecipient({ canText: false });
  expect(share).toHaveBeenCalledWith({ message: codeThenLink });
  expect(SMS.sendSMSAsync).not.toHaveBeenCalled();
});

test("with no messaging app, the message is shown to be copied", async () => {
  SMS.sendSMSAsync.mockRejectedValue(new Error("No messaging application available"));
  await textRecipient({ canText: true });
  expect(screen.getByText(/0042/).props).toMatchObject({ selectable: true, children: codeThenLink });
});
