import { after } from "@tagalong/contract";

import type { HoldRow, Transaction } from "@server/adapters/database";
import type { Context } from "@server/context";
import { ApiError, invalidField } from "@server/lib/errors";

import { REPEATABLE_FOR_MS, callFor, carryOutIntents } from "./advance";
import { ASK_AGAIN_MS, sendOrLookUp } from "./gateway-calls";
import type { UseHold } from "./hold-outcome";
import { type Charge, keyOf, newHold, openCallOf } from "./hold-plan";
import { recordOutcome } from "./outcomes";
import { holdsOf, lockCharge, lockMoney, saveHold } from "./payment-rows";

interface HoldRequest extends Pick<HoldRow, "deliveryId" | "wantedFor" | "amountCents"> {
  paymentMethod: string;
  /** Checked with the Delivery locked, before the gateway is called and again after it answers. */
  isWanted(tx: Transaction): Promise<boolean>;
  /** Runs in the transaction that records the hold. */
  use: UseHold;
}

/** A new authorization, or an unanswered one to reuse. Null if no hold is needed. */
async function recordIntent(tx: Transaction, now: Date, request: HoldRequest): Promise<HoldRow | null> {
  const { deliveryId, wantedFor, amountCents, paymentMethod: cardToken } = request;
  await lockMoney(tx, deliveryId);
  if (!(await request.isWanted(tx))) return null;

  const dueAt = after(now, ASK_AGAIN_MS);
  const unanswered = (await holdsOf(tx, deliveryId)).filter(
    (hold) =>
      hold.state === "authorizing" &&
      hold.wantedFor === wantedFor &&
      hold.amountCents === amountCents &&
      now < after(hold.createdAt, REPEATABLE_FOR_MS),
  );
  // An attempt with another card is finished first, unless it has timed out, so that there is only one hold.
  const joined =
    unanswered.find((attempt) => attempt.cardToken === cardToken) ??
    unanswered.find(
      ({ failure, reference, createdAt }) => !failure && !reference && now < after(createdAt, ASK_AGAIN_MS),
    );
  if (joined) return (await saveHold(tx, now, { hold: { ...joined, dueAt }, payment: undefined })).hold;

  const hold = newHold(now, { deliveryId, wantedFor, amountCents, cardToken, dueAt });
  await tx.insertInto("holds").values(hold).execute();
  return hold;
}

const noteTimeout = ({ db, clock }: Context, holdId: string): Promise<Charge | undefined> =>
  db.transaction().execute(async (tx) => {
    const charge = await lockCharge(tx, holdId);
    if (charge?.hold.state !== "authorizing") return charge;
    return saveHold(tx, clock.now(), { ...charge, hold: { ...charge.hold, failure: "timeout" } });
  });

export const cardDeclined = (): ApiError =>
  new ApiError(402, "card_declined", "Your card was declined. Try another card.");

function refusalFor({ state, failure }: HoldRow): ApiError {
  if (failure === "unknown_method") return invalidField("paymentMethod", "Choose one of the listed cards");
  if (state === "refused" && failure !== "never_arrived") return cardDeclined();
  return new ApiError(504, "payment_unknown", "The payment timed out. You will not be charged for it, so try again.");
}

/**
 * Holds an amount on a card and puts it to use, or throws why the card did not. It also resolves when the hold is no
 * longer wanted, and so is voided: the caller reads what came of it. Parallel and repeated calls share one hold.
 */
export async function holdOnCard(context: Context, request: HoldRequest): Promise<void> {
  const { db, clock } = context;
  const attempt = await db.transaction().execute((tx) => recordIntent(tx, clock.now(), request));
  if (!attempt) return;

  const send = () => callFor(context, { hold: attempt, payment: undefined });
  const reply = await sendOrLookUp(context, openCallOf(attempt), send);
  const useHold: UseHold = async (tx, hold) => ((await request.isWanted(tx)) ? request.use(tx, hold) : undefined);
  const charge = await (typeof reply === "string"
    ? noteTimeout(context, attempt.id)
    : recordOutcome(context, keyOf(attempt), reply, { useHold }));
  const hold = charge?.hold ?? attempt;
  if (hold.gatewayPaymentId) await carryOutIntents(context, charge);

  if (hold.paymentId) return;
  if (attempt.cardToken !== request.paymentMethod) return holdOnCard(context, request);
  if (!hold.gatewayPaymentId && (await db.transaction().execute(request.isWanted))) throw refusalFor(hold);
}
