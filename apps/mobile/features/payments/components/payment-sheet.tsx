import { type ReactNode, useState } from "react";
import { StyleSheet, View } from "react-native";

import { formatCents } from "@tagalong/contract";

import { ActionBar } from "@/components/screens";
import { Notice, Pill, Sheet } from "@/components/ui";
import { errorMessage, hasCode } from "@/data";
import { column, space } from "@/lib/theme";

import { usePaymentMethods } from "../api/get-payment-methods";
import { MethodChoices } from "./method-choices";

interface PaymentSheetProps {
  visible: boolean;
  title?: string;
  /** Undefined while what is typed above is no amount. */
  amountCents: number | undefined;
  isPaying: boolean;
  error: Error | null;
  onPay: (cardToken: string) => void;
  onDismiss: () => void;
  children?: ReactNode;
}

export function PaymentSheet(props: PaymentSheetProps) {
  const { visible, title = "Choose a card", amountCents, isPaying, error, onPay, onDismiss, children } = props;
  const cards = usePaymentMethods().data?.cards ?? [];
  const [chosen, setChosen] = useState<string>();
  const card = (cards.find(({ token }) => token === chosen) ?? cards[0])?.token;
  // A failure is about the card that was tried, and says nothing of another.
  const [tried, setTried] = useState<string>();

  function pay(): void {
    setTried(card);
    if (card) onPay(card);
  }

  const footer = (
    <>
      {error && card === tried && (
        <View style={styles.error}>
          <Notice tone="error">
            {errorMessage(error)}
            {hasCode(error, "offline") && ". Try again when you're back: you won't pay twice."}
          </Notice>
        </View>
      )}
      <ActionBar>
        <Pill
          icon="lock"
          label={amountCents ? `Pay ${formatCents(amountCents)}` : "Pay"}
          busy={isPaying}
          disabled={!card}
          onPress={pay}
        />
      </ActionBar>
    </>
  );

  return (
    <Sheet visible={visible} title={title} onDismiss={() => isPaying || onDismiss()} footer={footer}>
      {children}
      <MethodChoices kind="cards" token={card} onChange={setChosen} />
    </Sheet>
  );
}

const styles = StyleSheet.create({
  error: { ...column, paddingHorizontal: space.page, paddingVertical: space.gap },
});
