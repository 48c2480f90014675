import type { PaymentMethods } from "@tagalong/contract";

import type { GatewayRecords } from "./records";

/** What the local gateway takes in place of a card or a bank account. */
export const testMethods: PaymentMethods = {
  cards: [
    { token: "card_ok", label: "Test card 4242", hint: "Always works" },
    { token: "card_declined", label: "Test card 0002", hint: "Is declined" },
    { token: "card_timeout_once", label: "Test card 0101", hint: "Times out once, then works" },
    { token: "card_timeout", label: "Test card 0119", hint: "Always times out" },
    { token: "card_reply_lost", label: "Test card 0127", hint: "Is held, but no answer comes" },
    { token: "card_capture_fails", label: "Test card 0341", hint: "Is held, but cannot be charged" },
    { token: "card_capture_timeout", label: "Test card 0259", hint: "Is held, but charging it times out" },
  ],
  banks: [
    { token: "bank_ok", label: "Test bank 6789", hint: "Payouts arrive" },
    { token: "bank_fails", label: "Test bank 1116", hint: "Payouts fail" },
    { token: "bank_slow", label: "Test bank 2227", hint: "Payouts take a minute" },
    { token: "bank_fails_late", label: "Test bank 3335", hint: "Payouts come back after two days" },
  ],
};

export const labelOf = (kind: "cards" | "banks", token: string): string | undefined =>
  testMethods[kind].find((method) => method.token === token)?.label;

const EVERY_TOKEN = [...testMethods.cards, ...testMethods.banks].map(({ token }) => token);

export const savedTokens = (records: GatewayRecords, userId: string): string[] =>
  records.savedMethods.get(userId) ?? EVERY_TOKEN;

export function methodsOf(records: GatewayRecords, userId: string): PaymentMethods {
  const isSaved = ({ token }: { token: string }): boolean => savedTokens(records, userId).includes(token);
  return { cards: testMethods.cards.filter(isSaved), banks: testMethods.banks.filter(isSaved) };
}

export const ownLabelOf = (
  records: GatewayRecords,
  userId: string,
  kind: "cards" | "banks",
  token: string,
): string | undefined => (savedTokens(records, userId).includes(token) ? labelOf(kind, token) : undefined);
