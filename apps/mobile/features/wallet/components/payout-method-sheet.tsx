import { useState } from "react";

import { ActionBar } from "@/components/screens";
import { ErrorNotice, Pill, QuietText, Sheet } from "@/components/ui";
import { MethodChoices, usePaymentMethods } from "@/features/payments";
import { useMe } from "@/session";

import { useWallet } from "../api/get-wallet";
import { useSetPayoutMethod } from "../api/set-payout-method";

interface PayoutMethodSheetProps {
  visible: boolean;
  onDismiss: () => void;
  onSaved: () => void;
  /** Why it is asked for. */
  reason?: string;
}

export function PayoutMethodSheet({ visible, onDismiss, onSaved, reason }: PayoutMethodSheetProps) {
  const banks = usePaymentMethods().data?.banks ?? [];
  const savedLabel = useWallet().data?.payoutMethod?.label;
  // With a bank on file, no other is chosen unasked.
  const fallback = useMe().payoutReady ? banks.find(({ label }) => label === savedLabel) : banks[0];
  const [chosen, setChosen] = useState<string>();
  if (!visible && chosen) setChosen(undefined);
  const token = (banks.find((bank) => bank.token === chosen) ?? fallback)?.token;
  const save = useSetPayoutMethod(visible);
  const footer = (
    <ActionBar>
      <Pill mode="outlined" label="Not now" onPress={onDismiss} />
      <Pill
        label="Save"
        busy={save.isPending}
        disabled={!token}
        onPress={() => token && save.mutate(token, { onSuccess: onSaved })}
      />
    </ActionBar>
  );
  return (
    <Sheet visible={visible} title="Payout method" onDismiss={onDismiss} footer={footer}>
      <QuietText>{reason ?? "Choose where your earnings go."}</QuietText>
      <MethodChoices kind="banks" token={token} onChange={setChosen} />
      <ErrorNotice error={save.error} />
    </Sheet>
  );
}
