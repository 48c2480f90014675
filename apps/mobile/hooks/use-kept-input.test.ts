import { useForm } from "react-hook-form";

import AsyncStorage from "@react-native-async-storage/async-storage";
import { act, renderHook } from "@testing-library/react-native";

import { dropArrivedInput, openForms } from "@/data/kept-input";

import { useKeptInput } from "./use-kept-input";

beforeEach(() => AsyncStorage.clear());

/** A restart runs no clean-up, so an earlier form is left mounted. */
async function openForm(formId, comment = "") {
  const { result } = renderHook(() => {
    const form = useForm({ defaultValues: { comment }, resetOptions: { keepDirtyValues: true } });
    useKeptInput(form, "review", { formId });
    return form;
  });
  await act(async () => {});
  return result.current;
}

const type = (form, text) => act(async () => form.setValue("comment", text, { shouldDirty: true }));

test.each([
  ["goes once it has arrived", undefined, ""],
  ["stays if it was edited after sending", "On time, and kind", "On time, and kind"],
])("text that was restored, sent and restored again %s", async (_, laterEdit, left) => {
  await type(await openForm("first"), "On time");
  const second = await openForm("second");
  const sent = openForms.get("second").inputId;
  if (laterEdit) await type(second, laterEdit);

  const third = await openForm("third");
  expect(third.getValues("comment")).toBe(laterEdit ?? "On time");
  await act(() => dropArrivedInput(sent));
  expect(third.getValues("comment")).toBe(left);
  expect((await openForm("fourth")).getValues("comment")).toBe(left);
});

test.each([
  ["undone", (form) => type(form, "Old")],
  ["cleared by its form", (form) => act(async () => form.reset(undefined, { keepDirtyValues: false }))],
])("an edit that was %s does not come back over what another device has saved", async (_, undo) => {
  const first = await openForm("first", "Old");
  await type(first, "Older");
  await undo(first);
  expect((await openForm("second", "New")).getValues("comment")).toBe("New");
});

test("input goes once it has arrived, also if a refresh showed part of it first", async () => {
  const { result, rerender } = renderHook(
    (values) => {
      const form = useForm({ values, resetOptions: { keepDirtyValues: true } });
      useKeptInput(form, "review", { formId: "only" });
      return { ...form, dirtyFields: form.formState.dirtyFields };
    },
    { initialProps: { stars: 2, comment: "Late" } },
  );
  await act(async () => result.current.setValue("stars", 5, { shouldDirty: true }));
  await type(result.current, "On time ");
  const sent = openForms.get("only").inputId;

  // The server trims text, so the comment still differs from what was typed.
  await act(async () => rerender({ stars: 5, comment: "On time" }));
  await act(() => dropArrivedInput(sent));
  expect(result.current.getValues("comment")).toBe("On time");
});
