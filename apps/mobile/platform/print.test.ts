import { printAsync } from "expo-print";
import { shareAsync } from "expo-sharing";

import { printPage, savePage } from "./print";

// It fails with the codes of its ExpoPrintWithPrinter.swift.
jest.mock("expo-print", () => ({
  printAsync: jest.fn(),
  printToFileAsync: async () => ({ uri: "file:///cache/Print/random.pdf" }),
}));
jest.mock("expo-sharing", () => ({ shareAsync: jest.fn() }));
const mockMoves = [];
jest.mock("expo-file-system", () => ({
  Paths: { cache: "file:///cache" },
  File: function (...parts) {
    const uri = parts.join("/");
    return { uri, move: async (to) => mockMoves.push([uri, to.uri]) };
  },
}));

test("closing the print dialog is no failure, and a broken print is one", async () => {
  printAsync.mockRejectedValueOnce({ code: "ERR_PRINT_INCOMPLETE" });
  await printPage("<p>Sample</p>");
  expect(printAsync).toHaveBeenCalledWith({ html: "<p>Sample</p>" });
  printAsync.mockRejectedValueOnce({ code: "ERR_PRINTING_JOB_FAILED" });
  await expect(printPage("<p>Sample</p>")).rejects.toEqual({ code: "ERR_PRINTING_JOB_FAILED" });
});

test("a page is shared as a PDF under its own name", async () => {
  await savePage("receipt-S-000001", "<p>Sample</p>");
  const named = "file:///cache/receipt-S-000001.pdf";
  expect(mockMoves).toEqual([["file:///cache/Print/random.pdf", named]]);
  expect(shareAsync).toHaveBeenCalledWith(named, { mimeType: "application/pdf" });
});
