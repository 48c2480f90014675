import { DAY, HOUR, MINUTE } from "@tagalong/contract";

import { type GatewayReply, GatewayUnavailableError, type PaymentGateway } from "@server/adapters/payment-gateway";

import { intercept } from "./mortal-server";
import type { Story, World } from "./world";

const MOVES_MONEY: (keyof PaymentGateway)[] = ["capture", "void", "refund", "requestPayout"];

/** What the dice decided for a key, when it was first sent. */
interface Fate {
  sentAt: number;
  /** Given in place of the gateway's own reply. */
  reply?: GatewayReply;
  /** Until then no answer comes, which is past the life of the key. */
  silentUntil?: number;
  /** No request gets through the outage either. */
  isCutOff?: boolean;
}

async function* later(afterMs: number, work: () => Promise<unknown>): Story {
  yield afterMs;
  await work().catch((error: unknown) => {
    if (!(error instanceof GatewayUnavailableError)) throw error;
  });
}

/** The local gateway behind a bad network, and with a real processor's delays and refusals. */
export function unreliableGateway(world: World, gateway: PaymentGateway): PaymentGateway {
  const { dice } = world;
  const fates = new Map<string, Fate>();

  function newFate(key: string, send: () => Promise<unknown>): Fate {
    const fate: Fate = { sentAt: world.time };
    if (world.strikes("decline")) {
      fate.reply = { status: "declined", reason: "declined" };
    } else if (world.strikes("pending")) {
      fate.reply = { status: "pending", reference: key };
      const refuse = (): GatewayReply => ({ status: "declined", reason: "declined" });
      const finish = async (): Promise<void> => {
        const reply = await (send() as Promise<GatewayReply>).catch(refuse);
        // A slow bank is pending at the gateway itself, which answers from here on.
        fate.reply = reply.status === "pending" ? undefined : reply;
      };
      world.begin(later(dice.between(1, dice.oneOf([HOUR, 4 * DAY])), finish), 0);
    } else if (world.strikes("outage")) {
      fate.silentUntil = world.time + dice.between(DAY, 2 * DAY);
      fate.isCutOff = dice.chance(0.5);
      // Keeps the run going until the outage is over.
      world.begin(
        later(2 * DAY, async () => world.count("outage over")),
        0,
      );
    }
    return fate;
  }

  return intercept(gateway, async <Reply>(method: keyof PaymentGateway, key: string, send: () => Promise<Reply>) => {
    if (MOVES_MONEY.includes(method) && !fates.has(key)) fates.set(key, newFate(key, send));
    const fate = fates.get(key);
    const age = world.time - (fate?.sentAt ?? world.time);
    const arrive = async () => (fate?.reply as Reply | undefined) ?? send();
    if (world.time < (fate?.silentUntil ?? 0)) {
      if (!fate?.isCutOff && age < MINUTE) await arrive();
      throw new GatewayUnavailableError();
    }
    if (world.strikes("timeout")) throw new GatewayUnavailableError();
    if (world.strikes("lateArrival")) {
      world.begin(later(dice.between(1, 10 * MINUTE), arrive), 0);
      throw new GatewayUnavailableError();
    }
    const reply = await arrive();
    if (world.strikes("lostReply")) throw new GatewayUnavailableError();
    if (age >= gateway.keyLifeMs && !fate?.reply) world.count("forgotten key");
    return reply;
  });
}
