import { type IdentifierKind, identifierKinds } from "@tagalong/contract";

import type { Identifier } from "@server/lib/identifier";

import { type Senders, sendTo } from "./senders";

export interface CodeSender {
  /** Those that it can reach, and so the ways to sign in. */
  kinds: IdentifierKind[];
  send(to: Identifier, code: string): Promise<void>;
}

export const createCodeSender = (senders: Senders): CodeSender => ({
  kinds: identifierKinds.filter((kind) => senders[kind]),
  send: (to, code) =>
    sendTo(senders, to, {
      subject: "Your Tagalong sign-in code",
      text: `${code} is your Tagalong sign-in code. It works once, for 10 minutes.`,
    }),
});
