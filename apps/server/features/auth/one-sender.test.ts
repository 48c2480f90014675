import { expect, onTestFinished, test } from "vitest";

import { getSignInKinds, requestCode } from "@tagalong/contract";

import { createCodeSender } from "@server/adapters/code-sender";
import { findOrCreateUser } from "@server/features/users";
import { startTestServer } from "@server/testing";

import { noteMissingSenders } from "./sender-note";

const identifiers = { email: "ada@example.com", phone: "+14105550123" };

test.each([
  ["email", "phone", "Nobody can sign in by phone until SMS_WEBHOOK_URL is set. 1 account needs it."],
  ["phone", "email", "Nobody can sign in by e-mail until SMTP_URL is set. 1 account needs it."],
])("with only the %s sender, the other kind is refused, and start-up says so", async (kind, missing, note) => {
  const sentTo = [];
  const senders = { [kind]: async (to) => void sentTo.push(to) };
  const server = await startTestServer({ adapters: { senders, codeSender: createCodeSender(senders) } });
  onTestFinished(() => server.close());
  const ask = (identifier) => server.guest.attempt(requestCode, { body: { identifier } });

  expect(await server.guest.call(getSignInKinds)).toEqual({ kinds: [kind] });
  expect(await ask(identifiers[missing])).toMatchObject({
    status: 400,
    body: { fields: { identifier: expect.stringContaining("cannot send") } },
  });
  expect((await ask(identifiers[kind])).body.sentBy).toBe({ email: "email", phone: "sms" }[kind]);
  expect(sentTo).toEqual([identifiers[kind]]);

  for (const [each, value] of Object.entries(identifiers)) {
    await server.context.db
      .transaction()
      .execute((tx) => findOrCreateUser(tx, server.clock.now(), { kind: each, value }));
  }
  expect(await noteMissingSenders(server.context)).toBe(note);
});
