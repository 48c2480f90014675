import { useController, useForm } from "react-hook-form";

import { act, renderHook } from "@testing-library/react-native";

import { ApiError } from "@/data/errors";

import { useKeepLaterEdits } from "./use-keep-later-edits";

jest.mock("@/data", () => jest.requireActual("@/data/errors"));

test.each([
  ["goes on through a refresh", ({ rerender }) => rerender({ name: "New", photo: "theirs.jpg" }), false],
  [
    "ends when a value is set",
    ({ result }) => result.current.setValue("photo", "mine.jpg", { shouldDirty: true }),
    true,
  ],
  ["ends when the edit is undone", ({ result }) => result.current.field.onChange("Old"), true],
])("a form's wait for its outcome %s", async (_, happen, hasEnded) => {
  const change = { error: null, reset: jest.fn() };
  const hook = renderHook(
    (values) => {
      const form = useForm({ values, resetOptions: { keepDirtyValues: true } });
      useKeepLaterEdits(form, change);
      useController({ control: form.control, name: "photo" });
      const { field } = useController({ control: form.control, name: "name" });
      return { field, setValue: form.setValue };
    },
    { initialProps: { name: "Old", photo: null } },
  );
  await act(async () => hook.result.current.field.onChange("New"));
  change.error = new ApiError(0, { code: "unsettled" });

  await act(async () => happen(hook));
  expect(change.reset.mock.calls.length > 0).toBe(hasEnded);
});
