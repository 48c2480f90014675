import { type CallOf, type Delivery, SECOND, amendDelivery, getDelivery } from "@tagalong/contract";

import { call, keys, useChange } from "@/data";
import { changesDelivery } from "@/features/deliveries";
import { queryClient } from "@/lib/react-query";

import { type DetailValues, detailsOf, fallbackOf } from "../request-values";

type Corrections = CallOf<typeof amendDelivery>["body"];

const CONTACTS = ["pickupContact", "dropoffContact"] as const;
const READING_MS = 2 * SECOND;

const termsOf = (values: DetailValues) => ({
  pickupContact: values.pickupContact,
  dropoffContact: values.dropoffContact,
  note: values.note,
  ifNobodyAnswers: fallbackOf(values),
});

const editsOf = <Values extends Record<string, unknown>>(before: Values, after: Values): Partial<Values> =>
  Object.fromEntries(
    Object.entries(after).filter(([name, value]) => JSON.stringify(value) !== JSON.stringify(before[name])),
  ) as Partial<Values>;

/** If the read fails, the last one stands in, so that the change itself finds out what is wrong and says so. */
const readLatest = (opened: Delivery): Promise<Delivery> =>
  call(getDelivery, { params: { id: opened.id }, timeoutMs: READING_MS }).catch(
    () => queryClient.getQueryData<Delivery>(keys.delivery(opened.id)) ?? opened,
  );

/** Only what was edited, so that a change made on another device is not undone. */
async function changesTo(opened: Delivery, values: DetailValues): Promise<Corrections> {
  const before = detailsOf(opened);
  const changes = editsOf(termsOf(before), termsOf(values));
  const contacts = CONTACTS.filter((name) => name in changes);
  if (contacts.length === 0) return changes;

  // The server replaces a contact whole, so its other parts go as they are now.
  const latest = detailsOf(await readLatest(opened));
  for (const name of contacts) changes[name] = { ...latest[name], ...editsOf(before[name], values[name]) };
  return changes;
}

/** `opened` is the Delivery as it was when the editing began. */
export const useCorrectDetails = (opened: Delivery) =>
  useChange({
    what: "your corrections",
    run: async (send, values: DetailValues) =>
      send(amendDelivery, { params: { id: opened.id }, body: await changesTo(opened, values) }),
    ...changesDelivery,
    inlineErrors: true,
  });
