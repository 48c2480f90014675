import type { GatewayReply, HoldLine } from "@server/adapters/payment-gateway";

export interface KeyedRequest {
  terms: string;
  reply: GatewayReply;
  forgetAt: Date | null;
}

export interface Hold extends Omit<HoldLine, "kind"> {
  card: string;
  expiresAt: Date;
}

export interface Payout {
  id: string;
  key: string;
  bank: string;
  amountCents: number;
  pendingUntil: Date | null;
  failsAt: Date | null;
  failureHeard: boolean;
}

/** All that the local gateway knows. */
export interface GatewayRecords {
  /** By key. */
  requests: Map<string, KeyedRequest>;
  /** By id, as are the payouts. */
  holds: Map<string, Hold>;
  payouts: Map<string, Payout>;
  /** Tokens by user, for those who have changed their cards or banks. */
  savedMethods: Map<string, string[]>;
}

export const emptyRecords = (): GatewayRecords => ({
  requests: new Map(),
  holds: new Map(),
  payouts: new Map(),
  savedMethods: new Map(),
});
