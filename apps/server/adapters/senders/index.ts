import { type IdentifierKind, SECOND } from "@tagalong/contract";

import type { Identifier } from "@server/lib/identifier";
import type { Settings } from "@server/settings";

import { mailSender } from "./mail";
import type { Message, Sender } from "./sender";
import { smsSender } from "./sms";

export type { Message } from "./sender";

/** A kind that the operator has not set up has no sender. */
export type Senders = Partial<Record<IdentifierKind, Sender>>;

const DEADLINE_MS = 10 * SECOND;

export const createSenders = (
  { SMTP_URL, MAIL_FROM, SMS_WEBHOOK_URL }: Pick<Settings, "SMTP_URL" | "MAIL_FROM" | "SMS_WEBHOOK_URL">,
  deadlineMs = DEADLINE_MS,
): Senders => ({
  email: SMTP_URL ? mailSender(SMTP_URL, MAIL_FROM, deadlineMs) : undefined,
  phone: SMS_WEBHOOK_URL ? smsSender(SMS_WEBHOOK_URL, deadlineMs) : undefined,
});

/** Where a person is reached while their app is closed, if anywhere. */
export function addressOf(
  senders: Senders,
  { email, phone }: Record<IdentifierKind, string | null>,
): Identifier | undefined {
  if (email && senders.email) return { kind: "email", value: email };
  return phone && senders.phone ? { kind: "phone", value: phone } : undefined;
}

/** Rejects unless the sender took the message. */
export async function sendTo(senders: Senders, { kind, value }: Identifier, message: Message): Promise<void> {
  const send = senders[kind];
  if (!send) throw new Error(`There is no ${kind} sender`);
  await send(value, message);
}
