import { type RequestOf, type createReview, type editReview, type replyToReview } from "@tagalong/contract";

import type { ReviewRow, Transaction, UserRow } from "@server/adapters/database";
import type { Context } from "@server/context";
import { areBlocked } from "@server/features/social";
import { isDeleted, requireGoodStanding } from "@server/features/users";
import { ApiError, notFound } from "@server/lib/errors";

import { tellOfReview } from "./notices";
import { otherPartyOf } from "./parties";
import { publish, tally } from "./tallies";
import { editMsLeft, lockReview } from "./views";

const inStars = (stars: number): string => (stars === 1 ? "1 star" : `${stars} stars`);

interface News {
  from: UserRow;
  review: ReviewRow;
  title: string;
  deed: string;
}

/** A notice never quotes the words, which may yet be hidden, and never carries them past a block. */
async function tellOtherParty(tx: Transaction, now: Date, { from, review, title, deed }: News): Promise<void> {
  const userId = from.id === review.authorId ? review.subjectId : review.authorId;
  if (await areBlocked(tx, from.id, userId)) return;
  await tellOfReview(tx, now, review, { userId, title, words: `${from.displayName} ${deed}`, aboutUserId: from.id });
}

export function write(
  { db, clock }: Context,
  authorId: string,
  id: string,
  { params, body }: RequestOf<typeof createReview>,
): Promise<void> {
  return db.transaction().execute(async (tx) => {
    const { otherId, otherRole, isDelivered } = await otherPartyOf(tx, params.id, authorId);
    const from = await requireGoodStanding(tx, authorId);
    if (!isDelivered || !otherId) throw new ApiError(409, "not_delivered", "Only a completed delivery can be reviewed");

    const now = clock.now();
    const about = { deliveryId: params.id, authorId, subjectId: otherId, subjectRole: otherRole };
    const review = await tx
      .insertInto("reviews")
      .values({ ...about, id, stars: body.stars, comment: body.comment || null, createdAt: now })
      .onConflict((conflict) => conflict.doNothing())
      .returningAll()
      .executeTakeFirst();
    if (!review) {
      const isRepeat = await tx.selectFrom("reviews").select("id").where("id", "=", id).executeTakeFirst();
      if (isRepeat) return;
      throw new ApiError(409, "already_reviewed", "You have already reviewed this delivery");
    }
    if (await isDeleted(tx, otherId)) throw new ApiError(409, "person_gone", "This person has left Tagalong");

    await tellOtherParty(tx, now, { from, review, title: "New review", deed: `gave you ${inStars(review.stars)}` });
    await publish(tx, review);
  });
}

export function edit(
  { db, clock }: Context,
  authorId: string,
  { params, body }: RequestOf<typeof editReview>,
): Promise<void> {
  return db.transaction().execute(async (tx) => {
    const from = await requireGoodStanding(tx, authorId);
    const old = await lockReview(tx, params.id);
    const now = clock.now();
    if (old.authorId !== authorId) throw notFound();
    if (old.hiddenReason) throw new ApiError(409, "review_hidden", "A hidden review cannot be edited");
    if (editMsLeft(old, now) <= 0) throw new ApiError(409, "edit_closed", "A review can be edited for 7 days only");

    const stars = body.stars ?? old.stars;
    const comment = body.comment === undefined ? old.comment : body.comment || null;
    if (stars === old.stars && comment === old.comment) return;
    await tx.updateTable("reviews").set({ stars, comment, editedAt: now }).where("id", "=", old.id).execute();
    if (stars === old.stars) return;

    const review = { ...old, stars };
    await tellOtherParty(tx, now, { from, review, title: "Review changed", deed: `now gives you ${inStars(stars)}` });
    await tally(tx, old, -1);
    await tally(tx, review, 1);
  });
}

export function reply(
  { db, clock }: Context,
  subjectId: string,
  { params, body }: RequestOf<typeof replyToReview>,
): Promise<void> {
  return db.transaction().execute(async (tx) => {
    const from = await requireGoodStanding(tx, subjectId);
    const review = await lockReview(tx, params.id);
    if (review.subjectId !== subjectId || review.hiddenReason) throw notFound();
    if (review.reply === body.body) return;
    if (review.repliedAt) throw new ApiError(409, "already_replied", "You have already replied to this review");

    const now = clock.now();
    await tx.updateTable("reviews").set({ reply: body.body, repliedAt: now }).where("id", "=", review.id).execute();
    await tellOtherParty(tx, now, { from, review, title: "New reply", deed: "replied to your review" });
  });
}

/** A deleted account's reviews are kept, and its replies are erased. */
export async function eraseRepliesOf(tx: Transaction, subjectId: string): Promise<void> {
  const theirs = tx.selectFrom("reviews").select("id").where("subjectId", "=", subjectId);
  await tx.deleteFrom("hiddenTexts").where("part", "=", "reply").where("reviewId", "in", theirs).execute();
  await tx
    .updateTable("reviews")
    .set({ reply: null, repliedAt: null })
    .where("subjectId", "=", subjectId)
    .where("reply", "is not", null)
    .execute();
}
