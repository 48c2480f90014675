import * as z from "zod";

import { endpoint } from "./endpoint";
import { idSchema, instant, line, pageOf } from "./fields";

export const MAX_NOTICES_PER_POLL = 50;

/**
 * Says what `targetId` is: a Delivery for `delivery` and `message`, a user for `review`, a saved route for `route`.
 * `dispute`, `report` and `payment` tell operators which queue of the desk has a new case.
 */
export const noticeKindSchema = z.enum([
  "delivery",
  "message",
  "review",
  "route",
  "wallet",
  "account",
  "dispute",
  "report",
  "payment",
]);
export type NoticeKind = z.infer<typeof noticeKindSchema>;

export const noticeSchema = z.object({
  id: z.string(),
  kind: noticeKindSchema,
  targetId: z.string().nullable(),
  /** For a `review` notice: the review that it speaks of. */
  reviewId: z.string().nullish(),
  title: z.string(),
  body: z.string(),
  createdAt: instant,
});
export type Notice = z.infer<typeof noticeSchema>;

export const listNotices = endpoint({
  method: "GET",
  path: "/notices",
  summary: "The oldest notices not yet marked as seen",
  reply: pageOf(noticeSchema),
});

export const markNoticesSeen = endpoint({
  method: "POST",
  path: "/notices/seen",
  summary: "Mark notices as seen",
  body: z.object({ ids: z.array(idSchema).max(MAX_NOTICES_PER_POLL) }),
  repeatable: true,
});

export const registerDevice = endpoint({
  method: "PUT",
  path: "/me/device",
  summary: "Give this device's push token, at each start. It is kept until sign-out, for at most 60 days.",
  body: z.object({ token: line("Token", 1, 500) }),
  repeatable: true,
});
