import { useEffect } from "react";
import { type FieldValues, type Path, type UseFormReturn, get } from "react-hook-form";

import { randomUUID } from "expo-crypto";

import { type OpenForm, dropKeptInput, keepInput, openForms, readKeptInput } from "@/data/kept-input";

/**
 * What is entered outlives a restart, as a phone closes apps unasked. It ends with the form, or when the change that
 * sent it is found to have arrived. Not for secrets.
 */
export function useKeptInput<Values extends FieldValues>(
  { subscribe, setValue, reset }: Pick<UseFormReturn<Values>, "subscribe" | "setValue" | "reset">,
  formName: string,
  { formId = formName }: { formId?: string } = {},
): void {
  useEffect(() => {
    let edits: FieldValues = {};
    let isRestoring = false;
    const form: OpenForm = {
      reset() {
        edits = {};
        reset(undefined, { keepDirtyValues: false });
      },
    };
    openForms.set(formId, form);

    const stop = subscribe({
      formState: { values: true },
      callback({ name, values, defaultValues }) {
        const before = JSON.stringify(edits);
        for (const field of name ? [name] : Object.keys(edits)) {
          edits[field] = get(values, field);
          // It was undone, or the form was reset or given new `values`.
          if (JSON.stringify(edits[field]) === JSON.stringify(get(defaultValues, field))) delete edits[field];
        }
        if (isRestoring || JSON.stringify(edits) === before) return;
        // A refresh names no field. It is no edit, so an intent still knows its input afterwards.
        if (name || !form.inputId) form.inputId = randomUUID();
        keepInput({ formName, inputId: form.inputId, edits });
      },
    });
    void readKeptInput(formName).then((kept) => {
      if (!kept) return;
      form.inputId ??= kept.inputId;
      isRestoring = true;
      for (const [name, value] of Object.entries(kept.edits as FieldValues)) {
        if (!(name in edits)) setValue(name as Path<Values>, value, { shouldDirty: true });
      }
      isRestoring = false;
    });

    return () => {
      stop();
      openForms.delete(formId);
      void dropKeptInput(formName);
    };
  }, [subscribe, setValue, reset, formName, formId]);
}
