import { createElement, useState } from "react";

import { useNavigation, useRoute } from "@react-navigation/native";

import { ActionBar, EmptyState, PagedList, QueryView, Screen } from "@/components/screens";
import { Pill, SkeletonBlock, TopTabs } from "@/components/ui";
import type { StackParams } from "@/lib/navigation";
import { useRole } from "@/session";

import { useWallet } from "../api/get-wallet";
import { useEntries } from "../api/list-entries";
import { BalanceCard } from "./balance-card";
import { EntryCard } from "./entry-card";
import { PayoutSheet } from "./payout-sheet";
import { Totals } from "./totals";

const TABS = [
  { value: "shipper", label: "Payments" },
  { value: "traveler", label: "Earnings" },
  { value: "totals", label: "Totals" },
] as const;

function Payments() {
  return (
    <PagedList
      query={useEntries("shipper")}
      empty={
        <EmptyState
          icon="receipt-text-outline"
          title="No payments yet"
          message="What you pay for deliveries, and any refund, is listed here."
        />
      }
      renderItem={(entry) => <EntryCard entry={entry} />}
    />
  );
}

function Earnings() {
  const wallet = useWallet();
  const [isRequesting, setIsRequesting] = useState(false);
  const { availableCents = 0, payoutMethod } = wallet.data ?? {};
  return (
    <>
      <PagedList
        query={useEntries("traveler")}
        onRefresh={wallet.refetch}
        header={
          <QueryView query={wallet} skeleton={<SkeletonBlock height={220} />}>
            {(balances) => <BalanceCard wallet={balances} />}
          </QueryView>
        }
        empty={
          <EmptyState
            compact
            icon="cash"
            title="No earnings yet"
            message="What you earn by carrying deliveries is listed here."
          />
        }
        renderItem={(entry) => <EntryCard entry={entry} />}
      />
      <ActionBar>
        <Pill
          label="Request payout"
          disabled={!payoutMethod || availableCents === 0}
          onPress={() => setIsRequesting(true)}
        />
      </ActionBar>
      {isRequesting && payoutMethod && (
        <PayoutSheet
          availableCents={availableCents}
          methodLabel={payoutMethod.label}
          onClose={() => setIsRequesting(false)}
        />
      )}
    </>
  );
}

const PANELS = { shipper: Payments, traveler: Earnings, totals: Totals };

/** Opens on the active role's side. The other is a tap away, since any account can act as both. */
export function Wallet() {
  const navigation = useNavigation();
  const params = useRoute().params as StackParams["Wallet"];
  const role = useRole();
  const tab = TABS.find(({ value }) => value === params?.role)?.value ?? role;
  return (
    <Screen>
      <TopTabs title="Wallet" tabs={TABS} value={tab} onChange={(next) => navigation.setParams({ role: next })}>
        {(shown) => createElement(PANELS[shown])}
      </TopTabs>
    </Screen>
  );
}
