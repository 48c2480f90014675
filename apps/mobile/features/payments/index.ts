export { usePaymentMethods } from "./api/get-payment-methods";
export { BreakdownLines } from "./components/breakdown-lines";
export { MethodChoices } from "./components/method-choices";
export { PaymentSheet } from "./components/payment-sheet";
export { RaiseSheet } from "./components/raise-sheet";
export { ReceiptCard } from "./components/receipt-card";
export { TipCard } from "./components/tip-card";
export { UnpaidCharge } from "./components/unpaid-charge";
export { entryNote, entryTag } from "./words";
