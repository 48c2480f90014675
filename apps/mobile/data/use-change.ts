import { useEffect, useRef, useState } from "react";

import { type QueryKey, type UseMutationResult, useMutation } from "@tanstack/react-query";
import { randomUUID } from "expo-crypto";

import { type Endpoint, type ReplyOf, SECOND } from "@tagalong/contract";

import { toast } from "@/lib/toast";

import type { Arguments, Input, OwnKey } from "./call";
import { hasCode } from "./errors";
import { subjectOf } from "./intents";
import { openForms } from "./kept-input";
import { refresh } from "./refresh";
import { type Outcome, lateOutcome, replyOf, sendChange } from "./send-change";
import { waitingForms } from "./settle";

type Send = <E extends Endpoint>(endpoint: E, ...input: Arguments<E, OwnKey>) => Promise<ReplyOf<E>>;

interface ChangeOptions<Reply, Values> {
  /** Its name in a sentence: "your review". */
  what: string | ((values: Values) => string);
  /** Ends with the reply of `send`. What follows belongs in `onSuccess`, which also runs for a late outcome. */
  run: (send: Send, values: Values) => Promise<Reply>;
  /** What to read again afterwards. A failure can hide a change, so it refreshes too. */
  stale?: QueryKey[];
  /** For a button that stays on screen: it is busy until the screen shows the change. */
  waitsForRefresh?: true;
  onSuccess?: (reply: Reply, values: Values) => unknown;
  onError?: (error: Error) => unknown;
  /** Whether the form is showing errors itself just now. Otherwise, and once it has gone, a toast does. */
  inlineErrors?: boolean;
}

export type Change<Reply, Values> = UseMutationResult<Reply, Error, Values> & { formId: string };

/** If the form closes within this time of the refresh, its error is repeated as a toast. */
const READING_MS = SECOND;

/** A change that the user asks for: sent once, with its true outcome shown, whatever happens to the reply or the form. */
export function useChange<Reply, Values = void>(options: ChangeOptions<Reply, Values>): Change<Reply, Values> {
  const { what, run, stale = [], onSuccess, onError, inlineErrors } = options;
  const [formId] = useState(randomUUID);
  const form = useRef({ isOpen: true, unread: undefined as Error | undefined, stopWaiting: () => {} });
  const late = useRef<Outcome>(undefined);
  const showAgain = useRef<() => void>(undefined);

  function waitForOutcome(endpoint: Endpoint, input: Input): void {
    const subject = subjectOf(endpoint, input);
    const show = showAgain.current;
    if (!show || !form.current.isOpen) return;
    const inputId = openForms.get(formId)?.inputId;
    waitingForms.set(subject, (intent, outcome) => {
      late.current = lateOutcome({ input, formId, inputId }, intent, outcome);
      show();
    });
    form.current.stopWaiting = () => void waitingForms.delete(subject);
  }

  const mutation = useMutation<Reply, Error, Values>({
    async mutationFn(values) {
      form.current.stopWaiting();
      form.current.unread = undefined;
      const outcome = late.current;
      late.current = undefined;
      if (outcome) return replyOf(outcome) as Reply;

      const send = (endpoint: Endpoint, input: Input = {}) =>
        sendChange(endpoint, input, typeof what === "string" ? what : what(values), formId).catch((error: unknown) => {
          if (hasCode(error, "unsettled")) waitForOutcome(endpoint, input);
          throw error;
        });
      return run(send as Send, values);
    },
    async onSuccess(reply, values) {
      await onSuccess?.(reply, values);
      const refreshing = refresh(...stale);
      if (options.waitsForRefresh) await refreshing;
    },
    onError(error) {
      onError?.(error);
      if (inlineErrors && form.current.isOpen) form.current.unread = error;
      else toast.error(error);
      const markRead = () => void (form.current.unread === error && (form.current.unread = undefined));
      void refresh(...stale).then(() => setTimeout(markRead, READING_MS));
    },
    meta: { inlineErrors: true },
  });

  useEffect(() => {
    const state = form.current;
    state.isOpen = true;
    return () => {
      state.isOpen = false;
      state.stopWaiting();
      // The outcome gets its own toast. "We don't know" could contradict the refresh that closed the form.
      if (state.unread && !hasCode(state.unread, "unsettled")) toast.error(state.unread);
    };
  }, []);

  return {
    ...mutation,
    formId,
    mutate(...given) {
      showAgain.current = () => mutation.mutate(...given);
      mutation.mutate(...given);
    },
    reset() {
      form.current.stopWaiting();
      form.current.unread = undefined;
      mutation.reset();
    },
    // A promise settles only once, so a late outcome comes as a toast.
    mutateAsync(...given) {
      showAgain.current = undefined;
      return mutation.mutateAsync(...given);
    },
  };
}
