import { beforeEach, expect, test, vi } from "vitest";

import { syncBlocking } from "@server/lib/sync-files";

import { keepWriteOrder } from "./write-order";

vi.mock("@server/lib/sync-files");

const [LOG, NEXT_LOG] = ["1", "2"].map((number) => `pg_wal/${number.padStart(24, "0")}`);
const [page, emptyPage] = [Uint8Array.of(0, 7), Uint8Array.of(0, 0)];

let order, steps;
const work = () => steps.push("work");
beforeEach(() => {
  steps = [];
  syncBlocking.mockImplementation((path) => steps.push(path));
  order = keepWriteOrder((reason) => steps.push(`stop: ${reason}`));
  order.write(LOG, page, () => page.length);
});

test.each([
  ["a page waits for the log", () => order.write("base/1", page, work), [LOG, "work"]],
  ["an empty page does not", () => order.write("base/1", emptyPage, work), ["work"]],
  ["a removal waits for the log", () => order.change("base/1", work), [LOG, "work"]],
  ["a segment waits for the one before", () => order.write(NEXT_LOG, page, work), [LOG, "work"]],
  [
    "a renamed file is synced before, and its folder after",
    () => order.rename("pg_wal/new", NEXT_LOG, work),
    [LOG, "pg_wal/new", "work", "pg_wal"],
  ],
])("%s", (_, act, expected) => {
  act();
  expect(steps).toEqual(expected);
});

test("the control file is written after all else is synced, and then synced itself", () => {
  order.change("base/1", () => {});
  order.write("global/pg_control", page, work);
  expect(steps).toEqual([LOG, "base/1", "base", "work", "global/pg_control"]);
});

test("a failed sync stops the database", () => {
  syncBlocking.mockImplementation(() => {
    throw Object.assign(new Error("i/o error"), { code: "EIO" });
  });
  order.syncLog();
  expect(steps).toEqual(["stop: i/o error"]);
});
