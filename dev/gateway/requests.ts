import { DAY, after } from "@tagalong/contract";

import type { Clock } from "@server/adapters/clock";
import type { DeclineReason, FinalReply, GatewayReply } from "@server/adapters/payment-gateway";

import type { GatewayRecords } from "./records";

export const KEY_LIFE_MS = DAY;

export const isAmount = (cents: number): boolean => Number.isSafeInteger(cents) && cents > 0;
export const declined = (reason: DeclineReason): FinalReply => ({ status: "declined", reason });

/** `newId` names whatever the work makes. */
export type Once = (
  key: string,
  request: unknown[],
  work: (newId: string) => GatewayReply,
) => { reply: GatewayReply; isRepeat: boolean };

/** Does a key's work once. After a day the key is forgotten, and the same request is a new one. */
export function oncePerKey({ requests }: GatewayRecords, clock: Clock): Once {
  return (key, request, work) => {
    const [now, terms, known] = [clock.now(), JSON.stringify(request), requests.get(key)];
    if (known && (!known.forgetAt || now < known.forgetAt)) {
      if (known.terms !== terms) throw new Error(`The key ${key} was already used with other terms`);
      return { reply: known.reply, isRepeat: true };
    }
    const reply = work(`${key}_${now.getTime()}`);
    requests.set(key, { terms, reply, forgetAt: after(now, KEY_LIFE_MS) });
    return { reply, isRepeat: false };
  };
}
