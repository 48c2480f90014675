import { sql } from "kysely";

import { HOUR, MINUTE, SIGN_IN_CODE_LENGTH, SIGN_IN_CODE_LIFETIME_MS, after } from "@tagalong/contract";

import { type Database, type Transaction, takeTurns } from "@server/adapters/database";
import type { Context } from "@server/context";
import { ApiError, invalidField } from "@server/lib/errors";
import type { Identifier } from "@server/lib/identifier";
import { digest, randomDigits } from "@server/lib/secrets";

const limits = {
  sendsToIdentifier: { max: 5, windowMs: 15 * MINUTE, message: "Too many codes were sent." },
  sendsFromAddress: { max: 100, windowMs: HOUR, message: "Too many codes were requested from this network." },
  wrongCodes: { max: 5, windowMs: 15 * MINUTE, message: "Too many wrong codes." },
};

const NO_SENDER = {
  email: "This server cannot send e-mail. Sign in with a phone number.",
  phone: "This server cannot send texts. Sign in with an e-mail address.",
};

/** Refuses a subject that is at its limit. Otherwise returns a function that counts one attempt against it. */
async function checkLimit(
  tx: Transaction,
  now: Date,
  name: keyof typeof limits,
  subject: string,
): Promise<() => Promise<unknown>> {
  const { max, windowMs, message } = limits[name];
  const subjectHash = digest(name, subject);
  // Parallel requests, on any server, count one after another.
  await takeTurns(tx, subjectHash);
  const recent = await tx
    .selectFrom("signInAttempts")
    .select("expiresAt")
    .where("subjectHash", "=", subjectHash)
    .where("expiresAt", ">", now)
    .orderBy("expiresAt")
    .execute();
  if (recent[0] && recent.length >= max) {
    const minutes = Math.ceil((recent[0].expiresAt.getTime() - now.getTime()) / MINUTE);
    throw new ApiError(429, "rate_limited", `${message} Try again in ${minutes} min.`);
  }
  return () =>
    tx
      .insertInto("signInAttempts")
      .values({ subjectHash, expiresAt: after(now, windowMs) })
      .execute();
}

async function takeBackSend(db: Database, countedAt: Date, identifier: string): Promise<void> {
  await sql`
    delete from sign_in_attempts where ctid = (
      select ctid from sign_in_attempts
      where subject_hash = ${digest("sendsToIdentifier", identifier)}
        and expires_at = ${after(countedAt, limits.sendsToIdentifier.windowMs)}
      limit 1 for update skip locked)`.execute(db);
}

/**
 * A new code replaces the last one once it is sent. A send that fails counts only against the address, so that an
 * outage locks nobody out and still cannot be hammered.
 */
export async function sendCode(
  { db, clock, codeSender, log }: Context,
  identifier: Identifier,
  address: string,
): Promise<void> {
  const { kind, value } = identifier;
  if (!codeSender.kinds.includes(kind)) throw invalidField("identifier", NO_SENDER[kind]);
  const now = clock.now();
  await db.transaction().execute(async (tx) => {
    const countForAddress = await checkLimit(tx, now, "sendsFromAddress", address);
    const countForIdentifier = await checkLimit(tx, now, "sendsToIdentifier", value);
    // A code sent during a lock-out could not be used.
    await checkLimit(tx, now, "wrongCodes", value);
    await countForAddress();
    await countForIdentifier();
  });

  const code = randomDigits(SIGN_IN_CODE_LENGTH);
  await codeSender.send(identifier, code).catch(async (err: unknown) => {
    log.error({ err }, "a sign-in code could not be sent");
    await takeBackSend(db, now, value);
    throw new ApiError(502, "code_not_sent", "The code could not be sent. Try again in a moment.");
  });

  const issued = { codeHash: digest(value, code), expiresAt: after(now, SIGN_IN_CODE_LIFETIME_MS) };
  await db
    .insertInto("signInCodes")
    .values({ identifierHash: digest(value), ...issued })
    .onConflict((conflict) => conflict.column("identifierHash").doUpdateSet(issued))
    .execute();
}

/** Uses the code up if it is right, and counts the try if it is not. Either way the transaction must commit. */
export async function redeemCode(tx: Transaction, now: Date, { value }: Identifier, code: string): Promise<boolean> {
  const countWrongCode = await checkLimit(tx, now, "wrongCodes", value);
  const redeemed = await tx
    .deleteFrom("signInCodes")
    .where("identifierHash", "=", digest(value))
    .where("codeHash", "=", digest(value, code))
    .where("expiresAt", ">", now)
    .returning("identifierHash")
    .executeTakeFirst();
  if (!redeemed) await countWrongCode();
  return redeemed !== undefined;
}
