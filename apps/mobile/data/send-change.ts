import { hashKey } from "@tanstack/react-query";
import { randomUUID } from "expo-crypto";

import { type Endpoint, SECOND } from "@tagalong/contract";

import { isOnline } from "@/lib/network";

import { arrivalWords } from "./arrival-words";
import { type Input, TIMEOUT_MS, callOnce, callWithRetries } from "./call";
import { ApiError, hasCode, isRefusal, isUnanswered, offlineError } from "./errors";
import { type Intent, findIntent, subjectOf, writeIntent } from "./intents";
import { openForms } from "./kept-input";
import { toServerTime } from "./server-time";

/** The part of the timeout that is reserved for asking the server for the outcome. */
const ASKING_MS = 4 * SECOND;
const MAX_SENDS = 3;

type UnsentIntent = Omit<Intent, "key" | "sentAt">;
export type Outcome = { reply: unknown } | { error: ApiError };

export function replyOf(outcome: Outcome): unknown {
  if ("error" in outcome) throw outcome.error;
  return outcome.reply;
}

export const sentence = (words: string): string => words.charAt(0).toUpperCase() + words.slice(1);

const unsettled = (what: string) =>
  new ApiError(0, {
    code: "unsettled",
    message: `We don't know yet whether ${what} arrived. We'll tell you as soon as we do.`,
  });

const arrivedEarlier = ({ what, route }: Intent, reply: unknown) =>
  new ApiError(409, {
    code: "earlier_try_arrived",
    message: `${sentence(what)} had already ${arrivalWords(route, reply)}. Nothing more was sent.`,
  });

const failedEarlier = () =>
  new ApiError(409, {
    code: "earlier_try_failed",
    message: "Your earlier try didn't go through, and nothing more was sent. Try again.",
  });

/** What became of an intent, or undefined while the server cannot be asked. */
export async function findOutcome(intent: Intent, timeoutMs = ASKING_MS): Promise<Outcome | undefined> {
  const { route, input, key, sentAt } = intent;
  try {
    return { reply: await callWithRetries(route, { ...input, idempotencyKey: key, askOutcome: sentAt, timeoutMs }) };
  } catch (error) {
    return isRefusal(error) ? { error } : undefined;
  }
}

async function sendNew(subject: string, change: UnsentIntent, giveUpAt: number): Promise<Outcome> {
  for (let sends = 1; ; sends++) {
    const key = (sends === 1 && change.input.idempotencyKey) || randomUUID();
    const intent = { ...change, key, sentAt: toServerTime(new Date().toISOString()) };
    await writeIntent(subject, intent);
    const timeoutMs = giveUpAt - ASKING_MS - Date.now();
    const outcome = await callOnce(intent.route, { ...intent.input, idempotencyKey: intent.key, timeoutMs }).then(
      (reply): Outcome => ({ reply }),
      (error: ApiError) => (isUnanswered(error) ? findOutcome(intent, giveUpAt - Date.now()) : { error }),
    );
    if (!outcome) throw unsettled(intent.what);
    const wasDropped = "error" in outcome && hasCode(outcome.error, "not_run");
    if (!wasDropped || sends === MAX_SENDS || giveUpAt - Date.now() < 2 * ASKING_MS) return outcome;
  }
}

const isSame = (one: Input, other: Input): boolean => hashKey([one]) === hashKey([other]);

type Attempt = Pick<UnsentIntent, "input" | "formId" | "inputId">;

/** A form that restored the very input which was sent stands in for the one that sent it. */
const repeats = ({ input, formId, inputId }: Attempt, earlier: Intent): boolean =>
  (earlier.formId === formId || (inputId !== undefined && earlier.inputId === inputId)) && isSame(earlier.input, input);

/** What an attempt is told once the intent that it waited for is settled. Only a repeat shares that outcome. */
export function lateOutcome(attempt: Attempt, earlier: Intent, outcome: Outcome): Outcome {
  if (repeats(attempt, earlier)) return outcome;
  if ("reply" in outcome) return { error: arrivedEarlier(earlier, outcome.reply) };
  return hasCode(outcome.error, "outcome_unknown") ? outcome : { error: failedEarlier() };
}

/** The outcome of an earlier intent, if it leaves nothing to send. */
async function settleEarlier(earlier: Intent, change: UnsentIntent): Promise<Outcome | undefined> {
  const outcome = await findOutcome(earlier);
  if (!outcome) throw unsettled(earlier.what);
  const isRepeat = repeats(change, earlier);
  if ("error" in outcome) {
    const mustBeTold = hasCode(outcome.error, "outcome_unknown") || (isRepeat && !hasCode(outcome.error, "not_run"));
    return mustBeTold ? outcome : undefined;
  }
  if (isRepeat) return outcome;
  // The other methods replace what was there, so the newer input simply wins.
  return earlier.route.method === "POST" ? { error: arrivedEarlier(earlier, outcome.reply) } : undefined;
}

async function carryOut(subject: string, change: UnsentIntent): Promise<unknown> {
  const giveUpAt = Date.now() + TIMEOUT_MS;
  const earlier = await findIntent(subject);
  // With an earlier try unanswered, "You're offline" would suggest that nothing was sent.
  if (!earlier && !(await isOnline())) throw offlineError();
  const outcome = (earlier && (await settleEarlier(earlier, change))) ?? (await sendNew(subject, change, giveUpAt));
  await writeIntent(subject, undefined);
  return replyOf(outcome);
}

/** The changes on their way, by subject. */
export const underWay = new Map<string, { input: Input; reply: Promise<unknown> }>();

/** Sends a change at most once, and rejects with what is known to have happened, or with `unsettled`. */
export async function sendChange(endpoint: Endpoint, input: Input, what: string, formId: string): Promise<unknown> {
  // Such a call keeps no key, and sending it again does no harm.
  if (endpoint.repeatable) {
    if (!(await isOnline())) throw offlineError();
    return callWithRetries(endpoint, input).catch((error: unknown) => {
      const message = `We don't know whether ${what} arrived. It is safe to try again.`;
      throw isUnanswered(error) ? new ApiError(0, { code: "offline", message }) : error;
    });
  }

  const subject = subjectOf(endpoint, input);
  const inputId = openForms.get(formId)?.inputId;
  for (let other = underWay.get(subject); other; other = underWay.get(subject)) {
    if (isSame(other.input, input)) return other.reply;
    await other.reply.catch(() => undefined);
  }
  const { method, path, access } = endpoint;
  const reply = carryOut(subject, { route: { method, path, access }, input, what, formId, inputId }).finally(() =>
    underWay.delete(subject),
  );
  underWay.set(subject, { input, reply });
  return reply;
}
