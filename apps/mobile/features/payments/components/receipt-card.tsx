import { View } from "react-native";
import { Text } from "react-native-paper";

import { useMutation } from "@tanstack/react-query";

import type { Delivery, Receipt } from "@tagalong/contract";

import { Card, IconLine, Pill, QuietText, SkeletonBlock, Split } from "@/components/ui";
import { printPage, savePage } from "@/platform/print";

import { useReceipt } from "../api/get-receipt";
import { receiptHeading, receiptPage } from "../receipt-page";
import { entryNote } from "../words";
import { BreakdownLines } from "./breakdown-lines";

function Copies({ receipt }: { receipt: Receipt }) {
  const print = useMutation({ mutationFn: () => printPage(receiptPage(receipt)) });
  const save = useMutation({ mutationFn: () => savePage(`receipt-${receipt.number}`, receiptPage(receipt)) });
  const look = { mode: "outlined", style: { flexGrow: 1 } } as const;
  return (
    <Split>
      <Pill {...look} icon="printer-outline" label="Print" busy={print.isPending} onPress={print.mutate} />
      <Pill {...look} icon="download" label="Save a copy" busy={save.isPending} onPress={save.mutate} />
    </Split>
  );
}

function Lines({ delivery }: { delivery: Delivery }) {
  const { data: receipt, error, isPaused, refetch } = useReceipt(delivery);
  if (!receipt) {
    if (isPaused) return <QuietText>This will load when the connection returns.</QuietText>;
    return error ? <Pill mode="text" label="Load the receipt" onPress={refetch} /> : <SkeletonBlock height={96} />;
  }
  const note = receipt.earning && entryNote(receipt.earning);
  return (
    <>
      {receipt.number && (
        <QuietText selectable variant="bodySmall">
          {receipt.operatorName} · {receiptHeading(receipt)}
        </QuietText>
      )}
      <BreakdownLines of={receipt} />
      {note && <IconLine icon="wallet-outline">{note}</IconLine>}
      {receipt.number && <Copies receipt={receipt} />}
    </>
  );
}

export function ReceiptCard({ delivery }: { delivery: Delivery }) {
  if (delivery.state === "draft") return null;
  return (
    <View role="region" aria-label="Receipt">
      <Card>
        <Text variant="titleMedium" role="heading">
          Receipt
        </Text>
        <Lines delivery={delivery} />
      </Card>
    </View>
  );
}
