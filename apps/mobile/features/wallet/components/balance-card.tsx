import { useState } from "react";
import { View } from "react-native";
import { Divider, Text } from "react-native-paper";

import { type Wallet, formatCents } from "@tagalong/contract";

import { AmountRow, Card, IconLine, Pill, QuietText, Split } from "@/components/ui";
import { useAppTheme } from "@/lib/theme";

import { PayoutMethodSheet } from "./payout-method-sheet";

export function BalanceCard({ wallet }: { wallet: Wallet }) {
  const { availableCents, pendingCents, payingOutCents, payoutMethod } = wallet;
  const { colors } = useAppTheme();
  const [isChoosing, setIsChoosing] = useState(false);
  const close = () => setIsChoosing(false);
  return (
    <View role="region" aria-label="Balance">
      <Card>
        <QuietText>Available</QuietText>
        <Text variant="displaySmall" maxFontSizeMultiplier={1.5} style={{ color: colors.primary, fontWeight: "700" }}>
          {formatCents(availableCents)}
        </Text>
        <AmountRow label="Pending" cents={pendingCents} />
        <QuietText variant="bodySmall">An earning becomes available 24 hours after its delivery.</QuietText>
        {payingOutCents !== undefined && <AmountRow label="On its way to your bank" cents={payingOutCents} />}
        <Divider />
        <Split>
          <View style={{ flex: 1 }}>
            <IconLine icon="bank-outline">{payoutMethod?.label ?? "No payout method yet"}</IconLine>
          </View>
          <Pill mode="text" label={payoutMethod ? "Change" : "Add one"} onPress={() => setIsChoosing(true)} />
        </Split>
      </Card>
      <PayoutMethodSheet visible={isChoosing} onDismiss={close} onSaved={close} />
    </View>
  );
}
