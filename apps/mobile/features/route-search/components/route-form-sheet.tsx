import { useState } from "react";
import { useController, useForm } from "react-hook-form";
import { View } from "react-native";

import { zodResolver } from "@hookform/resolvers/zod";
import * as z from "zod";

import { type Commute, type TravelerRoute, commuteInput, routeNameInput } from "@tagalong/contract";

import { ActionBar } from "@/components/screens";
import { CheckRow, FormError, Pill, Sheet, TextField } from "@/components/ui";
import { useKeepLaterEdits } from "@/hooks/use-keep-later-edits";
import { useKeptInput } from "@/hooks/use-kept-input";
import { deviceTimeZone } from "@/lib/dayjs";
import { showServerError } from "@/lib/forms";

import { type RouteToSave, useSaveRoute } from "../api/save-route";
import { CommuteFields } from "./commute-fields";

const schema = z.object({ name: routeNameInput, alerts: z.boolean(), commute: commuteInput.nullable() });
type Values = z.infer<typeof schema>;

const usualCommute = (): Commute => ({
  weekdays: [1, 2, 3, 4, 5],
  leaveAt: "08:00",
  returnAt: "17:00",
  timeZone: deviceTimeZone(),
});

interface RouteFormSheetProps {
  title: string;
  initial: Values & { id?: string };
  /** `commute` is left out if it is unchanged, as sending one clears the route's count of new jobs. */
  toInput: (values: Omit<Values, "commute"> & Partial<Values>) => RouteToSave;
  onSaved?: (route: TravelerRoute, sent: RouteToSave) => void;
  onClose: () => void;
}

/** A saved route's name, alerts and commute. */
export function RouteFormSheet({ title, initial, toInput, onSaved, onClose }: RouteFormSheetProps) {
  const { id, name, alerts, commute } = initial;
  const saving = useSaveRoute();
  const form = useForm<Values, unknown, Values>({
    resolver: zodResolver(schema as z.ZodType<Values, Values>),
    values: { name, alerts, commute },
    resetOptions: { keepDirtyValues: true, keepErrors: true },
  });
  useKeptInput(form, `route ${id ?? name}`, saving);
  useKeepLaterEdits(form, saving);
  const { control, formState } = form;
  const alertsField = useController({ control, name: "alerts" }).field;
  const { field, fieldState } = useController({ control, name: "commute" });
  const [unticked, setUnticked] = useState(usualCommute);
  const errors = formState.errors.commute;

  function repeat(isWeekly: boolean): void {
    if (field.value) setUnticked(field.value);
    field.onChange(isWeekly ? unticked : null);
  }
  const submit = form.handleSubmit(({ commute, ...values }) =>
    saving.mutate(toInput(fieldState.isDirty ? { ...values, commute } : values), {
      onSuccess(route, sent) {
        onSaved?.(route, sent);
        onClose();
      },
      onError: (error) => showServerError(form, error),
    }),
  );
  return (
    <Sheet
      visible
      title={title}
      onDismiss={onClose}
      footer={
        <ActionBar>
          <Pill mode="outlined" label="Cancel" onPress={onClose} />
          <Pill label="Save" busy={saving.isPending} onPress={submit} />
        </ActionBar>
      }
    >
      <TextField control={control} name="name" label="Name" selectTextOnFocus onSubmitEditing={() => submit()} />
      <View>
        <CheckRow label="Tell me when a new job fits" checked={alertsField.value} onChange={alertsField.onChange} />
        <CheckRow label="This is my commute" checked={field.value !== null} onChange={repeat} />
      </View>
      {field.value && (
        <CommuteFields
          value={field.value}
          errors={{ weekdays: errors?.weekdays?.message ?? errors?.message, returnAt: errors?.returnAt?.message }}
          onChange={field.onChange}
        />
      )}
      <FormError control={control} />
    </Sheet>
  );
}
