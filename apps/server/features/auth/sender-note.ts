import { identifierKinds } from "@tagalong/contract";

import type { Context } from "@server/context";

const wording = {
  email: { setting: "SMTP_URL", by: "e-mail" },
  phone: { setting: "SMS_WEBHOOK_URL", by: "phone" },
};

/** What start-up says of the sender that is missing, if one is. */
export async function noteMissingSenders({ db, senders }: Context): Promise<string | undefined> {
  const kind = identifierKinds.find((each) => !senders[each]);
  if (!kind) return undefined;
  const { count } = await db
    .selectFrom("users")
    .select((eb) => eb.fn.countAll<number>().as("count"))
    .where(kind, "is not", null)
    .where("deletedAt", "is", null)
    .executeTakeFirstOrThrow();
  const { setting, by } = wording[kind];
  const accounts = count === 1 ? "1 account needs" : `${count} accounts need`;
  return `Nobody can sign in by ${by} until ${setting} is set. ${accounts} it.`;
}
