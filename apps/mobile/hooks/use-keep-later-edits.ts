import { useEffect, useEffectEvent } from "react";
import type { FieldValues, UseFormReturn } from "react-hook-form";

import { hasCode } from "@/data";

/**
 * A form that is waiting to hear of its change closes when it does. Once the user has edited it again, it stays open
 * with their edits, and a toast brings the outcome.
 */
export function useKeepLaterEdits<Values extends FieldValues>(
  { watch, getFieldState, clearErrors }: Pick<UseFormReturn<Values>, "watch" | "getFieldState" | "clearErrors">,
  change: { error: Error | null; reset: () => void },
): void {
  const onEdit = useEffectEvent(() => {
    if (!hasCode(change.error, "unsettled")) return;
    change.reset();
    clearErrors("root");
  });
  useEffect(() => {
    const { unsubscribe } = watch((_, { name, type }) => {
      // A refresh of the form's values sets fields too, and leaves them clean.
      if (name && (type === "change" || getFieldState(name).isDirty)) onEdit();
    });
    return unsubscribe;
  }, [watch, getFieldState]);
}
