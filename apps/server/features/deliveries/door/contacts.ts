import type { Contact, ContactInput, DeliveryTerms } from "@tagalong/contract";
import { readContactPhone } from "@tagalong/contract/phones";

import type { DeliveryRow } from "@server/adapters/database";
import type { Context } from "@server/context";
import { invalidField } from "@server/lib/errors";

import type { DeliveryChanges } from "../rows";
import { newLinkToken, newRecipientSecrets } from "../secrets";

type People = Pick<DeliveryTerms, "pickupContact" | "dropoffContact" | "ifNobodyAnswers">;

function readPhone({ settings }: Context, field: string, typed: string): string {
  const phone = readContactPhone(typed, settings.PHONE_REGION);
  if ("problem" in phone) throw invalidField(field, phone.problem);
  return phone.number;
}

function readContact(context: Context, field: string, input: ContactInput | null): Contact | null {
  const { name, phone, instructions } = input ?? {};
  if (!name && !phone && !instructions) return null;
  return {
    ...(name && { name }),
    ...(phone && { phone: readPhone(context, `${field}.phone`, phone) }),
    ...(instructions && { instructions }),
  };
}

/** The wrong number has the link and the code, so both are replaced, and what its owner did with them is undone. */
const shutOutRecipient = ({ leaveAllowedBy }: DeliveryRow): DeliveryChanges => ({
  ...newRecipientSecrets(),
  recipientTextedAt: null,
  recipientNote: null,
  recipientWrongCodes: 0,
  recipientLastWrongCode: null,
  ...(leaveAllowedBy === "recipient" && { leaveSpot: null, leaveAllowedBy: null }),
});

const isOtherNumber = (earlier: Contact | null, later?: Contact | null): boolean =>
  Boolean(earlier?.phone && later?.phone && earlier.phone !== later.phone);

/** The columns for those that are given. What was texted to an earlier phone number stops working. */
export function contactColumns(context: Context, people: People, earlier?: DeliveryRow): DeliveryChanges {
  const contacts: Partial<Pick<DeliveryRow, "pickupContact" | "dropoffContact">> = {};
  for (const field of ["pickupContact", "dropoffContact"] as const) {
    const input = people[field];
    if (input !== undefined) contacts[field] = readContact(context, field, input);
  }
  const { ifNobodyAnswers } = people;
  return {
    ...contacts,
    ...(ifNobodyAnswers && { fallbackSpot: ifNobodyAnswers.action === "leave" ? ifNobodyAnswers.where : null }),
    ...(earlier?.recipientTextedAt &&
      isOtherNumber(earlier.dropoffContact, contacts.dropoffContact) &&
      shutOutRecipient(earlier)),
    ...(earlier?.pickupTextedAt &&
      isOtherNumber(earlier.pickupContact, contacts.pickupContact) && {
        pickupToken: newLinkToken(),
        pickupTextedAt: null,
      }),
  };
}
