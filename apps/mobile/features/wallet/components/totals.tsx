import { useState } from "react";
import { View } from "react-native";
import { Divider } from "react-native-paper";

import dayjs from "dayjs";

import { ActionBar, QueryView, ScrollScreen } from "@/components/screens";
import { AmountRow, Card, Pill, SkeletonBlock } from "@/components/ui";
import { space } from "@/lib/theme";

import { useTotals } from "../api/get-totals";
import { useSaveStatement } from "../api/save-statement";
import { PeriodPicker, type Span, periodOf } from "./period-picker";

export function Totals() {
  const [span, setSpan] = useState<Span>(() => ({ unit: "month", day: dayjs() }));
  const period = periodOf(span);
  const query = useTotals(period);
  const statement = useSaveStatement();
  const footer = (
    <ActionBar>
      <Pill icon="download" label="Save as CSV" busy={statement.isPending} onPress={() => statement.mutate(period)} />
    </ActionBar>
  );
  return (
    <ScrollScreen footer={footer} onRefresh={query.refetch}>
      <PeriodPicker span={span} onChange={setSpan} />
      <QueryView query={query} skeleton={<SkeletonBlock height={260} />}>
        {(totals) => (
          <View role="region" aria-label="Totals" style={{ gap: space.gap }}>
            <Card>
              <AmountRow strong label="Spent" cents={totals.spentCents} />
              <Divider />
              <AmountRow label="Charged to your cards" cents={totals.chargedCents} />
              <AmountRow label="Refunded" cents={totals.refundedCents} />
            </Card>
            <Card>
              <AmountRow strong label="Earned" cents={totals.earnedCents} />
              <Divider />
              <AmountRow label="Of which tips" cents={totals.tipsCents} />
              <AmountRow label="Paid out to your bank" cents={totals.paidOutCents} />
            </Card>
          </View>
        )}
      </QueryView>
    </ScrollScreen>
  );
}
