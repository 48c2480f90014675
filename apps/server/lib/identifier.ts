import type { CountryCode } from "libphonenumber-js";
import * as z from "zod";

import type { IdentifierKind } from "@tagalong/contract";
import { bareOf, parsePhone } from "@tagalong/contract/phones";

export interface Identifier {
  kind: IdentifierKind;
  value: string;
}

const emailSchema = z.email({ pattern: z.regexes.html5Email }).regex(/@.+\./);

/** The one spelling of an e-mail address or phone number, or null if it is neither. */
export function parseIdentifier(typed: string, region: CountryCode): Identifier | null {
  const bare = bareOf(typed);
  if (bare.includes("@")) {
    const email = emailSchema.safeParse(bare.toLowerCase());
    return email.success ? { kind: "email", value: email.data } : null;
  }
  const phone = parsePhone(bare, region);
  return phone && { kind: "phone", value: phone.number };
}
