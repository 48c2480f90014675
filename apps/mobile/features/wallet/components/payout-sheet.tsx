import { useState } from "react";
import { useForm } from "react-hook-form";

import { zodResolver } from "@hookform/resolvers/zod";
import * as z from "zod";

import { formatCents, payoutInput, typedCents } from "@tagalong/contract";

import { ActionBar } from "@/components/screens";
import { FormError, IconLine, Pill, Sheet, TextField } from "@/components/ui";
import { confirm } from "@/lib/confirm";
import { showServerError, toDollars } from "@/lib/forms";
import { toast } from "@/lib/toast";

import { useRequestPayout } from "../api/request-payout";

const schemaFor = (availableCents: number) =>
  z.object({
    amountCents: typedCents.pipe(
      payoutInput.shape.amountCents.max(availableCents, `You have ${formatCents(availableCents)} available`),
    ),
  });

interface PayoutSheetProps {
  availableCents: number;
  methodLabel: string;
  onClose: () => void;
}

export function PayoutSheet({ availableCents, methodLabel, onClose }: PayoutSheetProps) {
  // As it was on opening, since a refresh after a lost answer must not turn the amount into an error.
  const [ceiling] = useState(availableCents);
  const form = useForm({
    resolver: zodResolver(schemaFor(ceiling)),
    defaultValues: { amountCents: toDollars(ceiling) },
  });
  const payout = useRequestPayout();

  const submit = form.handleSubmit(async ({ amountCents }) => {
    const amount = formatCents(amountCents);
    const question = { title: `Pay out ${amount}?`, message: `It goes to ${methodLabel}.`, confirmLabel: "Pay out" };
    if (payout.isPending || !(await confirm(question))) return;
    payout.mutate(amountCents, {
      onSuccess({ status }) {
        if (status === "failed") toast.error("The payout failed. Your balance is unchanged.");
        else toast.info(status === "paid" ? `${amount} paid to ${methodLabel}` : `${amount} is on its way`);
        onClose();
      },
      onError: (error) => showServerError(form, error),
    });
  });

  const footer = (
    <ActionBar>
      <Pill label="Continue" busy={payout.isPending} onPress={submit} />
    </ActionBar>
  );
  return (
    <Sheet visible title="Request payout" onDismiss={() => payout.isPending || onClose()} footer={footer}>
      <TextField
        control={form.control}
        name="amountCents"
        label="Amount"
        prefix="$"
        inputMode="decimal"
        selectTextOnFocus
        hint={`${formatCents(availableCents)} available`}
        onSubmitEditing={() => void submit()}
      />
      <IconLine icon="bank-outline">To {methodLabel}</IconLine>
      <FormError control={form.control} />
    </Sheet>
  );
}
