import { useState } from "react";
import { useController, useForm } from "react-hook-form";

import { zodResolver } from "@hookform/resolvers/zod";

import { MAX_STATEMENT_PHOTOS, problemReportInput } from "@tagalong/contract";

import { FormSheet } from "@/components/screens";
import { Field, PhotoInput, TextField, UNSENT_PHOTO } from "@/components/ui";
import { useKeptInput } from "@/hooks/use-kept-input";
import { usePhotoUpload } from "@/hooks/use-photo-upload";

import { useReportProblem } from "../api/report-problem";

export function AddStatement({ deliveryId, label }: { deliveryId: string; label: string }) {
  const [isOpen, setIsOpen] = useState(false);
  const [hasUnsent, setHasUnsent] = useState(false);
  const form = useForm({ resolver: zodResolver(problemReportInput), defaultValues: { reason: "", photoUrls: [] } });
  const photos = useController({ control: form.control, name: "photoUrls" });
  const upload = usePhotoUpload();
  const report = useReportProblem(deliveryId, isOpen);
  useKeptInput(form, `statement ${deliveryId}`, report);

  return (
    <FormSheet
      form={form}
      change={report}
      toInput={(body) => (hasUnsent ? void form.setError("photoUrls", { message: UNSENT_PHOTO }) : body)}
      isOpen={isOpen}
      onOpenChange={setIsOpen}
      button={{ mode: "tonal", icon: "message-reply-text-outline", label }}
      submitLabel="Send to support"
      isUploading={upload.isPending}
      onSent={form.reset}
    >
      <TextField
        control={form.control}
        name="reason"
        label="What should support know?"
        hint="Only support sees this and the photos."
        multiline
      />
      <Field label="Photos" error={photos.fieldState.error?.message}>
        <PhotoInput
          urls={photos.field.value ?? []}
          onChange={photos.field.onChange}
          max={MAX_STATEMENT_PHOTOS}
          upload={upload}
          hasUnsent={hasUnsent}
          onUnsentChange={setHasUnsent}
        />
      </Field>
    </FormSheet>
  );
}
