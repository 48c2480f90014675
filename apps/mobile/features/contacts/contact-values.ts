import { type Contact, contactInput } from "@tagalong/contract";
import { formatPhone, readContactPhone } from "@tagalong/contract/phones";

import { storedAbout } from "@/features/about";

export type ContactValues = Required<Contact>;

export const toContactValues = ({ name = "", phone, instructions = "" }: Contact = {}): ContactValues => ({
  name,
  phone: phone ? formatPhone(phone) : "",
  instructions,
});

/** Checks the number as the server will. Until the server's region is known, that is left to the server. */
export const typedContact = contactInput.superRefine(({ phone }, context) => {
  const region = storedAbout()?.phoneRegion;
  const read = phone && region ? readContactPhone(phone, region) : undefined;
  if (read && "problem" in read) context.addIssue({ code: "custom", path: ["phone"], message: read.problem });
});
