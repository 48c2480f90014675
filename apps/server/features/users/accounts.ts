import { randomUUID } from "node:crypto";

import type { User } from "@tagalong/contract";

import type { Database, Transaction, UserRow } from "@server/adapters/database";
import { ApiError } from "@server/lib/errors";
import type { Identifier } from "@server/lib/identifier";
import type { Settings } from "@server/settings";

import { toPerson } from "./people";

export const isOperator = (
  { OPERATORS }: Settings,
  { email, phone, suspendedAt }: Pick<UserRow, "email" | "phone" | "suspendedAt">,
): boolean => !suspendedAt && OPERATORS.some((identifier) => identifier === email || identifier === phone);

export function toUser(settings: Settings, row: UserRow): User {
  const { isFormerMember, ...person } = toPerson(row);
  return {
    ...person,
    phone: row.phone,
    email: row.email,
    activeRole: row.activeRole,
    payoutReady: row.payoutReady,
    noticesEnabled: row.noticesEnabled,
    isOperator: isOperator(settings, row),
    isSuspended: row.suspendedAt !== null,
    createdAt: row.createdAt.toISOString(),
  };
}

/** Runs in the transaction that creates an account, and resolves to the account as it then stands. */
export type SignUpStep = (tx: Transaction, now: Date, user: UserRow) => Promise<UserRow>;

export async function findOrCreateUser(
  tx: Transaction,
  now: Date,
  { kind, value }: Identifier,
  onSignUp?: SignUpStep,
): Promise<UserRow> {
  const known = await tx.selectFrom("users").selectAll().where(kind, "=", value).forKeyShare().executeTakeFirst();
  if (known) return known;
  const user = { id: randomUUID(), [kind]: value, createdAt: now };
  const created = await tx.insertInto("users").values(user).returningAll().executeTakeFirstOrThrow();
  return onSignUp?.(tx, now, created) ?? created;
}

export async function isDeleted(db: Database, id: string): Promise<boolean> {
  const user = await db.selectFrom("users").select("deletedAt").where("id", "=", id).executeTakeFirstOrThrow();
  return user.deletedAt !== null;
}

const signedOut = (): ApiError => new ApiError(401, "signed_out", "This account was deleted");

export const updateUser = (db: Database, id: string, changes: Partial<Omit<UserRow, "id">>): Promise<UserRow> =>
  db
    .updateTable("users")
    .set(changes)
    .where("id", "=", id)
    .where("deletedAt", "is", null)
    .returningAll()
    .executeTakeFirstOrThrow(signedOut);

/**
 * For calls that start something new. Until the transaction ends, the user cannot be deleted or suspended: both lock
 * the row `for update` first.
 */
export async function requireGoodStanding(db: Database, id: string): Promise<UserRow> {
  const user = await db
    .selectFrom("users")
    .selectAll()
    .where("id", "=", id)
    .where("deletedAt", "is", null)
    .forKeyShare()
    .executeTakeFirstOrThrow(signedOut);
  if (user.suspendedAt)
    throw new ApiError(403, "suspended", "Your account is suspended, so you cannot start anything new");
  return user;
}
