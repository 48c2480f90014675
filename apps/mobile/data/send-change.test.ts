import AsyncStorage from "@react-native-async-storage/async-storage";
import { onlineManager } from "@tanstack/react-query";
import { AxiosError } from "axios";

import { ASK_OUTCOME_HEADER, cancelDelivery, requestPayout } from "@tagalong/contract";

import { readUnder } from "@/lib/async-storage";
import { http } from "@/lib/axios";
import { endSession, startSession } from "@/session";

import { sendChange } from "./send-change";

jest.mock("expo-network", () => ({ getNetworkStateAsync: async () => ({ isConnected: mockIsConnected }) }));

/** Each key that the server carried out, with what the device had stored when it arrived. */
let carriedOut;
let losesReplies;
let mockIsConnected;

const storedKeys = async () => (await readUnder("intent:")).map(([key]) => key);

http.defaults.adapter = async (config) => {
  if (!config.headers[ASK_OUTCOME_HEADER]) {
    carriedOut.push({ key: config.headers["Idempotency-Key"], stored: await storedKeys() });
  }
  if (losesReplies) throw new AxiosError("Network Error", "ERR_NETWORK", config);
  return { status: 200, data: { id: config.headers["Idempotency-Key"], status: "failed" } };
};

const payOut = (formId, amountCents = 400) => sendChange(requestPayout, { body: { amountCents } }, "it", formId);

async function payOutUnanswered() {
  losesReplies = true;
  await expect(payOut("form")).rejects.toMatchObject({ code: "unsettled" });
  losesReplies = false;
}

beforeEach(async () => {
  [carriedOut, losesReplies, mockIsConnected] = [[], false, true];
  await endSession();
  await startSession({ accessToken: "access", refreshToken: "refresh", user: { id: "sample" } });
});

describe("a form has one key until its outcome is known", () => {
  test("which is stored before it leaves, and is shared by two taps", async () => {
    const [first, second] = await Promise.all([payOut("form"), payOut("form")]);
    expect(second).toEqual(first);
    expect(carriedOut).toEqual([{ key: first.id, stored: [first.id] }]);
  });

  test("and a second try after a lost reply gets the first one's answer", async () => {
    await payOutUnanswered();
    const { id } = await payOut("form");
    expect(carriedOut).toMatchObject([{ key: id }]);
  });

  test.each([
    ["another amount", "form", 500],
    ["a form opened later", "later form", 400],
  ])("and %s is told that answer, and sends nothing", async (_, formId, amountCents) => {
    await payOutUnanswered();
    await expect(payOut(formId, amountCents)).rejects.toThrow("had already arrived, but the payout failed");
    expect(carriedOut).toHaveLength(1);
  });

  test("and then the same input is a new change", async () => {
    const [first, second] = [await payOut("form"), await payOut("form")];
    expect(second.id).not.toBe(first.id);
    expect(await storedKeys()).toEqual([]);
  });
});

test("offline, a second try says that the first is unanswered, and only a first try says that it is offline", async () => {
  await payOutUnanswered();
  mockIsConnected = false;
  onlineManager.setOnline(false);
  await expect(payOut("form")).rejects.toMatchObject({ code: "unsettled" });
  mockIsConnected = true;
  await payOut("form");

  mockIsConnected = false;
  onlineManager.setOnline(false);
  await expect(payOut("form")).rejects.toMatchObject({ code: "offline" });
  expect([carriedOut.length, await storedKeys()]).toEqual([1, []]);
});

test("what another tab left unanswered outlasts this tab's changes, and is not sent a second time", async () => {
  await payOut("form");
  const { method, path, access } = requestPayout;
  const [route, sentAt] = [{ method, path, access }, new Date().toISOString()];
  const left = { key: "other-tab", route, input: {}, sentAt, formId: "other form", what: "it" };
  await AsyncStorage.setItem("intent:other-tab", JSON.stringify(left));
  await sendChange(cancelDelivery, { params: { id: "sample" } }, "it", "form");
  expect(await storedKeys()).toEqual(["other-tab"]);

  await expect(payOut("form")).rejects.toThrow("had already arrived");
  expect([carriedOut.length, await storedKeys()]).toEqual([2, []]);
});
